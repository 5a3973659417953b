import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag, words } from "../../../schemas/common";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Remark),
  remarkContent: words(50_000),
  hideName: flag(),
});

export const remarkDesign: FieldDesign<typeof schema> = {
  schema,
  derive: (field, _, { sanitizeHtml }) => ({ remarkContent: sanitizeHtml(field.remarkContent) }),
};
