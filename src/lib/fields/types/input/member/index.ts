import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { describeIds, findNamed, joinNames, readIds } from "../../../id-list";
import type { MemberValue } from "../../../values";

/** What being named in the field makes of a person, for their role's row scope. */
export const MemberPermission = { Joined: 1, Owner: 2, DataOnly: 3 } as const;
export const MemberRange = { Member: 1, Department: 2, OwnDepartment: 3 } as const;

export type MemberField = FieldOf<typeof FieldType.Member>;

const toStored = (field: MemberField, value: unknown): string[] =>
  readIds(field, value, field.singleChoice ? "只能选择一人" : undefined);

export const memberType: InputModule<MemberField> = {
  label: "成员",
  role: "input",
  kind: () => "member",
  isMultiple: (field) => !field.singleChoice,
  toStored,
  toWire: describeIds<MemberValue>,
  toText: (field, value, nameOf) => joinNames(field, value, "name", nameOf),
  fromText: (field, text, reading) => toStored(field, findNamed(field, text, reading)),
};
