import { useEffect, useEffectEvent, useRef } from "react";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import type { FormValues, LinkedRow } from "@/lib/forms/form-value";
import { blankLine, editLine, type LineScene } from "@/lib/relations/lines";
import { overlayLinks, withoutLink } from "@/lib/relations/links";
import { useSiblings } from "../../sibling-values";
import { useLineScene } from "../use-line-scene";
import type { RelationProps } from "../use-links";
import { MAX_EDITED_LINES, useSavedLines, type SavedLines } from "./use-saved-lines";

export const TOO_MANY_LINES = `表单中最多填写 ${MAX_EDITED_LINES} 行明细，更多的请导入`;

export interface Lines extends SavedLines {
  scene: LineScene;
  /** Enters values in consecutive lines from `place` on, adding lines past the end. */
  enter(place: number, entries: FormValues[]): void;
  remove(row: LinkedRow): void;
}

export function useLines({ field, value, onChange, readOnly }: RelationProps): Lines {
  const scene = useLineScene(field, readOnly);
  const { record } = useSiblings();
  const { rows: loaded, saved, query } = useSavedLines(field);
  const all = overlayLinks(loaded, value ?? []);
  const rows = all.filter((row) => row.link !== "removed");
  const removed = all.filter((row) => row.link === "removed");

  const enter = useStableCallback((place: number, entries: FormValues[]) => {
    const next = [...rows];
    entries.forEach((changes, offset) => {
      const row = next.at(place + offset) ?? blankLine();
      next[Math.min(place + offset, next.length)] = editLine(
        scene,
        row,
        changes,
        saved.get(row.row_id),
      );
    });
    onChange([...next, ...removed]);
  });

  const remove = useStableCallback((row: LinkedRow) => {
    const left = withoutLink(all, row, record !== undefined);
    const isUntouched = left.every(({ link, edits }) => !link && !edits);
    onChange(isUntouched ? ((record?.[field.fieldId] ?? null) as LinkedRow[] | null) : left);
  });

  const recompute = useEffectEvent(() => {
    const noChanges = rows.map(() => ({}));
    if (rows.length > 0 && !readOnly) enter(0, noChanges);
  });

  // Lines that look up a field of their parent, such as its discount, follow it as it is typed.
  const parentValues = scene.parent.values;
  const followed = useRef(parentValues);
  useEffect(() => {
    if (followed.current !== parentValues) recompute();
    followed.current = parentValues;
  }, [parentValues]);

  // A line may have been entered before the code for its formulas came.
  const { formulaEngine, formatByCode, capitalMoney, pinyinOf } = scene.surroundings;
  const catchUp = useEffectEvent(() => {
    if (rows.some((row) => row.entered)) recompute();
  });
  useEffect(() => catchUp(), [formulaEngine, formatByCode, capitalMoney, pinyinOf]);

  return { scene, rows, saved, query, enter, remove };
}
