import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidValue, quoted } from "../../../field-refusal";

const TICKED = ["是", "对", "有", "√", "✓", "✔", "☑", "1", "true", "yes", "y"];
const UNTICKED = ["否", "错", "无", "×", "✗", "✘", "☐", "0", "false", "no", "n"];
const MEANINGS = new Map([...TICKED, ...UNTICKED].map((word) => [word, TICKED.includes(word)]));

export const checkboxType: InputModule<FieldOf<typeof FieldType.Checkbox>> = {
  label: "检查框",
  role: "input",
  kind: () => "boolean",
  toStored(field, value) {
    if (typeof value === "boolean") return value;
    const word = typeof value === "object" ? "" : String(value);
    const meaning = MEANINGS.get(word) ?? MEANINGS.get(word.normalize("NFKC").trim().toLowerCase());
    if (meaning !== undefined) return meaning;
    throw invalidValue(field, `${quoted(value)}应为“是”或“否”`);
  },
  toText: (_, value) => (value ? "是" : "否"),
};
