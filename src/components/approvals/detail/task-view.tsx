import { FileQuestion } from "lucide-react";
import { useEffect, useState, type ReactNode } from "react";
import { takesUsualInputs } from "@/components/fields/usual-types";
import { ReadOnlyForm } from "@/components/records/form/read-only-form";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { onDemand } from "@/components/ui/lazy";
import { NotLoaded } from "@/components/ui/loaded";
import { SkeletonRows } from "@/components/ui/skeleton";
import { refetchCalls } from "@/hooks/api/query-client";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { isFinal, Ret } from "@/lib/api/refusal";
import { EventStatus } from "@/lib/workflow/run-codes";
import { needsForm } from "@/lib/workflow/task-form";
import type { InstanceDetail } from "@/lib/workflow/wire/task";
import type { TaskAddress } from "../actions/use-task-actions";
import { TaskPage, type TaskPageOptions, type TaskPageProps } from "./task-page";

type TaskViewProps = TaskAddress & TaskPageOptions;

const LOADING = <SkeletonRows rows={10} className="pt-16" />;

/** By the inputs that they come with. A task fetches one, and so gets no code twice. */
const FORM_PAGES = {
  none: onDemand(() => import("./task-form-page"), LOADING),
  usual: onDemand(() => import("./usual-form-page"), LOADING),
  all: onDemand(() => import("./whole-form-page"), LOADING),
};
type Inputs = keyof typeof FORM_PAGES;

function inputsFor({ fields }: InstanceDetail): Inputs {
  const editable = fields.filter(({ canEdit }) => canEdit);
  if (editable.length === 0) return "none";
  return editable.every(takesUsualInputs) ? "usual" : "all";
}

/** Most approvals are only read, and go without the code for filling in a form. */
function FittingPage(props: TaskPageProps): ReactNode {
  const { detail, readOnly } = props;
  // A form stays, with what was typed in it, when the task leaves the viewer's hands.
  const [inputs, setInputs] = useState<Inputs | null>(null);
  if (!readOnly && !inputs && needsForm(detail)) setInputs(inputsFor(detail));
  if (!readOnly && inputs) {
    const FormPage = FORM_PAGES[inputs];
    return <FormPage {...props} />;
  }

  const { appId, worksheetId, record, nodeId, workflowInstanceId: instanceId } = detail;
  return (
    <TaskPage {...props}>
      {record && worksheetId && (
        <ReadOnlyForm
          definition={detail}
          record={record}
          ruleEffects={detail.ruleEffects}
          host={{ appId, worksheetId, task: { instanceId, nodeId } }}
        />
      )}
    </TaskPage>
  );
}

function LoadedTask({ instanceId, nodeId, ...options }: TaskViewProps): ReactNode {
  const [gone, setGone] = useState<string | null>(null);
  // Held here, since the page starts afresh if it comes to need a form.
  const opinionState = useState("");
  const query = useApiQuery(
    "/apprun/workflow/run/query/instance/detail",
    { workflowInstanceId: instanceId, nodeId },
    // Nobody should decide on a copy from an earlier visit.
    { quiet: true, gcTime: 0 },
  );
  const { data, error } = query;
  const isNotice = data?.type === EventStatus.ToView;
  useEffect(() => {
    if (isNotice) void refetchCalls("/apprun/workflow/run/query/instance/toDoCount");
  }, [isNotice]);

  // A refetch that finds the database busy must not cost what has been typed.
  if (isFinal(error) && (!data || error.ret !== Ret.Refused)) {
    return (
      <EmptyState
        icon={FileQuestion}
        title={error.message}
        description="如有疑问，请联系发起人或应用管理员。"
      />
    );
  }
  if (gone) {
    return (
      <EmptyState icon={FileQuestion} title={gone} description="这个任务不需要再处理了。">
        <Button variant="outline" onClick={() => setGone(null)}>
          查看流程记录
        </Button>
      </EmptyState>
    );
  }
  if (data)
    return <FittingPage detail={data} opinionState={opinionState} onGone={setGone} {...options} />;
  return <NotLoaded query={query} rows={10} skeletonClassName="pt-16" />;
}

/** One task or process: its form, timeline and actions. It fills a flex column of any width. */
export function TaskView(props: TaskViewProps): ReactNode {
  const [restarts, setRestarts] = useState<Record<string, TaskAddress>>({});
  const { instanceId, nodeId } = restarts[props.instanceId] ?? props;
  return (
    <LoadedTask
      key={`${instanceId}/${nodeId}`}
      onRestarted={(task) => setRestarts({ [props.instanceId]: task })}
      {...props}
      instanceId={instanceId}
      nodeId={nodeId}
    />
  );
}
