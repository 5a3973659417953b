import { compact, Mutex } from "es-toolkit";
import { fieldIdsTested } from "@/lib/filters/predicate";
import { perServer, type Context } from "@/server/context";
import { withPermit } from "@/server/gates";
import type { Selection } from "@/server/query/selection";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { outdatedFields, uncountedFields, waitingIn } from "@/server/worksheets/backfill-queue";
import { inputEdges } from "@/server/worksheets/dependencies";
import { perWorksheet } from "@/server/worksheets/load";
import { backfillJob, fillAhead } from "./backfill";

const helpersTurn = perServer(() => new Mutex());

/** The one way to wait for stored values: by helping the job along, a slice at a time. */
export async function awaitBackfills(ctx: Context, isPending: () => boolean): Promise<void> {
  const helpOnce = async (): Promise<boolean> => isPending() && backfillJob.run(ctx);
  while (isPending() && (await withPermit(helpersTurn(ctx), helpOnce)));
}

/** After a renaming, until these fields hold the new name in every record. */
function awaitFields(ctx: Context, fields: (StoredField | undefined)[]): Promise<void> {
  return awaitBackfills(ctx, () => compact(fields).some(({ no }) => outdatedFields(ctx).has(no)));
}

/** What a record shows of other records, and so cannot be brought up to date by itself. */
const borrowedFields = perWorksheet((worksheet) =>
  worksheet.fields.flatMap((stored) =>
    inputEdges({ worksheet, stored }).some(({ via }) => via)
      ? stored
      : (targetOf(worksheet, stored)?.title ?? []),
  ),
);

/** Waits for the fields that rows are selected or sorted by, and those `used` of all the rows. */
export async function awaitRefresh(
  { source: { ctx, lens }, narrowing, sorts, isSearch }: Selection,
  used: (StoredField | undefined)[] = [],
): Promise<void> {
  if (outdatedFields(ctx).size === 0) return;
  const { worksheet } = lens;
  const selecting = [
    ...fieldIdsTested(narrowing).map((id) => worksheet.fieldsById.get(id)),
    ...sorts.map(({ stored }) => stored),
    ...(isSearch ? worksheet.fields : []),
  ];
  const titles = compact(selecting).map((stored) => targetOf(worksheet, stored)?.title);
  await awaitFields(ctx, [...used, ...selecting, ...titles]);
}

/** Brings a few records up to date out of turn, so that showing them waits for no others. */
export async function fillForReading(
  ctx: Context,
  worksheet: Worksheet,
  rowIds: string[],
): Promise<void> {
  if (outdatedFields(ctx).size > 0) await awaitFields(ctx, borrowedFields(worksheet));
  if (waitingIn(ctx, worksheet).length === 0) return;
  await awaitBackfills(ctx, () =>
    uncountedFields(ctx).some((at) => at.worksheet.id === worksheet.id),
  );
  await ctx.db.write(() => fillAhead(ctx, worksheet, rowIds));
}
