import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag } from "../../../schemas/common";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Department),
  chooseOne: flag(),
});

export const departmentDesign: FieldDesign<typeof schema> = { schema };
