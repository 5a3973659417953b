import { differenceBy, differenceWith, isEqual, uniq, xor } from "es-toolkit";
import type { FieldChange } from "@/lib/api/calls/fields";
import { Refusal } from "@/lib/api/refusal";
import { quoted } from "@/lib/fields/field-refusal";
import { toText } from "@/lib/fields/registry";
import type { WorksheetConfig } from "@/lib/worksheets/config";
import type { Rule } from "@/lib/rules/rule";
import { personActor } from "@/server/access/grants";
import { copyRoleEntries } from "@/server/access/twin-rights";
import type { Context } from "@/server/context";
import { attachDesignPictures } from "@/server/files/uses";
import type { Worksheet } from "@/server/query/worksheet";
import { passConvertedNumbers } from "@/server/records/computed/auto-numbers";
import { fillSmallWorksheets } from "@/server/records/computed/backfill";
import { keepLookedUpFiles } from "@/server/records/computed/looked-up-files";
import { followOutsideInputs } from "@/server/records/computed/outside-inputs";
import { readStored } from "@/server/records/read/stored";
import { toWireValues } from "@/server/records/read/wire-values";
import { convertSnapshots } from "@/server/records/write/convert-deleted";
import { backfillProgress } from "@/server/worksheets/backfill-queue";
import { binnedField, unbinField } from "@/server/worksheets/fields/bin";
import { checkWorksheet } from "@/server/worksheets/fields/check-design";
import { DesignChange } from "@/server/worksheets/fields/design-change";
import { saveFields } from "@/server/worksheets/fields/save-fields";
import { redefine, settle } from "@/server/worksheets/fields/settle";
import { convertedFrom, findWorksheet, loadWorksheet } from "@/server/worksheets/load";
import { copyRuleMasks, saveRuleList } from "@/server/worksheets/rules";
import {
  findDuplicates,
  indexUniqueKeys,
  uniqueKeysOf,
  type UniqueKey,
} from "@/server/worksheets/unique-keys";
import { changeConfig, setWorksheetDeleted } from "@/server/worksheets/worksheets";
import { computeInBin } from "./binned-results";
import { watchTotals } from "./broken-totals";
import { conversionGuard, lineMaskGuard, mirrorGuard } from "./inherited-secrecy";
import { sourceGuard } from "./lost-sources";
import { pickerGuard } from "./picker-guard";
import { withOptionsFromValues } from "./retype";
import { conditionGuard } from "./condition-guard";

const MAX_NAMED_DUPLICATES = 5;

function refuseDuplicates(
  { ctx, userId }: DesignChange,
  worksheet: Worksheet,
  key: UniqueKey,
): void {
  const found = findDuplicates(ctx, key, MAX_NAMED_DUPLICATES + 1);
  if (found.length === 0) return;
  const fields = key.fields.map(({ field }) => field);
  const rows = readStored(
    ctx,
    worksheet,
    found.map(({ rowId }) => rowId),
    fields.map(({ fieldId }) => fieldId),
  );
  const named = found.slice(0, MAX_NAMED_DUPLICATES).map(({ rowId, count }) => {
    const [values] = toWireValues(ctx, personActor(userId), worksheet, [rows.get(rowId) ?? {}]);
    const texts = fields.map((field) => toText(field, values[field.fieldId]));
    return `${quoted(texts.join(" + "))}（${count} 条）`;
  });
  const more = found.length > MAX_NAMED_DUPLICATES ? "等" : "";
  throw new Refusal(
    `“${fields.map(({ name }) => name).join(" + ")}”已有重复的值：${named.join("、")}${more}。请先修改这些记录，再设为不允许重复`,
  );
}

function takeOverValues(ctx: Context, before: Worksheet): void {
  const worksheet = findWorksheet(ctx, before.id);
  if (!worksheet) return;
  for (const stored of differenceBy(worksheet.fields, before.fields, ({ no }) => no)) {
    passConvertedNumbers(ctx, { worksheet, stored });
    keepLookedUpFiles(ctx, { worksheet, stored });
    // Links go by their titles, which may say something else by the time of a restore.
    const old = convertedFrom(ctx, worksheet.id, stored);
    if (old?.kind === "relation") convertSnapshots(ctx, worksheet.id, old.no);
  }
}

function finishWorksheet(change: DesignChange, before: Worksheet | null, after: Worksheet): void {
  const { ctx, userId } = change;
  attachDesignPictures(ctx, personActor(userId), after);
  indexUniqueKeys(ctx, after);
  const proven = new Set(uniqueKeysOf(before ?? after).map(({ id }) => id));
  for (const key of uniqueKeysOf(after).filter(({ id }) => !proven.has(id))) {
    const filling = backfillProgress(ctx, after).find(({ fieldId }) =>
      key.fields.some(({ field }) => field.fieldId === fieldId),
    );
    if (filling)
      throw new Refusal(
        `字段“${filling.name}”的值要先转换完，才能检查是否重复。请先关闭“不允许重复”，转换完成后再打开`,
      );
    refuseDuplicates(change, after, key);
  }
}

/** Runs a builder's change, then fills in values and makes sure that new unique keys hold. */
export function changeDesign<Result>(
  ctx: Context,
  userId: string,
  worksheetIds: string | string[],
  work: (change: DesignChange) => Result,
): Result {
  // A field that stops computing must not keep a name or a day that has just gone.
  followOutsideInputs(ctx);
  const edited = [worksheetIds].flat().map((id) => ({ id, before: findWorksheet(ctx, id) }));
  const change = new DesignChange(ctx, userId);
  const parents = edited.flatMap(({ before }) =>
    before ? [before, ...before.owners().map(({ worksheet }) => worksheet)] : [],
  );
  const maskGuards = uniq(parents).map((parent) => lineMaskGuard(change, parent));
  const redoTotals = watchTotals(ctx, [worksheetIds].flat());
  const result = work(change);
  redoTotals();
  for (const requireMasks of maskGuards) requireMasks();
  for (const after of edited.flatMap(({ id }) => findWorksheet(ctx, id) ?? []))
    checkWorksheet(after);
  for (const before of edited.flatMap((one) => one.before ?? [])) takeOverValues(ctx, before);
  fillSmallWorksheets(ctx);
  for (const { id, before } of edited) {
    change.noteEdited(id);
    const after = findWorksheet(ctx, id);
    if (after) finishWorksheet(change, before, after);
  }
  change.announce();
  return result;
}

interface DesignSave {
  worksheetId: string;
  fields?: FieldChange[];
  removeFieldIds?: string[];
  worksheetConfig?: Partial<WorksheetConfig>;
  rules?: (Rule | string)[];
  removeRuleIds?: string[];
  designVersion?: number;
}

/** Everything that the form designer saves, all or nothing. Call it inside a transaction. */
export function saveDesign(ctx: Context, userId: string, save: DesignSave): void {
  const { worksheetId, fields = [], removeFieldIds = [], worksheetConfig } = save;
  const worksheet = loadWorksheet(ctx, worksheetId);
  changeDesign(ctx, userId, worksheetId, (change) => {
    change.requireVersion(worksheetId, save.designVersion);
    const requireSecrecy = conversionGuard(change, worksheetId, fields);
    const requireSources = sourceGuard(change, [worksheetId]);
    const requireMirrors = mirrorGuard(change, worksheet);
    const requireSameConditions = conditionGuard(ctx, [worksheetId]);
    const ownerIds = worksheet.owners().map((owner) => owner.worksheet.id);
    const requireSamePickers = pickerGuard(ctx, [worksheetId, ...ownerIds]);
    computeInBin(ctx, worksheet, fields);
    saveFields(
      change,
      worksheet,
      fields.map((sent) => withOptionsFromValues(change, worksheet, sent)),
      removeFieldIds,
    );
    if (worksheetConfig) changeConfig(ctx, worksheetId, worksheetConfig);
    if (save.rules || save.removeRuleIds)
      saveRuleList(ctx, loadWorksheet(ctx, worksheetId), save.rules, save.removeRuleIds);
    const savedRules = differenceWith(
      loadWorksheet(ctx, worksheetId).rules,
      worksheet.rules,
      isEqual,
    );
    requireSameConditions(savedRules.map(({ ruleId }) => ruleId));
    requireSecrecy();
    requireMirrors();
    requireSources();
    requireSamePickers();
  });
}

export function removeWorksheet(ctx: Context, userId: string, id: string): void {
  changeDesign(ctx, userId, id, (change) => {
    const requireSources = sourceGuard(change, [id]);
    setWorksheetDeleted(change, id, true);
    requireSources();
  });
}

/** Values cannot be mended in the bin, so keys that they break are given up. Returns their names. */
function dropBrokenKeys(ctx: Context, worksheetId: string, fieldId: string): string[] {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const broken = uniqueKeysOf(worksheet)
    .filter(({ fields }) => fields.some(({ field }) => field.fieldId === fieldId))
    .filter((key) => findDuplicates(ctx, key, 1).length > 0)
    .map(({ fields }) => fields);
  for (const fields of broken) {
    const [stored] = fields;
    if (fields.length === 1)
      redefine(ctx, { worksheet, stored }, { ...stored.field, unique: false });
    const ids = fields.map(({ field }) => field.fieldId);
    const groups = loadWorksheet(ctx, worksheetId).config.uniqueTogether;
    const uniqueTogether = groups.filter((group) => xor(group, ids).length > 0);
    changeConfig(ctx, worksheetId, { uniqueTogether });
  }
  return broken.map((fields) => fields.map(({ field }) => field.name).join(" + "));
}

export function restoreField(
  ctx: Context,
  userId: string,
  worksheetId: string,
  trashId: string,
): { fieldId: string; noLongerUnique: string[] } {
  return changeDesign(ctx, userId, worksheetId, (change) => {
    const [worksheet, row] = [
      loadWorksheet(ctx, worksheetId),
      binnedField(ctx, worksheetId, trashId),
    ];
    const fieldId = unbinField(change, worksheet, row);
    if (fieldId !== row.fieldId) {
      copyRoleEntries(ctx, worksheet, row.fieldId, fieldId);
      copyRuleMasks(ctx, worksheet, row.fieldId, fieldId);
    }
    settle(change);
    return { fieldId, noLongerUnique: dropBrokenKeys(ctx, worksheetId, fieldId) };
  });
}
