import * as z from "zod";
import { omit, sortBy } from "es-toolkit";
import type { FieldChange } from "@/lib/api/calls/fields";
import { firstIssueOf, parseLeniently } from "@/lib/api/lenient";
import { Refusal } from "@/lib/api/refusal";
import { designOf } from "@/lib/fields/definition";
import { fieldSchema, type Field } from "@/lib/fields/field";
import { MAX_FIELD_NAME } from "@/lib/fields/schemas/common";
import { isReservedFieldId } from "@/lib/fields/system-fields";
import { DatePrecision } from "@/lib/time/wall-clock";

/** Set for each viewer when a definition is read, and so never saved. */
const VIEWER_PROPERTIES = ["canAdd", "canEdit", "canRead", "relationWorksheetInfo"];

/** `datetime` follows from `dateFormat`, so a caller who changes only the first means the second. */
function impliedPrecision({ datetime, dateFormat }: FieldChange, saved: Field | undefined): object {
  const isAsSaved = saved && "datetime" in saved && saved.datetime === datetime;
  if (typeof datetime !== "boolean" || dateFormat != null || isAsSaved) return {};
  return { dateFormat: datetime ? DatePrecision.Minute : DatePrecision.Day };
}

/** Likewise, `sortIdList` alone puts the saved options in its order. */
function impliedOrder(
  { sortIdList, selectOptions }: FieldChange,
  saved: Field | undefined,
): object {
  if (!Array.isArray(sortIdList) || selectOptions || !saved || !("sortIdList" in saved)) return {};
  const order = [...sortIdList, ...saved.sortIdList];
  return { selectOptions: sortBy(saved.selectOptions, [({ key }) => order.indexOf(key)]) };
}

/** The field that results from laying the sent properties over the saved ones. */
export function parseField(
  worksheetId: string,
  sent: FieldChange,
  saved: Field | undefined,
): Field {
  const overSaved = z.preprocess(
    (changes: object) => ({
      ...saved,
      ...changes,
      ...impliedPrecision(sent, saved),
      ...impliedOrder(sent, saved),
      worksheetId,
    }),
    fieldSchema,
  );
  const refuse = (problem: string): Refusal =>
    new Refusal(
      `字段“${String(sent.name || saved?.name || sent.fieldId).slice(0, MAX_FIELD_NAME)}”：${problem}`,
    );
  if (isReservedFieldId(sent.fieldId)) throw refuse(`标识 ${sent.fieldId} 由系统保留，请换一个`);
  const { data, error } = parseLeniently(overSaved, omit(sent, VIEWER_PROPERTIES));
  if (error) throw refuse(firstIssueOf(error));
  if (designOf(data).onlyInConditions) throw refuse("这种类型只能用于筛选条件");
  return data;
}
