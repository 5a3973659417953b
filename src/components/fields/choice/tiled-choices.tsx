import { Plus } from "lucide-react";
import { useId, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Checkbox } from "@/components/ui/checkbox";
import { loadCode } from "@/components/ui/lazy";
import { Radio } from "@/components/ui/radio";
import { cn } from "@/lib/class-names";
import { FieldType } from "@/lib/fields/codes";
import { MAX_OPTION_LENGTH, OptionLayout } from "@/lib/fields/options";
import type { OptionValue } from "@/lib/fields/values";
import type { InputProps } from "../control";
import {
  optionNamed,
  optionsOffered,
  useCanAddOption,
  withToggled,
  type ChoiceField,
} from "./choice-list";
import { OptionPill } from "./option-pill";

/** Every option in sight, as radio buttons or tick boxes. */
export function TiledChoices({
  field,
  value,
  onChange,
  attributes,
}: InputProps<ChoiceField, OptionValue[]>): ReactNode {
  const name = useId();
  const chosen = value ?? [];
  const options = optionsOffered(field, chosen);
  const isRadio = field.fieldType === FieldType.Radio;
  const canAdd = useCanAddOption(field);
  const isChosen = (option: OptionValue) => chosen.some(({ key }) => key === option.key);
  const toggle = (option: OptionValue) => onChange(withToggled(field, chosen, option));

  const addOption = async () => {
    const { promptName } = await loadCode(() => import("@/components/ui/prompt-name"));
    const label = await promptName({
      title: "添加选项",
      label: "选项",
      maxLength: MAX_OPTION_LENGTH,
    });
    const option = label && optionNamed(field, chosen, label);
    if (option && !isChosen(option)) toggle(option);
  };

  const { "aria-invalid": invalid, ...naming } = attributes;
  return (
    <div
      role={isRadio ? "radiogroup" : "group"}
      aria-invalid={isRadio ? invalid : undefined}
      className={cn(
        "relative flex min-h-8 gap-x-4 gap-y-0 phone:*:min-h-10",
        invalid && "[&_label>:first-child]:border-destructive",
        field.sortType === OptionLayout.Vertical
          ? "flex-col items-start"
          : "flex-wrap items-center",
      )}
      {...naming}
    >
      {options.map((option) => (
        <label
          key={option.key}
          className="flex min-h-8 max-w-full cursor-pointer items-center gap-2 pointer-coarse:min-h-10"
        >
          {isRadio ? (
            <Radio name={name} checked={isChosen(option)} onChange={() => toggle(option)} />
          ) : (
            <Checkbox checked={isChosen(option)} onCheckedChange={() => toggle(option)} />
          )}
          <span className="flex min-w-0 wrap-anywhere">
            {field.useColor ? <OptionPill option={option} /> : option.value}
          </span>
        </label>
      ))}
      {canAdd && (
        <Button variant="ghost" size="xs" className="text-primary" onClick={() => void addOption()}>
          <Plus />
          添加选项
        </Button>
      )}
      {isRadio && chosen.length > 0 && !field.required && (
        <Button
          variant="ghost"
          size="xs"
          className="font-normal text-muted-foreground"
          onClick={() => onChange([])}
        >
          清除
        </Button>
      )}
    </div>
  );
}
