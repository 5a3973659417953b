import { keepPreviousData } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { BackClosesLayers } from "@/components/ui/back-closes-layers";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { NotLoaded } from "@/components/ui/loaded";
import { Pager } from "@/components/ui/pager";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressPaging } from "@/hooks/interaction/use-address-paging";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { ProcessCard } from "@/lib/workflow/wire/task";
import { TaskDialog } from "../detail/task-dialog";
import { DeputyButton } from "./deputy-button";
import { InboxFilters } from "./inbox-filters";
import { InboxNav } from "./inbox-nav";
import { ProcessList } from "./process-list";
import {
  FILTER_NAMES,
  isQueue,
  TO_DO_LISTS,
  type InboxParam,
  type ToDoListEntry,
} from "./to-do-lists";

interface InboxProps {
  appId?: string;
  /** Opens a process elsewhere than in the inbox's own dialog. */
  onOpen?: (card: ProcessCard) => void;
}

const addressOf = (card?: ProcessCard) => ({ task: card?.workflowInstanceId, node: card?.nodeId });

function OpenTask({ cards, advances }: { cards: ProcessCard[]; advances: boolean }): ReactNode {
  const [{ task, node }, setParams] = useAddressParams<InboxParam>();
  // On a slow link the list still holds them when the next task is decided.
  const [decidedIds, setDecidedIds] = useState<string[]>([]);
  if (!task || !node) return null;
  // A notice leaves its list on being read. What follows it is then whatever is first.
  const place = cards.findIndex((card) => card.workflowInstanceId === task && card.nodeId === node);
  const isWaiting = ({ cardId }: ProcessCard) => !decidedIds.includes(cardId);
  const previous = cards.findLast((card, index) => index < place && isWaiting(card));
  const next = cards.find((card, index) => index > place && isWaiting(card));
  const show = (card?: ProcessCard) => () => setParams(addressOf(card));
  const advance = () => {
    if (place >= 0) setDecidedIds((ids) => [...ids, cards[place].cardId]);
    setParams(addressOf(next ?? previous));
  };
  return (
    <BackClosesLayers value={false}>
      <TaskDialog
        instanceId={task}
        nodeId={node}
        queue={{ previous: previous && show(previous), next: next && show(next) }}
        onDecided={advances ? advance : undefined}
        onRestarted={({ instanceId, nodeId }) => setParams({ task: instanceId, node: nodeId })}
        onClose={show()}
      />
    </BackClosesLayers>
  );
}

function ListPage({ list, appId, onOpen }: InboxProps & { list: ToDoListEntry }): ReactNode {
  const [params, setParams] = useAddressParams<InboxParam>();
  const { pageIndex, pageSize, onPageChange } = useAddressPaging().pager;
  const { type } = list;
  const { data, error, refetch } = useApiQuery(
    "/apprun/workflow/run/query/instance/toDoList",
    {
      type,
      appId,
      keyWords: params.q,
      flowId: params.flow,
      createUserId: params.by,
      status: Object.values(InstanceStatus).find((code) => String(code) === params.status),
      startDate: params.from,
      endDate: params.to,
      oldestFirst: Boolean(params.order),
      pageIndex,
      pageSize,
    },
    { quiet: true, placeholderData: keepPreviousData },
  );
  const cards = data?.records ?? [];
  const isFiltered = Boolean(params.q) || FILTER_NAMES.some((name) => params[name]);
  const clearFilters = () =>
    setParams(Object.fromEntries(["q", "page", ...FILTER_NAMES].map((name) => [name, null])));
  const open = onOpen ?? ((card) => setParams(addressOf(card), { push: true }));

  return (
    <div className="mx-auto grid max-w-280 grid-cols-1 gap-3 p-3 md:px-6 md:py-5">
      <InboxFilters type={type} appId={appId} />
      <Card className="overflow-hidden">
        {(error || !data) && <NotLoaded query={{ error, refetch }} />}
        {cards.length > 0 && <ProcessList type={type} cards={cards} onOpen={open} />}
        {data?.total === 0 && (
          <EmptyState
            icon={list.icon}
            className="py-20"
            title={
              isFiltered ? "没有符合条件的流程" : `${appId ? "这个应用里，" : ""}${list.empty}`
            }
            description={
              isFiltered ? "换个关键词或清除筛选再试试。" : "有新内容时，会自动出现在这里。"
            }
          >
            {isFiltered && (
              <Button variant="outline" onClick={clearFilters}>
                清除筛选
              </Button>
            )}
          </EmptyState>
        )}
        {data && data.total > 0 && cards.length === 0 && (
          <EmptyState title="这一页已经处理完了">
            <Button variant="outline" onClick={() => onPageChange(1)}>
              回到第一页
            </Button>
          </EmptyState>
        )}
      </Card>
      {data && data.pages > 1 && (
        <Pager total={data.total} {...{ pageIndex, pageSize, onPageChange }} />
      )}
      <OpenTask cards={cards} advances={isQueue(type)} />
    </div>
  );
}

/** 我的流程: the six lists. Which list, its filters and the open task are all in the address. */
export function Inbox(props: InboxProps): ReactNode {
  const [params] = useAddressParams<InboxParam>();
  const list = TO_DO_LISTS.find(({ count }) => count === params.list) ?? TO_DO_LISTS[0];
  return (
    <div className="flex min-h-0 flex-1 max-md:flex-col">
      <div className="flex shrink-0 p-1 max-md:border-b max-md:bg-card md:w-52 md:flex-col md:gap-1 md:overflow-y-auto md:border-r md:p-2 md:*:shrink-0">
        <h1 className="px-2.5 py-3 text-lg font-semibold max-md:sr-only phone:sr-only">我的流程</h1>
        <InboxNav appId={props.appId} current={list} />
        <DeputyButton />
      </div>
      <div className="min-h-0 min-w-0 flex-1 overflow-y-auto">
        <ListPage key={list.type} list={list} {...props} />
      </div>
    </div>
  );
}
