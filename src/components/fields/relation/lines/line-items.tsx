import { isEqual } from "es-toolkit";
import {
  type ClipboardEvent,
  type KeyboardEvent,
  memo,
  type ReactNode,
  useMemo,
  useState,
} from "react";
import { flushSync } from "react-dom";
import { isFromLayerAbove } from "@/components/ui/dismissal";
import { loadCode, onDemand } from "@/components/ui/lazy";
import { AddButton } from "@/components/ui/list-buttons";
import { showError, toastError } from "@/hooks/api/show-error";
import type { Field } from "@/lib/fields/field";
import { hasEdits, type FormValues } from "@/lib/forms/form-value";
import { readClipboardTable } from "@/lib/grid/clipboard-table";
import { fillLine, type LineScene } from "@/lib/relations/lines";
import { useFormHost } from "../../form-host";
import type { RelationProps } from "../use-links";
import { lineColumns } from "./line-columns";
import { cellOf, focusCell, moveFor } from "./line-keys";
import { LineRow, type LineRowProps } from "./line-row";
import { LineTable, PAGE_SIZE } from "./line-table";
import { TOO_MANY_LINES, useLines, type Lines } from "./use-lines";
import { MAX_EDITED_LINES } from "./use-saved-lines";

const AddByPicking = onDemand(() => import("./add-by-picking"));

/** The form hands out a fresh copy of every line after each keystroke in one of them. */
const FilledLine = memo(function FilledLine(
  props: Omit<LineRowProps, "filling"> & { scene: LineScene },
) {
  return <LineRow {...props} filling={fillLine(props.scene, props.row.entered, props.saved)} />;
}, isEqual);

/** Paging, and the keys and pastes that move through the lines or add to them. */
function useLineEntry(lines: Lines, columns: Field[], canAdd: boolean) {
  const isVisitor = useFormHost().link !== undefined;
  const [table, setTable] = useState<HTMLElement | null>(null);
  const [page, setPage] = useState(1);
  const count = lines.rows.length;

  function goTo(place: number, column?: number): void {
    flushSync(() => setPage(Math.floor(place / PAGE_SIZE) + 1));
    focusCell(table, place, column);
  }

  function add(entries: FormValues[]): void {
    if (count + entries.length > MAX_EDITED_LINES) return toastError(TOO_MANY_LINES);
    lines.enter(count, entries);
    goTo(count);
  }

  function onKeyDown(event: KeyboardEvent): void {
    const next = moveFor(event);
    if (!next) return;
    event.preventDefault();
    if (next.place >= 0 && next.place < count) goTo(next.place, next.column);
    else if (next.place === count && event.key === "Enter" && canAdd) add([{}]);
  }

  function onPasteCapture(event: ClipboardEvent): void {
    const block = readClipboardTable(event.clipboardData);
    const isWide = block.some((cells) => cells.length > 1);
    const isTable = isWide || (block.length > 1 && !(event.target instanceof HTMLTextAreaElement));
    if (!isTable || lines.scene.readOnly || isFromLayerAbove(event)) return;
    event.preventDefault();
    event.stopPropagation();
    const cell = cellOf(event) ?? { place: count, column: 0 };
    loadCode(() => import("./paste-lines"))
      .then(({ pasteLines }) => pasteLines(lines, block, { ...cell, columns, canAdd, isVisitor }))
      .catch(showError);
  }

  return { page, setPage, add, setTable, handlers: { onKeyDown, onPasteCapture } };
}

/** A record's line items, edited in place and saved with it. */
export function LineItems(props: RelationProps): ReactNode {
  const { field, readOnly, attributes, refusals } = props;
  const lines = useLines(props);
  const { scene, rows, saved } = lines;
  const columns = useMemo(() => lineColumns(scene), [scene]);
  const canAdd = !readOnly && field.newRecord && field.relationWorksheetInfo.canAdd;
  const { page, setPage, add, setTable, handlers } = useLineEntry(lines, columns, canAdd);

  // The server counts only the lines that it was sent.
  const refused = rows.filter(hasEdits).find((_, index) => index === refusals?.[0].lineIndex);

  return (
    <LineTable
      ref={setTable}
      {...{ scene, columns, lines, page, handlers }}
      onPageChange={setPage}
      onEnter={lines.enter}
      line={(row, place, onExpand) => (
        <FilledLine
          key={row.row_id}
          {...{ scene, columns, row, place, onExpand }}
          saved={saved.get(row.row_id)}
          isChecked={attributes["aria-invalid"] === true}
          refusedFieldId={row === refused ? (refusals?.[0].lineFieldId ?? "") : undefined}
          enter={lines.enter}
          onRemove={!readOnly && (field.cancelRelation || row.link) ? lines.remove : undefined}
        />
      )}
    >
      {canAdd && (
        <>
          <AddButton onClick={() => add([{}])}>添加一行</AddButton>
          <AddByPicking columns={columns} onAdd={add} />
          <span className="mr-auto px-2 text-xs text-muted-foreground pointer-coarse:hidden">
            回车换行，也可以从 Excel 复制多行后粘贴
          </span>
        </>
      )}
    </LineTable>
  );
}
