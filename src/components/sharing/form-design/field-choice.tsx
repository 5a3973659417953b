import { without, xor } from "es-toolkit";
import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { Checkbox } from "@/components/ui/checkbox";
import { SettingsGroup } from "@/components/ui/settings-group";
import { SortableList } from "@/components/ui/sortable-list";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isLineItems } from "@/lib/relations/line-items";
import type { FieldConfig } from "@/lib/sharing/public-form";
import {
  carriableFields,
  needsDirectory,
  pathOf,
  publishableColumns,
  usualColumnIds,
  workableFields,
  type WorkableField,
} from "@/lib/sharing/publishable";

function noteOn(field: Field, isChosen: boolean, isShown: boolean): string | null {
  if (needsDirectory(field)) return "访客看不到通讯录，不能公开";
  if (!isChosen) return null;
  if (!isShown) return "用到了未公开的内容，不会显示";
  if (field.hide || field.insertHide) return "不显示，可以通过链接预填";
  const listsTitles = isRelation(field) && !isLineItems(field);
  return listsTitles ? "访客能看到可选记录的标题" : null;
}

/** A newly chosen field goes after the last chosen one that comes before it in the worksheet. */
function toggled(chosenIds: string[], field: Field, among: Field[]): string[] {
  if (chosenIds.includes(field.fieldId)) return without(chosenIds, field.fieldId);
  const before = among
    .slice(0, among.indexOf(field))
    .findLast(({ fieldId }) => chosenIds.includes(fieldId));
  return chosenIds.toSpliced(chosenIds.indexOf(before?.fieldId ?? "") + 1, 0, field.fieldId);
}

const NESTED = "mt-1 ml-2 grid gap-1 border-l pl-3.5 empty:hidden";

interface TickProps {
  field: Field;
  label?: string;
  note: string | null;
  isChosen: boolean;
  onToggle: () => void;
}

function Tick({ field, label = field.name, note, isChosen, onToggle }: TickProps) {
  return (
    <label className="grid grid-cols-[auto_auto_minmax(0,1fr)] items-center gap-x-2 py-0.5">
      <Checkbox
        aria-label={label}
        checked={isChosen}
        disabled={!isChosen && needsDirectory(field)}
        onCheckedChange={onToggle}
      />
      <FieldIcon fieldType={field.fieldType} />
      <span className="truncate">{label}</span>
      {note && <span className="col-start-3 text-xs text-muted-foreground">{note}</span>}
    </label>
  );
}

interface FieldChoiceProps {
  fields: Field[];
  config: FieldConfig;
  onChange: (config: FieldConfig) => void;
}

interface FieldTicksProps extends FieldChoiceProps {
  field: Field;
  /** The line items whose columns `fields` are. */
  list?: Field;
  shown: WorkableField[];
}

/** A field's tick and, under it, those of its columns or of what its picker could carry. */
function FieldTicks({ field, fields, list, shown, config, onChange }: FieldTicksProps) {
  const { fieldIds, lineFieldIds, carriedPaths = [] } = config;
  const chosenIds = list ? (lineFieldIds[list.fieldId] ?? []) : fieldIds;
  const chosen = fields.filter(({ fieldId }) => chosenIds.includes(fieldId));
  const isChosen = chosen.includes(field);
  const workable = shown.find((one) => one.field === field);

  const toggle = () => {
    const ids = toggled(chosenIds, field, fields);
    const usual = isLineItems(field) && { [field.fieldId]: usualColumnIds(field) };
    if (list) onChange({ ...config, lineFieldIds: { ...lineFieldIds, [list.fieldId]: ids } });
    else onChange({ ...config, fieldIds: ids, lineFieldIds: { ...usual, ...lineFieldIds } });
  };
  const carriedTick = (source: Field) => {
    const path = list ? pathOf(list, field, source) : pathOf(field, source);
    const isCarried = carriedPaths.includes(path);
    return (
      <Tick
        key={path}
        field={source}
        label={`带出${source.name}`}
        note={isCarried ? "各条记录的都会公开" : "不公开，提交后才填上"}
        isChosen={isCarried}
        onToggle={() => onChange({ ...config, carriedPaths: xor(carriedPaths, [path]) })}
      />
    );
  };

  return (
    <div className="min-w-0 flex-1">
      <Tick
        {...{ field, isChosen }}
        note={noteOn(field, isChosen, workable !== undefined)}
        onToggle={toggle}
      />
      {isChosen && (
        <div className={NESTED}>
          {publishableColumns(field).map((column, _, columns) => (
            <FieldTicks
              key={column.fieldId}
              {...{ config, onChange }}
              field={column}
              fields={columns}
              list={field}
              shown={workable?.columns ?? []}
            />
          ))}
          {carriableFields(field, chosen).map(carriedTick)}
        </div>
      )}
    </div>
  );
}

export function FieldChoice(props: FieldChoiceProps): ReactNode {
  const { fields, config, onChange } = props;
  const shown = workableFields(fields, config);
  const chosen = config.fieldIds.flatMap((id) => fields.filter(({ fieldId }) => fieldId === id));
  const ticksOf = (field: Field) => (
    <FieldTicks key={field.fieldId} {...props} {...{ field, shown }} />
  );

  return (
    <>
      <SettingsGroup title={`公开的字段（${chosen.length}）`}>
        {chosen.length === 0 && (
          <p className="text-muted-foreground">在下面勾选要访客填写的字段。</p>
        )}
        <SortableList
          items={chosen}
          idOf={(field) => field.fieldId}
          onReorder={(sorted) =>
            onChange({ ...config, fieldIds: sorted.map((one) => one.fieldId) })
          }
          className="gap-1.5"
          renderItem={(field, handle) => (
            <div className="flex items-start">
              {ticksOf(field)}
              {handle}
            </div>
          )}
        />
      </SettingsGroup>
      {chosen.length < fields.length && (
        <SettingsGroup title="不公开的字段">
          <div className="grid grid-cols-1 gap-1.5">{xor(fields, chosen).map(ticksOf)}</div>
        </SettingsGroup>
      )}
    </>
  );
}
