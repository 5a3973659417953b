import { use, useEffect, useEffectEvent } from "react";
import { flushSync } from "react-dom";
import { closeOnBack, isCovered } from "@/lib/browser/close-on-back";
import { isPhone } from "@/lib/browser/is-phone";
import { BackClosesLayers } from "./back-closes-layers";

/** Mounted while a layer is open, it lets a phone's Back close that layer. */
export function BackStep({ onOpenChange }: { onOpenChange?: (open: boolean) => void }): null {
  const isWanted = use(BackClosesLayers);
  // At once, or the layer would seem to have stayed open, and be given its step again.
  const close = useEffectEvent(() => flushSync(() => onOpenChange?.(false)));
  useEffect(() => {
    // Over another layer it always takes a step, or Back would reach past it.
    if (isPhone() && (isWanted || isCovered())) return closeOnBack(() => close());
  }, [isWanted]);
  return null;
}
