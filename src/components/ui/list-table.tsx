import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { Card } from "./card";
import { Table, TableBody, TableCell, TableHead, TableHeader, TableRow } from "./table";

export interface ListColumn<Row> {
  head: string;
  cell: (row: Row) => ReactNode;
  /** For figures and buttons. */
  atEnd?: boolean;
  /** For text of any length. */
  wraps?: boolean;
  /** Stays beside the title where the table is narrow. */
  holdsButtons?: boolean;
}

interface ListTableProps<Row> {
  label: string;
  columns: ListColumn<Row>[];
  rows: Row[];
  keyOf: (row: Row) => string;
  /** Shows in place of a table without rows. */
  children: ReactNode;
}

/** A short list on a card. Where that is narrow, a row's first cell is its title. */
export function ListTable<Row>({
  label,
  columns,
  rows,
  keyOf,
  children,
}: ListTableProps<Row>): ReactNode {
  if (rows.length === 0) return <Card>{children}</Card>;
  return (
    <Card className="overflow-hidden">
      <Table stacks aria-label={label}>
        <TableHeader>
          <TableRow>
            {columns.map(({ head, atEnd }) => (
              <TableHead key={head} className={cn(atEnd && "text-right")}>
                {head}
              </TableHead>
            ))}
          </TableRow>
        </TableHeader>
        <TableBody className="tabular-nums">
          {rows.map((row) => (
            <TableRow key={keyOf(row)}>
              {columns.map(({ head, cell, atEnd, wraps, holdsButtons }, index) => (
                <TableCell
                  key={head}
                  head={index === 0 || holdsButtons ? undefined : head}
                  leads={index === 0}
                  className={cn(
                    atEnd && "text-right",
                    wraps ? "min-w-32 wrap-anywhere" : "whitespace-nowrap",
                  )}
                >
                  <div className="max-w-full">{cell(row)}</div>
                </TableCell>
              ))}
            </TableRow>
          ))}
        </TableBody>
      </Table>
    </Card>
  );
}
