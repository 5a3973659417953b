import { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { relatedFields } from "@/lib/fields/find-field";
import { isInput } from "@/lib/fields/registry";
import { isLineItems } from "@/lib/relations/line-items";

const USUAL_TYPES = [
  FieldType.Text,
  FieldType.Number,
  FieldType.Money,
  FieldType.Email,
  FieldType.Date,
  FieldType.Phone,
  FieldType.Radio,
  FieldType.MultiSelect,
  FieldType.Checkbox,
  FieldType.Attachment,
  FieldType.Signature,
  FieldType.Relation,
] as const;

export type UsualType = (typeof USUAL_TYPES)[number];

/** Whether filling the field in, with its lines, takes only `usual-inputs.ts`. Asked before that is fetched. */
export function takesUsualInputs(field: Field): boolean {
  const lineFields = isLineItems(field) ? relatedFields(field) : [];
  return [field, ...lineFields.filter(({ canAdd, canEdit }) => canAdd || canEdit)]
    .filter(isInput)
    .every(({ fieldType }) => USUAL_TYPES.some((usual) => usual === fieldType));
}
