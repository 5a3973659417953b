import { ExternalLink } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Combobox } from "@/components/ui/combobox";
import { FormRow } from "@/components/ui/form-row";
import { useApiGet } from "@/hooks/api/use-api-query";
import { useApp } from "@/hooks/apps/use-app";
import { isRelation } from "@/lib/fields/guards";
import { namedAfter } from "@/lib/forms/design/named-after";
import type { RelationField } from "@/lib/relations/relation";
import { designerPath } from "@/lib/worksheets/designer-path";
import type { SettingsProps } from "../../settings/settings-props";
import { NewLinesMenu } from "./new-lines-menu";

/** The settings that name things in the related worksheet, as they stand before one is chosen. */
function aimedAt(
  field: RelationField,
  sourceAppId: string,
  sourceWorksheetId: string,
): Partial<RelationField> {
  return {
    sourceAppId,
    sourceWorksheetId,
    relationWorksheetInfo: undefined,
    mutualFieldId: "",
    relationView: "",
    showFieldList: [],
    mergeFieldList: [],
    relationFilterList: [],
    relationSortList: [],
    defSourceList: [],
    relationQueryConfig: { ...field.relationQueryConfig, searchFieldId: "", filterFieldIds: [] },
  };
}

export function SourceSettings({
  field,
  change,
  saved,
  appId,
  worksheetId,
}: SettingsProps<RelationField>): ReactNode {
  const sourceAppId = field.sourceAppId || appId;
  const apps =
    useApiGet("/devops/app/getAllApp", field.ownsRows ? null : {}).data?.appList.filter(
      ({ isSuper }) => isSuper,
    ) ?? [];
  const sourceApp = useApp(sourceAppId).data;
  const worksheets = sourceApp?.worksheets ?? [];
  const savedRelation = isRelation(saved) ? saved : undefined;

  const aim = (id: string) => {
    if (id === field.sourceWorksheetId) return;
    change(
      id === savedRelation?.sourceWorksheetId
        ? { ...savedRelation, name: field.name }
        : {
            ...aimedAt(field, sourceAppId, id),
            ...namedAfter(field, worksheets.find((sheet) => sheet.worksheetId === id)?.name),
          },
    );
  };

  return (
    <>
      {/* Even with one app: a row that came with the list would move the next from under a press. */}
      {!field.ownsRows && (
        <FormRow label="所在应用">
          <Combobox
            placeholder={sourceApp?.appName}
            value={sourceAppId}
            onChange={(id) => id !== sourceAppId && change(aimedAt(field, id, ""))}
            options={apps.map((app) => ({ value: app.appId, label: app.appName }))}
          />
        </FormRow>
      )}
      <div className="grid grid-cols-1 gap-1">
        <FormRow label={field.ownsRows ? "存放明细的工作表" : "关联的工作表"}>
          <Combobox
            placeholder="选择工作表"
            value={field.sourceWorksheetId}
            onChange={aim}
            options={worksheets
              .filter((sheet) => !field.ownsRows || sheet.worksheetId !== worksheetId)
              .map((sheet) => ({
                value: sheet.worksheetId,
                label: sheet.name,
                hint: sheet.worksheetId === worksheetId ? "本表" : undefined,
              }))}
          />
        </FormRow>
        {field.sourceWorksheetId && field.sourceWorksheetId !== worksheetId && (
          <Button asChild variant="link" size="xs" className="justify-self-start px-0">
            <a
              href={`#${designerPath({ appId: sourceAppId, worksheetId: field.sourceWorksheetId })}`}
              target="_blank"
              rel="noreferrer"
            >
              编辑它的字段
              <ExternalLink />
            </a>
          </Button>
        )}
        {field.ownsRows && !field.sourceWorksheetId && (
          <NewLinesMenu appId={appId} ownerId={worksheetId} onCreated={aim} />
        )}
      </div>
    </>
  );
}
