import type { taskListCalls } from "@/lib/api/calls/task-lists";
import { Refusal, Ret } from "@/lib/api/refusal";
import { diagramOf } from "@/server/workflow/history/diagram";
import {
  createDelegation,
  listDelegations,
  removeDelegation,
} from "@/server/workflow/tasks/deputies";
import { liveRecordInView, openStandpoint, placeOf } from "@/server/workflow/tasks/standpoint";
import { cardsOf } from "@/server/workflow/tasks/views/cards";
import { detailOf, progressOf, recordsInTask } from "@/server/workflow/tasks/views/detail";
import { toDealer } from "@/server/workflow/tasks/views/people";
import { approvalStatistics } from "@/server/workflow/tasks/views/statistics";
import { forecastSubmission } from "@/server/workflow/tasks/views/submission-forecast";
import {
  processesOnRecord,
  toDoApps,
  toDoCounts,
  toDoFilters,
  toDoList,
} from "@/server/workflow/tasks/views/to-do";
import { readCurrent } from "../current-values";
import type { Handlers } from "../handler";

export const taskListHandlers: Handlers<typeof taskListCalls> = {
  "/apprun/workflow/run/query/instance/toDoList": ({ ctx, caller, input }) =>
    readCurrent(ctx, () => toDoList(ctx, caller.userId, input)),

  "/apprun/workflow/run/query/instance/toDoCount": ({ ctx, caller, input }) =>
    toDoCounts(ctx, caller.userId, input.appId),

  "/apprun/workflow/run/query/instance/toDoAppList": ({ ctx, caller, input }) =>
    toDoApps(ctx, caller.userId, input.type),

  "/apprun/workflow/run/query/instance/toDoListFilter": ({ ctx, caller, input }) =>
    toDoFilters(ctx, caller.userId, input),

  "/apprun/workflow/run/query/instance/checkWorkflow": ({ ctx, caller, input }) => {
    if (!caller) throw Refusal.coded(Ret.VerifyIdentity);
    liveRecordInView(openStandpoint(ctx, caller.userId, placeOf(input)));
  },

  "/apprun/workflow/run/query/instance/detail": ({ ctx, caller, input }) =>
    ctx.db.write(() => detailOf(openStandpoint(ctx, caller.userId, placeOf(input)))),

  "/apprun/workflow/run/query/data/queryInfo": ({ ctx, caller, input }) =>
    ctx.db.write(() => recordsInTask(openStandpoint(ctx, caller.userId, input), input)),

  "/apprun/workflow/withRow/flowIns": ({ ctx, caller, input }) =>
    processesOnRecord(ctx, caller.userId, input),

  "/apprun/workflow/withRow/uptOneAfOp": ({ ctx, caller, input }) =>
    cardsOf([openStandpoint(ctx, caller.userId, input)])[0],

  "/apprun/workflow/withRow/simpView": ({ ctx, caller, input }) =>
    progressOf(openStandpoint(ctx, caller.userId, input), null),

  "/apprun/workflow/withRow/approvalProcessView": ({ ctx, caller, input }) => {
    const { instance, graph, isAdmin } = openStandpoint(ctx, caller.userId, input);
    return diagramOf(ctx, instance, graph, isAdmin);
  },

  "/apprun/workflow/withRow/forecast": ({ ctx, actor, input }) =>
    forecastSubmission(ctx, actor, input),

  "/apprun/workflow/statistics": ({ ctx, caller, input }) =>
    approvalStatistics(ctx, caller.userId, input),

  "/apprun/workflow/deputy/list": ({ ctx, caller }) =>
    listDelegations(ctx, caller.userId).map(({ id, deputyId, startDate, endDate }) => ({
      delegationId: id,
      deputy: toDealer(ctx, deputyId),
      startDate,
      endDate,
    })),

  "/apprun/workflow/deputy/create": ({
    ctx,
    caller: { userId },
    input: { deputyUserId, ...days },
  }) => createDelegation(ctx, { userId, deputyId: deputyUserId, ...days }),

  "/apprun/workflow/deputy/remove": ({ ctx, caller, input }) =>
    removeDelegation(ctx, caller.userId, input.delegationId),
};
