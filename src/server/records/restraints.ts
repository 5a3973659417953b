import { uniq } from "es-toolkit";
import { RecordAuth, type WireRecord } from "@/lib/fields/values";
import { RuleAction } from "@/lib/rules/rule";
import type { Actor } from "@/server/access/grants";
import { judgeRows } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { loadWorksheet } from "@/server/worksheets/load";
import { readTerms } from "./read/stored";
import { Batch } from "./write/batch";
import { locksOn } from "./write/checks/locks";
import {
  effectsOn,
  enabledRules,
  fieldIdsReadBy,
  fieldIdsUnder,
} from "./write/checks/rule-effects";

/**
 * Asks the write path what it would refuse, so that a screen can say so before anything is typed.
 * Rules may test hidden fields, so the actor hears only of what they could otherwise have changed.
 */
export function withRestraints(
  ctx: Context,
  actor: Actor,
  worksheetId: string,
  records: WireRecord[],
): WireRecord[] {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const batch = new Batch(ctx, { actor, cause: { kind: "person" }, worksheetId, changes: [] });
  const writable = records.filter(({ auth }) => auth !== RecordAuth.Read);
  const rowIds = writable.map((record) => record.row_id);
  const ruled = uniq(fieldIdsUnder(worksheet, RuleAction.ReadOnly));
  const saved =
    ruled.length > 0
      ? readTerms(ctx, worksheet, rowIds, fieldIdsReadBy(worksheet, enabledRules(worksheet)))
      : undefined;
  const locks = locksOn(batch, worksheet, rowIds, saved);
  if (locks.length === 0 && !saved) return records;
  const rightsOf = saved && judgeRows(batch.rightsOn(worksheet), rowIds);

  for (const [index, record] of writable.entries()) {
    const lock = locks[index];
    if (lock) record.rowLock = lock;
    const values = saved?.get(record.row_id);
    if (!values) continue;
    const { fields } = effectsOn(batch, worksheet, values);
    const rights = rightsOf?.(record.row_id);
    record.rowReadOnly = ruled.filter(
      (id) => fields.get(id)?.readOnly && rights?.field(id).canEdit,
    );
  }
  return records;
}
