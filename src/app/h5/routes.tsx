import type { ReactNode } from "react";
import { Navigate, useLocation, type RouteObject } from "react-router";
import { DropRepeatedStep } from "@/components/phone/drop-repeated-step";
import { PhoneFrame } from "@/components/phone/phone-frame";
import { screen } from "@/components/shell/screen-route";
import { Splash } from "@/components/shell/splash";
import { RouteFailure } from "@/components/shell/route-failure";
import { RouteRoot } from "@/components/shell/route-root";
import { FlowPushes } from "@/components/workflow/pushes/flow-pushes";
import { redeemsChatCodes } from "@/hooks/org/chat-code";
import { APP_LIST_PATH } from "@/lib/navigation/paths";
import { SignedInOnly, SignedOutOnly } from "../desktop/guards";
import ApprovalScreen from "./screens/approval-screen";

const tabScreens: RouteObject[] = [
  screen(APP_LIST_PATH, "我的应用", () => import("./screens/apps-screen")),
  screen("/myprocess/:appId?", "我的流程", () => import("./screens/inbox-screen")),
  screen("/notices", "通知", () => import("./screens/notices-screen")),
  screen("/me", "我的", () => import("./screens/me-screen")),
];

const innerScreens: RouteObject[] = [
  screen("/app/:appId", "应用", () => import("./screens/app-screen")),
  screen(
    "/app/:appId/:groupId/:sheetId/:viewId?/:defaultAdd?",
    "应用",
    () => import("./screens/entry-screen"),
  ),
  screen(
    "/data-detail/:sheetId/:viewId/:rowId",
    "记录详情",
    () => import("./screens/record-screen"),
  ),
  // What most visits are for, so it comes with the router and not a round trip later.
  ...[
    "/approval/detail",
    "/app/:appId/record/:workflowInstanceId/:nodeId/:noNeedCheck?",
    "/viewApproval/:workflowInstanceId/:nodeId",
  ].map((path) => ({ path, handle: "审批详情", Component: ApprovalScreen })),
  screen("/personInfo/:id", "个人信息", () => import("./screens/person-screen")),
  screen("/only-pc", "请在电脑上打开", () => import("./screens/only-pc-screen")),
];

/** Any other route is one of the desktop's designers or admin pages. */
function ToOnlyPc(): ReactNode {
  const { pathname, search } = useLocation();
  return <Navigate to={`/only-pc?${new URLSearchParams({ route: pathname + search })}`} replace />;
}

export const phoneRoutes: RouteObject[] = [
  {
    ...redeemsChatCodes,
    element: (
      <PhoneFrame>
        <RouteRoot />
        <FlowPushes />
        <DropRepeatedStep />
      </PhoneFrame>
    ),
    ErrorBoundary: RouteFailure,
    HydrateFallback: Splash,
    children: [
      ...["/", "/app"].map((path) => ({ path, element: <Navigate to={APP_LIST_PATH} replace /> })),
      {
        Component: SignedOutOnly,
        children: [
          screen("/login/:showAccount?", "登录", () => import("../desktop/screens/login-screen")),
        ],
      },
      {
        Component: SignedInOnly,
        children: [
          {
            lazy: async () => ({
              Component: (await import("@/components/phone/bottom-tabs")).BottomTabs,
            }),
            children: tabScreens,
          },
          ...innerScreens,
          { path: "*", Component: ToOnlyPc },
        ],
      },
    ],
  },
];
