import { compact } from "es-toolkit";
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

/** A call that names no app, such as the to-do list, may come to any. */
function reachOf(ctx: Context, input: Input): (at: FieldAt) => boolean {
  const appIds = compact(
    Object.entries(APP_NAMED_BY).map(([key, appOf]) =>
      typeof input[key] === "string" ? appOf(ctx, input[key]) : undefined,
    ),
  );
  return ({ worksheet }) =>
    appIds.length === 0 || appIds.some((id) => appIdsReachedFrom(ctx, id).has(worksheet.appId));
}

/** A write to one worksheet adds records there, or to those that it links. */
function mayAddTo(ctx: Context, { worksheetId }: Input, { worksheet: { id } }: FieldAt): boolean {
  const named = typeof worksheetId === "string" && findWorksheet(ctx, worksheetId);
  return !named || named.id === id || named.fields.some((one) => targetOf(named, one)?.id === id);
}

/** What is computed from these is redone in the same slices, and lies within the same reach. */
const yesterdaysFields = (ctx: Context): FieldAt[] =>
  [...outdatedFields(ctx).values()].filter(({ stored }) => changesDaily(stored.field));

/**
 * Holds a call back while it might show or judge by yesterday's values, or need an auto number that
 * cannot be given yet. Calls to other apps go on.
 */
export async function awaitCurrentValues(ctx: Context, route: Route, sent: unknown): Promise<void> {
  const isSettled =
    !hasChangedInputs(ctx) && outdatedFields(ctx).size + uncountedFields(ctx).length === 0;
  const input = sent as Input;
  if (isSettled || !usesRecords(route, input)) return;
  const reaches = reachOf(ctx, input);
  await noticeOutsideInputs(ctx, reaches);
  const mayNumber = (at: FieldAt): boolean =>
    route.call.effect !== "read" && reaches(at) && mayAddTo(ctx, input, at);
  await awaitBackfills(
    ctx,
    () => yesterdaysFields(ctx).some(reaches) || uncountedFields(ctx).some(mayNumber),
  );
}
