import type { Field } from "@/lib/fields/field";
import { isCascade } from "@/lib/fields/guards";
import { behavesAs } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { cascadeTree } from "./cascade-tree";

interface ListedOption {
  key: string;
  value: string;
}

/** Every option that a choice or cascade may hold, removed ones too, in the builder's order. */
export function listedOptions(ctx: Context, stored: { field: Field }): ListedOption[] {
  const field = behavesAs(stored.field);
  if ("selectOptions" in field) return [...field.selectOptions, ...field.deletedOptions];
  if (!isCascade(field)) return [];
  const tree = cascadeTree(ctx, field.cascadeSelectSourceId);
  return tree.options.map(({ id }) => ({ key: id, value: tree.showValue(id, field.showAllPath) }));
}

export function orderedKeys(ctx: Context, stored: { field: Field }): string[] {
  return listedOptions(ctx, stored).map(({ key }) => key);
}
