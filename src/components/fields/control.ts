import type { LucideIcon } from "lucide-react";
import type { ComponentType } from "react";
import type { FieldType } from "@/lib/fields/codes";
import type { Field, FieldOf } from "@/lib/fields/field";
import type { FieldError } from "@/lib/fields/field-refusal";
import type { InputField } from "@/lib/fields/types/input/designs";
import type { WireRecord, WireValue } from "@/lib/fields/values";
import type { FormValue } from "@/lib/forms/form-value";

/** `value` is never empty or masked. */
export interface CellProps<F = Field, V = FormValue> {
  field: F;
  value: V;
  record?: WireRecord;
}

/** What an input spreads onto the element that takes the focus. */
export interface InputAttributes {
  id?: string;
  "aria-label"?: string;
  "aria-labelledby"?: string;
  "aria-describedby"?: string;
  "aria-invalid"?: boolean;
}

/** `value` is null for every kind of empty, and never masked. */
export interface InputProps<F = Field, V = FormValue> {
  field: F;
  value: V | null;
  onChange: (value: V | null) => void;
  attributes: InputAttributes;
  /** True only in a `View`, so that one component can be both. */
  readOnly: boolean;
  /** What the server refused in this field, which for line items names the line. */
  refusals?: FieldError[];
}

export interface EditorProps<F = Field, V = WireValue> {
  field: F;
  value: V | null;
  /** What the user typed on the selected cell, which replaces its value. */
  initialText?: string;
  /** Returns the reason if the value is not allowed, and the editor then stays open. */
  commit: (value: V | null) => string | null;
  cancel: () => void;
}

export interface NamedId {
  id: string;
  name: string;
}

export interface OperandProps<F = Field> {
  field: F;
  value: NamedId[];
  onChange: (value: NamedId[]) => void;
  attributes: InputAttributes;
}

/** How a type is read. A computed type borrows what it leaves out from what it behaves as. */
export interface Display {
  /** One line in a grid or on a card. Without it, the value's text. */
  Cell?: ComponentType<CellProps>;
  /** The whole value in a form that cannot change it. Without it, the cell with room to wrap. */
  View?: ComponentType<InputProps>;
}

/** How a type is named in lists and headings, and how its values are entered. */
export interface Controls {
  icon: LucideIcon;
  /** In a form. */
  Input?: ComponentType<InputProps>;
  /** In a grid's cell. */
  Editor?: ComponentType<EditorProps>;
  /** False for settings under which the grid must not use the editor. */
  editsInCell?: (field: Field) => boolean;
  /** In a condition. Null for a type whose values are named by typing them. */
  Operand?: ComponentType<OperandProps> | null;
}

/** Takes its own type's field and value, which no one signature can say. */
type Part = object;

/** A type that people fill in must have each part. */
export type ControlsByType = {
  [Type in FieldType]: Pick<Controls, "icon"> &
    (Type extends InputField["fieldType"]
      ? {
          Input: Part;
          Editor: Part;
          Operand: Part | null;
          editsInCell?(field: FieldOf<Type>): boolean;
        }
      : unknown);
};
