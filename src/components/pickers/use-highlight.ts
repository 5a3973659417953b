import { useState } from "react";

/** Props for a `Command` whose options come from the server: one that has gone yields to the first. */
export function useHighlight(ids: string[]): { value: string; onValueChange(id: string): void } {
  const [highlighted, onValueChange] = useState("");
  return { value: ids.includes(highlighted) ? highlighted : (ids[0] ?? ""), onValueChange };
}
