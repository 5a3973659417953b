import { Printer } from "lucide-react";
import type { ReactNode } from "react";
import { useNavigate } from "react-router";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { EditorHeader } from "@/components/ui/editor-header";
import { Loaded } from "@/components/ui/loaded";
import { OptionSelect } from "@/components/ui/option-select";
import { api } from "@/hooks/api/api";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { worksheetPath } from "@/lib/navigation/paths";
import { PrintKey } from "@/lib/print/catalog";
import { pageOf, type PrintLayout } from "@/lib/print/layout";
import { printPreviewPath } from "@/lib/print/paths";
import { DEFAULT_TEMPLATE, type PrintJob } from "@/lib/print/template";
import { DownloadButton } from "./download-button";
import type { PrintSelection } from "./print-selection";
import { FittedPaper } from "./sheet/fitted-paper";
import { LayoutSheet, PageSetup } from "./sheet/layout-sheet";
import { useWordPages, WordSheets } from "./sheet/word-sheets";

function LayoutSheets({ layout, catalog, records }: PrintJob & { layout: PrintLayout }) {
  const { width, height, margin } = pageOf(layout);
  return (
    <FittedPaper>
      <PageSetup
        size={`${width}mm ${height}mm`}
        margin={`${margin}mm`}
        numbered={records.length === 1}
      />
      {records.map((record) => (
        <LayoutSheet key={record.rowId} {...{ layout, catalog, record }} />
      ))}
    </FittedPaper>
  );
}

interface PrintPreviewProps {
  selection: PrintSelection & { templateName: string };
  templateId: string;
}

export function PrintPreview({ selection, templateId }: PrintPreviewProps): ReactNode {
  const { worksheetId, viewId, rowIds } = selection;
  const navigate = useNavigate();
  const request = { worksheetId, viewId, rowIds, templateId };
  const templates =
    useApiQuery("/apprun/worksheetPrint/getTemplates", { worksheetId, viewId }, { quiet: true })
      .data ?? [];
  // What was checked on the screen is what gets printed, whatever others change meanwhile.
  const job = useApiQuery("/apprun/worksheetPrint/preViewTmpl", request, {
    quiet: true,
    staleTime: "static",
    gcTime: 0,
  });
  const word = useWordPages(request, job.data?.layout === null);
  const records = job.data?.records ?? [];
  const subject =
    records.length === 1
      ? records[0].values[PrintKey.Title]?.text
      : `${records.length || rowIds.length} 条记录`;
  // Browsers name a saved PDF after the page.
  usePageTitle(`${job.data?.templateName ?? selection.templateName}-${subject}`);

  return (
    <div className="flex h-dvh flex-col print:block print:h-auto">
      <EditorHeader
        backTo={worksheetPath(selection)}
        title="打印预览"
        subtitle={subject}
        tabs={
          <OptionSelect
            aria-label="打印模板"
            className="lg:w-56"
            value={templateId}
            onChange={(id) => void navigate(printPreviewPath(selection, id), { replace: true })}
            options={[DEFAULT_TEMPLATE, ...templates].map((template) => ({
              value: template.templateId,
              label: template.templateName,
            }))}
          />
        }
      >
        <DownloadButton fetchFile={() => api.post("/apprun/worksheetPrint/printData", request)}>
          下载 Word
        </DownloadButton>
        <Button
          disabled={!job.data?.layout && !word.data}
          onClick={() => void document.fonts.ready.then(() => window.print())}
        >
          <Printer />
          打印
        </Button>
      </EditorHeader>
      <main
        tabIndex={0}
        className="flex-1 -outline-offset-2 not-print:overflow-auto not-print:bg-muted not-print:p-3 md:not-print:p-6 print:outline-none"
      >
        <Callout tone="warning" className="mx-auto mb-4 w-fit print:hidden">
          {job.data &&
            records.length < rowIds.length &&
            `有 ${rowIds.length - records.length} 条记录已被删除或无权打印，没有包含在内。`}
        </Callout>
        <Loaded query={job}>
          {({ layout, ...rest }) =>
            layout ? (
              <LayoutSheets layout={layout} {...rest} />
            ) : (
              <Loaded query={word}>{(pages) => <WordSheets {...pages} />}</Loaded>
            )
          }
        </Loaded>
      </main>
    </div>
  );
}
