import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag } from "../../../schemas/common";
import { PHONE_REGION_CODES } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Phone),
  /** True for a mobile number, false for a landline. */
  numberType: flag(true),
  /** Empty accepts any 5 to 20 digits. */
  checkList: z.array(z.enum(PHONE_REGION_CODES)).max(PHONE_REGION_CODES.length).default(["CN"]),
});

export const phoneDesign: FieldDesign<typeof schema> = { schema };
