import { compact } from "es-toolkit";
import type { Page } from "@/lib/api/page";
import { changesDaily } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import { hasChangedInputs, noticeOutsideInputs } from "@/server/records/computed/outside-inputs";
import { awaitBackfills } from "@/server/records/computed/refresh";
import { findFormById } from "@/server/sharing/public-forms";
import { findLink } from "@/server/sharing/record-links";
import { appIdsReachedFrom } from "@/server/workflow/engine/pending-values";
import { findInstance } from "@/server/workflow/engine/instances";
import { flowIdOfKey } from "@/server/workflow/triggers/hook";
import { outdatedFields, uncountedFields } from "@/server/worksheets/backfill-queue";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { findWorksheet } from "@/server/worksheets/load";
import { owningApp } from "./owning-app";
import type { Route } from "./routes";

type Input = Record<string, unknown>;
type Lookup = (ctx: Context, id: string) => string | undefined;

const ofInstance: Lookup = (ctx, id) => owningApp.flowId(ctx, findInstance(ctx, id)?.flowId ?? "");

/** By the name of an input, the app that it leads to. */
const APP_NAMED_BY: Record<string, Lookup> = {
  ...owningApp,
  instanceId: ofInstance,
  workflowInstanceId: ofInstance,
  hookKey: (ctx, key) => owningApp.flowId(ctx, flowIdOfKey(ctx, key) ?? ""),
  publishId: (ctx, id) => owningApp.worksheetId(ctx, findFormById(ctx, id)?.worksheetId ?? ""),
  linkId: (ctx, id) => owningApp.worksheetId(ctx, findLink(ctx, id)?.worksheetId ?? ""),
};

/** Designing, signing in and the directory go on. Logs and files are guarded by their record's values. */
const usesRecords = ({ path, call }: Route, input: Input): boolean =>
  !call.isPolled &&
  (path.startsWith("/apprun/") || (path.startsWith("/common/") && Boolean(input.worksheetId)));

const appsNamedIn = (ctx: Context, input: Input): string[] =>
  compact(
    Object.entries(APP_NAMED_BY).map(([key, appOf]) =>
      typeof input[key] === "string" ? appOf(ctx, input[key]) : undefined,
    ),
  );

type FieldTest = (at: FieldAt) => boolean;

const reachOf =
  (ctx: Context, appIds: string[]): FieldTest =>
  ({ worksheet }) =>
    appIds.some((id) => appIdsReachedFrom(ctx, id).has(worksheet.appId));

/** A write to one worksheet adds records there, or to those that it links. */
function mayAddTo(ctx: Context, { worksheetId }: Input, { worksheet: { id } }: FieldAt): boolean {
  const named = typeof worksheetId === "string" && findWorksheet(ctx, worksheetId);
  return !named || named.id === id || named.fields.some((one) => targetOf(named, one)?.id === id);
}

const isSettled = (ctx: Context): boolean =>
  !hasChangedInputs(ctx) && outdatedFields(ctx).size + uncountedFields(ctx).length === 0;

const isOutdated = (ctx: Context, matters: FieldTest): boolean =>
  [...outdatedFields(ctx).values()].some(matters);

/**
 * Holds a call back while it might show or judge by yesterday's values or an old name, or need an
 * auto number that cannot be given yet. Calls to other apps go on.
 */
export async function awaitCurrentValues(ctx: Context, route: Route, sent: unknown): Promise<void> {
  const input = sent as Input;
  if (isSettled(ctx) || !usesRecords(route, input)) return;
  const { awaitsOwnValues, effect } = route.call;
  const appIds = appsNamedIn(ctx, input);
  // A call that names no app, such as a batch of approvals, may come to any.
  const reaches = appIds.length > 0 || awaitsOwnValues ? reachOf(ctx, appIds) : () => true;
  await noticeOutsideInputs(ctx, reaches);
  // The date may decide who sees what, so everyone waits for that. Its readers share its slices.
  const matters: FieldTest = (at) =>
    reaches(at) && (!awaitsOwnValues || changesDaily(at.stored.field));
  const mayNumber: FieldTest = (at) => effect !== "read" && reaches(at) && mayAddTo(ctx, input, at);
  await awaitBackfills(ctx, () => isOutdated(ctx, matters) || uncountedFields(ctx).some(mayNumber));
}

/** For a list that tells which apps it shows only once it is read. */
export async function readCurrent<Item extends { appId: string }>(
  ctx: Context,
  read: () => Page<Item>,
): Promise<Page<Item>> {
  const page = read();
  if (isSettled(ctx)) return page;
  const reaches = reachOf(
    ctx,
    page.records.map(({ appId }) => appId),
  );
  await noticeOutsideInputs(ctx, reaches);
  await awaitBackfills(ctx, () => isOutdated(ctx, reaches));
  return read();
}
