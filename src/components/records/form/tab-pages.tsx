import { FileText, Link2, PanelTop } from "lucide-react";
import type { ReactNode } from "react";
import { useStore } from "zustand";
import { useWatched } from "@/components/fields/field-source";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { cn } from "@/lib/class-names";
import { isRelation, isSegment } from "@/lib/fields/guards";
import { fieldsOfTab, type FormTab } from "@/lib/forms/form-layout";
import { liveRows, unloadedLinks } from "@/lib/forms/form-value";
import { TabLocation } from "@/lib/worksheets/config";
import { FormIcon } from "./form-icon";
import type { ShownSession } from "./form-view";
import { keyOf, TabSections, type TabProps } from "./tab-sections";

function ListCount({ session, fieldId }: { session: ShownSession; fieldId: string }) {
  const value = useWatched(session, [fieldId], () => session.valueIn(fieldId));
  const relationCounts = useStore(session.view, (view) => view.record?.relationCounts);
  const required = useStore(session.view, (view) => view.states[fieldId]?.required);
  return (
    <span
      className={cn(
        "text-xs font-normal tabular-nums",
        required &&
          "before:mr-1.5 before:-ml-1 before:text-sm before:text-destructive before:content-['*'/'必填']",
      )}
    >
      {liveRows(value).length + unloadedLinks({ relationCounts }, { [fieldId]: value }, fieldId)}
    </span>
  );
}

function TabName({ session, tab, config }: TabProps) {
  const { head } = tab;
  const fieldIds = fieldsOfTab(tab).map(({ fieldId }) => fieldId);
  const hasError = useWatched(session, fieldIds, () => fieldIds.some((id) => session.errorIn(id)));
  const isList = isRelation(head);
  return (
    <>
      {!config.hiddenTabIcon &&
        (isSegment(head) ? (
          <FormIcon name={head.customIcon} fallback={PanelTop} />
        ) : (
          <FormIcon
            name={isList ? null : config.defaultTabIcon}
            fallback={isList ? Link2 : FileText}
          />
        ))}
      <span className="max-w-48 truncate">{head?.name ?? config.defaultTabName}</span>
      {isList && <ListCount session={session} fieldId={head.fieldId} />}
      {hasError && (
        <span
          role="img"
          aria-label="有待修正的字段"
          className="size-1.5 shrink-0 rounded-full bg-destructive"
        />
      )}
    </>
  );
}

interface TabPagesProps extends Omit<TabProps, "tab"> {
  tabbed: FormTab[];
  /** The last one is open. The others stay mounted, so that an upload in one of them goes on. */
  visited: string[];
  open: (key: string) => void;
}

export function TabPages({ session, config, tabbed, visited, open }: TabPagesProps): ReactNode {
  const keys = tabbed.map(keyOf);
  const active = visited.findLast((key) => keys.includes(key)) ?? keys[0];
  const isLeft = config.tabLocation === TabLocation.Left;
  return (
    <Tabs
      value={active}
      onValueChange={open}
      orientation={isLeft ? "vertical" : "horizontal"}
      className={cn("gap-4", isLeft && "@2xl/form:flex-row @2xl/form:gap-6")}
    >
      <TabsList
        aria-label="表单分页"
        className={cn(
          isLeft &&
            "@2xl/form:w-38 @2xl/form:flex-col @2xl/form:border-r @2xl/form:pr-3 @2xl/form:shadow-none",
        )}
      >
        {tabbed.map((tab) => (
          <TabsTrigger
            key={keyOf(tab)}
            value={keyOf(tab)}
            title={tab.head?.comment}
            className={cn(
              isLeft &&
                "@2xl/form:h-8 @2xl/form:justify-start @2xl/form:rounded-md @2xl/form:border-0 @2xl/form:px-2 @2xl/form:aria-selected:bg-primary-soft",
            )}
          >
            <TabName {...{ session, tab, config }} />
          </TabsTrigger>
        ))}
      </TabsList>
      {tabbed.map((tab, place) => (
        <TabsContent
          key={keyOf(tab)}
          value={keyOf(tab)}
          forceMount
          hidden={keyOf(tab) !== active}
          tabIndex={-1}
          className="@container/form grid min-w-0 grid-cols-1 content-start gap-6"
        >
          {isSegment(tab.head) && tab.head.forceHelp && tab.head.comment && (
            <p className="-mb-2 wrap-anywhere whitespace-pre-wrap text-muted-foreground">
              {tab.head.comment}
            </p>
          )}
          {(place === 0 || visited.includes(keyOf(tab))) && (
            <TabSections isNamed {...{ session, tab, config }} />
          )}
        </TabsContent>
      ))}
    </Tabs>
  );
}
