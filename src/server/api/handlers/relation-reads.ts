import type { relationReadCalls } from "@/lib/api/calls/relation-reads";
import { allCandidates, queryCandidates } from "@/server/records/read/candidates";
import { queryRelatedRows } from "@/server/records/read/related";
import { effectsOnShownLines } from "@/server/records/read/shown-effects";
import { actorAt } from "@/server/workflow/tasks/task-actor";
import type { Handlers } from "../handler";

export const relationReadHandlers: Handlers<typeof relationReadCalls> = {
  "/apprun/relationData/queryRelationData": ({ ctx, actor, input }) =>
    queryCandidates(ctx, actorAt(ctx, actor, input), input),

  "/apprun/relationData/relationAllSelect": async ({ ctx, actor, input }) => ({
    dataList: await allCandidates(ctx, actorAt(ctx, actor, input), input),
  }),

  "/apprun/relationData/queryRelatedRows": async ({ ctx, actor, input }) => {
    const reader = actorAt(ctx, actor, input);
    const page = await queryRelatedRows(ctx, reader, input);
    if (!input.instanceId) return page;
    return { ...page, lineEffects: effectsOnShownLines(ctx, reader, input, page.records) };
  },
};
