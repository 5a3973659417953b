import { xorBy } from "es-toolkit";
import { Check, Plus } from "lucide-react";
import { useState, type ReactNode } from "react";
import {
  Command,
  CommandEmpty,
  CommandInput,
  CommandItem,
  CommandList,
} from "@/components/ui/command";
import { FieldType } from "@/lib/fields/codes";
import type { FieldOf } from "@/lib/fields/field";
import { MAX_OPTION_LENGTH, newOption, optionByLabel } from "@/lib/fields/options";
import type { OptionValue } from "@/lib/fields/values";
import { freshId } from "@/lib/forms/fresh-id";
import { matchesSearch } from "@/lib/matches-search";
import { MAX_LISTED, UnlistedNote } from "../cell-editing/unlisted-note";
import { useFormHost } from "../form-host";
import { OptionPill } from "./option-pill";

export type ChoiceField = FieldOf<typeof FieldType.Radio | typeof FieldType.MultiSelect>;

/** The field's options, then those that only this value holds: deleted ones and new ones. */
export function optionsOffered(field: ChoiceField, chosen: OptionValue[]): OptionValue[] {
  const listed = new Set(field.selectOptions.map(({ key }) => key));
  return [...field.selectOptions, ...chosen.filter(({ key }) => !listed.has(key))];
}

export function withToggled(
  field: ChoiceField,
  chosen: OptionValue[],
  { key, value, color }: OptionValue,
): OptionValue[] {
  if (field.fieldType === FieldType.Radio) return [{ key, value, color }];
  return xorBy(chosen, [{ key, value, color }], (option) => option.key);
}

/** An option that a filler names. It joins the field when the record is saved. */
export function optionNamed(field: ChoiceField, chosen: OptionValue[], label: string): OptionValue {
  const known = optionByLabel(field, label) ?? chosen.find(({ value }) => value === label);
  return known ?? newOption(freshId("o"), label, optionsOffered(field, chosen).length);
}

export function useCanAddOption(field: ChoiceField): boolean {
  return !useFormHost().link && field.userAddOption;
}

interface ChoiceListProps {
  field: ChoiceField;
  chosen: OptionValue[];
  onChange: (chosen: OptionValue[]) => void;
  /** Given in a cell, where typing goes on before the popover has moved the focus. */
  initialSearch?: string;
}

export function ChoiceList({ field, chosen, onChange, initialSearch }: ChoiceListProps): ReactNode {
  const [search, setSearch] = useState(initialSearch ?? "");
  const wanted = search.trim();
  const options = optionsOffered(field, chosen);
  const found = options.filter(({ value }) => matchesSearch(value, wanted));
  const isNew =
    wanted && !optionByLabel(field, wanted) && !found.some(({ value }) => value === wanted);
  const offersNew = useCanAddOption(field) && isNew;
  const pick = (option: OptionValue) => {
    setSearch("");
    onChange(withToggled(field, chosen, option));
  };

  return (
    <Command shouldFilter={false} defaultValue={initialSearch ? undefined : chosen[0]?.key}>
      <CommandInput
        placeholder={field.userAddOption ? "搜索或添加选项" : "搜索"}
        maxLength={MAX_OPTION_LENGTH}
        value={search}
        onValueChange={setSearch}
        autoFocus={initialSearch !== undefined}
      />
      <CommandEmpty>暂无搜索结果</CommandEmpty>
      <CommandList>
        {found.slice(0, MAX_LISTED).map((option) => (
          <CommandItem key={option.key} value={option.key} onSelect={() => pick(option)}>
            <span className="flex min-w-0 flex-1">
              {field.useColor ? (
                <OptionPill option={option} />
              ) : (
                <span className="wrap-anywhere">{option.value}</span>
              )}
            </span>
            {chosen.some(({ key }) => key === option.key) && <Check className="text-primary" />}
          </CommandItem>
        ))}
        {offersNew && (
          <CommandItem
            value="+"
            className="text-primary"
            onSelect={() => pick(optionNamed(field, chosen, wanted))}
          >
            <Plus />
            <span className="truncate">添加“{wanted}”</span>
          </CommandItem>
        )}
      </CommandList>
      <UnlistedNote count={found.length - MAX_LISTED} />
    </Command>
  );
}
