import * as z from "zod";
import { FieldType } from "../../../codes";
import type { ComputedDesign } from "../../../field-design";
import { commonSettings, flag, reference, words } from "../../../schemas/common";
import { AutoPart, CounterReset, CounterStyle, partsOf } from ".";

export const autoRuleSchema = z.object({
  autoRuleType: z.enum(AutoPart),
  incType: z.enum(CounterStyle).default(CounterStyle.Padded),
  digit: z.number().int().min(1).max(12).default(4),
  startValue: z.number().int().min(0).max(1e12).default(1),
  resetType: z.enum(CounterReset).default(CounterReset.Never),
  /** Grows past its digits, where it would otherwise start again from 0. */
  overflow: flag(true),
  text: words(50),
  format: z.string().max(30).default("YYYYMMDD"),
  fieldId: reference,
});
export type AutoRule = z.output<typeof autoRuleSchema>;

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.AutoNumber),
  autoRuleList: z
    .array(autoRuleSchema)
    .max(10)
    .prefault([{ autoRuleType: AutoPart.Counter }]),
});

export const autoNumberDesign: ComputedDesign<typeof schema> = {
  schema,
  checkSettings(field, scope) {
    if (partsOf(field, AutoPart.Counter).length !== 1) return "编号规则须有且只有一个计数器";
    const lost = partsOf(field, AutoPart.Field).find((rule) => !scope.fieldOf(rule.fieldId));
    if (!lost) return null;
    return lost.fieldId ? "编号规则引用的字段不存在" : "请选择编号规则里的字段";
  },
  copied: (field, idInCopy) => ({
    autoRuleList: field.autoRuleList.map((part) => ({ ...part, fieldId: idInCopy(part.fieldId) })),
  }),
  forVisitor: (field) => ({
    autoRuleList: field.autoRuleList.filter((part) => part.autoRuleType !== AutoPart.Field),
  }),
};
