import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { PALETTE } from "@/components/form-designer/fields/palette-entries";
import { DropdownMenuItem, DropdownMenuLabel } from "@/components/ui/dropdown-menu";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import { copyFields } from "@/lib/forms/design/copy-fields";
import { useOpenView } from "../../open-view";

/** The designer's palette, without the layout pieces that a grid has no column for. */
export default function NewColumnItems({ onPick }: { onPick: (field: Field) => void }): ReactNode {
  const { fields } = useOpenView().definition;
  return PALETTE.filter(([, [{ model }]]) => kindOf(model) !== "none").map(([title, entries]) => (
    <div key={title} role="group" aria-label={title} className="grid w-64 grid-cols-2">
      <DropdownMenuLabel className="col-span-2">{title}</DropdownMenuLabel>
      {entries.map(({ model, icon }) => (
        <DropdownMenuItem key={model.name} onSelect={() => onPick(copyFields([model], fields)[0])}>
          <FieldIcon fieldType={model.fieldType} icon={icon} />
          {model.name}
        </DropdownMenuItem>
      ))}
    </div>
  ));
}
