import "react-grid-layout/css/styles.css";
import { isEqual } from "es-toolkit";
import {
  useCallback,
  useEffect,
  useMemo,
  useRef,
  useState,
  type KeyboardEvent,
  type MouseEvent,
  type ReactNode,
} from "react";
import { GridLayout, type EventCallback, type LayoutItem } from "react-grid-layout";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import { reveal } from "@/lib/browser/reveal";
import { cn } from "@/lib/class-names";
import { GRID_COLUMNS, MAX_BLOCK_HEIGHT, type Block, type Screen } from "@/lib/dashboards/block";
import { BLOCK_GAP, layoutFor, nudged, ROW_HEIGHT, withPlaces } from "@/lib/dashboards/layout";
import { BlockContent } from "../blocks/block-content";
import { typeNameOf } from "./block-types";
import type { PageDraft } from "./use-page-draft";

const DRAG_PX = 10;

const ARROWS: Partial<Record<string, [across: number, down: number]>> = {
  ArrowLeft: [-1, 0],
  ArrowRight: [1, 0],
  ArrowUp: [0, -1],
  ArrowDown: [0, 1],
};

/** The library's own styles are outside Tailwind's layers, so only `!` outranks them. */
const GRID_LOOK = cn(
  // A size that eased would have every chart drawn again in each frame.
  "[&_.react-grid-item]:[transition-property:transform]!",
  "[&_.react-grid-placeholder]:rounded-xl [&_.react-grid-placeholder]:bg-primary!",
  "[&_.react-resizable-handle]:z-20 [&_.react-resizable-handle]:after:right-1.5! [&_.react-resizable-handle]:after:bottom-1.5!",
  "[&_.react-resizable-handle]:after:size-2! [&_.react-resizable-handle]:after:border-primary!",
);

/** The library's own corner is a tab stop with an English name. Keys resize through the cover instead. */
const RESIZING = {
  handleComponent: <span className="react-resizable-handle react-resizable-handle-se" />,
};

const placeOf = ({ x, y, w, h }: LayoutItem) => ({ x, y, w, h });

interface CanvasProps {
  draft: PageDraft;
  screen: Screen;
}

/** Covers a block, so that it is chosen and dragged as a whole and nothing in it reacts. */
function BlockCover({ draft, screen, block }: CanvasProps & { block: Block }) {
  const isSelected = draft.selected === block;
  const pressed = useRef({ x: 0, y: 0 });
  // A drop ends in a click too, which must not open the settings and so move every block.
  const onClick = ({ detail, clientX, clientY }: MouseEvent) => {
    const moved = Math.hypot(clientX - pressed.current.x, clientY - pressed.current.y);
    if (detail === 0 || moved < DRAG_PX) draft.select(block.id);
  };
  const onKeyDown = (event: KeyboardEvent) => {
    const step = ARROWS[event.key];
    if (!step) return;
    event.preventDefault();
    const [across, down] = step;
    const by = event.shiftKey ? { w: across, h: down } : { x: across, y: down };
    draft.history.set((blocks) => nudged(blocks, screen, block.id, by));
  };
  return (
    <button
      ref={isSelected ? reveal : undefined}
      type="button"
      aria-label={`${typeNameOf(block)}组件${block.title && `：${block.title}`}`}
      aria-pressed={isSelected}
      className={cn(
        "absolute inset-0 z-10 cursor-move! scroll-m-4 rounded-xl hover:ring-1 hover:ring-primary/50",
        isSelected && "ring-2 ring-primary hover:ring-2 hover:ring-primary",
      )}
      onPointerDown={({ clientX: x, clientY: y }) => (pressed.current = { x, y })}
      onClick={onClick}
      onKeyDown={onKeyDown}
    />
  );
}

const ROW_PITCH = ROW_HEIGHT + BLOCK_GAP;

interface EditedBlockProps extends CanvasProps {
  block: Block;
  rows: number;
  onMeasured: (blockId: string, rows: number) => void;
}

/** As on the real page, it is as high as its rows, or higher if its content needs that. */
function EditedBlock({ rows, onMeasured, ...cover }: EditedBlockProps) {
  const { block } = cover;
  const [element, setElement] = useState<HTMLElement | null>(null);
  // A few pixels too many go into the gap, rather than leave most of a row empty.
  const filledRows = Math.ceil((useElementSize(element).height + BLOCK_GAP / 2) / ROW_PITCH);
  useEffect(() => onMeasured(block.id, filledRows), [onMeasured, block.id, filledRows]);
  return (
    <div
      ref={setElement}
      className="relative grid grid-cols-1 in-[.resizing]:min-h-full!"
      style={{ minHeight: rows * ROW_PITCH - BLOCK_GAP }}
    >
      <div inert className="isolate">
        <BlockContent block={block} />
      </div>
      <BlockCover {...cover} />
    </div>
  );
}

export function EditorCanvas({ draft, screen }: CanvasProps): ReactNode {
  const [element, setElement] = useState<HTMLElement | null>(null);
  const { width } = useElementSize(element);
  const { blocks, history } = draft;
  const placed = useMemo(() => layoutFor(blocks, screen), [blocks, screen]);
  const [filledRows, setFilledRows] = useState<Partial<Record<string, number>>>({});
  const onMeasured = useCallback(
    (blockId: string, rows: number) => setFilledRows((others) => ({ ...others, [blockId]: rows })),
    [],
  );
  const layout = useMemo(
    () =>
      placed.map(({ block: { id }, place }) => {
        const h = Math.max(place.h, filledRows[id] ?? 0);
        return {
          i: id,
          ...place,
          h,
          minH: h > place.h ? Math.min(h, MAX_BLOCK_HEIGHT) : 1,
          maxH: MAX_BLOCK_HEIGHT,
        };
      }),
    [placed, filledRows],
  );
  const keep: EventCallback = (dropped, before, after) => {
    if (!before || !after || isEqual(placeOf(before), placeOf(after))) return;
    const resizedId = before.h === after.h ? null : after.i;
    // Rows that only content added are not saved, since a wider page may not need them.
    const savedRows = new Map(
      placed.map(({ block: { id }, place }) => [id, id === resizedId ? after.h : place.h]),
    );
    const places = new Map(
      dropped.map((item) => [item.i, { ...placeOf(item), h: savedRows.get(item.i) ?? item.h }]),
    );
    history.set(withPlaces(blocks, screen, places));
  };

  return (
    <div
      ref={setElement}
      className={screen === "phone" ? "mx-auto w-full max-w-90" : "max-lg:min-w-160"}
    >
      {width > 0 && (
        <GridLayout
          key={screen}
          {...{ width, layout }}
          className={GRID_LOOK}
          gridConfig={{
            cols: GRID_COLUMNS[screen],
            rowHeight: ROW_HEIGHT,
            margin: [BLOCK_GAP, BLOCK_GAP],
            containerPadding: [0, 0],
          }}
          resizeConfig={RESIZING}
          onDragStop={keep}
          onResizeStop={keep}
        >
          {blocks
            .flatMap((block) => placed.filter((one) => one.block === block))
            .map(({ block, place }) => (
              <div key={block.id}>
                <EditedBlock {...{ draft, screen, block, onMeasured }} rows={place.h} />
              </div>
            ))}
        </GridLayout>
      )}
    </div>
  );
}
