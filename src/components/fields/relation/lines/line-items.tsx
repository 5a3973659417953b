import {
  useMemo,
  useState,
  type ClipboardEvent,
  type CSSProperties,
  type KeyboardEvent,
  type ReactNode,
} from "react";
import { flushSync } from "react-dom";
import { isFromLayerAbove } from "@/components/ui/dismissal";
import { ErrorState } from "@/components/ui/error-state";
import { loadCode, onDemand } from "@/components/ui/lazy";
import { AddButton } from "@/components/ui/list-buttons";
import { SkeletonRows } from "@/components/ui/skeleton";
import { showError, toastError } from "@/hooks/api/show-error";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { hasEdits, type FormValues, type LinkedRow } from "@/lib/forms/form-value";
import { readClipboardTable } from "@/lib/grid/clipboard-table";
import { isNumeric } from "@/lib/views/view-fields";
import { useFormHost } from "../../form-host";
import { RowFormDialog } from "../lazy-row-form-dialog";
import type { RelationProps } from "../use-links";
import { columnTracks, lineColumns } from "./line-columns";
import { cellOf, focusCell, moveFor } from "./line-keys";
import { LineRow } from "./line-row";
import { MAX_EDITED_LINES, TOO_MANY_LINES, useLines, type Lines } from "./use-lines";

const AddByPicking = onDemand(() => import("./add-by-picking"));
const Pager = onDemand(async () => ({ default: (await import("@/components/ui/pager")).Pager }));

const PAGE_SIZE = 50;

function LineHeadings({ columns, lines }: { columns: Field[]; lines: Lines }) {
  const { readOnly, overrides } = lines.scene;
  const isRequired = ({ fieldId, required }: Field) =>
    !readOnly && (overrides[fieldId] ? overrides[fieldId] === "required" : required);
  return (
    <div
      role="row"
      className="col-span-full hidden h-8.5 grid-cols-subgrid border-b bg-background font-medium @lg/lines:grid"
    >
      <div role="columnheader" className="relative">
        <span className="sr-only">序号</span>
      </div>
      {columns.map((field) => (
        <div
          key={field.fieldId}
          role="columnheader"
          title={field.comment || field.name}
          className={cn(
            "flex min-w-0 items-center border-l px-2.5",
            isNumeric(field) && "justify-end",
          )}
        >
          <span className="truncate">{field.name}</span>
          {isRequired(field) && <span className="ml-0.5 text-destructive">*</span>}
        </div>
      ))}
      <div role="columnheader" className="sticky right-0 border-l bg-background">
        <span className="sr-only">操作</span>
      </div>
    </div>
  );
}

/** Paging, and the keys and pastes that move through the lines or add to them. */
function useLineEntry(lines: Lines, columns: Field[], canAdd: boolean) {
  const isVisitor = useFormHost().link !== undefined;
  const [table, setTable] = useState<HTMLElement | null>(null);
  const [wantedPage, setPage] = useState(1);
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

  const page = Math.min(wantedPage, Math.ceil(count / PAGE_SIZE) || 1);
  return { page, setPage, add, setTable, handlers: { onKeyDown, onPasteCapture } };
}

/** A record's line items, edited in place and saved with it. */
export function LineItems(props: RelationProps): ReactNode {
  const { field, readOnly, attributes, refusals } = props;
  const lines = useLines(props);
  const { scene, rows, saved, query } = lines;
  const columns = useMemo(() => lineColumns(scene), [scene]);
  const canAdd = !readOnly && field.newRecord && field.relationWorksheetInfo.canAdd;
  const { page, setPage, add, setTable, handlers } = useLineEntry(lines, columns, canAdd);
  const [expanded, setExpanded] = useState<LinkedRow | null>(null);

  if (query.error && !query.data)
    return (
      <ErrorState error={query.error} onRetry={query.refetch} className="rounded-md border py-4" />
    );
  if (query.isLoading) return <SkeletonRows rows={3} />;

  // The server counts only the lines that it was sent.
  const refused = rows.filter(hasEdits).find((_, index) => index === refusals?.[0].lineIndex);
  const expandedPlace = rows.findIndex((row) => row.row_id === expanded?.row_id);
  const first = (page - 1) * PAGE_SIZE;

  return (
    // Moving between cells is not leaving the field, whose check waits until the form is sent.
    <div
      className="@container/lines overflow-hidden rounded-md border bg-card"
      onBlur={(event) => event.stopPropagation()}
      {...handlers}
    >
      <div
        className="relative scroll-pr-16 overflow-x-hidden has-[button]:overflow-x-auto"
        tabIndex={-1}
      >
        <div
          ref={setTable}
          role="table"
          aria-label={field.name}
          className="grid grid-cols-1 @lg/lines:min-w-min @lg/lines:grid-cols-(--tracks)"
          style={{ "--tracks": columnTracks(columns, readOnly) } as CSSProperties}
        >
          <LineHeadings columns={columns} lines={lines} />
          {rows.slice(first, first + PAGE_SIZE).map((row, offset) => (
            <LineRow
              key={row.row_id}
              {...{ scene, columns, row }}
              saved={saved.get(row.row_id)}
              place={first + offset}
              isChecked={attributes["aria-invalid"] === true}
              refusedFieldId={row === refused ? (refusals?.[0].lineFieldId ?? "") : undefined}
              enter={lines.enter}
              onExpand={setExpanded}
              onRemove={!readOnly && (field.cancelRelation || row.link) ? lines.remove : undefined}
            />
          ))}
        </div>
      </div>
      <div className="-mt-px flex min-h-9 flex-wrap items-center gap-x-1 border-t p-1 empty:min-h-0 empty:border-0 empty:p-0">
        {canAdd && (
          <>
            <AddButton onClick={() => add([{}])}>添加一行</AddButton>
            <AddByPicking columns={columns} onAdd={add} />
            <span className="mr-auto px-2 text-xs text-muted-foreground pointer-coarse:hidden">
              回车换行，也可以从 Excel 复制多行后粘贴
            </span>
          </>
        )}
        {!canAdd && rows.length === 0 && (
          <span className="mx-auto text-muted-foreground">暂无记录</span>
        )}
        {rows.length > PAGE_SIZE && (
          <Pager
            className="ml-auto"
            total={rows.length}
            pageIndex={page}
            pageSize={PAGE_SIZE}
            onPageChange={setPage}
          />
        )}
      </div>
      {expanded && expandedPlace >= 0 && (
        <RowFormDialog
          title={`${field.name}第${expandedPlace + 1}行`}
          scene={scene}
          row={expanded}
          saved={saved.get(expanded.row_id)}
          onConfirm={(entered) => lines.enter(expandedPlace, [entered])}
          onClose={() => setExpanded(null)}
        />
      )}
    </div>
  );
}
