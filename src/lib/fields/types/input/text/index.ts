import { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidMessage, invalidValue, rangeProblem } from "../../../field-refusal";
import { patternOf } from "../../../patterns";
import type { CommonSettings } from "../../../schemas/common";

export const TextRows = { Single: 1, Multiple: 2 } as const;

/** Above the 32,767 characters that a spreadsheet cell holds. */
export const MAX_TEXT_LENGTH = 100_000;

export type TextField = FieldOf<typeof FieldType.Text>;

/** A plain text field in the place of a field whose value is text. */
export function textLike(field: CommonSettings): TextField {
  const limits = { textLen: false, textMinLength: null, textMaxLength: null };
  const format = { limitFormat: false, format: "", formatErrorTips: "" };
  return { contentRow: TextRows.Single, ...limits, ...format, ...field, fieldType: FieldType.Text };
}

/** A card number that is typed in groups, or in full-width digits, is still that number. */
function fittedToFormat({ limitFormat, format }: TextField, text: string): string {
  const clean = limitFormat ? text.normalize("NFKC").replace(/\s/g, "") : text;
  if (clean === text) return text;
  const pattern = patternOf(format);
  return pattern && !pattern.test(text) && pattern.test(clean) ? clean : text;
}

export const textType: InputModule<TextField> = {
  label: "文本",
  role: "input",
  isFreeText: true,
  kind: () => "text",
  toStored(field, value) {
    if (typeof value === "object") throw invalidValue(field, "应为文本");
    const text = String(value);
    if (text.length > MAX_TEXT_LENGTH) throw invalidValue(field, `最多 ${MAX_TEXT_LENGTH} 个字`);
    const trimmed = text.trim();
    if (!trimmed) return null;
    // Indentation belongs to a paragraph, but not to a name or a code.
    const keepsIndent = field.contentRow === TextRows.Multiple && !field.unique;
    return fittedToFormat(field, keepsIndent ? text.trimEnd() : trimmed);
  },
  check(field, value) {
    const text = value as string;
    const wrongLength = field.textLen
      ? rangeProblem(field, "长度", [...text].length, [field.textMinLength, field.textMaxLength])
      : null;
    if (wrongLength) return wrongLength;
    if (!field.limitFormat || patternOf(field.format)?.test(text) !== false) return null;
    return field.formatErrorTips || invalidMessage(field);
  },
  toText: (_, value) => String(value),
};
