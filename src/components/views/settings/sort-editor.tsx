import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { RemoveButton } from "@/components/ui/list-buttons";
import { Segmented } from "@/components/ui/segmented";
import { SortableList } from "@/components/ui/sortable-list";
import type { Field } from "@/lib/fields/field";
import { MAX_SORTS, type Sort } from "@/lib/records/query";
import { orderableFields } from "@/lib/views/view-fields";

const DIRECTIONS = [
  { value: "up", label: "升序" },
  { value: "down", label: "降序" },
];

interface SortEditorProps {
  fields: Field[];
  value: Sort[];
  onChange: (sorts: Sort[]) => void;
}

export function SortEditor({ fields, value, onChange }: SortEditorProps): ReactNode {
  const freeFor = (own?: Sort) =>
    orderableFields(fields).filter(
      ({ fieldId }) => !value.some((sort) => sort !== own && sort.fieldId === fieldId),
    );
  return (
    <div className="grid grid-cols-1 gap-1.5">
      {value.length > 0 && (
        <SortableList
          className="gap-1.5"
          items={value}
          idOf={({ fieldId }) => fieldId}
          onReorder={onChange}
          renderItem={(sort, handle, index) => (
            <div className="flex items-center gap-1.5">
              {handle}
              <FieldPicker
                aria-label="排序字段"
                fields={freeFor(sort)}
                value={sort.fieldId}
                onChange={(fieldId) => onChange(value.with(index, { ...sort, fieldId }))}
              />
              <Segmented
                aria-label="排序方向"
                className="shrink-0"
                options={DIRECTIONS}
                value={sort.isAsc ? "up" : "down"}
                onChange={(direction) =>
                  onChange(value.with(index, { ...sort, isAsc: direction === "up" }))
                }
              />
              <RemoveButton label="删除排序" onClick={() => onChange(value.toSpliced(index, 1))} />
            </div>
          )}
        />
      )}
      {value.length < MAX_SORTS && (
        <FieldPicker
          placeholder="添加排序字段"
          fields={freeFor()}
          value={null}
          onChange={(fieldId) => onChange([...value, { fieldId, isAsc: true }])}
        />
      )}
    </div>
  );
}
