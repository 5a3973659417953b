import { hash } from "node:crypto";
import { Header } from "@/lib/api/headers";
import { Refusal, Ret } from "@/lib/api/refusal";
import { callerOfKey, KEY_PREFIX } from "@/server/accounts/api-keys";
import { tokenInCookie, tokenInHeader } from "@/server/accounts/session-cookie";
import { authenticate, type Caller } from "@/server/accounts/sessions";
import type { Context } from "@/server/context";
import { noteQuery } from "@/server/operations/incidents";
import { recordAudit } from "@/server/org/audit";
import { ADDRESS_HEADER } from "@/server/own-headers";
import { noteCall } from "@/server/traffic";
import { describeForAudit } from "./audit-trail";
import { actorOf, authorise, isOpen, requireKeyPath } from "./authorise";
import { awaitCurrentValues } from "./current-values";
import { discardUnread, readInput } from "./input";
import { previewActor } from "./preview";
import { earlierReply, inTurn, rememberReply } from "./repeats";
import { failureReply, jsonReply, refusalReply, successBody } from "./replies";
import { limitCaller } from "./request-rate";
import { findRoute, type Route } from "./routes";

const MAX_REQUEST_ID_LENGTH = 200;
const MAX_FINGERPRINT_LENGTH = 64;

interface Accepted {
  route: Route;
  request: Request;
  caller: Caller | null;
  address: string;
  input: unknown;
}

function identify(
  ctx: Context,
  { path, call }: Route,
  { headers }: Request,
): Caller | Promise<Caller | null> {
  const token =
    tokenInHeader(headers.get("authorization")) ??
    (call.transport === "download" ? tokenInCookie(headers.get("cookie")) : undefined);
  if (token?.startsWith(KEY_PREFIX)) {
    requireKeyPath(path);
    return callerOfKey(ctx, token);
  }
  const caller = authenticate(ctx, token);
  return isOpen(call.access) ? caller.catch(() => null) : caller;
}

/** Request ids count per person or public link, so that nobody can collect another's reply. */
function repeatKey({ route, request, caller, input }: Accepted): string | null {
  const requestId = request.headers.get(Header.RequestId);
  if (!requestId || route.call.effect === "read") return null;
  if (requestId.length > MAX_REQUEST_ID_LENGTH) throw new Refusal("请求编号过长");
  const { publishId, linkId, hookKey } = input as Record<string, unknown>;
  return [caller?.userId, publishId ?? linkId ?? hookKey, route.path, requestId].join(" ");
}

function audit(ctx: Context, { route, request, caller, address, input }: Accepted): void {
  const described = caller && describeForAudit(ctx, route, input);
  if (!described) return;
  recordAudit(ctx, {
    ...described,
    actorId: caller.userId,
    address,
    fingerprint: request.headers.get(Header.Fingerprint)?.slice(0, MAX_FINGERPRINT_LENGTH),
  });
}

async function invoke(ctx: Context, accepted: Accepted, key: string | null): Promise<Response> {
  const { route, request, caller, address, input } = accepted;
  // A program chooses its own ids, and may give an order and its payment the same one.
  const digest = key && caller?.key ? hash("sha256", JSON.stringify(input), "base64") : "";
  const earlier = key && earlierReply(ctx, key, digest);
  if (earlier) {
    discardUnread(request);
    return jsonReply(earlier);
  }
  authorise(ctx, route.call.access, caller, input);

  const commit = <Reply>(work: () => Reply): Promise<Reply> =>
    ctx.db.write(() => {
      audit(ctx, accepted);
      const reply = work();
      if (key) rememberReply(ctx, key, digest, successBody(reply));
      return reply;
    });
  const invocation = {
    ctx,
    input,
    caller,
    actor: previewActor(ctx, route.call, accepted) ?? (caller && actorOf(caller)),
    request,
    address,
    replyHeaders: {},
    commit,
  };
  const run = (): unknown => route.handle(invocation);
  const start = performance.now();
  const reply = await (route.call.effect === "write" ? commit(run) : run());
  if (route.call.effect === "read")
    noteQuery(ctx, route.call.summary, input, performance.now() - start);
  return reply instanceof Response ? reply : jsonReply(successBody(reply), invocation.replyHeaders);
}

/** Answers one `/api` request. It never throws. */
export async function dispatch(ctx: Context, request: Request): Promise<Response> {
  const url = new URL(request.url);
  const route = findRoute(request.method, url.pathname);
  if (!route) return refusalReply(Refusal.coded(Ret.NotFound));
  try {
    if (!route.call.isPolled) noteCall(ctx);
    ctx.db.noticeOtherProcesses();
    const caller = await identify(ctx, route, request);
    const address = request.headers.get(ADDRESS_HEADER) ?? "";
    await limitCaller(ctx, caller, address);
    const input = await readInput(route, request, url, caller);
    await awaitCurrentValues(ctx, route, input);
    const accepted = { route, request, caller, address, input };
    const key = repeatKey(accepted);
    return await (key
      ? inTurn(ctx, key, () => invoke(ctx, accepted, key))
      : invoke(ctx, accepted, null));
  } catch (error) {
    // A client that hangs up in the middle of its request is no fault of the server's.
    if ((error as NodeJS.ErrnoException).code === "ECONNRESET" && request.signal.aborted) {
      return refusalReply(new Refusal("请求已中断"));
    }
    discardUnread(request);
    return failureReply(ctx, error, route.path, route.call);
  }
}
