import { useState, type ReactNode } from "react";
import type { WireRecord } from "@/lib/fields/values";
import { formStates } from "@/lib/forms/form-states";
import { lineOverrides, type LineLook } from "@/lib/relations/line-items";
import { fromWireEffects, type WireEffects } from "@/lib/rules/effects";
import { columnOverridesIn } from "@/lib/rules/field-state";
import { useRuleEffects } from "../../sibling-values";
import type { RelationProps } from "../use-links";
import { lineColumns } from "./line-columns";
import { LineRow, type LineRowProps } from "./line-row";
import { LineTable } from "./line-table";
import { useSavedLines } from "./use-saved-lines";

interface ReadLinesProps {
  scene: LineLook;
  fill: (
    saved: WireRecord | undefined,
    effects: WireEffects | undefined,
  ) => LineRowProps["filling"];
}

/** Line items that take no input. */
export function ReadLines({ scene, fill }: ReadLinesProps): ReactNode {
  const lines = useSavedLines(scene.relation);
  const [page, setPage] = useState(1);
  const columns = lineColumns(scene);
  return (
    <LineTable
      {...{ scene, columns, lines, page }}
      onPageChange={setPage}
      line={(row, place, onExpand) => {
        const saved = lines.saved.get(row.row_id);
        const filling = fill(saved, lines.query.data?.lineEffects?.[row.row_id]);
        return (
          <LineRow key={row.row_id} {...{ scene, columns, row, saved, place, filling, onExpand }} />
        );
      }}
    />
  );
}

/** Line items as they were saved, and as the server has judged them by their rules. */
export function PlainLines({ field }: RelationProps): ReactNode {
  const { fields } = field.relationWorksheetInfo;
  const overrides = columnOverridesIn(useRuleEffects(), field.fieldId, fields);
  const scene = { relation: field, overrides, readOnly: true };
  const setup = { fields, overrides: lineOverrides(scene), readOnly: true };
  return (
    <ReadLines
      scene={scene}
      fill={(saved, effects) => ({
        values: saved ?? {},
        states: formStates({ ...setup, saved }, fromWireEffects(effects)),
      })}
    />
  );
}
