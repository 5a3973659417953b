import { Fragment, useState, type ReactNode } from "react";
import { FilterEditor } from "@/components/filters/filter-editor";
import type { FilterScope } from "@/components/filters/filter-scope";
import { FormGroup } from "@/components/ui/form-group";
import { AddButton } from "@/components/ui/list-buttons";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import type { Condition } from "@/lib/filters/condition";
import { isComparable } from "@/lib/filters/offered";
import { subjectOf } from "@/lib/filters/subject";
import type { ValueSourceNode } from "@/lib/workflow/scope";
import { fits } from "@/lib/workflow/value-fit";
import { useNodePlace } from "./node-place";
import { headingOf, ValueSelect, type Accepts } from "./values/value-picker";

interface GroupsProps {
  title?: string;
  hint?: string;
  value: Condition[][];
  onChange: (groups: Condition[][]) => void;
}

const comparableWith =
  (field: Field): Accepts =>
  (other, source) =>
    isRelation(field)
      ? fits(field, other, source.worksheetId)
      : isComparable(subjectOf(field), subjectOf(other));

function ConditionGroups({
  title = "筛选条件",
  hint,
  value,
  onChange,
  candidate,
  ...scope
}: GroupsProps & Pick<FilterScope, "fields" | "groupOf"> & { candidate?: ValueSourceNode }) {
  const { flow } = useNodePlace();
  // A group without rows would hold for everything, so it is only shown and never stored.
  const [hasBlank, setHasBlank] = useState(false);
  const groups = hasBlank || value.length === 0 ? [...value, []] : value;

  const renderFieldOperand: FilterScope["renderFieldOperand"] = (condition, field, replace) => {
    const nodeId = condition.valueNodeId ?? candidate?.nodeId ?? "";
    return (
      <ValueSelect
        aria-label="比较的值"
        ownSource={candidate}
        accepts={comparableWith(field)}
        value={condition.value ? { nodeId, fieldId: String(condition.value) } : null}
        onChange={(ref) => {
          const valueNodeId = ref.nodeId === candidate?.nodeId ? undefined : ref.nodeId;
          replace({ ...condition, value: ref.fieldId, valueNodeId });
        }}
      />
    );
  };

  return (
    <FormGroup title={title} hint={hint}>
      {groups.map((rows, index) => (
        <Fragment key={index}>
          {index > 0 && <p className="text-center text-xs font-medium text-muted-foreground">或</p>}
          <FilterEditor
            {...scope}
            andOnly
            appId={flow.appId}
            className="rounded-lg border p-2"
            renderFieldOperand={renderFieldOperand}
            value={rows}
            onChange={(changed) => {
              if (index === value.length) setHasBlank(false);
              onChange(groups.with(index, changed).filter((group) => group.length > 0));
            }}
          />
        </Fragment>
      ))}
      {groups === value && <AddButton onClick={() => setHasBlank(true)}>或条件组</AddButton>}
    </FormGroup>
  );
}

/** Conditions on each record or item that the node looks at. */
export function CandidateConditions({
  nodeId,
  withOwnValues,
  ...props
}: GroupsProps & { nodeId: string; withOwnValues?: boolean }): ReactNode {
  const output = useNodePlace().design.outputOf(nodeId);
  const values = withOwnValues ? output.values : [];
  const candidate = { ...output, holds: "one" as const, values, nodeId, name: "同一条数据" };
  if (output.fields.length === 0) return null;
  return (
    <ConditionGroups {...props} fields={[...output.fields, ...values]} candidate={candidate} />
  );
}

/** Conditions on the values of earlier nodes. */
export function FlowConditions({ value, onChange, ...props }: GroupsProps): ReactNode {
  const { design, sources } = useNodePlace();
  // The editor knows fields by id alone, so an id that two nodes share gets an alias.
  const offered = new Map<string, { source: ValueSourceNode; fieldId: string; field: Field }>();
  for (const source of sources) {
    for (const field of [...source.fields, ...source.values]) {
      const { fieldId } = field;
      const alias = offered.has(fieldId) ? `${source.nodeId}.${fieldId}` : fieldId;
      offered.set(alias, { source, fieldId, field: { ...field, fieldId: alias } });
    }
  }
  const toShown = (row: Condition): Condition => {
    const isPlain = offered.get(row.fieldId)?.source.nodeId === row.nodeId;
    return isPlain ? row : { ...row, fieldId: `${row.nodeId}.${row.fieldId}` };
  };
  const toStored = (row: Condition): Condition => {
    const known = offered.get(row.fieldId);
    if (known) return { ...row, nodeId: known.source.nodeId, fieldId: known.fieldId };
    return { ...row, fieldId: row.fieldId.slice(row.fieldId.indexOf(".") + 1) };
  };
  return (
    <ConditionGroups
      {...props}
      fields={[...offered.values()].map(({ field }) => field)}
      groupOf={({ fieldId }) => {
        const source = offered.get(fieldId)?.source;
        return source ? headingOf(design, source) : "";
      }}
      value={value.map((rows) => rows.map(toShown))}
      onChange={(groups) => onChange(groups.map((rows) => rows.map(toStored)))}
    />
  );
}
