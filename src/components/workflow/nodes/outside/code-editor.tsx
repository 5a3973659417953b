import { autocompletion, closeBrackets } from "@codemirror/autocomplete";
import { javascript } from "@codemirror/lang-javascript";
import { python } from "@codemirror/lang-python";
import {
  bracketMatching,
  HighlightStyle,
  indentOnInput,
  indentUnit,
  syntaxHighlighting,
} from "@codemirror/language";
import { defaultKeymap, history, historyKeymap } from "@codemirror/commands";
import { EditorView, keymap, lineNumbers, placeholder } from "@codemirror/view";
import { tags } from "@lezer/highlight";
import { useEffectEvent, useLayoutEffect, useRef, useState, type ReactNode } from "react";
import { CodeType } from "@/lib/workflow/codes";

const LANGUAGES = {
  [CodeType.JavaScript]: [javascript(), placeholder("output = { 合计: input.数量 * input.单价 };")],
  [CodeType.Python]: [
    python(),
    indentUnit.of("    "),
    placeholder('output = {"合计": input["数量"] * input["单价"]}'),
  ],
};

const COLORS = HighlightStyle.define([
  { tag: tags.keyword, color: "var(--special)" },
  { tag: [tags.string, tags.regexp], color: "var(--success)" },
  { tag: [tags.number, tags.bool, tags.null], color: "var(--primary)" },
  {
    tag: [tags.function(tags.variableName), tags.function(tags.propertyName)],
    color: "var(--info)",
  },
  { tag: tags.comment, color: "var(--muted-foreground)" },
]);

const THEME = EditorView.theme({
  "&": { height: "16rem" },
  "&.cm-focused": { outline: "none" },
  ".cm-scroller": { fontFamily: "inherit", lineHeight: "1.25rem" },
  ".cm-content": { caretColor: "var(--foreground)" },
  ".cm-placeholder": { color: "var(--muted-foreground)" },
  ".cm-gutters": { background: "var(--muted)", color: "var(--muted-foreground)", border: "none" },
  ".cm-tooltip": { background: "var(--card)", borderColor: "var(--border)" },
});

const EXTENSIONS = [
  THEME,
  EditorView.lineWrapping,
  syntaxHighlighting(COLORS),
  lineNumbers(),
  history(),
  indentOnInput(),
  bracketMatching(),
  closeBrackets(),
  autocompletion(),
  keymap.of([...defaultKeymap, ...historyKeymap]),
  EditorView.contentAttributes.of({ "aria-label": "代码", tabindex: "0" }),
];

interface CodeEditorProps {
  language: CodeType;
  defaultValue: string;
  readOnly?: boolean;
  onChange: (code: string) => void;
}

export default function CodeEditor({
  language,
  defaultValue,
  readOnly,
  onChange,
}: CodeEditorProps): ReactNode {
  const box = useRef<HTMLDivElement>(null);
  const [doc] = useState(defaultValue);
  const report = useEffectEvent(onChange);
  useLayoutEffect(() => {
    const listener = EditorView.updateListener.of(
      ({ docChanged, state }) => docChanged && report(state.doc.toString()),
    );
    const view = new EditorView({
      doc,
      parent: box.current ?? undefined,
      extensions: [EXTENSIONS, LANGUAGES[language], EditorView.editable.of(!readOnly), listener],
    });
    return () => view.destroy();
  }, [doc, language, readOnly]);
  return (
    <div
      ref={box}
      className="overflow-hidden rounded-md border border-input font-mono focus-within:border-ring focus-within:ring-2 focus-within:ring-ring/25"
    />
  );
}
