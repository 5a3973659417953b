import { ArrowLeft, ArrowRight } from "lucide-react";
import { useEffect, useState, type ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { ACTIVE_SEGMENT, SEGMENT, SEGMENT_GROUP } from "@/components/ui/segment-classes";
import { useCommands } from "@/hooks/interaction/use-commands";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import { reveal } from "@/lib/browser/reveal";
import { cn } from "@/lib/class-names";
import { useOpenView } from "./open-view";
import { AllViewsMenu, NewViewMenu, ViewMenu, type ViewTabsProps } from "./view-menus";
import { VIEW_TRAITS } from "./view-types";

/** More tabs than this seldom fit, so a menu lists them too. */
const TABS_IN_SIGHT = 5;

export function ViewTabs({ views, pathTo }: ViewTabsProps): ReactNode {
  const { view: current, definition } = useOpenView();
  const navigate = useNavigate();
  const areMany = views.length > TABS_IN_SIGHT;
  const [bar, setBar] = useState<HTMLElement | null>(null);
  const [currentTab, setCurrentTab] = useState<HTMLElement | null>(null);
  const { width } = useElementSize(bar, "table");
  useEffect(() => reveal(currentTab), [currentTab, width]);
  const step = (by: number) =>
    navigate(pathTo(views.at((views.indexOf(current) + by) % views.length)?.viewId));
  useCommands([
    {
      label: "上一个视图",
      group: "工作表",
      icon: ArrowLeft,
      keys: "[",
      disabled: views.length < 2,
      run: () => step(-1),
    },
    {
      label: "下一个视图",
      group: "工作表",
      icon: ArrowRight,
      keys: "]",
      disabled: views.length < 2,
      run: () => step(1),
    },
  ]);

  return (
    <div className="flex min-w-0 flex-1 items-center gap-1 max-lg:order-last max-lg:basis-full">
      <nav
        ref={setBar}
        aria-label="视图"
        className={cn(SEGMENT_GROUP, "scroll-px-1", areMany && "[scrollbar-width:none]")}
      >
        {views.map((view) => {
          const { Icon } = VIEW_TRAITS[view.viewType];
          const active = view === current;
          const hasMenu = active && definition.isSuper;
          return (
            <div
              key={view.viewId}
              ref={active ? setCurrentTab : undefined}
              className="relative flex shrink-0"
            >
              <Link
                to={pathTo(view.viewId)}
                aria-current={active ? "page" : undefined}
                className={cn(SEGMENT, active && ACTIVE_SEGMENT, hasMenu && "pr-7")}
              >
                <Icon className="size-3.5" />
                <span className="max-w-40 truncate">{view.name}</span>
              </Link>
              {hasMenu && <ViewMenu views={views} pathTo={pathTo} />}
            </div>
          );
        })}
      </nav>
      {areMany && <AllViewsMenu views={views} pathTo={pathTo} />}
      {definition.isSuper && <NewViewMenu pathTo={pathTo} />}
    </div>
  );
}
