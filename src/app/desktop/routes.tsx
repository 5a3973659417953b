import { Navigate, type RouteObject } from "react-router";
import { DesktopRoot } from "@/components/shell/desktop-root";
import { HeaderFrame } from "@/components/shell/header/header-frame";
import { screen } from "@/components/shell/screen-route";
import { AppFrame } from "@/components/shell/side-list/app-frame";
import { Splash } from "@/components/shell/splash";
import { RouteFailure } from "@/components/shell/route-failure";
import { redeemsChatCodes } from "@/hooks/org/chat-code";
import { isPhone } from "@/lib/browser/is-phone";
import { APP_LIST_PATH, TEMPLATES_PATH } from "@/lib/navigation/paths";
import { SignedInOnly, SignedOutOnly } from "./guards";
import { PhoneLinkFrame } from "./phone-link-frame";
import { sendsPhonesOn } from "./phone-redirect";

/** Open to anyone. */
const openScreens: RouteObject[] = [
  screen("/help/:page?", "使用手册", () => import("./screens/manual-screen")),
  screen("*", "页面不存在", () => import("./screens/not-found-screen")),
];

/** For those without a session. Signing in leads on by itself. */
const entryScreens: RouteObject[] = [
  screen("/login/:showAccount?", "登录", () => import("./screens/login-screen")),
  screen("/setup", "首次使用", () => import("./screens/setup-screen")),
];

/** Editors and print pages, which take the whole window. */
const wholeWindowScreens: RouteObject[] = [
  screen(
    "/customize-edit/:appId/:groupId/:worksheetId/:dashboardId",
    "编辑页面",
    () => import("./screens/page-editor-screen"),
  ),
  screen(
    "/makeTemplate/:appId/:worksheetId",
    "打印模板",
    () => import("./screens/print-template-screen"),
  ),
  screen(
    "/previewPrint/:appId/:worksheetId/:templateId",
    "打印预览",
    () => import("./screens/print-preview-screen"),
  ),
  screen(
    "/mobile-form/:appId/:sheetId?/:viewId?/:rowId?",
    "填写表单",
    () => import("./screens/mobile-form-screen"),
  ),
  screen(
    "/workFlowIndex/:flowId/:pageType/:parentInstanceId?/:childNodeId?",
    "工作流",
    () => import("./screens/flow-screen"),
  ),
  screen(
    "/addTable/:actionType?/:setType?",
    "表单设计",
    () => import("./screens/form-designer-screen"),
  ),
];

/** Under the header. */
const headedScreens: RouteObject[] = [
  screen("/myprocess/:appId?", "我的流程", () => import("./screens/inbox-screen")),
  screen("/flowIndex", "全部工作流", () => import("./screens/flow-list-screen")),
  screen(
    "/app/:appId/record/:workflowInstanceId/:nodeId/:noNeedCheck?",
    "审批详情",
    () => import("./screens/task-screen"),
  ),
  screen(
    "/viewApproval/:workflowInstanceId/:nodeId",
    "查看审批",
    () => import("./screens/task-screen"),
  ),
  screen(
    "/data-detail/:sheetId/:viewId/:rowId",
    "记录详情",
    () => import("./screens/record-screen"),
  ),
  screen(APP_LIST_PATH, "我的应用", () => import("./screens/app-list-screen")),
  screen(TEMPLATES_PATH, "应用模板", () => import("./screens/templates-screen")),
  screen("/organize/:menuId?", "组织管理", () => import("./screens/organize-screen")),
  screen("/personInfo/:id", "个人信息", () => import("./screens/person-screen")),
];

/** Under the header and beside the app's side list. */
const appScreens: RouteObject[] = [
  screen("/workFlowTable/:appId", "工作流", () => import("./screens/flow-list-screen")),
  screen("/app/:appId/role", "角色权限", () => import("./screens/roles-screen")),
  screen("/app/:appId/api", "开放接口", () => import("./screens/open-api-screen")),

  screen(
    "/app/:appId/:groupId?/:sheetId?/:viewId?/:defaultAdd?",
    "应用",
    () => import("./screens/app-entry-screen"),
  ),
  screen("/app/:appId/links", "对外链接", () => import("./screens/links-screen")),
  screen("/app/:appId/trash", "回收站", () => import("./screens/trash-screen")),
];

export const routes: RouteObject[] = [
  {
    ErrorBoundary: RouteFailure,
    HydrateFallback: Splash,
    children: ["/form/:pageType?/:publicId", "/linkRecordshare/:linkId"].map((path) =>
      screen(path, "", () => import("../visitor/visitor-screen")),
    ),
  },
  {
    ...redeemsChatCodes,
    Component: DesktopRoot,
    ErrorBoundary: RouteFailure,
    HydrateFallback: Splash,
    children: [
      ...openScreens,
      ...["/", "/app"].map((path) => ({ path, element: <Navigate to={APP_LIST_PATH} replace /> })),
      { Component: SignedOutOnly, children: entryScreens },
      {
        ...sendsPhonesOn,
        Component: SignedInOnly,
        children: [
          ...wholeWindowScreens,
          {
            Component: isPhone() ? PhoneLinkFrame : HeaderFrame,
            children: [
              { ErrorBoundary: RouteFailure, children: headedScreens },
              {
                Component: AppFrame,
                children: [{ ErrorBoundary: RouteFailure, children: appScreens }],
              },
            ],
          },
        ],
      },
    ],
  },
];
