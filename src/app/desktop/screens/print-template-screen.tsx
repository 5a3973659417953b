import { Printer } from "lucide-react";
import type { ReactNode } from "react";
import { Link, useParams } from "react-router";
import { AdminWorksheet } from "@/components/form-designer/admin-worksheet";
import { TemplateEditor } from "@/components/print/editor/template-editor";
import { ClosedEditor } from "@/components/shell/closed-editor";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { SkeletonRows } from "@/components/ui/skeleton";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { designerPath } from "@/lib/worksheets/designer-path";

function MissingTemplate({ definition }: { definition: WorksheetDefinition }) {
  return (
    <main className="flex h-dvh">
      <EmptyState icon={Printer} title="找不到这个打印模板" description="它可能已被删除。">
        <Button asChild>
          <Link to={designerPath(definition, "print")}>查看全部模板</Link>
        </Button>
      </EmptyState>
    </main>
  );
}

export default function PrintTemplateScreen(): ReactNode {
  const { worksheetId = "" } = useParams();
  const [{ templateId, kind }] = useAddressParams();
  const { data, error, refetch } = useApiQuery(
    "/devops/worksheetPrint/getPrintList",
    { worksheetId },
    { quiet: true },
  );
  return (
    <AdminWorksheet worksheetId={worksheetId}>
      {(definition) => {
        if (!data)
          return error ? <ClosedEditor error={error} onRetry={refetch} /> : <SkeletonRows />;
        const saved = data.find((template) => template.templateId === templateId);
        if (templateId && !saved) return <MissingTemplate definition={definition} />;
        return (
          <TemplateEditor
            key={saved?.templateId ?? kind}
            definition={definition}
            saved={saved}
            isWord={saved ? saved.word !== null : kind === "word"}
          />
        );
      }}
    </AdminWorksheet>
  );
}
