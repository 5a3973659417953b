import type { ReactNode } from "react";
import { Chip } from "@/components/pickers/chip";
import { MemberChip } from "@/components/pickers/member-chip";
import { UserAvatar } from "@/components/pickers/user-avatar";
import type { MemberField } from "@/lib/fields/types/input/member";
import type { MemberValue } from "@/lib/fields/values";
import { nameWithStatus } from "@/lib/org/person";
import { CellChips } from "../cell-chips";
import type { CellProps, InputProps } from "../control";
import { ReadOnlyBox } from "../read-only-box";

export function MemberCell({
  value,
}: Pick<CellProps<MemberField, MemberValue[]>, "value">): ReactNode {
  return (
    <CellChips>
      {value.map((member) => (
        <Chip
          key={member.id}
          icon={<UserAvatar user={member} size="sm" />}
          name={nameWithStatus(member)}
        />
      ))}
    </CellChips>
  );
}

export function MemberView({
  value,
  attributes,
}: InputProps<MemberField, MemberValue[]>): ReactNode {
  return (
    <ReadOnlyBox attributes={attributes} className="not-empty:px-1">
      {value?.map((member) => (
        <MemberChip key={member.id} member={member} standsAlone />
      ))}
    </ReadOnlyBox>
  );
}
