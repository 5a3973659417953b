import { Suspense, type ReactNode } from "react";
import { useParams } from "react-router";
import { LoadedApp } from "@/components/phone/loaded-app";
import { PhonePage } from "@/components/phone/phone-page";
import { PhoneWorksheet } from "@/components/phone/phone-worksheet";
import { MissingEntry } from "@/components/shell/missing-entry";
import { lazy } from "@/components/ui/lazy";
import { useApp } from "@/hooks/apps/use-app";
import { entriesOf } from "@/lib/apps/entries";
import { appPath } from "@/lib/navigation/paths";

const DashboardPage = lazy(() => import("@/components/dashboards/page/dashboard-page"));

/** The worksheet or custom page that the address names. */
export default function EntryScreen(): ReactNode {
  const { appId = "", sheetId } = useParams();
  const app = useApp(appId);
  const entry = app.data && entriesOf(app.data).find(({ id }) => id === sheetId);

  return (
    <PhonePage title={app.isPending ? undefined : (entry?.name ?? "应用")} parent={appPath(appId)}>
      <LoadedApp query={app}>
        {() => {
          if (!entry) return <MissingEntry />;
          if (entry.kind === "page") {
            return (
              <Suspense>
                <DashboardPage key={entry.id} dashboardId={entry.id} isUntitled />
              </Suspense>
            );
          }
          return <PhoneWorksheet key={entry.id} worksheetId={entry.id} groupId={entry.groupId} />;
        }}
      </LoadedApp>
    </PhonePage>
  );
}
