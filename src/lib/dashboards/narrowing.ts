import { attempt } from "es-toolkit";
import * as z from "zod";
import type { Field } from "@/lib/fields/field";
import { fieldById } from "@/lib/fields/find-field";
import { behavesAs } from "@/lib/fields/registry";
import { FilterType, type Condition } from "@/lib/filters/condition";
import { conditionSchema } from "@/lib/filters/condition-schema";
import { withOpenEnds } from "@/lib/filters/drafting";
import { completeConditions } from "@/lib/filters/offered";
import { subjectOf } from "@/lib/filters/subject";
import { groupFilterSchema, type GroupFilter } from "@/lib/records/query";
import type { Block } from "./block";

/** No option's key can look like this. */
const NO_OPTION = "-";

const pickSchema = z.object({
  blockId: z.string(),
  worksheetId: z.string(),
  label: z.string(),
  /** With the worksheet that each one's relation leads to, where it is or follows a relation. */
  filters: z.array(groupFilterSchema.extend({ sourceId: z.string().optional() })),
});
/** A mark that was clicked to narrow the page's other charts. */
export type PickedMark = z.output<typeof pickSchema>;

const choicesSchema = z.object({
  /** What has been entered in the filter bars, by the id of each control. */
  entered: z.record(z.string(), conditionSchema),
  picked: pickSchema.nullable(),
});
export type PageChoices = z.output<typeof choicesSchema>;

export const NO_CHOICES: PageChoices = { entered: {}, picked: null };

/** From the address, where a damaged value counts as none. */
export function readChoices(text: string | undefined): PageChoices {
  return choicesSchema.catch(NO_CHOICES).parse(attempt(() => JSON.parse(text ?? ""))[1]);
}

export function writeChoices(choices: PageChoices): string {
  return choices.picked || Object.keys(choices.entered).length > 0 ? JSON.stringify(choices) : "";
}

interface Sheet {
  worksheetId: string;
  fields: Field[];
}

/** Options of different fields have different keys, so they are matched by their labels. */
function aimedAt(field: Field | undefined, fieldId: string, entered: Condition): Condition {
  const condition = { ...withOpenEnds(entered), fieldId };
  if (!entered.values?.length) return condition;
  const plain = field && behavesAs(field);
  const anyOfThem = { ...condition, filterType: FilterType.Contains };
  if (!plain || !("selectOptions" in plain)) return anyOfThem;
  const labels = entered.fullValue?.map(({ name }) => name) ?? [];
  const options = [...plain.selectOptions, ...plain.deletedOptions];
  const keys = options.flatMap(({ key, value }) => (labels.includes(value) ? key : []));
  return { ...anyOfThem, values: keys.length > 0 ? keys : [NO_OPTION] };
}

/** What a page's filter bars ask of one worksheet. */
export function enteredConditions(
  blocks: Block[],
  { entered }: PageChoices,
  sheet: Sheet,
): Condition[] {
  const controls = blocks.flatMap((block) => (block.type === "filters" ? block.filters : []));
  return completeConditions(
    controls.flatMap(({ id, targets }) => {
      const target = targets.find(({ worksheetId }) => worksheetId === sheet.worksheetId);
      if (!target || !entered[id]) return [];
      const field = fieldById(sheet.fields, target.fieldId);
      return aimedAt(field, target.fieldId, entered[id]);
    }),
  );
}

export function withSources(fields: Field[], filters: GroupFilter[]): PickedMark["filters"] {
  return filters.map((filter) => {
    const first = fields.find(
      ({ fieldId }) => fieldId === (filter.relationFieldId ?? filter.fieldId),
    );
    const subject = first && subjectOf(first);
    return subject?.kind === "relation" ? { ...filter, sourceId: subject.sourceId } : filter;
  });
}

/**
 * What a picked mark asks of a worksheet: everything of its own, and of another whatever can be
 * reached from there by one relation. Picking a supplier among orders also narrows payments to it.
 */
export function pickedFilters({ worksheetId, filters }: PickedMark, sheet: Sheet): GroupFilter[] {
  const relationTo = (targetId: string | undefined) =>
    sheet.fields
      .filter(({ canRead }) => canRead)
      .map(subjectOf)
      .find(
        ({ kind, isMultiple, sourceId }) =>
          kind === "relation" && !isMultiple && sourceId === targetId,
      )?.fieldId;
  return filters.flatMap(({ sourceId, ...filter }) => {
    if (worksheetId === sheet.worksheetId) return filter;
    const shared = relationTo(sourceId);
    if (shared)
      return { ...filter, [filter.relationFieldId ? "relationFieldId" : "fieldId"]: shared };
    const relationFieldId = relationTo(worksheetId);
    return relationFieldId && !filter.relationFieldId ? { ...filter, relationFieldId } : [];
  });
}
