import { noop } from "es-toolkit";
import type { trashCalls } from "@/lib/api/calls/trash";
import { Refusal } from "@/lib/api/refusal";
import type { Context } from "@/server/context";
import { deletedPages, purgePage, restorePage } from "@/server/dashboards/pages";
import { changeDesign, restoreField } from "@/server/editing/design/change-design";
import { editRecords } from "@/server/editing/edit-records";
import type { RecordChange } from "@/server/records/changes";
import { describeDeletion, listDeleted, purgeDeleted } from "@/server/records/trash/bin";
import { convertSnapshots } from "@/server/records/write/convert-deleted";
import { purgeWorksheet } from "@/server/worksheets/erasing";
import { binnedField, purgeBinnedField } from "@/server/worksheets/fields/bin";
import { fieldRowsOf, isLive } from "@/server/worksheets/fields/field-rows";
import { loadWorksheet } from "@/server/worksheets/load";
import { deletedWorksheets, setWorksheetDeleted } from "@/server/worksheets/worksheets";
import type { Handlers } from "../handler";
import { personWrite } from "../person-write";

function binnedWorksheetId(
  ctx: Context,
  { appId, worksheetId }: { appId: string; worksheetId: string },
): string {
  if (deletedWorksheets(ctx, appId).some(({ id }) => id === worksheetId)) return worksheetId;
  throw new Refusal("回收站里没有这张工作表");
}

export const trashHandlers: Handlers<typeof trashCalls> = {
  "/apprun/worksheetData/queryDeleted": ({ ctx, actor, input }) =>
    listDeleted(ctx, actor, loadWorksheet(ctx, input.worksheetId), input),

  "/apprun/worksheetData/restore": (call) => {
    const changes = [...new Set(call.input.rowIds)].map((rowId): RecordChange => ({
      op: "restore",
      rowId,
    }));
    return editRecords(call.ctx, { ...personWrite(call), changes }, call.commit, noop);
  },

  "/apprun/worksheetData/purge": async ({ ctx, input, commit }) => {
    await purgeDeleted(ctx, input.worksheetId, input.rowIds);
    return commit(noop);
  },

  "/devops/worksheetField/queryDeleted": ({ ctx, input }) =>
    fieldRowsOf(ctx, input.worksheetId)
      .filter((row) => !isLive(row))
      .sort((a, b) => Number(b.deletedAt) - Number(a.deletedAt))
      .map((row) => ({
        trashId: String(row.no),
        name: row.definition.name,
        fieldType: row.definition.fieldType,
        ...describeDeletion(ctx, row),
      })),

  "/devops/worksheetField/restore": ({ ctx, caller, input }) =>
    restoreField(ctx, caller.userId, input.worksheetId, input.trashId),

  "/devops/worksheetField/purge": ({ ctx, input: { worksheetId, trashId } }) => {
    const row = binnedField(ctx, worksheetId, trashId);
    convertSnapshots(ctx, worksheetId, row.no);
    purgeBinnedField(ctx, loadWorksheet(ctx, worksheetId), row);
  },

  "/devops/worksheet/queryDeleted": ({ ctx, input }) =>
    deletedWorksheets(ctx, input.appId).map((row) => ({
      worksheetId: row.id,
      name: row.name,
      ...describeDeletion(ctx, row),
    })),

  "/devops/worksheet/restore": ({ ctx, caller, input }) => {
    const id = binnedWorksheetId(ctx, input);
    changeDesign(ctx, caller.userId, id, (change) => setWorksheetDeleted(change, id, false));
  },

  "/devops/worksheet/purge": ({ ctx, input }) => purgeWorksheet(ctx, binnedWorksheetId(ctx, input)),

  "/devops/dashboard/queryDeleted": ({ ctx, input }) =>
    deletedPages(ctx, input.appId).map((row) => ({
      dashboardId: row.id,
      name: row.name,
      ...describeDeletion(ctx, row),
    })),
  "/devops/dashboard/restore": ({ ctx, input }) => restorePage(ctx, input.dashboardId),
  "/devops/dashboard/purge": ({ ctx, input }) => purgePage(ctx, input.dashboardId),
};
