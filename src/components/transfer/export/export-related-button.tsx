import { Download } from "lucide-react";
import type { ReactNode } from "react";
import { useFormHost } from "@/components/fields/form-host";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuItem,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { IconButton } from "@/components/ui/icon-button";
import { api } from "@/hooks/api/api";
import type { RelatedQuery } from "@/lib/api/calls/relation-reads";
import type { Relation } from "@/lib/relations/relation";
import type { ExportFormat } from "@/lib/transfer/export";
import { runExport } from "./run-export";

interface ExportRelatedProps {
  relation: Relation;
  order: Pick<RelatedQuery, "keyWords" | "sortFieldId" | "isAsc">;
}

/** Not in a task or behind a link, which grant reading but not exporting. */
export function ExportRelatedButton({
  relation: { worksheetId, fieldId, name, relationWorksheetInfo },
  order,
}: ExportRelatedProps): ReactNode {
  const { rowId, task, link, preview } = useFormHost();
  if (!rowId || task || link || preview || relationWorksheetInfo.canExport === false) return null;
  const start = (format: ExportFormat) => {
    const input = { ...order, worksheetId, rowId, relationFieldId: fieldId, format };
    void runExport(`${name}.${format}`, api.post("/apprun/dataExport/relateDataExport", input));
  };
  return (
    <DropdownMenu>
      <DropdownMenuTrigger asChild>
        <IconButton label={`导出${name}`}>
          <Download />
        </IconButton>
      </DropdownMenuTrigger>
      <DropdownMenuContent align="end">
        <DropdownMenuItem onSelect={() => start("xlsx")}>导出为 Excel</DropdownMenuItem>
        <DropdownMenuItem onSelect={() => start("csv")}>导出为 CSV</DropdownMenuItem>
      </DropdownMenuContent>
    </DropdownMenu>
  );
}
