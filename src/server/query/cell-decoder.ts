import { REFERENCE_KINDS, type StoredValue, type ValueKind } from "@/lib/fields/values";
import type { StoredField } from "./worksheet";

const ID_KINDS: ValueKind[] = ["choice", ...REFERENCE_KINDS];

/** Money takes the next cell too, for its currency. */
export type Decoder = (cell: unknown, nextCell?: unknown) => StoredValue;

/** Turns what a statement gives for a field into its stored value. */
export function cellDecoder({ kind, storage }: StoredField): Decoder {
  if (kind === "boolean") return (cell) => cell === 1;
  if (storage.in === "list") return (cell) => (cell as string | null)?.split(",") ?? null;
  if (storage.in === "money") {
    return (amount, currency) => (amount === null ? null : ({ amount, currency } as StoredValue));
  }
  if (ID_KINDS.includes(kind)) return (cell) => (cell === null ? null : [cell as string]);
  return (cell) => cell as StoredValue;
}
