import { differenceBy } from "es-toolkit";
import type { ReactNode } from "react";
import { OptionSelect } from "@/components/ui/option-select";
import { MAX_OPTIONS } from "@/lib/fields/options";
import type { SelectOption } from "@/lib/fields/schemas/choice";
import type { ChoiceField } from "./choice-list";

/** Listing such an option again keeps its key, so that the records which hold it stay with it. */
export function UnlistedOptions({
  field: { selectOptions, deletedOptions },
  onChange,
}: {
  field: ChoiceField;
  onChange: (options: SelectOption[]) => void;
}): ReactNode {
  // A copy without records has no labels for them.
  const labelled = deletedOptions.filter(({ value }) => value);
  const unlisted = differenceBy(labelled, selectOptions, ({ key }) => key);
  if (unlisted.length === 0 || selectOptions.length >= MAX_OPTIONS) return null;
  return (
    <OptionSelect
      aria-label="列出已删除或未列出的选项"
      placeholder="列出已删除或未列出的选项"
      value={null}
      options={unlisted.map(({ key, value }) => ({ value: key, label: value }))}
      onChange={(chosen) =>
        onChange([...selectOptions, ...unlisted.filter(({ key }) => key === chosen)])
      }
    />
  );
}
