import { difference } from "es-toolkit";
import type { ReactNode } from "react";
import { useParams } from "react-router";
import { WorksheetPicker } from "@/components/pickers/worksheet-picker";
import {
  DeletedFields,
  DeletedPages,
  DeletedRecords,
  DeletedWorksheets,
} from "@/components/records/trash/trash-lists";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { Segmented } from "@/components/ui/segmented";
import { SkeletonRows } from "@/components/ui/skeleton";
import { TitledPage } from "@/components/ui/titled-page";
import { useApp } from "@/hooks/apps/use-app";
import { useAddressParams } from "@/hooks/interaction/use-address-params";

const KINDS = [
  { value: "records", label: "记录", List: DeletedRecords, perWorksheet: true, adminOnly: false },
  { value: "fields", label: "字段", List: DeletedFields, perWorksheet: true, adminOnly: true },
  {
    value: "worksheets",
    label: "工作表",
    List: DeletedWorksheets,
    perWorksheet: false,
    adminOnly: true,
  },
  { value: "pages", label: "页面", List: DeletedPages, perWorksheet: false, adminOnly: true },
];

export default function TrashScreen(): ReactNode {
  const { appId = "" } = useParams();
  const [params, setParams] = useAddressParams<"kind" | "worksheetId">();
  const { data: app } = useApp(appId);
  if (!app) return <SkeletonRows />;

  const { worksheets, binWorksheetIds, isSuper } = app;
  const worksheetId =
    binWorksheetIds.find((id) => id === params.worksheetId) ?? binWorksheetIds.at(0) ?? "";
  const kinds = KINDS.filter(
    ({ perWorksheet, adminOnly }) => (isSuper || !adminOnly) && (worksheetId || !perWorksheet),
  );
  const kind = kinds.find(({ value }) => value === params.kind) ?? kinds.at(0);
  if (!kind)
    return <EmptyState title="回收站是空的" description="你在这个应用中没有删除记录的权限。" />;

  return (
    <TitledPage
      title="回收站"
      description={
        isSuper ? "这个应用中删除的记录、字段、工作表和页面。" : "你在这个应用中删除的记录。"
      }
    >
      <div className="flex flex-wrap items-center gap-3">
        {kinds.length > 1 && (
          <Segmented
            variant="tabs"
            aria-label="类别"
            options={kinds}
            value={kind.value}
            onChange={(value) => setParams({ kind: value })}
          />
        )}
        {kind.perWorksheet && (
          <WorksheetPicker
            aria-label="工作表"
            className="w-56"
            appId={appId}
            excludedIds={difference(
              worksheets.map((sheet) => sheet.worksheetId),
              binWorksheetIds,
            )}
            value={worksheetId}
            onChange={(value) => setParams({ worksheetId: value })}
          />
        )}
      </div>
      <Card className="overflow-hidden">
        <kind.List key={worksheetId} {...{ appId, worksheetId, isSuper }} />
      </Card>
    </TitledPage>
  );
}
