import { anyOf } from "@/lib/filters/predicate";
import { RuleAction, type Rule } from "@/lib/rules/rule";
import type { Context } from "@/server/context";
import { savedPredicate } from "@/server/query/conditions";
import { undecidableRows } from "@/server/query/conversions";
import type { Worksheet } from "@/server/query/worksheet";
import { filterEnvironment } from "./environment";
import type { Actor } from "./grants";
import { linesOf, type Reach } from "./reach";

export interface RuleMask {
  fieldId: string;
  reach: Reach;
}

/** Among the lines of one list or, with an empty `listId`, in the rule's own worksheet. */
export function fieldsMaskedBy({ enable, actions }: Rule, listId: string): string[] {
  return actions
    .filter(({ actionType }) => enable && actionType === RuleAction.Encrypt)
    .flatMap(({ fieldList }) => fieldList)
    .filter(({ relationFieldId = "" }) => relationFieldId === listId)
    .map(({ fieldId }) => fieldId);
}

function masksIn(ctx: Context, actor: Actor, worksheet: Worksheet, listId = ""): RuleMask[] {
  return worksheet.rules.flatMap((rule) => {
    const { conditions } = rule;
    const fieldIds = fieldsMaskedBy(rule, listId);
    if (fieldIds.length === 0) return [];
    // No deleted field, and no missing rate, user or department, may uncover what the rule hides.
    const environment = {
      ...filterEnvironment(ctx, actor, worksheet.appId),
      ifUnrated: true,
      ifNobody: true,
    };
    const reach = {
      predicate: anyOf([
        undecidableRows(ctx, worksheet, conditions),
        savedPredicate(worksheet, conditions, environment, true),
      ]),
    };
    return reach.predicate === false ? [] : fieldIds.map((fieldId) => ({ fieldId, reach }));
  });
}

/** Where business rules mask a worksheet's fields: its own rules, and a parent's for line items. */
export function ruleMasksOn(ctx: Context, actor: Actor, worksheet: Worksheet): RuleMask[] {
  const inherited = worksheet.owners().flatMap((owner) =>
    masksIn(ctx, actor, owner.worksheet, owner.field.field.fieldId).map(({ fieldId, reach }) => ({
      fieldId,
      reach: linesOf(owner, reach),
    })),
  );
  return [...masksIn(ctx, actor, worksheet), ...inherited];
}
