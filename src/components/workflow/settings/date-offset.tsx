import type { ReactNode } from "react";
import { TimeInput } from "@/components/pickers/time-input";
import { FormGroup } from "@/components/ui/form-group";
import { FormRow } from "@/components/ui/form-row";
import { NumberInput } from "@/components/ui/number-input";
import { labelledOptions } from "@/components/ui/option";
import { OptionSelect } from "@/components/ui/option-select";
import { TIME_UNIT_LABELS } from "@/lib/workflow/chart/wording";
import { OffsetSide, TimeUnit } from "@/lib/workflow/codes";
import type { DateOffset } from "@/lib/workflow/triggers/date-field";
import type { PanelProps } from "../nodes/node-view";

const SIDES = [
  { value: OffsetSide.At, label: "到该日期时" },
  { value: OffsetSide.Before, label: "在该日期之前" },
  { value: OffsetSide.After, label: "在该日期之后" },
];
const UNITS = labelledOptions(TimeUnit, TIME_UNIT_LABELS);

export function DateOffsetSettings({
  node,
  update,
  repeats,
}: PanelProps<DateOffset> & { repeats?: boolean }): ReactNode {
  return (
    <>
      <FormGroup title="时机">
        <div className="grid grid-cols-[minmax(8rem,1fr)_1fr_1fr] gap-1.5">
          <OptionSelect
            aria-label="之前或之后"
            options={SIDES}
            value={node.executeTimeType}
            onChange={(executeTimeType) => update({ executeTimeType, offset: node.offset || 1 })}
          />
          {node.executeTimeType !== OffsetSide.At && (
            <>
              <NumberInput
                aria-label="相差"
                integer
                min={0}
                max={100_000}
                value={node.offset}
                onChange={(offset) => update({ offset: offset ?? 0 })}
              />
              <OptionSelect
                aria-label="单位"
                options={UNITS}
                value={node.timeUnit}
                onChange={(timeUnit) => update({ timeUnit })}
              />
            </>
          )}
        </div>
      </FormGroup>
      <FormRow label="时刻" hint={`${repeats ? "每次重复都" : "日期不带时间时，"}按这个时刻计算`}>
        <TimeInput value={node.executeTime} onChange={(executeTime) => update({ executeTime })} />
      </FormRow>
    </>
  );
}
