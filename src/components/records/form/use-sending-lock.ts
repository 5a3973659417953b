import { useLayoutEffect, useRef, type RefObject } from "react";
import type { ShownSession } from "./form-view";

/**
 * What is entered after a form has left would not be saved, so it takes nothing meanwhile, not even
 * from an input method. If it is still there afterwards, it gets back the focus that this took.
 */
export function useSendingLock(
  { view }: ShownSession,
  isSending: boolean,
): RefObject<HTMLDivElement | null> {
  const ref = useRef<HTMLDivElement>(null);
  useLayoutEffect(() => {
    const form = ref.current;
    if (!isSending || !form) return;
    const focused = document.activeElement;
    const soughtBefore = view.getState().sought;
    form.inert = true;
    return () => {
      form.inert = false;
      if (focused instanceof HTMLElement && document.activeElement === document.body)
        focused.focus({ preventScroll: true });
      // A refusal points to its field just before the lock is lifted.
      const { sought } = view.getState();
      if (sought && sought !== soughtBefore) view.setState({ sought: { ...sought } });
    };
  }, [view, isSending]);
  return ref;
}
