import { Pencil, Trash2, X } from "lucide-react";
import { ExportButton } from "@/components/transfer/view-buttons";
import { useState, type ReactNode, type Ref } from "react";
import { BatchPrintButton } from "@/components/print/batch-print-button";
import { confirmDeletion } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { REMOVAL_NOTE } from "@/components/records/record-menu-items";
import { onDemand } from "@/components/ui/lazy";
import { api } from "@/hooks/api/api";
import { formatCount } from "@/lib/decimal/format-count";
import { ViewSwitch } from "@/lib/views/view";
import { useOpenView } from "../open-view";
import { runBatch } from "./run-batch";

const BatchEditDialog = onDemand(() => import("./batch-edit-dialog"));
const BatchButtons = onDemand(() => import("@/components/buttons/run/batch-buttons"));

/** Floats over the grid while records are ticked, with what can be done to all of them. */
export function BatchBar({ total, ref }: { total: number; ref: Ref<HTMLDivElement> }): ReactNode {
  const { view, query, ticks, allows } = useOpenView();
  const [editing, setEditing] = useState(false);
  const count = ticks.all ? total - ticks.rowIds.size : ticks.rowIds.size;
  if (count <= 0) return null;

  const selection = { ...query, ...ticks.asInput };
  const countText = formatCount(count);

  const remove = async () => {
    const sure = await confirmDeletion(`删除选中的 ${countText} 条记录？`, REMOVAL_NOTE);
    if (sure)
      await runBatch(
        "删除",
        (batchId) =>
          api.post(
            "/apprun/worksheetData/deleteAll",
            { ...selection, batchId },
            { requestId: batchId },
          ),
        view.worksheetId,
        ticks.clear,
      );
  };

  return (
    <div
      ref={ref}
      role="toolbar"
      aria-label="批量操作"
      className="absolute inset-x-2 bottom-14 z-10 mx-auto flex w-fit animate-in flex-wrap items-center justify-center gap-1 rounded-lg border border-input bg-popover py-1.5 pr-1.5 pl-4 shadow-lg fade-in-0 slide-in-from-bottom-2"
    >
      <span className="mr-1 font-medium tabular-nums">已选 {countText} 条</span>
      {count < total && (
        <Button variant="link" className="px-1" onClick={ticks.tickAll}>
          选择全部 {formatCount(total)} 条
        </Button>
      )}
      <span className="mx-1 h-4 border-l" />
      {allows(ViewSwitch.Batch) && <BatchButtons count={count} />}
      {allows(ViewSwitch.Batch) && view.canEdit && (
        <Button variant="ghost" onClick={() => setEditing(true)}>
          <Pencil />
          批量修改
        </Button>
      )}
      <ExportButton ticked={count} />
      {allows(ViewSwitch.Print) && <BatchPrintButton count={count} />}
      {allows(ViewSwitch.Batch) && view.canRemove && (
        <Button variant="ghost" className="text-destructive" onClick={() => void remove()}>
          <Trash2 />
          删除
        </Button>
      )}
      <IconButton label="取消选择" onClick={ticks.clear}>
        <X />
      </IconButton>
      {editing && (
        <BatchEditDialog
          countText={countText}
          onClose={() => setEditing(false)}
          onSubmit={(fields) =>
            runBatch(
              "修改",
              (batchId) =>
                api.post(
                  "/apprun/worksheetData/updateAll",
                  { ...selection, fields, batchId },
                  { requestId: batchId },
                ),
              view.worksheetId,
              () => {
                setEditing(false);
                ticks.clear();
              },
            )
          }
        />
      )}
    </div>
  );
}
