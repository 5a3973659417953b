import { type ReactNode, Suspense, useState } from "react";
import { leaveForm } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DialogFooter } from "@/components/ui/dialog";
import { focusDialogItself } from "@/components/ui/dismissal";
import { Skeleton } from "@/components/ui/skeleton";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { toastError } from "@/hooks/api/show-error";
import type { Field } from "@/lib/fields/field";
import { KEEP_FROM_GRID } from "../cell-editing/cell-popover";
import type { EditorProps } from "../control";
import { RichTextEditor } from "./lazy-editor";

export function RichTextDialog({
  field,
  value,
  commit,
  cancel,
}: EditorProps<Field, string>): ReactNode {
  const [html, setHtml] = useState(value);
  const dismiss = () => leaveForm(html !== value, cancel);
  const save = () => {
    const problem = commit(html);
    if (problem) toastError(problem);
  };
  return (
    <span className="contents" {...KEEP_FROM_GRID}>
      <TitledDialog
        title={field.name}
        className="max-w-3xl"
        // On 取消, a space typed before the editor has come would close the dialog.
        onOpenAutoFocus={focusDialogItself}
        onClose={dismiss}
      >
        <Suspense fallback={<Skeleton className="h-38" />}>
          <RichTextEditor autoFocus label={field.name} value={html} onChange={setHtml} />
        </Suspense>
        <DialogFooter>
          <Button variant="outline" onClick={cancel}>
            取消
          </Button>
          <Button onClick={save}>保存</Button>
        </DialogFooter>
      </TitledDialog>
    </span>
  );
}
