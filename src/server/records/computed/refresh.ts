import { Mutex } from "es-toolkit";
import { fieldIdsTested } from "@/lib/filters/predicate";
import { perServer, type Context } from "@/server/context";
import { withPermit } from "@/server/gates";
import type { Selection } from "@/server/query/selection";
import type { StoredField } from "@/server/query/worksheet";
import { outdatedFields } from "@/server/worksheets/backfill-queue";
import { backfillJob } from "./backfill";
import { watchOutsideInputs } from "./outside-inputs";

const helpersTurn = perServer(() => new Mutex());

/**
 * After midnight or a renaming, a total would add old values to new ones. So it waits for the fields
 * that it uses or selects by, and helps the refresh along a slice at a time.
 */
export async function awaitRefresh(
  { source: { ctx, lens }, narrowing }: Selection,
  used: (StoredField | undefined)[],
): Promise<void> {
  await watchOutsideInputs.run(ctx);
  if (outdatedFields(ctx).size === 0) return;
  const tested = fieldIdsTested(narrowing).map((id) => lens.worksheet.fieldsById.get(id));
  const isOutdated = (): boolean =>
    [...used, ...tested].some((stored) => stored && outdatedFields(ctx).has(stored.no));
  const helpOnce = async (): Promise<boolean> => isOutdated() && backfillJob.run(ctx);
  while (isOutdated() && (await withPermit(helpersTurn(ctx), helpOnce)));
}

/** The apps in which some values are being refreshed. */
export async function refreshingAppIds(ctx: Context): Promise<string[]> {
  await watchOutsideInputs.run(ctx);
  return [...outdatedFields(ctx).values()].map(({ worksheet }) => worksheet.appId);
}
