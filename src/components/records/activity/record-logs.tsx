import { History, Undo2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { confirmAction } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { api } from "@/hooks/api/api";
import { refetchAbout } from "@/hooks/api/query-client";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { fromFirstDifference } from "@/lib/records/log-excerpts";
import { mayEdit } from "@/lib/records/record-auth";
import type { FieldLog, RecordLog } from "@/lib/records/history";
import { listableFields, shownFields } from "@/lib/views/view-fields";
import type { OpenRecord } from "../detail/open-record";
import { showCheckFailure } from "../write-failure";
import { ActivityEntry, ActivityList } from "./activity-list";

const DEEDS: Record<RecordLog["op"], string> = {
  add: "创建了记录",
  update: "修改了记录",
  delete: "删除了记录",
  restore: "恢复了记录",
};
const CAUSES: Record<RecordLog["causeKind"], string> = {
  person: "",
  import: "通过导入",
  button: "通过按钮",
  task: "通过流程任务",
  link: "通过外部链接",
  workflow: "通过工作流",
};

export function RecordLogs({ definition: { worksheetId, fields }, record }: OpenRecord): ReactNode {
  const [fieldId, setFieldId] = useState<string | null>(null);
  const input = { worksheetId, entityId: record.row_id };
  const revert = useApiMutation("/common/logs/revert", {
    successMessage: "已还原",
    onRefusal: showCheckFailure,
    onSuccess: () => refetchAbout(worksheetId),
  });

  const confirmRevert = async ({ logId }: RecordLog, change?: FieldLog) => {
    const title = change
      ? `把“${change.fieldName}”还原到这次修改之前？`
      : "还原这次修改的所有字段？";
    if (await confirmAction({ title, description: "还原本身也会记入日志。", confirmText: "还原" }))
      revert.mutate({ worksheetId, logId, fieldId: change?.fieldId });
  };

  return (
    <>
      <FieldPicker
        aria-label="只看一个字段"
        placeholder="全部字段"
        className="mb-4 border-border"
        fields={shownFields(listableFields(fields), null)}
        value={fieldId}
        onChange={setFieldId}
        onClear={() => setFieldId(null)}
      />
      <ActivityList
        queryKey={["/common/logs/getDataLogs", { ...input, fieldId }]}
        loadPage={(pageIndex) =>
          fieldId
            ? api.post("/common/logs/getFieldLogs", { ...input, fieldId, pageIndex })
            : api.post("/common/logs/getDataLogs", { ...input, pageIndex })
        }
        idOf={({ logId }) => logId}
        empty={<EmptyState icon={History} title="还没有修改记录" />}
        renderItem={(log) => (
          <LogEntry
            log={log}
            isEditable={mayEdit(record)}
            onRevert={(change) => void confirmRevert(log, change)}
          />
        )}
      />
    </>
  );
}

/** Each side is cut short by itself, so that a long old value leaves room for the new one. */
function ChangedValue({ oldText, newText }: FieldLog) {
  const [before, after] = fromFirstDifference(oldText, newText);
  return (
    <span className="flex min-w-0 flex-1 flex-wrap gap-1 leading-6 wrap-anywhere *:line-clamp-3 *:rounded-sm *:px-1">
      {before && (
        <del title={oldText} className="bg-destructive-soft text-destructive">
          {before}
        </del>
      )}
      {after && (
        <ins title={newText} className="bg-success-soft text-success no-underline">
          {after}
        </ins>
      )}
    </span>
  );
}

interface LogEntryProps {
  log: RecordLog;
  isEditable: boolean;
  onRevert: (change?: FieldLog) => void;
}

function LogEntry({ log, isEditable, onRevert }: LogEntryProps) {
  const { changes, causeKind, causeName } = log;
  return (
    <ActivityEntry
      user={{ id: log.operateUserId, name: log.operateUserName }}
      time={log.operateTime}
    >
      <p className="flex items-center justify-between gap-2 wrap-anywhere text-muted-foreground">
        {CAUSES[causeKind] + (causeName ? `“${causeName}”` : "") + DEEDS[log.op]}
        {isEditable && changes.filter(({ canRevert }) => canRevert).length > 1 && (
          <Button variant="link" size="xs" onClick={() => onRevert()}>
            全部还原
          </Button>
        )}
      </p>
      {changes.length > 0 && (
        <ul className="mt-1.5 divide-y rounded-lg border bg-card">
          {changes.map((change) => (
            <li key={change.fieldId} className="flex items-start gap-2 py-1.5 pr-1.5 pl-2.5">
              <span
                title={change.fieldName}
                className="w-16 shrink-0 truncate text-xs leading-6 text-muted-foreground"
              >
                {change.fieldName}
              </span>
              <ChangedValue {...change} />
              {isEditable && change.canRevert && (
                <IconButton
                  label={`还原${change.fieldName}`}
                  size="icon-xs"
                  className="text-muted-foreground"
                  onClick={() => onRevert(change)}
                >
                  <Undo2 />
                </IconButton>
              )}
            </li>
          ))}
        </ul>
      )}
    </ActivityEntry>
  );
}
