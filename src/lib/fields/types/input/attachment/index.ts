import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidValue } from "../../../field-refusal";
import { describeIds, joinNames, readIds } from "../../../id-list";
import type { FileValue } from "../../../values";

export const FileOrder = { NewestFirst: 1, OldestFirst: 2 } as const;
export const MAX_ATTACHMENTS = 200;

export type AttachmentField = FieldOf<typeof FieldType.Attachment>;

export function attachmentLimit(field: AttachmentField): number {
  return field.isLimitNum ? field.limitNum : MAX_ATTACHMENTS;
}

export function attachmentCountProblem(field: AttachmentField, count: number): string | null {
  const limit = attachmentLimit(field);
  return count > limit ? `最多上传${limit}个附件` : null;
}

export const attachmentType: InputModule<AttachmentField> = {
  label: "附件",
  role: "input",
  kind: () => "file",
  isMultiple: () => true,
  toStored: (field, value) => readIds(field, value),
  toWire: describeIds<FileValue>,
  check: (field, ids) => attachmentCountProblem(field, (ids as string[]).length),
  toText: (field, value, nameOf) => joinNames(field, value, "fileName", nameOf),
  fromText(field) {
    throw invalidValue(field, "附件需要上传，不能用文字填写");
  },
};
