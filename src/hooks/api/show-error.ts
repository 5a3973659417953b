import { nanoid } from "nanoid";
import { Refusal } from "@/lib/api/refusal";
import { toast } from "@/stores/toast";

const ERROR_TOAST_MS = 3000;

/** Errors share an id, so that each replaces the one before. */
let errorId = nanoid();

/** A toast that is leaving takes along any that is given its id, so the next error gets another. */
function retire({ id }: { id: string | number }): void {
  if (id === errorId) errorId = nanoid();
}

export function dismissError(): void {
  toast.dismiss(errorId);
  retire({ id: errorId });
}

export function toastError(message: string, retry?: () => void): void {
  const id = errorId;
  const onClick = () => {
    retire({ id });
    retry?.();
  };
  toast.error(message, {
    id,
    duration: ERROR_TOAST_MS,
    closeButton: true,
    action: retry && { label: "重试", onClick },
    onDismiss: retire,
    onAutoClose: retire,
  });
}

/** Shows a failed call. A cancelled one passes in silence, and an ended session is shown already. */
export function showError(error: unknown, retry?: () => void): void {
  if (error instanceof DOMException && error.name === "AbortError") return;
  if (error instanceof Refusal && error.endsSession) return;
  toastError(error instanceof Error ? error.message : String(error), retry);
}
