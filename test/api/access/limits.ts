import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import type { RuleAction } from "@/lib/rules/rule";
import type { Person } from "@test/support/clients";
import type { Sheet } from "@test/support/worksheets";

export const hiding = (...fieldIds: string[]) => ({
  fields: fieldIds.map((fieldId) => ({ fieldId, canRead: false })),
});
export const link = ({ row_id }) => [{ row_id }];
export const isSent = [{ fieldId: "state", filterType: FilterType.Equal, values: ["sent"] }];

export const combination = (fieldId: string, calculateFormula: string) => ({
  fieldId,
  name: fieldId,
  fieldType: FieldType.TextCombination,
  calculateFormula,
});
export const numbered = (fieldId: string, ...partIds: string[]) => ({
  fieldId,
  name: fieldId,
  fieldType: FieldType.AutoNumber,
  autoRuleList: [...partIds.map((id) => ({ autoRuleType: 4, fieldId: id })), { autoRuleType: 1 }],
});

export function addRule(
  admin: Person,
  { worksheetId }: Sheet,
  conditions,
  actionType: RuleAction,
  ...fieldList
) {
  return admin.post("/devops/worksheetRule/save", {
    worksheetId,
    conditions,
    actions: [{ actionType, fieldList }],
  });
}
