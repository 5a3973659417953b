import { useMutation } from "@tanstack/react-query";
import { xorBy } from "es-toolkit";
import { Plus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { useDebounce } from "use-debounce";
import QuickFilterRow from "@/components/filters/quick-filter-row";
import { Button } from "@/components/ui/button";
import { Checkbox, TickMark, tickStateOf } from "@/components/ui/checkbox";
import { Dialog, DialogContent, DialogFooter, DialogTitle } from "@/components/ui/dialog";
import { Label } from "@/components/ui/label";
import { showError } from "@/hooks/api/show-error";
import { SELECT_ALL_LIMIT } from "@/lib/api/calls/relation-reads";
import { cn } from "@/lib/class-names";
import type { Condition } from "@/lib/filters/condition";
import { withOpenEnds } from "@/lib/filters/drafting";
import { completeConditions } from "@/lib/filters/offered";
import { liveRows, type LinkedRow } from "@/lib/forms/form-value";
import { titleOfRow } from "@/lib/relations/links";
import { detailFieldsOf, relatedFieldsByIds, type Relation } from "@/lib/relations/relation";
import { RecordDetails } from "../record-details";
import { CandidateList } from "./candidate-list";
import { useCandidates, type Candidates } from "./use-candidates";
import { useRecordSearch } from "./use-record-search";

const PICKER_FIELDS = { usual: 4, all: 10 };
const FILTER_DEBOUNCE_MS = 500;

interface RecordPickerDialogProps {
  relation: Relation;
  /** The relation's value. Where several may be linked, these are not offered again. */
  linked: LinkedRow[];
  onPick: (rows: LinkedRow[]) => void;
  onCreate?: () => void;
  onClose: () => void;
}

/** With 全选 on, `toggled` holds the records that are left out. It ends when the search changes. */
function useCandidateTicks(candidates: Candidates, searchKey: string) {
  const [state, setState] = useState({ allOf: null as string | null, toggled: [] as LinkedRow[] });
  const isAll = state.allOf === searchKey;
  const toggled = isAll || state.allOf === null ? state.toggled : [];
  const has = (row: LinkedRow) => toggled.some(({ row_id }) => row_id === row.row_id) !== isAll;
  const count = isAll ? candidates.total - toggled.length : toggled.length;
  return {
    has,
    count,
    all: isAll && tickStateOf(count, candidates.total),
    setAll: (all: boolean) => setState({ allOf: all ? searchKey : null, toggled: [] }),
    toggle: (row: LinkedRow) =>
      setState({
        allOf: isAll ? searchKey : null,
        toggled: xorBy(toggled, [row], ({ row_id }) => row_id),
      }),
    resolve: async () => (isAll ? (await candidates.fetchAll()).filter(has) : toggled),
  };
}

function CandidateRow({
  relation,
  row,
  isTicked,
}: {
  relation: Relation;
  row: LinkedRow;
  isTicked: boolean;
}) {
  return (
    <>
      <TickMark
        checked={isTicked}
        className={cn("mt-1.5 self-start", !relation.multipleRelationData && "rounded-full")}
      />
      {isTicked && <span className="sr-only">已选</span>}
      <div className="min-w-0 flex-1 py-1">
        <p className="line-clamp-2 font-medium wrap-anywhere">{titleOfRow(row)}</p>
        <RecordDetails
          fields={detailFieldsOf(
            relation,
            relation.showAll ? PICKER_FIELDS.all : PICKER_FIELDS.usual,
          )}
          row={row}
        />
      </div>
    </>
  );
}

export default function RecordPickerDialog({
  relation,
  linked,
  onPick,
  onCreate,
  onClose,
}: RecordPickerDialogProps): ReactNode {
  const isMultiple = relation.multipleRelationData;
  const searching = useRecordSearch(relation);
  const [filters, setFilters] = useState<Condition[]>([]);
  const [settledFilters] = useDebounce(filters, FILTER_DEBOUNCE_MS);
  const search = {
    keyWords: searching.search.keywords,
    fastFilters: completeConditions(settledFilters.map(withOpenEnds)),
  };
  const linkedIds = liveRows(linked).map((row) => row.row_id);
  const candidates = useCandidates(relation, {
    ...search,
    excludeRowIds: isMultiple ? linkedIds.slice(0, SELECT_ALL_LIMIT) : [],
    excludeLinked: isMultiple && linked.length > 0 && linkedIds.length === linked.length,
  });
  const ticks = useCandidateTicks(candidates, JSON.stringify(search));
  const isTooMany = candidates.total >= SELECT_ALL_LIMIT;

  const finish = (rows: LinkedRow[]) => {
    onPick(rows);
    onClose();
  };
  const confirm = useMutation({
    mutationFn: ticks.resolve,
    onSuccess: finish,
    onError: (error) => showError(error),
  });

  return (
    <Dialog open onOpenChange={onClose}>
      <DialogContent className="h-160 max-w-180 gap-0 overflow-hidden p-0">
        <DialogTitle className="shrink-0 px-4 pt-4 pb-2">选择记录</DialogTitle>
        <CandidateList
          {...searching}
          candidates={candidates}
          emptyText={search.keyWords || search.fastFilters.length > 0 ? "搜索无结果" : "暂无记录"}
          listClassName="max-h-none flex-1 p-2"
          onPick={isMultiple ? ticks.toggle : (row) => finish([row])}
          renderRow={(row) => (
            <CandidateRow
              relation={relation}
              row={row}
              isTicked={isMultiple ? ticks.has(row) : linkedIds.includes(row.row_id)}
            />
          )}
          filters={
            // Their keys are their own, not the list's.
            <div
              className="border-b px-4 py-2 empty:hidden"
              onKeyDown={(event) => event.stopPropagation()}
            >
              <QuickFilterRow
                fields={relatedFieldsByIds(relation, relation.relationQueryConfig.filterFieldIds)}
                value={filters}
                onChange={setFilters}
              />
            </div>
          }
        />
        <DialogFooter className="border-t px-4 py-3">
          {isMultiple && (
            <Label className="font-normal">
              <Checkbox
                disabled={isTooMany || candidates.total === 0}
                checked={ticks.all}
                onCheckedChange={(all) => ticks.setAll(all)}
              />
              全选
              {isTooMany && (
                <span className="text-xs text-muted-foreground">当前数据量过大，暂不支持全选</span>
              )}
            </Label>
          )}
          {onCreate && (
            <Button variant="ghost" onClick={onCreate}>
              <Plus />
              新建记录
            </Button>
          )}
          <Button variant="outline" className="ml-auto phone:hidden" onClick={onClose}>
            取消
          </Button>
          {isMultiple && (
            <Button
              disabled={ticks.count === 0}
              loading={confirm.isPending}
              onClick={() => confirm.mutate()}
            >
              确定{ticks.count > 0 && `（${ticks.count}）`}
            </Button>
          )}
        </DialogFooter>
      </DialogContent>
    </Dialog>
  );
}
