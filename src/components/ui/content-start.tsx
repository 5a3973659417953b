import type { ReactNode } from "react";

/** Where the skip link lands, and where Tab goes on after a change of screen. */
export function ContentStart(): ReactNode {
  return <span data-content-start tabIndex={-1} className="absolute outline-none" />;
}
