import type { recordReadCalls } from "@/lib/api/calls/record-reads";
import { fillForReading } from "@/server/records/computed/refresh";
import { searchApp } from "@/server/records/read/app-search";
import { openReading, queryRecords, readRecords } from "@/server/records/read/records";
import { columnStatistics, queryGroups } from "@/server/records/read/statistics";
import { countUndecided } from "@/server/records/read/undecided";
import { rowConfig } from "@/server/records/read/views";
import { withRestraints } from "@/server/records/restraints";
import { loadWorksheet } from "@/server/worksheets/load";
import type { Handlers } from "../handler";

type ReadHandlers = Handlers<typeof recordReadCalls>;

const listRecords: ReadHandlers["/apprun/worksheetData/queryInfo"] = async ({
  ctx,
  actor,
  input,
}) => {
  const page = await queryRecords(ctx, actor, input);
  return { ...page, records: withRestraints(ctx, actor, input.worksheetId, page.records) };
};

export const recordReadHandlers: ReadHandlers = {
  "/apprun/worksheetData/queryInfo": listRecords,

  "/apprun/worksheetData/queryFilterList": listRecords,

  "/apprun/worksheetData/queryRowInfo": async ({ ctx, actor, input }) => {
    await fillForReading(ctx, loadWorksheet(ctx, input.worksheetId), input.rowIds);
    return withRestraints(ctx, actor, input.worksheetId, readRecords(ctx, actor, input));
  },

  "/apprun/worksheetData/getRowConfig": ({ ctx, actor, input }) => rowConfig(ctx, actor, input),

  "/apprun/worksheetData/rowStatistic": ({ ctx, actor, input }) =>
    columnStatistics(ctx, actor, input),

  "/apprun/worksheetData/countUndecided": ({ ctx, actor, input }) =>
    countUndecided(openReading(ctx, actor, input), input),

  "/apprun/worksheetData/queryGroups": ({ ctx, actor, input }) => queryGroups(ctx, actor, input),

  "/apprun/worksheetData/searchApp": ({ ctx, actor, input }) => searchApp(ctx, actor, input),
};
