import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag } from "../../../schemas/common";
import { FileOrder, MAX_ATTACHMENTS } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Attachment),
  /** How the files are shown. The value keeps them in the order they were added. */
  timeSort: z.enum(FileOrder).default(FileOrder.OldestFirst),
  isLimitNum: flag(),
  limitNum: z.number().int().min(1).max(MAX_ATTACHMENTS).default(10),
});

export const attachmentDesign: FieldDesign<typeof schema> = { schema };
