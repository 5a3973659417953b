import { Refusal } from "@/lib/api/refusal";
import { toast } from "@/stores/toast";

const ERROR_TOAST_MS = 3000;

/** Errors share an id, so that each replaces the one before. */
const ERROR_ID = "error";

/** The message of the failed read that the error toast last told of. */
let toastedRead: string | undefined;

/** The errors that panels on the screen are showing. */
const inPanels = new Set<{ message: string }>();

export function dismissError(): void {
  toast.dismiss(ERROR_ID);
}

export function toastError(message: string, retry?: () => void): void {
  toastedRead = undefined;
  const onClick = () => {
    dismissError();
    retry?.();
  };
  toast.error(message, {
    id: ERROR_ID,
    duration: ERROR_TOAST_MS,
    closeButton: true,
    action: retry && { label: "重试", onClick },
  });
}

/** Shows a failed call. A cancelled one passes in silence, and an ended session is shown already. */
export function showError(error: unknown, retry?: () => void): void {
  if (error instanceof DOMException && error.name === "AbortError") return;
  if (error instanceof Refusal && error.endsSession) return;
  toastError(error instanceof Error ? error.message : String(error), retry);
}

/** Shows a failed read, unless a panel in the place of its data says the same. */
export function showReadError(error: Error, retry: () => void): void {
  // The screen hears of the failure in a task of its own, and is drawn before this one runs.
  setTimeout(() => {
    if ([...inPanels].some(({ message }) => message === error.message)) return;
    showError(error, retry);
    toastedRead = error.message;
  });
}

/** For a panel's effect: until the clean-up, no toast repeats its message for a read. */
export function claimReadError(message: string): () => void {
  const claim = { message };
  inPanels.add(claim);
  if (toastedRead === message) dismissError();
  return () => inPanels.delete(claim);
}
