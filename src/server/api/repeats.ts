import { sql } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import { DAY_MS, MINUTE_MS } from "@/lib/time/wall-clock";
import { perServer, type Context } from "@/server/context";
import { pruningJob } from "@/server/db/pruning";
import { appliedRequests } from "@/server/db/schema/requests";

const REMEMBER_MS = DAY_MS;

const running = perServer(() => new Map<string, Promise<unknown>>());

/** No header can hold a line break, so a request's own key ends there, and its digest follows. */
const withDigest = (key: string, digest: string): string => `${key}\n${digest}`;

/** Another input under the same key is refused, since its sender would take it for written. */
export function earlierReply(ctx: Context, key: string, digest: string): string | undefined {
  const earlier = ctx.db.get<{ key: string; reply: string }>(
    sql`select key, reply from ${appliedRequests}
      where key between ${withDigest(key, "")} and ${withDigest(key, "~")}`,
  );
  if (earlier && earlier.key !== withDigest(key, digest))
    throw new Refusal("这个请求编号已用于内容不同的请求，请换一个编号");
  return earlier?.reply;
}

/** Call inside the write's own transaction, so that a crash keeps both or neither. */
export function rememberReply(ctx: Context, key: string, digest: string, reply: string): void {
  ctx.db.run(sql`insert into ${appliedRequests} (key, reply, applied_at)
    values (${withDigest(key, digest)}, ${reply}, ${ctx.clock.now()})`);
}

/** A double tap arrives before the first has been applied, so it waits for that one to end. */
export async function inTurn<Result>(
  ctx: Context,
  key: string,
  run: () => Promise<Result>,
): Promise<Result> {
  const turns = running(ctx);
  const turn = turns.get(key)?.then(run, run) ?? run();
  turns.set(key, turn);
  try {
    return await turn;
  } finally {
    if (turns.get(key) === turn) turns.delete(key);
  }
}

export const forgetOldRequests = pruningJob(
  "forget-old-requests",
  10 * MINUTE_MS,
  (now, limit) => sql`delete from ${appliedRequests}
    where serial in (select serial from ${appliedRequests} order by serial limit ${limit})
    and applied_at < ${now - REMEMBER_MS}`,
);
