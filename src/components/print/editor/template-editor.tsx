import { isEqual, pick } from "es-toolkit";
import { Printer } from "lucide-react";
import { useMemo, useState, type ReactNode } from "react";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { Button } from "@/components/ui/button";
import { EditorHeader, SaveActions } from "@/components/ui/editor-header";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { MultiSelect } from "@/components/ui/multi-select";
import { SettingsGroup } from "@/components/ui/settings-group";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { useUndoHistory } from "@/hooks/interaction/use-undo-history";
import { useViewOptions } from "@/hooks/views/use-view-options";
import { NEWEST_FIRST } from "@/lib/fields/system-fields";
import { catalogOf } from "@/lib/print/catalog";
import { defaultLayout } from "@/lib/print/default-layout";
import type { PrintBlock } from "@/lib/print/layout";
import type { PrintTemplate } from "@/lib/print/template";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { designerPath } from "@/lib/worksheets/designer-path";
import { openPrintPreview } from "../print-selection";
import { CodeTable } from "./code-table";
import { LayoutProof } from "./layout-proof";
import { LayoutSettings, type LayoutEditing } from "./layout-settings";
import { WordSettings } from "./word-settings";

type Draft = Pick<PrintTemplate, "templateName" | "viewIds" | "layout">;

interface TemplateEditorProps {
  definition: WorksheetDefinition;
  saved: PrintTemplate | undefined;
  isWord: boolean;
}

/** A heading that says the template's name goes on saying it. */
function renamed({ templateName: before, layout }: Draft, templateName: string): Partial<Draft> {
  const follow = (block: PrintBlock) =>
    block.kind === "title" && block.text === before ? { ...block, text: templateName } : block;
  return { templateName, layout: layout && { ...layout, blocks: layout.blocks.map(follow) } };
}

function Basics({
  worksheetId,
  draft,
  change,
}: {
  worksheetId: string;
  draft: Draft;
  change: (patch: Partial<Draft>, mergeKey?: string) => void;
}) {
  const views = useViewOptions(worksheetId);
  return (
    <SettingsGroup>
      <FormRow label="模板名称">
        <Input
          maxLength={50}
          value={draft.templateName}
          onChange={({ target }) => change(renamed(draft, target.value), "name")}
        />
      </FormRow>
      <FormRow label="在哪些视图里可用">
        <MultiSelect
          placeholder="所有视图"
          value={views ? draft.viewIds : []}
          onChange={(viewIds) => change({ viewIds })}
          options={views ?? []}
        />
      </FormRow>
    </SettingsGroup>
  );
}

function useNewestRowId(worksheetId: string): string | undefined {
  const input = { worksheetId, sorts: NEWEST_FIRST, pageSize: 1 };
  return useApiQuery("/apprun/worksheetData/queryInfo", input).data?.records.at(0)?.row_id;
}

export function TemplateEditor({ definition, saved, isWord }: TemplateEditorProps): ReactNode {
  const { appId, worksheetId, name, fields } = definition;
  const [, setAddress] = useAddressParams();
  const [fresh] = useState<Draft>(() => ({
    templateName: name,
    viewIds: [],
    layout: isWord ? null : defaultLayout(name, fields),
  }));
  const base = saved ? pick(saved, ["templateName", "viewIds", "layout"]) : fresh;
  const history = useUndoHistory(base);
  const draft = history.state;
  const isDirty = !isEqual(draft, base);
  // Until it is edited it follows what is saved, since it may have started from a cached copy.
  if (isDirty && !history.canUndo && !history.canRedo) history.reset(base);
  useInterruptedWork(
    `${worksheetId} template ${saved?.templateId}`,
    () => isDirty && draft,
    history.set,
  );
  const [openId, open] = useState<string | null>(null);
  const catalog = useMemo(() => catalogOf(fields), [fields]);
  const rowId = useNewestRowId(worksheetId);

  const change = (patch: Partial<Draft>, mergeKey?: string) =>
    history.set({ ...draft, ...patch }, mergeKey);
  const save = useApiMutation("/devops/worksheetPrint/saveTemplateInfo", {
    refetch: ["/devops/worksheetPrint/getPrintList"],
    successMessage: "保存成功",
    onSuccess: ({ templateId }) => setAddress({ templateId, kind: null }),
    // What is wrong with a file stays on the page, beside the upload button.
    onRefusal: (_, sent) => sent.fileId !== undefined,
  });
  const input = {
    ...draft,
    worksheetId,
    templateId: saved?.templateId,
    layout: draft.layout ?? undefined,
  };
  const { layout } = draft;
  const editing: LayoutEditing | null = layout && {
    ...{ layout, fields, catalog, openId, open },
    change: (patch, mergeKey) => change({ layout: { ...layout, ...patch } }, mergeKey),
  };

  return (
    <div className="flex h-dvh flex-col">
      <EditorHeader
        backTo={designerPath(definition, "print")}
        title={draft.templateName || "未命名"}
        subtitle="打印模板"
      >
        <SaveActions
          history={history}
          isDirty={isDirty}
          isSaving={save.isPending}
          onSave={() => save.mutate(input)}
        >
          {saved && rowId && (
            <Button
              variant="outline"
              disabled={isDirty}
              onClick={() => openPrintPreview({ appId, worksheetId, rowIds: [rowId] }, saved)}
            >
              <Printer />
              试打
            </Button>
          )}
        </SaveActions>
      </EditorHeader>
      <main className="flex min-h-0 flex-1 max-md:flex-col">
        <div className="relative min-w-0 flex-1 overflow-auto bg-muted p-4 md:px-6">
          {editing ? (
            <LayoutProof {...editing} worksheetId={worksheetId} rowId={rowId} />
          ) : (
            <CodeTable worksheetId={worksheetId} />
          )}
        </div>
        <aside
          aria-label="模板设置"
          className="relative shrink-0 overflow-y-auto bg-card max-md:h-1/2 max-md:border-t md:w-88 md:border-l"
        >
          <Basics worksheetId={worksheetId} draft={draft} change={change} />
          {editing ? (
            <LayoutSettings {...editing} />
          ) : (
            <WordSettings
              worksheetId={worksheetId}
              saved={saved}
              saveWith={(fileId) => save.mutateAsync({ ...input, fileId })}
            />
          )}
        </aside>
      </main>
      {isDirty && <LeaveGuard />}
    </div>
  );
}
