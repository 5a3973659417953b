import { htmlToText, textToHtml } from "@/lib/html/markup";
import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidValue } from "../../../field-refusal";

const MAX_HTML_LENGTH = 500_000;

/** The write path sanitises what is kept, and `RichHtml` what is shown. */
export const richTextType: InputModule<FieldOf<typeof FieldType.RichText>> = {
  label: "富文本",
  role: "input",
  isFreeText: true,
  kind: () => "richText",
  toStored(field, value) {
    if (typeof value === "object") throw invalidValue(field, "应为文本");
    const html = String(value);
    if (html.length > MAX_HTML_LENGTH) {
      throw invalidValue(field, `连同格式最多 ${MAX_HTML_LENGTH} 个字符`);
    }
    return htmlToText(html) || html.includes("<img ") ? html : null;
  },
  toText: (_, value) => htmlToText(String(value)),
  fromText: (field, text) => richTextType.toStored(field, textToHtml(text)),
};
