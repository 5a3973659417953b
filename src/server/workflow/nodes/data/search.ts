import { Refusal } from "@/lib/api/refusal";
import { inBaseCurrency, NO_RATE } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import type { Money, StoredValue } from "@/lib/fields/values";
import { compareCodePoints, pinyinKey } from "@/lib/filters/text-order";
import { isLineItems } from "@/lib/relations/line-items";
import { LaneType, WhenMissing } from "@/lib/workflow/codes";
import { resultLaneOf } from "@/lib/workflow/graph";
import type { Search } from "@/lib/workflow/nodes/data/search";
import { Own } from "@/lib/workflow/outputs";
import type { FlowNode } from "@/lib/workflow/registry";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { NodeResult } from "@/lib/workflow/run-state";
import { fieldAt } from "@/lib/workflow/scope";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import { workflowActor } from "@/server/access/grants";
import { orgSettings } from "@/server/org/settings";
import { orderedKeys } from "@/server/query/listed-keys";
import { selectIds } from "@/server/query/selection";
import { findRowIds, openReading } from "@/server/records/read/records";
import { selectUndecided } from "@/server/records/read/undecided";
import type { Outcome, Run } from "../../engine/run";
import { boundSearch, filterItems } from "../../values/conditions";
import { read } from "../../values/reading";
import {
  lastKnownRecords,
  liveRecords,
  rowIdsOf,
  worksheetAt,
  type Item,
} from "../../values/records";
import { textOfValue } from "../../values/text";

export function queryWorksheet(run: Run, search: Search, limit: number): string[] {
  const { nodeId, operateCondition, sorts } = search;
  const query = { worksheetId: worksheetAt(run, nodeId).id, sorts };
  const groups = boundSearch(run, nodeId, operateCondition);
  const conditionGroups = groups.length > 0 ? groups : undefined;
  const actor = workflowActor(run.instance.initiatorId);
  const undecided = selectUndecided(openReading(run.ctx, actor, query), query, { conditionGroups });
  if (undecided && selectIds(undecided, 1).length > 0) throw new Refusal(NO_RATE);
  return findRowIds(run.ctx, actor, query, { limit, conditionGroups });
}

/** A deleted record still gives the lines that went to the recycle bin with it. */
export function relatedRecords(run: Run, search: Search): Item[] {
  const { field, value } = read(run, {
    nodeId: search.sourceNodeId,
    fieldId: search.relationFieldId,
  });
  const recordsOf = isLineItems(field) ? lastKnownRecords : liveRecords;
  return Array.isArray(value) ? recordsOf(run, worksheetAt(run, search.nodeId), value) : [];
}

type SortKey = number | string | null;

function compareKeys(a: SortKey, b: SortKey, isAsc: boolean): number {
  if (a === null || b === null) return Number(a === null) - Number(b === null);
  const order = typeof a === "number" ? a - Number(b) : compareCodePoints(a, String(b));
  return isAsc ? order : -order;
}

/** As a query orders them: options as listed, and money by its worth or else by currency. */
function sortKeysOf({ ctx }: Run, field: Field): ((value: StoredValue) => SortKey)[] {
  if (kindOf(field) === "money") {
    return [
      (money) => inBaseCurrency(money as Money, orgSettings(ctx).rates)?.toNumber() ?? null,
      (money) => (money as Money).currency,
      (money) => (money as Money).amount,
    ];
  }
  const listed = orderedKeys(ctx, { field });
  if (listed.length > 0) return [(keys) => listed.indexOf((keys as string[])[0])];
  if (field.fieldId === SystemField.RowId || ["number", "boolean"].includes(kindOf(field)))
    return [Number];
  return [(value) => pinyinKey(textOfValue(ctx, field, value, "plain"))];
}

/** Filters and sorts in memory, where a list may hold things that are in no table. */
export function narrow(run: Run, { nodeId, operateCondition, sorts }: Search, all: Item[]): Item[] {
  const terms = sorts.flatMap(({ fieldId, isAsc }) => {
    const field = fieldAt(run.scope, { nodeId, fieldId });
    if (!field) throw new Refusal(FIELD_DELETED);
    return sortKeysOf(run, field).map((keyOf) => ({ fieldId, isAsc, keyOf }));
  });
  const keysOf = (item: Item) =>
    terms.map(({ fieldId, keyOf }) => (item[fieldId] == null ? null : keyOf(item[fieldId])));
  return filterItems(run, nodeId, operateCondition, all)
    .map((item) => ({ item, keys: keysOf(item) }))
    .sort((a, b) =>
      terms.reduce(
        (order, { isAsc }, at) => order || compareKeys(a.keys[at], b.keys[at], isAsc),
        0,
      ),
    )
    .map(({ item }) => item);
}

/** Records are kept as references, and anything else as it is. */
export function resultOf(run: Run, nodeId: string, items: Item[]): NodeResult {
  return run.scope.outputOf(nodeId).worksheetId ? { rowIds: rowIdsOf(items) } : { items };
}

export function found(result: NodeResult): Outcome {
  return { go: "on", result: { ...result, values: { [Own.Found]: true } } };
}

export function notFound(run: Run, node: FlowNode & { unGetType: number }): Outcome {
  const result = { values: { [Own.Found]: false } };
  const hasLane = resultLaneOf(run.graph, node, LaneType.NotFound);
  return node.unGetType === WhenMissing.Stop && !hasLane
    ? { go: "end", result, ending: { status: InstanceStatus.Stopped, endReason: "noData" } }
    : { go: "on", result };
}
