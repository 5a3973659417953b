import { Fragment, type ReactNode } from "react";
import { create } from "zustand";
import { afterClosing } from "@/lib/browser/close-on-back";
import { onUserChange } from "@/stores/session";
import type { Confirmation, ConfirmDialogProps } from "./confirm-dialog";
import { useLayers } from "./layers";

const useQuestions = create<{ open: { key: number; dialog: ReactNode }[] }>(() => ({ open: [] }));
let questionsAsked = 0;

/** Shows a dialog from anywhere, and resolves with what it answers. */
export function ask<Answer>(
  render: (answer: (value: Answer) => void) => ReactNode,
): Promise<Answer> {
  return new Promise((resolve) => {
    const key = questionsAsked++;
    const dialog = render((value) => {
      useQuestions.setState(({ open }) => ({
        open: open.filter((question) => question.key !== key),
      }));
      afterClosing(() => resolve(value));
    });
    useQuestions.setState(({ open }) => ({ open: [...open, { key, dialog }] }));
  });
}

/** Takes every such dialog away unanswered, so that what asked it goes no further. */
export function dropQuestions(): void {
  useQuestions.setState({ open: [] });
}

onUserChange(dropQuestions);

/** Mounted once, with the providers. */
export function QuestionHost(): ReactNode {
  return useQuestions((state) => state.open).map(({ key, dialog }) => (
    <Fragment key={key}>{dialog}</Fragment>
  ));
}

function LoadedConfirmation(props: ConfirmDialogProps): ReactNode {
  const layers = useLayers(true);
  return layers && <layers.ConfirmDialog {...props} />;
}

export function confirmAction(confirmation: Confirmation): Promise<boolean> {
  return ask((answer) => <LoadedConfirmation {...confirmation} answer={answer} />);
}

export function confirmDeletion(title: string, description?: ReactNode): Promise<boolean> {
  return confirmAction({ title, description, confirmText: "删除", destructive: true });
}

/** For what skips the recycle bin, or leaves it. */
export function confirmPurge(what: string, description = "彻底删除后无法恢复。"): Promise<boolean> {
  return confirmAction({
    title: `彻底删除${what}？`,
    description,
    confirmText: "彻底删除",
    destructive: true,
  });
}

export async function showAlert(
  alert: Pick<Confirmation, "title" | "description" | "confirmText">,
): Promise<void> {
  await confirmAction({ ...alert, cancelText: null });
}

export function confirmDiscard(options?: Pick<Confirmation, "holdsNavigation">): Promise<boolean> {
  return confirmAction({
    ...options,
    title: "放弃未保存的修改？",
    confirmText: "放弃",
    cancelText: "继续编辑",
    destructive: true,
  });
}

/** Leaves at once if nothing is unsaved, and otherwise once the user agrees to lose it. */
export async function leaveForm(isDirty: boolean | undefined, leave: () => void): Promise<void> {
  if (!isDirty || (await confirmDiscard())) leave();
}
