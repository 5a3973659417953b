import type { PushData } from "@/lib/api/push";
import { toast } from "@/stores/toast";

// A run's end may arrive both as a reply and as a push. One id per run shows it once.

/** The push of a run's end may overtake the reply which says that it is under way. */
const ended = new Set<string | undefined>();

export function toastRunSuccess(instanceId?: string): void {
  ended.add(instanceId);
  toast.success("操作成功", { id: instanceId });
}

export function toastRunFailure(instanceId?: string, reason?: string | null): void {
  ended.add(instanceId);
  toast.error(reason || "工作流执行失败，请联系管理员", {
    id: instanceId,
    closeButton: true,
    duration: 6000,
  });
}

export function toastBatch({ batchId: id, done, skipped, reasons }: PushData["BATCH_ERROR"]): void {
  ended.add(id);
  if (skipped === 0) return void toast.success(`已处理 ${done} 条记录`, { id });
  toast.error(`已处理 ${done} 条，${skipped} 条没有成功`, {
    id,
    description: reasons.map(({ message, count }) => `${message}（${count} 条）`).join("；"),
    descriptionClassName: "line-clamp-4",
    closeButton: true,
    duration: Infinity,
  });
}

export function toastRunUnderWay(instanceId?: string): void {
  if (instanceId && ended.has(instanceId)) return;
  toast.info("可能需要一些时间，您可以先进行其他操作，完成后将通知您", { id: instanceId });
}
