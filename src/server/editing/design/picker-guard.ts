import { differenceBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isLineItems } from "@/lib/relations/line-items";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { fillableIn, type Exposure } from "@/server/sharing/exposure";
import { formExposure, formOf } from "@/server/sharing/public-forms";
import { comingFillLinks, linkExposure, sampleFillLinks } from "@/server/sharing/record-links";
import { findWorksheet } from "@/server/worksheets/load";

const REMEDIES = {
  公开表单: "请先从公开表单中去掉这个字段",
  填写链接: "请先撤销这些链接，或另加一个字段",
  工作流生成的填写链接: "请先在“获取链接”节点里把它设为只读并发布，或另加一个字段",
};

function pickersIn(way: keyof typeof REMEDIES, exposure: Exposure) {
  return fillableIn(exposure).flatMap(({ holder, stored }) => {
    const { fieldId, name } = stored.field;
    const target = !isLineItems(stored.field) && targetOf(holder, stored);
    if (!target) return [];
    return {
      key: [way, holder.id, fieldId, target.id].join(" "),
      problem: `这样修改后，“${exposure.worksheet.name}”的${way}会通过“${name}”向访客列出“${target.name}”的记录。${REMEDIES[way]}`,
    };
  });
}

/** The fields through which a worksheet's visitors can list another's titles. */
function publicPickers(ctx: Context, worksheet: Worksheet) {
  const { isOpen, fields } = formOf(ctx, worksheet.id);
  return [
    ...(isOpen ? pickersIn("公开表单", formExposure(ctx, worksheet, fields)) : []),
    ...sampleFillLinks(ctx, worksheet.id)
      .flatMap((link) => linkExposure(ctx, worksheet, link) ?? [])
      .flatMap((exposure) => pickersIn("填写链接", exposure)),
    ...comingFillLinks(ctx, worksheet).flatMap((one) => pickersIn("工作流生成的填写链接", one)),
  ];
}

/**
 * Publishing a picker takes a deliberate choice, so a published field may not turn into one. Call
 * this before the change, with the worksheets whose visitors it may reach, and its result afterwards.
 */
export function pickerGuard(ctx: Context, worksheetIds: string[]): () => void {
  const pickers = () =>
    worksheetIds
      .flatMap((id) => findWorksheet(ctx, id) ?? [])
      .flatMap((worksheet) => publicPickers(ctx, worksheet));
  const before = pickers();
  return () => {
    const [added] = differenceBy(pickers(), before, ({ key }) => key);
    if (added) throw new Refusal(added.problem);
  };
}
