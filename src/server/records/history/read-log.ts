import { desc, eq, lte } from "drizzle-orm";
import { difference, memoize } from "es-toolkit";
import { pageOfList, type Page, type Paging } from "@/lib/api/page";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { asList } from "@/lib/fields/id-list";
import { isInput, isMultiple, toText } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { MASKED, type RelatedValue, type StoredValue } from "@/lib/fields/values";
import type { FieldLog, LoggedChange, RecordLog } from "@/lib/records/history";
import type { Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { recordLogs, recordOrigins } from "@/server/db/schema/records";
import { orgTime } from "@/server/org/settings";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { loadWorksheet, withDeletedFields } from "@/server/worksheets/load";
import { endOf, ownsRows } from "@/server/worksheets/relations";
import { actorName } from "../names";
import { readStored } from "../read/stored";
import { toWireValues } from "../read/wire-values";
import { deletedTitles } from "../trash/bin";
import { findDeleted } from "../trash/deleted-records";
import { loggedField } from "./logged-fields";
import { asListed } from "./logged-links";

type Entry = Omit<typeof recordLogs.$inferSelect, "worksheetId" | "rowId" | "op"> &
  Pick<RecordLog, "op">;

interface LogQuery extends Paging {
  worksheetId: string;
  viewId?: string | null;
  entityId: string;
  fieldId?: string;
}

/** The record's first values: its present ones, with every logged change taken back. */
function firstValues(
  ctx: Context,
  worksheet: Worksheet,
  rowId: string,
  later: Entry[],
): LoggedChange[] {
  const isLoggedInFull = (stored: StoredField): boolean =>
    !isRelation(stored.field) ||
    ownsRows(stored) ||
    !isMultiple(stored.field) ||
    !endOf(worksheet, stored).farField;
  const fields = worksheet.fields.filter(
    (stored) => isInput(stored.field) && isLoggedInFull(stored),
  );
  const present =
    readStored(
      ctx,
      worksheet,
      [rowId],
      fields.map(({ field }) => field.fieldId),
    ).get(rowId) ?? {};
  const first = new Map(
    fields.map((stored): [number, LoggedChange] => [
      stored.no,
      [stored.no, null, present[stored.field.fieldId]],
    ]),
  );
  for (const [no, from, to] of later.flatMap((entry) => entry.changes)) {
    const { was, now } = loggedField(ctx, worksheet, no) ?? {};
    const known = now && first.get(now.no);
    if (!was || !known) continue;
    const kept = known[0] === no ? difference(asList(known[2]), asList(to)) : [];
    first.set(now.no, [
      no,
      null,
      isRelation(was.field) ? ([...kept, ...asList(from)] as string[]) : from,
    ]);
  }
  return [...first.values()].filter(([, , value]) => value !== false && asList(value).length > 0);
}

function creationEntry(ctx: Context, worksheet: Worksheet, rowId: string, later: Entry[]): Entry {
  const [actorId, at] = ctx.db
    .prepare(`select c_user, c_time from ${worksheet.table} where row_id = ?`)
    .raw()
    .get(rowId) as [string, number];
  const run = ctx.db.orm
    .select()
    .from(recordOrigins)
    .where(lte(recordOrigins.firstRowId, Number(rowId)))
    .orderBy(desc(recordOrigins.firstRowId))
    .get();
  const { causeKind, causeId, causeName } =
    run && run.lastRowId >= Number(rowId)
      ? run
      : { causeKind: "person" as const, causeId: null, causeName: null };
  return {
    id: 0,
    op: "add",
    actorId,
    at,
    causeKind,
    causeId,
    causeName,
    changes: firstValues(ctx, worksheet, rowId, later),
  };
}

function textOf(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  stored: StoredField,
  value: StoredValue,
): string {
  const { field } = stored;
  if (value === null) return "";
  const wire = toWireValues(ctx, actor, withDeletedFields(ctx, worksheet.id), [
    { [field.fieldId]: value },
  ])[0][field.fieldId];
  const target = targetOf(worksheet, stored);
  if (!target) return toText(field, wire);
  const live = readStored(ctx, target, value as string[], []);
  const binned = deletedTitles(ctx, actor, target, findDeleted(ctx, target, value as string[]));
  return (wire as RelatedValue[])
    .map(({ row_id, title }) =>
      live.has(row_id) ? title : `${binned.get(row_id) ?? "记录"}（已删除）`,
    )
    .join("、");
}

/** Newest first. A field that the viewer may not read leaves no trace, not even an empty entry. */
export function readLog(ctx: Context, actor: Actor, query: LogQuery): Page<RecordLog> {
  const { entityId: rowId, fieldId } = query;
  const worksheet = loadWorksheet(ctx, query.worksheetId);
  const rights = rowRights(ctx, actor, worksheet, [rowId], query.viewId).get(rowId);
  if (!rights) throw Refusal.noPermission();
  const sheetRights = rightsOn(ctx, actor, worksheet);
  const { isAdmin } = sheetRights;
  const shownField = memoize((no: number) => {
    const found = loggedField(ctx, worksheet, no);
    const liveId = found?.now?.field.fieldId;
    const isShown =
      (liveId ? rights.field(liveId).canRead : isAdmin) && (!fieldId || fieldId === liveId);
    return isShown ? found : undefined;
  });

  const later = ctx.db.orm
    .select()
    .from(recordLogs)
    .where(eq(recordLogs.rowId, Number(rowId)))
    .orderBy(desc(recordLogs.id))
    .all();
  const creation = creationEntry(ctx, worksheet, rowId, later);
  // It lists only what was filled in, which would tell whether a masked box is ticked.
  creation.changes = creation.changes.filter(([no]) => {
    const now = shownField(no)?.now;
    return !now || !rights.field(now.field.fieldId).masked;
  });
  const asShown = (change: LoggedChange): LoggedChange[] => {
    const was = shownField(change[0])?.was;
    return was ? asListed(sheetRights, was, change) : [];
  };
  const entries = [...later, creation]
    .map((entry) => ({ ...entry, changes: entry.changes.flatMap(asShown) }))
    .filter(({ op, changes }) => (op !== "update" && !fieldId) || changes.length > 0);
  const toFieldLogs = (entry: Entry, [no, from, to]: LoggedChange): FieldLog[] => {
    const { was, now } = shownField(no) ?? {};
    if (!was) return [];
    const { field } = now ?? was;
    const right = now && rights.field(field.fieldId);

    const [oldText, newText] = [from, to].map((value) =>
      right?.masked ? MASKED : textOf(ctx, actor, worksheet, was, value),
    );
    const isWritable =
      field.fieldId === SystemField.Owner ? isAdmin : right?.canEdit && !field.onlyRead;
    const canRevert = entry.op === "update" && was.no === now?.no && Boolean(isWritable);
    const fieldName = now ? field.name : `${field.name}（已删除）`;
    return [
      {
        fieldId: field.fieldId,
        fieldName,
        fieldType: was.field.fieldType,
        oldText: entry.op === "add" ? "" : oldText,
        newText,
        canRevert,
      },
    ];
  };
  const toLog = (entry: Entry): RecordLog => ({
    logId: String(entry.id),
    op: entry.op,
    operateUserId: entry.actorId,
    operateUserName: actorName(ctx, entry.actorId),
    operateTime: orgTime(ctx, entry.at),
    causeKind: entry.causeKind,
    causeName: entry.causeName,
    changes: entry.changes.flatMap((change) => toFieldLogs(entry, change)),
  });
  return pageOfList(entries, query, (page) => page.map(toLog));
}
