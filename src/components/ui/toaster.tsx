import { difference } from "es-toolkit";
import { CircleAlert, CircleCheck, Info, TriangleAlert } from "lucide-react";
import { useTheme } from "next-themes";
import { useEffect, type CSSProperties, type ReactNode } from "react";
import { Toaster as Sonner, toast } from "sonner";
import { onUserChange, useSession } from "@/stores/session";
import { useToastCalls } from "@/stores/toast";

const TOAST_MS = 3000;

const TOKENS = {
  "--normal-bg": "var(--popover)",
  "--normal-text": "var(--foreground)",
  "--normal-border": "var(--border)",
  "--border-radius": "var(--radius-lg)",
  fontFamily: "inherit",
  // An open dialog turns pointer events off for the rest of the page.
  pointerEvents: "auto",
} as CSSProperties;

/** A toast may open over the button just pressed, where the resting pointer would hold it for good. */
const CLICK_THROUGH = "pointer-events-none [&_:is(a,button)]:pointer-events-auto";

// A toast that has waited for 重试 must not act for whoever signs in next.
onUserChange(() => useSession.getState().user && toast.dismiss());

export function Toaster(): ReactNode {
  const { resolvedTheme } = useTheme();
  const { calls } = useToastCalls();
  useEffect(() => {
    if (calls.length === 0) return;
    useToastCalls.setState((queued) => ({ calls: difference(queued.calls, calls) }));
    for (const call of calls) call(toast);
  }, [calls]);

  return (
    <Sonner
      theme={resolvedTheme === "dark" ? "dark" : "light"}
      position="top-center"
      // Stacked, 操作成功 would hide the message that its flow has just pushed.
      expand
      offset={{ top: "var(--toast-top, 12px)", bottom: 24, left: 24, right: 24 }}
      mobileOffset={{ top: "var(--toast-top, 16px)" }}
      duration={TOAST_MS}
      containerAriaLabel="提示"
      toastOptions={{
        closeButtonAriaLabel: "关闭提示",
        classNames: { success: CLICK_THROUGH, info: CLICK_THROUGH },
      }}
      style={TOKENS}
      icons={{
        success: <CircleCheck className="text-success" />,
        info: <Info className="text-info" />,
        warning: <TriangleAlert className="text-warning" />,
        error: <CircleAlert className="text-destructive" />,
      }}
    />
  );
}
