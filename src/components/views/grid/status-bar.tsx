import { ChevronsDownUp, ChevronsUpDown, Rows3 } from "lucide-react";
import type { ReactNode } from "react";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuRadioGroup,
  DropdownMenuRadioItem,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { IconButton } from "@/components/ui/icon-button";
import { Pager } from "@/components/ui/pager";
import type { TableStyleChoice } from "@/hooks/views/use-table-style";
import { useViewUpdate } from "@/hooks/views/use-view-update";
import { formatCount } from "@/lib/decimal/format-count";
import { describeRange } from "@/lib/grid/range-summary";
import { UndoEdits } from "../editing/undo-edits";
import type { RecordEdits } from "../editing/use-record-edits";
import { useOpenView } from "../open-view";
import type { CellCursor } from "./cursor/use-cell-cursor";
import { SaveTableStyle } from "./save-table-style";

const PAGE_SIZES = [20, 50, 100, 200, 500, 1000];
const ROW_HEIGHTS = { 紧凑: 28, 标准: 34, 宽松: 44 };

interface StatusBarProps {
  cursor: CellCursor;
  edits: RecordEdits;
  styleChoice: TableStyleChoice;
}

export function StatusBar({
  cursor: { data, table, range, draft },
  edits,
  styleChoice,
}: StatusBarProps): ReactNode {
  const { definition, address, changeAddress } = useOpenView();
  const { style, change, isChanged } = styleChoice;
  const status = draft ? "这一行还没有保存，填完请按回车" : range && describeRange(table, range);
  return (
    <div className="flex min-h-10 shrink-0 flex-wrap items-center gap-x-1 border-t px-2 py-1">
      <UndoEdits edits={edits} />
      <DropdownMenu>
        <DropdownMenuTrigger asChild>
          <IconButton label="行高" size="icon-sm">
            <Rows3 />
          </IconButton>
        </DropdownMenuTrigger>
        <DropdownMenuContent side="top">
          <DropdownMenuRadioGroup
            value={String(style.rowHeight)}
            onValueChange={(height) => change({ rowHeight: Number(height) })}
          >
            {Object.entries(ROW_HEIGHTS).map(([label, height]) => (
              <DropdownMenuRadioItem key={height} value={String(height)}>
                {label}
              </DropdownMenuRadioItem>
            ))}
          </DropdownMenuRadioGroup>
        </DropdownMenuContent>
      </DropdownMenu>
      {definition.isSuper && isChanged && <SharedStyle {...styleChoice} />}
      <p role="status" className="w-0 flex-1 truncate px-2 text-muted-foreground tabular-nums">
        {edits.saving ? "正在保存…" : status}
      </p>
      {data.groupField ? (
        <>
          <span className="px-2 text-muted-foreground tabular-nums">
            {data.groupCount} 组，共 {formatCount(data.total)} 条
          </span>
          <IconButton
            label="全部展开"
            size="icon-sm"
            disabled={data.groupCount === 0}
            onClick={() => data.collapseAll(false)}
          >
            <ChevronsUpDown />
          </IconButton>
          <IconButton
            label="全部收起"
            size="icon-sm"
            disabled={data.groupCount === 0}
            onClick={() => data.collapseAll(true)}
          >
            <ChevronsDownUp />
          </IconButton>
        </>
      ) : (
        <Pager
          total={data.total}
          pageIndex={address.page}
          pageSize={style.pageSize}
          pageSizes={PAGE_SIZES}
          onPageChange={(page) => changeAddress({ page })}
          onPageSizeChange={(pageSize) => {
            change({ pageSize });
            changeAddress({ page: 1 });
          }}
        />
      )}
    </div>
  );
}

function SharedStyle({ style, clear }: TableStyleChoice) {
  const update = useViewUpdate(useOpenView().view, clear);
  return (
    <SaveTableStyle
      saving={update.saving}
      onSave={() => update.save({ advancedSetting: style })}
      onClear={clear}
    />
  );
}
