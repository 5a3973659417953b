import type { AppCommand } from "@/hooks/interaction/use-commands";
import { kindOf } from "@/lib/fields/registry";
import type { CellSelection } from "@/lib/grid/cell-range";
import type { RecordEdits } from "../../editing/use-record-edits";
import type { OpenView } from "../../open-view";
import type { RangeActions } from "./range-actions";
import type { CellCursor } from "./use-cell-cursor";

interface KeyContext {
  cursor: CellCursor;
  selection: CellSelection;
  actions: RangeActions;
  edits: RecordEdits;
  openView: OpenView;
  shift: boolean;
}

interface GridKey {
  keys: string;
  aliases?: string[];
  label: string;
  /** Absent for keys that move the cursor or that the browser turns into clipboard events. */
  press?: (context: KeyContext) => void;
}

function pressSpace({ cursor, selection, openView, shift }: KeyContext) {
  const { ticks, offersBatch } = openView;
  const { records, fields } = cursor.table;
  const rowId = records.at(selection.active.row)?.row_id;
  if (!rowId) return;
  if (shift && offersBatch) {
    const [top, bottom] = [selection.active.row, selection.corner.row].sort(
      (one, other) => one - other,
    );
    ticks.set(
      records.slice(top, bottom + 1).map(({ row_id }) => row_id),
      !ticks.has(rowId),
    );
  } else if (kindOf(fields[selection.active.column]) === "boolean") cursor.startEdit();
  else cursor.data.openRecord(rowId);
}

function selectPage({ cursor: { select, size, table } }: KeyContext) {
  select({
    active: { row: 0, column: 0 },
    corner: { row: Math.max(table.records.length - 1, 0), column: size.columns - 1 },
  });
}

const GRID_KEYS: GridKey[] = [
  { keys: "arrows", label: "移动（也可用 Tab）" },
  { keys: "shift+arrows", label: "扩大选区" },
  { keys: "mod+arrows", label: "跳到表格边缘" },
  {
    keys: "Enter",
    aliases: ["F2"],
    label: "编辑（也可直接输入）",
    press: ({ cursor }) => cursor.startEdit(),
  },
  { keys: " ", label: "打开记录", press: pressSpace },
  { keys: "shift+ ", label: "勾选记录" },
  { keys: "shift+F10", label: "记录菜单" },
  {
    keys: "Delete",
    aliases: ["Backspace"],
    label: "清空",
    press: ({ actions }) => actions.clear(),
  },
  { keys: "mod+a", label: "选中整页", press: selectPage },
  { keys: "mod+c", label: "复制" },
  { keys: "mod+v", label: "粘贴" },
  { keys: "mod+d", label: "向下填充", press: ({ actions }) => actions.fillDown() },
  { keys: "mod+z", label: "撤销", press: ({ edits }) => edits.undo() },
  { keys: "mod+shift+z", aliases: ["mod+y"], label: "重做", press: ({ edits }) => edits.redo() },
  { keys: "Escape", label: "离开表格" },
];

export const GRID_COMMANDS: AppCommand[] = GRID_KEYS.map(({ keys, label }) => ({
  keys,
  label,
  group: "选中单元格时",
}));

export function gridKey(pressed: string): GridKey["press"] {
  return GRID_KEYS.find(({ keys, aliases }) => keys === pressed || aliases?.includes(pressed))
    ?.press;
}
