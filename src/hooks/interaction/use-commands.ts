import type { LucideIcon } from "lucide-react";
import { useEffect, useRef, type RefObject } from "react";
import { flushSync } from "react-dom";
import { isComposing, keysOf } from "@/lib/browser/keys";

/** One thing the user can do. The palette, the shortcuts and the shortcut card all read this. */
export interface AppCommand {
  label: string;
  group: string;
  icon?: LucideIcon;
  /** A key as `KeyboardEvent.key` names it, after `mod+` (Ctrl or ⌘) and `shift+` if it needs them. */
  keys?: string;
  /** Left out for keys that a focused control handles itself, which only the card then lists. */
  run?: () => unknown;
  disabled?: boolean;
}

const sources = new Set<RefObject<AppCommand[]>>();

/** Offers these commands for as long as the calling component is on screen. */
export function useCommands(commands: AppCommand[]): void {
  const latest = useRef(commands);
  useEffect(() => {
    latest.current = commands;
  });
  useEffect(() => {
    sources.add(latest);
    return () => void sources.delete(latest);
  }, []);
}

export function currentCommands(): AppCommand[] {
  return [...sources].flatMap((source) => source.current).filter((command) => !command.disabled);
}

export const TYPING = "input, textarea, [contenteditable=true], [role=combobox]";
const LAYERS = "[role=dialog], [role=alertdialog], [role=menu], [role=listbox][data-state=open]";
/** These mean nothing to a text box, so they may be pressed in one. */
const WORK_WHILE_TYPING = new Set(["mod+k", "mod+s", "mod+f", "mod+/"]);

/** A click on 保存 leaves the box being typed in, which then hands over its text. So must a key. */
export function finishTyping(): void {
  const box = document.activeElement;
  if (!(box instanceof HTMLElement) || !box.matches(TYPING)) return;
  flushSync(() => box.blur());
  box.focus({ preventScroll: true });
}

const commandFor = (keys: string): AppCommand | undefined =>
  currentCommands().findLast((known) => known.keys === keys && known.run);

function runShortcut(event: KeyboardEvent) {
  // Autofill sends key events that have no key.
  if (!event.key || event.defaultPrevented || event.altKey || isComposing(event)) return;
  const keys = keysOf(event);
  const typing = event.target instanceof Element && event.target.closest(TYPING);
  if (typing && !WORK_WHILE_TYPING.has(keys)) return;
  if (!commandFor(keys) || document.querySelector(LAYERS)) return;
  event.preventDefault();
  if (keys === "mod+s") finishTyping();
  commandFor(keys)?.run?.();
}

/** Mounted once. Shortcuts stand down in text boxes, during composition and under a dialog. */
export function useShortcuts(): void {
  useEffect(() => {
    window.addEventListener("keydown", runShortcut);
    return () => window.removeEventListener("keydown", runShortcut);
  }, []);
}
