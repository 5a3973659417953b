import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { describeIds, findNamed, joinNames, readIds } from "../../../id-list";
import type { CascadeValue } from "../../../values";

export const CascadeStyle = { Cascader: 0, Tree: 1 } as const;

export type CascadeField = FieldOf<typeof FieldType.Cascade>;

const toStored = (field: CascadeField, value: unknown): string[] =>
  readIds(field, value, "只能选择一项");

export const cascadeType: InputModule<CascadeField> = {
  label: "级联选择",
  role: "input",
  kind: () => "cascade",
  traits: (field) => ({ sourceId: field.cascadeSelectSourceId }),
  toStored,
  toWire: (field, ids, describe) => describeIds<CascadeValue>(field, ids, describe)[0] ?? null,
  toText: (field, value, nameOf) => joinNames(field, value, "showValue", nameOf),
  fromText: (field, text, reading) => toStored(field, findNamed(field, text, reading)),
};
