import { useDraggable } from "@dnd-kit/core";
import { useId, useState, type ComponentProps, type PointerEvent, type ReactNode } from "react";
import type { Field } from "@/lib/fields/field";
import { fieldById } from "@/lib/fields/find-field";
import type { Dragged } from "./field-dragging";

/**
 * One draggable that stands for whichever card was pressed. Were each card its own, all of them
 * would render several times as a drag starts and ends.
 */
export function CardList({
  fields,
  ...props
}: ComponentProps<"ol"> & { fields: Field[] }): ReactNode {
  const [pressedId, setPressedId] = useState<string>();
  const field = fieldById(fields, pressedId);
  const { setNodeRef, listeners, isDragging } = useDraggable({
    id: useId(),
    data: field && ({ name: field.name, fields: [field], isNew: false } satisfies Dragged),
    disabled: !field,
  });
  // It comes ahead of the mouse or touch event that starts a drag.
  const press = ({ target }: PointerEvent) => {
    if (isDragging) return;
    const card = (target as Element).closest<HTMLElement>("[data-card]");
    setNodeRef(card);
    setPressedId(card?.dataset.card);
  };
  return <ol {...props} {...listeners} onPointerDown={press} />;
}
