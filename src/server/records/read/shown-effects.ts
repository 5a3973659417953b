import type { RelatedQuery } from "@/lib/api/calls/relation-reads";
import type { Field } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import type { WireRecord } from "@/lib/fields/values";
import { effectsOn } from "@/lib/forms/evaluate-form";
import { isLineItems } from "@/lib/relations/line-items";
import { type RuleEffects, type WireEffects, toWireEffects } from "@/lib/rules/effects";
import { mayConceal } from "@/lib/rules/rule";
import { filterEnvironment } from "@/server/access/environment";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import type { Worksheet } from "@/server/query/worksheet";
import { loadWorksheet } from "@/server/worksheets/load";
import { fieldsFor } from "./fields";

/** What the rules make of a record. Judged by what the actor is shown, so it tells them nothing more. */
export function effectsOnShown(
  ctx: Context,
  { actor, worksheet }: { actor: Actor; worksheet: Worksheet },
  fields: Field[],
  record: WireRecord,
): RuleEffects {
  const surroundings = filterEnvironment(ctx, actor, worksheet.appId);
  return effectsOn({ fields, surroundings }, worksheet.rules, record);
}

/** The same for line items, by row id. Empty unless a rule could conceal something in them. */
export function effectsOnShownLines(
  ctx: Context,
  actor: Actor,
  { worksheetId, rowId, relationFieldId }: RelatedQuery,
  lines: WireRecord[],
): Record<string, WireEffects> {
  const relation = fieldIn(fieldsFor(ctx, actor, loadWorksheet(ctx, worksheetId)), relationFieldId);
  if (!isLineItems(relation) || !relation.relationWorksheetInfo?.worksheetRuleList.some(mayConceal))
    return {};
  const { appId, fields, worksheetRuleList } = relation.relationWorksheetInfo;
  const scene = { fields, surroundings: filterEnvironment(ctx, actor, appId) };
  // A task need not show a line's way back to its parent, which is known all the same.
  const parent = { [relation.mutualFieldId]: [{ row_id: rowId, title: "" }] };
  return Object.fromEntries(
    lines.map((line) => [
      line.row_id,
      toWireEffects(effectsOn(scene, worksheetRuleList, { ...line, ...parent })),
    ]),
  );
}
