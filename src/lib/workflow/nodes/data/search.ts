import * as z from "zod";
import { fieldById } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import type { FlowScope } from "../../node-definition";
import { idOrBlank, conditionGroupsSchema, sortsSchema } from "../../references";
import {
  checkFieldIds,
  checkFilter,
  checkSource,
  checkWorksheet,
  FIELD_DELETED,
  needs,
  wrongIf,
  type Warning,
} from "../../warnings";

/** What getting one record and getting many have in common. */
export const searchSchema = z.object({
  worksheetId: idOrBlank,
  /** The list to search, or the record whose relation is followed. */
  sourceNodeId: idOrBlank,
  relationFieldId: idOrBlank,
  operateCondition: conditionGroupsSchema,
  sorts: sortsSchema,
});
export type Search = z.output<typeof searchSchema> & { nodeId: string };

export function relatedWorksheetId(search: Search, scope: FlowScope): string | null {
  const { fields } = scope.outputOf(search.sourceNodeId);
  const field = fieldById(fields, search.relationFieldId);
  return isRelation(field) ? field.sourceWorksheetId : null;
}

export function checkRelation(search: Search, scope: FlowScope): Warning | null {
  const worksheetId = relatedWorksheetId(search, scope);
  return (
    checkSource(scope, search.sourceNodeId, "records") ??
    needs(search.relationFieldId, "请选择关联字段") ??
    (worksheetId ? checkWorksheet(scope, worksheetId) : wrongIf(true, FIELD_DELETED))
  );
}

export function checkSearch(search: Search, scope: FlowScope): Warning | null {
  const { fields } = scope.outputOf(search.nodeId);
  const sorted = search.sorts.map(({ fieldId }) => fieldId);
  return checkFilter(scope, fields, search.operateCondition) ?? checkFieldIds(fields, sorted);
}
