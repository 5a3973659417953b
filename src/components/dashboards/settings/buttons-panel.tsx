import { nanoid } from "nanoid";
import type { ReactNode } from "react";
import { WorksheetPicker } from "@/components/pickers/worksheet-picker";
import { Button } from "@/components/ui/button";
import { FormRow } from "@/components/ui/form-row";
import { IconGrid } from "@/components/ui/icon-grid";
import { Input } from "@/components/ui/input";
import { NamedIcon } from "@/components/ui/named-icon";
import { OptionSelect } from "@/components/ui/option-select";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { useApiQuery } from "@/hooks/api/use-api-query";
import {
  BUTTON_ACTIONS,
  buttonSchema,
  MAX_BUTTONS,
  MAX_LABEL_LENGTH,
  startsWithoutRecord,
  type PageButton,
} from "@/lib/dashboards/block";
import { BUTTON_LOOKS } from "../blocks/buttons-block";
import { AddressRow } from "./address-row";
import type { PanelProps } from "./block-panel";
import { ListedSettings } from "./listed-settings";
import { ViewInput } from "./view-input";

const ACTIONS = BUTTON_ACTIONS.map((value) => ({ value, label: BUTTON_LOOKS[value].label }));

interface ButtonSettingsProps {
  appId: string;
  button: PageButton;
  change: (changes: Partial<PageButton>) => void;
}

function FlowRow({ appId, button, change }: ButtonSettingsProps) {
  const { data: flows = [] } = useApiQuery("/devops/workflow/list", { appId });
  const options = flows.filter(startsWithoutRecord).map(({ flowId, name, enabled }) => ({
    value: flowId,
    label: name,
    hint: enabled ? undefined : "未启用",
  }));
  return (
    <FormRow
      label="工作流"
      hint="可选不需要记录的工作流：定时触发或 Webhook 触发的。能看到页面的人都可以发起。"
    >
      <OptionSelect
        options={options}
        value={button.flowId}
        onChange={(flowId) => change({ flowId })}
      />
    </FormRow>
  );
}

function ButtonSettings({ appId, button, change }: ButtonSettingsProps) {
  const { action, worksheetId, label } = button;
  const changeAction = (next: PageButton["action"]) =>
    change({
      action: next,
      label: label === BUTTON_LOOKS[action].label ? BUTTON_LOOKS[next].label : label,
    });
  return (
    <>
      <FormRow label="点击后">
        <OptionSelect options={ACTIONS} value={action} onChange={changeAction} />
      </FormRow>
      {(action === "create" || action === "view") && (
        <FormRow label="工作表">
          <WorksheetPicker
            appId={appId}
            value={worksheetId}
            onChange={(id) => change({ worksheetId: id, viewId: null })}
          />
        </FormRow>
      )}
      {action === "view" && (
        <FormRow label="视图">
          <ViewInput
            worksheetId={worksheetId}
            noneLabel="第一个视图"
            value={button.viewId}
            onChange={(viewId) => change({ viewId })}
          />
        </FormRow>
      )}
      {action === "link" && <AddressRow value={button.url} onChange={(url) => change({ url })} />}
      {action === "flow" && <FlowRow {...{ appId, button, change }} />}
      <div className="flex items-end gap-2">
        <FormRow label="按钮名称" className="flex-1">
          <Input
            aria-invalid={!label.trim()}
            maxLength={MAX_LABEL_LENGTH}
            value={label}
            onChange={(event) => change({ label: event.target.value })}
          />
        </FormRow>
        <Popover>
          <PopoverTrigger asChild>
            <Button variant="outline" size="icon" aria-label="更换图标">
              <NamedIcon name={button.icon} fallback={BUTTON_LOOKS[action].Icon} />
            </Button>
          </PopoverTrigger>
          <PopoverContent aria-label="图标" className="w-80">
            <IconGrid value={button.icon} onChange={(icon) => change({ icon })} />
          </PopoverContent>
        </Popover>
      </div>
    </>
  );
}

export function ButtonsPanel({ appId, block, change }: PanelProps<"buttons">): ReactNode {
  return (
    <ListedSettings
      noun="按钮"
      items={block.buttons}
      max={MAX_BUTTONS}
      onChange={(buttons) => change({ buttons })}
      create={() =>
        buttonSchema.parse({ id: nanoid(), action: "create", label: BUTTON_LOOKS.create.label })
      }
    >
      {(button, changeButton) => (
        <ButtonSettings appId={appId} button={button} change={changeButton} />
      )}
    </ListedSettings>
  );
}
