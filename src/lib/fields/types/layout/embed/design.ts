import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag, words } from "../../../schemas/common";
import { markedFieldIds } from "../../../template";
import { EmbedSource } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Embed),
  hideFieldName: flag(),
  insertType: z.enum(EmbedSource).default(EmbedSource.Fixed),
  /** With `EmbedSource.FromFields`, a template that holds `$fieldId$`. */
  embedUrl: words(2000),
  height: z.number().int().min(100).max(2000).default(400),
});

export const embedDesign: FieldDesign<typeof schema> = {
  schema,
  mentions: (field) => markedFieldIds(field.embedUrl),
  needsMentioned: true,
};
