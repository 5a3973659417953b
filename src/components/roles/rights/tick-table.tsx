import type { ReactNode } from "react";
import { Checkbox, tickStateOf } from "@/components/ui/checkbox";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";

type Ticks<Key extends string> = Record<Key | "canRead", boolean>;

interface TickRow<Key extends string> {
  id: string;
  name: string;
  icon?: ReactNode;
  ticks: Ticks<Key>;
  /** It can be seen, but never written. */
  onlyRead?: boolean;
  extra?: ReactNode;
}

interface TickTableProps<Key extends string> {
  heading: string;
  /** The rights besides 查看, which they all depend on. */
  columns: { key: Key; label: string }[];
  extraHeading?: string;
  rows: TickRow<Key>[];
  onTick: (ids: string[], key: Key | "canRead", isOn: boolean) => void;
}

/** A tick box per row and right; the one in a heading sets its whole column. */
export function TickTable<Key extends string>({
  heading,
  columns,
  extraHeading,
  rows,
  onTick,
}: TickTableProps<Key>): ReactNode {
  const allColumns = [{ key: "canRead" as const, label: "查看" }, ...columns];
  const applies = (row: TickRow<Key>, key: Key | "canRead") =>
    key === "canRead" || (row.ticks.canRead && !row.onlyRead);

  return (
    <Table stacks className="whitespace-nowrap">
      <TableHeader>
        <TableRow>
          <TableHead>{heading}</TableHead>
          {allColumns.map(({ key, label }) => {
            const able = rows.filter((row) => applies(row, key));
            const ticked = able.filter(({ ticks }) => ticks[key]);
            return (
              <TableHead key={key} className="w-20 stacked:nth-2:ml-auto">
                <span className="flex items-center gap-1.5">
                  <Checkbox
                    aria-label={`全部${heading}：${label}`}
                    checked={tickStateOf(ticked.length, able.length)}
                    onCheckedChange={(isOn) =>
                      onTick(
                        able.map(({ id }) => id),
                        key,
                        isOn,
                      )
                    }
                  />
                  {label}
                </span>
              </TableHead>
            );
          })}
          {extraHeading && <TableHead className="w-44">{extraHeading}</TableHead>}
        </TableRow>
      </TableHeader>
      <TableBody>
        {rows.map((row) => (
          <TableRow key={row.id}>
            <TableCell leads>
              <span className="flex items-center gap-2">
                {row.icon}
                <span className="max-w-48 truncate stacked:max-w-none" title={row.name}>
                  {row.name}
                </span>
              </span>
            </TableCell>
            {allColumns.map(({ key, label }) => (
              <TableCell key={key} className="stacked:pr-8!">
                <Checkbox
                  aria-label={`${row.name}：${label}`}
                  disabled={!applies(row, key)}
                  checked={applies(row, key) && row.ticks[key]}
                  onCheckedChange={(isOn) => onTick([row.id], key, isOn === true)}
                />
              </TableCell>
            ))}
            {extraHeading && (
              <TableCell head={extraHeading} className="py-1">
                {row.ticks.canRead && row.extra}
              </TableCell>
            )}
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
