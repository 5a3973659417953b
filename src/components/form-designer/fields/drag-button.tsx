import { useDraggable } from "@dnd-kit/core";
import { useCombinedRefs } from "@dnd-kit/utilities";
import { noop } from "es-toolkit";
import { useId, type ComponentProps, type ReactNode, type RefCallback } from "react";
import type { Dragged } from "./field-dragging";

interface DragButtonProps extends ComponentProps<"button"> {
  data: Dragged;
  ref?: RefCallback<HTMLElement>;
}

/** As small as can be, because a drag renders every one of these several times as it starts. */
export function DragButton({ data, ref = noop, ...props }: DragButtonProps): ReactNode {
  const { setNodeRef, listeners } = useDraggable({ id: useId(), data });
  const setRefs = useCombinedRefs<HTMLElement | null>(setNodeRef, ref);
  return <button ref={setRefs} type="button" {...props} {...listeners} />;
}
