import { pick, uniq } from "es-toolkit";
import { defaultInputs } from "@/lib/fields/defaults";
import { titleFieldOf } from "@/lib/fields/find-field";
import { inputsOf, toText } from "@/lib/fields/registry";
import type { WireRecord } from "@/lib/fields/values";
import { FormFilling } from "@/lib/forms/form-filling";
import type { Surroundings } from "@/lib/forms/form-scene";
import type { FormValues, LinkedRow } from "@/lib/forms/form-value";
import { freshId } from "@/lib/forms/fresh-id";
import { lineOverrides, type LineLook } from "./line-items";
import type { Relation } from "./relation";

/** What the rows that are written through one relation of one form have in common. */
export interface LineScene extends LineLook {
  surroundings: Surroundings;
  /** The record that holds the rows, with those of its unsaved values that they read. */
  parent: LinkedRow;
}

/** The parent's fields that a row looks up, or takes its defaults from. */
export function parentInputsOf({
  mutualFieldId,
  relationWorksheetInfo: { fields },
}: Relation): string[] {
  const inputs = fields.flatMap((field) => [...inputsOf(field), ...defaultInputs(field)]);
  return uniq(
    inputs.flatMap((input) => (input.relationFieldId === mutualFieldId ? input.fieldId : [])),
  );
}

export function blankLine(): LinkedRow {
  return { row_id: freshId("n"), title: "", link: "created" };
}

export function fillLine(
  scene: LineScene,
  entered: FormValues = {},
  saved?: WireRecord,
): FormFilling {
  const { relation, surroundings, parent, readOnly } = scene;
  const { fields, worksheetRuleList: rules } = relation.relationWorksheetInfo;
  return new FormFilling(
    {
      fields,
      rules,
      saved,
      relationCounts: saved?.relationCounts,
      surroundings,
      readOnly,
      overrides: lineOverrides(scene),
    },
    relation.mutualFieldId ? { ...entered, [relation.mutualFieldId]: [parent] } : entered,
  );
}

/** The row once more has been entered in it, with all that follows from that. */
export function editLine(
  scene: LineScene,
  row: LinkedRow,
  changes: FormValues,
  saved?: WireRecord,
): LinkedRow {
  const entered = { ...row.entered, ...changes };
  const filling = fillLine(scene, entered, saved);
  const { values, setup } = filling;
  const sentIds = filling
    .changedFields()
    .map(({ fieldId }) => fieldId)
    .filter((fieldId) => fieldId !== scene.relation.mutualFieldId);
  const title = titleFieldOf(setup.fields);
  const problems =
    sentIds.length > 0 ? setup.fields.map((field) => filling.problemWith(field)) : [];
  return {
    ...row,
    title: title ? toText(title, values[title.fieldId]) : row.title,
    values,
    entered,
    edits: pick(values, sentIds),
    problem: problems.find((problem) => problem !== null),
  };
}
