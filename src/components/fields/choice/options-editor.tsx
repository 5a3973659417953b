import { CircleCheck } from "lucide-react";
import { useRef, type ClipboardEvent, type ReactNode } from "react";
import { flushSync } from "react-dom";
import { IconButton } from "@/components/ui/icon-button";
import { Input } from "@/components/ui/input";
import { AddButton, RemoveButton } from "@/components/ui/list-buttons";
import { LongSortableList } from "@/components/ui/long-sortable-list";
import { NumberInput } from "@/components/ui/number-input";
import { toastError } from "@/hooks/api/show-error";
import { isEnter } from "@/lib/browser/keys";
import { FieldType } from "@/lib/fields/codes";
import { MAX_OPTION_LENGTH, MAX_OPTIONS, newOption } from "@/lib/fields/options";
import type { SelectOption } from "@/lib/fields/schemas/choice";
import { freshId, unusedName } from "@/lib/forms/fresh-id";
import type { ChoiceField } from "./choice-list";
import { OptionColorPicker } from "./option-color-picker";
import { UnlistedOptions } from "./unlisted-options";

interface OptionsEditorProps {
  field: ChoiceField;
  onChange: (options: SelectOption[]) => void;
}

/** The options once a column from a spreadsheet is pasted over the one at `place`. */
function withPasted(
  options: SelectOption[],
  place: number,
  lines: string[],
  replaces: boolean,
): SelectOption[] {
  const others = options
    .filter((_, index) => index !== place || !replaces)
    .map(({ value }) => value);
  const labels = [...new Set(lines)].filter((label) => !others.includes(label));
  const renamed = {
    ...options[place],
    value: (replaces && labels.shift()) || options[place].value,
  };
  const added = labels.map((label, index) =>
    newOption(freshId("o"), label, options.length + index),
  );
  return options.toSpliced(place, 1, renamed, ...added);
}

function OptionExtras({ field, place, onChange }: OptionsEditorProps & { place: number }) {
  const options = field.selectOptions;
  const option = options[place];
  const toggleDefault = ({ key, checked }: SelectOption) => {
    const keepsOthers = field.fieldType === FieldType.MultiSelect;
    onChange(
      options.map((option) => ({
        ...option,
        checked: option.key === key ? !checked : keepsOthers && option.checked,
      })),
    );
  };

  return (
    <>
      {field.assignmentsScore && (
        <NumberInput
          aria-label={`“${option.value}”的分值`}
          className="ml-0.5 w-12 shrink-0 px-1.5 text-right"
          value={option.score}
          onChange={(score) => onChange(options.with(place, { ...option, score: score ?? 0 }))}
        />
      )}
      <IconButton
        label="默认选中"
        size="icon-xs"
        aria-pressed={option.checked}
        className="text-muted-foreground aria-pressed:bg-primary-soft aria-pressed:text-primary"
        onClick={() => toggleDefault(option)}
      >
        <CircleCheck />
      </IconButton>
      <RemoveButton
        label="删除选项"
        size="icon-xs"
        onClick={() => onChange(options.toSpliced(place, 1))}
      />
    </>
  );
}

export function OptionsEditor({ field, onChange }: OptionsEditorProps): ReactNode {
  const options = field.selectOptions;
  const labels = options.map(({ value }) => value.trim());
  const list = useRef<HTMLDivElement>(null);
  const patch = (place: number, changes: Partial<SelectOption>) =>
    onChange(options.with(place, { ...options[place], ...changes }));

  const goTo = (place: number) => {
    if (place === options.length) {
      const added = newOption(freshId("o"), unusedName("选项", labels, place + 1), place);
      flushSync(() => onChange([...options, added]));
    }
    const box = list.current?.querySelector<HTMLInputElement>(`[name=option${place}]`);
    box?.focus();
    box?.select();
  };

  const paste = (place: number, event: ClipboardEvent<HTMLInputElement>) => {
    const lines = event.clipboardData
      .getData("text")
      .split(/[\n\t]/)
      .map((line) => line.trim())
      .filter(Boolean);
    if (lines.length < 2) return;
    event.preventDefault();
    const { selectionStart, selectionEnd, value } = event.currentTarget;
    const pasted = withPasted(
      options,
      place,
      lines,
      selectionStart === 0 && selectionEnd === value.length,
    );
    if (pasted.length > MAX_OPTIONS) toastError(`最多 ${MAX_OPTIONS} 个选项`);
    else onChange(pasted);
  };

  return (
    <div ref={list} role="group" aria-label="选项" className="grid grid-cols-1 gap-1.5">
      <p className="flex items-baseline justify-between font-medium">
        选项
        <span className="text-xs font-normal text-muted-foreground">可从表格粘贴一整列</span>
      </p>
      <LongSortableList
        className="-m-1 max-h-96 pt-1"
        rowHeight={36}
        items={options}
        idOf={({ key }) => key}
        onReorder={onChange}
        renderItem={(option, handle, place) => (
          <div className="flex items-center gap-0.5">
            {handle}
            {field.useColor && (
              <OptionColorPicker
                value={option.color}
                onChange={(color) => patch(place, { color })}
              />
            )}
            <Input
              name={`option${place}`}
              autoComplete="off"
              aria-label={`选项 ${place + 1}`}
              aria-invalid={!labels[place] || labels.indexOf(labels[place]) < place}
              maxLength={MAX_OPTION_LENGTH}
              value={option.value}
              onChange={({ target }) => patch(place, { value: target.value })}
              onKeyDown={(event) => isEnter(event) && goTo(place + 1)}
              onPaste={(event) => paste(place, event)}
            />
            <OptionExtras field={field} place={place} onChange={onChange} />
          </div>
        )}
      />
      <AddButton disabled={options.length >= MAX_OPTIONS} onClick={() => goTo(options.length)}>
        添加选项
      </AddButton>
      <UnlistedOptions field={field} onChange={onChange} />
    </div>
  );
}
