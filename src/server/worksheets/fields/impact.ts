import { isEqual, omit } from "es-toolkit";
import { designOf } from "@/lib/fields/definition";
import type { Field } from "@/lib/fields/field";
import { optionByKey } from "@/lib/fields/options";
import { commonSettings } from "@/lib/fields/schemas/common";
import type { FieldAt } from "../dependencies";
import { scopeOf } from "./scope";

/** How much of a field has changed for those that read it. Each level includes the ones below. */
export const Impact = { Settings: 1, Text: 2, Values: 3 } as const;
export type Impact = (typeof Impact)[keyof typeof Impact];

const COMMON_PROPERTIES = commonSettings.keyof().options;

function differOnlyIn(a: Field, b: Field, properties: readonly string[]): boolean {
  const ignored = [...COMMON_PROPERTIES, ...properties] as (keyof Field)[];
  return isEqual(omit(a, ignored), omit(b, ignored));
}

/** Whether two definitions agree in everything that bears on values and their text. */
export function meansTheSame(a: Field, b: Field): boolean {
  return differOnlyIn(a, b, []);
}

/** A formula reads an option by its label or its score. */
function keepsOptions(saved: Field, field: Field): boolean {
  if (!("selectOptions" in saved && "selectOptions" in field)) return true;
  return [...saved.selectOptions, ...saved.deletedOptions].every(({ key, value, score }) => {
    const option = optionByKey(field, key);
    return option?.value === value && option.score === score;
  });
}

/** Of a new definition for a field that keeps its storage. */
export function impactOf(saved: Field, field: Field): Impact {
  if (!keepsOptions(saved, field)) return Impact.Values;
  const { entrySettings = [], formatSettings = [] } = designOf(field);
  if (differOnlyIn(saved, field, entrySettings)) return Impact.Settings;
  return differOnlyIn(saved, field, [...entrySettings, ...formatSettings])
    ? Impact.Text
    : Impact.Values;
}

/** What an impact on a computed field, or on what it reads, comes to for that field. */
export function impactOn({ worksheet, stored: { field } }: FieldAt, impact: Impact): Impact {
  if (impact !== Impact.Text) return impact;
  return (designOf(field).readsText?.(field, scopeOf(worksheet)) ?? true) ? Impact.Values : impact;
}
