import { defaultKeymap, history, historyKeymap } from "@codemirror/commands";
import { Compartment, EditorState, Transaction, type Extension } from "@codemirror/state";
import { EditorView, keymap, placeholder as placeholderText } from "@codemirror/view";
import { pickBy } from "es-toolkit";
import {
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  type ReactNode,
  type Ref,
} from "react";
import { cn } from "@/lib/class-names";
import { fieldChips, knownFields, type NamedReference } from "./field-chips";

export interface ChipEditorHandle {
  /** Replaces the selection, and leaves the cursor `stepBack` characters before the end. */
  insert(text: string, stepBack?: number): void;
}

export interface ChipEditorProps<Reference = NamedReference> {
  fields: readonly Reference[];
  value: string;
  onChange: (value: string) => void;
  id?: string;
  placeholder?: string;
  singleLine?: boolean;
  className?: string;
  "aria-label"?: string;
  "aria-describedby"?: string;
  "aria-invalid"?: boolean;
}

const THEME = EditorView.theme({
  "&": { flex: 1, minWidth: 0, maxHeight: "20rem" },
  "&.cm-focused": { outline: "none" },
  ".cm-scroller": { fontFamily: "inherit", lineHeight: "1.5rem" },
  ".cm-content": { padding: "3px 0", caretColor: "var(--foreground)" },
  ".cm-line": { padding: "0 10px" },
  ".cm-placeholder": { color: "var(--muted-foreground)" },
});

const ONE_LINE = [
  EditorState.transactionFilter.of((change) =>
    change.newDoc.lines > change.startState.doc.lines && change.isUserEvent("input") ? [] : change,
  ),
  EditorView.clipboardInputFilter.of((text) => text.replace(/[\r\n]+/g, " ")),
];

/** Given as a string, it would also set `aria-placeholder`, which a combobox may not have. */
const hintOf = (textContent: string) =>
  placeholderText(() => Object.assign(document.createElement("span"), { textContent }));

const fromProps = new Compartment();

/** A text box in which `$fieldId$` shows as a chip. */
export function ChipEditor({
  fields,
  value,
  onChange,
  id,
  placeholder = "",
  singleLine,
  className,
  extensions,
  ref,
  "aria-label": label,
  "aria-describedby": describedBy,
  "aria-invalid": invalid,
}: ChipEditorProps & { extensions?: Extension; ref?: Ref<ChipEditorHandle> }): ReactNode {
  const box = useRef<HTMLDivElement>(null);
  const editor = useRef<EditorView>(null);
  const report = useEffectEvent(onChange);
  // Text that was reported comes back as `value`, by when more may have been typed.
  const onTheirWay = useRef<string[]>([]);

  useLayoutEffect(() => {
    const view = new EditorView({
      parent: box.current ?? undefined,
      extensions: [
        fromProps.of([]),
        THEME,
        fieldChips,
        history(),
        keymap.of([...defaultKeymap, ...historyKeymap]),
        EditorView.lineWrapping,
        EditorView.updateListener.of(({ docChanged, transactions }) => {
          const isEcho = transactions.every((change) => change.annotation(Transaction.remote));
          if (!docChanged || isEcho) return;
          // Not the update's own state: another listener may have changed the text again.
          const text = view.state.doc.toString();
          onTheirWay.current.push(text);
          report(text);
        }),
      ],
    });
    editor.current = view;
    return () => view.destroy();
  }, []);

  useLayoutEffect(() => {
    const view = editor.current;
    const arrived = onTheirWay.current.lastIndexOf(value) + 1;
    onTheirWay.current.splice(0, arrived || Infinity);
    if (!view || arrived || view.state.doc.toString() === value) return;
    view.dispatch({
      changes: { from: 0, to: view.state.doc.length, insert: value },
      selection: { anchor: view.state.toText(value).length },
      annotations: [Transaction.remote.of(true), Transaction.addToHistory.of(false)],
    });
  }, [value]);

  useEffect(() => {
    // A label names only a native control, so its words are repeated here.
    const name = label ?? (id && document.querySelector(`label[for="${id}"]`)?.textContent);
    const attributes = {
      id,
      tabindex: "0",
      "aria-label": name || placeholder,
      "aria-describedby": describedBy,
      "aria-invalid": invalid && "true",
    };
    editor.current?.dispatch({
      effects: fromProps.reconfigure([
        knownFields.of(fields),
        placeholder ? hintOf(placeholder) : [],
        EditorView.contentAttributes.of(pickBy(attributes, Boolean) as Record<string, string>),
        singleLine ? ONE_LINE : [],
        extensions ?? [],
      ]),
    });
  }, [fields, placeholder, singleLine, extensions, id, label, describedBy, invalid]);

  useImperativeHandle(ref, () => ({
    insert(text, stepBack = 0) {
      const view = editor.current;
      if (!view) return;
      const { from, to } = view.state.selection.main;
      view.dispatch({
        changes: { from, to, insert: text },
        selection: { anchor: from + text.length - stepBack },
      });
      view.focus();
    },
  }));

  return (
    <div
      ref={box}
      className={cn(
        "flex control px-0 focus-within:border-ring focus-within:ring-2 focus-within:ring-ring/25",
        !singleLine && "min-h-20",
        invalid && "border-destructive",
        className,
      )}
    />
  );
}
