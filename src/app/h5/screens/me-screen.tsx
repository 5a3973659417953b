import { BookOpen, UserRoundCheck } from "lucide-react";
import type { ReactNode } from "react";
import { LinkList } from "@/components/phone/link-list";
import { PhonePage } from "@/components/phone/phone-page";
import { UserAvatar } from "@/components/pickers/user-avatar";
import { ThemeMenu } from "@/components/shell/theme-menu";
import { BackClosesLayers } from "@/components/ui/back-closes-layers";
import { Button } from "@/components/ui/button";
import { onDemand } from "@/components/ui/lazy";
import { Loaded } from "@/components/ui/loaded";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { useLogOut } from "@/hooks/org/use-log-out";
import { useOrg } from "@/hooks/org/use-org";
import { MANUAL_PATH } from "@/lib/manual/manual";
import { personPath } from "@/lib/navigation/paths";
import { postOf } from "@/lib/org/person";

const DeputyDialog = onDemand(() => import("@/components/approvals/inbox/deputy-dialog"));

export default function MeScreen(): ReactNode {
  const org = useOrg();
  const logOut = useLogOut();
  const [{ open }, setParams] = useAddressParams();
  return (
    <PhonePage title="我的" className="gap-4 p-3" actions={<ThemeMenu />}>
      <Loaded query={org} rows={2}>
        {({ orgName, me }) => (
          <LinkList
            title={orgName}
            links={[
              {
                to: personPath(me.userId),
                icon: <UserAvatar user={{ id: me.userId, name: me.name }} size="lg" />,
                name: me.name,
                hint: postOf(me) || "个人信息和密码",
              },
            ]}
          />
        )}
      </Loaded>
      <LinkList
        links={[
          { to: "?open=deputy", icon: <UserRoundCheck />, name: "委托他人处理" },
          { to: `${location.origin}/#${MANUAL_PATH}`, icon: <BookOpen />, name: "使用手册" },
        ]}
      />
      {open === "deputy" && (
        <BackClosesLayers value={false}>
          <DeputyDialog onClose={() => setParams({ open: null })} />
        </BackClosesLayers>
      )}
      <Button
        variant="outline"
        size="lg"
        className="h-12 rounded-xl border-border font-normal text-destructive"
        onClick={logOut}
      >
        退出登录
      </Button>
    </PhonePage>
  );
}
