import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { reversedBounds } from "../../../field-refusal";
import { patternOf } from "../../../patterns";
import { commonSettings, countBound, flag, words } from "../../../schemas/common";
import { TextRows } from ".";

const INVALID_PATTERN = "格式不是有效的正则表达式（不支持前后查找和反向引用）";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Text),
  contentRow: z.enum(TextRows).default(TextRows.Single),
  textLen: flag(),
  textMinLength: countBound,
  textMaxLength: countBound,
  limitFormat: flag(),
  format: words(500),
  formatErrorTips: words(200),
});

export const textDesign: FieldDesign<typeof schema> = {
  schema,
  checkSettings: (field) =>
    (field.textLen ? reversedBounds(field.textMinLength, field.textMaxLength) : null) ??
    (field.limitFormat && patternOf(field.format) === null ? INVALID_PATTERN : null),
  takesAnyText: true,
  entrySettings: ["textLen", "textMinLength", "textMaxLength"],
};
