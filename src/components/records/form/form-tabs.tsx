import { useState, type ReactNode } from "react";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { lazyModule } from "@/components/ui/lazy";
import { SkeletonRows } from "@/components/ui/skeleton";
import { fieldsOfTab, type FormTab } from "@/lib/forms/form-layout";
import { TabLocation } from "@/lib/worksheets/config";
import { showsAny, useSoughtField } from "./form-section";
import { keyOf, TabSections, type TabProps } from "./tab-sections";

export const useTabPages = lazyModule(() => import("./tab-pages"));

export function FormTabs({
  session,
  tabs,
  config,
}: Omit<TabProps, "tab"> & { tabs: FormTab[] }): ReactNode {
  const shown = useStore(
    session.view,
    useShallow((view) => tabs.filter((tab) => showsAny(view, fieldsOfTab(tab)))),
  );
  const [visited, setVisited] = useState<string[]>([]);
  const open = (key: string) =>
    setVisited((keys) => [...keys.filter((other) => other !== key), key]);
  useSoughtField(session, (soughtId) => {
    const holder = tabs.find((tab) => fieldsOfTab(tab).some(({ fieldId }) => fieldId === soughtId));
    if (holder) open(keyOf(holder));
  });

  // With the bar at the bottom, the default tab's fields stay in sight above it.
  const above = config.tabLocation === TabLocation.Bottom ? shown.filter((tab) => !tab.head) : [];
  const isLone = shown.length === 1 && config.hiddenOneTab;
  const [plain, tabbed] = isLone ? [shown, []] : [above, shown.slice(above.length)];
  const pages = useTabPages(tabs.length > 1 || tabbed.length > 0);

  return (
    <>
      {plain.map((tab) => (
        <TabSections key={keyOf(tab)} {...{ session, tab, config }} />
      ))}
      {tabbed.length > 0 && !pages && <SkeletonRows />}
      {tabbed.length > 0 && pages && (
        <pages.TabPages {...{ session, config, tabbed, visited, open }} />
      )}
    </>
  );
}
