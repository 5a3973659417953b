import { AtSign } from "lucide-react";
import { useRef, useState, type ReactNode } from "react";
import { ContactSearch } from "@/components/pickers/contact-search";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { Textarea } from "@/components/ui/textarea";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { isPhone } from "@/lib/browser/is-phone";
import { isEnter } from "@/lib/browser/keys";
import type { MemberValue } from "@/lib/fields/values";
import { insertMention, MAX_COMMENT_LENGTH, startsMention } from "@/lib/records/comment";
import { useCommentDrafts, type CommentDraft } from "@/stores/comment-drafts";
import { useSession } from "@/stores/session";
import { toast } from "@/stores/toast";

const BLANK: CommentDraft = { content: "", mentionIds: [] };

export function CommentBox(about: { worksheetId: string; rowId: string }): ReactNode {
  const box = useRef<HTMLTextAreaElement>(null);
  const sendButton = useRef<HTMLButtonElement>(null);
  const caret = useRef<number | null>(null);
  const key = useSession(({ user }) => `${user?.userId} ${about.rowId}`);
  const { content, mentionIds } = useCommentDrafts((drafts) => drafts[key] ?? BLANK);
  const keep = (draft: CommentDraft) => useCommentDrafts.setState({ [key]: draft });
  const [picking, setPicking] = useState(false);

  const add = useApiMutation("/apprun/discuss/addDiscuss", {
    refetch: ["/apprun/discuss/queryDiscuss"],
    onSuccess: ({ unreached }) => {
      keep(BLANK);
      // 发送 is about to be disabled, and would drop the focus.
      if (document.activeElement === sendButton.current && !isPhone()) box.current?.focus();
      if (unreached.length > 0)
        toast.warning(`${unreached.join("、")}无权查看这条记录，没有收到提醒`);
    },
  });
  const send = () =>
    content.trim() && !add.isPending && add.mutate({ ...about, content, mentionIds });

  const mention = ({ id, name }: MemberValue) => {
    const inserted = insertMention(content, box.current?.selectionStart ?? content.length, name);
    caret.current = inserted.caret;
    keep({ content: inserted.text, mentionIds: [...mentionIds, id] });
    setPicking(false);
  };

  return (
    <div className="mb-4 grid grid-cols-1 gap-1.5">
      <Textarea
        ref={box}
        aria-label="发表评论"
        placeholder="发表评论"
        maxLength={MAX_COMMENT_LENGTH}
        readOnly={add.isPending}
        value={content}
        onChange={({ target: { value, selectionStart } }) => {
          if (value.length === content.length + 1 && startsMention(value.slice(0, selectionStart)))
            setPicking(true);
          keep({ content: value, mentionIds });
        }}
        onKeyDown={(event) => isEnter(event) && (event.ctrlKey || event.metaKey) && send()}
      />
      <div className="flex justify-between">
        <Popover open={picking} onOpenChange={setPicking}>
          <PopoverTrigger asChild>
            <IconButton label="提醒同事" size="icon-sm" className="text-muted-foreground">
              <AtSign />
            </IconButton>
          </PopoverTrigger>
          <PopoverContent
            aria-label="提醒同事"
            className="flex w-70 flex-col p-0"
            onCloseAutoFocus={(event) => {
              event.preventDefault();
              box.current?.focus();
              if (caret.current !== null)
                box.current?.setSelectionRange(caret.current, caret.current);
              caret.current = null;
            }}
          >
            <ContactSearch scope={{ filterSelf: true }} chosen={[]} onPick={mention} />
          </PopoverContent>
        </Popover>
        <Button
          ref={sendButton}
          size="sm"
          className="px-3"
          disabled={!content.trim()}
          loading={add.isPending}
          onClick={send}
        >
          发送
        </Button>
      </div>
    </div>
  );
}
