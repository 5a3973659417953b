import { transcode } from "node:buffer";
import type { Call } from "@/lib/api/define";
import { Refusal, Ret, SERVER_FAULT, type Envelope } from "@/lib/api/refusal";
import type { Context } from "@/server/context";
import { storageRefusal } from "@/server/db/storage-refusal";
import { LENGTH_HEADER } from "@/server/own-headers";
import { noteFault } from "@/server/operations/incidents";
import { TooFrequent } from "./request-rate";

const JSON_HEADERS = {
  "content-type": "application/json; charset=utf-8",
  "cache-control": "no-store",
  "x-content-type-options": "nosniff",
};

export function successBody(data: unknown): string {
  return JSON.stringify({ ret: Ret.Ok, msg: "操作成功", data: data ?? null } satisfies Envelope);
}

export function jsonReply(
  body: string,
  headers: Record<string, string> = {},
  status: number = 200,
): Response {
  // For Chinese text this is six times as quick as encoding the string directly.
  const bytes = transcode(Buffer.from(body, "utf16le"), "utf16le", "utf8");
  // Given a buffer, a Response would copy it into a slower kind of stream. A stream lives until a
  // full garbage collection, so this one is filled from outside `start`, whose closure would keep
  // the bytes.
  let feed!: ReadableStreamDefaultController;
  const stream = new ReadableStream({ start: (controller) => void (feed = controller) });
  feed.enqueue(bytes);
  feed.close();
  return new Response(stream, {
    status,
    headers: { ...JSON_HEADERS, [LENGTH_HEADER]: String(bytes.length), ...headers },
  });
}

export function refusalReply({ ret, message, data }: Refusal, status: number = 200): Response {
  return jsonReply(JSON.stringify({ ret, msg: message, data } satisfies Envelope), {}, status);
}

/** Browsers fetching a file and systems calling a hook read the status, not the envelope. */
function statusOf(refusal: Refusal | null, call: Call): number {
  if (call.transport !== "download" && call.transport !== "hook") return 200;
  if (!refusal) return 500;
  if (refusal instanceof TooFrequent) return 429;
  if (refusal.endsSession) return 401;
  if (refusal.ret === Ret.NotFound) return 404;
  return call.transport === "download" ? 403 : 400;
}

export function failureReply(ctx: Context, error: unknown, path: string, call: Call): Response {
  if (error instanceof Refusal) return refusalReply(error, statusOf(error, call));
  ctx.log.error({ err: error, path }, "A call failed");
  noteFault(ctx, call.summary, error);
  const shown = storageRefusal(error) ?? new Refusal(SERVER_FAULT);
  return refusalReply(shown, statusOf(null, call));
}
