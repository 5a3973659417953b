import { pick } from "es-toolkit";
import type { FieldType } from "@/lib/fields/codes";
import { type Field, fieldSchema } from "@/lib/fields/field";
import { isInput, isMultiple, kindOf } from "@/lib/fields/registry";
import { AutoPart, CounterStyle } from "@/lib/fields/types/computed/auto-number";

/** What lets the new type go on as the old values did. A type ignores the settings of others. */
function continuing(field: Field): object {
  const counter = { autoRuleType: AutoPart.Counter, incType: CounterStyle.Natural };
  return {
    singleChoice: !isMultiple(field),
    chooseOne: !isMultiple(field),
    nullToZero: true,
    ...(isInput(field) && kindOf(field) === "number" && { autoRuleList: [counter] }),
  };
}

/** The field as another type, with every setting that the two types share. */
export function retyped(field: Field, fieldType: FieldType): Field {
  const blank = fieldSchema.parse({ ...continuing(field), fieldId: field.fieldId, fieldType });
  const shared = Object.keys(blank).filter(
    (key) => key in field && key !== "fieldConfig",
  ) as (keyof Field)[];
  const result = { ...blank, ...pick(field, shared), fieldType, defSourceList: [] } as Field;
  if ("selectOptions" in result)
    result.selectOptions = result.selectOptions.map((option) => ({ ...option, checked: false }));
  return result;
}
