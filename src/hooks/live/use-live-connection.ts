import { memoize } from "es-toolkit";
import { throttle } from "es-toolkit/compat";
import { useEffect } from "react";
import { useLocation } from "react-router";
import {
  DEFINITION,
  queryClient,
  refetchAbout,
  refetchCalls,
  refetchWhere,
} from "@/hooks/api/query-client";
import { followOtherTabs, useSession } from "@/stores/session";
import { liveSocket, type LiveEvent } from "./live-socket";

/** The first push refreshes at once; more of the same within this time make one refresh. */
const MERGE_REFRESHES_MS = 1000;
/** Somebody who is at work does not wait for the timer to restore a lost connection. */
const WAKING_EVENTS = ["focus", "online", "click"];
const INBOX_PATHS = /^\/(common\/notice|apprun\/workflow)\//;

/** Definitions first, so that no record is drawn by a design that is older than it. */
async function refetchAll(): Promise<void> {
  await refetchCalls(DEFINITION);
  await refetchWhere(({ queryKey }) => queryKey[0] !== DEFINITION);
}

const refreshAll = throttle(() => void refetchAll(), MERGE_REFRESHES_MS);

const refresherOf = memoize((id: string) =>
  throttle(() => void refetchAbout(id), MERGE_REFRESHES_MS),
);

const refreshInbox = throttle(() => {
  void refetchWhere(({ queryKey }) => INBOX_PATHS.test(String(queryKey[0])));
}, MERGE_REFRESHES_MS);

function refreshOn(event: LiveEvent): void {
  switch (event.cmdKey) {
    // Pushes were missed while the socket was closed. After an ended session, the refetch learns
    // why from the server and leads to the login page.
    case "OPENED":
    case "SESSION_ENDED":
    case "DETAIL_ALL":
      return refreshAll();
    case "SELF_ALL":
      queryClient.removeQueries({ queryKey: [DEFINITION], type: "inactive", fetchStatus: "idle" });
      return refreshAll();
    case "SELF_DATA":
    case "SELF_BUTTONS":
      return refresherOf(event.data.worksheetId)();
    case "DETAIL_DETAIL":
    case "DETAIL_DATA":
      return refresherOf(event.data.instanceId)();
    case "FIELD_FLUSH":
      return refresherOf(event.data.msgMap.rowId)();
    case "INBOX":
      return refreshInbox();
  }
}

/** Keeps the screens current while someone is signed in. Mount it once, inside the router. */
export function useLiveConnection(): void {
  const user = useSession((session) => session.user);
  const { pathname } = useLocation();

  useEffect(() => followOtherTabs(), []);

  useEffect(() => {
    if (!user) return;
    const mounted = new AbortController();
    const unsubscribe = liveSocket.subscribe(refreshOn);
    for (const event of WAKING_EVENTS) {
      window.addEventListener(event, () => liveSocket.connect(), {
        signal: mounted.signal,
        capture: true,
      });
    }
    liveSocket.start(user.userId);
    return () => {
      mounted.abort();
      unsubscribe();
      liveSocket.stop();
    };
  }, [user]);

  useEffect(() => liveSocket.connect(), [pathname]);
}
