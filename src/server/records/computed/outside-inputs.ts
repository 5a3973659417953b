import { createHash } from "node:crypto";
import { designOf } from "@/lib/fields/definition";
import { isLookup, isSummary } from "@/lib/fields/guards";
import { changesDaily, isComputed } from "@/lib/fields/registry";
import { summaryConditions } from "@/lib/fields/types/computed/summary";
import type { ValueKind } from "@/lib/fields/values";
import { namesForeignMoney } from "@/lib/filters/meanings";
import { DatePrecision, MINUTE_MS } from "@/lib/time/wall-clock";
import type { BackgroundJob, Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { settings } from "@/server/db/schema/org";
import { cascadeSets, outsideInputs } from "@/server/db/schema/worksheets";
import { allDepartments, DIRECTORY_TABLES } from "@/server/org/directory";
import { orgNow, orgSettings } from "@/server/org/settings";
import { foreignCurrenciesIn } from "@/server/query/unrated";
import { isSystem } from "@/server/query/worksheet";
import { queueBackfill } from "@/server/worksheets/backfill-queue";
import { inputEdges, type FieldAt } from "@/server/worksheets/dependencies";
import { listWorksheets } from "@/server/worksheets/load";
import { fillSmallWorksheets } from "./backfill";

/** Something outside the records that stored values are computed from. */
interface OutsideInput {
  fingerprint(ctx: Context): string;
  isReadBy(at: FieldAt): boolean;
  /** Whether the old values are of no use, as after a change of design. Otherwise lists go on meanwhile. */
  voids?(ctx: Context, at: FieldAt): boolean;
}

const digest = (content: unknown): string =>
  createHash("sha256").update(JSON.stringify(content)).digest("base64");

/** A lookup copies ids and amounts as they are, so names and rates mean nothing to it. */
const interprets =
  (...kinds: ValueKind[]) =>
  (at: FieldAt): boolean =>
    !isLookup(at.stored.field) && inputEdges(at).some(({ stored }) => kinds.includes(stored.kind));

const filtersByForeignMoney = ({ stored: { field } }: FieldAt): boolean =>
  isSummary(field) && summaryConditions(field).some(namesForeignMoney);

const OUTSIDE_INPUTS: Record<string, OutsideInput> = {
  today: {
    fingerprint: (ctx) => orgNow(ctx, DatePrecision.Day),
    isReadBy: ({ stored }) => changesDaily(stored.field),
  },
  timeZone: {
    fingerprint: (ctx) => orgSettings(ctx).timeZone,
    isReadBy: (at) =>
      inputEdges(at).some(({ stored }) => isSystem(stored) && stored.kind === "date"),
    voids: () => true,
  },
  rates: {
    fingerprint: cached([settings], (ctx) => digest(orgSettings(ctx).rates)),
    isReadBy: (at) => interprets("money")(at) || filtersByForeignMoney(at),
    voids: (ctx, at) =>
      filtersByForeignMoney(at) ||
      inputEdges(at).some(
        ({ worksheet, stored }) => foreignCurrenciesIn(ctx, worksheet, stored).length > 0,
      ),
  },
  calendar: {
    fingerprint: cached([settings], (ctx) => digest(orgSettings(ctx).calendar)),
    isReadBy: ({ stored: { field } }) => designOf(field).readsCalendar?.(field) ?? false,
    voids: () => true,
  },
  directory: {
    fingerprint: cached(DIRECTORY_TABLES, (ctx) =>
      digest([
        ctx.db.prepare("select total(revision) from users").get(),
        allDepartments(ctx).map(({ id, name, parentId }) => [id, name, parentId]),
      ]),
    ),
    isReadBy: interprets("member", "department"),
  },
  cascades: {
    fingerprint: cached([cascadeSets], (ctx) =>
      digest(ctx.db.prepare("select options from cascade_sets").all()),
    ),
    isReadBy: interprets("cascade"),
  },
};

const lastFingerprints = cached(
  [outsideInputs],
  (ctx) =>
    new Map(
      ctx.db.orm
        .select()
        .from(outsideInputs)
        .all()
        .map((row) => [row.name, row.fingerprint]),
    ),
);

const changedInputs = (ctx: Context): [string, OutsideInput][] =>
  Object.entries(OUTSIDE_INPUTS).filter(
    ([name, input]) => input.fingerprint(ctx) !== lastFingerprints(ctx).get(name),
  );

const hasChangedIn = cached<[minute: string], boolean>(
  [outsideInputs, settings, cascadeSets, ...DIRECTORY_TABLES],
  (ctx) => changedInputs(ctx).length > 0,
);

/** Every call asks. A day begins on a whole minute, and the other inputs are all in tables. */
export const hasChangedInputs = (ctx: Context): boolean =>
  hasChangedIn(ctx, String(Math.floor(ctx.clock.now() / MINUTE_MS)));

/** The stored fields that read some of these inputs, each with those that it reads. */
function readersOf(ctx: Context, inputs: [string, OutsideInput][]) {
  return listWorksheets(ctx).flatMap((worksheet) =>
    worksheet.fields.flatMap((stored) => {
      if (!isComputed(stored.field) || stored.storage.in === "nowhere") return [];
      const at = { worksheet, stored };
      const read = inputs.map(([, input]) => input).filter((input) => input.isReadBy(at));
      return read.length > 0 ? { at, read } : [];
    }),
  );
}

/** Inside a write: what is computed from a changed input follows it, at once in small worksheets. */
export function followOutsideInputs(ctx: Context): void {
  if (queueReaders(ctx)) fillSmallWorksheets(ctx);
}

function queueReaders(ctx: Context): boolean {
  const changed = changedInputs(ctx);
  if (changed.length === 0) return false;
  for (const [name, input] of changed) {
    ctx.db
      .prepare("replace into outside_inputs (name, fingerprint) values (?, ?)")
      .run(name, input.fingerprint(ctx));
  }
  for (const { at, read } of readersOf(ctx, changed)) {
    const isRefresh = !read.some((input) => input.voids?.(ctx, at));
    queueBackfill(ctx, at.worksheet, at.stored.no, isRefresh);
  }
  return true;
}

/** Does not wait for the job to notice. It writes only if it must, so a full disk stops no other reads. */
export async function noticeOutsideInputs(
  ctx: Context,
  matters: (at: FieldAt) => boolean,
): Promise<void> {
  if (hasChangedInputs(ctx) && readersOf(ctx, changedInputs(ctx)).some(({ at }) => matters(at)))
    await watchOutsideInputs.run(ctx);
}

/** Has values computed again after midnight, a new exchange rate or a renamed person or option. */
export const watchOutsideInputs: BackgroundJob = {
  name: "watch-outside-inputs",
  everyMs: 2000,
  async run(ctx) {
    return hasChangedInputs(ctx) && ctx.db.write(() => queueReaders(ctx));
  },
};
