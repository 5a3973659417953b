import {
  ArrowDown,
  ArrowUp,
  EyeOff,
  Group,
  ListFilter,
  Pencil,
  Pin,
  PinOff,
  Trash2,
  X,
} from "lucide-react";
import type { ReactNode } from "react";
import {
  DropdownMenuItem,
  DropdownMenuLabel,
  DropdownMenuRadioGroup,
  DropdownMenuRadioItem,
  DropdownMenuSeparator,
} from "@/components/ui/dropdown-menu";
import { useViewUpdate } from "@/hooks/views/use-view-update";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import { isSystemField } from "@/lib/fields/system-fields";
import { startCondition } from "@/lib/filters/drafting";
import { subjectOf } from "@/lib/filters/subject";
import { STATISTIC_LABELS, statisticsFor, StatisticType } from "@/lib/records/statistic";
import { orderableFields } from "@/lib/views/view-fields";
import { useOpenView } from "../../open-view";
import type { ColumnDesign } from "../use-column-design";
import type { ColumnStatistics } from "../use-column-statistics";
import type { GridColumn } from "../use-grid-columns";

interface ColumnItemsProps {
  column: GridColumn;
  design: ColumnDesign;
  onFreeze: (count: number) => void;
}

export function ColumnItems({ column, design, onFreeze }: ColumnItemsProps): ReactNode {
  const { definition, queryable, address, changeAddress, setFilterPanelOpen } = useOpenView();

  const { field, frozen, index } = column;
  const { fieldId } = field;
  const orderable = orderableFields(queryable).includes(field);
  const isMasked = !queryable.includes(field);
  const otherSorts = address.sorts.filter((sort) => sort.fieldId !== fieldId);
  const filter = () => {
    changeAddress({ filters: [...address.filters, startCondition(subjectOf(field))] });
    setFilterPanelOpen(true);
  };

  return (
    <>
      {isMasked && <DropdownMenuLabel>已加密，不能排序和筛选</DropdownMenuLabel>}
      <DropdownMenuItem
        disabled={!orderable}
        onSelect={() => changeAddress({ sorts: [{ fieldId, isAsc: true }] })}
      >
        <ArrowUp />
        升序
      </DropdownMenuItem>
      <DropdownMenuItem
        disabled={!orderable}
        onSelect={() => changeAddress({ sorts: [{ fieldId, isAsc: false }] })}
      >
        <ArrowDown />
        降序
      </DropdownMenuItem>
      {otherSorts.length < address.sorts.length && (
        <DropdownMenuItem onSelect={() => changeAddress({ sorts: otherSorts })}>
          <X />
          取消排序
        </DropdownMenuItem>
      )}
      <DropdownMenuSeparator />
      <DropdownMenuItem disabled={isMasked} onSelect={filter}>
        <ListFilter />
        筛选
      </DropdownMenuItem>
      <DropdownMenuItem
        disabled={!orderable}
        onSelect={() => changeAddress({ group: { fieldId } })}
      >
        <Group />
        按此列分组
      </DropdownMenuItem>
      <DropdownMenuSeparator />
      <DropdownMenuItem
        disabled={!column.canFreeze}
        onSelect={() => onFreeze(frozen ? index : index + 1)}
      >
        {frozen ? <PinOff /> : <Pin />}
        {frozen ? "取消冻结" : "冻结至此列"}
      </DropdownMenuItem>
      {definition.isSuper && <BuilderItems column={column} design={design} />}
    </>
  );
}

function BuilderItems({
  column: { field, index },
  design,
}: Pick<ColumnItemsProps, "column" | "design">) {
  const { view, shown } = useOpenView();
  const update = useViewUpdate(view);
  const hide = () =>
    update.save({ dataFields: shown.toSpliced(index, 1).map(({ fieldId }) => fieldId) });
  return (
    <>
      <DropdownMenuItem disabled={shown.length < 2} onSelect={hide}>
        <EyeOff />
        在此视图中隐藏
      </DropdownMenuItem>
      {!isSystemField(field.fieldId) && (
        <>
          <DropdownMenuSeparator />
          <DropdownMenuItem onSelect={() => design.edit(field)}>
            <Pencil />
            编辑字段
          </DropdownMenuItem>
          <DropdownMenuItem variant="destructive" onSelect={() => void design.remove(field)}>
            <Trash2 />
            删除字段
          </DropdownMenuItem>
        </>
      )}
    </>
  );
}

export function StatisticItems({
  field,
  statistics,
}: {
  field: Field;
  statistics: ColumnStatistics;
}): ReactNode {
  const isMasked = !useOpenView().queryable.includes(field);
  const current =
    statistics.chosen.find(({ fieldId }) => fieldId === field.fieldId)?.statisticType ??
    StatisticType.None;
  return (
    <DropdownMenuRadioGroup
      value={String(current)}
      onValueChange={(picked) => statistics.choose(field.fieldId, Number(picked) as StatisticType)}
    >
      {isMasked && <DropdownMenuLabel>已加密，不能统计</DropdownMenuLabel>}
      {statisticsFor(kindOf(field)).map((statisticType) => (
        <DropdownMenuRadioItem
          key={statisticType}
          disabled={isMasked}
          value={String(statisticType)}
        >
          {STATISTIC_LABELS[statisticType]}
        </DropdownMenuRadioItem>
      ))}
    </DropdownMenuRadioGroup>
  );
}
