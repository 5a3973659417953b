import { useState, type ReactNode } from "react";
import { showAlert } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DialogCancel, DialogFooter } from "@/components/ui/dialog";
import { FormRow } from "@/components/ui/form-row";
import { Textarea } from "@/components/ui/textarea";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { keysOf } from "@/lib/browser/keys";
import { titleOfCard } from "@/lib/workflow/process-card";
import { MAX_OPINION_LENGTH } from "@/lib/workflow/run-codes";
import type { ProcessCard } from "@/lib/workflow/wire/task";
import { toast } from "@/stores/toast";
import { OPINION_PROMPT } from "../actions/action-dialog";
import { refetchRunning } from "../actions/flow-refusals";

const VERBS = { approve: "通过", reject: "否决", read: "标为已读" };
type BatchAction = keyof typeof VERBS;

interface BatchActionsProps {
  cards: ProcessCard[];
  areNotices: boolean;
  onDone: () => void;
}

export function BatchActions({ cards, areNotices, onDone }: BatchActionsProps): ReactNode {
  const [asking, setAsking] = useState<BatchAction | null>(null);
  const [msg, setMsg] = useState("");
  const batch = useApiMutation("/apprun/workflow/run/query/instance/batch", {
    async onSuccess({ done, skipped }, { action }) {
      const outcome = `已${VERBS[action]} ${done} 条`;
      const description = skipped.map((item, index) => {
        const card = cards.find(
          ({ workflowInstanceId }) => workflowInstanceId === item.workflowInstanceId,
        );
        return (
          <p key={index} className="py-0.5">
            <span className="text-foreground">{card && titleOfCard(card)}</span>：{item.msg}
          </p>
        );
      });
      if (skipped.length === 0) toast.success(outcome);
      else void showAlert({ title: `${outcome}，跳过 ${skipped.length} 条`, description });
      onDone();
      await refetchRunning();
    },
  });
  const send = (action: BatchAction) =>
    batch.mutate({
      action,
      msg,
      items: cards.map(({ workflowInstanceId, nodeId }) => ({ workflowInstanceId, nodeId })),
    });

  if (areNotices) {
    return (
      <Button size="sm" loading={batch.isPending} onClick={() => send("read")}>
        标为已读
      </Button>
    );
  }
  return (
    <>
      <Button size="sm" variant="outline" onClick={() => setAsking("reject")}>
        批量否决
      </Button>
      <Button size="sm" onClick={() => setAsking("approve")}>
        批量通过
      </Button>
      {asking && (
        <TitledDialog
          title={`${VERBS[asking]}所选的 ${cards.length} 条审批`}
          description="缺少必填的意见或字段的任务会被跳过，并逐条列出。"
          onClose={() => setAsking(null)}
        >
          <FormRow label="审批意见">
            <Textarea
              placeholder={OPINION_PROMPT}
              maxLength={MAX_OPINION_LENGTH}
              value={msg}
              onChange={(event) => setMsg(event.target.value)}
              onKeyDown={(event) =>
                keysOf(event) === "mod+Enter" && !event.repeat && !batch.isPending && send(asking)
              }
            />
          </FormRow>
          <DialogFooter>
            <DialogCancel />
            <Button
              variant={asking === "reject" ? "destructive" : "default"}
              loading={batch.isPending}
              onClick={() => send(asking)}
            >
              确定
            </Button>
          </DialogFooter>
        </TitledDialog>
      )}
    </>
  );
}
