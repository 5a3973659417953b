import { useState, type ReactNode } from "react";
import { formStates } from "@/lib/forms/form-states";
import { lineOverrides } from "@/lib/relations/line-items";
import { NO_EFFECTS } from "@/lib/rules/effects";
import { columnOverridesIn } from "@/lib/rules/field-state";
import { useRuleEffects } from "../../sibling-values";
import type { RelationProps } from "../use-links";
import { lineColumns } from "./line-columns";
import { LineRow } from "./line-row";
import { LineTable } from "./line-table";
import { useSavedLines } from "./use-saved-lines";

/** Line items as they were saved. */
export function PlainLines({ field }: RelationProps): ReactNode {
  const lines = useSavedLines(field);
  const [page, setPage] = useState(1);
  const { fields } = field.relationWorksheetInfo;
  const overrides = columnOverridesIn(useRuleEffects(), field.fieldId, fields);
  const scene = { relation: field, overrides, readOnly: true };
  const columns = lineColumns(scene);
  const setup = { fields, overrides: lineOverrides(scene), readOnly: true };
  return (
    <LineTable
      {...{ scene, columns, lines, page }}
      onPageChange={setPage}
      line={(row, place, onExpand) => {
        const saved = lines.saved.get(row.row_id);
        const filling = {
          values: saved ?? {},
          states: formStates({ ...setup, saved }, NO_EFFECTS),
        };
        return (
          <LineRow key={row.row_id} {...{ scene, columns, row, saved, place, filling, onExpand }} />
        );
      }}
    />
  );
}
