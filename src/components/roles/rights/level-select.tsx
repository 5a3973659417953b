import type { ReactNode } from "react";
import { labelledOptions } from "@/components/ui/option";
import { OptionSelect } from "@/components/ui/option-select";
import { cn } from "@/lib/class-names";
import { withLevel } from "@/lib/roles/editing";
import { Level } from "@/lib/roles/level";
import type { BaseRight } from "@/lib/roles/role";
import { LEVEL_LABELS, type LevelledRight } from "@/lib/roles/wording";

const OPTIONS = labelledOptions(Level, LEVEL_LABELS);

interface LevelSelectProps<Right> {
  "aria-label": string;
  right: Right;
  level: LevelledRight["level"];
  onChange: (right: Right) => void;
}

export function LevelSelect<Right extends BaseRight>({
  right,
  level,
  onChange,
  ...props
}: LevelSelectProps<Right>): ReactNode {
  const options = OPTIONS.map((option) =>
    level !== "readLevel" && option.value > right.readLevel
      ? { ...option, disabled: true, hint: "请先放宽“查看”" }
      : option,
  );
  return (
    <OptionSelect
      {...props}
      className={cn("w-31 stacked:w-full", right[level] === Level.None && "text-muted-foreground")}
      value={right[level]}
      onChange={(value) => onChange(withLevel(right, level, value))}
      options={options}
    />
  );
}
