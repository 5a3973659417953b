import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings } from "../../../schemas/common";

const schema = commonSettings.extend({ fieldType: z.literal(FieldType.RichText) });

export const richTextDesign: FieldDesign<typeof schema> = { schema, takesAnyText: true };
