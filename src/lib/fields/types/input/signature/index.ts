import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidValue } from "../../../field-refusal";
import { describeIds, readIds } from "../../../id-list";
import type { FileValue } from "../../../values";

export const signatureType: InputModule<FieldOf<typeof FieldType.Signature>> = {
  label: "签名",
  role: "input",
  kind: () => "file",
  toStored: (field, value) => readIds(field, value, "只能有一个签名"),
  toWire: (field, ids, describe) => describeIds<FileValue>(field, ids, describe)[0] ?? null,
  toText: () => "已签名",
  fromText(field) {
    throw invalidValue(field, "签名需要手写，不能用文字填写");
  },
};
