import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { Button } from "@/components/ui/button";
import { FormGroup } from "@/components/ui/form-group";
import { Segmented } from "@/components/ui/segmented";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import { isSystemField } from "@/lib/fields/system-fields";
import { isLineItems } from "@/lib/relations/line-items";
import { FieldState } from "@/lib/workflow/codes";
import {
  defaultColumnState,
  isEditableState,
  type FieldProperty,
} from "@/lib/workflow/field-states";
import { isWritable } from "@/lib/worksheets/field-roles";
import type { Design } from "../design";
import { useNodePlace } from "../node-place";
import { Note } from "../note";

const STATES: { value: FieldState; label: string }[] = [
  { value: FieldState.Hidden, label: "隐藏" },
  { value: FieldState.Masked, label: "加密" },
  { value: FieldState.ReadOnly, label: "只读" },
  { value: FieldState.Editable, label: "可编辑" },
  { value: FieldState.Required, label: "必填" },
];

type Row = FieldProperty & { field: Field };

const allows = (field: Field, state: FieldState): boolean =>
  isEditableState(state)
    ? isWritable(field)
    : state !== FieldState.Masked || kindOf(field) !== "none";

function lineFieldsOf(design: Design, field: Field): Field[] {
  if (!isLineItems(field)) return [];
  return (design.catalog.worksheet(field.sourceWorksheetId)?.fields ?? []).filter(
    ({ fieldId }) => fieldId !== field.mutualFieldId,
  );
}

/** Each field with its state, a relation being followed by the fields of its line items. */
function rowsOf(design: Design, fields: Field[], properties: FieldProperty[], parent?: Row): Row[] {
  const relationFieldId = parent?.fieldId;
  return fields
    .filter(({ fieldId }) => !isSystemField(fieldId))
    .flatMap((field) => {
      const { fieldId } = field;
      const listed = properties.find(
        (property) => property.fieldId === fieldId && property.relationFieldId === relationFieldId,
      );
      const given =
        listed?.state ?? (parent ? defaultColumnState(field, parent.state) : FieldState.ReadOnly);
      const state = given === FieldState.Display ? FieldState.ReadOnly : given;
      const row = { field, fieldId, relationFieldId, state };
      if (parent || state === FieldState.Hidden || state === FieldState.Masked) return [row];
      return [row, ...rowsOf(design, lineFieldsOf(design, field), properties, row)];
    });
}

interface FieldStatesProps {
  sourceNodeId: string;
  value: FieldProperty[];
  onChange: (properties: FieldProperty[]) => void;
  /** Nothing can be made editable. */
  viewOnly?: boolean;
}

export function FieldStates({
  sourceNodeId,
  value,
  onChange,
  viewOnly,
}: FieldStatesProps): ReactNode {
  const { design } = useNodePlace();
  const rows = rowsOf(design, design.outputOf(sourceNodeId).fields, value);
  const states = STATES.filter((state) => !viewOnly || !isEditableState(state.value));
  if (rows.length === 0) return <Note>选择数据对象后，即可设置每个字段的权限。</Note>;

  const setOne = ({ fieldId, relationFieldId }: Row, state: FieldState) => {
    const others = value.filter(
      (property) => property.fieldId !== fieldId || property.relationFieldId !== relationFieldId,
    );
    onChange([...others, { fieldId, relationFieldId, state }]);
  };
  const setAll = (state: FieldState) =>
    onChange(
      rows
        .filter(({ field, relationFieldId }) => !relationFieldId && allows(field, state))
        .map(({ fieldId }) => ({ fieldId, state })),
    );

  return (
    <FormGroup
      title="字段权限"
      hint="加密的字段显示为 XXXX。发布之后才加入工作表的字段不会显示，需要重新发布。"
    >
      <div className="flex items-center justify-end gap-1 text-xs text-muted-foreground">
        全部设为
        {states.map(({ value: state, label }) => (
          <Button
            key={state}
            variant="ghost"
            size="xs"
            className="text-primary"
            onClick={() => setAll(state)}
          >
            {label}
          </Button>
        ))}
      </div>
      <ul className="divide-y border-y">
        {rows.map((row) => (
          <li
            key={`${row.relationFieldId}.${row.fieldId}`}
            className={cn(
              "flex items-center gap-x-1.5 gap-y-1 py-1 max-sm:flex-wrap",
              row.relationFieldId && "pl-5",
            )}
          >
            <span className="flex min-w-0 grow items-center gap-1.5 wrap-anywhere">
              <FieldIcon fieldType={row.field.fieldType} className="text-muted-foreground" />
              {row.field.name}
            </span>
            <Segmented
              aria-label={row.field.name}
              className={cn(
                "ml-auto shrink-0",
                row.state !== FieldState.ReadOnly && "*:aria-checked:text-primary",
              )}
              options={states.map((state) => ({
                ...state,
                disabled: !allows(row.field, state.value),
              }))}
              value={row.state}
              onChange={(state) => setOne(row, state)}
            />
          </li>
        ))}
      </ul>
    </FormGroup>
  );
}
