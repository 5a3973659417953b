import { Check } from "lucide-react";
import { useState, type ReactNode } from "react";
import { matchesSearch } from "@/lib/matches-search";
import {
  Command,
  CommandEmpty,
  CommandGroup,
  CommandInput,
  CommandItem,
  CommandList,
} from "./command";
import { groupOptions, type Option } from "./option";

export interface OptionSearch {
  searchPlaceholder?: string;
  emptyText?: string;
  /** Hands the search to the caller, which then supplies the options that match. */
  onSearch?: (text: string) => void;
}

interface OptionListProps<Value extends string | number> extends OptionSearch {
  options: readonly Option<Value>[];
  chosen?: readonly Value[];
  onPick: (value: Value) => void;
}

/** The searchable list inside a combobox, for use under any other trigger too. */
export function OptionList<Value extends string | number>({
  options,
  chosen = [],
  onPick,
  searchPlaceholder = "搜索",
  emptyText = "暂无搜索结果",
  onSearch,
}: OptionListProps<Value>): ReactNode {
  const [search, setSearch] = useState("");
  const shown = onSearch
    ? options
    : options.filter(({ label, hint = "" }) => matchesSearch(`${label} ${hint}`, search));
  return (
    <Command shouldFilter={false}>
      <CommandInput
        placeholder={searchPlaceholder}
        value={search}
        onValueChange={(text) => {
          setSearch(text);
          onSearch?.(text);
        }}
      />
      <CommandEmpty>{emptyText}</CommandEmpty>
      <CommandList>
        {groupOptions(shown).map(([group, members]) => (
          <CommandGroup key={group} heading={group || undefined}>
            {members.map((option) => (
              <CommandItem
                key={option.value}
                value={`=${option.value}`}
                disabled={option.disabled}
                onSelect={() => onPick(option.value)}
              >
                {option.icon && <span className="flex text-muted-foreground">{option.icon}</span>}
                <span className="truncate">{option.label}</span>
                {option.hint && (
                  <span className="truncate text-xs text-muted-foreground">{option.hint}</span>
                )}
                {chosen.includes(option.value) && <Check className="ml-auto text-primary" />}
              </CommandItem>
            ))}
          </CommandGroup>
        ))}
      </CommandList>
    </Command>
  );
}
