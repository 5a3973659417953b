import { difference, sortBy } from "es-toolkit";
import { asList, idOf } from "@/lib/fields/id-list";
import {
  labelsIn,
  MAX_OPTION_LENGTH,
  MAX_OPTIONS,
  newOption,
  optionByKey,
  optionByLabel,
  writtenLabel,
} from "@/lib/fields/options";
import { isMultiple } from "@/lib/fields/registry";
import type { ChoiceField, SelectOption } from "@/lib/fields/schemas/choice";
import { chosenId } from "@/lib/fields/schemas/common";
import type { StoredValues } from "@/lib/fields/values";
import { freshId } from "@/lib/forms/fresh-id";
import type { Context } from "@/server/context";
import type { Worksheet } from "@/server/query/worksheet";
import type { FieldAt } from "@/server/worksheets/dependencies";
import {
  changeFieldRow,
  fieldRowsOf,
  isLive,
  type FieldRow,
} from "@/server/worksheets/fields/field-rows";
import { redefine } from "@/server/worksheets/fields/settle";
import { loadWorksheet, withDeletedFields } from "@/server/worksheets/load";
import type { WrittenValues } from "../changes";
import { labelsNeeded } from "../computed/conversion";
import { namesIn } from "../names";
import { unconvertedIn, type DeletedRecord } from "../trash/deleted-records";
import type { Batch } from "./batch";
import { withHeldOptions } from "./unlisted-options";

function openFieldIds(batch: Batch, worksheet: Worksheet): string[] {
  const opensAll = batch.write.addsOptions && batch.isAdminOf(worksheet);
  const isSignedIn = batch.actor.userId !== null || batch.actor.rights.from !== "grants";
  return worksheet.fields.flatMap(({ field }) =>
    "selectOptions" in field && (opensAll || (field.userAddOption && isSignedIn))
      ? field.fieldId
      : [],
  );
}

/** The options for those of the written items that the field does not know. */
function optionsFor(field: ChoiceField, items: unknown[]): SelectOption[] {
  const added: SelectOption[] = [];
  for (const item of items) {
    const key = typeof item === "object" ? (idOf(item) ?? "") : "";
    const label = writtenLabel(item);
    const value = typeof label === "string" ? label.trim() : "";
    const place = field.selectOptions.length + added.length;
    const isKnown =
      optionByKey(field, key || value) ??
      optionByLabel(field, value) ??
      added.find((option) => option.value === value);
    if (isKnown || !value || value.length > MAX_OPTION_LENGTH || place >= MAX_OPTIONS) continue;
    const keepsKey = chosenId.safeParse(key).success && !added.some((option) => option.key === key);
    // Two options of one label would split its records between them.
    const deleted = field.deletedOptions.findLast((option) => option.value === value);
    added.push(deleted ?? newOption(keepsKey ? key : freshId("o"), value, place));
  }
  return added;
}

function addOptions(
  ctx: Context,
  at: FieldAt,
  options: SelectOption[],
  list: "selectOptions" | "deletedOptions" = "selectOptions",
): void {
  const { field } = at.stored;
  if (!("selectOptions" in field)) return;
  const added = difference(options, field[list]);
  if (added.length === 0) return;
  const row = fieldRowsOf(ctx, at.worksheet.id).find(({ no }) => no === at.stored.no) as FieldRow;
  const definition = { ...field, fieldId: row.fieldId, [list]: [...field[list], ...added] };
  if (isLive(row)) redefine(ctx, at, definition);
  else changeFieldRow(ctx, row.no, { definition });
}

/** Adds the options that a filler typed, and returns the worksheet as it now stands. */
export function withNewOptions(
  batch: Batch,
  worksheet: Worksheet,
  written: WrittenValues,
  mayWrite: (fieldId: string) => boolean,
  saved?: StoredValues,
): Worksheet {
  const { ctx } = batch;
  const fieldIds = batch.ask(openFieldIds, worksheet);
  for (const fieldId of fieldIds) {
    const stored = loadWorksheet(ctx, worksheet.id).fieldsById.get(fieldId);
    const sent = written[fieldId];
    if (!stored || !("selectOptions" in stored.field) || !sent || !mayWrite(fieldId)) continue;
    const field = withHeldOptions(stored.field, saved?.[fieldId]);
    const isListText = typeof sent === "string" && batch.write.asText && isMultiple(field);
    const items = isListText ? labelsIn(field, sent) : asList(sent);
    addOptions(ctx, { worksheet, stored }, optionsFor(field, items));
  }
  return fieldIds.length > 0 ? loadWorksheet(ctx, worksheet.id) : worksheet;
}

/**
 * A field that became a choice while the record was in the recycle bin got no options from it. One
 * that has been deleted or retyped since needs them too, to hand the value on or to come back with it.
 * No builder has seen these labels, so they are not listed.
 */
export function addOptionsFor(ctx: Context, deleted: DeletedRecord): void {
  const worksheet = withDeletedFields(ctx, deleted.worksheetId);
  const choices = worksheet.fields.filter(({ kind }) => kind === "choice");
  for (const stored of sortBy(choices, ["no"])) {
    const old = unconvertedIn(ctx, deleted, stored);
    const labels = old && labelsNeeded(old.field, stored.field, old.value, namesIn(ctx, []));
    if (labels && "selectOptions" in stored.field)
      addOptions(ctx, { worksheet, stored }, optionsFor(stored.field, labels), "deletedOptions");
  }
}
