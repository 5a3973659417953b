import * as z from "zod";
import { FieldType } from "../../../codes";
import type { ComputedDesign } from "../../../field-design";
import { bands } from "../../../schemas/bands";
import { commonSettings, flag, reference } from "../../../schemas/common";
import { inputFieldSchema } from "../../input/designs";
import { MemberPermission } from "../../input/member";

/** The other-table field (他表字段): a field of the one record that a relation links. */
const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Lookup),
  relationFieldId: reference,
  showSonFieldId: reference,
  /** Stored and kept in step, so that filters, sorts and formulas can use it. */
  saveValue: flag(true),
  /** Counts only where the source is a member field. */
  permission: z.enum(MemberPermission).default(MemberPermission.DataOnly),
  /** What the source behaves as, and its bands. `deriveField` sets them. */
  maskField: inputFieldSchema.nullable().default(null),
  groupItems: bands,
});

export const lookupDesign: ComputedDesign<typeof schema> = {
  schema,
  checkSettings(field, scope, types) {
    const relation = scope.fieldOf(field.relationFieldId);
    if (relation?.fieldType !== FieldType.Relation) return "请选择关联记录字段";
    if (types.isMultiple(relation)) return "只能通过单条的关联记录取值，多条请使用汇总";
    const source = scope.relatedFieldOf(field.relationFieldId, field.showSonFieldId);
    return source ? types.inputProblem(source) : "请选择要显示的字段";
  },
  derive(field, scope, types) {
    const source = scope.relatedFieldOf(field.relationFieldId, field.showSonFieldId);
    if (!source) return {};
    return {
      maskField: types.plainFieldOf(source),
      groupItems: "groupItems" in source ? source.groupItems : [],
    };
  },
  readsText: () => false,
  copied: (field, idInCopy) => ({ relationFieldId: idInCopy(field.relationFieldId) }),
  forVisitor: (field, { kept }) => ({
    relationFieldId: kept(field.relationFieldId),
    showSonFieldId: kept(field.showSonFieldId),
  }),
};
