import { nanoid } from "nanoid";
import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { WorksheetPicker } from "@/components/pickers/worksheet-picker";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { RemoveButton } from "@/components/ui/list-buttons";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { MAX_FILTERS, MAX_LABEL_LENGTH, type PageFilter } from "@/lib/dashboards/block";
import { chartableFields } from "@/lib/dashboards/proposal";
import type { Field } from "@/lib/fields/field";
import { fieldById, fieldsByIds } from "@/lib/fields/find-field";
import { isComparable } from "@/lib/filters/offered";
import { subjectOf } from "@/lib/filters/subject";
import { orderableFields } from "@/lib/views/view-fields";
import { toast } from "@/stores/toast";
import type { PanelProps } from "./block-panel";
import { ListedSettings } from "./listed-settings";
import { withWorksheet } from "./with-worksheet";

type Target = PageFilter["targets"][number];

/** The fields that the control made for `leader` can filter by as well. */
function fitting(fields: Field[], leader: Field | undefined): Field[] {
  return orderableFields(chartableFields(fields)).filter(
    (field) => !leader || isComparable(subjectOf(leader), subjectOf(field)),
  );
}

interface TargetRowProps {
  target: Target;
  leader: Field | undefined;
  onChange: (field: Field) => void;
  onRemove: () => void;
}

function TargetRow({ target, leader, onChange, onRemove }: TargetRowProps) {
  const { data: sheet, error } = useWorksheet(target.worksheetId);
  const name = sheet?.name ?? "";
  const fields = sheet ? fitting(sheet.fields, leader) : [];
  return (
    <div className="flex items-center gap-1.5">
      {!sheet && error ? (
        <span className="flex-1 text-destructive">{error.message}</span>
      ) : (
        <>
          <span title={name} className="w-20 shrink-0 truncate">
            {name}
          </span>
          <FieldPicker
            placeholder={`${name}的字段`}
            fields={fields}
            value={sheet && target.fieldId}
            onChange={(fieldId) => onChange(fieldsByIds(fields, [fieldId])[0])}
          />
        </>
      )}
      <RemoveButton label={`不再筛选${name}`} size="icon-sm" onClick={onRemove} />
    </div>
  );
}

interface FilterSettingsProps {
  appId: string;
  filter: PageFilter;
  change: (changes: Partial<PageFilter>) => void;
}

function FilterSettings({ appId, filter: { name, targets }, change }: FilterSettingsProps) {
  const { data: first } = useWorksheet(targets.at(0)?.worksheetId);
  const leader = fieldById(chartableFields(first?.fields ?? []), targets.at(0)?.fieldId);

  const add = (worksheetId: string) =>
    withWorksheet(worksheetId, (sheet) => {
      const fields = fitting(sheet.fields, leader);
      const field =
        fields.find((one) => one.name === leader?.name) ??
        fields.find((one) => subjectOf(one).kind !== "text") ??
        fields.at(0);
      if (field) change({ targets: [...targets, { worksheetId, fieldId: field.fieldId }] });
      else toast.error(`“${sheet.name}”没有与“${leader?.name}”同类的字段`);
    });
  const aim = (index: number, field: Field) => {
    const changed = targets.with(index, { ...targets[index], fieldId: field.fieldId });
    const keepsKind = index > 0 || fitting([field], leader).includes(field);
    change({ targets: keepsKind ? changed : changed.slice(0, 1) });
  };
  return (
    <>
      {targets.map((target, index) => (
        <TargetRow
          key={target.worksheetId}
          target={target}
          leader={index === 0 ? undefined : leader}
          onChange={(field) => aim(index, field)}
          onRemove={() => change({ targets: targets.toSpliced(index, 1) })}
        />
      ))}
      <WorksheetPicker
        appId={appId}
        aria-label="添加要筛选的工作表"
        placeholder={targets.length === 0 ? "选择要筛选的工作表" : "同时筛选另一张工作表"}
        excludedIds={targets.map(({ worksheetId }) => worksheetId)}
        value=""
        onChange={add}
      />
      <FormRow label="显示名称">
        <Input
          maxLength={MAX_LABEL_LENGTH}
          placeholder={leader?.name}
          value={name}
          onChange={(event) => change({ name: event.target.value })}
        />
      </FormRow>
    </>
  );
}

export function FiltersPanel({ appId, block, change }: PanelProps<"filters">): ReactNode {
  return (
    <>
      <p className="text-xs text-muted-foreground">
        每个筛选项作用于页面上来自所选工作表的全部图表和视图。
      </p>
      <ListedSettings<PageFilter>
        noun="筛选项"
        items={block.filters}
        max={MAX_FILTERS}
        onChange={(filters) => change({ filters })}
        create={() => ({ id: nanoid(), name: "", targets: [] })}
      >
        {(filter, changeFilter) => (
          <FilterSettings appId={appId} filter={filter} change={changeFilter} />
        )}
      </ListedSettings>
    </>
  );
}
