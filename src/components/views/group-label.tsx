import type { ReactNode } from "react";
import { FieldCell } from "@/components/fields/field-cell";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import type { RecordGroup } from "@/lib/records/query";

/** Options and people keep their colours and avatars; any other group goes by its name. */
export function GroupLabel({ field, group }: { field: Field; group: RecordGroup }): ReactNode {
  const asCell = group.key !== null && ["choice", "member"].includes(kindOf(field));
  return (
    <span title={group.label} className="flex min-w-0 font-medium">
      {asCell ? (
        <FieldCell field={field} value={group.value} />
      ) : (
        <span className="truncate">{group.label}</span>
      )}
    </span>
  );
}
