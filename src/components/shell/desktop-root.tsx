import { BookOpen, Keyboard, SunMoon } from "lucide-react";
import { useTheme } from "next-themes";
import { useEffect, type ReactNode } from "react";
import { FlowPushes } from "@/components/workflow/pushes/flow-pushes";
import { useCommands, useShortcuts } from "@/hooks/interaction/use-commands";
import { holdPresses } from "@/lib/browser/hold-presses";
import * as focusKeeper from "@/lib/browser/keep-focus";
import { MANUAL_PATH } from "@/lib/manual/manual";
import { showShortcutCard } from "./palette/shortcut-card";
import { RouteRoot } from "./route-root";
import { useFocusKeeper } from "./use-kept-focus";

useFocusKeeper.provide(focusKeeper);

/** The outermost route of the desktop site, which adds the keyboard and the mouse. */
export function DesktopRoot(): ReactNode {
  const { resolvedTheme, setTheme } = useTheme();
  useShortcuts();
  useEffect(holdPresses, []);
  useCommands([
    { label: "查看快捷键", group: "通用", icon: Keyboard, keys: "?", run: showShortcutCard },
    { label: "使用手册", group: "通用", icon: BookOpen, run: () => open(`/#${MANUAL_PATH}`) },
    {
      label: "切换深色、浅色外观",
      group: "通用",
      icon: SunMoon,
      run: () => setTheme(resolvedTheme === "dark" ? "light" : "dark"),
    },
  ]);
  return (
    <>
      <RouteRoot />
      <FlowPushes />
    </>
  );
}
