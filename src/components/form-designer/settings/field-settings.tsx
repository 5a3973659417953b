import { Info, TriangleAlert, X } from "lucide-react";
import { type KeyboardEvent, type ReactNode, type Ref, Suspense } from "react";
import { DESIGNS } from "@/components/fields/designs";
import type { SettingsProps } from "@/components/fields/settings/settings-props";
import { FormRow } from "@/components/ui/form-row";
import { IconButton } from "@/components/ui/icon-button";
import { Input } from "@/components/ui/input";
import { SettingsGroup } from "@/components/ui/settings-group";
import { Skeleton } from "@/components/ui/skeleton";
import { isComposing } from "@/lib/browser/keys";
import type { Field } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import { behavesAs, isInput } from "@/lib/fields/registry";
import { takesDefault } from "@/lib/forms/design/default-sources";
import { settingsProblem } from "@/lib/forms/design/problems";
import { conversionNotice, convertsValues } from "../confirm-conversions";
import { useDesigner } from "../designer-context";
import { AccessSettings, AppearanceSettings, CheckSettings } from "./common-settings";
import { DefaultsEditor } from "./defaults-editor";
import { TypeSelect } from "./type-select";

const NOTICE = "flex shrink-0 gap-2 border-t px-4 py-2 wrap-anywhere [&>svg]:mt-0.5";

export function FieldSettings({
  field,
  nameBox,
  onNameKey,
  onClose,
}: {
  field: Field;
  nameBox: Ref<HTMLInputElement>;
  onNameKey: (event: KeyboardEvent) => void;
  onClose: () => void;
}): ReactNode {
  const { definition, fields, edit } = useDesigner();
  const { fieldId } = field;
  const update = (next: (old: Field) => Field, mergeKey?: string) =>
    edit(
      (now) => ({
        ...now,
        fields: now.fields.map((old) => (old.fieldId === fieldId ? next(old) : old)),
      }),
      mergeKey,
    );

  const change = (patch: Partial<Field>) => {
    // Typing in one box undoes as a whole; adding to a list, or flipping a switch, is a step each.
    const shapes = Object.entries(patch).map(([key, value]) =>
      Array.isArray(value) ? key + value.length : key + (value === true),
    );
    update((old) => ({ ...old, ...patch }) as Field, `${fieldId}:${shapes}`);
  };

  const saved = fieldIn(definition.fields, fieldId);
  const props: SettingsProps = {
    field,
    change,
    fields,
    saved,
    appId: definition.appId,
    worksheetId: definition.worksheetId,
  };
  // A number that holds money has a money field's settings.
  const { fieldType } = isInput(field) ? behavesAs(field) : field;
  const OwnSettings = DESIGNS.get(fieldType)?.Settings;
  const problem = settingsProblem(field, fields);
  const hasNamesake = fields.some((other) => other !== field && other.name === field.name);

  return (
    <>
      <div className="flex h-11 shrink-0 items-center justify-between border-b pr-2 pl-4">
        <h2 className="sr-only">字段设置</h2>
        <TypeSelect {...props} replace={(next) => update(() => next)} />
        <IconButton
          label="收起设置"
          size="icon-sm"
          className="text-muted-foreground"
          onClick={onClose}
        >
          <X />
        </IconButton>
      </div>
      <div className="relative flex-1 overflow-y-auto">
        <SettingsGroup>
          <FormRow
            label="字段名称"
            hint={hasNamesake && "另一个字段也叫这个名字，导入和打印时容易混淆"}
          >
            <Input
              ref={nameBox}
              autoComplete="off"
              maxLength={100}
              value={field.name}
              onChange={({ target }) => change({ name: target.value })}
              onKeyDown={(event) => {
                if (!isComposing(event)) onNameKey(event);
              }}
            />
          </FormRow>
          <CheckSettings {...props} />
        </SettingsGroup>
        {OwnSettings && (
          <SettingsGroup>
            <Suspense fallback={<Skeleton className="h-24" />}>
              <OwnSettings {...props} />
            </Suspense>
          </SettingsGroup>
        )}
        {takesDefault(field) && <DefaultsEditor {...props} />}
        <AppearanceSettings {...props} />
        <AccessSettings {...props} />
      </div>
      {convertsValues(saved, field) && (
        <p className={`${NOTICE} bg-info-soft text-info`}>
          <Info />
          {conversionNotice(field)}
        </p>
      )}
      {problem && (
        <p role="status" className={`${NOTICE} bg-warning-soft text-warning`}>
          <TriangleAlert />
          {problem}
        </p>
      )}
    </>
  );
}
