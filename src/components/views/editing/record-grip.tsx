import { useDraggable } from "@dnd-kit/core";
import {
  createContext,
  use,
  useMemo,
  useState,
  type ComponentProps,
  type ReactNode,
  type SyntheticEvent,
} from "react";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import type { Field } from "@/lib/fields/field";
import type { WireRecord } from "@/lib/fields/values";
import { barOn, isWritableCell } from "@/lib/views/cell-rights";
import { ViewSwitch } from "@/lib/views/view";
import { useOpenView } from "../open-view";
import { useRefusedDrag } from "./use-refused-drag";

/** What has been pressed on, and will be dragged if the press turns into a drag. */
export interface Held {
  dragged: unknown;
  setDragging: (isDragging: boolean) => void;
}

interface SharedGrip {
  instructionsId: string;
  press: (listener: string, event: SyntheticEvent<HTMLElement>, held: Held) => void;
}

const GripContext = createContext<SharedGrip | null>(null);

/** dnd-kit renders every draggable again at each step of a drag, so all the records share one. */
export function RecordGrips({
  onHold,
  children,
}: {
  onHold: (held: Held) => void;
  children: ReactNode;
}): ReactNode {
  const { setNodeRef, listeners, attributes, isDragging } = useDraggable({ id: "record" });
  const instructionsId = attributes["aria-describedby"];
  const press: SharedGrip["press"] = useStableCallback((listener, event, held) => {
    if (isDragging) return;
    // A card moves whole, although only its title is the button.
    setNodeRef(event.currentTarget.closest("article") ?? event.currentTarget);
    onHold(held);
    listeners?.[listener](event);
  });
  const grip = useMemo(() => ({ instructionsId, press }), [instructionsId, press]);
  return <GripContext value={grip}>{children}</GripContext>;
}

interface RecordGrip {
  /** For the button that picks it up. */
  handle: ComponentProps<"button"> & { "data-grip"?: string };
  isDragging: boolean;
}

/** `written` are the fields that a move changes: none where records are not moved at all. */
export function useRecordGrip<Dragged extends { record: WireRecord }>(
  dragged: Dragged,
  written: Field[],
): RecordGrip {
  const grip = use(GripContext);
  const { allows } = useOpenView();
  const [isDragging, setDragging] = useState(false);
  const refusing = useRefusedDrag();
  if (!grip || written.length === 0 || !allows(ViewSwitch.QuickEdit))
    return { isDragging, handle: {} };
  const barred = written.find((field) => !isWritableCell(dragged.record, field));
  if (barred) {
    const reason = barOn(dragged.record, barred) ?? `“${barred.name}”不能在这里修改`;
    return { isDragging, handle: refusing(reason) };
  }
  const pressBy = (listener: string) => (event: SyntheticEvent<HTMLElement>) =>
    grip.press(listener, event, { dragged, setDragging });
  return {
    isDragging,
    handle: {
      onMouseDown: pressBy("onMouseDown"),
      onTouchStart: pressBy("onTouchStart"),
      onKeyDown: pressBy("onKeyDown"),
      "data-grip": dragged.record.row_id,
      "aria-describedby": grip.instructionsId,
    },
  };
}
