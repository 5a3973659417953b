import { QueryClientProvider } from "@tanstack/react-query";
import { debounce, noop } from "es-toolkit";
import { useEffect, useState, type ReactNode } from "react";
import { QuestionHost } from "@/components/ui/ask";
import { useLayers } from "@/components/ui/layers";
import { lazyModule, LoadFailureNotice } from "@/components/ui/lazy";
import { queryClient } from "@/hooks/api/query-client";
import { useToastCalls } from "@/stores/toast";
import { useKeptFocus } from "./use-kept-focus";

const useToaster = lazyModule(() => import("@/components/ui/toaster"));

/** Its list of characters outweighs all other styles, and text shows well enough without it. */
function loadChineseTypeface(): void {
  import("@fontsource-variable/noto-sans-sc/index.css").catch(noop);
}

const REST_MS = 1000;

/** True once the first screen has its data, and has asked for no more for a while. */
function useCameToRest(): boolean {
  const [cameToRest, setCameToRest] = useState(false);
  useEffect(() => {
    if (cameToRest) return;
    const check = debounce(() => setCameToRest(queryClient.isFetching() === 0), REST_MS);
    return queryClient.getQueryCache().subscribe(({ type }) => type === "updated" && check());
  }, [cameToRest]);
  return cameToRest;
}

/** What every screen needs around it, on the desktop and on the phone site. */
export function AppProviders({ children }: { children: ReactNode }): ReactNode {
  useEffect(() => loadChineseTypeface(), []);
  const cameToRest = useCameToRest();
  const hasToasts = useToastCalls(({ calls }) => calls.length > 0);
  const toaster = useToaster(cameToRest || hasToasts);
  useLayers(cameToRest);
  useKeptFocus(cameToRest);
  return (
    <QueryClientProvider client={queryClient}>
      {children}
      <QuestionHost />
      {toaster && <toaster.Toaster />}
      <LoadFailureNotice />
    </QueryClientProvider>
  );
}
