import { groupBy } from "es-toolkit";
import { Check, ChevronRight } from "lucide-react";
import { useMemo, useState, type KeyboardEvent, type ReactNode } from "react";
import {
  Command,
  CommandEmpty,
  CommandInput,
  CommandItem,
  CommandList,
} from "@/components/ui/command";
import { ErrorState } from "@/components/ui/error-state";
import { PopoverContent } from "@/components/ui/popover";
import { SkeletonRows } from "@/components/ui/skeleton";
import { isFinal } from "@/lib/api/refusal";
import { reveal } from "@/lib/browser/reveal";
import { cn } from "@/lib/class-names";
import { type CascadeField, CascadeStyle } from "@/lib/fields/types/input/cascade";
import type { CascadeValue } from "@/lib/fields/values";
import { endOf, pathsOf, pathText, type CascadePath } from "@/lib/forms/cascade-paths";
import { matchesSearch } from "@/lib/matches-search";
import type { CascadeNode } from "@/lib/worksheets/cascade";
import { PickerFooter } from "../cell-editing/picker-footer";
import { MAX_LISTED, UnlistedNote } from "../cell-editing/unlisted-note";
import { useCascadeTree } from "./use-cascade-tree";

interface CascadePanelProps {
  field: CascadeField;
  chosenIds: string[];
  initialSearch?: string;
  /** `isDone` is false where the user may still go further down. */
  onPick: (value: CascadeValue, isDone: boolean) => void;
}

function NoOptions({ tree }: { tree: ReturnType<typeof useCascadeTree> }) {
  if (tree.isLoading) return <SkeletonRows />;
  if (tree.error && !isFinal(tree.error))
    return <ErrorState error={tree.error} onRetry={tree.refetch} className="py-4" />;
  return (
    <p role="alert" className="p-6 text-center text-muted-foreground">
      {tree.error?.message ?? "级联选项数据源缺失，请检查配置"}
    </p>
  );
}

/** Mounted only once the picker opens, which is when the options load. */
export function CascadePanel(props: CascadePanelProps): ReactNode {
  const tree = useCascadeTree(props.field.cascadeSelectSourceId);
  if (tree.data?.length) return <CascadeOptions roots={tree.data} {...props} />;
  return (
    // It takes the first focus, or that would go to 清除 and a second Enter would empty the field.
    <div role="group" aria-label="可选项" tabIndex={0} className="w-64 outline-none phone:w-auto">
      <NoOptions tree={tree} />
    </div>
  );
}

/** The panel under the trigger of a form's input or of a condition's. */
export function CascadePopover({
  label,
  onClear,
  ...panel
}: CascadePanelProps & { label: string; onClear?: () => void }): ReactNode {
  return (
    <PopoverContent aria-label={label} closeText="完成" className="flex w-auto flex-col p-0">
      <CascadePanel {...panel} />
      <PickerFooter onClear={onClear} />
    </PopoverContent>
  );
}

interface OptionRowProps {
  path: CascadePath;
  look: "column" | "tree" | "found";
  isOpen: boolean;
  isChosen: boolean;
  onSelect: () => void;
  onToggle: () => void;
}

function OptionRow({ path, look, isOpen, isChosen, onSelect, onToggle }: OptionRowProps) {
  const { id, sname, children } = endOf(path);
  const chevron = children.length > 0 && (
    <ChevronRight
      className={cn("size-3.5 text-muted-foreground", look === "tree" && isOpen && "rotate-90")}
    />
  );
  return (
    <CommandItem
      value={id}
      data-open={isOpen || undefined}
      className={cn(look === "column" && isOpen && "font-medium text-primary")}
      style={look === "tree" ? { paddingLeft: `${path.length - 0.75}rem` } : undefined}
      onSelect={onSelect}
    >
      {look === "tree" && (
        <span
          className="-my-1 -mr-1 grid size-6 shrink-0 place-items-center rounded-sm not-empty:hover:bg-card phone:size-10"
          onClick={(event) => {
            event.stopPropagation();
            onToggle();
          }}
        >
          {chevron}
        </span>
      )}
      <span className="min-w-0 flex-1 wrap-anywhere">
        {look === "found" ? pathText(path) : sname}
      </span>
      {isChosen ? <Check className="text-primary" /> : look === "column" && chevron}
    </CommandItem>
  );
}

function firstOfEachBranch(
  paths: CascadePath[],
  isKept: (node: CascadeNode) => boolean,
): CascadePath[] {
  const branches = Object.values(groupBy(paths, (path) => path.at(-2)?.id ?? ""));
  const first = new Set(branches.flatMap((branch) => branch.slice(0, MAX_LISTED)));
  return paths.filter((path) => first.has(path) || isKept(endOf(path)));
}

function CascadeOptions({
  field,
  roots,
  chosenIds,
  initialSearch,
  onPick,
}: CascadePanelProps & { roots: CascadeNode[] }) {
  const paths = useMemo(
    () => new Map(pathsOf(roots).map((path) => [endOf(path).id, path])),
    [roots],
  );
  const isTree = field.selectStyle === CascadeStyle.Tree;
  const [search, setSearch] = useState(initialSearch ?? "");
  const [activeId, setActiveId] = useState(chosenIds[0] ?? "");
  const [opened, setOpened] = useState(() => paths.get(activeId)?.slice(0, -1) ?? []);
  const wanted = search.trim();

  const open = (path: CascadePath) => setOpened(isTree ? [...opened, endOf(path)] : path);
  const close = (node: CascadeNode) => setOpened(opened.filter((other) => other !== node));
  const toggle = (path: CascadePath) =>
    isTree && opened.includes(endOf(path)) ? close(endOf(path)) : open(path);
  const canPick = (path: CascadePath) => !field.mastChoiceLast || endOf(path).children.length === 0;

  const select = (path: CascadePath) => {
    const { id, sname, children } = endOf(path);
    const isDone = canPick(path) && (children.length === 0 || isTree || wanted !== "");
    if (!isDone) toggle(path);
    if (canPick(path))
      onPick({ id, showValue: field.showAllPath ? pathText(path) : sname }, isDone);
  };

  const onKeyDown = ({ key }: KeyboardEvent) => {
    const path = paths.get(activeId);
    if (!path || search) return;
    const [child, parent] = [endOf(path).children.at(0), path.at(-2)];
    if (key === "ArrowRight" && child) {
      open(path);
      setActiveId(child.id);
    } else if (key === "ArrowLeft" && parent) {
      close(parent);
      setActiveId(parent.id);
    }
  };

  const visible = wanted
    ? [...paths.values()].filter((path) => canPick(path) && matchesSearch(pathText(path), wanted))
    : pathsOf(roots, (node) => opened.includes(node));
  const ownLook = isTree ? "tree" : "column";
  const look = wanted ? "found" : ownLook;
  const isOneList = look !== "column";
  const isKept = (node: CascadeNode) => opened.includes(node) || chosenIds.includes(node.id);
  const listed = wanted ? visible.slice(0, MAX_LISTED) : firstOfEachBranch(visible, isKept);
  const columns = isOneList ? [listed] : Object.values(groupBy(listed, (path) => path.length));

  return (
    <Command
      shouldFilter={false}
      value={activeId}
      onValueChange={setActiveId}
      onKeyDown={onKeyDown}
    >
      <CommandInput
        // The options arrive after the popover has placed the focus.
        autoFocus
        value={search}
        onValueChange={setSearch}
      />
      <CommandEmpty className="w-72">暂无搜索结果</CommandEmpty>
      <CommandList className="max-h-none overflow-x-auto p-0 *:flex *:divide-x">
        {columns.map((column, depth) => (
          <div
            key={depth}
            ref={revealColumn}
            role="group"
            tabIndex={0}
            className={cn(
              "max-h-68 shrink-0 grow overflow-y-auto p-1 -outline-offset-2 not-phone:max-h-[min(17rem,var(--radix-popover-content-available-height)-5.25rem)] empty:hidden",
              isOneList ? "w-72" : "w-[min(10rem,31vw)] phone:w-1/3",
            )}
          >
            {column.map((path) => (
              <OptionRow
                key={endOf(path).id}
                path={path}
                look={look}
                isOpen={opened.includes(endOf(path))}
                isChosen={chosenIds.includes(endOf(path).id)}
                onSelect={() => select(path)}
                onToggle={() => toggle(path)}
              />
            ))}
          </div>
        ))}
      </CommandList>
      <UnlistedNote count={visible.length - listed.length} />
    </Command>
  );
}

/** On a narrow screen the columns slide along as each one opens. */
function revealColumn(column: HTMLElement | null) {
  reveal(column && column.querySelector("[data-open]"));
  const list = column?.closest("[role=listbox]");
  if (list) list.scrollLeft = list.scrollWidth;
}
