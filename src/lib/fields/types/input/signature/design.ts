import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag } from "../../../schemas/common";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Signature),
  allowLastSign: flag(),
});

export const signatureDesign: FieldDesign<typeof schema> = {
  schema,
  staysWithRecord: true,
};
