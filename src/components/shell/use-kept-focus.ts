import { useEffect, useState } from "react";
import { lazyModule } from "@/components/ui/lazy";

/** The desktop provides it with its own code. The phone site and public pages show first. */
export const useFocusKeeper = lazyModule(() => import("@/lib/browser/keep-focus"));

/** Hands the keyboard's focus on when its control is removed or disabled. */
export function useKeptFocus(cameToRest: boolean): void {
  // Someone quick at the keys may never let the page rest.
  const [usedKeys, setUsedKeys] = useState(false);
  useEffect(() => {
    const note = () => setUsedKeys(true);
    addEventListener("keydown", note, { once: true, capture: true });
    return () => removeEventListener("keydown", note, { capture: true });
  }, []);
  const keeper = useFocusKeeper(cameToRest || usedKeys);
  useEffect(() => keeper?.keepFocus(), [keeper]);
}
