import { ChevronRight } from "lucide-react";
import type { ReactNode } from "react";
import { NotLoaded } from "@/components/ui/loaded";
import { useDepartmentRows, type DepartmentRow } from "@/hooks/org/use-department-rows";
import { cn } from "@/lib/class-names";
import type { DepartmentNode } from "@/lib/org/department";

const INDENT_PX = 14;

interface DepartmentTreeProps {
  selectedId: string | null | undefined;
  onSelect: (id: string) => void;
  renderActions?: (department: DepartmentNode) => ReactNode;
  className?: string;
}

export function DepartmentTree({
  selectedId,
  onSelect,
  renderActions,
  className,
}: DepartmentTreeProps): ReactNode {
  const { query, rows } = useDepartmentRows("");
  if (!query.data) return <NotLoaded query={query} rows={4} />;
  if (rows.length === 0) return <p className="p-6 text-center text-muted-foreground">还没有部门</p>;
  return (
    <ul aria-label="部门" className={cn("overflow-y-auto", className)}>
      {rows.map((row) => (
        <li
          key={row.node.id}
          className={cn(
            "group flex min-h-8 items-center rounded-md pr-1 pointer-coarse:min-h-11",
            row.node.id === selectedId ? "bg-primary-soft text-primary" : "hover:bg-accent/70",
          )}
        >
          <DepartmentToggle row={row} />
          <button
            type="button"
            aria-current={row.node.id === selectedId}
            className="flex min-w-0 flex-1 items-center gap-1.5 self-stretch rounded-sm text-left -outline-offset-2"
            onClick={() => onSelect(row.node.id)}
          >
            <span className="py-1 wrap-anywhere">{row.node.departmentName}</span>
            <span className="text-xs text-muted-foreground tabular-nums">
              {row.node.memberCount}
            </span>
          </button>
          {renderActions?.(row.node)}
        </li>
      ))}
    </ul>
  );
}

/** A row's indent, and the arrow that shows or hides the departments under it. */
export function DepartmentToggle({
  row: { node, depth, isOpen, setOpen },
  mouseOnly,
}: {
  row: DepartmentRow;
  /** In a list box, where the arrow keys do this and an option may hold no button. */
  mouseOnly?: boolean;
}): ReactNode {
  const style = { marginLeft: depth * INDENT_PX };
  if (node.subDepartments.length === 0)
    return <span className="w-6 shrink-0 phone:w-10" style={style} />;
  const Arrow = mouseOnly ? "span" : "button";
  const label = `${isOpen ? "收起" : "展开"}${node.departmentName}`;
  return (
    <Arrow
      {...(!mouseOnly && { type: "button", "aria-label": label, "aria-expanded": isOpen })}
      style={style}
      className="grid w-6 shrink-0 place-items-center self-stretch rounded-sm text-muted-foreground -outline-offset-2 hover:text-foreground phone:w-10"
      onClick={(event) => {
        event.stopPropagation();
        setOpen(!isOpen);
      }}
    >
      <ChevronRight className={cn("size-3.5 transition-transform", isOpen && "rotate-90")} />
    </Arrow>
  );
}
