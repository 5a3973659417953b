import type { ReactNode } from "react";
import { Checkbox } from "@/components/ui/checkbox";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { OptionSelect } from "@/components/ui/option-select";
import { SwitchRow } from "@/components/ui/switch-row";
import { formatCount } from "@/lib/decimal/format-count";
import { worksheetNameFor, type ImportField } from "@/lib/transfer/import";
import type { ImportRights, ImportSetup, UploadedFile } from "./import-target";

const ADD_ONLY = "";

interface SettingsProps {
  setup: ImportSetup;
  onChange(changes: Partial<ImportSetup>): void;
}

function modeHint(key: ImportField | undefined, canAdd: boolean): string {
  const others = canAdd ? "其余的行作为新记录" : "其余的行不会导入";
  if (key) return `${key.name}相同的记录会被更新，${others}。`;
  return canAdd ? "每一行都作为新记录。" : "你只能修改已有的记录，请选择按哪个字段找到它们。";
}

/** How rows go into a worksheet that is already there. */
export function RecordSettings({
  setup,
  onChange,
  keys,
  rights: { isSuper, canAdd, canEdit },
}: SettingsProps & { keys: ImportField[]; rights: ImportRights }): ReactNode {
  const key = keys.find(({ fieldId }) => fieldId === setup.keyFieldId);
  const updates = keys.map(({ fieldId, name }) => ({
    value: fieldId,
    label: `按“${name}”${canAdd ? "更新或新增" : "更新"}`,
  }));
  return (
    <>
      {canEdit && (
        <FormRow label="导入方式" required={!canAdd} hint={modeHint(key, canAdd)}>
          <OptionSelect
            value={key?.fieldId ?? ADD_ONLY}
            onChange={(fieldId) => onChange({ keyFieldId: fieldId || null })}
            options={canAdd ? [{ value: ADD_ONLY, label: "只新增" }, ...updates] : updates}
          />
        </FormRow>
      )}
      {key && (
        <SwitchRow
          label="空单元格清空原值"
          hint="关闭时，空单元格不改变已有的内容。"
          checked={setup.clearBlanks}
          onCheckedChange={(clearBlanks) => onChange({ clearBlanks })}
        />
      )}
      {isSuper && (
        <SwitchRow
          label="自动添加缺少的选项"
          hint="添加的选项，能看到这个字段的人都能看到。关闭时，含有未知选项的行不会导入。"
          checked={setup.addsOptions}
          onCheckedChange={(addsOptions) => onChange({ addsOptions })}
        />
      )}
      <SwitchRow
        label="触发工作流"
        hint="每一行都像手工提交一样启动工作流、通知成员。"
        checked={setup.triggerFlows}
        onCheckedChange={(triggerFlows) => onChange({ triggerFlows })}
      />
    </>
  );
}

interface NewWorksheetsProps extends SettingsProps {
  file: UploadedFile;
  namesApp: boolean;
  viewed: string;
  onView(sheetName: string): void;
}

/** Which sheets become worksheets, and under what names. */
export function NewWorksheetSettings({
  setup,
  onChange,
  file,
  namesApp,
  viewed,
  onView,
}: NewWorksheetsProps): ReactNode {
  const { sheetNames, sheets, appName } = setup;
  const toggle = (toggled: string) =>
    onChange({
      sheetNames: file.sheets
        .map(({ name }) => name)
        .filter((name) => sheetNames.includes(name) !== (name === toggled)),
    });
  return (
    <>
      {namesApp && (
        <FormRow label="应用名称" required error={!appName.trim() && "请输入应用名称"}>
          <Input
            maxLength={30}
            value={appName}
            onChange={(event) => onChange({ appName: event.target.value })}
          />
        </FormRow>
      )}
      {file.sheets.length > 1 && (
        <fieldset className="min-w-0">
          <legend className="mb-1.5 font-medium">要导入的表</legend>
          {file.sheets.map(({ name, rowCount }) => (
            <div
              key={name}
              className="flex items-center gap-2 rounded-md pl-2 hover:bg-accent/70 has-aria-pressed:bg-primary-soft"
            >
              <Checkbox
                aria-label={`导入${name}`}
                checked={sheetNames.includes(name)}
                onCheckedChange={() => toggle(name)}
              />
              <button
                type="button"
                aria-pressed={name === viewed}
                className="flex h-8 min-w-0 flex-1 items-center justify-between gap-2 rounded-md pr-2"
                onClick={() => onView(name)}
              >
                <span className="truncate">{name}</span>
                <span className="shrink-0 text-xs text-muted-foreground tabular-nums">
                  {formatCount(rowCount)} 行
                </span>
              </button>
            </div>
          ))}
        </fieldset>
      )}
      <FormRow label="工作表名称">
        <Input
          maxLength={50}
          placeholder={worksheetNameFor(viewed, file.fileName)}
          value={sheets[viewed]?.name ?? worksheetNameFor(viewed, file.fileName)}
          onChange={(event) =>
            onChange({
              sheets: { ...sheets, [viewed]: { ...sheets[viewed], name: event.target.value } },
            })
          }
        />
      </FormRow>
    </>
  );
}
