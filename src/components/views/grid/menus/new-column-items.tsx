import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { PALETTE } from "@/components/form-designer/fields/palette-entries";
import { DropdownMenuItem, DropdownMenuLabel } from "@/components/ui/dropdown-menu";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";

/** The designer's palette, without the layout pieces that a grid has no column for. */
export default function NewColumnItems({ onPick }: { onPick: (model: Field) => void }): ReactNode {
  return PALETTE.filter(([, [{ model }]]) => kindOf(model) !== "none").map(([title, entries]) => (
    <div key={title} role="group" aria-label={title} className="grid w-64 grid-cols-2">
      <DropdownMenuLabel className="col-span-2">{title}</DropdownMenuLabel>
      {entries.map(({ model, icon }) => (
        <DropdownMenuItem key={model.name} onSelect={() => onPick(model)}>
          <FieldIcon fieldType={model.fieldType} icon={icon} />
          {model.name}
        </DropdownMenuItem>
      ))}
    </div>
  ));
}
