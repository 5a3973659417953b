import { groupBy } from "es-toolkit";
import type { LucideIcon } from "lucide-react";
import { DESIGNS } from "@/components/fields/designs";
import { fieldSchema, type Field } from "@/lib/fields/field";
import { typeLabel } from "@/lib/fields/registry";
import { FULL_WIDTH } from "@/lib/fields/settings";

interface PaletteEntry {
  section: string;
  /** What each new field is copied from. */
  model: Field;
  purpose: string;
  icon?: LucideIcon;
}

const ENTRIES = [...DESIGNS].flatMap(([fieldType, { section, entries }]) =>
  entries.map(({ preset, ...notes }): PaletteEntry => {
    const usual = { fieldId: "model", name: typeLabel(fieldType), size: FULL_WIDTH / 2 };
    return { section, model: fieldSchema.parse({ ...usual, ...preset, fieldType }), ...notes };
  }),
);

export const PALETTE = Object.entries(groupBy(ENTRIES, ({ section }) => section));
