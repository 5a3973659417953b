import type { ReactNode } from "react";
import { FieldsPicker } from "@/components/pickers/field-picker";
import { FormRow } from "@/components/ui/form-row";
import { SegmentedRow } from "@/components/ui/segmented-row";
import { SwitchRow } from "@/components/ui/switch-row";
import { SortEditor } from "@/components/views/settings/sort-editor";
import type { Field } from "@/lib/fields/field";
import { relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { RelationShow } from "@/lib/fields/types/input/relation";
import type { RelationField } from "@/lib/relations/relation";
import { listableFields } from "@/lib/views/view-fields";
import type { SettingsProps } from "../../settings/settings-props";
import { PickingSettings } from "./picking-settings";
import { SourceSettings } from "./source-settings";

type PartProps = SettingsProps<RelationField> & { related: Field[] };
type Flag = {
  [Key in keyof RelationField]-?: RelationField[Key] extends boolean ? Key : never;
}[keyof RelationField];

const COUNTS = [
  { value: "one", label: "一条" },
  { value: "many", label: "多条" },
];
const LOOKS = [
  { value: RelationShow.Select, label: "下拉框" },
  { value: RelationShow.Card, label: "卡片" },
  { value: RelationShow.List, label: "列表" },
];

const REVERSE_LIST = {
  mutualField: true,
  multipleRelationData: true,
  relationShowType: RelationShow.List,
};

const switchFor =
  ({ field, change }: PartProps) =>
  (flag: Flag) => ({
    checked: field[flag],
    onCheckedChange: (on: boolean) => change({ [flag]: on }),
  });

/** A new relation beside one that already leads here would start empty, and sum to nothing. */
function PairingOffer({ field, change, saved, related, worksheetId }: PartProps) {
  if (saved || field.sourceWorksheetId === worksheetId) return null;
  return related
    .filter(isRelation)
    .filter((other) => other.sourceWorksheetId === worksheetId && !other.mutualField)
    .map(({ fieldId, name }) => (
      <SwitchRow
        key={fieldId}
        className="rounded-md bg-info-soft p-2.5"
        label={`与它的“${name}”字段互相关联`}
        hint="那个字段已经关联到本表。打开后，这里自动显示关联过来的记录；否则两边互不相干"
        checked={field.mutualFieldId === fieldId}
        onCheckedChange={(pairs) =>
          change(
            pairs
              ? { ...REVERSE_LIST, showBottom: !field.ownsRows, mutualFieldId: fieldId }
              : { mutualField: field.ownsRows, mutualFieldId: "" },
          )
        }
      />
    ));
}

function ShapeSettings(props: PartProps) {
  const { field, change, saved } = props;
  const name = field.relationWorksheetInfo?.name ?? "";
  const wasMutual = isRelation(saved) && saved.mutualField;
  return (
    <>
      <SegmentedRow
        label="关联数量"
        value={field.multipleRelationData ? "many" : "one"}
        onChange={(count) => change({ multipleRelationData: count === "many" })}
        options={COUNTS}
      />
      <SegmentedRow
        label="显示方式"
        value={field.relationShowType}
        onChange={(relationShowType) => change({ relationShowType })}
        options={LOOKS.filter(
          ({ value }) => field.multipleRelationData || value !== RelationShow.List,
        )}
      />
      <SwitchRow
        label="双向关联"
        hint={
          wasMutual && !field.mutualField
            ? `保存后，“${name}”中对应的字段会被删除`
            : `在“${name}”中也添加一个字段，显示关联过来的记录`
        }
        {...switchFor(props)("mutualField")}
      />
    </>
  );
}

function DisplaySettings(props: PartProps) {
  const { field, change, related } = props;
  const flag = switchFor(props);
  const isList = field.relationShowType === RelationShow.List;
  return (
    <>
      <FormRow label={isList ? "显示的列" : "显示的字段"}>
        <FieldsPicker
          placeholder="按表单顺序显示"
          fields={related}
          value={field.showFieldList}
          onChange={(showFieldList) => change({ showFieldList })}
        />
      </FormRow>
      {isList && !field.ownsRows && (
        <FormRow label="悬停时才显示的字段">
          <FieldsPicker
            placeholder="不使用"
            fields={related}
            value={field.mergeFieldList}
            onChange={(mergeFieldList) => change({ mergeFieldList })}
          />
        </FormRow>
      )}
      <FormRow label="排序">
        <SortEditor
          fields={related}
          value={field.relationSortList}
          onChange={(relationSortList) => change({ relationSortList })}
        />
      </FormRow>
      {isList && <SwitchRow label="放在单独的标签页" {...flag("showBottom")} />}
      {field.multipleRelationData && (
        <SwitchRow
          label="视图中只显示第一条"
          hint="单元格和卡片里显示第一条的标题和总条数"
          checked={field.fieldConfig.firstTitle}
          onCheckedChange={(firstTitle) => change({ fieldConfig: { firstTitle } })}
        />
      )}
    </>
  );
}

function ActionSettings(props: PartProps) {
  const { ownsRows, relationShowType } = props.field;
  const flag = switchFor(props);
  if (ownsRows) {
    return (
      <>
        <SwitchRow label="允许添加明细" {...flag("newRecord")} />
        <SwitchRow label="允许删除已保存的明细" {...flag("cancelRelation")} />
      </>
    );
  }
  return (
    <>
      <SwitchRow label="允许选择已有记录" {...flag("selectExistRecord")}>
        <PickingSettings {...props} />
      </SwitchRow>
      <SwitchRow label="允许新建记录" {...flag("newRecord")}>
        {relationShowType === RelationShow.Select && (
          <SwitchRow label="搜不到时，用输入的标题新建" {...flag("quicklyAdd")} />
        )}
      </SwitchRow>
      <SwitchRow label="允许取消关联" {...flag("cancelRelation")} />
      <SwitchRow label="允许打开关联的记录" {...flag("allowViewRecord")} />
      <SwitchRow
        label="按查看者的权限显示"
        hint="关闭后，能看到本记录的人都能看到所关联记录的标题和上面选定的字段"
        {...flag("enableAuthority")}
      />
    </>
  );
}

export function RelationSettings(props: SettingsProps<RelationField>): ReactNode {
  const { field } = props;
  const parts = { ...props, related: listableFields(relatedFields(field)) };
  return (
    <>
      <SourceSettings {...props} />
      {field.sourceWorksheetId && (
        <>
          <PairingOffer {...parts} />
          {!field.ownsRows && <ShapeSettings {...parts} />}
          <DisplaySettings {...parts} />
          <hr />
          <ActionSettings {...parts} />
        </>
      )}
    </>
  );
}
