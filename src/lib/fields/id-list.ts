import type { Field } from "./field";
import type { Describe, FilledValue, NameOf, TextReading } from "./field-module";
import { invalidValue, quoted } from "./field-refusal";

const MAX_ID_LENGTH = 64;
const SEPARATORS = /[、,，;；\n]/;
const BEFORE_SEPARATOR = new RegExp(`(?=${SEPARATORS.source})`);
const LEADING_SEPARATOR = new RegExp(`^${SEPARATORS.source}`);
const SEPARATORS_IN_NAME = 5;

export function asList(value: unknown): unknown[] {
  if (value === null || value === undefined || value === "") return [];
  return Array.isArray(value) ? value : [value];
}

/** The key or id of one item of a wire or stored list, whatever the field's type. */
export function idOf(item: unknown): string | null {
  const holder = item as Record<string, unknown> | null;
  const id =
    typeof item === "object"
      ? (holder?.key ?? holder?.row_id ?? holder?.fileId ?? holder?.id)
      : item;
  if (typeof id === "number") return String(id);
  return typeof id === "string" && id ? id : null;
}

/** The distinct ids of a written value. `tooMany` is the cause to give if only one is allowed. */
export function readIds(field: Field, value: unknown, tooMany?: string): string[] {
  const ids = asList(value).map((item) => {
    const id = idOf(item);
    if (id === null || id.length > MAX_ID_LENGTH) throw invalidValue(field, "所选内容无法识别");
    return id;
  });
  const distinct = ids.length > 1 ? [...new Set(ids)] : ids;
  if (tooMany && distinct.length > 1) throw invalidValue(field, tooMany);
  return distinct;
}

export function describeIds<Item>(field: Field, ids: unknown, describe: Describe): Item[] {
  return (ids as string[]).flatMap((id) => (describe(field, id) as Item | undefined) ?? []);
}

/** The names in a wire list, which its items hold under `nameKey`, or of the ids in a stored one. */
export function joinNames(
  field: Field,
  value: FilledValue,
  nameKey: string,
  nameOf?: NameOf,
): string {
  return asList(value)
    .map((item) =>
      typeof item === "string" ? nameOf?.(field, item) : (item as Record<string, string>)[nameKey],
    )
    .filter(Boolean)
    .join("、");
}

export function splitNames(text: string): string[] {
  return text
    .split(SEPARATORS)
    .map((name) => name.trim())
    .filter(Boolean);
}

/** The names in a list, of which those that are known may hold separators themselves. */
export function splitKnown(text: string, isKnown: (name: string) => boolean): string[] {
  if (isKnown(text)) return [text];
  const ownParts = text.split("、");
  if (ownParts.every(isKnown)) return ownParts;
  const pieces = text.split(BEFORE_SEPARATOR);
  const names: string[] = [];
  for (let start = 0; start < pieces.length;) {
    const nameUpTo = (end: number): string =>
      pieces.slice(start, end).join("").replace(LEADING_SEPARATOR, "").trim();
    let end = Math.min(start + 1 + SEPARATORS_IN_NAME, pieces.length);
    while (end > start + 1 && !isKnown(nameUpTo(end))) end--;
    names.push(nameUpTo(end));
    start = end;
  }
  return names.filter(Boolean);
}

/** The ids that written names stand for. A name may itself hold commas, so the whole text is tried first. */
export function findNamed(field: Field, text: string, { findIds }: TextReading): string[] {
  const find = (name: string): string[] => findIds?.(field, name.trim()) ?? [];
  const only = (name: string, ids: string[]): string => {
    if (ids.length === 1) return ids[0];
    throw invalidValue(
      field,
      ids.length ? `有多个${quoted(name)}，无法确定` : `找不到${quoted(name)}`,
    );
  };
  const whole = find(text);
  if (whole.length > 0 || !SEPARATORS.test(text)) return [only(text, whole)];

  const found: string[] = [];
  const pieces = text.split(BEFORE_SEPARATOR).reverse();
  while (pieces.length > 0) {
    const first = (pieces.pop() as string).replace(SEPARATORS, "");
    if (!first.trim()) continue;
    let name = first;
    let ids = find(name);
    for (let more = 0; ids.length === 0 && pieces.length > 0 && more < SEPARATORS_IN_NAME; more++) {
      name += pieces.pop();
      ids = find(name);
    }
    found.push(only((ids.length > 0 ? name : first).trim(), ids));
  }
  return found;
}
