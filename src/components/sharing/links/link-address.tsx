import { Download, QrCode as QrIcon } from "lucide-react";
import { toDataURL } from "qrcode";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { CopyButton } from "@/components/ui/copy-button";
import { IconButton } from "@/components/ui/icon-button";
import { Input } from "@/components/ui/input";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import QrCode from "@/components/ui/qr-code";
import { useOutsideAddress } from "@/hooks/org/use-outside-address";
import { saveFile } from "@/lib/browser/save-file";

/** Large enough to print on a poster. */
const SAVED_QR = { width: 1024, margin: 2 };

const LOOPBACK = /^https?:\/\/(localhost|127\.0\.0\.1|\[::1\])[:/]/;

interface LinkAddressProps {
  route: string;
  /** Names the picture that is saved. */
  name: string;
}

export function LinkAddress({ route, name }: LinkAddressProps): ReactNode {
  const address = useOutsideAddress(route);
  const saveCode = async () => saveFile(await toDataURL(address, SAVED_QR), `${name}.png`);
  return (
    <div className="grid grid-cols-[minmax(0,1fr)_auto_auto] gap-1.5">
      <Input
        readOnly
        aria-label="链接地址"
        value={address}
        onFocus={(event) => event.target.select()}
      />
      <CopyButton text={address} />
      <Popover>
        <PopoverTrigger asChild>
          <IconButton label="二维码" variant="outline">
            <QrIcon />
          </IconButton>
        </PopoverTrigger>
        <PopoverContent aria-label="扫码打开" align="end" className="grid w-52 gap-2 p-3">
          <QrCode
            text={address}
            className="mx-auto size-auto w-full rounded-md phone:max-w-[45dvh]"
          />
          <Button variant="outline" onClick={() => void saveCode()}>
            <Download />
            下载二维码
          </Button>
        </PopoverContent>
      </Popover>
      {LOOPBACK.test(address) && (
        <p className="col-span-full text-xs text-warning">
          这个地址只有本机能打开。请组织管理员在设置里填写“站点地址”。
        </p>
      )}
    </div>
  );
}
