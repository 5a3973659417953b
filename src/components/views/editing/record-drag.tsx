import {
  closestCenter,
  DndContext,
  DragOverlay,
  KeyboardSensor,
  MouseSensor,
  pointerWithin,
  TouchSensor,
  useSensor,
  useSensors,
  type KeyboardCoordinateGetter,
  type KeyboardSensorOptions,
} from "@dnd-kit/core";
import { minBy } from "es-toolkit";
import { useRef, useState, type ReactNode } from "react";
import { createPortal } from "react-dom";
import { DRAG_ACCESSIBILITY } from "@/components/ui/drag-accessibility";
import { takeTurn } from "../in-turn";
import { RecordGrips, type Held } from "./record-grip";
import { LONG_PRESS, PICK_UP_KEY } from "./use-refused-drag";

const DIRECTIONS: Partial<Record<string, [x: number, y: number]>> = {
  ArrowLeft: [-1, 0],
  ArrowRight: [1, 0],
  ArrowUp: [0, -1],
  ArrowDown: [0, 1],
};

/** An arrow key carries the record to the middle of the nearest column or day that way. */
const toNextTarget: KeyboardCoordinateGetter = (
  event,
  { context: { over, collisionRect, droppableRects } },
) => {
  const direction = DIRECTIONS[event.code];
  const from = over && droppableRects.get(over.id);
  if (!direction || !from || !collisionRect) return undefined;
  event.preventDefault();
  const ahead = [...droppableRects.values()].filter(
    ({ left, top }) => (left - from.left) * direction[0] + (top - from.top) * direction[1] > 1,
  );
  const next = minBy(ahead, ({ left, top }) => Math.hypot(left - from.left, top - from.top));
  return (
    next && {
      x: next.left + (next.width - collisionRect.width) / 2,
      y: next.top + (next.height - collisionRect.height) / 2,
    }
  );
};

/** A record that has moved is drawn anew in its new place, and the keyboard follows it there. */
function refocus({ dataset }: HTMLElement) {
  const focus = () => document.querySelector<HTMLElement>(`[data-grip="${dataset.grip}"]`)?.focus();
  requestAnimationFrame(() => takeTurn(focus, focus));
}

const BY_MOUSE = { activationConstraint: { distance: 5 } };
const BY_TOUCH = { activationConstraint: LONG_PRESS };
const BY_KEYBOARD: KeyboardSensorOptions = {
  coordinateGetter: toNextTarget,
  scrollBehavior: "auto",
  // Enter stays free to open the record.
  keyboardCodes: { start: [PICK_UP_KEY], cancel: ["Escape", "Tab"], end: ["Space", "Enter"] },
};

interface RecordDragProps<Dragged, Target> {
  renderDragged: (dragged: Dragged) => ReactNode;
  /** `origin` is the target that the drag began over. */
  onDrop: (dragged: Dragged, target: Target, origin: Target | undefined) => void;
  children: ReactNode;
}

/** Dragging a card to a column or an event to a day, by mouse, long press or keyboard. */
export function RecordDrag<Dragged, Target>({
  renderDragged,
  onDrop,
  children,
}: RecordDragProps<Dragged, Target>): ReactNode {
  const [drag, setDrag] = useState<{ dragged: Dragged; origin?: Target } | null>(null);
  const held = useRef<Held>(null);
  const letGo = () => {
    held.current?.setDragging(false);
    setDrag(null);
  };
  const sensors = useSensors(
    useSensor(MouseSensor, BY_MOUSE),
    useSensor(TouchSensor, BY_TOUCH),
    useSensor(KeyboardSensor, BY_KEYBOARD),
  );
  return (
    <DndContext
      sensors={sensors}
      accessibility={DRAG_ACCESSIBILITY}
      collisionDetection={(scene) =>
        scene.pointerCoordinates ? pointerWithin(scene) : closestCenter(scene)
      }
      onDragStart={() => {
        held.current?.setDragging(true);
        setDrag({ dragged: held.current?.dragged as Dragged });
      }}
      onDragOver={({ over }) =>
        setDrag((now) =>
          !now || now.origin ? now : { ...now, origin: over?.data.current as Target | undefined },
        )
      }
      onDragCancel={letGo}
      onDragEnd={({ over, activatorEvent }) => {
        if (drag && over) onDrop(drag.dragged, over.data.current as Target, drag.origin);
        if (activatorEvent instanceof KeyboardEvent) refocus(activatorEvent.target as HTMLElement);
        letGo();
      }}
    >
      <RecordGrips onHold={(pressed) => (held.current = pressed)}>{children}</RecordGrips>
      {createPortal(
        <DragOverlay dropAnimation={null}>
          {drag && <div inert>{renderDragged(drag.dragged)}</div>}
        </DragOverlay>,
        document.body,
      )}
    </DndContext>
  );
}
