import { and, eq } from "drizzle-orm";
import { MAX_RULES } from "@/lib/api/calls/rules";
import { Refusal } from "@/lib/api/refusal";
import { RuleAction, type Rule } from "@/lib/rules/rule";
import { ruleProblem } from "@/lib/rules/rule-problem";
import type { Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { afterLast, reorder } from "@/server/db/ordering";
import { worksheetRules } from "@/server/db/schema/worksheets";
import { announceDesign } from "@/server/org/refresh";
import type { Worksheet } from "@/server/query/worksheet";
import { scopeOf } from "./fields/scope";
import { loadWorksheet } from "./load";

const inWorksheet = (worksheet: Worksheet, ruleId: string) =>
  and(eq(worksheetRules.worksheetId, worksheet.id), eq(worksheetRules.id, ruleId));

export function saveRule(ctx: Context, worksheet: Worksheet, sent: Rule): Rule {
  const isSaved = worksheet.rules.some(({ ruleId }) => ruleId === sent.ruleId);
  if (sent.ruleId && !isSaved) throw new Refusal("这条业务规则已被删除");
  if (!isSaved && worksheet.rules.length >= MAX_RULES)
    throw new Refusal(`一张工作表最多 ${MAX_RULES} 条业务规则`);
  const rule = {
    ...sent,
    ruleId: sent.ruleId || newId(),
    appId: worksheet.appId,
    worksheetId: worksheet.id,
  };
  // A rule that has lost a field can still be switched off.
  const problem = isSaved && !rule.enable ? null : ruleProblem(rule, scopeOf(worksheet));
  if (problem) throw new Refusal(`业务规则“${rule.ruleName}”：${problem}`);
  ctx.db.orm
    .insert(worksheetRules)
    .values({
      id: rule.ruleId,
      worksheetId: worksheet.id,
      definition: rule,
      sortIndex: afterLast(worksheetRules, eq(worksheetRules.worksheetId, worksheet.id)),
    })
    .onConflictDoUpdate({ target: worksheetRules.id, set: { definition: rule } })
    .run();
  announceDesign(ctx, worksheet.appId);
  return rule;
}

export function removeRule(ctx: Context, worksheet: Worksheet, ruleId: string): void {
  ctx.db.orm.delete(worksheetRules).where(inWorksheet(worksheet, ruleId)).run();
  announceDesign(ctx, worksheet.appId);
}

export function sortRules(ctx: Context, worksheet: Worksheet, ruleIds: string[]): void {
  reorder(ctx, worksheetRules, eq(worksheetRules.worksheetId, worksheet.id), ruleIds);
  announceDesign(ctx, worksheet.appId);
}

/** Saves and orders several rules at once. A rule given as its id only takes its place. */
export function saveRuleList(
  ctx: Context,
  worksheet: Worksheet,
  rules: (Rule | string)[] = [],
  removedIds: string[] = [],
): void {
  for (const ruleId of removedIds) removeRule(ctx, worksheet, ruleId);
  const ruleIds = rules.map((rule) =>
    typeof rule === "string" ? rule : saveRule(ctx, loadWorksheet(ctx, worksheet.id), rule).ruleId,
  );
  sortRules(ctx, worksheet, ruleIds);
}

/** Has the rules that mask a field mask its twin as well. */
export function copyRuleMasks(
  ctx: Context,
  worksheet: Worksheet,
  fromId: string,
  toId: string,
): void {
  const lists = worksheet
    .owners()
    .map((owner) => [owner.worksheet, owner.field.field.fieldId] as const);
  for (const [holder, listId] of [[worksheet, ""] as const, ...lists]) {
    for (const rule of structuredClone(holder.rules)) {
      for (const { actionType, fieldList } of rule.actions) {
        const target = fieldList.find(
          ({ fieldId, relationFieldId = "" }) => fieldId === fromId && relationFieldId === listId,
        );
        if (!target || actionType !== RuleAction.Encrypt) continue;
        fieldList.push({ ...target, fieldId: toId });
        ctx.db.orm
          .update(worksheetRules)
          .set({ definition: rule })
          .where(inWorksheet(holder, rule.ruleId))
          .run();
      }
    }
  }
}
