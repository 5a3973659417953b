type KeyEvent = KeyboardEvent | { nativeEvent: KeyboardEvent };

const INPUT_METHOD_KEY_CODE = 229;

const nativeOf = (event: KeyEvent) => ("nativeEvent" in event ? event.nativeEvent : event);

/** Whether an input method owns this key press, so that the page must leave it alone. */
export function isComposing(event: KeyEvent): boolean {
  const native = nativeOf(event);
  // Safari ends the composition before it sends the Enter that confirmed it.
  return native.isComposing || native.keyCode === INPUT_METHOD_KEY_CODE;
}

/** An Enter that is meant for the page, not for choosing an input method's candidate. */
export function isEnter(event: KeyEvent): boolean {
  return nativeOf(event).key === "Enter" && !isComposing(event);
}

/** Whether a text box's change is only an input method's unfinished pinyin. */
export function isUnfinishedInput({ nativeEvent }: { nativeEvent: Event }): boolean {
  return nativeEvent instanceof InputEvent && nativeEvent.isComposing;
}

export function keysOf(
  event: Pick<KeyboardEvent, "key" | "ctrlKey" | "metaKey" | "shiftKey">,
): string {
  const key = event.key.length === 1 ? event.key.toLowerCase() : event.key;
  if (!event.ctrlKey && !event.metaKey) return key;
  return event.shiftKey ? `mod+shift+${key}` : `mod+${key}`;
}
