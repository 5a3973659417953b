import { and, desc, eq, inArray, isNull, sql } from "drizzle-orm";
import type { Notice } from "@/lib/api/calls/notices";
import type { Page, Paging } from "@/lib/api/page";
import { DAY_MS } from "@/lib/time/wall-clock";
import { adminsOf, findLiveApp } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { countRows, pageOfTable } from "@/server/db/paging";
import { pruningJob } from "@/server/db/pruning";
import { notices } from "@/server/db/schema/notices";
import { findPerson, isActive } from "@/server/org/directory";
import { orgTime, siteLink } from "@/server/org/settings";
import { queueMail } from "./outbox";

const KEEP_READ_MS = 180 * DAY_MS;

interface NewNotice {
  userIds: Iterable<string>;
  /** Plain text, as is `content`. */
  title: string;
  content?: string;
  /** A desktop route, such as `/myprocess`. */
  link?: string | null;
  appId?: string | null;
  /** Also by e-mail, if the app allows it and the person has an address. */
  alsoMail?: boolean;
}

/** Call inside a write. People who have resigned are not told. */
export function sendNotice(ctx: Context, notice: NewNotice): void {
  const { title, content = "", link = null, appId = null } = notice;
  const recipients = [...new Set(notice.userIds)].filter((userId) => isActive(ctx, userId));
  const byMail = notice.alsoMail && (!appId || findLiveApp(ctx, appId)?.sendMail);
  for (const userId of recipients) {
    ctx.db.run(sql`insert into ${notices} (user_id, app_id, title, content, link, created_at)
      values (${userId}, ${appId}, ${title}, ${content}, ${link}, ${ctx.clock.now()})`);
    const to = byMail ? findPerson(ctx, userId)?.email : undefined;
    if (!to) continue;
    const footer = link ? `\n\n查看详情：${siteLink(ctx, link)}` : "";
    queueMail(ctx, { to, subject: title, text: (content || title) + footer });
  }
  ctx.push.toUsers(recipients, { cmdKey: "INBOX", data: null });
}

/** For notices that quote something which has since been taken back. */
export function retractNotices(
  ctx: Context,
  { userIds, link, content }: { userIds: string[]; link: string; content: string },
): void {
  ctx.db.orm
    .delete(notices)
    .where(
      and(inArray(notices.userId, userIds), eq(notices.link, link), eq(notices.content, content)),
    )
    .run();
  ctx.push.toUsers(userIds, { cmdKey: "INBOX", data: null });
}

/** Who hears of an app's failed workflows. */
export function failureListeners(ctx: Context, appId: string): string[] {
  const named = findLiveApp(ctx, appId)?.failureUserIds.filter((id) => isActive(ctx, id)) ?? [];
  return named.length > 0 ? named : adminsOf(ctx, appId);
}

const sentTo = (userId: string, onlyUnread: boolean) =>
  and(eq(notices.userId, userId), onlyUnread ? isNull(notices.readAt) : undefined);

export function countUnread(ctx: Context, userId: string): number {
  return countRows(ctx, sql`from ${notices} where ${sentTo(userId, true)}`);
}

export function listNotices(
  ctx: Context,
  userId: string,
  query: Paging & { onlyUnread: boolean },
): Page<Notice> {
  const where = sentTo(userId, query.onlyUnread);
  return pageOfTable(ctx, { from: notices, where, orderBy: desc(notices.id) }, query, (page) =>
    page.map(({ id, title, content, link, appId, createdAt, readAt }) => ({
      noticeId: String(id),
      title,
      content,
      link,
      appName: findLiveApp(ctx, appId ?? "")?.name ?? null,
      time: orgTime(ctx, createdAt),
      isRead: readAt !== null,
    })),
  );
}

/** Without ids, all of the person's notices. */
export function markNoticesRead(ctx: Context, userId: string, noticeIds?: string[]): void {
  ctx.db.orm
    .update(notices)
    .set({ readAt: ctx.clock.now() })
    .where(and(sentTo(userId, true), noticeIds && inArray(notices.id, noticeIds.map(Number))))
    .run();
  ctx.push.toUsers([userId], { cmdKey: "INBOX", data: null });
}

/** The person has got to where these notices lead by another way. */
export function markLinkVisited(ctx: Context, userId: string, link: string): void {
  ctx.db.run(sql`update ${notices} set read_at = ${ctx.clock.now()}
    where user_id = ${userId} and link = ${link} and read_at is null`);
}

export const forgetReadNotices = pruningJob(
  "forget-read-notices",
  DAY_MS,
  (now, limit) => sql`delete from ${notices} where id in
    (select id from ${notices} where read_at < ${now - KEEP_READ_MS} limit ${limit})`,
);
