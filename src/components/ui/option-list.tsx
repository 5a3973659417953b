import { Check } from "lucide-react";
import { memo, useEffect, useState, type ReactNode } from "react";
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

/** Options drawn per frame: hundreds at once would hold up the opening and the first keys. */
const BATCH = 10;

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

interface OptionRowProps<Value extends string | number> {
  option: Option<Value>;
  isChosen: boolean;
  onPick: (value: Value) => void;
}

function OptionRow<Value extends string | number>({
  option,
  isChosen,
  onPick,
}: OptionRowProps<Value>) {
  return (
    <CommandItem
      value={`=${option.value}`}
      disabled={option.disabled}
      onSelect={() => onPick(option.value)}
    >
      {option.icon && <span className="flex text-muted-foreground">{option.icon}</span>}
      <span className="truncate">{option.label}</span>
      {option.hint && <span className="truncate text-xs text-muted-foreground">{option.hint}</span>}
      {isChosen && <Check className="ml-auto text-primary" />}
    </CommandItem>
  );
}

const OptionItem = memo(OptionRow) as typeof OptionRow;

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
  const [drawn, setDrawn] = useState(BATCH);
  // After every render: a key may undo a batch, and leave the count as it was.
  useEffect(() => {
    if (drawn >= shown.length) return;
    const frame = requestAnimationFrame(() => setDrawn(drawn + BATCH));
    return () => cancelAnimationFrame(frame);
  });
  return (
    <Command shouldFilter={false}>
      <CommandInput
        placeholder={searchPlaceholder}
        value={search}
        onValueChange={(text) => {
          setSearch(text);
          setDrawn(BATCH);
          onSearch?.(text);
        }}
      />
      <CommandEmpty>{emptyText}</CommandEmpty>
      <CommandList>
        {groupOptions(shown.slice(0, drawn)).map(([group, members]) => (
          <CommandGroup key={group} heading={group || undefined}>
            {members.map((option) => (
              <OptionItem
                key={option.value}
                option={option}
                isChosen={chosen.includes(option.value)}
                onPick={onPick}
              />
            ))}
          </CommandGroup>
        ))}
      </CommandList>
    </Command>
  );
}
