import { useRef, useState, type KeyboardEvent, type ReactNode } from "react";
import { Popover, PopoverAnchor, PopoverContent } from "@/components/ui/popover";
import { toastError } from "@/hooks/api/show-error";
import { isComposing, isEnter } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { toPlainText } from "@/lib/fields/registry";
import type { EditorProps } from "../control";
import { commitText } from "./commit";
import { focusAtEnd, movesOn } from "./typing";

interface TypedEditorProps<Value> extends EditorProps<Field, Value> {
  multiline?: boolean;
  numeric?: boolean;
  /** Adds what the column implies, such as a percent sign, before the text is read. */
  complete?: (text: string) => string;
}

const CELL_BOX =
  "absolute top-0 left-0 z-10 min-h-full w-full resize-none bg-card px-2.5 py-1.75 shadow-md outline-2 -outline-offset-1 outline-primary aria-invalid:outline-destructive";

/** Edits any value that has a text form, as a spreadsheet's cell does. */
export function TypedEditor<Value extends string | number>({
  multiline,
  numeric,
  complete = (text) => text,
  ...props
}: TypedEditorProps<Value>): ReactNode {
  const { field, value, initialText, cancel } = props;
  const original = toPlainText(field, value);
  const [text, setText] = useState(initialText ?? original);
  const [problem, setProblem] = useState<string | null>(null);
  const isAbandoned = useRef(false);

  const finish = () =>
    text === original ? props.commit(value) : commitText(props, complete(text));

  const onKeyDown = (event: KeyboardEvent<HTMLTextAreaElement>) => {
    const box = event.currentTarget;
    if (multiline && isEnter(event) && (event.shiftKey || event.altKey)) {
      box.setRangeText("\n", box.selectionStart, box.selectionEnd, "end");
      setText(box.value);
      return event.preventDefault();
    }
    const cancels = event.key === "Escape" && !isComposing(event);
    if (!cancels && !movesOn(event, props)) return event.stopPropagation();
    if (cancels) {
      isAbandoned.current = true;
      cancel();
    } else {
      const refusal = finish();
      setProblem(refusal);
      // The key goes on to the grid, which moves the cursor.
      if (!refusal) return;
    }
    event.preventDefault();
    event.stopPropagation();
  };

  const onBlur = () => {
    // Switching to another window, say to look a number up, leaves the cell open.
    if (isAbandoned.current || !document.hasFocus()) return;
    const refusal = finish();
    if (!refusal) return;
    toastError(refusal);
    cancel();
  };

  return (
    <Popover open={problem !== null}>
      <PopoverAnchor asChild>
        <textarea
          ref={focusAtEnd}
          rows={1}
          aria-label={field.name}
          aria-invalid={problem !== null}
          inputMode={numeric ? "decimal" : undefined}
          className={cn(
            CELL_BOX,
            "field-sizing-content max-h-48",
            numeric && "text-right tabular-nums",
          )}
          value={text}
          onChange={({ target }) => {
            setText(multiline ? target.value : target.value.replace(/\r?\n/g, " "));
            setProblem(null);
          }}
          onKeyDown={onKeyDown}
          onBlur={onBlur}
        />
      </PopoverAnchor>
      <PopoverContent
        role="alert"
        side="top"
        className="w-auto max-w-80 px-2.5 py-1.5 text-xs text-destructive"
        onOpenAutoFocus={(event) => event.preventDefault()}
      >
        {problem}
      </PopoverContent>
    </Popover>
  );
}
