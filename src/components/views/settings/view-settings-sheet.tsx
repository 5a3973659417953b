import { xor } from "es-toolkit";
import { useState, type ComponentType, type ReactNode } from "react";
import { FilterEditor } from "@/components/filters/filter-editor";
import { FieldsPicker } from "@/components/pickers/field-picker";
import { leaveForm } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { SegmentedRow } from "@/components/ui/segmented-row";
import {
  Sheet,
  SheetBody,
  SheetContent,
  SheetFooter,
  SheetHeader,
  SheetTitle,
} from "@/components/ui/sheet";
import { SwitchRow } from "@/components/ui/switch-row";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { useViewUpdate } from "@/hooks/views/use-view-update";
import { isComplete } from "@/lib/filters/offered";
import {
  VIEW_SWITCH_LABELS,
  VIEW_TYPE_LABELS,
  VIEW_TYPES,
  ViewSwitch,
  type ViewSettings,
} from "@/lib/views/view";
import { orderableFields } from "@/lib/views/view-fields";
import { viewSettingsSchema } from "@/lib/views/view-schema";
import { useOpenView } from "../open-view";
import { VIEW_TRAITS } from "../view-types";
import { ColumnsEditor } from "./columns-editor";
import { LayoutSettings, type SectionProps } from "./layout-settings";
import { RowColorsEditor } from "./row-colors-editor";
import { SortEditor } from "./sort-editor";

const TYPES = VIEW_TYPES.map((value) => {
  const { Icon } = VIEW_TRAITS[value];
  return { value, label: VIEW_TYPE_LABELS[value], icon: <Icon /> };
});

function Basics(props: SectionProps) {
  const { draft, change } = props;
  return (
    <>
      <FormRow label="视图名称">
        <Input value={draft.name} onChange={(event) => change({ name: event.target.value })} />
      </FormRow>
      <SegmentedRow
        label="类型"
        options={TYPES}
        value={draft.viewType}
        onChange={(viewType) => change({ viewType })}
      />
      <LayoutSettings {...props} />
    </>
  );
}

function Records({ appId, fields, draft, change }: SectionProps) {
  return (
    <>
      <FormRow label="筛选" hint="此视图只包含符合条件的记录，对所有人生效。">
        <FilterEditor
          allowRole
          {...{ appId, fields }}
          value={draft.filters}
          onChange={(filters) => change({ filters })}
        />
      </FormRow>
      <FormRow label="排序" hint="文字按拼音排序。不设置则按创建的先后排列。">
        <SortEditor fields={fields} value={draft.sorts} onChange={(sorts) => change({ sorts })} />
      </FormRow>
      <FormRow label="快速筛选" hint="这些字段的筛选框会一直显示在视图上方。">
        <FieldsPicker
          fields={orderableFields(fields)}
          value={draft.quickFilterFieldIds}
          onChange={(quickFilterFieldIds) => change({ quickFilterFieldIds })}
        />
      </FormRow>
      <SwitchRow
        label="先查询，再显示"
        hint="搜索或筛选之后才显示记录。"
        checked={draft.queryFirst}
        onCheckedChange={(queryFirst) => change({ queryFirst })}
      />
    </>
  );
}

function Columns({ fields, draft, change }: SectionProps) {
  return (
    <div>
      <ColumnsEditor
        fields={fields}
        value={draft.dataFields}
        onChange={(dataFields) => change({ dataFields })}
      />
    </div>
  );
}

function Colors({ fields, draft, change }: SectionProps) {
  return (
    <>
      <p className="text-muted-foreground">
        给符合条件的记录标上颜色。同时符合多条规则时，用最上面的一条。
      </p>
      <RowColorsEditor
        fields={fields}
        value={draft.rowColors}
        onChange={(rowColors) => change({ rowColors })}
      />
    </>
  );
}

function Switches({ draft: { switchTypeList }, change }: SectionProps) {
  return (
    <div className="divide-y">
      <p className="pb-3 text-muted-foreground">
        在此视图中可以使用的功能。角色没有的权限，不会因为这里开启而获得。
      </p>
      {Object.values(ViewSwitch).map((feature) => (
        <SwitchRow
          key={feature}
          className="py-1.5"
          label={VIEW_SWITCH_LABELS[feature]}
          checked={switchTypeList.includes(feature)}
          onCheckedChange={() => change({ switchTypeList: xor(switchTypeList, [feature]) })}
        />
      ))}
    </div>
  );
}

interface Section {
  name: string;
  Content: ComponentType<SectionProps>;
  problemOf?: (draft: ViewSettings) => string | false | undefined;
}

const SECTIONS: Section[] = [
  {
    name: "基本",
    Content: Basics,
    problemOf: ({ name }) => viewSettingsSchema.shape.name.safeParse(name).error?.issues[0].message,
  },
  {
    name: "筛选与排序",
    Content: Records,
    problemOf: ({ filters }) => !filters.every(isComplete) && "筛选条件还没有填完整",
  },
  { name: "显示字段", Content: Columns },
  {
    name: "颜色",
    Content: Colors,
    problemOf: ({ rowColors }) =>
      rowColors.some(
        ({ conditions }) => conditions.length === 0 || !conditions.every(isComplete),
      ) && "颜色规则的条件还没有填完整",
  },
  { name: "功能", Content: Switches },
];

export default function ViewSettingsSheet({ onClose }: { onClose: () => void }): ReactNode {
  const { definition, view, fields } = useOpenView();
  // Only what was changed is sent, so that another admin's work on the other settings stays.
  const [changes, setChanges] = useState<Partial<ViewSettings>>({});
  const isDirty = Object.keys(changes).length > 0;
  useInterruptedWork(view.viewId, () => isDirty && changes, setChanges);
  const [tab, setTab] = useState(SECTIONS[0].name);
  const [tried, setTried] = useState(false);
  const update = useViewUpdate(view, onClose);
  const draft = { ...view, ...changes };
  const faulty = SECTIONS.find(({ problemOf }) => problemOf?.(draft));
  const sections = SECTIONS.filter(
    ({ Content }) => Content !== Columns || VIEW_TRAITS[draft.viewType].showsFields,
  );

  const save = () => {
    setTried(true);
    if (faulty) setTab(faulty.name);
    else update.save(changes);
  };
  const dismiss = () => leaveForm(isDirty, onClose);

  return (
    <Sheet open onOpenChange={dismiss}>
      <SheetContent className="max-w-190">
        <SheetHeader className="border-b-0 pb-1">
          <SheetTitle>视图设置</SheetTitle>
        </SheetHeader>
        <Tabs value={tab} onValueChange={setTab} className="flex-1">
          <TabsList className="px-2">
            {sections.map(({ name }) => (
              <TabsTrigger key={name} value={name}>
                {name}
              </TabsTrigger>
            ))}
          </TabsList>
          <SheetBody>
            {sections.map(({ name, Content }) => (
              <TabsContent key={name} value={name} tabIndex={-1} className="grid grid-cols-1 gap-5">
                <Content
                  appId={definition.appId}
                  {...{ fields, draft }}
                  change={(more) => setChanges((now) => ({ ...now, ...more }))}
                />
              </TabsContent>
            ))}
          </SheetBody>
        </Tabs>
        <SheetFooter>
          <p role="alert" className="mr-auto text-destructive">
            {tried && faulty?.problemOf?.(draft)}
          </p>
          <Button variant="outline" onClick={onClose}>
            取消
          </Button>
          <Button loading={update.saving} onClick={save}>
            保存
          </Button>
        </SheetFooter>
      </SheetContent>
    </Sheet>
  );
}
