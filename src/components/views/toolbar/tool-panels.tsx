import { isEqual } from "es-toolkit";
import { useState, type ReactNode } from "react";
import { FilterEditor } from "@/components/filters/filter-editor";
import { fieldOption } from "@/components/pickers/field-picker";
import { Button } from "@/components/ui/button";
import { OptionList } from "@/components/ui/option-list";
import { PopoverContent } from "@/components/ui/popover";
import { useDraft } from "@/hooks/interaction/use-draft";
import { useViewUpdate } from "@/hooks/views/use-view-update";
import { cn } from "@/lib/class-names";
import { completeConditions } from "@/lib/filters/offered";
import type { ViewSettings } from "@/lib/views/view";
import { orderableFields } from "@/lib/views/view-fields";
import { useOpenView } from "../open-view";
import { ColumnsEditor } from "../settings/columns-editor";
import { GroupEditor, startingGroup } from "../settings/group-editor";
import { SortEditor } from "../settings/sort-editor";

const FOOTER = "-mx-3 -mb-1 flex shrink-0 items-center justify-end gap-1.5 border-t px-3 pt-2";

function Panel({
  label,
  className,
  children,
}: {
  label: string;
  className?: string;
  children: ReactNode;
}) {
  return (
    <PopoverContent aria-label={label} className={cn("flex flex-col gap-2", className)}>
      {children}
    </PopoverContent>
  );
}

/** What a person sets here is theirs alone, until an admin saves it to the view. */
function PanelFooter({
  changes,
  onClear,
}: {
  changes?: Partial<ViewSettings>;
  onClear: () => void;
}) {
  const { definition, view } = useOpenView();
  const update = useViewUpdate(view, onClear);
  return (
    <div className={FOOTER}>
      <span className="mr-auto text-xs text-muted-foreground">只影响你看到的内容</span>
      <Button variant="ghost" size="sm" onClick={onClear}>
        清除
      </Button>
      {definition.isSuper && changes && (
        <Button
          variant="outline"
          size="sm"
          loading={update.saving}
          onClick={() => update.save(changes)}
        >
          保存到视图
        </Button>
      )}
    </div>
  );
}

/** It stands around its `Panel`, so that what was typed just before closing is still applied. */
function FilterPanel(): ReactNode {
  const { definition, view, queryable, address, changeAddress } = useOpenView();
  const [draft, setDraft] = useDraft(address.filters, (filters) => changeAddress({ filters }));
  const filters = completeConditions(draft);
  // A view that has its own filter is changed in its settings, where both can be seen.
  const canSave = view.filters.length === 0 && filters.length > 0;
  return (
    <Panel label="筛选" className="w-185">
      {draft.length === 0 && (
        <p className="px-2 text-muted-foreground">添加条件，只看你关心的记录。</p>
      )}
      <FilterEditor fields={queryable} appId={definition.appId} value={draft} onChange={setDraft} />
      {draft.length > 0 && (
        <PanelFooter changes={canSave ? { filters } : undefined} onClear={() => setDraft([])} />
      )}
    </Panel>
  );
}

function SortPanel(): ReactNode {
  const { view, queryable: fields, address, changeAddress } = useOpenView();
  const { sorts } = address;
  return (
    <>
      {sorts.length === 0 && (
        <p className="px-2 text-muted-foreground">
          {view.sorts.length > 0 ? "当前按视图设定的顺序排列。" : "当前按创建的先后排列。"}
        </p>
      )}
      <SortEditor
        fields={fields}
        value={sorts}
        onChange={(changed) => changeAddress({ sorts: changed })}
      />
      {sorts.length > 0 && (
        <PanelFooter changes={{ sorts }} onClear={() => changeAddress({ sorts: [] })} />
      )}
    </>
  );
}

function GroupPanel(): ReactNode {
  const { view, queryable: fields, address, changeAddress } = useOpenView();
  const value = address.group ?? view.groupBy;
  if (!value)
    return (
      <div className="-m-3 flex min-h-0 flex-col">
        <OptionList
          searchPlaceholder="按哪个字段分组"
          options={orderableFields(fields).map(fieldOption)}
          onPick={(fieldId) => changeAddress({ group: startingGroup(fields, fieldId) })}
        />
      </div>
    );
  return (
    <>
      <GroupEditor
        aria-label="分组字段"
        fields={fields}
        value={value}
        onChange={(group) => changeAddress({ group })}
      />
      {address.group && (
        <PanelFooter
          changes={{ groupBy: address.group }}
          onClear={() => changeAddress({ group: null })}
        />
      )}
    </>
  );
}

function ColumnsPanel(): ReactNode {
  const { view, fields } = useOpenView();
  const [opening] = useState(view.dataFields);
  const [sent, setSent] = useState(opening);
  const [round, setRound] = useState(0);
  const update = useViewUpdate(view);
  // A change shows at once, and goes back if it is not saved.
  const dataFields = update.saving ? sent : view.dataFields;
  const show = (fieldIds: string[] | null) => {
    setSent(fieldIds);
    update.save({ dataFields: fieldIds });
  };
  return (
    <>
      <div className="relative -mx-1 max-h-96 min-h-0 overflow-y-auto px-1">
        <ColumnsEditor key={round} fields={fields} value={dataFields} onChange={show} />
      </div>
      <div className={FOOTER}>
        <span className="mr-auto text-xs text-muted-foreground">改动随即保存，对所有人生效</span>
        <Button
          variant="ghost"
          size="sm"
          disabled={isEqual(dataFields, opening)}
          onClick={() => {
            show(opening);
            setRound(round + 1);
          }}
        >
          还原
        </Button>
      </div>
    </>
  );
}

const PANELS = {
  筛选: <FilterPanel />,
  排序: (
    <Panel label="排序" className="w-100">
      <SortPanel />
    </Panel>
  ),
  分组: (
    <Panel label="分组" className="w-80">
      <GroupPanel />
    </Panel>
  ),
  字段: (
    <Panel label="字段">
      <ColumnsPanel />
    </Panel>
  ),
};
export type ToolLabel = keyof typeof PANELS;

export default function ToolPanel({ label }: { label: ToolLabel }): ReactNode {
  return PANELS[label];
}
