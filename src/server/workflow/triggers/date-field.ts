import { setImmediate as nextTurn } from "node:timers/promises";
import { sql } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import { traitsOf } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { FilterType } from "@/lib/filters/condition";
import { DatePrecision, DAY_MS, fromWallMs, toWallMs } from "@/lib/time/wall-clock";
import { NodeType, Repeat } from "@/lib/workflow/codes";
import { flowPath } from "@/lib/workflow/paths";
import type { NodeOf } from "@/lib/workflow/registry";
import { daysDueBetween, momentAt, offsetMs, recursOn } from "@/lib/workflow/timing/date-moments";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import { workflowActor } from "@/server/access/grants";
import type { BackgroundJob, Context } from "@/server/context";
import { workflowNotes } from "@/server/db/schema/workflows";
import { failureListeners, sendNotice } from "@/server/notices/notices";
import { selectBatches } from "@/server/query/selection";
import { watchOutsideInputs } from "@/server/records/computed/outside-inputs";
import { openReading } from "@/server/records/read/records";
import { select } from "@/server/records/read/select";
import { readStored } from "@/server/records/read/stored";
import { outdatedFields, unfilledFields } from "@/server/worksheets/backfill-queue";
import { findLiveWorksheet } from "@/server/worksheets/load";
import { flowOf, liveVersion, liveVersions, type Version } from "../design/versions";
import { messageOfFailure } from "../engine/isolated";
import { addNote } from "../engine/notes";
import { launch, prepareRun } from "../engine/stretch";
import { addWork, type Work } from "../engine/work";
import { liveRowIds } from "../values/records";
import { cursorAt, moveCursor, wallMsNow } from "./cursors";
import { isAlreadyRunning, noteSkipped, STILL_RUNNING, verdictOfTrigger } from "./record-change";

type DateTrigger = NodeOf<typeof NodeType.DateTrigger>;

const SCAN_EVERY_MS = 15_000;
const CATCH_UP_MS = 7 * DAY_MS;
const ROWS_PER_READ = 2000;

/** The records whose moment falls after the wall-clock time `from`, up to and including `to`. */
async function dueRowIds(
  ctx: Context,
  trigger: DateTrigger,
  from: string,
  to: string,
): Promise<string[]> {
  const { worksheetId, fieldId, repeat } = trigger;
  const worksheet = findLiveWorksheet(ctx, worksheetId);
  const stored = worksheet?.fieldsById.get(fieldId);
  if (!worksheet || !stored) throw new Refusal(worksheet ? FIELD_DELETED : "工作表已删除");
  const { precision } = traitsOf(stored.field);
  if (precision === undefined) throw new Refusal(`“${stored.field.name}”已不是日期字段`);
  const days = daysDueBetween(trigger, from, to);
  const keepsOwnTime = repeat === Repeat.Never && precision > DatePrecision.Day;
  if (!keepsOwnTime && days.length === 0) return [];

  const [first, last] = [from, to].map((time) =>
    fromWallMs(
      toWallMs(time) - offsetMs(trigger),
      keepsOwnTime ? DatePrecision.Hour : DatePrecision.Day,
    ),
  );
  const minValue = repeat === Repeat.Never ? first : "1000-01-01";
  const query = {
    worksheetId,
    filters: [{ fieldId, filterType: FilterType.Between, minValue, maxValue: last }],
  };
  const selection = select(openReading(ctx, workflowActor(null), query), query);

  const due: string[] = [];
  for await (const rowIds of selectBatches(selection, ROWS_PER_READ)) {
    const rows = readStored(ctx, worksheet, rowIds, [fieldId, SystemField.CreatedAt]);
    for (const [rowId, row] of rows) {
      const date = row[fieldId];
      if (typeof date !== "string") continue;
      const dates = keepsOwnTime ? [date] : days.filter((day) => recursOn(trigger, date, day));
      for (const moment of dates.map((each) => momentAt(each, trigger))) {
        if (moment > from && moment <= to && moment >= String(row[SystemField.CreatedAt]))
          due.push(rowId);
      }
    }
    await nextTurn();
  }
  return due;
}

/** Every scan fails alike until somebody mends the flow, so the admins hear of it once a day. */
function reportBroken(ctx: Context, flowId: string, content: string): void {
  const wasReported = ctx.db.exists(sql`select 1 from ${workflowNotes}
    where flow_id = ${flowId} and text = ${content} and at > ${ctx.clock.now() - DAY_MS}`);
  if (wasReported) return;
  addNote(ctx, flowId, content);
  const { appId, name } = flowOf(ctx, { flowId });
  const notice = { appId, title: `工作流“${name}”执行失败`, content, link: flowPath(flowId) };
  sendNotice(ctx, { ...notice, userIds: failureListeners(ctx, appId), alsoMail: true });
}

/**
 * Nothing is scheduled per record. Each scan covers the time since the last, so an edited date
 * simply counts from then on, a moment that had passed never fires, and none fires twice.
 */
async function scan(ctx: Context, { id, flowId }: Version, trigger: DateTrigger): Promise<void> {
  await watchOutsideInputs.run(ctx);
  const [since, now] = [cursorAt(ctx, flowId), wallMsNow(ctx)];
  if (since === undefined || since >= now) return;
  const stored = findLiveWorksheet(ctx, trigger.worksheetId)?.fieldsById.get(trigger.fieldId);
  if (stored && (unfilledFields(ctx).has(stored.no) || outdatedFields(ctx).has(stored.no))) return;
  const [from, to] = [Math.max(since, now - CATCH_UP_MS), now].map((time) => fromWallMs(time));
  const due = await dueRowIds(ctx, trigger, from, to).catch((error: unknown) =>
    messageOfFailure(ctx, flowId, error),
  );
  await ctx.db.write(() => {
    if (liveVersion(ctx, flowId)?.id !== id || cursorAt(ctx, flowId) !== since) return;
    moveCursor(ctx, flowId, now);
    if (typeof due === "string") return reportBroken(ctx, flowId, `未能按日期触发：${due}`);
    for (const payload of due)
      addWork(ctx, { flowId, kind: "due-record", dueAt: ctx.clock.now(), payload });
  });
}

export const scanDateFields: BackgroundJob = {
  name: "workflow-dates",
  everyMs: SCAN_EVERY_MS,
  async run(ctx) {
    for (const version of liveVersions(ctx)) {
      const { trigger } = version;
      if (trigger.flowNodeType === NodeType.DateTrigger) await scan(ctx, version, trigger);
    }
    return false;
  },
};

export function startDueRecord(ctx: Context, { flowId, payload }: Work): void {
  const [version, rowId] = [liveVersion(ctx, flowId), payload as string];
  if (version?.trigger.flowNodeType !== NodeType.DateTrigger) return;
  const run = prepareRun(ctx, { version, rowId });
  if (liveRowIds(run, run.graph.firstNodes).length === 0) return;
  const { starts, refusal } = verdictOfTrigger(run);
  if (!starts) return;
  if (isAlreadyRunning(run)) noteSkipped(run, STILL_RUNNING);
  else launch(run, refusal);
}
