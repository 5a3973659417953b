import { attempt, isPlainObject } from "es-toolkit";
import * as z from "zod";
import { parseLeniently } from "@/lib/api/lenient";
import { Refusal } from "@/lib/api/refusal";
import { quoted } from "@/lib/fields/field-refusal";
import { MB } from "@/lib/files/file-size";
import { perObject } from "@/lib/per-object";
import type { Caller } from "@/server/accounts/sessions";
import type { Route } from "./routes";

export const BODY_MB = { signedIn: 20, visitor: 5, hook: 1 };

const { localeError: inChinese } = z.locales.zhCN();
// Some inputs, such as a field's settings, are parsed further in.
z.config({ localeError: inChinese });

/** Used where a schema has no message of its own. */
const describeIssue: z.core.$ZodErrorMap = (issue) => {
  const described = inChinese(issue);
  const detail = typeof described === "string" ? described : described?.message;
  return `参数${issue.path?.length ? ` ${issue.path.join(".")} ` : ""}有误：${detail}`;
};

const compiled = perObject((schema: z.ZodType) => z.compile(schema));

export function parseOrRefuse<Schema extends z.ZodType>(
  schema: Schema,
  value: unknown,
): z.output<Schema> {
  const parsed = parseLeniently(schema, value, describeIssue);
  if (!parsed.success) throw new Refusal(parsed.error.issues[0].message);
  return parsed.data;
}

export async function readBodyText(request: Request, maxMb: number): Promise<string> {
  const declared = Number(request.headers.get("content-length"));
  const chunks: Uint8Array[] = [];
  let bytes = 0;
  // Cancelling the stream would close the connection before the refusal is sent.
  for await (const chunk of request.body?.values({ preventCancel: true }) ?? []) {
    bytes += chunk.length;
    if (bytes > maxMb * MB) throw new Refusal(`请求内容过大，不能超过 ${maxMb} MB`);
    chunks.push(chunk);
    // Two streams would otherwise have to wind down before the call could begin.
    if (bytes === declared) break;
  }
  return Buffer.concat(chunks).toString();
}

function parseObject(text: string): object {
  const [, body] = attempt((): unknown => JSON.parse(text || "{}"));
  if (isPlainObject(body)) return body;
  throw new Refusal("请求内容不是有效的 JSON 对象");
}

/** The path to the first member of what was sent that parsing has dropped. */
function droppedPath(sent: unknown, parsed: unknown): string | undefined {
  const isNested = (value: unknown) => Array.isArray(value) || isPlainObject(value);
  if (sent === parsed || !isNested(sent) || !isNested(parsed)) return undefined;
  for (const [key, value] of Object.entries(sent)) {
    if (!Object.hasOwn(parsed, key)) return key;
    const inner = droppedPath(value, (parsed as Record<string, unknown>)[key]);
    if (inner !== undefined) return `${key}.${inner}`;
  }
}

/**
 * A call's input is its query string, JSON body and path parameter together. A program must spell
 * all of it rightly: without its misspelt `filters`, a deletion would be of every record.
 */
export async function readInput(
  { call, fromPath }: Route,
  request: Request,
  url: URL,
  caller: Caller | null,
): Promise<unknown> {
  const maxMb = caller ? BODY_MB.signedIn : BODY_MB.visitor;
  const body = call.transport === "post" ? parseObject(await readBodyText(request, maxMb)) : {};
  const sent = { ...Object.fromEntries(url.searchParams), ...body, ...fromPath };
  const input = parseOrRefuse(compiled(call.input), sent);
  const unknown = caller?.key && droppedPath(sent, input);
  if (unknown) throw new Refusal(`没有${quoted(unknown)}这个参数，请对照接口文档检查拼写`);
  return input;
}

/** A client that is still sending would never get to read the refusal. */
export function discardUnread({ body }: Request): void {
  if (body && !body.locked) body.pipeTo(new WritableStream()).catch(() => undefined);
}
