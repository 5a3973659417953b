import { useRef, useState, type ReactNode } from "react";
import { FilterEditor } from "@/components/filters/filter-editor";
import { Button } from "@/components/ui/button";
import { FormDialog } from "@/components/ui/form-dialog";
import { FormGroup } from "@/components/ui/form-group";
import { FormRow } from "@/components/ui/form-row";
import { IconGrid } from "@/components/ui/icon-grid";
import { Input } from "@/components/ui/input";
import { MultiSelect } from "@/components/ui/multi-select";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { RadioList } from "@/components/ui/radio-list";
import { SwitchRow } from "@/components/ui/switch-row";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { useViewOptions } from "@/hooks/views/use-view-options";
import {
  buttonSettingsSchema,
  ClickType,
  type Button as CustomButton,
  type ButtonSettings,
} from "@/lib/buttons/button";
import { listableFields } from "@/lib/views/view-fields";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { ColorChoice } from "@/components/apps/color-choice";
import { ButtonFace } from "../button-face";
import { WriteSettings, type SettingsProps } from "./write-settings";

export const CLICK_TYPES = [
  { value: ClickType.Run, label: "立即执行", hint: "点击后直接运行工作流" },
  { value: ClickType.Confirm, label: "二次确认", hint: "确认之后再运行工作流" },
  { value: ClickType.Write, label: "填写内容", hint: "弹出一个只含指定字段的表单" },
];

const BLANK: ButtonSettings = { ...buttonSettingsSchema.parse({ name: "按钮" }), name: "" };

type TextKey = "name" | "btnInfo" | "tipTitle" | "confirmBtn" | "cancelBtn";

function Look({ settings, update }: Omit<SettingsProps, "fields">): ReactNode {
  return (
    <div className="flex items-center justify-between gap-3 rounded-lg bg-muted/70 p-3">
      <span inert>
        <ButtonFace button={{ ...settings, name: settings.name || "按钮" }} />
      </span>
      <Popover>
        <PopoverTrigger asChild>
          <Button variant="ghost" className="text-primary">
            颜色和图标
          </Button>
        </PopoverTrigger>
        <PopoverContent align="end" aria-label="颜色和图标" className="grid w-88 grid-cols-1 gap-3">
          <ColorChoice value={settings.color ?? ""} onChange={(color) => update({ color })} />
          <IconGrid value={settings.icon} onChange={(icon) => update({ icon })} />
          <Button variant="outline" onClick={() => update({ color: null, icon: null })}>
            恢复默认
          </Button>
        </PopoverContent>
      </Popover>
    </div>
  );
}

function Availability({
  settings,
  update,
  definition,
}: Omit<SettingsProps, "fields"> & { definition: WorksheetDefinition }): ReactNode {
  const { appId, worksheetId, fields } = definition;
  const views = useViewOptions(worksheetId) ?? [];
  const { data: roles = [] } = useApiQuery("/common/rbac/role/list", { appId });
  return (
    <>
      <FormGroup title="启用条件" hint="记录不满足条件时，按钮置灰">
        <FilterEditor
          fields={listableFields(fields)}
          appId={appId}
          value={settings.conditions}
          onChange={(conditions) => update({ conditions })}
        />
      </FormGroup>
      <FormRow label="谁可以点击" hint="应用管理员总是可以">
        <MultiSelect
          placeholder="能编辑这条记录的人"
          options={roles.map(({ roleId, roleName }) => ({ value: roleId, label: roleName }))}
          value={settings.roleIds}
          onChange={(roleIds) => update({ roleIds })}
        />
      </FormRow>
      <FormRow label="在哪些视图显示">
        <MultiSelect
          placeholder="所有视图"
          options={views}
          value={settings.viewIds}
          onChange={(viewIds) => update({ viewIds })}
        />
      </FormRow>
    </>
  );
}

interface ButtonSheetProps {
  definition: WorksheetDefinition;
  /** Left out for a new one. */
  button?: CustomButton;
  onClose: () => void;
}

export function ButtonSheet({ definition, button, onClose }: ButtonSheetProps): ReactNode {
  const saved: ButtonSettings = button ?? BLANK;
  const [settings, setSettings] = useState(saved);
  useInterruptedWork(
    `${definition.worksheetId} button ${button?.btnId}`,
    () => settings !== saved && settings,
    setSettings,
  );
  const update: SettingsProps["update"] = (changes) =>
    setSettings((current) => ({ ...current, ...changes }));
  const save = useApiMutation(`/devops/worksheetBtn/${button ? "update" : "create"}`, {
    refetch: ["/devops/worksheetBtn/query"],
    successMessage: "保存成功",
    onSuccess: onClose,
    onRefusal: () => true,
  });
  const nameBox = useRef<HTMLInputElement>(null);
  const [tried, setTried] = useState(false);
  const nameProblem = buttonSettingsSchema.shape.name.safeParse(settings.name).error?.issues[0]
    .message;
  const submit = () => {
    setTried(true);
    if (nameProblem) nameBox.current?.focus();
    else save.mutate({ ...button, ...settings, worksheetId: definition.worksheetId });
  };

  const textRow = (key: TextKey, label: string, maxLength: number, hint?: string) => (
    <FormRow
      label={label}
      hint={hint}
      required={key === "name"}
      error={key === "name" && tried && nameProblem}
    >
      <Input
        ref={key === "name" ? nameBox : undefined}
        maxLength={maxLength}
        value={settings[key]}
        onChange={(event) => update({ [key]: event.target.value })}
      />
    </FormRow>
  );

  return (
    <FormDialog
      asSheet
      title={button ? "编辑按钮" : "新建按钮"}
      mutation={save}
      onSubmit={submit}
      onClose={onClose}
    >
      {textRow("name", "按钮名称", 30)}
      <Look settings={settings} update={update} />
      {textRow("btnInfo", "按钮说明", 500, "鼠标停在按钮上时显示")}
      <RadioList
        label="点击后"
        options={CLICK_TYPES}
        value={settings.clickType}
        onChange={(clickType) => update({ clickType })}
      />
      {settings.clickType === ClickType.Confirm && (
        <div className="grid grid-cols-2 gap-3 *:first:col-span-2">
          {textRow("tipTitle", "确认提示", 200)}
          {textRow("confirmBtn", "确认按钮文字", 20)}
          {textRow("cancelBtn", "取消按钮文字", 20)}
        </div>
      )}
      {settings.clickType === ClickType.Write && (
        <WriteSettings settings={settings} update={update} fields={definition.fields} />
      )}
      <SwitchRow
        label="执行前检查必填项"
        hint="记录的必填字段都已填写，才能执行。明细的必填字段总会检查"
        checked={settings.verificationForm}
        onCheckedChange={(verificationForm) => update({ verificationForm })}
      />
      <Availability settings={settings} update={update} definition={definition} />
    </FormDialog>
  );
}
