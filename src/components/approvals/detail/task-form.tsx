import { useState, type ReactNode } from "react";
import { lazyRelation } from "@/components/fields/relation/lazy-relation";
import { RecordForm } from "@/components/records/form/record-form";
import type { RecordFormHandle } from "@/components/records/form/use-record-form";
import { Button } from "@/components/ui/button";
import { onDemand } from "@/components/ui/lazy";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { isRelation } from "@/lib/fields/guards";
import { TaskAction } from "@/lib/workflow/run-codes";
import type { InstanceDetail } from "@/lib/workflow/wire/task";
import { refetchRunning, showFlowRefusal } from "../actions/flow-refusals";

const RecordButtons = onDemand(() => import("@/components/buttons/run/record-buttons"));
const RuledRelation = lazyRelation(() => import("@/components/fields/relation/ruled-relation"));
const FullRelation = lazyRelation(() => import("./task-relation"));

const RELOAD_AFTER_CANCEL_MS = 3000;

interface TaskFormProps {
  detail: InstanceDetail;
  form: RecordFormHandle;
}

/** The record as the task's node shows it. Edits can be saved here, or go along with the decision. */
export function TaskForm({ detail, form }: TaskFormProps): ReactNode {
  const {
    appId,
    worksheetId,
    record,
    operateList,
    nodeId,
    workflowInstanceId: instanceId,
  } = detail;
  const task = { instanceId, nodeId };
  const isDealer =
    operateList.includes(TaskAction.Approve) || operateList.includes(TaskAction.Submit);
  const editsLinks = detail.fields.some((field) => field.canEdit && isRelation(field));
  // What was entered in them stays on show when the task leaves the viewer's hands.
  const [editedLinks] = useState(editsLinks);
  const saving = useApiMutation("/apprun/workflow/run/query/data/updateRet", {
    refetch: ["/apprun/workflow/run/query/instance/detail"],
    successMessage: "保存成功",
    onSuccess: ([saved]) => form.reset(saved),
    onRefusal: (refusal) => showFlowRefusal(refusal) || form.showRefusal(refusal),
  });
  const save = () => {
    if (!record || !form.validate({ changedOnly: true })) return;
    saving.mutate({ ...task, info: [{ rowIds: [record.row_id], fields: form.changedFields() }] });
  };
  const cancel = () => {
    form.reset();
    setTimeout(refetchRunning, RELOAD_AFTER_CANCEL_MS);
  };

  return (
    <>
      {record && worksheetId && (
        <>
          {detail.querySelfAction && isDealer && (
            <RecordButtons
              place={{
                worksheetId,
                rowId: record.row_id,
                outInstanceId: instanceId,
                outNodeId: nodeId,
              }}
              form={form}
            />
          )}
          <RecordForm
            form={form}
            host={{ appId, worksheetId, task }}
            Relation={editsLinks || editedLinks ? FullRelation : RuledRelation}
          />
        </>
      )}
      {isDealer && (form.isDirty || detail.stagingFields.length > 0) && (
        <div className="sticky bottom-3 z-10 flex items-center gap-2 justify-self-center rounded-lg border bg-card py-1.5 pr-1.5 pl-4 shadow-md">
          <span className="mr-2">
            {form.isDirty ? "正在修改表单数据" : "暂存的内容尚未写入记录"}
          </span>
          {form.isDirty && (
            <Button variant="outline" onClick={cancel}>
              取消
            </Button>
          )}
          <Button variant="soft" loading={saving.isPending} onClick={save}>
            保存
          </Button>
        </div>
      )}
    </>
  );
}
