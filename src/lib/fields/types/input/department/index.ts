import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { describeIds, findNamed, joinNames, readIds } from "../../../id-list";
import type { DepartmentValue } from "../../../values";

export const ONLY_ONE_DEPARTMENT = "该控件设置为单选，只能选择一个。";

export type DepartmentField = FieldOf<typeof FieldType.Department>;

const toStored = (field: DepartmentField, value: unknown): string[] =>
  readIds(field, value, field.chooseOne ? ONLY_ONE_DEPARTMENT : undefined);

export const departmentType: InputModule<DepartmentField> = {
  label: "部门",
  role: "input",
  kind: () => "department",
  isMultiple: (field) => !field.chooseOne,
  toStored,
  toWire: describeIds<DepartmentValue>,
  toText: (field, value, nameOf) => joinNames(field, value, "name", nameOf),
  fromText: (field, text, reading) => toStored(field, findNamed(field, text, reading)),
};
