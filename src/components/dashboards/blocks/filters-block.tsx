import { omit } from "es-toolkit";
import type { ReactNode } from "react";
import { FormHostProvider } from "@/components/fields/form-host";
import { OperandInput } from "@/components/filters/operand-input";
import { Button } from "@/components/ui/button";
import { OptionSelect } from "@/components/ui/option-select";
import { Skeleton } from "@/components/ui/skeleton";
import { useDraft } from "@/hooks/interaction/use-draft";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { isFinal } from "@/lib/api/refusal";
import type { BlockOf, PageFilter } from "@/lib/dashboards/block";
import { chartableFields } from "@/lib/dashboards/proposal";
import { fieldById } from "@/lib/fields/find-field";
import { FilterType, type Condition } from "@/lib/filters/condition";
import { DATE_RANGE_LABELS, DateRange } from "@/lib/filters/date-ranges";
import { quickOfferFor } from "@/lib/filters/drafting";
import { subjectOf } from "@/lib/filters/subject";
import { BlockNote } from "./block-note";
import { useOpenPage } from "../page/open-page";
import { BlockCard } from "./block-card";

const ANY_TIME = -1;
const { Today, ThisWeek, ThisMonth, LastMonth, ThisQuarter, LastQuarter, ThisYear, LastYear } =
  DateRange;

const PERIODS = [
  { value: ANY_TIME, label: "不限" },
  ...[
    Today,
    ThisWeek,
    ThisMonth,
    LastMonth,
    ThisQuarter,
    LastQuarter,
    ThisYear,
    LastYear,
    DateRange.Past7Days,
    DateRange.Past30Days,
  ].map((value) => ({ value, label: DATE_RANGE_LABELS[value] })),
  { value: DateRange.Specific, label: "自定义" },
];

interface ControlProps {
  filter: PageFilter;
  entered: Condition | undefined;
  onChange: (entered: Condition | undefined) => void;
}

/** A control whose field is gone, or closed to the viewer, is left out. */
function FilterControl({ filter, entered, onChange }: ControlProps) {
  const target = filter.targets.at(0);
  const { data: sheet, error, isLoading, refetch } = useWorksheet(target?.worksheetId);
  if (!sheet && error && !isFinal(error)) {
    return (
      <Button variant="link" className="px-0" onClick={() => void refetch()}>
        筛选项加载失败，点击重试
      </Button>
    );
  }
  const field = sheet && fieldById(chartableFields(sheet.fields), target?.fieldId);
  if (isLoading) return <Skeleton className="h-8 w-56 max-w-full" />;
  if (!sheet || !field) return null;

  const { fieldId } = field;
  const label = filter.name || field.name;
  const subject = subjectOf(field);
  const { filterType, operand } = quickOfferFor(subject);
  const isDate = subject.kind === "date";
  const period = entered ? (entered.dateRange ?? DateRange.Specific) : ANY_TIME;
  const choosePeriod = (dateRange: number) => {
    if (dateRange === ANY_TIME) return onChange(undefined);
    if (dateRange === DateRange.Specific) return onChange({ fieldId, filterType });
    onChange({ fieldId, filterType: FilterType.InDateRange, dateRange });
  };
  return (
    <div className="flex max-w-full items-start gap-2 @max-md:w-full">
      <span className="max-w-28 shrink-0 truncate leading-8 text-muted-foreground @max-md:w-16 pointer-coarse:leading-10">
        {label}
      </span>
      <div className="flex min-w-0 flex-1 flex-wrap gap-2">
        {isDate && (
          <OptionSelect
            aria-label={label}
            className="w-28 grow"
            options={PERIODS}
            value={period}
            onChange={choosePeriod}
          />
        )}
        {(!isDate || period === DateRange.Specific) && (
          <div className={isDate ? "min-w-0 grow" : "w-44 min-w-0 grow"}>
            <FormHostProvider value={{ appId: sheet.appId, worksheetId: sheet.worksheetId }}>
              <OperandInput
                {...{ subject, field, operand, label, onChange }}
                condition={entered ?? { fieldId, filterType }}
              />
            </FormHostProvider>
          </div>
        )}
      </div>
    </div>
  );
}

export default function FiltersBlock({ block }: { block: BlockOf<"filters"> }): ReactNode {
  const { choices, choose } = useOpenPage();
  const [draft, setDraft] = useDraft(choices.entered, (entered) => choose({ entered }));
  const ids = block.filters.map(({ id }) => id);
  return (
    <BlockCard title={block.title} grows>
      <div
        role="search"
        aria-label={block.title || "筛选栏"}
        className="peer @container my-auto flex flex-wrap items-start gap-x-5 gap-y-2 empty:hidden"
      >
        {block.filters.map((filter) => (
          <FilterControl
            key={filter.id}
            filter={filter}
            entered={draft[filter.id]}
            onChange={(entered) =>
              setDraft(entered ? { ...draft, [filter.id]: entered } : omit(draft, [filter.id]))
            }
          />
        ))}
        {ids.some((id) => id in draft) && (
          <Button variant="link" className="px-0" onClick={() => setDraft(omit(draft, ids))}>
            重置
          </Button>
        )}
      </div>
      <div className="hidden peer-empty:contents">
        <BlockNote>{ids.length === 0 ? "还没有筛选项" : "没有可用的筛选项"}</BlockNote>
      </div>
    </BlockCard>
  );
}
