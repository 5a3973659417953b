import { useRef, type ComponentProps, type KeyboardEvent } from "react";
import { toast } from "@/stores/toast";

/** A finger that rests for `delay` ms within `tolerance` px picks a record up; a quicker one scrolls. */
export const LONG_PRESS = { delay: 250, tolerance: 8 };
export const PICK_UP_KEY = "Space";

/** For a record that may not move: it stays where it is and says why, however it is pulled. */
export function useRefusedDrag(): (reason: string) => ComponentProps<"button"> {
  const touched = useRef<{ x: number; y: number; at: number }>(null);
  return (reason) => {
    const explain = () => toast.info(reason, { id: "refused-drag" });
    // Some browsers click a button as the key comes up, whatever became of its going down.
    const onKey = (event: KeyboardEvent) => {
      if (event.code !== PICK_UP_KEY) return;
      event.preventDefault();
      explain();
    };
    return {
      draggable: true,
      onDragStart(event) {
        event.preventDefault();
        explain();
      },
      onKeyDown: onKey,
      onKeyUp: onKey,
      onTouchStart({ touches, timeStamp }) {
        touched.current = { x: touches[0].clientX, y: touches[0].clientY, at: timeStamp };
      },
      onTouchMove({ touches, timeStamp }) {
        if (!touched.current) return;
        const { x, y, at } = touched.current;
        const distance = Math.hypot(touches[0].clientX - x, touches[0].clientY - y);
        if (distance <= LONG_PRESS.tolerance) return;
        touched.current = null;
        if (timeStamp - at >= LONG_PRESS.delay) explain();
      },
    };
  };
}
