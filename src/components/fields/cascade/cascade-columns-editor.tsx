import { produce } from "immer";
import { ChevronRight, X } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { AddButton } from "@/components/ui/list-buttons";
import { LongSortableList } from "@/components/ui/long-sortable-list";
import { isEnter } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { newCascadeNode } from "@/lib/forms/cascade-paste";
import { MAX_CASCADE_DEPTH, type CascadeNode } from "@/lib/worksheets/cascade";

interface ColumnProps {
  title: string;
  nodes: CascadeNode[];
  openId: string | undefined;
  onOpen: (id: string) => void;
  onChange: (nodes: CascadeNode[]) => void;
}

function Column({ title, nodes, openId, onOpen, onChange }: ColumnProps) {
  const [addedId, setAddedId] = useState<string>();
  const addAt = (place: number) => {
    const node = newCascadeNode("");
    setAddedId(node.id);
    onChange(nodes.toSpliced(place, 0, node));
  };
  return (
    <section aria-label={title} className="flex w-56 shrink-0 flex-col border-r">
      <h3 className="shrink-0 truncate border-b bg-muted/60 px-3 py-1.5 text-xs text-muted-foreground">
        {title}
      </h3>
      <LongSortableList
        className="px-1 pt-1"
        rowHeight={32}
        items={nodes}
        idOf={({ id }) => id}
        onReorder={onChange}
        renderItem={(node, handle, place) => (
          <div
            className={cn(
              "group flex items-center rounded-md pr-1",
              node.id === openId ? "bg-primary-soft" : "hover:bg-muted",
            )}
          >
            {handle}
            <input
              aria-label="选项名称"
              placeholder="输入名称"
              autoFocus={node.id === addedId}
              maxLength={100}
              className="my-0.5 h-7 w-0 flex-1 rounded-sm px-1 text-ellipsis -outline-offset-1 placeholder:text-muted-foreground focus:bg-card"
              value={node.sname}
              onFocus={() => onOpen(node.id)}
              onChange={({ target }) =>
                onChange(nodes.with(place, { ...node, sname: target.value }))
              }
              onKeyDown={(event) => isEnter(event) && node.sname.trim() && addAt(place + 1)}
            />
            <Button
              variant="ghost"
              size="icon-xs"
              aria-label={`删除“${node.sname}”`}
              className="text-muted-foreground opacity-0 group-focus-within:opacity-100 group-hover:opacity-100"
              onClick={() => onChange(nodes.toSpliced(place, 1))}
            >
              <X />
            </Button>
            <ChevronRight
              className={cn(
                "size-3.5 text-muted-foreground",
                node.children.length === 0 && "invisible",
              )}
              onClick={() => onOpen(node.id)}
            />
          </div>
        )}
      />
      <div className="px-1 pb-1">
        <AddButton onClick={() => addAt(nodes.length)}>添加选项</AddButton>
      </div>
    </section>
  );
}

/** A tree as one column for each level, so that a large one draws only the branch that is open. */
export function CascadeColumnsEditor({
  roots,
  onChange,
}: {
  roots: CascadeNode[];
  onChange: (roots: CascadeNode[]) => void;
}): ReactNode {
  const [openIds, setOpenIds] = useState<string[]>([]);
  const columns = [{ key: "", title: "第 1 级", nodes: roots }];
  for (const id of openIds.slice(0, MAX_CASCADE_DEPTH - 1)) {
    const parent = columns[columns.length - 1].nodes.find((node) => node.id === id);
    if (!parent) break;
    columns.push({ key: id, title: `${parent.sname || "新选项"}的下级`, nodes: parent.children });
  }

  const replaceLevel = (depth: number, nodes: CascadeNode[]) => {
    const tree = produce({ children: roots }, (top) => {
      const descend = (parent: typeof top, id: string) =>
        parent.children.find((node) => node.id === id) ?? parent;
      openIds.slice(0, depth).reduce(descend, top).children = nodes;
    });
    onChange(tree.children);
  };

  return (
    <div className="flex min-h-0 flex-1 overflow-x-auto rounded-md border">
      {columns.map(({ key, ...column }, depth) => (
        <Column
          key={key}
          {...column}
          openId={openIds[depth]}
          onOpen={(id) => id !== openIds[depth] && setOpenIds([...openIds.slice(0, depth), id])}
          onChange={(nodes) => replaceLevel(depth, nodes)}
        />
      ))}
    </div>
  );
}
