import type { ReactNode } from "react";
import { confirmAction } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";

const OUTBOX = "/common/setting/findOutbox";
const POLL_MS = 5000;

export function OutboxWarning(): ReactNode {
  const outbox = useApiQuery(OUTBOX, {}, { refetchInterval: POLL_MS, quiet: true }).data;
  const retry = useApiMutation("/common/setting/retryMail", {
    refetch: [OUTBOX],
    successMessage: "正在重发",
  });
  const discard = useApiMutation("/common/setting/discardMail", { refetch: [OUTBOX] });
  if (!outbox?.lastError) return null;

  const { waiting, abandoned, lastError } = outbox;
  const giveUp = async () => {
    const isSure = await confirmAction({
      title: `放弃这 ${abandoned} 封邮件？`,
      description: "放弃后不能再重发。",
      confirmText: "放弃",
      destructive: true,
    });
    if (isSure) discard.mutate({});
  };
  return (
    <Callout tone="warning">
      <p>{`有 ${waiting + abandoned} 封邮件没有发出，其中 ${waiting} 封会自动重试。原因：${lastError}`}</p>
      <div className="mt-2 flex flex-wrap gap-2 text-foreground">
        <Button
          variant="outline"
          size="sm"
          loading={retry.isPending}
          onClick={() => retry.mutate({})}
        >
          立即重发
        </Button>
        {abandoned > 0 && (
          <Button variant="outline" size="sm" onClick={giveUp}>
            {`放弃已停止重试的 ${abandoned} 封`}
          </Button>
        )}
      </div>
    </Callout>
  );
}
