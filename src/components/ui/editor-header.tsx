import { ArrowLeft } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { useCommands } from "@/hooks/interaction/use-commands";
import { cn } from "@/lib/class-names";
import { Button } from "./button";
import { ContentStart } from "./content-start";
import { IconButton } from "./icon-button";
import { UndoButtons, type Undoable } from "./undo-buttons";

const ACTIONS = "flex items-center gap-1.5 max-sm:ml-auto max-[24rem]:gap-0.5";

interface EditorHeaderProps {
  backTo: string;
  title: ReactNode;
  subtitle?: string;
  /** In the middle; on a narrow window, on a second line. */
  tabs?: ReactNode;
  /** Lesser actions, before the others; on a phone, beside the tabs. */
  tools?: ReactNode;
  /** The actions. */
  children?: ReactNode;
}

/** The bar of an editor that takes the whole window. */
export function EditorHeader({
  backTo,
  title,
  subtitle,
  tabs,
  tools,
  children,
}: EditorHeaderProps): ReactNode {
  return (
    <header className="flex min-h-13 shrink-0 flex-wrap items-center gap-x-3 gap-y-0.75 border-b px-3 py-1.5 print:hidden">
      <div className="flex min-w-24 flex-1 basis-0 items-center gap-2">
        <IconButton asChild label="返回">
          <Link to={backTo}>
            <ArrowLeft />
          </Link>
        </IconButton>
        <h1 className="truncate text-base font-semibold">{title}</h1>
        {subtitle && (
          <span className="max-w-1/2 shrink-0 truncate text-muted-foreground max-sm:hidden">
            {subtitle}
          </span>
        )}
      </div>
      {tabs && (
        <>
          <div className="order-1 w-full lg:hidden" />
          <div data-editor-tabs className="flex min-w-0 max-lg:order-1">
            {tabs}
          </div>
        </>
      )}
      <div
        className={cn(
          "ml-auto flex items-center justify-end gap-1.5 max-sm:contents",
          tabs && "lg:flex-1 lg:basis-0",
        )}
      >
        {tools && <div className={cn(ACTIONS, "max-sm:order-1 max-sm:gap-0.5")}>{tools}</div>}
        {children && <div className={ACTIONS}>{children}</div>}
      </div>
      <ContentStart />
    </header>
  );
}

interface SaveActionsProps {
  history: Undoable;
  isDirty: boolean;
  isSaving: boolean;
  onSave: () => unknown;
  /** Between redo and save. */
  children?: ReactNode;
}

/** Undo, redo and save, with their shortcuts. */
export function SaveActions({
  history,
  isDirty,
  isSaving,
  onSave,
  children,
}: SaveActionsProps): ReactNode {
  const save = () => {
    if (!isSaving) onSave();
  };
  useCommands([{ group: "编辑", label: "保存", keys: "mod+s", run: save }]);
  return (
    <>
      <span role="status" className="mr-1 text-xs whitespace-nowrap text-warning max-sm:sr-only">
        {isDirty && "未保存"}
      </span>
      <UndoButtons history={history} />
      {children}
      <Button loading={isSaving} className="px-4" onClick={save}>
        保存
      </Button>
    </>
  );
}
