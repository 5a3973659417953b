import { Download, Upload } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { onDemand } from "@/components/ui/lazy";
import { useOpenView } from "@/components/views/open-view";
import { useCommands } from "@/hooks/interaction/use-commands";
import { ViewSwitch } from "@/lib/views/view";
import { openImportWizard } from "./import/open-import-wizard";

const ExportDialog = onDemand(() => import("./export/export-dialog"));

export function ImportButton(): ReactNode {
  const {
    definition: { worksheetId, name, isSuper, canAdd },
    view,
    allows,
  } = useOpenView();
  const isOffered = allows(ViewSwitch.Import) && (canAdd || view.canEdit);
  const rights = { isSuper, canAdd, canEdit: view.canEdit };
  const open = () => void openImportWizard({ into: "worksheet", worksheetId, name, rights });
  useCommands([
    { label: "导入 Excel 或 CSV", group: "工作表", icon: Upload, disabled: !isOffered, run: open },
  ]);
  return (
    isOffered && (
      <Button variant="ghost" className="px-2 font-normal" onClick={open}>
        <Upload />
        导入
      </Button>
    )
  );
}

/** With `ticked`, the number of ticked records, it exports only those. */
export function ExportButton({ ticked }: { ticked?: number }): ReactNode {
  const [isOpen, setOpen] = useState(false);
  if (!useOpenView().allows(ViewSwitch.Export)) return null;
  return (
    <>
      <Button
        variant="ghost"
        className={ticked ? undefined : "px-2 font-normal"}
        onClick={() => setOpen(true)}
      >
        <Download />
        导出
      </Button>
      {isOpen && <ExportDialog ticked={ticked} onClose={() => setOpen(false)} />}
    </>
  );
}
