import { uniqBy } from "es-toolkit";
import { sumExactly } from "@/lib/decimal/round";
import { perObject } from "@/lib/per-object";
import type { Field } from "./field";
import type { InputModule } from "./field-module";
import { invalidMessage, invalidValue, quoted } from "./field-refusal";
import { asList, idOf, splitKnown } from "./id-list";
import type { ChoiceField, SelectOption } from "./schemas/choice";
import type { OptionValue, StoredValue } from "./values";

export const OptionLayout = { Horizontal: 1, Vertical: 2 } as const;
export const MAX_OPTIONS = 1000;
export const MAX_OPTION_LENGTH = 200;

export const OPTION_COLORS = [
  ["#3b82a6", "#4f8f5b", "#c98a1b", "#c2573a", "#8a63b0"],
  ["#2f9490", "#c25b86", "#7f8c2f", "#5c6fc0", "#8c7a6b"],
  ["#1f5f8b", "#2e6b46", "#d9722b", "#b23b3b", "#66459a"],
  ["#5aa7c7", "#a3486e", "#a89a2c", "#9a6238", "#6b7280"],
].flat();

export function isHexColor(text: string): boolean {
  return /^#([0-9a-f]{3}){1,2}$/i.test(text);
}

export function newOption(key: string, value: string, index: number): SelectOption {
  const color = OPTION_COLORS[index % OPTION_COLORS.length];
  return { key, id: key, value, index, color, checked: false, score: 0 };
}

interface OptionIndex {
  byKey: Map<string, SelectOption>;
  byLabel: Map<string, SelectOption>;
  /** Null where several labels differ only in case, width or spacing. */
  byLooseLabel: Map<string, SelectOption | null>;
}

const loosely = (label: string): string => label.normalize("NFKC").replace(/\s/g, "").toLowerCase();

const indexOf = perObject((field: ChoiceField) => {
  const index: OptionIndex = { byKey: new Map(), byLabel: new Map(), byLooseLabel: new Map() };
  for (const option of field.deletedOptions) index.byKey.set(option.key, option);
  for (const option of field.selectOptions) {
    const loose = loosely(option.value);
    index.byKey.set(option.key, option);
    index.byLabel.set(option.value, option);
    index.byLooseLabel.set(loose, index.byLooseLabel.has(loose) ? null : option);
  }
  return index;
});

/** Finds deleted options too. */
export function optionByKey(field: ChoiceField, key: string): SelectOption | undefined {
  return indexOf(field).byKey.get(key);
}

export function optionByLabel(field: ChoiceField, label: string): SelectOption | undefined {
  const { byLabel, byLooseLabel } = indexOf(field);
  return byLabel.get(label) ?? byLooseLabel.get(loosely(label)) ?? undefined;
}

/** For taking over old values, which may have the label of an option that is no longer offered. */
export const withDeletedOptions = perObject((field: Field): Field => {
  if (!("selectOptions" in field)) return field;
  const options = [...field.selectOptions, ...field.deletedOptions];
  return { ...field, selectOptions: uniqBy(options, ({ value }) => value) };
});

/** The labels in a list that someone wrote, known to the field or not. */
export function labelsIn(field: ChoiceField, text: string): string[] {
  return splitKnown(text, (label) => optionByLabel(field, label) !== undefined);
}

/** An option is written as its label, or as an object that may hold one. */
export function writtenLabel(item: unknown): unknown {
  return typeof item === "string" ? item : (item as Partial<OptionValue> | null)?.value;
}

/** The sum of the chosen options' scores. */
export function scoreOf(field: ChoiceField, keys: string[]): number {
  return sumExactly(keys.map((key) => optionByKey(field, key)?.score ?? 0)).toNumber();
}

function keysOf(field: ChoiceField, options: SelectOption[], multiple: boolean): StoredValue {
  if (options.length <= 1) return options.length ? [options[0].key] : null;
  const keys = [...new Set(options.map((option) => option.key))];
  if (!multiple && keys.length > 1) throw invalidValue(field, "只能选择一项");
  return keys;
}

function unknownOption(field: ChoiceField, written: unknown): never {
  throw invalidValue(field, `没有${quoted(written)}这个选项`);
}

/** A deleted option may stay on a record, but cannot be chosen anew. */
export function deletedOptionProblem(
  field: ChoiceField,
  keys: string[],
  previous: StoredValue,
): string | null {
  if (field.deletedOptions.length === 0) return null;
  const isDeleted = field.deletedOptions.some(
    ({ key }) => keys.includes(key) && !asList(previous).includes(key),
  );
  return isDeleted ? invalidMessage(field, "所选的选项已删除") : null;
}

/** What radio and multi-select fields do alike. */
export function choiceBehaviour<F extends Extract<Field, ChoiceField>>(
  multiple: boolean,
): Omit<InputModule<F>, "label"> {
  return {
    role: "input",
    kind: () => "choice",
    isMultiple: () => multiple,
    toStored(field, value) {
      const options = asList(value).map((item) => {
        const key = idOf(item);
        const label = writtenLabel(item);
        return (
          (key !== null ? optionByKey(field, key) : undefined) ??
          (typeof label === "string" ? optionByLabel(field, label) : undefined) ??
          unknownOption(field, label ?? key)
        );
      });
      return keysOf(field, options, multiple);
    },
    // Most people get deleted options without their labels, which then come with the value.
    toWire: (field, keys, describe) =>
      (keys as string[]).flatMap((key) => {
        const option = optionByKey(field, key);
        if (!option) return [];
        const value = option.value || (writtenLabel(describe(field, key)) as string) || "";
        return { key, value, color: option.color };
      }),
    toText: (field, value, nameOf) =>
      asList(value)
        .flatMap((item) => {
          const option = optionByKey(field, idOf(item) ?? "");
          const label = option?.value || (item as OptionValue).value;
          return label ?? (option && nameOf?.(field, option.key)) ?? [];
        })
        .join("、"),
    fromText(field, text) {
      const whole = optionByLabel(field, text);
      if (whole) return [whole.key];
      if (!multiple) unknownOption(field, text);
      const options = labelsIn(field, text).map(
        (label) => optionByLabel(field, label) ?? unknownOption(field, label),
      );
      return keysOf(field, options, multiple);
    },
  };
}
