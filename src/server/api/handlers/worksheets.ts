import type { worksheetCalls } from "@/lib/api/calls/worksheets";
import { removeWorksheet, saveDesign } from "@/server/editing/design/change-design";
import { definitionFor } from "@/server/records/definition";
import { requireGroup } from "@/server/worksheets/groups";
import { liveWorksheetRow } from "@/server/worksheets/load";
import { changeWorksheet, createWorksheet, sortWorksheets } from "@/server/worksheets/worksheets";
import type { Handlers } from "../handler";

export const worksheetHandlers: Handlers<typeof worksheetCalls> = {
  "/devops/worksheet/create": ({ ctx, input }) => {
    if (input.groupId) requireGroup(ctx, input.appId, input.groupId);
    return createWorksheet(ctx, input);
  },

  "/devops/worksheet/update": ({
    ctx,
    caller,
    input: { worksheetId, worksheetConfig, ...details },
  }) => {
    const { appId } = liveWorksheetRow(ctx, worksheetId);
    if (details.groupId) requireGroup(ctx, appId, details.groupId);
    changeWorksheet(ctx, worksheetId, details);
    if (worksheetConfig) saveDesign(ctx, caller.userId, { worksheetId, worksheetConfig });
  },

  "/devops/worksheet/remove": ({ ctx, caller, input }) => {
    const { id } = liveWorksheetRow(ctx, input.worksheetId);
    removeWorksheet(ctx, caller.userId, id);
  },

  "/devops/worksheet/worksheetSortIndex": ({ ctx, input: { appId, worksheetIds, groupId } }) => {
    if (groupId) requireGroup(ctx, appId, groupId);
    sortWorksheets(ctx, appId, worksheetIds, groupId);
  },

  "/devops/worksheet/queryInfo": ({ ctx, actor, input }) => definitionFor(ctx, actor, input.id),
  "/devops/worksheet/queryInfoNoView": ({ ctx, actor, input }) =>
    definitionFor(ctx, actor, input.id),
};
