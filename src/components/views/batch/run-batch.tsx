import { once } from "es-toolkit";
import { nanoid } from "nanoid";
import { showWriteFailure } from "@/components/records/write-failure";
import { ask, showAlert } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DialogFooter } from "@/components/ui/dialog";
import { Progress } from "@/components/ui/progress";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { toastRunUnderWay } from "@/components/workflow/pushes/run-toasts";
import { refetchAbout } from "@/hooks/api/query-client";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useBatchProgress } from "@/hooks/records/use-batch-progress";
import type { BatchOutcome } from "@/lib/api/calls/record-writes";
import { toast } from "@/stores/toast";

function ProgressDialog({
  verb,
  batchId,
  onHide,
}: {
  verb: string;
  batchId: string;
  onHide: () => void;
}) {
  const progress = useBatchProgress(batchId);
  const stop = useApiMutation("/apprun/worksheetData/cancelBatch");
  return (
    <TitledDialog
      title={`正在${verb}记录`}
      showCloseButton={false}
      className="max-w-105"
      onClose={onHide}
    >
      <Progress value={progress?.percent ?? 0} />
      <DialogFooter>
        <span className="mr-auto text-muted-foreground tabular-nums">
          {progress ? `已处理 ${progress.handled} / ${progress.total} 条` : "正在准备…"}
        </span>
        <Button
          variant="outline"
          title="已完成的部分会保留"
          disabled={!progress}
          loading={stop.isPending || stop.isSuccess}
          onClick={() => stop.mutate({ batchId })}
        >
          停止
        </Button>
        <Button variant="outline" onClick={onHide}>
          在后台继续
        </Button>
      </DialogFooter>
    </TitledDialog>
  );
}

/** It takes the place of the toast, if any, that the batch's push has shown under the same id. */
async function report(verb: string, id: string, outcome: BatchOutcome) {
  const { done, skipped, reasons, isUnderWay } = outcome;
  if (isUnderWay) return toastRunUnderWay();
  if (skipped === 0) return void toast.success(`已${verb} ${done} 条记录`, { id });
  toast.dismiss(id);
  await showAlert({
    title: `已${verb} ${done} 条，跳过 ${skipped} 条`,
    confirmText: "知道了",
    description: (
      <ul className="divide-y">
        {reasons.map(({ message, count }) => (
          <li key={message} className="flex justify-between gap-6 py-2">
            <span className="text-foreground">{message}</span>
            <span className="shrink-0 tabular-nums">{count} 条</span>
          </li>
        ))}
      </ul>
    ),
  });
}

/** Runs a call over many records, shows its progress, then says what was skipped and why. */
export async function runBatch(
  verb: string,
  start: (batchId: string) => Promise<BatchOutcome>,
  worksheetId: string,
  onDone: () => void,
  batchId = nanoid(),
): Promise<void> {
  const running = start(batchId);
  // Sent to the background, it frees the screen at once, and leaves alone what is ticked after.
  const letGo = once(onDone);
  void ask<void>((hide) => {
    void Promise.allSettled([running]).then(() => hide());
    return (
      <ProgressDialog
        verb={verb}
        batchId={batchId}
        onHide={() => {
          hide();
          letGo();
        }}
      />
    );
  });
  try {
    const outcome = await running;
    // If nothing went through, what was ticked and typed stays for another try.
    if (outcome.done > 0) letGo();
    void refetchAbout(worksheetId);
    await report(verb, batchId, outcome);
  } catch (error) {
    showWriteFailure(error, () => void runBatch(verb, start, worksheetId, letGo, batchId));
  }
}
