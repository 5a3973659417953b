import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { NUMBER_DESIGN, numberEntry } from "../../../schemas/number";

const schema = numberEntry.extend({ fieldType: z.literal(FieldType.Number) });

export const numberDesign: FieldDesign<typeof schema> = {
  ...NUMBER_DESIGN,
  schema,
};
