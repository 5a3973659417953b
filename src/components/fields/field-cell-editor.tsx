import { isEqual } from "es-toolkit";
import { useRef, type ReactNode } from "react";
import type { Field } from "@/lib/fields/field";
import { invalidMessage } from "@/lib/fields/field-refusal";
import { behavesAs, checkValue, isEmptyValue, isInput } from "@/lib/fields/registry";
import type { WireValue } from "@/lib/fields/values";
import { storedForm } from "@/lib/forms/value-reader";
import { controlsOf } from "./controls";

interface FieldCellEditorProps {
  field: Field;
  value: WireValue | undefined;
  initialText?: string;
  /** Gets only a value that passes the field's checks and differs from the old one. */
  onCommit: (value: WireValue) => void;
  onCancel: () => void;
}

/** Whether the field's type and settings let a cell be edited in place, given the right to. */
export function isCellEditable(field: Field): boolean {
  if (!isInput(field) || field.onlyRead || !field.canEdit) return false;
  return controlsOf(field.fieldType).editsInCell?.(field) ?? true;
}

/** Fills a positioned cell. An Enter or Tab that ends the edit goes on to the grid. */
export function FieldCellEditor({
  field,
  value,
  initialText,
  onCommit,
  onCancel,
}: FieldCellEditorProps): ReactNode {
  // Ending an edit moves the focus, and the blur must not end it a second time.
  const hasEnded = useRef(false);
  const end = (report: () => void) => {
    if (hasEnded.current) return;
    hasEnded.current = true;
    report();
  };

  const commit = (next: WireValue): string | null => {
    const [stored, previous] = [storedForm(field, next), storedForm(field, value)];
    if (isEqual(stored, previous)) {
      end(onCancel);
      return null;
    }
    const isMissing = field.required && stored === null;
    const problem = isMissing ? invalidMessage(field) : checkValue(field, stored, previous);
    if (!problem) end(() => onCommit(next));
    return problem;
  };

  const plain = behavesAs(field);
  const { Editor } = controlsOf(plain.fieldType);
  return (
    Editor && (
      <Editor
        field={plain}
        value={isEmptyValue(value) ? null : value}
        initialText={initialText}
        commit={commit}
        cancel={() => end(onCancel)}
      />
    )
  );
}
