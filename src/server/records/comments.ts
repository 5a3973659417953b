import { and, desc, eq } from "drizzle-orm";
import { partition, uniq } from "es-toolkit";
import type { RecordComment } from "@/lib/api/calls/comments";
import type { Page, Paging } from "@/lib/api/page";
import { Refusal } from "@/lib/api/refusal";
import { recordPath } from "@/lib/navigation/paths";
import { personActor, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { pageOfTable } from "@/server/db/paging";
import { recordComments } from "@/server/db/schema/comments";
import { retractNotices, sendNotice } from "@/server/notices/notices";
import { isActive, toMemberValue } from "@/server/org/directory";
import { announceData } from "@/server/org/refresh";
import { orgTime } from "@/server/org/settings";
import { loadWorksheet } from "@/server/worksheets/load";
import { actorName } from "./names";

interface OnRecord {
  worksheetId: string;
  rowId: string;
}

/** Whoever may read a record may read and write its comments. */
function openComments(ctx: Context, actor: Actor, { worksheetId, rowId }: OnRecord) {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const isReadBy = (reader: Actor) => rowRights(ctx, reader, worksheet, [rowId]).has(rowId);
  if (!isReadBy(actor)) throw Refusal.noPermission();
  const { isAdmin } = rightsOn(ctx, actor, worksheet);
  return {
    worksheet,
    isReadBy,
    canRemove: (authorId: string) => isAdmin || authorId === actor.userId,
    ofRecord: and(
      eq(recordComments.worksheetId, worksheetId),
      eq(recordComments.rowId, Number(rowId)),
    ),
  };
}

export function listComments(
  ctx: Context,
  actor: Actor,
  query: OnRecord & Paging,
): Page<RecordComment> {
  const { ofRecord, canRemove } = openComments(ctx, actor, query);
  const comments = { from: recordComments, where: ofRecord, orderBy: desc(recordComments.id) };
  return pageOfTable(ctx, comments, query, (page) =>
    page.map(({ id, authorId, content, mentions, createdAt }) => ({
      discussId: String(id),
      discussUserId: authorId,
      discussUserName: actorName(ctx, authorId),
      discussTime: orgTime(ctx, createdAt),
      content,
      mentions,
      canRemove: canRemove(authorId),
    })),
  );
}

export function addComment(
  ctx: Context,
  authorId: string,
  { content, mentionIds, worksheetId, rowId }: OnRecord & { content: string; mentionIds: string[] },
): { discussId: string; unreached: string[] } {
  const { worksheet, isReadBy } = openComments(ctx, personActor(authorId), { worksheetId, rowId });
  const mentions = uniq(mentionIds)
    .filter((id) => isActive(ctx, id))
    .map((id) => ({ id, name: toMemberValue(ctx, id).name }))
    .filter(({ name }) => content.includes(`@${name}`));
  const { id } = ctx.db.orm
    .insert(recordComments)
    .values({
      worksheetId,
      rowId: Number(rowId),
      authorId,
      content,
      mentions,
      createdAt: ctx.clock.now(),
    })
    .returning({ id: recordComments.id })
    .get();

  // The notice quotes the comment, so it goes only to those who could read it anyway.
  const [readers, others] = partition(mentions, (person) => isReadBy(personActor(person.id)));
  sendNotice(ctx, {
    userIds: readers.map((person) => person.id).filter((userId) => userId !== authorId),
    appId: worksheet.appId,
    title: `${toMemberValue(ctx, authorId).name}在“${worksheet.name}”的评论中提到了你`,
    content,
    link: recordPath({ worksheetId, rowId }),
  });
  announceData(ctx, worksheet.appId, worksheetId);
  return { discussId: String(id), unreached: others.map(({ name }) => name) };
}

export function removeComment(
  ctx: Context,
  actor: Actor,
  { discussId, ...record }: OnRecord & { discussId: string },
): void {
  const { worksheet, ofRecord, canRemove } = openComments(ctx, actor, record);
  const isIt = and(ofRecord, eq(recordComments.id, Number(discussId)));
  const comment = ctx.db.orm.select().from(recordComments).where(isIt).get();
  if (!comment) throw new Refusal("这条评论已被删除");
  if (!canRemove(comment.authorId)) throw Refusal.noPermission();
  ctx.db.orm.delete(recordComments).where(isIt).run();
  const userIds = comment.mentions.map(({ id }) => id);
  retractNotices(ctx, { userIds, link: recordPath(record), content: comment.content });
  announceData(ctx, worksheet.appId, worksheet.id);
}
