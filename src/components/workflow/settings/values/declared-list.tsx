import { unionBy } from "es-toolkit";
import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { Checkbox } from "@/components/ui/checkbox";
import { Label } from "@/components/ui/label";
import { OptionSelect } from "@/components/ui/option-select";
import { FieldType } from "@/lib/fields/codes";
import { typeLabel } from "@/lib/fields/registry";
import { DECLARABLE_TYPES, type Declared } from "@/lib/workflow/outputs";
import { NamedRows } from "./named-rows";

const TYPES = DECLARABLE_TYPES.map((type) => ({
  value: type,
  label: typeLabel(type),
  icon: <FieldIcon fieldType={type} />,
}));

const BLANK: Declared = { name: "", fieldType: FieldType.Text, required: false };

/** What a test finds is added. Later nodes may use what is declared already, so that stays. */
export function withFound(declared: Declared[], found: Declared[]): Declared[] {
  return unionBy(declared, found, ({ name }) => name);
}

interface DeclaredListProps {
  title: string;
  hint?: ReactNode;
  value: Declared[];
  onChange: (declared: Declared[]) => void;
  withRequired?: boolean;
  /** What a test gave, by name. */
  samples?: Record<string, string>;
}

export function DeclaredList({ withRequired, samples, ...props }: DeclaredListProps): ReactNode {
  return (
    <NamedRows blank={BLANK} compact={!samples} {...props}>
      {(row, replace) => (
        <div className="flex items-center gap-3">
          <OptionSelect
            aria-label="类型"
            className="w-26 shrink-0"
            options={TYPES}
            value={row.fieldType}
            onChange={(fieldType) => replace({ ...row, fieldType })}
          />
          {withRequired && (
            <Label className="shrink-0 font-normal">
              <Checkbox
                checked={row.required}
                onCheckedChange={(checked) => replace({ ...row, required: checked })}
              />
              必填
            </Label>
          )}
          {samples && Object.hasOwn(samples, row.name) && (
            <output title={samples[row.name]} className="truncate text-muted-foreground">
              {samples[row.name]}
            </output>
          )}
        </div>
      )}
    </NamedRows>
  );
}
