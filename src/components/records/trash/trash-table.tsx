import { xor } from "es-toolkit";
import { SearchX, Trash2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { confirmPurge } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { Checkbox, tickStateOf } from "@/components/ui/checkbox";
import { EmptyState } from "@/components/ui/empty-state";
import { NotLoaded } from "@/components/ui/loaded";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";

interface TrashItem {
  id: string;
  name: string;
  deletedBy: string;
  deletedAt: string;
}

interface TrashTableProps {
  /** 记录, 字段, 工作表 or 页面. */
  noun: string;
  items: TrashItem[] | undefined;
  query: { error: Error | null; refetch: () => unknown };
  busy: boolean;
  /** The items are what a search has found. */
  isSearched?: boolean;
  onRestore: (ids: string[]) => void;
  /** Only for an app's admins. */
  onPurge?: (ids: string[]) => void;
}

function NoItems({ noun, isSearched }: Pick<TrashTableProps, "noun" | "isSearched">) {
  const [icon, title, description] = isSearched
    ? [SearchX, `没有符合条件的${noun}`, "换个关键词试试。"]
    : [Trash2, `没有已删除的${noun}`, `删除的${noun}会留在这里，随时可以恢复。`];
  return <EmptyState {...{ icon, title, description }} className="py-20" />;
}

export function TrashTable({
  noun,
  items,
  query,
  busy,
  isSearched,
  onRestore,
  onPurge,
}: TrashTableProps): ReactNode {
  const [tickedIds, setTickedIds] = useState<string[]>([]);
  if (!items) return <NotLoaded query={query} />;
  if (items.length === 0) return <NoItems {...{ noun, isSearched }} />;

  const allIds = items.map(({ id }) => id);
  const ticked = allIds.filter((id) => tickedIds.includes(id));
  const actions = (ids: string[], what: string, suffix = "") => (
    <>
      <Button variant="outline" size="sm" disabled={busy} onClick={() => onRestore(ids)}>
        恢复{suffix}
      </Button>
      {onPurge && (
        <Button
          variant="ghost"
          size="sm"
          className="ml-1 text-destructive"
          disabled={busy}
          onClick={() => void confirmPurge(what).then((sure) => sure && onPurge(ids))}
        >
          彻底删除
        </Button>
      )}
    </>
  );

  return (
    <Table>
      <TableHeader>
        <TableRow>
          <TableHead className="w-10 pr-0 pl-4">
            <Checkbox
              aria-label="全选"
              checked={tickStateOf(ticked.length, items.length)}
              onCheckedChange={(on) => setTickedIds(on ? allIds : [])}
            />
          </TableHead>
          <TableHead>{noun}</TableHead>
          <TableHead className="max-sm:hidden">删除人</TableHead>
          <TableHead className="max-sm:hidden">删除时间</TableHead>
          <TableHead className="text-right sm:w-56">
            {ticked.length > 0 ? (
              actions(ticked, `选中的 ${ticked.length} 项`, ` ${ticked.length} 项`)
            ) : (
              <span className="px-2">操作</span>
            )}
          </TableHead>
        </TableRow>
      </TableHeader>
      <TableBody>
        {items.map(({ id, name, deletedBy, deletedAt }) => (
          <TableRow key={id}>
            <TableCell className="pr-0 pl-4">
              <Checkbox
                aria-label={`选择${name}`}
                checked={ticked.includes(id)}
                onCheckedChange={() => setTickedIds(xor(ticked, [id]))}
              />
            </TableCell>
            <TableCell className="wrap-anywhere">
              <p title={name} className="line-clamp-3 font-medium">
                {name}
              </p>
              <p className="text-xs text-muted-foreground sm:hidden">
                {deletedBy} 删除于 <span className="inline-block">{deletedAt}</span>
              </p>
            </TableCell>
            <TableCell className="whitespace-nowrap max-sm:hidden">{deletedBy}</TableCell>
            <TableCell className="whitespace-nowrap text-muted-foreground tabular-nums max-sm:hidden">
              {deletedAt}
            </TableCell>
            <TableCell className="text-right whitespace-nowrap">
              {actions([id], `“${name}”`)}
            </TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
