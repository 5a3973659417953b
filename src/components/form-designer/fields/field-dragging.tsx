import {
  DndContext,
  DragOverlay,
  MouseSensor,
  TouchSensor,
  useDndContext,
  useSensor,
  useSensors,
  type ClientRect,
  type CollisionDetection,
  type DragMoveEvent,
  type Modifier,
} from "@dnd-kit/core";
import { getEventCoordinates, type Coordinates } from "@dnd-kit/utilities";
import { clamp, isEqual, minBy } from "es-toolkit";
import { createContext, useState, type ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { DRAG_ACCESSIBILITY } from "@/components/ui/drag-accessibility";
import type { Field } from "@/lib/fields/field";
import { fitsBeside, type Placement } from "@/lib/forms/design/placement";

export interface Dragged {
  name: string;
  fields: Field[];
  /** From the palette, and not yet in the form. */
  isNew: boolean;
}

interface Drag {
  dragged?: Dragged;
  /** Where a drop would land now. */
  placement?: Placement;
}

export const DragContext = createContext<Drag>({});

/** No field id can be this. */
export const CANVAS_ID = "-canvas";
/** The share of a field's width, at either end, where a drop lands beside it. */
const SIDE_ZONE = 0.18;
const MOUSE = { activationConstraint: { distance: 5 } };
const TOUCH = { activationConstraint: { delay: 250, tolerance: 8 } };

const distance = ({ x, y }: Coordinates, rect: ClientRect) =>
  // Sideways distance counts for less, so that the gap at the end of a row belongs to that row.
  Math.hypot((x - clamp(x, rect.left, rect.right)) / 100, y - clamp(y, rect.top, rect.bottom));

/**
 * Finds the nearest field to the pointer, and the side of it that the pointer is on. Were each field a
 * drop target, all would be measured at the start, and drawn again whenever the pointer left one.
 */
const nearestSide =
  (fields: Field[]): CollisionDetection =>
  ({ active, pointerCoordinates: pointer, droppableContainers }) => {
    const canvas = droppableContainers[0]?.node.current?.parentElement;
    if (!pointer || !canvas || distance(pointer, canvas.getBoundingClientRect()) > 0) return [];
    const nearest = minBy([...canvas.querySelectorAll<HTMLElement>("[data-card]")], (card) =>
      distance(pointer, card.getBoundingClientRect()),
    );
    if (!nearest) return [];
    const [fieldId, rect] = [String(nearest.dataset.card), nearest.getBoundingClientRect()];
    const [across, down] = [
      (pointer.x - rect.left) / rect.width,
      (pointer.y - rect.top) / rect.height,
    ];
    const isAtSide = Math.abs(across - 0.5) > 0.5 - SIDE_ZONE && down >= 0 && down <= 1;
    const goesBeside =
      isAtSide && fitsBeside(fields, fieldId, (active.data.current as Dragged).fields);
    const side = goesBeside ? (across < 0.5 ? "left" : "right") : down < 0.5 ? "above" : "below";
    return [{ id: CANVAS_ID, data: { placement: { fieldId, side } satisfies Placement } }];
  };

const placementOf = ({ collisions }: DragMoveEvent) =>
  collisions?.[0]?.data?.placement as Placement | undefined;

/** The overlay is a small label, and belongs at the pointer wherever the field was grabbed. */
const atPointer: Modifier = ({ transform, activatorEvent, draggingNodeRect }) => {
  const grab = activatorEvent && getEventCoordinates(activatorEvent);
  if (!grab || !draggingNodeRect) return transform;
  return {
    ...transform,
    x: transform.x + grab.x - draggingNodeRect.left - 16,
    y: transform.y + grab.y - draggingNodeRect.top - 16,
  };
};

function DraggedLabel() {
  const dragged = useDndContext().active?.data.current as Dragged | undefined;
  return (
    dragged && (
      <div className="flex h-8 w-max max-w-60 cursor-grabbing items-center gap-1.5 rounded-md bg-primary px-2.5 font-medium text-primary-foreground shadow-lg">
        <FieldIcon fieldType={dragged.fields[0].fieldType} className="size-3.5" />
        <span className="truncate">{dragged.name}</span>
      </div>
    )
  );
}

interface FieldDraggingProps {
  fields: Field[];
  onDrop: (dragged: Dragged, placement: Placement) => void;
  children: ReactNode;
}

export function FieldDragging({ fields, onDrop, children }: FieldDraggingProps): ReactNode {
  const sensors = useSensors(useSensor(MouseSensor, MOUSE), useSensor(TouchSensor, TOUCH));
  const [drag, setDrag] = useState<Drag>({});
  const end = () => setDrag({});
  return (
    <DndContext
      sensors={sensors}
      collisionDetection={nearestSide(fields)}
      accessibility={DRAG_ACCESSIBILITY}
      autoScroll={{ threshold: { x: 0, y: 0.1 } }}
      onDragStart={({ active }) => setDrag({ dragged: active.data.current as Dragged })}
      onDragMove={(event) => {
        const placement = placementOf(event);
        setDrag((shown) => (isEqual(shown.placement, placement) ? shown : { ...shown, placement }));
      }}
      onDragCancel={end}
      onDragEnd={(event) => {
        const target = placementOf(event);
        if (target) onDrop(event.active.data.current as Dragged, target);
        end();
      }}
    >
      <DragContext value={drag}>{children}</DragContext>
      <DragOverlay dropAnimation={null} modifiers={[atPointer]}>
        <DraggedLabel />
      </DragOverlay>
    </DndContext>
  );
}
