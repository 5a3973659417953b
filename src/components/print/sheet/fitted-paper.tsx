import { useState, type CSSProperties, type ReactNode } from "react";
import { useElementSize } from "@/hooks/interaction/use-element-size";

/** Shrinks sheets that are wider than their place on the screen. They print at their own size. */
export function FittedPaper({ children }: { children: ReactNode }): ReactNode {
  const [place, setPlace] = useState<HTMLElement | null>(null);
  const [paper, setPaper] = useState<HTMLElement | null>(null);
  const [room, needed] = [useElementSize(place).width, useElementSize(paper).width];
  return (
    <div ref={setPlace}>
      <div
        ref={setPaper}
        className="not-print:mx-auto not-print:w-max not-print:[zoom:var(--fit)]"
        style={{ "--fit": room > 0 && room < needed ? room / needed : 1 } as CSSProperties}
      >
        {children}
      </div>
    </div>
  );
}
