import type { ReactNode } from "react";
import { UndoButtons } from "@/components/ui/undo-buttons";
import { useOpenView } from "../open-view";
import type { RecordEdits } from "./use-record-edits";

/** Left out for someone who can change nothing in the view. */
export function UndoEdits({ edits }: { edits: RecordEdits }): ReactNode {
  const { view, definition } = useOpenView();
  return (view.canEdit || definition.canAdd) && <UndoButtons history={edits} size="icon-sm" />;
}
