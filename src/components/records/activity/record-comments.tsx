import { MessageSquare, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { confirmDeletion } from "@/components/ui/ask";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { api } from "@/hooks/api/api";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { splitByMentions } from "@/lib/records/comment";
import type { OpenRecord } from "../detail/open-record";
import { ActivityEntry, ActivityList } from "./activity-list";
import { CommentBox } from "./comment-box";

const LIST = "/apprun/discuss/queryDiscuss";

export function RecordComments({ definition: { worksheetId }, record }: OpenRecord): ReactNode {
  const about = { worksheetId, rowId: record.row_id };
  const remove = useApiMutation("/apprun/discuss/removeDiscuss", { refetch: [LIST] });
  const confirmRemoval = async (discussId: string) => {
    if (await confirmDeletion("确定删除这条讨论吗？")) remove.mutate({ ...about, discussId });
  };

  return (
    <>
      <CommentBox {...about} />
      <ActivityList
        queryKey={[LIST, about]}
        loadPage={(pageIndex) => api.post(LIST, { ...about, pageIndex })}
        idOf={({ discussId }) => discussId}
        empty={
          <EmptyState
            icon={MessageSquare}
            title="还没有评论"
            description="输入 @ 可以提醒同事来看。"
          />
        }
        renderItem={({
          discussId,
          discussUserId,
          discussUserName,
          discussTime,
          content,
          mentions,
          canRemove,
        }) => (
          <ActivityEntry
            user={{ id: discussUserId, name: discussUserName }}
            time={discussTime}
            action={
              canRemove && (
                <IconButton
                  label="删除评论"
                  size="icon-xs"
                  className="relative text-muted-foreground"
                  onClick={() => void confirmRemoval(discussId)}
                >
                  <Trash2 />
                </IconButton>
              )
            }
          >
            <p className="wrap-anywhere whitespace-pre-wrap">
              {splitByMentions(content, mentions).map((part, index) =>
                index % 2 === 0 ? (
                  part
                ) : (
                  <span key={index} className="font-medium text-info">
                    {part}
                  </span>
                ),
              )}
            </p>
          </ActivityEntry>
        )}
      />
    </>
  );
}
