import { uniq } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { StoredValues } from "@/lib/fields/values";
import { fieldIdsIn } from "@/lib/filters/operand";
import { locksRecords } from "@/lib/rules/rule";
import { grantsOn } from "@/server/access/holdings";
import { listStorageOf } from "@/server/db/field-storage";
import { isIntact } from "@/server/query/conversions";
import { rowNumbers } from "@/server/query/sql/where";
import type { Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import { readTerms } from "../../read/stored";
import type { Batch } from "../batch";
import { linksTo } from "../storage/link-table";
import { effectsOn, enabledRules, fieldIdsReadBy } from "./rule-effects";

const lockRulesOf = perWorksheet((worksheet) => enabledRules(worksheet).filter(locksRecords));

/** A rule that can no longer tell which records it locked holds them all. */
const blanketLockOf = perWorksheet((worksheet) => {
  const rule = lockRulesOf(worksheet).find(
    ({ conditions }) => !fieldIdsIn(conditions).every((fieldId) => isIntact(worksheet, fieldId)),
  );
  return rule
    ? `业务规则“${rule.ruleName}”依据的字段已删除，记录暂时全部锁定。请联系应用管理员修改或关闭这条规则`
    : null;
});

const verdicts = (): Map<string, string | null> => new Map();

/** `saved` spares a read where the caller already holds the records' values. */
function ownLocks(
  batch: Batch,
  worksheet: Worksheet,
  rowIds: string[],
  saved?: Map<string, StoredValues>,
): Map<string, string | null> {
  const { ctx, write } = batch;
  const locks = new Map<string, string | null>();
  const rules = lockRulesOf(worksheet);
  if (rules.length > 0) {
    const records = saved ?? readTerms(ctx, worksheet, rowIds, fieldIdsReadBy(worksheet, rules));
    for (const [rowId, values] of records)
      locks.set(rowId, blanketLockOf(worksheet) ?? effectsOn(batch, worksheet, values, rules).lock);
  }
  const heldByOthers = ctx.db
    .prepare(
      `select cast(row_id as text) from json_each(?) listed cross join record_locks
      where row_id = listed.value group by listed.key having not max(holder_id is ?)`,
    )
    .pluck()
    .all(JSON.stringify(rowNumbers(rowIds)), write.cause.id ?? null) as string[];
  for (const rowId of heldByOthers) locks.set(rowId, "记录正在审批中，已被锁定，暂不能修改或删除");
  return locks;
}

/**
 * Why the actor may not change each record: its own lock, or that of the record whose line it is.
 * The first answer holds for the batch, so that the write which locks an order can save its lines.
 */
export function locksOn(
  batch: Batch,
  worksheet: Worksheet,
  rowIds: string[],
  saved?: Map<string, StoredValues>,
): (string | null | undefined)[] {
  if (batch.isAdminOf(worksheet)) return [];
  // A task edits what it shows whatever holds the lock: a rule, or a parent that waits for the task.
  if (batch.write.cause.kind === "task" && grantsOn(batch.actor, worksheet).length > 0) return [];
  const known = batch.ask(verdicts, null);
  const unjudged = uniq(rowIds).filter(
    (rowId) => !known.has(rowId) && batch.touched.get(rowId)?.op !== "add",
  );
  if (unjudged.length > 0) {
    const locks = ownLocks(batch, worksheet, unjudged, saved);
    for (const owner of worksheet.owners()) {
      const links = linksTo(batch.ctx, listStorageOf(owner.field), unjudged);
      const parentIds = links.map(([parentId]) => parentId);
      const inherited = locksOn(batch, owner.worksheet, parentIds);
      links.forEach(([, rowId], index) =>
        locks.set(rowId, locks.get(rowId) ?? inherited[index] ?? null),
      );
    }
    for (const rowId of unjudged) known.set(rowId, locks.get(rowId) ?? null);
  }
  return rowIds.map((rowId) => known.get(rowId));
}

export function requireUnlocked(
  batch: Batch,
  worksheet: Worksheet,
  rowId: string,
  saved?: StoredValues,
): void {
  const [lock] = locksOn(batch, worksheet, [rowId], saved && new Map([[rowId, saved]]));
  if (lock) throw new Refusal(lock);
}
