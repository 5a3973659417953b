import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { DialogBody, DialogFooter } from "@/components/ui/dialog";
import { FormRow } from "@/components/ui/form-row";
import { Loaded } from "@/components/ui/loaded";
import { OptionSelect } from "@/components/ui/option-select";
import { Segmented } from "@/components/ui/segmented";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { ImportPlan } from "@/lib/transfer/import";
import { MappedColumns, NewColumns } from "./column-table";
import { FilePreview } from "./file-preview";
import { NewWorksheetSettings, RecordSettings } from "./import-settings";
import {
  createsWorksheets,
  destinationOf,
  type ImportSetup,
  type ImportTarget,
  type SheetSetup,
  type UploadedFile,
} from "./import-target";

const PANES = [
  { value: "columns", label: "字段" },
  { value: "file", label: "文件预览" },
];
const SHOWN_HEADINGS = 3;

const mappingOf = (plan: ImportPlan, sheet: SheetSetup) =>
  sheet.mapping ?? plan.columns.map(({ fieldId }) => fieldId);

function headerOptions({ firstRows }: ImportPlan) {
  const rows = firstRows.flatMap((cells, index) => {
    const start = cells.filter(Boolean).slice(0, SHOWN_HEADINGS).join("、");
    return start ? { value: index + 1, label: `第 ${index + 1} 行：${start.slice(0, 20)}` } : [];
  });
  return [{ value: 0, label: "没有表头" }, ...rows];
}

interface SheetPaneProps {
  plan: ImportPlan;
  sheet: SheetSetup;
  onChange(sheet: SheetSetup): void;
}

function SheetPane({ plan, sheet, onChange }: SheetPaneProps) {
  const [pane, setPane] = useState("columns");
  const mapping = mappingOf(plan, sheet);
  const missing = plan.fields.filter(
    ({ fieldId, required }) => required && !mapping.includes(fieldId),
  );
  const columns =
    plan.fields.length > 0 ? (
      <MappedColumns
        plan={plan}
        value={mapping}
        onChange={(chosen) => onChange({ ...sheet, mapping: chosen })}
      />
    ) : (
      <NewColumns
        plan={plan}
        value={sheet.columns ?? plan.columns.map(({ proposal }) => proposal ?? null)}
        onChange={(chosen) => onChange({ ...sheet, columns: chosen })}
      />
    );
  return (
    <>
      <div className="flex flex-wrap items-center justify-between gap-2">
        <Segmented aria-label="显示" value={pane} onChange={setPane} options={PANES} />
        <label className="flex min-w-0 items-center gap-2">
          <span className="shrink-0 text-muted-foreground">表头</span>
          <OptionSelect
            className="w-64"
            options={headerOptions(plan)}
            value={plan.headerRow}
            onChange={(headerRow) => onChange({ name: sheet.name, headerRow })}
          />
        </label>
      </div>
      <div
        role="group"
        aria-label="文件的内容"
        tabIndex={pane === "file" ? 0 : undefined}
        className="min-h-40 flex-1 overflow-auto rounded-md border"
      >
        {pane === "file" ? <FilePreview plan={plan} /> : columns}
      </div>
      <Callout tone="warning">
        {missing.length > 0 &&
          `必填的${missing.map(({ name }) => `“${name}”`).join("")}还没有对应的列。如果它没有默认值，新增的行将无法导入。`}
      </Callout>
    </>
  );
}

interface ReviewStepProps {
  target: ImportTarget;
  file: UploadedFile;
  setup: ImportSetup;
  failure?: string;
  onChange(changes: Partial<ImportSetup>): void;
  onBack(): void;
  onStart(setup: ImportSetup): void;
}

export function ReviewStep({
  target,
  file,
  setup,
  failure,
  onChange,
  onBack,
  onStart,
}: ReviewStepProps): ReactNode {
  const isNew = createsWorksheets(target);
  const [lookedAt, setLookedAt] = useState(file.sheets[0].name);
  // For a worksheet that exists, the server picks the sheet until the user does.
  const asked = isNew ? lookedAt : setup.sheetNames.at(0);
  const query = useApiQuery(
    "/apprun/dataExport/importPlan",
    {
      ...destinationOf(target),
      uploadId: file.uploadId,
      sheetName: asked,
      headerRow: setup.sheets[asked ?? ""]?.headerRow,
    },
    {
      staleTime: Infinity,
      quiet: true,
      placeholderData: (previous) => (previous?.sheetName === asked ? previous : undefined),
    },
  );
  const plan = query.data;
  const sheetName = asked ?? plan?.sheetName ?? "";
  const sheet = setup.sheets[sheetName] ?? {};
  const sheetNames = isNew ? setup.sheetNames : [sheetName];
  const mapping = plan ? mappingOf(plan, sheet) : [];
  const keys =
    plan?.fields.filter(({ fieldId, canBeKey }) => canBeKey && mapping.includes(fieldId)) ?? [];
  const keyFieldId = keys.find(({ fieldId }) => fieldId === setup.keyFieldId)?.fieldId;
  const lacksKey = target.into === "worksheet" && !target.rights.canAdd && !keyFieldId;
  const isReady =
    !query.isFetching && !lacksKey && (isNew ? sheetNames.length > 0 : mapping.some(Boolean));

  return (
    <>
      <DialogBody className="flex flex-col gap-5 md:flex-row">
        <div className="grid shrink-0 grid-cols-1 content-start gap-4 md:-m-1 md:w-62 md:overflow-y-auto md:p-1">
          {isNew && (
            <NewWorksheetSettings
              {...{ setup, file, onChange }}
              namesApp={target.into === "newApp"}
              viewed={sheetName}
              onView={setLookedAt}
            />
          )}
          {!isNew && file.sheets.length > 1 && (
            <FormRow label="要导入的表">
              <OptionSelect
                value={sheetName}
                onChange={(name) => onChange({ sheetNames: [name] })}
                options={file.sheets.map(({ name }) => ({ value: name, label: name }))}
              />
            </FormRow>
          )}
          {target.into === "worksheet" && (
            <RecordSettings {...{ setup, keys, onChange }} rights={target.rights} />
          )}
          {target.into === "people" && (
            <p className="text-muted-foreground">
              没有账号的，用手机号、工号或邮箱作账号。没有填写初始密码的新成员暂时不能用密码登录，可以之后再为他们重置密码。成员的导入不能撤销。
            </p>
          )}
        </div>
        <div className="flex min-w-0 flex-1 flex-col gap-2">
          <Loaded query={query}>
            {(loaded) => (
              <SheetPane
                plan={loaded}
                sheet={sheet}
                onChange={(changed) =>
                  onChange({ sheetNames, sheets: { ...setup.sheets, [sheetName]: changed } })
                }
              />
            )}
          </Loaded>
        </div>
      </DialogBody>
      <Callout tone="destructive">{failure}</Callout>
      <DialogFooter>
        <p className="mr-auto min-w-0 flex-1 truncate text-muted-foreground">{file.fileName}</p>
        <Button variant="outline" onClick={onBack}>
          重新选择文件
        </Button>
        <Button disabled={!isReady} onClick={() => onStart({ ...setup, sheetNames, keyFieldId })}>
          开始导入
        </Button>
      </DialogFooter>
    </>
  );
}
