import { nanoid } from "nanoid";
import type { ReactNode } from "react";
import type { ExternalToast, toast as sonner, ToastT } from "sonner";
import { create } from "zustand";

type ToastId = string | number;
type Call = (toast: typeof sonner) => unknown;

/** What `Toaster` has yet to pass on to sonner, whose code may still be on its way. */
export const useToastCalls = create<{ calls: Call[] }>(() => ({ calls: [] }));

function queue(call: Call): void {
  useToastCalls.setState(({ calls }) => ({ calls: [...calls, call] }));
}

/** A toast that is leaving takes along any that is given its id, so the next of its name gets another. */
const successors = new Map<ToastId, ToastId>();
const idOf = (name: ToastId): ToastId => successors.get(name) ?? name;

function retire(name: ToastId, id: ToastId): void {
  if (id === idOf(name)) successors.set(name, nanoid());
}

/** A toast replaces the one that is up under the same `id`. */
const shownAs =
  (kind: "success" | "info" | "warning" | "error" | "loading") =>
  (message: ReactNode, { id: name = nanoid(), ...options }: ExternalToast = {}): ToastId => {
    const id = idOf(name);
    const leaving = (then: ExternalToast["onDismiss"]) => (left: ToastT) => {
      retire(name, id);
      then?.(left);
    };
    const onDismiss = leaving(options.onDismiss);
    const onAutoClose = leaving(options.onAutoClose);
    queue((toast) => toast[kind](message, { ...options, id, onDismiss, onAutoClose }));
    return name;
  };

function dismiss(name: ToastId): void {
  const id = idOf(name);
  retire(name, id);
  queue((toast) => toast.dismiss(id));
}

export const toast = {
  success: shownAs("success"),
  info: shownAs("info"),
  warning: shownAs("warning"),
  error: shownAs("error"),
  loading: shownAs("loading"),
  dismiss,
};
