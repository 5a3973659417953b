import { mapValues } from "es-toolkit";
import * as z from "zod";
import type { WireRecord } from "@/lib/fields/values";
import { MAX_PAGE_SIZE } from "./page";

/** Kinds of id that lead to one app, so that a call can be guarded by that app's roles. */
export type OwnedId =
  "appId" | "flowId" | "btnId" | "worksheetId" | "roleId" | "keyId" | "dashboardId";

export interface AppAccess<Key extends string = string> {
  standing: "appMember" | "appAdmin";
  /** The input that names the guarded thing. Guard by the most specific id that the handler uses. */
  key: Key;
  kind: OwnedId;
}

export type Access<Key extends string = string> =
  /** No sign-in, and nothing private in the reply. */
  | "anyone"
  /** A visitor with a public form, a shared link or a hook key, which the handler checks. */
  | "link"
  /** Anyone who is signed in. */
  | "member"
  /** Signed in, and the handler checks their tie to the task, file or comment. */
  | "involved"
  | "orgAdmin"
  | AppAccess<Key>;

interface AppGuard {
  <const Key extends OwnedId>(key: Key): AppAccess<Key>;
  <const Key extends string>(key: Key, kind: OwnedId): AppAccess<Key>;
}

const guard =
  (standing: AppAccess["standing"]): AppGuard =>
  (key: string, kind?: OwnedId) => ({ standing, key, kind: kind ?? (key as OwnedId) });

export const appMember = guard("appMember");
export const appAdmin = guard("appAdmin");

/**
 * - `read` changes nothing.
 * - `write` has a synchronous handler that runs as one transaction.
 * - `job` awaits something first (a hash, a file, a check flow), then ends in `commit`.
 */
export type Effect = "read" | "write" | "job";

/**
 * - `post` and `get` take JSON or a query string, and answer in the envelope.
 * - `upload` leaves the body for the handler to stream; its input is the query string.
 * - `download` is a GET that also accepts the session cookie, and refuses with HTTP statuses.
 * - `hook` is a GET or POST from another system: body left unread, HTTP statuses.
 */
export type Transport = "post" | "get" | "upload" | "download" | "hook";

export interface Call<
  In extends z.ZodType = z.ZodType,
  Out extends z.ZodType = z.ZodType,
  Who extends Access = Access,
  Does extends Effect = Effect,
  Via extends Transport = Transport,
> {
  /** In Chinese: it titles the call in the API reference. */
  summary: string;
  access: Who;
  effect: Does;
  transport: Via;
  /** A timer asks it, and no person waits for the reply, so long jobs need not make way. */
  isPolled?: boolean;
  /**
   * Its handler waits for just the outdated values that it reads. Any other call waits for all that
   * its app could read, which is slower but cannot be forgotten.
   */
  awaitsOwnValues?: boolean;
  input: In;
  output: Out;
}

export function call<
  In extends z.ZodType,
  Out extends z.ZodType,
  const Who extends Access<keyof z.output<In> & string>,
  Does extends Effect,
  Via extends Transport = "post",
>(
  definition: Omit<Call<In, Out, Who, Does>, "transport"> & { transport?: Via },
): Call<In, Out, Who, Does, NoInfer<Via>> {
  return { transport: "post" as Via, ...definition };
}

type WithoutDefault<Schema> = Schema extends z.ZodDefault<infer Inner> ? Inner : Schema;

/** For an update, which keeps what is not sent. `partial()` would put a default in its place. */
export function changesTo<Shape extends z.ZodRawShape>({
  shape,
}: z.ZodObject<Shape>): z.ZodObject<{
  [Key in keyof Shape]: z.ZodOptional<WithoutDefault<Shape[Key]>>;
}> {
  const optional = mapValues(shape, (part) =>
    z.optional(part instanceof z.ZodDefault ? part.unwrap() : part),
  );
  return z.object(optional) as ReturnType<typeof changesTo<Shape>>;
}

export const id = z.string().min(1).max(64);
export const noInput = z.object({});
export const noOutput = z.void();
/** The output of a call whose handler builds the HTTP response itself. */
export const rawReply = z.custom<Response>();
export const wireRecord = z.custom<WireRecord>().meta({
  type: "object",
  description: "一条记录：编号 row_id，以及以 fieldId 为键的各字段的值",
  properties: { row_id: { type: "string" } },
});

export const pageInput = {
  pageIndex: z.number().int().min(1).default(1),
  pageSize: z.number().int().min(1).max(MAX_PAGE_SIZE).default(20),
};

export function pageOf<Item extends z.ZodType>(
  item: Item,
): z.ZodObject<{ records: z.ZodArray<Item>; total: z.ZodNumber; pages: z.ZodNumber }> {
  return z.object({ records: z.array(item), total: z.number(), pages: z.number() });
}
