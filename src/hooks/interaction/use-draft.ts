import { isEqual } from "es-toolkit";
import { useState } from "react";
import { useDebouncedCallback } from "use-debounce";

const APPLY_MS = 250;

/**
 * A copy of `applied` that answers typing at once, and is applied when the typing pauses. It
 * follows `applied` again whenever that changes with nothing waiting.
 */
export function useDraft<Value>(
  applied: Value,
  apply: (draft: Value) => void,
): [Value, (draft: Value) => void] {
  const appliedText = JSON.stringify(applied);
  const [state, setState] = useState({
    draft: applied,
    appliedText,
    waiting: false,
    sent: [] as Value[],
  });
  if (state.appliedText !== appliedText) {
    // On a slow computer, a draft comes back applied only after the next one has been sent.
    const echoed = state.sent.findLastIndex((sent) => isEqual(sent, JSON.parse(appliedText)));
    const sent = echoed < 0 ? [] : state.sent.slice(echoed + 1);
    const isAhead = state.waiting || sent.length > 0;
    setState({ ...state, appliedText, sent, draft: isAhead ? state.draft : applied });
  }

  const applySoon = useDebouncedCallback((draft: Value) => {
    const plain = JSON.parse(JSON.stringify(draft)) as Value;
    setState((now) => ({ ...now, waiting: false, sent: [...now.sent, plain] }));
    apply(draft);
  }, APPLY_MS);

  const change = (draft: Value) => {
    setState((now) => ({ ...now, draft, waiting: true }));
    applySoon(draft);
  };
  return [state.draft, change];
}
