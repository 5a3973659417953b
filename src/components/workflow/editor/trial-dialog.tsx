import { xor } from "es-toolkit";
import { FlaskConical, Play } from "lucide-react";
import { useState, type ReactNode } from "react";
import { OutcomeBadge } from "@/components/approvals/status-badges";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { FormRow } from "@/components/ui/form-row";
import { SwitchRow } from "@/components/ui/switch-row";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { NodeType } from "@/lib/workflow/codes";
import { nodesFrom, triggerOf } from "@/lib/workflow/graph";
import { declaredFields, type Declared } from "@/lib/workflow/outputs";
import { nameOfNode, type TriggerNode } from "@/lib/workflow/registry";
import type { FlowSummary } from "@/lib/workflow/wire/flow";
import { ChartDialog } from "../chart/chart-dialog";
import { RecordSelect } from "../history/record-select";
import { RunView } from "../history/run-view";
import type { Design } from "../settings/design";
import { FixedInput } from "../settings/values/fixed-input";

function inputsOf(trigger: TriggerNode): Declared[] {
  if (trigger.flowNodeType === NodeType.WebhookTrigger) return trigger.requestParam;
  return trigger.flowNodeType === NodeType.SubProcessTrigger ? trigger.parameters : [];
}

interface TrialDialogProps {
  flow: FlowSummary;
  design: Design;
  onClose: () => void;
}

/** Runs the saved draft without consequences, and shows the path that it took. */
export function TrialDialog({ flow, design, onClose }: TrialDialogProps): ReactNode {
  const { graph } = design;
  const { worksheetId } = design.outputOf(graph.firstNodes);
  const approvals = nodesFrom(graph, graph.firstNodes).filter(
    (node) => node.flowNodeType === NodeType.Approval,
  );
  const [rowId, setRowId] = useState<string>();
  const [parameters, setParameters] = useState<Record<string, unknown>>({});
  const [rejectNodeIds, setRejectNodeIds] = useState<string[]>([]);
  const trial = useApiMutation("/devops/workflow/tryRun");

  return (
    <ChartDialog
      fullWidth
      title="试运行"
      aside={trial.data && <OutcomeBadge outcome={trial.data} />}
      onClose={onClose}
    >
      <div className="grid shrink-0 auto-rows-max grid-cols-1 gap-4 overflow-y-auto p-4 max-md:max-h-2/5 max-md:border-b md:w-60 md:border-r">
        {worksheetId && (
          <FormRow label="用哪条记录">
            <RecordSelect worksheetId={worksheetId} value={rowId} onChange={setRowId} />
          </FormRow>
        )}
        {declaredFields(inputsOf(triggerOf(graph))).map((field) => (
          <FormRow key={field.name} label={field.name}>
            <FixedInput
              field={field}
              value={parameters[field.name]}
              onChange={(value) => setParameters({ ...parameters, [field.name]: value })}
            />
          </FormRow>
        ))}
        {approvals.map((node) => (
          <SwitchRow
            key={node.nodeId}
            label={`假设“${nameOfNode(node)}”否决`}
            checked={rejectNodeIds.includes(node.nodeId)}
            onCheckedChange={() => setRejectNodeIds(xor(rejectNodeIds, [node.nodeId]))}
          />
        ))}
        <Button
          disabled={Boolean(worksheetId) && !rowId}
          loading={trial.isPending}
          onClick={() => trial.mutate({ flowId: flow.flowId, rowId, parameters, rejectNodeIds })}
        >
          <Play />
          开始试运行
        </Button>
      </div>
      {trial.data ? (
        <RunView run={trial.data} title={flow.name} lists={design.lists} />
      ) : (
        <EmptyState
          icon={FlaskConical}
          title="看看草稿会怎么走"
          description="写入的数据会全部撤销，也不会发出任务、通知或请求。审批默认视为通过。"
        />
      )}
    </ChartDialog>
  );
}
