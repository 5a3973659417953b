import { Check, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { toText } from "@/lib/fields/registry";
import type { LinkedRow } from "@/lib/forms/form-value";
import { titleOfRow } from "@/lib/relations/links";
import { detailFieldsOf, type Relation } from "@/lib/relations/relation";
import { CandidateList } from "./candidate-list";
import { useCandidates } from "./use-candidates";
import { useRecordSearch } from "./use-record-search";

/** Enough to tell two records of the same title apart. */
const HINT_FIELDS = 2;

interface RecordSearchProps {
  relation: Relation;
  chosen: LinkedRow[];
  onPick: (row: LinkedRow) => void;
  unlimited?: boolean;
  initialSearch?: string;
  onCreate?: () => void;
  onQuickAdd?: (title: string) => void;
}

/** The list of titles that drops from a select, a cell or a filter. */
export function RecordSearch({
  relation,
  chosen,
  onPick,
  unlimited,
  initialSearch,
  onCreate,
  onQuickAdd,
}: RecordSearchProps): ReactNode {
  const searching = useRecordSearch(relation, initialSearch);
  const keyWords = searching.search.keywords;
  const candidates = useCandidates(relation, { keyWords, unlimited });
  const hintFields = detailFieldsOf(relation, HINT_FIELDS);
  const isNewTitle =
    keyWords !== "" &&
    !candidates.isStale &&
    !candidates.rows.some(({ title }) => title === keyWords);
  const quickAdd = {
    onSelect: () => onQuickAdd?.(keyWords),
    content: (
      <>
        <Plus />
        <span className="truncate">新建“{keyWords}”</span>
      </>
    ),
  };

  return (
    <>
      <CandidateList
        {...searching}
        candidates={candidates}
        emptyText={keyWords ? "暂无搜索结果" : "暂无记录"}
        onPick={onPick}
        lastItem={onQuickAdd && isNewTitle ? quickAdd : undefined}
        renderRow={(row) => (
          <>
            <span title={titleOfRow(row)} className="truncate">
              {titleOfRow(row)}
            </span>
            <span className="w-0 flex-1 truncate text-xs text-muted-foreground not-empty:min-w-1/3">
              {hintFields
                .map((field) => toText(field, row.values?.[field.fieldId]))
                .filter(Boolean)
                .join(" · ")}
            </span>
            {chosen.some(({ row_id }) => row_id === row.row_id) && (
              <Check aria-label="已选" className="text-primary" />
            )}
          </>
        )}
      />
      {onCreate && (
        <Button
          variant="ghost"
          className="justify-start rounded-none border-t font-normal -outline-offset-2"
          onClick={() => onCreate()}
        >
          <Plus />
          新建记录
        </Button>
      )}
    </>
  );
}
