import { attempt } from "es-toolkit";
import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { ValuelessModule } from "../../../field-module";
import { fieldMark, fillTemplate } from "../../../template";

export const EmbedSource = { Fixed: 1, FromFields: 2 } as const;

export type EmbedField = FieldOf<typeof FieldType.Embed>;

/** The web address to show, or null if the setting does not give one. */
export function embedAddress(
  field: EmbedField,
  textOf: (fieldId: string) => string,
): string | null {
  const template = field.embedUrl.trim();
  // A field that is the whole template holds the address; anywhere else it is one part of it.
  const fill = (fieldId: string): string =>
    template === fieldMark(fieldId) ? textOf(fieldId) : encodeURIComponent(textOf(fieldId));
  const address = field.insertType === EmbedSource.Fixed ? template : fillTemplate(template, fill);
  return /^https?:\/\//i.test(address) && attempt(() => new URL(address))[1] ? address : null;
}

export const embedType: ValuelessModule<EmbedField> = {
  label: "嵌入",
  role: "layout",
  hidesName: (field) => field.hideFieldName,
};
