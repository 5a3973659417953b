import { Check, X } from "lucide-react";
import { useState, type ReactNode } from "react";
import { MemberPicker } from "@/components/pickers/member-picker";
import { Badge } from "@/components/ui/badge";
import { Callout } from "@/components/ui/callout";
import { DialogBody } from "@/components/ui/dialog";
import { FormRow } from "@/components/ui/form-row";
import { Loaded } from "@/components/ui/loaded";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { AccessExplanation } from "@/lib/api/calls/roles";
import type { MemberValue } from "@/lib/fields/values";

interface AccessDialogProps {
  worksheetId: string;
  rowId: string;
  onClose: () => void;
}

/** Tells an app's administrator what a person may do with one record, and through which role. */
export function AccessDialog({ worksheetId, rowId, onClose }: AccessDialogProps): ReactNode {
  const [chosen, setChosen] = useState<MemberValue[]>([]);
  const userId = chosen.at(0)?.id;
  const query = useApiQuery(
    "/common/rbac/role/explainAccess",
    userId ? { worksheetId, rowId, userId } : null,
    { quiet: true },
  );

  return (
    <TitledDialog title="成员对这条记录的权限" className="max-w-140" onClose={onClose}>
      <FormRow label="成员" hint={!userId && "选一位成员，查看其对这条记录的权限和原因。"}>
        <MemberPicker single value={chosen} onChange={setChosen} />
      </FormRow>
      {userId && (
        <DialogBody className="grid grid-cols-1 gap-3 wrap-anywhere">
          <Loaded query={query} rows={3}>
            {(explanation) => <Explanation {...explanation} />}
          </Loaded>
        </DialogBody>
      )}
    </TitledDialog>
  );
}

function Explanation({ roles, hiddenFields, maskedFields, ...overall }: AccessExplanation) {
  return (
    <>
      <div className="grid gap-1 rounded-lg bg-muted/60 p-3">
        <Verdict title="最终权限" {...overall} />
        {hiddenFields.length > 0 && <p>看不到的字段：{hiddenFields.join("、")}</p>}
        {maskedFields.length > 0 && <p>显示为 XXXX 的字段：{maskedFields.join("、")}</p>}
      </div>
      <Callout>{roles.length === 0 && "这位成员在本应用中没有任何角色。"}</Callout>
      <ul className="divide-y px-3">
        {roles.map(({ roleId, roleName, departmentName, reason, ...verdict }) => (
          <li key={roleId} className="grid gap-1 py-2.5 first:pt-0">
            <Verdict
              title={departmentName ? `${roleName}（随${departmentName}加入）` : roleName}
              {...verdict}
            />
            <p className="text-muted-foreground">{reason}</p>
          </li>
        ))}
      </ul>
    </>
  );
}

type VerdictProps = Pick<AccessExplanation, "canRead" | "canEdit" | "canRemove"> & {
  title: string;
};

function Verdict({ title, canRead, canEdit, canRemove }: VerdictProps) {
  return (
    <div className="flex flex-wrap items-center gap-1.5">
      <h3 className="mr-auto font-medium">{title}</h3>
      <div className="flex gap-1.5">
        {Object.entries({ 查看: canRead, 修改: canEdit, 删除: canRemove }).map(
          ([action, isAllowed]) => (
            <Badge key={action} variant={isAllowed ? "success" : "secondary"}>
              {isAllowed ? <Check /> : <X />}
              {`${isAllowed ? "可以" : "不能"}${action}`}
            </Badge>
          ),
        )}
      </div>
    </div>
  );
}
