import { uniq } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { FilterType, type Condition } from "@/lib/filters/condition";
import { isComparable } from "@/lib/filters/offered";
import { fieldIdsIn, withOperand } from "@/lib/filters/operand";
import { subjectOf } from "@/lib/filters/subject";
import { sheetRightOf } from "@/lib/roles/role";
import { LEVELLED_RIGHTS } from "@/lib/roles/wording";
import { RuleAction } from "@/lib/rules/rule";
import { conditionsOn } from "@/lib/workflow/fields-used";
import { rolesOfApp } from "@/server/access/membership";
import { buttonsOf } from "@/server/buttons/definitions";
import type { Context } from "@/server/context";
import { pagesOf } from "@/server/dashboards/pages";
import { viewsOf } from "@/server/query/views";
import type { Worksheet } from "@/server/query/worksheet";
import { reachOf } from "@/server/records/computed/related-values";
import { scopeOfVersion } from "@/server/workflow/design/catalog";
import { flowOf, liveVersions } from "@/server/workflow/design/versions";
import { worksheetsLeadingTo } from "@/server/worksheets/dependencies";
import { fieldRowsAimedAt, isLive } from "@/server/worksheets/fields/field-rows";
import { readersOf } from "@/server/worksheets/fields/settle";
import { findWorksheet } from "@/server/worksheets/load";

type ConditionOwner = [id: string, name: string, conditions: Condition[]];

const GUARDS: RuleAction[] = [RuleAction.Encrypt, RuleAction.Lock];
/** "Is one of" for a single value, but "is exactly these" for several. */
const EQUALITIES: FilterType[] = [FilterType.Equal, FilterType.NotEqual];

export const ownerIdOf = ({ worksheetId, fieldId }: Field): string => `${worksheetId} ${fieldId}`;

/** The saved conditions on a worksheet that decide rights, figures or what is run. */
const CONDITION_OWNERS: Record<
  string,
  (ctx: Context, worksheet: Worksheet, fieldId: string) => ConditionOwner[]
> = {
  角色: (ctx, { id, appId }) =>
    rolesOfApp(ctx, appId).map((role) => [
      role.roleId,
      role.roleName,
      LEVELLED_RIGHTS.flatMap(({ conditions }) => sheetRightOf(role, id)?.[conditions] ?? []),
    ]),
  视图: (ctx, { id }) =>
    viewsOf(ctx, id).map(({ viewId, name, filters }) => [viewId, name, filters]),
  关联记录: (ctx, { id }) =>
    fieldRowsAimedAt(ctx, id)
      .filter(isLive)
      .map(({ definition: field }) => [
        ownerIdOf(field),
        field.name,
        // What they compare with is a field of the other worksheet.
        "relationFilterList" in field
          ? field.relationFilterList.map((one) => withOperand(one, null))
          : [],
      ]),
  业务规则: (_, { rules }) =>
    rules
      .filter(
        ({ enable, actions }) => enable && actions.some((one) => GUARDS.includes(one.actionType)),
      )
      .map(({ ruleId, ruleName, conditions }) => [ruleId, ruleName, conditions]),
  汇总: (ctx, { id }, fieldId) =>
    readersOf(ctx, id, fieldId).map((reader) => {
      const [reach, { field }] = [reachOf(reader), reader.stored];
      return [ownerIdOf(field), field.name, reach?.target.id === id ? reach.conditions : []];
    }),
  工作流: (ctx, { id }) =>
    liveVersions(ctx).map((version) => [
      flowOf(ctx, version).id,
      flowOf(ctx, version).name,
      conditionsOn(scopeOfVersion(ctx, version.id), id),
    ]),
  自定义按钮: (ctx, { id }) =>
    buttonsOf(ctx, id).map(({ btnId, name, conditions }) => [btnId, name, conditions]),
  自定义页面: (ctx, { id, appId }) =>
    pagesOf(ctx, appId).map(({ dashboardId, name, blocks }) => [
      dashboardId,
      name,
      blocks.flatMap((block) =>
        block.type === "chart" && block.chart.worksheetId === id ? block.chart.filters : [],
      ),
    ]),
};

function refuseIfTested(
  ctx: Context,
  worksheet: Worksheet,
  old: Field,
  field: Field,
  rewrittenIds: string[],
): void {
  const [was, is] = [subjectOf(old), subjectOf(field)];
  const keepsKind = isComparable(was, is);
  if (keepsKind && was.isMultiple === is.isMultiple) return;
  const changesMeaning = (condition: Condition) =>
    fieldIdsIn([condition]).includes(field.fieldId) &&
    (!keepsKind || EQUALITIES.includes(condition.filterType));
  const names = Object.entries(CONDITION_OWNERS).flatMap(([kind, find]) =>
    find(ctx, worksheet, field.fieldId).flatMap(([id, name, conditions]) =>
      !rewrittenIds.includes(id) && conditions.some(changesMeaning) ? `${kind}“${name}”` : [],
    ),
  );
  if (names.length === 0) return;
  throw new Refusal(
    `${uniq(names).join("、")}的条件用到了“${field.name}”（${worksheet.name}），这样修改后条件的含义会变。请先移除这些条件，改完再重新设置`,
  );
}

/**
 * "Is not 机密" holds for every record once the text has become an option, and nothing would look
 * broken. So a change may not give such a condition another meaning, even by way of a lookup. Call
 * this before the change, and its result afterwards, with whatever was saved along with the fields
 * and so was written for their new types.
 */
export function conditionGuard(
  ctx: Context,
  worksheetIds: string[],
): (rewrittenIds: string[]) => void {
  const designs = worksheetsLeadingTo(ctx, worksheetIds);
  return (rewrittenIds) => {
    for (const before of designs) {
      const after = findWorksheet(ctx, before.id);
      if (!after) continue;
      const passed = worksheetIds.includes(after.id) ? rewrittenIds : [];
      for (const { field } of after.fields) {
        const old = before.fieldsById.get(field.fieldId)?.field;
        if (old) refuseIfTested(ctx, after, old, field, passed);
      }
    }
  };
}
