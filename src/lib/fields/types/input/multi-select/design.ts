import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { reversedBounds } from "../../../field-refusal";
import { CHOICE_DESIGN, choiceSettings } from "../../../schemas/choice";
import { countBound, flag } from "../../../schemas/common";

const schema = choiceSettings.extend({
  fieldType: z.literal(FieldType.MultiSelect),
  limitSize: flag(),
  minOptionSize: countBound,
  maxOptionSize: countBound,
});

export const multiSelectDesign: FieldDesign<typeof schema> = {
  ...CHOICE_DESIGN,
  schema,
  checkSettings: (field) =>
    CHOICE_DESIGN.checkSettings(field) ??
    (field.limitSize ? reversedBounds(field.minOptionSize, field.maxOptionSize) : null),
  entrySettings: [...CHOICE_DESIGN.entrySettings, "limitSize", "minOptionSize", "maxOptionSize"],
};
