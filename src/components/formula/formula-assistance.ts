import {
  acceptCompletion,
  autocompletion,
  closeBrackets,
  closeBracketsKeymap,
  closeCompletion,
  currentCompletions,
  snippetCompletion,
  type CompletionContext,
  type CompletionResult,
} from "@codemirror/autocomplete";
import { EditorState, type Extension } from "@codemirror/state";
import { Decoration, EditorView, keymap, ViewPlugin } from "@codemirror/view";
import { fieldMark } from "@/lib/fields/template";
import { resultOrError, FormulaError, type Span } from "@/lib/formula/formula-error";
import { FUNCTIONS } from "@/lib/formula/functions/library";
import { tokenize, type Token } from "@/lib/formula/tokenize";
import { knownFields } from "./field-chips";

function tokensOf(text: string): Token[] {
  const tokens = resultOrError(() => tokenize(text));
  return tokens instanceof FormulaError ? [] : tokens;
}

export interface OpenCall {
  name: string;
  /** The argument that the cursor is in, from 0. */
  place: number;
}

/** The innermost call that is still open at the end of `before`. */
export function openCallIn(before: string): OpenCall | null {
  const open: OpenCall[] = [];
  // The cursor may stand inside quotation marks.
  const tokens = [before, `${before}"`].map(tokensOf).find((found) => found.length > 0) ?? [];
  tokens.forEach(({ kind, text }, index) => {
    if (kind !== "symbol") return;
    if (text === "(") open.push({ name: tokens[index - 1]?.text.toUpperCase(), place: 0 });
    if (text === ")") open.pop();
    if (text === "," && open.length > 0) open[open.length - 1].place++;
  });
  return open.findLast(({ name }) => FUNCTIONS.has(name)) ?? null;
}

const FUNCTION_COMPLETIONS = Array.from(FUNCTIONS, ([name, { about }]) =>
  snippetCompletion(`${name}(#{})`, { label: name, detail: about }),
);

function complete(context: CompletionContext): CompletionResult | null {
  const word = tokensOf(context.state.sliceDoc(0, context.pos)).at(-2);
  const isInName = word?.kind === "name" && word.to === context.pos;
  if (!isInName && !context.explicit) return null;
  const fields = context.state.facet(knownFields).map(({ fieldId, name }) => ({
    label: name,
    detail: "字段",
    apply: fieldMark(fieldId),
    boost: 1,
  }));
  return {
    from: isInName ? word.from : context.pos,
    options: [...fields, ...FUNCTION_COMPLETIONS],
  };
}

/** Turns a field's name that was typed or pasted in full into its chip. */
function bindNames(view: EditorView): void {
  const { doc, selection } = view.state;
  const changes = tokensOf(doc.toString()).flatMap(({ kind, from, to, text }) => {
    const isBeingTyped = view.hasFocus && to === selection.main.head;
    if (kind !== "name" || isBeingTyped || FUNCTIONS.has(text.toUpperCase())) return [];
    const named = view.state
      .facet(knownFields)
      .filter(({ name }) => name === doc.sliceString(from, to));
    return named.length === 1 ? { from, to, insert: fieldMark(named[0].fieldId) } : [];
  });
  if (changes.length > 0 && !view.composing) view.dispatch({ changes });
}

const TOKEN_STYLES: Partial<Record<Token["kind"], Decoration>> = {
  name: Decoration.mark({ class: "font-medium text-special" }),
  text: Decoration.mark({ class: "text-success" }),
};

/** A dialog hears Escape before the editor does, and would close along with the list. */
const escapeClosesListFirst = ViewPlugin.define((view) => {
  const listener = (event: KeyboardEvent): void => {
    if (event.key === "Escape" && closeCompletion(view)) event.stopPropagation();
  };
  window.addEventListener("keydown", listener, true);
  return { destroy: () => window.removeEventListener("keydown", listener, true) };
});

export const formulaAssistance: Extension = [
  autocompletion({ override: [complete], icons: false }),
  EditorState.phrases.of({ Completions: "字段和函数" }),
  // CodeMirror says textbox, which cannot tell a screen reader that a list has opened.
  EditorView.contentAttributes.of(({ state }) => ({
    role: "combobox",
    "aria-multiline": "false",
    "aria-expanded": String(currentCompletions(state).length > 0),
  })),
  closeBrackets(),
  keymap.of([{ key: "Tab", run: acceptCompletion }, ...closeBracketsKeymap]),
  escapeClosesListFirst,
  // Not an update's `focusChanged`, which comes later than a quick tap on 保存.
  EditorView.domEventObservers({ blur: (_, view) => bindNames(view) }),
  EditorView.updateListener.of(({ view, transactions }) => {
    if (transactions.some((change) => change.isUserEvent("input"))) bindNames(view);
  }),
  EditorView.decorations.compute(["doc"], ({ doc }) =>
    Decoration.set(
      tokensOf(doc.toString()).flatMap(
        ({ kind, from, to }) => TOKEN_STYLES[kind]?.range(from, to) ?? [],
      ),
    ),
  ),
  EditorView.theme({
    ".cm-tooltip": {
      background: "var(--popover)",
      border: "1px solid var(--border)",
      borderRadius: "10px",
      boxShadow: "0 6px 16px -4px var(--shade)",
      padding: "4px",
    },
    ".cm-tooltip.cm-tooltip-autocomplete > ul": {
      fontFamily: "var(--font-sans)",
      maxWidth: "20rem",
      maxHeight: "14rem",
    },
    ".cm-tooltip.cm-tooltip-autocomplete > ul > li": { padding: "6px 8px", borderRadius: "6px" },
    ".cm-tooltip.cm-tooltip-autocomplete > ul > li[aria-selected]": {
      background: "var(--accent)",
      color: "inherit",
    },
    ".cm-completionMatchedText": { textDecoration: "none", color: "var(--primary)" },
    ".cm-completionDetail": {
      fontStyle: "normal",
      fontSize: "12px",
      color: "var(--muted-foreground)",
    },
  }),
];

const FAULT = Decoration.mark({
  class: "underline decoration-destructive decoration-wavy underline-offset-4",
});

export function markFault({ from, to }: Span): Extension {
  return EditorView.decorations.compute(["doc"], ({ doc }) => {
    const end = Math.min(to, doc.length);
    return from < end ? Decoration.set(FAULT.range(from, end)) : Decoration.none;
  });
}
