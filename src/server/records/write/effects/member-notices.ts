import { difference } from "es-toolkit";
import { isMemberField } from "@/lib/fields/guards";
import { listedIds } from "@/lib/fields/values";
import { getOrInsert } from "@/lib/get-or-insert";
import { recordPath, worksheetPath } from "@/lib/navigation/paths";
import { personActor } from "@/server/access/grants";
import { sendNotice } from "@/server/notices/notices";
import { toMemberValue } from "@/server/org/directory";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import { readTitles } from "../../read/titles";
import type { Batch, TouchedRecord } from "../batch";

/** Beyond this many records in one write, a person gets one notice for all of them. */
const MAX_SEPARATE_NOTICES = 3;

const noticeFields = perWorksheet(({ fields }) =>
  fields.filter(({ field }) => isMemberField(field) && field.notice),
);

/** The ids that this write put into a list field of the record. */
function idsAddedTo({ op, values, changes }: TouchedRecord, { no, field }: StoredField): string[] {
  if (op === "add") return listedIds(values?.[field.fieldId]);
  const change = changes?.get(no);
  return change && "from" in change ? difference(listedIds(change.to), listedIds(change.from)) : [];
}

function tell(
  { ctx, actor }: Batch,
  userId: string,
  worksheet: Worksheet,
  { field }: StoredField,
  rowIds: string[],
): void {
  const { id: worksheetId, appId, name } = worksheet;
  const notice = {
    userIds: [userId],
    appId,
    title: `${toMemberValue(ctx, actor.id).name}把你添加为“${name}”的${field.name}`,
  };
  if (rowIds.length > MAX_SEPARATE_NOTICES) {
    sendNotice(ctx, {
      ...notice,
      content: `共 ${rowIds.length} 条记录`,
      link: worksheetPath({ appId, worksheetId }),
    });
    return;
  }
  const titles = readTitles(ctx, personActor(userId), worksheet, rowIds);
  for (const rowId of rowIds)
    sendNotice(ctx, {
      ...notice,
      content: titles.get(rowId),
      link: recordPath({ worksheetId, rowId }),
    });
}

export function noticeNewMembers(batch: Batch): void {
  if (batch.write.cause.silent) return;
  const pending = new Map<
    string,
    { userId: string; worksheet: Worksheet; stored: StoredField; rowIds: string[] }
  >();
  for (const record of batch.touched.values()) {
    const { worksheet, rowId } = record;
    for (const stored of noticeFields(worksheet)) {
      for (const userId of idsAddedTo(record, stored)) {
        if (userId === batch.actor.id) continue;
        const key = `${stored.no} ${userId}`;
        const entry = getOrInsert(pending, key, () => ({ userId, worksheet, stored, rowIds: [] }));
        entry.rowIds.push(rowId);
      }
    }
  }
  for (const { userId, worksheet, stored, rowIds } of pending.values())
    tell(batch, userId, worksheet, stored, rowIds);
}
