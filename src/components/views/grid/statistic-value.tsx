import type { ReactNode } from "react";
import { formatCount } from "@/lib/decimal/format-count";
import type { Field } from "@/lib/fields/field";
import { behavesAs, toText } from "@/lib/fields/registry";
import {
  CURRENCY_SEPARATOR,
  STATISTIC_LABELS,
  StatisticType,
  type StatisticResult,
} from "@/lib/records/statistic";

interface StatisticValueProps {
  field: Field;
  statisticType: StatisticType;
  /** Undefined while it is being worked out. */
  value: StatisticResult["value"] | undefined;
  hasFailed?: boolean;
}

function textOf({ field, statisticType, value, hasFailed }: StatisticValueProps) {
  if (hasFailed) return "失败，请刷新";
  if (value === undefined) return "…";
  if (value === null) return "—";
  if (statisticType === StatisticType.Filled || statisticType === StatisticType.Empty)
    return formatCount(Number(value));
  const amounts = typeof value === "string" ? value.split(CURRENCY_SEPARATOR) : [value];
  return amounts.map((amount) => toText(behavesAs(field), amount)).join(CURRENCY_SEPARATOR);
}

export function StatisticValue(props: StatisticValueProps): ReactNode {
  const text = textOf(props);
  return (
    <span title={text} className="flex min-w-0 items-baseline gap-1.5">
      <span className="shrink-100 truncate text-xs text-muted-foreground">
        {STATISTIC_LABELS[props.statisticType]}
      </span>
      <span className="truncate font-semibold tabular-nums">{text}</span>
    </span>
  );
}
