import { use, type ReactNode } from "react";
import { DesktopLayersContext } from "@/components/ui/layers";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { MemberValue } from "@/lib/fields/values";
import { isPersonId, nameWithStatus } from "@/lib/org/person";
import { useSession } from "@/stores/session";
import { Chip } from "./chip";
import { UserAvatar } from "./user-avatar";

interface MemberChipProps {
  member: MemberValue;
  onRemove?: () => void;
  /** Not inside a control, so a tap can open the card where nothing hovers. */
  standsAlone?: boolean;
}

export function MemberChip({ member, onRemove, standsAlone }: MemberChipProps): ReactNode {
  const isSignedIn = useSession((session) => session.user !== null);
  const layers = use(DesktopLayersContext);
  const chip = (
    <Chip
      icon={<UserAvatar user={member} size="sm" />}
      name={nameWithStatus(member)}
      onRemove={onRemove}
    />
  );
  if (!isSignedIn || !isPersonId(member.id)) return chip;
  if (!layers) return standsAlone ? <TappedCard member={member}>{chip}</TappedCard> : chip;
  return (
    <layers.HoverCard
      trigger={chip}
      openDelay={500}
      side="top"
      align="start"
      className="flex w-64 items-center gap-3 p-3"
    >
      <MemberCard member={member} />
    </layers.HoverCard>
  );
}

function TappedCard({ member, children }: { member: MemberValue; children: ReactNode }) {
  return (
    <Popover>
      <PopoverTrigger
        data-openable
        className="flex max-w-full min-w-0 items-center text-left phone:min-h-10"
      >
        {children}
      </PopoverTrigger>
      <PopoverContent aria-label="成员信息" className="flex items-center gap-3 pb-6">
        <MemberCard member={member} />
      </PopoverContent>
    </Popover>
  );
}

function MemberCard({ member }: { member: MemberValue }) {
  const { data } = useApiQuery("/common/rbac/user/getUserInfoFeign", { userId: member.id });
  const departments = data?.departments.map(({ name }) => name).join("、") ?? member.departmentName;
  return (
    <>
      <UserAvatar user={member} size="lg" />
      <div className="min-w-0 wrap-anywhere">
        <p className="font-medium">{nameWithStatus(member)}</p>
        <p className="text-xs text-muted-foreground">
          {[departments || "未分配部门", data?.position].filter(Boolean).join(" · ")}
        </p>
      </div>
    </>
  );
}
