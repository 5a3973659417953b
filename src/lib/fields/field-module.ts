import type { Condition } from "@/lib/filters/condition";
import type { Scope } from "@/lib/formula/value";
import type { DatePrecision } from "@/lib/time/wall-clock";
import type { WorkCalendar } from "@/lib/time/work-calendar";
import type { Currency, ExchangeRates } from "./currency";
import type { Field } from "./field";
import type { InputField } from "./types/input/designs";
import type { Calculation } from "./types/computed/formula/formula-settings";
import type { Money, StoredValue, ValueKind, WireValue } from "./values";

/** A field that a computed value reads: of its own record, or of those linked by a relation. */
export interface FieldInput {
  fieldId: string;
  relationFieldId?: string;
}

/** The name of a member, department, related record, cascade item or file that a field holds. */
export type NameOf = (field: Field, id: string) => string;

/** The wire object for such an id; undefined leaves it out. */
export type Describe = (field: Field, id: string) => object | undefined;

export interface TextReading {
  /** The ids of everything that a name may mean. Without it, no name is found. */
  findIds?(field: Field, name: string): string[];
  /** Lets a time that names its own offset be read. */
  timeZone?: string;
}

/** The organisation's side of a computation. */
export interface Environment {
  /** Wall-clock time, to the second. */
  now: string;
  calendar: WorkCalendar;
  rates: ExchangeRates;
  /** Syllables without tones. Handed in, because the dictionary is too large to load everywhere. */
  pinyinOf?(text: string, isName: boolean): string[];
  /** Excel's format codes, likewise. */
  formatByCode?: Scope["formatByCode"];
  /** 大写金额, likewise. */
  capitalMoney?(money: Money): string;
  /** Likewise. A form has none until it has fetched it, and leaves its formulas empty meanwhile. */
  formulaEngine: Calculation | undefined;
  /** Hears why a formula was left empty. */
  onFailure?(fieldId: string, cause: string): void;
}

/** The parts of an `Environment` that a browser fetches only for a form that needs them. */
export type LargeLibrary = "formulaEngine" | "formatByCode" | "capitalMoney" | "pinyinOf";

/** One record's own values. */
export interface RecordSource extends Environment {
  fieldOf(fieldId: string): Field | undefined;
  storedValue(fieldId: string): StoredValue;
  nameOf: NameOf;
}

/** One record with those that it links, as a computed field sees it. */
export interface ComputeSource extends RecordSource {
  /** A field's value on each linked record that meets the conditions, in link order. */
  relatedValues(relationFieldId: string, fieldId: string, conditions: Condition[]): StoredValue[];
}

/** The definitions around a field, system fields included. */
export interface DefinitionScope {
  fieldOf(fieldId: string): Field | undefined;
  relatedFieldOf(relationFieldId: string, fieldId: string): Field | undefined;
}

/** What one type may ask about fields of the others. The registry hands it in. */
export interface FieldTypes {
  kindOf(field: Field): ValueKind;
  isMultiple(field: Field): boolean;
  /** The plain field that a field behaves as; null if it holds no value. */
  plainFieldOf(field: Field): InputField | null;
  /** A value of the record, as the screens show it. */
  textIn(source: RecordSource, field: Field, value: StoredValue): string;
  /** Why a computed field cannot read this one. */
  inputProblem(field: Field | undefined): string | null;
}

/** What only checking and deriving a definition needs, and so no form or grid loads. */
export interface DefinitionTools extends FieldTypes {
  formulaEngine: Calculation;
  sanitizeHtml: (html: string) => string;
}

/** A value that is not empty, in its wire or its stored shape. */
export type FilledValue = NonNullable<WireValue | StoredValue>;

/** How a spreadsheet holds a field's values so that it can calculate with them. */
export interface NumberCell {
  /** In Excel's format codes. */
  format: string;
  /** Null for a value that has to go as text. */
  numberOf(value: FilledValue): number | null;
}

/** What tells the values of two fields of one kind apart. */
export interface ValueTraits {
  precision?: DatePrecision;
  /** The first is that of a bare number. */
  currencies?: Currency[];
  /** The worksheet or option set whose ids it holds. */
  sourceId?: string;
}

/** A type that people fill in. Its functions are never handed an empty value. */
export interface InputModule<F> {
  label: string;
  role: "input";
  kind(field: F): ValueKind;
  /** For settings under which it is another type in all but its code. */
  behavesAs?(field: F): InputField | undefined;
  isMultiple?(field: F): boolean;
  /** Any text may be its value or name one, even a dash that elsewhere stands for nothing. */
  isFreeText?: true;
  traits?(field: F): ValueTraits;
  toStored(field: F, value: unknown, timeZone?: string): StoredValue;
  /** Left out where the stored shape is the wire shape. */
  toWire?(field: F, value: NonNullable<StoredValue>, describe: Describe): WireValue;
  check?(field: F, value: NonNullable<StoredValue>, previous: StoredValue): string | null;
  toText(field: F, value: FilledValue, nameOf?: NameOf): string;
  /** Text for files and the clipboard, where it differs from what the screen shows. */
  toPlainText?(field: F, value: FilledValue): string;
  numberCell?(field: F): NumberCell | undefined;
  /** Left out where `toStored` reads text itself. */
  fromText?(field: F, text: string, reading: TextReading): StoredValue;
}

/** A type whose value the server gives once, when the record is created. */
export interface AssignedModule<F> {
  label: string;
  role: "assigned";
  behavesAs(field: F): InputField;
  inputs?(field: F): FieldInput[];
}

/** A type whose value follows from other values. */
export interface ComputedModule<F> {
  label: string;
  role: "computed";
  behavesAs(field: F): InputField;
  inputs(field: F): FieldInput[];
  compute(field: F, source: ComputeSource, types: FieldTypes): StoredValue;
  /** False for a value that is worked out each time it is read. */
  isStored?(field: F): boolean;
  changesDaily?(field: F): boolean;
  libraries?(field: F): LargeLibrary[];
  /** Text to show in place of the value's own. */
  labelOf?(field: F, value: FilledValue): string | null;
}

/** A part of the form that holds no value, or a pseudo-type that only conditions use. */
export interface ValuelessModule<F = Field> {
  label: string;
  role: "layout" | "pseudo";
  hidesName?(field: F): boolean;
  /** What it shows in every record, which is printed as a value is. */
  fixedHtml?(field: F): string;
}

export type FieldModule<F> =
  InputModule<F> | AssignedModule<F> | ComputedModule<F> | ValuelessModule<F>;
