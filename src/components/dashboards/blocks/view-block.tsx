import { isEqual } from "es-toolkit";
import { Plus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { RecordCards } from "@/components/phone/record-cards";
import { IconButton } from "@/components/ui/icon-button";
import { NotLoaded } from "@/components/ui/loaded";
import { SearchInput } from "@/components/ui/search-input";
import { useOpenView } from "@/components/views/open-view";
import { FilterTool } from "@/components/views/toolbar/tool-popover";
import { ViewBody } from "@/components/views/view-body";
import { ViewProvider } from "@/components/views/view-provider";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { isFinal } from "@/lib/api/refusal";
import { isPhone } from "@/lib/browser/is-phone";
import type { BlockOf } from "@/lib/dashboards/block";
import { enteredConditions } from "@/lib/dashboards/narrowing";
import { BLANK_VIEW_ADDRESS } from "@/lib/views/view-address";
import { BlockNote } from "./block-note";
import { useOpenPage } from "../page/open-page";
import { BlockCard } from "./block-card";

function ViewActions() {
  const { definition, address, changeAddress, createRecord } = useOpenView();
  return (
    <>
      <SearchInput
        placeholder="搜索"
        maxLength={100}
        className="w-28 border-border phone:grow"
        value={address.q}
        onChange={(q) => changeAddress({ q })}
      />
      <FilterTool />
      {definition.canAdd && (
        <IconButton label="新建记录" size="icon-sm" onClick={() => createRecord()}>
          <Plus />
        </IconButton>
      )}
    </>
  );
}

function ViewCard({ title }: { title: string }) {
  return isPhone() ? (
    <BlockCard title={title} bleeds grows>
      <div className="flex gap-1 pr-1 pl-3">
        <ViewActions />
      </div>
      <RecordCards />
    </BlockCard>
  ) : (
    <BlockCard title={title} actions={<ViewActions />} bleeds>
      <div className="flex size-full flex-col overflow-y-auto">
        <ViewBody />
      </div>
    </BlockCard>
  );
}

export default function ViewBlock({ block }: { block: BlockOf<"view"> }): ReactNode {
  const { worksheetId, viewId } = block;
  const { blocks, choices } = useOpenPage();
  const sheet = useWorksheet(worksheetId);
  const views = useApiQuery(
    "/devops/worksheetView/findOfWorksheet",
    worksheetId ? { worksheetId } : null,
    { quiet: true },
  );
  const [kept, setAddress] = useState(BLANK_VIEW_ADDRESS);
  const view = viewId ? views.data?.find((known) => known.viewId === viewId) : views.data?.at(0);
  const { data: definition } = sheet;

  const refusal = [sheet.error, views.error].find(isFinal);
  const standIn = (content: ReactNode) => (
    <BlockCard title={block.title || "视图"} bleeds>
      {content}
    </BlockCard>
  );
  if (!worksheetId) return standIn(<BlockNote>请选择要显示的视图</BlockNote>);
  if (refusal) return standIn(<BlockNote>{refusal.message}</BlockNote>);
  if (views.data && !view) return standIn(<BlockNote>视图已删除，或你没有查看权限</BlockNote>);
  if (!definition || !view) return standIn(<NotLoaded query={definition ? views : sheet} />);
  const quick = enteredConditions(blocks, choices, definition);
  const address = isEqual(quick, kept.quick) ? kept : { ...kept, quick, page: 1 };
  return (
    <ViewProvider
      key={view.viewId}
      isEmbedded
      {...{ definition, view, address }}
      onAddressChange={setAddress}
    >
      <ViewCard title={block.title || `${definition.name} · ${view.name}`} />
    </ViewProvider>
  );
}
