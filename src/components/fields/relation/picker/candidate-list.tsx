import type { ReactNode } from "react";
import { useHighlight } from "@/components/pickers/use-highlight";
import type { PickerSearch } from "@/components/pickers/use-picker-search";
import { Command, CommandInput, CommandItem, CommandList } from "@/components/ui/command";
import { ErrorState } from "@/components/ui/error-state";
import { SkeletonRows } from "@/components/ui/skeleton";
import { isEnter } from "@/lib/browser/keys";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { Candidates } from "./use-candidates";

interface CandidateListProps {
  search: PickerSearch;
  placeholder: string;
  candidates: Candidates;
  emptyText: string;
  renderRow: (row: LinkedRow) => ReactNode;
  onPick: (row: LinkedRow) => void;
  /** Between the search box and the list. */
  filters?: ReactNode;
  /** An item after the records. */
  lastItem?: { content: ReactNode; onSelect: () => void };
  listClassName?: string;
}

const LAST_ITEM = "last";

/** Calls back when an element comes into view. */
const whenSeen = (onSeen: () => void) => (element: HTMLDivElement) => {
  const observer = new IntersectionObserver(
    (entries) => entries.at(-1)?.isIntersecting && onSeen(),
  );
  observer.observe(element);
  return () => observer.disconnect();
};

/** A search box over records, which loads more of them as it is scrolled. */
export function CandidateList({
  search,
  placeholder,
  candidates,
  emptyText,
  renderRow,
  onPick,
  filters,
  lastItem,
  listClassName,
}: CandidateListProps): ReactNode {
  const { rows, error, isLoading, isStale, loadMore, retry } = candidates;
  const itemIds = [...rows.map((row) => row.row_id), ...(lastItem ? [LAST_ITEM] : [])];
  const highlight = useHighlight(itemIds);
  return (
    <Command
      shouldFilter={false}
      className="flex-1"
      {...highlight}
      onKeyDown={(event) => {
        // A quick Enter must not pick the first record of the search before.
        if (isEnter(event) && (search.isTyping || isStale)) event.preventDefault();
      }}
    >
      <CommandInput autoFocus placeholder={placeholder} {...search.inputProps} />
      {filters}
      {isLoading && <SkeletonRows className="px-4 py-3" />}
      {error && <ErrorState error={error} onRetry={retry} className="flex-none py-4" />}
      {!isLoading && !error && rows.length === 0 && (
        <p role="status" className="px-3 py-6 text-center text-muted-foreground">
          {emptyText}
          <span className="mt-1 block text-xs empty:hidden">{candidates.advice}</span>
        </p>
      )}
      <CommandList className={listClassName} aria-busy={isLoading || isStale || search.isTyping}>
        {rows.map((row) => (
          <CommandItem key={row.row_id} value={row.row_id} onSelect={() => onPick(row)}>
            {renderRow(row)}
          </CommandItem>
        ))}
        {loadMore && (
          <div
            key={rows.length}
            ref={whenSeen(loadMore)}
            className="pointer-events-none -mt-16 h-16"
          />
        )}

        {lastItem && (
          <CommandItem value={LAST_ITEM} className="text-primary" onSelect={lastItem.onSelect}>
            {lastItem.content}
          </CommandItem>
        )}
      </CommandList>
    </Command>
  );
}
