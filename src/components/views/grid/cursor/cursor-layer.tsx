import type { ClipboardEvent, KeyboardEvent, MouseEvent, ReactNode, RefObject } from "react";
import { showError } from "@/hooks/api/show-error";
import { isComposing, keysOf } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { moveSelection, selectCell, type KeyPress } from "@/lib/grid/cell-range";
import { ViewSwitch } from "@/lib/views/view";
import type { RecordEdits } from "../../editing/use-record-edits";
import { useOpenView } from "../../open-view";
import type { OpenGridMenu } from "../menus/grid-menu";
import type { GridWindow } from "../use-grid-window";
import { EditorLayer } from "./editor-layer";
import { gridKey } from "./grid-keys";
import { OverCell } from "./over-cell";
import type { RangeActions } from "./range-actions";
import { TypingBox } from "./typing-box";
import type { CellCursor } from "./use-cell-cursor";

const FIRST_CELL = { row: 0, column: 0 };
const OFF_THE_ROW = ["Enter", "Escape", "ArrowUp", "ArrowDown"];

interface CursorLayerProps {
  cursor: CellCursor;
  actions: RangeActions | null;
  edits: RecordEdits;
  viewport: GridWindow;
  gridId: string;
  typingRef: RefObject<HTMLTextAreaElement | null>;
  openMenu: OpenGridMenu;
  onFillStart: (event: MouseEvent) => void;
}

/** The active cell's outline, its editor, the fill handle, and the keys and clipboard of the grid. */
export function CursorLayer({
  cursor,
  actions,
  edits,
  viewport,
  gridId,
  typingRef,
  openMenu,
  onFillStart,
}: CursorLayerProps): ReactNode {
  const openView = useOpenView();
  const { selection, range, editing } = cursor;
  const activeRecord = selection && cursor.table.records.at(selection.active.row);

  const isActiveDrawn =
    viewport.columns.some(({ index }) => index === selection?.active.column) &&
    viewport.lines.some(({ index }) => viewport.rowOfLine[index] === selection?.active.row);
  const canFill = openView.view.canEdit && openView.allows(ViewSwitch.QuickEdit);
  const move = (press: KeyPress) => {
    const next = selection && moveSelection(selection, press, cursor.size);
    if (!next) return false;
    cursor.select(next);
    viewport.reveal(next.corner);
    return true;
  };

  const onKeyDown = (event: KeyboardEvent<HTMLElement>) => {
    if (isComposing(event) || event.altKey) return;
    if (!selection || !actions) return cursor.select(selectCell(FIRST_CELL));
    const { key, shiftKey: shift } = event;
    if (cursor.draft && OFF_THE_ROW.includes(key)) {
      event.preventDefault();
      return cursor.openForm();
    }
    if (key === "Escape") {
      cursor.select(null);
      return event.currentTarget.blur();
    }
    const press = gridKey(keysOf(event));
    press?.({ cursor, selection, actions, edits, openView, shift });
    if (press || move({ key, shift, mod: event.ctrlKey || event.metaKey })) event.preventDefault();
  };

  const copy = (event: ClipboardEvent) => {
    event.preventDefault();
    actions?.copyTo(event.clipboardData);
    if (event.type === "cut") actions?.clear();
  };

  return (
    <>
      <OverCell
        viewport={viewport}
        place={selection?.active ?? FIRST_CELL}
        className={cn(
          selection &&
            "outline-2 -outline-offset-2 outline-primary/40 focus-within:outline-primary",
        )}
      >
        <TypingBox
          ref={typingRef}
          aria-label="当前单元格"
          aria-controls={gridId}
          aria-activedescendant={isActiveDrawn ? `${gridId}-active` : undefined}
          onFocus={({ relatedTarget }) =>
            relatedTarget && !selection && cursor.select(selectCell(FIRST_CELL))
          }
          onBlur={() => cursor.draft && !editing && document.hasFocus() && cursor.openForm()}
          onKeyDown={onKeyDown}
          // Keys meant for a record that is still opening must not overwrite its cell.
          onTyped={(text) => !openView.address.row && cursor.startEdit(text)}
          onCopy={copy}
          onCut={copy}
          onPaste={(event) => {
            event.preventDefault();
            const { clipboardData } = event;
            if (clipboardData.getData("text/plain")) actions?.paste(clipboardData).catch(showError);
          }}
          onContextMenu={(event) => {
            event.preventDefault();
            if (activeRecord) openMenu({ kind: "row", record: activeRecord }, event.currentTarget);
          }}
        />
      </OverCell>
      {range && activeRecord && !editing && canFill && (
        <OverCell viewport={viewport} place={{ row: range.bottom, column: range.right }}>
          <div
            title="拖动填充"
            className="pointer-events-auto absolute right-0 bottom-0 size-2.5 cursor-crosshair border-t border-l border-card bg-primary"
            onMouseDown={onFillStart}
          />
        </OverCell>
      )}
      <EditorLayer {...{ cursor, viewport, typingRef, move }} />
    </>
  );
}
