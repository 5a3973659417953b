import { differenceBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isLineItems } from "@/lib/sharing/publishable";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { fillableIn } from "@/server/sharing/exposure";
import { formExposure, formOf } from "@/server/sharing/public-forms";
import { loadWorksheet } from "@/server/worksheets/load";

/** The fields through which a worksheet's open form lists another's titles. */
function publicPickers(ctx: Context, worksheetId: string) {
  const { isOpen, fields } = formOf(ctx, worksheetId);
  if (!isOpen) return [];
  const form = loadWorksheet(ctx, worksheetId);
  return fillableIn(formExposure(ctx, form, fields)).flatMap(({ holder, stored }) => {
    const { field } = stored;
    const target = !isLineItems(field) && targetOf(holder, stored);
    return target ? { key: `${holder.id} ${field.fieldId} ${target.id}`, form, field, target } : [];
  });
}

/**
 * Publishing a picker takes a deliberate choice, so a published field may not turn into one. Call
 * this before the change, and its result afterwards.
 */
export function pickerGuard(ctx: Context, worksheet: Worksheet): () => void {
  const formIds = [worksheet.id, ...worksheet.owners().map((owner) => owner.worksheet.id)];
  const pickers = () => formIds.flatMap((id) => publicPickers(ctx, id));
  const before = pickers();
  return () => {
    const [added] = differenceBy(pickers(), before, ({ key }) => key);
    if (!added) return;
    const { form, field, target } = added;
    throw new Refusal(
      `这样修改后，“${form.name}”的公开表单会通过“${field.name}”向访客列出“${target.name}”的记录。请先从公开表单中去掉这个字段`,
    );
  };
}
