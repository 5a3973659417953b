import { useEffect, useState, type ReactNode } from "react";
import { useMatch, useNavigate } from "react-router";
import { NewRecordDialog, RecordDialog } from "@/components/records/detail/lazy-dialogs";
import { usePush } from "@/hooks/live/use-push";
import { cn } from "@/lib/class-names";
import { pagePath, UNASKED, worksheetPath } from "@/lib/navigation/paths";
import { onUserChange } from "@/stores/session";
import { toast } from "@/stores/toast";
import { toastBatch, toastRunFailure, toastRunSuccess } from "./run-toasts";

const NOTICE_MS = 3000;

/** Beyond either of these, a message may be taller than the window. */
const SHORT_MESSAGE = { characters: 200, lines: 10 };

/** A long message scrolls. So it takes the pointer, which also keeps it open while it is read. */
function PopUpText({ content }: { content: string }): ReactNode {
  const isLong =
    content.length > SHORT_MESSAGE.characters || content.split("\n").length > SHORT_MESSAGE.lines;
  return (
    <p
      tabIndex={isLong ? 0 : undefined}
      className={cn(
        "whitespace-pre-line",
        isLong && "pointer-events-auto max-h-[60dvh] overflow-y-auto",
      )}
    >
      {content}
    </p>
  );
}

function openLink(url: string): void {
  if (!/^https?:\/\//i.test(url)) return;
  const opened = window.open(url, "_blank");
  if (opened) opened.opener = null;
  else {
    // The browser allows a new tab only shortly after a click.
    const action = { label: "打开", onClick: () => openLink(url) };
    toast.info("工作流请求打开一个链接", {
      id: url,
      description: url,
      descriptionClassName: "line-clamp-3 break-all",
      duration: Infinity,
      closeButton: true,
      action,
    });
  }
}

/** Does what a running flow asks of this tab. Mounted once, inside the router. */
export function FlowPushes(): ReactNode {
  const navigate = useNavigate();
  const isApprovalPage = useMatch("/app/:appId/record/*") !== null;
  const [layer, setLayer] = useState<ReactNode>(null);
  const close = () => setLayer(null);
  useEffect(() => onUserChange(() => setLayer(null)), []);
  const goTo = (path: string) => {
    close();
    void navigate(path, { state: UNASKED });
  };

  usePush("NOTICE_POPUP", ({ content }) =>
    toast.info(<PopUpText content={content} />, {
      id: content,
      closeButton: true,
      duration: isApprovalPage ? Infinity : NOTICE_MS,
    }),
  );
  usePush("NOTICE_CREATE", ({ worksheetId }) =>
    setLayer(<NewRecordDialog key={worksheetId} worksheetId={worksheetId} onClose={close} />),
  );
  usePush("NOTICE_DETAIL", ({ worksheetId, viewId, rowId }) =>
    setLayer(<RecordDialog key={rowId} {...{ worksheetId, viewId, rowId }} onClose={close} />),
  );
  usePush("NOTICE_VIEW", (view) => goTo(worksheetPath(view)));
  usePush("NOTICE_PAGE", (page) => goTo(pagePath(page)));
  usePush("NOTICE_LINK", ({ url }) => openLink(url));
  usePush("SELF_FLOW_SUCCESS", ({ instanceId }) => toastRunSuccess(instanceId));
  usePush("SELF_FLOW_ERROR", ({ instanceId, reason }) => toastRunFailure(instanceId, reason));
  usePush("BATCH_SUCCESS", toastBatch);
  usePush("BATCH_ERROR", toastBatch);
  return layer;
}
