import type { ReactNode } from "react";
import { FormGroup } from "@/components/ui/form-group";
import { Input } from "@/components/ui/input";
import { AddButton, RemoveButton } from "@/components/ui/list-buttons";
import { cn } from "@/lib/class-names";

interface NamedRowsProps<Row extends { name: string }> {
  title: string;
  hint?: ReactNode;
  value: Row[];
  onChange: (rows: Row[]) => void;
  blank: Row;
  /** The controls need little room and leave the rest to the name. Others go under it on a phone. */
  compact?: boolean;
  /** The controls after a row's name. */
  children: (row: Row, replace: (row: Row) => void) => ReactNode;
}

export function NamedRows<Row extends { name: string }>({
  title,
  hint,
  value,
  onChange,
  blank,
  compact,
  children,
}: NamedRowsProps<Row>): ReactNode {
  return (
    <FormGroup title={title} hint={hint}>
      {value.map((row, index) => {
        const replace = (next: Row) => onChange(value.with(index, next));
        return (
          <div
            key={index}
            role="group"
            aria-label={`第 ${index + 1} 项`}
            className="flex items-start gap-1.5"
          >
            <div
              className={cn(
                "grid min-w-0 flex-1 items-start gap-1.5",
                compact
                  ? "grid-cols-[minmax(0,1fr)_auto]"
                  : "grid-cols-1 max-sm:mb-1.5 sm:grid-cols-[minmax(0,1fr)_minmax(0,2fr)]",
              )}
            >
              <Input
                aria-label="名称"
                placeholder="名称"
                maxLength={64}
                className="text-ellipsis"
                value={row.name}
                onChange={(event) => replace({ ...row, name: event.target.value })}
              />
              <div>{children(row, replace)}</div>
            </div>
            <RemoveButton label="移除" onClick={() => onChange(value.toSpliced(index, 1))} />
          </div>
        );
      })}
      <AddButton onClick={() => onChange([...value, blank])}>添加{title}</AddButton>
    </FormGroup>
  );
}
