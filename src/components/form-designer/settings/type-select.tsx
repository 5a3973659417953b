import { Table } from "lucide-react";
import type { ReactNode } from "react";
import { DESIGNS } from "@/components/fields/designs";
import { FieldIcon } from "@/components/fields/field-icon";
import type { SettingsProps } from "@/components/fields/settings/settings-props";
import { confirmAction } from "@/components/ui/ask";
import { OptionSelect } from "@/components/ui/option-select";
import { api } from "@/hooks/api/api";
import { showError } from "@/hooks/api/show-error";
import type { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { newOption } from "@/lib/fields/options";
import { kindOf, typeLabel } from "@/lib/fields/registry";
import { retyped } from "@/lib/forms/design/retyped";
import { freshId } from "@/lib/forms/fresh-id";
import { isLineItems, LINE_ITEMS_LABEL } from "@/lib/relations/line-items";
import { fieldChangeOf } from "../use-design-draft";

const TARGETS = [...DESIGNS].flatMap(([type, { isRetypeTarget }]) => (isRetypeTarget ? type : []));

function confirmListing(labels: string[], outsiders: string[]): Promise<boolean> {
  return confirmAction({
    title: "把已有的值列为选项？",
    confirmText: "列为选项",
    cancelText: "不列出",
    description: (
      <div className="grid gap-2">
        <p className="line-clamp-3 text-foreground">{labels.join("、")}</p>
        <p>
          列出后，{outsiders.join("、")}
          也能看到这些值，即使无权查看它们所在的记录。不列出的值仍保留在各自的记录里，以后可以逐个列出。
        </p>
      </div>
    ),
  });
}

/** A choice field starts with the values that the records already hold as its options. */
async function withSavedValuesAsOptions(worksheetId: string, field: Field): Promise<Field> {
  if (!("selectOptions" in field)) return field;
  const probe = fieldChangeOf({ ...field, selectOptions: [] });
  const { newOptions, outsiders } = await api.post("/devops/worksheetField/previewRetype", {
    worksheetId,
    field: probe,
  });
  if (newOptions.length === 0) return field;
  if (outsiders.length > 0 && !(await confirmListing(newOptions, outsiders))) return field;
  return {
    ...field,
    selectOptions: newOptions.map((label, place) => newOption(freshId("o"), label, place)),
  };
}

export function TypeSelect({
  field,
  saved,
  worksheetId,
  replace,
}: SettingsProps & { replace: (field: Field) => void }): ReactNode {
  if (["none", "file"].includes(kindOf(field))) {
    return (
      <span className="flex items-center gap-1.5 font-semibold">
        <FieldIcon fieldType={field.fieldType} />
        {typeLabel(field.fieldType)}
      </span>
    );
  }
  const choose = (fieldType: FieldType) => {
    // Going back to the saved type brings back its own settings too, options above all.
    if (saved?.fieldType === fieldType)
      return replace({
        ...saved,
        name: field.name,
        size: field.size,
        worksheetConfigTitle: field.worksheetConfigTitle,
      });
    const next = retyped(field, fieldType);
    if (!saved || "selectOptions" in field) replace(next);
    else withSavedValuesAsOptions(worksheetId, next).then(replace, showError);
  };
  return (
    <OptionSelect
      aria-label="字段类型"
      className="-ml-2 w-auto border-transparent px-2 font-semibold hover:bg-muted"
      value={field.fieldType}
      onChange={choose}
      options={[...new Set([...TARGETS, saved?.fieldType ?? field.fieldType, field.fieldType])].map(
        (value) => {
          const isLines = isLineItems([field, saved].find((one) => one?.fieldType === value));
          return {
            value,
            label: isLines ? LINE_ITEMS_LABEL : typeLabel(value),
            icon: <FieldIcon fieldType={value} icon={isLines ? Table : undefined} />,
          };
        },
      )}
    />
  );
}
