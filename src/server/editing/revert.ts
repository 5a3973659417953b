import { and, eq } from "drizzle-orm";
import { difference } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { asList } from "@/lib/fields/id-list";
import type { LoggedChange } from "@/lib/records/history";
import { isPlain } from "@/server/access/grants";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import type { Commit } from "@/server/db/database";
import { recordLogs } from "@/server/db/schema/records";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import type { RecordWrite, WrittenValues } from "@/server/records/changes";
import { findDeleted } from "@/server/records/trash/deleted-records";
import { withCheckedWrites } from "@/server/workflow/checks/checked-write";
import { fieldByNo, loadWorksheet } from "@/server/worksheets/load";

/** The write that takes logged changes back, as far as their fields still exist. */
export function undoing(worksheet: Worksheet, changes: LoggedChange[]): WrittenValues {
  return Object.fromEntries(
    changes.flatMap(([no, from, to]) => {
      const stored = fieldByNo(worksheet, no);
      return stored
        ? [[stored.field.fieldId, isRelation(stored.field) ? { add: from, remove: to } : from]]
        : [];
    }),
  );
}

/** An ordinary edit, under the actor's rights, and so itself logged and revertible. */
export function revertLog(
  ctx: Context,
  write: Omit<RecordWrite, "changes">,
  { logId, fieldId }: { logId: string; fieldId?: string },
  commit: Commit<void>,
): Promise<void> {
  const worksheet = loadWorksheet(ctx, write.worksheetId);
  const isIt = and(eq(recordLogs.id, Number(logId) || 0), eq(recordLogs.worksheetId, worksheet.id));
  const entry = ctx.db.orm.select().from(recordLogs).where(isIt).get();
  const rowId = String(entry?.rowId);
  const rights = rowRights(ctx, write.actor, worksheet, [rowId], write.viewId).get(rowId);
  if (!entry || !rights) throw Refusal.noPermission();
  const restores: RecordWrite[] = [];
  const changes = entry.changes.flatMap(([no, from, to]): LoggedChange[] => {
    const stored = fieldByNo(worksheet, no);
    if (!stored || (fieldId && fieldId !== stored.field.fieldId)) return [];
    if (!isPlain(rights.field(stored.field.fieldId))) return [];
    const target = targetOf(worksheet, stored);
    if (!target) return [[no, from, to]];
    // A link that went because its record was deleted comes back with that record.
    const unlinked = asList(from) as string[];
    const deletedIds = findDeleted(ctx, target, unlinked).map(({ rowId }) => String(rowId));
    const restored = deletedIds.map((rowId) => ({ op: "restore" as const, rowId }));
    if (restored.length > 0)
      restores.push({ ...write, worksheetId: target.id, viewId: null, changes: restored });
    return [[no, difference(unlinked, deletedIds), to]];
  });
  if (changes.length === 0) throw new Refusal("这次修改已无法撤销：字段已删除或类型已更改");
  const values = undoing(worksheet, changes);
  return withCheckedWrites(ctx, commit, (checkedWrite) => {
    checkedWrite({ ...write, changes: [{ op: "update", rowId, values }] });
    for (const restore of restores) checkedWrite(restore);
  });
}
