import { useState, type ReactNode } from "react";
import { useDebounce } from "use-debounce";
import { RichHtml } from "@/components/fields/rich-text/rich-html";
import { SandboxedFrame } from "@/components/ui/sandboxed-frame";
import { cn } from "@/lib/class-names";
import { isWebAddress, type BlockOf } from "@/lib/dashboards/block";
import { viewAddress } from "@/lib/files/file-address";
import { BlockNote } from "./block-note";
import { BlockCard } from "./block-card";

const TYPING_PAUSE_MS = 600;

export function TextBlock({ block: { title, html } }: { block: BlockOf<"text"> }): ReactNode {
  return (
    <BlockCard title={title} grows>
      {html ? <RichHtml html={html} /> : <BlockNote>还没有文字</BlockNote>}
    </BlockCard>
  );
}

export function ImageBlock({
  block: { title, fileId, isCropped },
}: {
  block: BlockOf<"image">;
}): ReactNode {
  const [brokenId, setBrokenId] = useState<string>();
  return (
    <BlockCard title={title} bleeds>
      {fileId && fileId !== brokenId ? (
        <img
          src={viewAddress(fileId)}
          alt={title}
          onError={() => setBrokenId(fileId)}
          className={cn("size-full", isCropped ? "object-cover" : "object-contain")}
        />
      ) : (
        <BlockNote>{fileId ? "图片无法显示" : "还没有图片"}</BlockNote>
      )}
    </BlockCard>
  );
}

export function EmbedBlock({ block: { title, url } }: { block: BlockOf<"embed"> }): ReactNode {
  const [address] = useDebounce(url, TYPING_PAUSE_MS);
  return (
    <BlockCard title={title} bleeds>
      {isWebAddress(address) ? (
        <SandboxedFrame title={title || "嵌入的网页"} src={address} className="h-full" />
      ) : (
        <BlockNote>{address ? "嵌入内容无法解析" : "还没有填写网址"}</BlockNote>
      )}
    </BlockCard>
  );
}
