import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { CHOICE_DESIGN, choiceSettings } from "../../../schemas/choice";

const schema = choiceSettings.extend({ fieldType: z.literal(FieldType.Radio) });

export const radioDesign: FieldDesign<typeof schema> = {
  ...CHOICE_DESIGN,
  schema,
};
