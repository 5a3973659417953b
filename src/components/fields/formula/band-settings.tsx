import { Plus } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { FormRow } from "@/components/ui/form-row";
import { IconButton } from "@/components/ui/icon-button";
import { Input } from "@/components/ui/input";
import { RemoveButton } from "@/components/ui/list-buttons";
import { NumberInput } from "@/components/ui/number-input";
import { SwitchRow } from "@/components/ui/switch-row";
import { type Band, bandSchema } from "@/lib/fields/schemas/bands";
import { MAX_BANDS } from "@/lib/fields/types/computed/formula/formula-settings";

const NEW_BAND = bandSchema.parse({ eqMax: false });

function BandRow({
  band,
  onChange,
  onRemove,
}: {
  band: Band;
  onChange: (patch: Partial<Band>) => void;
  onRemove: () => void;
}) {
  const sign = (end: "eqMin" | "eqMax", label: string) => (
    <IconButton
      label={label}
      variant="outline"
      size="icon-sm"
      className="font-mono"
      aria-pressed={band[end]}
      onClick={() => onChange({ [end]: !band[end] })}
    >
      {band[end] ? "≤" : "<"}
    </IconButton>
  );
  return (
    <div className="grid grid-cols-1 gap-1.5 rounded-md border p-2">
      <div className="flex items-center gap-1">
        <Input
          aria-label="区间名称"
          placeholder="区间名称，如：优秀"
          maxLength={50}
          value={band.itemName}
          onChange={({ target }) => onChange({ itemName: target.value })}
        />
        <RemoveButton label="删除区间" size="icon-sm" onClick={onRemove} />
      </div>
      <div className="flex items-center gap-1">
        <NumberInput
          aria-label="下限"
          placeholder="不限"
          value={band.min}
          onChange={(min) => onChange({ min })}
        />
        {sign("eqMin", "包含下限")}
        <span className="text-xs text-muted-foreground">值</span>
        {sign("eqMax", "包含上限")}
        <NumberInput
          aria-label="上限"
          placeholder="不限"
          value={band.max}
          onChange={(max) => onChange({ max })}
        />
      </div>
    </div>
  );
}

export function BandSettings({
  bands,
  onChange,
}: {
  bands: Band[];
  onChange: (bands: Band[]) => void;
}): ReactNode {
  const ranges = bands.filter((band) => !band.otherGroup);
  const other = bands.find((band) => band.otherGroup) ?? { ...NEW_BAND, otherGroup: true };
  return (
    <SwitchRow
      label="按区间显示名称"
      hint="如 90 分以上显示“优秀”。排序和筛选仍按数值"
      checked={bands.length > 0}
      onCheckedChange={(on) => onChange(on ? [NEW_BAND, other] : [])}
    >
      {ranges.map((band, place) => (
        <BandRow
          key={place}
          band={band}
          onChange={(patch) => onChange([...ranges.with(place, { ...band, ...patch }), other])}
          onRemove={() => onChange([...ranges.toSpliced(place, 1), other])}
        />
      ))}
      <Button
        variant="outline"
        size="sm"
        className="justify-self-start"
        disabled={bands.length >= MAX_BANDS}
        onClick={() => onChange([...ranges, NEW_BAND, other])}
      >
        <Plus />
        添加区间
      </Button>
      <FormRow label="其他情况的名称">
        <Input
          placeholder="留空则显示数值"
          maxLength={50}
          value={other.itemName}
          onChange={({ target }) => onChange([...ranges, { ...other, itemName: target.value }])}
        />
      </FormRow>
    </SwitchRow>
  );
}
