import { xor } from "es-toolkit";
import { useRef, useState, type ReactNode } from "react";
import { Checkbox, tickStateOf } from "@/components/ui/checkbox";
import { Label } from "@/components/ui/label";
import { useCommands } from "@/hooks/interaction/use-commands";
import { titleOfCard } from "@/lib/workflow/process-card";
import { TaskAction, ToDoList } from "@/lib/workflow/run-codes";
import type { ProcessCard } from "@/lib/workflow/wire/task";
import { BatchActions } from "./batch-actions";
import { ProcessRow } from "./process-row";
import { isQueue } from "./to-do-lists";

const GROUP = "我的流程";

interface ProcessListProps {
  type: ToDoList;
  cards: ProcessCard[];
  onOpen: (card: ProcessCard) => void;
}

export function ProcessList({ type, cards, onOpen }: ProcessListProps): ReactNode {
  const list = useRef<HTMLUListElement>(null);
  const [tickedIds, setTickedIds] = useState<string[]>([]);
  const areNotices = type === ToDoList.ToView;
  const tickable = cards.filter(
    (card) => areNotices || (isQueue(type) && card.operateList.includes(TaskAction.Approve)),
  );
  const ticked = tickable.filter(({ cardId }) => tickedIds.includes(cardId));
  const toggle = (card?: ProcessCard) => card && setTickedIds(xor(tickedIds, [card.cardId]));

  const focusedPlace = () =>
    [...(list.current?.children ?? [])].findIndex((row) => row.contains(document.activeElement));
  const step = (by: number) =>
    list.current?.children[Math.max(0, focusedPlace() + by)]
      ?.querySelector<HTMLElement>("[data-opens-task]")
      ?.focus();
  useCommands([
    { label: "下一条", group: GROUP, keys: "j", run: () => step(1) },
    { label: "上一条", group: GROUP, keys: "k", run: () => step(-1) },
    { label: "勾选", group: GROUP, keys: "x", run: () => toggle(cards[focusedPlace()]) },
    { label: "打开", group: GROUP, keys: "Enter" },
    { label: "通过或提交，并打开下一条", group: GROUP, keys: "mod+Enter" },
    { label: "否决，并打开下一条", group: GROUP, keys: "mod+shift+Enter" },
  ]);

  return (
    <>
      {tickable.length > 0 && (
        <div className="flex h-11 items-center gap-1.5 border-b px-3 sm:px-4 phone:h-13">
          <Label className="mr-auto gap-3 font-normal text-muted-foreground">
            <Checkbox
              aria-label="全选"
              checked={tickStateOf(ticked.length, tickable.length)}
              onCheckedChange={(all) =>
                setTickedIds(all ? tickable.map(({ cardId }) => cardId) : [])
              }
            />
            {ticked.length > 0 ? `已选 ${ticked.length} 条` : "全选"}
          </Label>
          {ticked.length > 0 ? (
            <BatchActions cards={ticked} areNotices={areNotices} onDone={() => setTickedIds([])} />
          ) : (
            <p className="text-xs text-muted-foreground max-md:hidden phone:hidden">
              J / K 切换，回车打开，Ctrl + 回车通过
            </p>
          )}
        </div>
      )}
      <ul ref={list} aria-label="流程" className="divide-y">
        {cards.map((card) => (
          <ProcessRow
            key={card.cardId}
            card={card}
            onOpen={() => onOpen(card)}
            tick={
              tickable.length > 0 && (
                <Checkbox
                  aria-label={`选择${titleOfCard(card)}`}
                  disabled={!tickable.includes(card)}
                  checked={ticked.includes(card)}
                  onCheckedChange={() => toggle(card)}
                />
              )
            }
          />
        ))}
      </ul>
    </>
  );
}
