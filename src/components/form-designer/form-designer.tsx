import { Eye } from "lucide-react";
import { Suspense, type ReactNode } from "react";
import { Link, useNavigate, type Location } from "react-router";
import { FormHostProvider } from "@/components/fields/form-host";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { Button } from "@/components/ui/button";
import { Dialog, DialogContent, DialogTitle, DialogTrigger } from "@/components/ui/dialog";
import { EditorHeader, SaveActions } from "@/components/ui/editor-header";
import { ACTIVE_SEGMENT, SEGMENT, SEGMENT_GROUP } from "@/components/ui/segment-classes";
import { SkeletonRows } from "@/components/ui/skeleton";
import { BackfillNotice } from "@/components/views/backfill-notice";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { reveal } from "@/lib/browser/reveal";
import { cn } from "@/lib/class-names";
import type { DesignProblem } from "@/lib/forms/design/problems";
import { worksheetPath } from "@/lib/navigation/paths";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { designerPath } from "@/lib/worksheets/designer-path";
import { DesignerProvider } from "./designer-context";
import { ClashNotice } from "./clash-notice";
import { DESIGNER_TABS, type DesignerTab } from "./designer-tabs";
import { FormPreview } from "./form-preview";
import { useDesigning } from "./use-designing";

const designedWorksheet = ({ pathname, search }: Location) =>
  pathname.startsWith("/addTable") ? String(new URLSearchParams(search).get("worksheetId")) : "";

function TabLinks({ definition, open }: { definition: WorksheetDefinition; open: DesignerTab }) {
  return (
    <nav aria-label="设计内容" className={cn(SEGMENT_GROUP, "max-sm:grow max-sm:gap-0")}>
      {DESIGNER_TABS.map((tab) => (
        <Link
          key={tab.setType}
          ref={tab === open ? reveal : undefined}
          replace
          to={designerPath(definition, tab.setType)}
          aria-current={tab === open ? "page" : undefined}
          className={cn(SEGMENT, "max-sm:grow max-sm:px-1", tab === open && ACTIVE_SEGMENT)}
        >
          <tab.icon className="max-xl:hidden" />
          {tab.label}
        </Link>
      ))}
    </nav>
  );
}

function PreviewButton() {
  return (
    <Dialog>
      <DialogTrigger asChild>
        <Button variant="outline" className="max-[22rem]:px-2">
          <Eye className="min-[22rem]:max-sm:hidden" />
          <span className="max-[22rem]:sr-only">预览</span>
        </Button>
      </DialogTrigger>
      <DialogContent className="h-full max-w-240 bg-background pt-3">
        <DialogTitle className="absolute top-4">预览</DialogTitle>
        <FormPreview />
      </DialogContent>
    </Dialog>
  );
}

export function FormDesigner({
  definition,
  setType,
}: {
  definition: WorksheetDefinition;
  setType?: string;
}): ReactNode {
  const tab = DESIGNER_TABS.find((known) => known.setType === setType) ?? DESIGNER_TABS[0];
  const navigate = useNavigate();
  const { designer, draft, host, save } = useDesigning(definition, "designer");
  usePageTitle(`${definition.name} · ${tab.label}`);

  const showProblem = ({ id, setType: problemTab }: DesignProblem) => {
    designer.select(id ?? null);
    if (problemTab !== tab.setType)
      void navigate(designerPath(definition, problemTab), { replace: true });
  };

  return (
    <DesignerProvider value={designer}>
      <FormHostProvider value={host}>
        <div className="flex h-dvh flex-col">
          <EditorHeader
            backTo={worksheetPath(definition)}
            title={definition.name}
            subtitle="表单设计"
            tabs={<TabLinks definition={definition} open={tab} />}
          >
            {(tab.editsDesign || draft.isDirty) && (
              <SaveActions
                history={draft.history}
                isDirty={draft.isDirty}
                isSaving={draft.isSaving}
                onSave={() => save(showProblem)}
              >
                <PreviewButton />
              </SaveActions>
            )}
          </EditorHeader>
          <ClashNotice clashes={draft.clashes} settle={draft.settle} />
          <BackfillNotice worksheetId={definition.worksheetId} />
          <main className="flex min-h-0 flex-1 flex-col">
            <Suspense key={tab.setType} fallback={<SkeletonRows />}>
              <tab.Panel definition={definition} />
            </Suspense>
          </main>
        </div>
        {draft.isDirty && <LeaveGuard placeOf={designedWorksheet} />}
      </FormHostProvider>
    </DesignerProvider>
  );
}
