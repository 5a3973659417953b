import type { ReactNode } from "react";
import type { NavigateFunction } from "react-router";
import { ask, showAlert } from "@/components/ui/ask";
import { loadCode } from "@/components/ui/lazy";
import { refetchCalls } from "@/hooks/api/query-client";
import type { AppSummary } from "@/lib/apps/app";
import { appPath } from "@/lib/navigation/paths";
import type { Installed } from "@/lib/packages/package";

export type OnInstalled = (installed?: Installed) => void;

/** Shows a dialog that ends in an app, opens that app, and says what is left to do in it. */
export async function openInstalled(
  navigate: NavigateFunction,
  dialog: (close: OnInstalled) => ReactNode,
): Promise<void> {
  const installed = await ask<Installed | undefined>(dialog);
  if (!installed) return;
  await refetchCalls("/devops/app/getAllApp");
  await navigate(appPath(installed.appId));
  if (installed.notes.length === 0) return;
  await showAlert({
    title: "还有几处需要你处理",
    description: (
      <ul className="grid list-disc gap-2 pl-5 text-foreground">
        {installed.notes.map((note) => (
          <li key={note}>{note}</li>
        ))}
      </ul>
    ),
  });
}

/** With an app, the package upgrades it. */
export async function importPackage(navigate: NavigateFunction, app?: AppSummary): Promise<void> {
  const { ImportAppDialog } = await loadCode(() => import("./import-app-dialog"));
  await openInstalled(navigate, (close) => <ImportAppDialog app={app} onClose={close} />);
}
