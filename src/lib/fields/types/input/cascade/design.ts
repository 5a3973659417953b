import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag, reference } from "../../../schemas/common";
import { CascadeStyle } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Cascade),
  selectStyle: z.enum(CascadeStyle).default(CascadeStyle.Cascader),
  /** Only an item without children may be chosen. */
  mastChoiceLast: flag(),
  showAllPath: flag(true),
  /** Its option set is shared within the app. */
  commonUsed: flag(),
  cascadeSelectSourceId: reference,
});

export const cascadeDesign: FieldDesign<typeof schema> = {
  schema,
  checkInDesigner: (field) => (field.cascadeSelectSourceId ? null : "请选择或新建选项集"),
  checkOnSave: ({ cascadeSelectSourceId: setId }, _, { mayUseCascadeSet }) =>
    setId && !mayUseCascadeSet(setId) ? "级联选项集不存在" : null,
  /** A copy is a second user of the options. */
  copied: (field) => ({ commonUsed: field.cascadeSelectSourceId !== "" }),
};
