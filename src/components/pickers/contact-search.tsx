import { Check } from "lucide-react";
import type { ReactNode } from "react";
import { Command, CommandInput, CommandItem, CommandList } from "@/components/ui/command";
import { loadMoreWithin } from "@/components/ui/load-more";
import { NotLoaded } from "@/components/ui/loaded";
import { useContacts, type ContactScope } from "@/hooks/org/use-contacts";
import { isEnter } from "@/lib/browser/keys";
import type { MemberValue } from "@/lib/fields/values";
import { memberOfContact, nameWithStatus, postOf } from "@/lib/org/person";
import { useHighlight } from "./use-highlight";
import { usePickerSearch } from "./use-picker-search";
import { UserAvatar } from "./user-avatar";

const LOAD_AHEAD_PX = 120;

interface ContactSearchProps {
  scope: ContactScope;
  chosen: MemberValue[];
  onPick: (member: MemberValue) => void;
  /** Offered above the people until something is typed, such as "the current user". */
  pinned?: MemberValue[];
  /** Shown in place of the people until something is typed. */
  idleText?: string;
  initialSearch?: string;
  autoFocus?: boolean;
  className?: string;
}

/** A search box over a list of people that loads further pages as it scrolls. */
export function ContactSearch({
  scope,
  chosen,
  onPick,
  pinned = [],
  idleText,
  initialSearch,
  autoFocus = initialSearch !== undefined,
  className,
}: ContactSearchProps): ReactNode {
  const search = usePickerSearch(initialSearch);
  const isIdle = Boolean(idleText) && !search.keywords;
  const query = useContacts(scope, search.keywords);
  const contacts = isIdle ? [] : (query.data ?? []);
  const options = [
    ...(search.keywords ? [] : pinned).map((member) => ({ member, hint: "" })),
    ...contacts.map((contact) => ({
      member: memberOfContact(contact),
      hint: postOf(contact),
    })),
  ];
  const chosenIds = new Set(chosen.map(({ id }) => id));
  const highlight = useHighlight(options.map(({ member }) => member.id));
  const isOutdated = search.isTyping || query.isPlaceholderData;

  return (
    <Command shouldFilter={false} label="搜索成员" className={className} {...highlight}>
      <CommandInput
        autoFocus={autoFocus}
        placeholder="输入姓名或英文名"
        {...search.inputProps}
        onKeyDown={(event) => {
          // A quick Enter must not pick whoever headed the previous search.
          if (isEnter(event) && isOutdated) event.preventDefault();
        }}
      />
      {(!query.data || query.isFetchNextPageError) && <NotLoaded query={query} rows={4} />}
      {query.data && options.length === 0 && (
        <p role="status" className="px-3 py-8 text-center text-muted-foreground">
          {isIdle ? idleText : "没有搜索到对应人员"}
        </p>
      )}
      <CommandList
        className="max-h-none min-h-0 flex-1"
        aria-busy={query.isPending || isOutdated}
        onScroll={loadMoreWithin(LOAD_AHEAD_PX, query)}
      >
        {options.map(({ member, hint }) => (
          <CommandItem
            key={member.id}
            value={member.id}
            title={`${nameWithStatus(member)} ${hint}`}
            className="min-h-9"
            onSelect={() => {
              onPick(member);
              search.clear();
            }}
          >
            <UserAvatar user={member} className="size-6" />
            <span className="flex min-w-0 flex-1 flex-wrap items-baseline gap-x-2">
              <span className="wrap-anywhere">{nameWithStatus(member)}</span>
              <span className="flex-1 basis-16 truncate text-xs text-muted-foreground">{hint}</span>
            </span>
            {chosenIds.has(member.id) && (
              <Check role="img" aria-label="已选择" className="text-primary" />
            )}
          </CommandItem>
        ))}
      </CommandList>
    </Command>
  );
}
