import { CloudAlert } from "lucide-react";
import { useEffect, useEffectEvent, type ReactNode } from "react";
import { useBeforeUnload, useBlocker } from "react-router";
import { confirmAction } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { UndoButtons } from "@/components/ui/undo-buttons";
import { useCommands } from "@/hooks/interaction/use-commands";
import type { Draft } from "./use-flow-draft";

function useSaveBeforeLeaving({ status, save }: Draft): void {
  const isUnsaved = status !== "saved";
  const blocker = useBlocker(isUnsaved);
  useBeforeUnload((event) => isUnsaved && event.preventDefault());

  const settle = useEffectEvent(async () => {
    const question = { title: "草稿没有保存成功", description: "现在离开，最近的修改会丢失。" };
    const leaves =
      (await save()) ||
      (await confirmAction({ ...question, confirmText: "仍然离开", destructive: true }));
    if (leaves) blocker.proceed?.();
    else blocker.reset?.();
  });
  useEffect(() => {
    if (blocker.state === "blocked") void settle();
  }, [blocker.state]);
}

export function DraftControls({ draft }: { draft: Draft }): ReactNode {
  const { status, save, history } = draft;
  useSaveBeforeLeaving(draft);
  useCommands([{ label: "保存草稿", group: "编辑", keys: "mod+s", run: save }]);
  return (
    <>
      {status === "failed" ? (
        <Button
          variant="ghost"
          size="sm"
          className="text-destructive max-[24rem]:bg-destructive/10 pointer-coarse:h-10"
          onClick={save}
        >
          <CloudAlert className="sm:hidden" />
          <span className="max-[24rem]:sr-only">
            保存失败<span className="max-sm:sr-only">，点击重试</span>
          </span>
        </Button>
      ) : (
        <span
          role="status"
          className="mr-1 text-xs whitespace-nowrap text-muted-foreground max-lg:sr-only"
        >
          {status === "saved" ? "草稿已保存" : "正在保存…"}
        </span>
      )}
      <UndoButtons history={history} />
    </>
  );
}
