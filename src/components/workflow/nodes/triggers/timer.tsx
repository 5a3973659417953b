import { range } from "es-toolkit";
import { AlarmClock } from "lucide-react";
import type { ReactNode } from "react";
import { DayInput } from "@/components/pickers/day-input";
import { TimeInput } from "@/components/pickers/time-input";
import { FormRow } from "@/components/ui/form-row";
import { MultiSelect } from "@/components/ui/multi-select";
import { NumberInput } from "@/components/ui/number-input";
import { labelIn } from "@/components/ui/option";
import { OptionSelect } from "@/components/ui/option-select";
import { weekdayName } from "@/lib/fields/types/input/date";
import { twoDigits } from "@/lib/time/wall-clock";
import { Frequency, type NodeType } from "@/lib/workflow/codes";
import type { NodeOf } from "@/lib/workflow/registry";
import { useNodePlace } from "../../settings/node-place";
import { Note } from "../../settings/note";
import type { NodeView, PanelProps } from "../node-view";

type Node = NodeOf<typeof NodeType.TimerTrigger>;

const FREQUENCIES = [
  { value: Frequency.Hourly, label: "每小时" },
  { value: Frequency.Daily, label: "每天" },
  { value: Frequency.WorkingDays, label: "每个工作日", hint: "跳过节假日，包含调休上班日" },
  { value: Frequency.Weekly, label: "每周" },
  { value: Frequency.Monthly, label: "每月" },
  { value: Frequency.Yearly, label: "每年" },
  { value: Frequency.Once, label: "只执行一次" },
];

const numbered = (count: number, nameOf: (value: number) => string) =>
  range(1, count + 1).map((value) => ({ value, label: nameOf(value) }));

const CALENDAR_PARTS = [
  { key: "months", label: "月份", options: numbered(12, (month) => `${month}月`), hint: null },
  {
    key: "monthDays",
    label: "日期",
    options: numbered(31, (day) => `${day}日`),
    hint: "当月没有这一天时，在月末执行",
  },
  {
    key: "weekDays",
    label: "星期",
    options: numbered(7, weekdayName),
    hint: null,
  },
] as const;

const KEYS_USED: Partial<Record<Node["frequency"], string[]>> = {
  [Frequency.Weekly]: ["weekDays"],
  [Frequency.Monthly]: ["monthDays"],
  [Frequency.Yearly]: ["months", "monthDays"],
};

const partsOf = ({ frequency }: Node) =>
  CALENDAR_PARTS.filter(({ key }) => KEYS_USED[frequency]?.includes(key));
const minuteOf = ({ executeTime }: Node): number => Number(executeTime.split(":")[1]);

function Panel({ node, update }: PanelProps<Node>): ReactNode {
  const { nextRunTime, enabled } = useNodePlace().flow;
  const isOnce = node.frequency === Frequency.Once;
  return (
    <>
      <FormRow label="频率">
        <OptionSelect
          options={FREQUENCIES}
          value={node.frequency}
          onChange={(frequency) => update({ frequency })}
        />
      </FormRow>
      {partsOf(node).map(({ key, label, options, hint }) => (
        <FormRow key={key} label={label} hint={hint}>
          <MultiSelect
            options={options}
            value={node[key]}
            onChange={(chosen) => update({ [key]: chosen.toSorted((a, b) => a - b) })}
          />
        </FormRow>
      ))}
      {node.frequency === Frequency.Hourly ? (
        <FormRow label="第几分钟">
          <NumberInput
            integer
            min={0}
            max={59}
            className="w-32"
            value={minuteOf(node)}
            onChange={(minute) => update({ executeTime: `09:${twoDigits(minute ?? 0)}` })}
          />
        </FormRow>
      ) : (
        <FormRow label="时刻">
          <TimeInput value={node.executeTime} onChange={(executeTime) => update({ executeTime })} />
        </FormRow>
      )}
      <div className="grid grid-cols-2 gap-2">
        <FormRow label={isOnce ? "执行日期" : "开始日期"}>
          <DayInput
            placeholder={isOnce ? undefined : "发布后即开始"}
            value={node.startDate}
            onChange={(startDate) => update({ startDate })}
          />
        </FormRow>
        {!isOnce && (
          <FormRow label="结束日期">
            <DayInput
              placeholder="一直执行"
              value={node.endDate}
              onChange={(endDate) => update({ endDate })}
            />
          </FormRow>
        )}
      </div>
      {enabled && (
        <Note>
          已发布的版本
          {nextRunTime ? `将在 ${nextRunTime} 执行下一次` : "设定的时间都已过去，不会再执行"}。
        </Note>
      )}
    </>
  );
}

export const timerTriggerView: NodeView<Node> = {
  icon: AlarmClock,
  hint: "每天、每周、每月等固定时间",
  summary: (node) => {
    if (node.frequency === Frequency.Hourly) return `每小时的第 ${minuteOf(node)} 分钟`;
    if (node.frequency === Frequency.Once) return `${node.startDate} ${node.executeTime} 执行一次`;
    const days = partsOf(node).map(({ key, options }) =>
      node[key].map((value) => labelIn(options, value)).join("、"),
    );
    return [labelIn(FREQUENCIES, node.frequency), ...days, node.executeTime].join(" ");
  },
  Panel,
};
