import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { deriveField } from "@/lib/fields/derive";
import { makeField } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple } from "@/lib/fields/registry";
import { chosenId } from "@/lib/fields/schemas/common";
import { isReservedFieldId } from "@/lib/fields/system-fields";
import { RelationShow } from "@/lib/fields/types/input/relation";
import { freshId } from "@/lib/forms/fresh-id";
import type { RelationField } from "@/lib/relations/relation";
import type { Context } from "@/server/context";
import { listStorageOf, reversed, type ListStorage } from "@/server/db/field-storage";
import { loadWorksheet } from "../load";
import { isSameEnd } from "../relations";
import type { DesignChange } from "./design-change";
import {
  addFieldRow,
  changeFieldRow,
  fieldRowsOf,
  findLiveRow,
  isLive,
  type FieldRow,
} from "./field-rows";
import { scopeOf } from "./scope";

function relationIn({ definition, fieldId }: FieldRow): RelationField {
  if (!isRelation(definition)) throw new Error(`${fieldId} is not a relation`);
  return definition;
}

/** The live field on the other side of a relation's link table. */
export function partnerOf(ctx: Context, row: FieldRow): FieldRow | undefined {
  if (!isRelation(row.definition)) return undefined;
  const farEnd = reversed(listStorageOf(row));
  return fieldRowsOf(ctx, row.definition.sourceWorksheetId).find(
    (other) => isLive(other) && isSameEnd(other.storage, farEnd),
  );
}

/** Writes into a relation's definition which field, if any, is its other side. */
export function notePartner(change: DesignChange, row: FieldRow, partner?: FieldRow): void {
  const field = relationIn(row);
  const pairing = { mutualField: partner !== undefined, mutualFieldId: partner?.fieldId ?? "" };
  if (field.mutualField === pairing.mutualField && field.mutualFieldId === pairing.mutualFieldId)
    return;
  changeFieldRow(change.ctx, row.no, { definition: { ...field, ...pairing } });
  change.noteEdited(row.worksheetId);
}

/** A new two-way relation may name a one-way relation back to it, and then shares its links. */
export function adoptedStorage(ctx: Context, field: RelationField): ListStorage | undefined {
  if (!field.mutualField) return undefined;
  const other = findLiveRow(ctx, field.sourceWorksheetId, field.mutualFieldId);
  if (!isRelation(other?.definition)) return undefined;
  const isFree = other.targetWorksheetId === field.worksheetId && !partnerOf(ctx, other);
  return isFree ? reversed(listStorageOf(other)) : undefined;
}

function addReverseField(change: DesignChange, row: FieldRow): FieldRow {
  const { ctx } = change;
  const field = relationIn(row);
  const near = loadWorksheet(ctx, row.worksheetId);
  const far = loadWorksheet(ctx, field.sourceWorksheetId);
  const fieldId = field.mutualFieldId || freshId("f");
  if (
    far.fieldsById.has(fieldId) ||
    isReservedFieldId(fieldId) ||
    !chosenId.safeParse(fieldId).success
  ) {
    throw new Refusal(`字段“${field.name}”：反向字段的标识 ${fieldId} 在“${far.name}”中不可用`);
  }
  const isNameTaken = far === near || far.fields.some((other) => other.field.name === near.name);
  const reverse = makeField({
    fieldId,
    fieldType: FieldType.Relation,
    worksheetId: far.id,
    name: isNameTaken ? `${near.name}（${field.name.slice(0, 40)}）` : near.name,
    sourceAppId: near.appId,
    sourceWorksheetId: near.id,
    multipleRelationData: !field.ownsRows,
    relationShowType: field.ownsRows ? RelationShow.Select : RelationShow.List,
    showBottom: !field.ownsRows,
  });
  change.noteChanged(far.id, fieldId);
  return addFieldRow(ctx, far, deriveField(reverse, scopeOf(far)), {
    storage: reversed(listStorageOf(row)),
  });
}

/** Creates or removes the other side of a saved relation, as its `mutualField` asks. */
export function matchPartner(change: DesignChange, row: FieldRow): void {
  const { ctx } = change;
  const field = relationIn(row);
  let partner = partnerOf(ctx, row);
  if (partner && !field.mutualField) {
    changeFieldRow(ctx, partner.no, { deletedAt: ctx.clock.now(), deletedBy: change.userId });
    change.noteChanged(partner.worksheetId, partner.fieldId);
    change.noteEdited(partner.worksheetId);
    partner = undefined;
  } else if (field.mutualField) {
    partner ??= addReverseField(change, row);
    const other = relationIn(partner);
    if ((field.ownsRows && isMultiple(other)) || (other.ownsRows && isMultiple(field))) {
      const line = field.ownsRows ? other : field;
      throw new Refusal(`一条明细只能属于一条主记录，字段“${line.name}”须设为只关联一条`);
    }
    notePartner(change, partner, row);
  }
  notePartner(change, row, partner);
}
