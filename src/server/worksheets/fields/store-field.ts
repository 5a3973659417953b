import { sql } from "drizzle-orm";
import { isEqual, pick } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { deriveField } from "@/lib/fields/derive";
import type { Field } from "@/lib/fields/field";
import { isRelation, isCascade } from "@/lib/fields/guards";
import { isComputed, isInput, isMultiple } from "@/lib/fields/registry";
import { isLineItems } from "@/lib/relations/line-items";
import type { RelationField } from "@/lib/relations/relation";
import type { Context } from "@/server/context";
import { reversed } from "@/server/db/field-storage";
import { deletedRecords } from "@/server/db/schema/records";
import type { Worksheet } from "@/server/query/worksheet";
import { queueBackfill } from "../backfill-queue";
import { withSetSharing } from "../cascades";
import { findWorksheet } from "../load";
import { countWithSeveral, holdsValues } from "../tables";
import { binField, purgeFieldRow } from "./bin";
import type { DesignChange } from "./design-change";
import { addFieldRow, changeFieldRow, fieldRowsOf, type FieldRow } from "./field-rows";
import { impactOf, meansTheSame } from "./impact";
import { scopeOf } from "./scope";
import { isStoredAlike } from "./settle";
import { adoptedStorage, matchPartner } from "./two-way";

/** What decides how much of the other worksheet a relation lets people see or change. */
const REACH_PROPERTIES = [
  "sourceWorksheetId",
  "mutualField",
  "ownsRows",
  "enableAuthority",
  "relationView",
  "relationFilterList",
] as const;
const SHOWN_PROPERTIES = ["showFieldList", "mergeFieldList"] as const;

/** Whether the saved values must be converted, which keeps the old ones in the recycle bin. */
export function needsConversion(saved: Field, field: Field): boolean {
  if (saved.fieldType !== field.fieldType || !isStoredAlike(saved, field)) return true;
  if (!isInput(saved) || !isInput(field)) return false;
  if ("decimals" in saved && "decimals" in field) return field.decimals < saved.decimals;
  if ("dateFormat" in saved && "dateFormat" in field) return field.dateFormat !== saved.dateFormat;
  return (
    "cascadeSelectSourceId" in saved &&
    "cascadeSelectSourceId" in field &&
    saved.cascadeSelectSourceId !== field.cascadeSelectSourceId
  );
}

function withTarget(change: DesignChange, field: RelationField, saved?: Field): RelationField {
  const reach = (relation: RelationField): object =>
    pick(relation, [...REACH_PROPERTIES, ...(relation.enableAuthority ? [] : SHOWN_PROPERTIES)]);
  if (isRelation(saved) && isEqual(reach(saved), reach(field))) {
    return { ...field, sourceAppId: saved.sourceAppId };
  }
  const target = findWorksheet(change.ctx, field.sourceWorksheetId);
  if (!target) throw new Refusal(`字段“${field.name}”：请选择要关联的工作表`);
  change.requireAdminOf(target, field.name);
  return { ...field, sourceAppId: target.appId };
}

/** `saved` is left out for a new field that takes over links which already exist. */
function refuseSurplus(
  ctx: Context,
  storage: FieldRow["storage"],
  field: Field,
  saved?: Field,
): void {
  if (storage.in !== "list" || !isInput(field)) return;
  const records =
    (!saved || isMultiple(saved)) && !isMultiple(field) ? countWithSeveral(ctx, storage) : 0;
  if (records > 0) {
    throw new Refusal(
      `字段“${field.name}”：有 ${records} 条记录填了多项，请先整理成一项再改为单选`,
    );
  }
  const startsOwning = isLineItems(field) && !(saved && isLineItems(saved));
  const lines = startsOwning ? countWithSeveral(ctx, reversed(storage)) : 0;
  if (lines > 0) {
    throw new Refusal(`字段“${field.name}”：有 ${lines} 条记录同时被多条记录关联，不能作为明细`);
  }
}

/** A deleted record may hold the value as the field was several changes of type ago. */
function isHeldInBin(ctx: Context, { worksheetId, no, convertedFromNo }: FieldRow): boolean {
  const earlier = fieldRowsOf(ctx, worksheetId).find((row) => row.no === convertedFromNo);
  return (
    ctx.db.exists(sql`select 1 from ${deletedRecords}
      where worksheet_id = ${worksheetId} and snapshot ->> ${`$."${no}"`} is not null`) ||
    (earlier !== undefined && isHeldInBin(ctx, earlier))
  );
}

function addField(
  change: DesignChange,
  worksheet: Worksheet,
  field: Field,
  old: FieldRow | null,
): FieldRow {
  const { ctx } = change;
  const hasOldValues =
    old !== null && (holdsValues(ctx, worksheet.table, old.storage) || isHeldInBin(ctx, old));
  if (old) {
    if (change.unfilled.has(old.no) && !isComputed(field)) {
      throw new Refusal(`字段“${field.name}”还在为已有记录填充数据，请等它完成后再更改类型`);
    }
    binField(change, old);
    const isWorthKeeping =
      hasOldValues && !(isComputed(field) && old.definition.fieldType === field.fieldType);
    if (!isWorthKeeping) purgeFieldRow(ctx, worksheet.table, old);
  }
  const converts = hasOldValues && !isComputed(field);
  if (converts) change.requireAdminOfLinked(old.definition);
  const row = addFieldRow(ctx, worksheet, field, {
    sortIndex: old?.sortIndex,
    convertedFromNo: converts ? old.no : undefined,
    storage: firstStorage(ctx, field),
  });
  if (converts && row.storage.in !== "nowhere") queueBackfill(ctx, worksheet, row.no);
  return row;
}

function firstStorage(ctx: Context, field: Field): FieldRow["storage"] | undefined {
  // What a computed field holds is known only once its inputs are saved, so `settle` places it.
  if (isComputed(field)) return { in: "nowhere" };
  return isRelation(field) ? adoptedStorage(ctx, field) : undefined;
}

/** Checks and completes what a relation or a cascade takes its choices from. */
function withSource(change: DesignChange, { appId }: Worksheet, sent: Field, saved?: Field): Field {
  if (isRelation(sent)) return withTarget(change, sent, saved);
  if (isCascade(sent)) return withSetSharing(change.ctx, appId, sent, saved);
  return sent;
}

/**
 * Saves one new or changed definition, with the storage and the reverse field that it needs. With
 * `moves`, its values go into new storage even though the old could hold them.
 */
export function storeField(
  change: DesignChange,
  worksheet: Worksheet,
  sent: Field,
  saved: FieldRow | null,
  moves = false,
): void {
  const { ctx } = change;
  const aimed = withSource(change, worksheet, sent, saved?.definition);
  const field =
    isComputed(aimed) && !saved ? aimed : deriveField(aimed, scopeOf(worksheet), saved?.definition);
  let row: FieldRow;
  if (saved && !moves && !needsConversion(saved.definition, field)) {
    refuseSurplus(ctx, saved.storage, field, saved.definition);
    row = changeFieldRow(ctx, saved.no, { definition: field });
  } else {
    row = addField(change, worksheet, field, saved);
    refuseSurplus(ctx, row.storage, field);
  }
  if (isRelation(field) && findWorksheet(ctx, field.sourceWorksheetId)) {
    matchPartner(change, row);
  }
  const old = row.no === saved?.no ? saved.definition : null;
  if (!old || isMultiple(field) !== isMultiple(old)) {
    change.noteChanged(worksheet.id, field.fieldId);
  } else if (!isRelation(field) && !meansTheSame(old, field)) {
    change.noteChanged(worksheet.id, field.fieldId, impactOf(old, field));
  }
}
