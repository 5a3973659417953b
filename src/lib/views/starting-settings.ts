import type { Field } from "@/lib/fields/field";
import { isMultiple } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import type { ViewSettings, ViewType } from "./view";
import { fieldsOfKind, orderableFields, shownFields } from "./view-fields";

const CARD_FIELDS = 4;
const STAGES = /状态|阶段|进度|进展/;
const STARTS = /开始|起始/;
const ENDS = /结束|截止/;

/** A best guess at a new view's settings, so that it shows something useful at once. */
export function startingSettings(viewType: ViewType, fields: Field[]): Partial<ViewSettings> {
  const first = (kind: ValueKind, among = fields) =>
    fieldsOfKind(among, kind).find((field) => kind === "file" || !isMultiple(field))?.fieldId ??
    null;
  const cardFields = (except: string | null) =>
    orderableFields(shownFields(fields, null))
      .filter((field) => !field.worksheetConfigTitle && field.fieldId !== except)
      .slice(0, CARD_FIELDS)
      .map(({ fieldId }) => fieldId);
  const stages = fields.filter(({ name }) => STAGES.test(name));
  const state = first("choice", stages) ?? first("choice");
  const columnsBy = state ?? first("member");
  const [start, end] = [STARTS, ENDS].map(
    (words) => fieldsOfKind(fields, "date").find(({ name }) => words.test(name))?.fieldId,
  );

  const settings: Record<ViewType, Partial<ViewSettings>> = {
    grid: {},
    board: {
      groupBy: columnsBy ? { fieldId: columnsBy } : null,
      dataFields: cardFields(columnsBy),
    },
    calendar: {
      startFieldId: start ?? first("date"),
      endFieldId: (start && end) ?? null,
      colorFieldId: state,
    },
    gallery: { coverFieldId: first("file"), dataFields: cardFields(null) },
  };
  return settings[viewType];
}
