import { compact } from "es-toolkit";
import { Building2, LogOut, UserRound } from "lucide-react";
import type { ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { UserAvatar } from "@/components/pickers/user-avatar";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuItem,
  DropdownMenuLabel,
  DropdownMenuSeparator,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { IconButton } from "@/components/ui/icon-button";
import { useCommands } from "@/hooks/interaction/use-commands";
import { useLogOut } from "@/hooks/org/use-log-out";
import { useOrg } from "@/hooks/org/use-org";
import { organizePath, personPath } from "@/lib/navigation/paths";
import { useSession } from "@/stores/session";

export function AccountMenu(): ReactNode {
  const { user } = useSession();
  const { data: org } = useOrg();
  const logOut = useLogOut();
  const navigate = useNavigate();
  const places = compact([
    user && { label: "个人信息", icon: UserRound, path: personPath(user.userId) },
    org?.me.isOrgAdmin && { label: "组织管理", icon: Building2, path: organizePath("people") },
  ]);
  useCommands(
    places.map(({ path, ...place }) => ({ ...place, group: "前往", run: () => navigate(path) })),
  );
  if (!user) return null;

  return (
    <DropdownMenu>
      <DropdownMenuTrigger asChild>
        <IconButton label="账号与设置">
          <UserAvatar user={{ id: user.userId, name: user.username }} />
        </IconButton>
      </DropdownMenuTrigger>
      <DropdownMenuContent align="end" className="w-52">
        <DropdownMenuLabel className="py-1.5">
          <p className="truncate text-sm font-semibold text-foreground">{user.username}</p>
          <p className="truncate">{org?.orgName}</p>
        </DropdownMenuLabel>
        <DropdownMenuSeparator />
        {places.map(({ label, icon: Icon, path }) => (
          <DropdownMenuItem key={label} asChild>
            <Link to={path}>
              <Icon />
              {label}
            </Link>
          </DropdownMenuItem>
        ))}
        <DropdownMenuSeparator />
        <DropdownMenuItem onSelect={() => void logOut()}>
          <LogOut />
          退出登录
        </DropdownMenuItem>
      </DropdownMenuContent>
    </DropdownMenu>
  );
}
