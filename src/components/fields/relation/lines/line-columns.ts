import { isPhone } from "@/lib/browser/is-phone";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isInput, kindOf } from "@/lib/fields/registry";
import type { NumberEntry } from "@/lib/fields/schemas/number";
import { currenciesOf } from "@/lib/fields/types/input/money";
import { RelationShow } from "@/lib/fields/types/input/relation";
import type { ValueKind } from "@/lib/fields/values";
import type { LineLook } from "@/lib/relations/line-items";
import { shownFieldsOf } from "@/lib/relations/relation";

/** In rem. Columns share any room beyond this in the same proportions. */
const LEAST_WIDTHS: Partial<Record<ValueKind, number>> = {
  number: 6.5,
  boolean: 4.5,
  money: 8,
  choice: 8,
  file: 14,
  richText: 16,
};
const USUAL_WIDTH = 10;
const CURRENCY_CHOICE_WIDTH = 4;

function leastWidthOf(field: Field): number {
  const kind = kindOf(field);
  const choosesCurrency =
    kind === "money" && isInput(field) && currenciesOf(field as NumberEntry).length > 1;
  return (LEAST_WIDTHS[kind] ?? USUAL_WIDTH) + (choosesCurrency ? CURRENCY_CHOICE_WIDTH : 0);
}

/** A field as one cell can hold it. */
function compact(field: Field): Field {
  if (isRelation(field)) {
    const links = field.ownsRows && {
      newRecord: false,
      selectExistRecord: false,
      cancelRelation: false,
    };
    return { ...field, ...links, ownsRows: false, relationShowType: RelationShow.Select };
  }
  return "tile" in field ? { ...field, tile: false } : field;
}

export function lineColumns({ relation, overrides }: LineLook): Field[] {
  return shownFieldsOf(relation)
    .filter(({ fieldId }) => overrides[fieldId] !== "hidden")
    .map(compact);
}

/** The grid's tracks: the line's number, its fields, and its buttons. */
export function columnTracks(columns: Field[], readOnly: boolean): string {
  const widths = columns.map(leastWidthOf);
  const buttonWidth = isPhone() ? 40 : 24;
  return [
    "45px",
    ...widths.map((width) => `minmax(${width}rem,${width}fr)`),
    `${(readOnly ? 1 : 2) * buttonWidth + 12}px`,
  ].join(" ");
}
