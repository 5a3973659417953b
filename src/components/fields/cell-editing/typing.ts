import type { KeyboardEvent } from "react";
import { isComposing } from "@/lib/browser/keys";
import type { EditorProps } from "../control";

export function focusAtEnd(box: HTMLInputElement | HTMLTextAreaElement | null): void {
  box?.focus({ preventScroll: true });
  box?.setSelectionRange(box.value.length, box.value.length);
  box?.scrollTo({ top: box.scrollHeight });
}

/** As in a spreadsheet, an arrow ends a line that was typed straight onto the selected cell. */
export function movesOn(
  event: KeyboardEvent<HTMLInputElement | HTMLTextAreaElement>,
  { initialText }: Pick<EditorProps, "initialText">,
): boolean {
  const { key, shiftKey, currentTarget: box } = event;
  if (isComposing(event)) return false;
  if (key === "Enter" || key === "Tab") return true;
  if (initialText === undefined || shiftKey || box.value.includes("\n")) return false;
  const isAtEnd = box.selectionStart === box.value.length;
  return key === "ArrowUp" || key === "ArrowDown" || (key === "ArrowRight" && isAtEnd);
}
