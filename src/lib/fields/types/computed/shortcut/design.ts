import * as z from "zod";
import { FieldType } from "../../../codes";
import type { ComputedDesign } from "../../../field-design";
import { commonSettings, flag } from "../../../schemas/common";
import { Shortcut, SHORTCUTS } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Shortcut),
  fieldConfig: z
    .object({
      constructionType: z.enum(Shortcut).default(Shortcut.CapitalAmount),
      /** The id of the field that the generator reads. */
      fieldParams: z.array(z.string().max(64)).max(1).default([]),
      /** For pinyin. */
      fieldArgs: z.object({ upperCase: flag(), spaced: flag(true), isName: flag() }).prefault({}),
    })
    .prefault({}),
});

export const shortcutDesign: ComputedDesign<typeof schema> = {
  schema,
  checkSettings({ fieldConfig }, scope, types) {
    const { label, accepts } = SHORTCUTS[fieldConfig.constructionType];
    const input = scope.fieldOf(fieldConfig.fieldParams[0]);
    if (!input) return "请选择来源字段";
    return accepts.includes(types.kindOf(input))
      ? types.inputProblem(input)
      : `“${input.name}”不能用于${label}`;
  },
  copied: ({ fieldConfig }, idInCopy) => ({
    fieldConfig: { ...fieldConfig, fieldParams: fieldConfig.fieldParams.map(idInCopy) },
  }),
  forVisitor: ({ fieldConfig }, { showsInputs }) =>
    showsInputs ? {} : { fieldConfig: { ...fieldConfig, fieldParams: [] } },
};
