import type { ReactNode } from "react";
import { UserAvatar } from "@/components/pickers/user-avatar";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { initiatorOf, titleOfCard } from "@/lib/workflow/process-card";
import { ButtonArea } from "@/lib/workflow/run-codes";
import type { ProcessCard } from "@/lib/workflow/wire/task";
import { QuickActions } from "../actions/quick-actions";
import { CardBadge } from "../status-badges";

interface ProcessRowProps {
  card: ProcessCard;
  /** A tick box, where the list takes batch actions. */
  tick?: ReactNode;
  onOpen: () => void;
}

export function ProcessRow({ card, tick, onOpen }: ProcessRowProps): ReactNode {
  const initiator = initiatorOf(card);
  const time = cutTo(card.operateTime ?? card.receiveTime ?? card.createTime, DatePrecision.Minute);
  const waitsFor = card.showBtnAreaType === ButtonArea.Dealer ? [] : card.dealUsers;
  return (
    <li className="relative flex gap-3 px-3 py-3 transition-colors hover:bg-muted/50 has-aria-checked:bg-primary-soft/50 sm:px-4">
      {tick && <span className="relative z-1 flex h-5 items-center">{tick}</span>}
      <UserAvatar
        user={{ id: card.createUserId ?? "", name: initiator }}
        className="max-sm:hidden"
      />
      <div className="grid min-w-0 flex-1 grid-cols-1 items-center gap-x-4 gap-y-1 sm:grid-cols-[minmax(0,1fr)_auto]">
        <div className="grid grid-cols-1 gap-1">
          <div className="flex items-center gap-x-2 gap-y-1 max-lg:flex-wrap">
            <button
              type="button"
              data-opens-task
              className="min-w-0 text-left font-semibold outline-none after:absolute after:inset-0 after:-outline-offset-2 after:outline-primary focus-visible:after:outline-2 max-sm:text-base"
              onClick={onOpen}
            >
              <span className="line-clamp-2 wrap-anywhere sm:line-clamp-1">
                {titleOfCard(card)}
              </span>
            </button>
            <CardBadge card={card} />
          </div>
          {card.content && <p className="line-clamp-2 wrap-anywhere">{card.content}</p>}
          <dl className="flex gap-x-5 empty:hidden max-sm:flex-col sm:flex-wrap">
            {card.showInfoList.map(({ controlName, value }, index) => (
              <div key={index} className="flex max-w-full gap-1.5 sm:max-w-72">
                <dt className="max-w-24 shrink-0 truncate text-muted-foreground sm:max-w-32">
                  {controlName}
                </dt>
                <dd className="truncate tabular-nums">{value}</dd>
              </div>
            ))}
          </dl>
          <p className="text-xs wrap-anywhere text-muted-foreground tabular-nums">
            {initiator} 发起 · {card.workflowName}
            {!card.isStartNode && ` › ${card.nodeName}`}
            {waitsFor.length > 0 &&
              ` · 等待 ${waitsFor.map(({ username }) => username).join("、")}`}{" "}
            <span className="whitespace-nowrap max-sm:hidden">· {time}</span>
          </p>
        </div>
        <div className="flex flex-wrap items-center justify-end gap-1.5">
          <span className="grow basis-18 text-xs text-muted-foreground tabular-nums sm:hidden">
            {time}
          </span>
          <QuickActions card={card} />
        </div>
      </div>
    </li>
  );
}
