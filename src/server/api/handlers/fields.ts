import type { fieldCalls } from "@/lib/api/calls/fields";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { sanitizeHtml } from "@/lib/html/sanitize";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { saveDesign } from "@/server/editing/design/change-design";
import { previewRetype } from "@/server/editing/design/retype";
import { usagesOf } from "@/server/editing/design/usages";
import { definitionFor } from "@/server/records/definition";
import { backfillProgress } from "@/server/worksheets/backfill-queue";
import { loadWorksheet } from "@/server/worksheets/load";
import type { Handlers } from "../handler";

function savedFields(ctx: Context, actor: Actor, worksheetId: string) {
  const { fields, designVersion } = definitionFor(ctx, actor, worksheetId);
  return { fields, designVersion };
}

export const fieldHandlers: Handlers<typeof fieldCalls> = {
  "/devops/worksheetField/getFields": ({ ctx, actor, input }) =>
    savedFields(ctx, actor, input.worksheetId),

  "/devops/worksheetField/saveFieldsRet": ({ ctx, actor, caller, input }) => {
    saveDesign(ctx, caller.userId, input);
    return savedFields(ctx, actor, input.worksheetId);
  },

  "/devops/worksheetField/removeFields": ({ ctx, actor, caller, input }) => {
    saveDesign(ctx, caller.userId, { ...input, removeFieldIds: input.fieldIds });
    return savedFields(ctx, actor, input.worksheetId);
  },

  "/devops/worksheetField/usages": ({ ctx, input }) =>
    usagesOf(ctx, loadWorksheet(ctx, input.worksheetId), input.fieldId),

  "/devops/worksheetField/previewRetype": ({ ctx, actor, input }) =>
    previewRetype(ctx, actor, loadWorksheet(ctx, input.worksheetId), input.field),

  "/devops/worksheetField/queryBackfills": ({ ctx, actor, input }) => {
    const { worksheetId } = definitionFor(ctx, actor, input.worksheetId);
    return backfillProgress(ctx, loadWorksheet(ctx, worksheetId));
  },

  "/devops/worksheetField/checkRemark": ({ input }) => ({
    remarkContent: sanitizeHtml(input.remarkContent),
  }),

  "/devops/worksheetField/advancedSetting": ({ ctx, caller, input: { worksheetId, fields } }) => {
    const { fieldsById } = loadWorksheet(ctx, worksheetId);
    const styled = fields.map(({ fieldId, advancedSetting }) => {
      const field = fieldsById.get(fieldId)?.field;
      if (!isRelation(field)) throw new Refusal("只有关联记录字段可以保存表格样式");
      return {
        fieldId,
        advancedSetting: {
          ...field.advancedSetting,
          ...advancedSetting,
          updateTimestamp: ctx.clock.now(),
        },
      };
    });
    saveDesign(ctx, caller.userId, { worksheetId, fields: styled });
  },
};
