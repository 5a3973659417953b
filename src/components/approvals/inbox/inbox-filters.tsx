import { ArrowDownWideNarrow, ArrowUpNarrowWide, ListFilter } from "lucide-react";
import { useState, type ReactNode } from "react";
import { useNavigate } from "react-router";
import { DaySpanInput } from "@/components/pickers/day-input";
import { Button } from "@/components/ui/button";
import { Combobox } from "@/components/ui/combobox";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { SearchInput } from "@/components/ui/search-input";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressPaging } from "@/hooks/interaction/use-address-paging";
import { afterClosing } from "@/lib/browser/close-on-back";
import { isPhone } from "@/lib/browser/is-phone";
import { MY_PROCESSES_PATH } from "@/lib/workflow/paths";
import { INSTANCE_STATUS_LABELS, type ToDoList } from "@/lib/workflow/run-codes";
import { FILTER_NAMES, isQueue, type InboxParam } from "./to-do-lists";

const STATUSES = Object.entries(INSTANCE_STATUS_LABELS).map(([value, label]) => ({ value, label }));

type Filters = Partial<Record<(typeof FILTER_NAMES)[number] | "appId", string>>;

interface FilterProps {
  type: ToDoList;
  filters: Filters;
  onChange: (changes: Filters) => void;
}

/** A phone has no room for the app beside the search box. */
const PANEL_FILTERS = isPhone() ? ([...FILTER_NAMES, "appId"] as const) : FILTER_NAMES;
const NO_FILTERS: Filters = Object.fromEntries(PANEL_FILTERS.map((name) => [name, ""]));

function FilterForm({ type, filters, onChange }: FilterProps): ReactNode {
  const { data, error } = useApiQuery("/apprun/workflow/run/query/instance/toDoListFilter", {
    type,
    appId: filters.appId || undefined,
  });
  const emptyText = data ? undefined : (error?.message ?? "正在加载…");
  const choice = (name: keyof Filters, listTitle: string) => ({
    listTitle,
    placeholder: "不限",
    value: filters[name] || undefined,
    onChange: (value: string) => onChange({ [name]: value }),
    onClear: () => onChange({ [name]: "" }),
  });
  return (
    <>
      <FormRow label="应用" className="not-phone:sm:hidden">
        <AppSelect {...{ type, filters, onChange }} />
      </FormRow>
      <FormRow label="流程">
        <Combobox
          {...choice("flow", "选择流程")}
          emptyText={emptyText}
          options={(data?.flows ?? []).map((flow) => ({ value: flow.flowId, label: flow.name }))}
        />
      </FormRow>
      <FormRow label="发起人">
        <Combobox
          {...choice("by", "选择发起人")}
          emptyText={emptyText}
          options={(data?.initiators ?? []).map((user) => ({
            value: user.userId,
            label: user.username,
          }))}
        />
      </FormRow>
      {!isQueue(type) && (
        <FormRow label="流程状态">
          <Combobox {...choice("status", "选择状态")} options={STATUSES} />
        </FormRow>
      )}
      <DaySpanInput value={filters} onChange={onChange} />
      <Button variant="outline" onClick={() => onChange(NO_FILTERS)}>
        清除筛选
      </Button>
    </>
  );
}

function AppSelect({
  type,
  filters,
  onChange,
  ...control
}: FilterProps & { className?: string }): ReactNode {
  const { data: apps = [] } = useApiQuery("/apprun/workflow/run/query/instance/toDoAppList", {
    type,
  });
  const options = apps.map((app) => ({
    value: app.appId,
    label: app.appName,
    hint: String(app.count),
  }));
  return (
    <OptionSelect
      aria-label="应用"
      placeholder="当前应用"
      options={[{ value: "", label: "全部应用" }, ...options]}
      value={filters.appId ?? ""}
      onChange={(appId) => onChange({ appId, flow: "" })}
      {...control}
    />
  );
}

/** On a phone it covers the list and has a step in the history, so its choices wait until it closes. */
function FilterPopover({ type, filters, onChange }: FilterProps): ReactNode {
  const [held, setHeld] = useState<Filters | null>(null);
  const hold = (changes: Filters) => setHeld({ ...held, ...changes });
  const release = () => {
    setHeld(null);
    if (held) afterClosing(() => onChange(held));
  };
  const applied = PANEL_FILTERS.filter((name) => filters[name]).length;
  return (
    <Popover onOpenChange={release}>
      <PopoverTrigger asChild>
        <Button variant={applied > 0 ? "soft" : "ghost"}>
          <ListFilter />
          筛选{applied > 0 && ` ${applied}`}
        </Button>
      </PopoverTrigger>
      <PopoverContent aria-label="筛选" closeText="完成" className="grid w-78.5 grid-cols-1 gap-3">
        <FilterForm
          type={type}
          filters={{ ...filters, ...held }}
          onChange={isPhone() ? hold : onChange}
        />
      </PopoverContent>
    </Popover>
  );
}

export function InboxFilters({ type, appId }: { type: ToDoList; appId?: string }): ReactNode {
  const navigate = useNavigate();
  const { params, filterBy } = useAddressPaging<InboxParam>();
  const onChange = ({ appId: chosenId = appId, ...changes }: Filters) => {
    const query = Object.entries({ ...params, ...changes, page: "" }).filter(([, value]) => value);
    const pathname = chosenId ? `${MY_PROCESSES_PATH}/${chosenId}` : MY_PROCESSES_PATH;
    void navigate({ pathname, search: String(new URLSearchParams(query)) }, { replace: true });
  };
  const list = { type, filters: { ...params, appId }, onChange };
  return (
    <div className="flex items-center gap-1 sm:gap-2">
      <SearchInput
        placeholder="搜索标题或流程"
        maxLength={100}
        className="w-32 grow sm:max-w-72"
        value={params.q ?? ""}
        onChange={(q) => filterBy({ q })}
      />
      <AppSelect {...list} className="w-36 max-sm:hidden phone:hidden" />
      <FilterPopover {...list} />
      <Button
        variant="ghost"
        className="-ml-1"
        onClick={() => filterBy({ order: params.order ? null : "oldest" })}
      >
        {params.order ? <ArrowUpNarrowWide /> : <ArrowDownWideNarrow />}
        <span className="max-lg:sr-only phone:sr-only">
          {params.order ? "最早在前" : "最新在前"}
        </span>
      </Button>
    </div>
  );
}
