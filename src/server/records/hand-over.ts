import { countBy, partition, uniq } from "es-toolkit";
import { isMemberField } from "@/lib/fields/guards";
import { SystemField } from "@/lib/fields/system-fields";
import { MemberPermission } from "@/lib/fields/types/input/member";
import { listedIds, type StoredValue } from "@/lib/fields/values";
import { upkeepActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { NO_LIMIT } from "@/server/db/paging";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import {
  findWorksheet,
  listBinnedWorksheets,
  listWorksheets,
  withDeletedFields,
} from "@/server/worksheets/load";
import { findHolders, indexedKey } from "@/server/worksheets/unique-keys";
import { readStored } from "./read/stored";
import { refusalText } from "./refusal-text";
import { deletedHolders } from "./trash/deleted-records";
import { writeRecords } from "./write/write-records";

interface HandOver {
  leaverId: string;
  successorId: string;
  adminId: string;
}

/** The records whose list field holds an id, each with all that it holds there. */
type FindHolders = (
  ctx: Context,
  worksheet: Worksheet,
  stored: StoredField,
  id: string,
) => [rowId: string, held: StoredValue][];

const tableHolders: FindHolders = (ctx, worksheet, stored, id) => {
  const { fieldId } = stored.field;
  const key = indexedKey(ctx, worksheet, stored);
  const rowIds = findHolders(ctx, key, { [fieldId]: [id] }, NO_LIMIT);
  const rows = readStored(ctx, worksheet, rowIds, [fieldId]);
  return [...rows].map(([rowId, row]) => [rowId, row[fieldId]]);
};

function ownerFields({ fieldsById }: Worksheet): StoredField[] {
  return [...fieldsById.values()].filter(
    ({ field }) =>
      field.fieldId === SystemField.Owner ||
      (isMemberField(field) && field.permission === MemberPermission.Owner),
  );
}

/** Some owner fields of some records, which one write can change. */
interface Place {
  fields: StoredField[];
  holders: FindHolders;
  inBin: boolean;
}

function placesIn(whole: Worksheet, live: Worksheet | null): Place[] {
  const fields = ownerFields(whole);
  const [shown, binned] = partition(fields, ({ field }) => !!live?.fieldsById.has(field.fieldId));
  return [
    { fields: shown, holders: tableHolders, inBin: false },
    { fields: binned, holders: tableHolders, inBin: true },
    { fields, holders: deletedHolders, inBin: true },
  ];
}

function handOverIn(
  ctx: Context,
  { leaverId, successorId, adminId }: HandOver,
  worksheet: Worksheet,
  { fields, holders, inBin }: Place,
): string[] {
  const cells = fields.flatMap((stored) =>
    holders(ctx, worksheet, stored, leaverId).map(([rowId, held]) => ({
      field: stored.field,
      rowId,
      owners: uniq(listedIds(held).map((userId) => (userId === leaverId ? successorId : userId))),
    })),
  );
  if (cells.length === 0) return [];
  const { refused } = writeRecords(ctx, {
    actor: upkeepActor(adminId),
    cause: { kind: "person", name: "离职交接", silent: true },
    worksheetId: worksheet.id,
    changes: cells.map(({ field, rowId, owners }) => ({
      op: "update",
      rowId,
      values: { [field.fieldId]: owners },
    })),
    skipRefused: true,
    inBin,
  });
  const counts = countBy(
    refused,
    ({ index, refusal }) => `“${cells[index].field.name}”没有交接：${refusalText(refusal)}`,
  );
  return Object.entries(counts).map(
    ([what, count]) => `“${worksheet.name}”有 ${count} 条记录的${what}`,
  );
}

/**
 * Gives a leaver's records to their successor, and says which of them it could not. Who created or
 * merely joined one stays as it was.
 */
export function handOverRecords(ctx: Context, handOver: HandOver): string[] {
  return [...listWorksheets(ctx), ...listBinnedWorksheets(ctx)].flatMap(({ id }) => {
    const whole = withDeletedFields(ctx, id);
    return placesIn(whole, findWorksheet(ctx, id)).flatMap((place) =>
      handOverIn(ctx, handOver, whole, place),
    );
  });
}
