import { keepPreviousData } from "@tanstack/react-query";
import { BellOff, CheckCheck } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { Pager } from "@/components/ui/pager";
import { Segmented } from "@/components/ui/segmented";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { Notice } from "@/lib/api/calls/notices";
import { cn } from "@/lib/class-names";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";

const PAGE_SIZE = 20;

const FILTERS = [
  { value: "all", label: "全部" },
  { value: "unread", label: "未读" },
];

export default function NoticeList({ onOpen }: { onOpen: (link: string) => void }): ReactNode {
  const [{ filter, pageIndex }, setPlace] = useState({ filter: "all", pageIndex: 1 });
  const onlyUnread = filter === "unread";
  const unread = useApiQuery("/common/notice/unreadCount", {}).data;
  const query = useApiQuery(
    "/common/notice/list",
    { onlyUnread, pageIndex, pageSize: PAGE_SIZE },
    { quiet: true, placeholderData: keepPreviousData },
  );
  const markRead = useApiMutation("/common/notice/markRead", {
    refetch: ["/common/notice/list", "/common/notice/unreadCount"],
  });
  const open = ({ noticeId, isRead, link }: Notice) => {
    if (!isRead) markRead.mutate({ noticeIds: [noticeId] });
    if (link) onOpen(link);
  };

  return (
    <>
      <div className="flex shrink-0 items-center justify-between gap-2 border-b px-3 py-2">
        <Segmented
          aria-label="通知范围"
          value={filter}
          onChange={(value) => setPlace({ filter: value, pageIndex: 1 })}
          options={FILTERS}
        />
        <Button variant="ghost" disabled={!unread} onClick={() => markRead.mutate({})}>
          <CheckCheck />
          全部已读
        </Button>
      </div>
      <Loaded query={query} rows={4}>
        {({ records, total }) => (
          <div key={pageIndex} className="relative min-h-0 flex-1 overflow-y-auto">
            {total === 0 && (
              <EmptyState
                icon={BellOff}
                title={onlyUnread ? "没有未读通知" : "还没有通知"}
                description="待办、审批结果和提到你的评论会出现在这里。"
              />
            )}
            <ul className="divide-y">
              {records.map((notice) => (
                <NoticeRow key={notice.noticeId} notice={notice} onOpen={() => open(notice)} />
              ))}
            </ul>
            {(total > PAGE_SIZE || pageIndex > 1) && (
              <Pager
                className="border-t p-2"
                {...{ total, pageIndex, pageSize: PAGE_SIZE }}
                onPageChange={(page) => setPlace({ filter, pageIndex: page })}
              />
            )}
          </div>
        )}
      </Loaded>
    </>
  );
}

function NoticeRow({ notice, onOpen }: { notice: Notice; onOpen: () => void }) {
  const { title, content, appName, time, isRead } = notice;
  return (
    <li>
      <button
        type="button"
        className="flex w-full gap-2 py-2.5 pr-4 pl-3 text-left -outline-offset-2 hover:bg-muted/60"
        onClick={onOpen}
      >
        <span className={cn("mt-1.5 size-2 shrink-0 rounded-full", !isRead && "bg-primary")}>
          {!isRead && <span className="sr-only">未读</span>}
        </span>
        <span className="grid min-w-0 gap-0.5 wrap-anywhere">
          <span className={cn(!isRead && "font-semibold")}>{title}</span>
          {content && <span className="whitespace-pre-line text-muted-foreground">{content}</span>}
          <span className="text-xs text-muted-foreground tabular-nums">
            {[appName, cutTo(time, DatePrecision.Minute)].filter(Boolean).join(" · ")}
          </span>
        </span>
      </button>
    </li>
  );
}
