import { useMemo, type ReactNode } from "react";
import { fixedSource } from "@/components/fields/field-source";
import type { FormHost } from "@/components/fields/form-host";
import { lazyRelation } from "@/components/fields/relation/lazy-relation";
import { onDemand } from "@/components/ui/lazy";
import { SkeletonRows } from "@/components/ui/skeleton";
import type { WireRecord } from "@/lib/fields/values";
import { formStates } from "@/lib/forms/form-states";
import { hasRuledLines } from "@/lib/relations/line-items";
import { NO_EFFECTS } from "@/lib/rules/effects";
import { mayConceal } from "@/lib/rules/rule";
import { createFormView, type FormDefinition } from "./form-view";
import { RecordForm } from "./record-form";

const RuledRecord = onDemand(() => import("./ruled-record"), <SkeletonRows />);
const PlainRelation = lazyRelation(() => import("@/components/fields/relation/plain-relation"));

export interface ReadOnlyFormProps {
  definition: FormDefinition;
  record: WireRecord;
  roleIds: string[];
  host?: FormHost;
}

function PlainRecord({ definition, record, host }: ReadOnlyFormProps): ReactNode {
  const { fields } = definition;
  const session = useMemo(() => {
    const states = formStates({ fields, saved: record, readOnly: true }, NO_EFFECTS);
    const view = createFormView({ values: record, states, effects: NO_EFFECTS }, record);
    return { ...fixedSource(record), view };
  }, [fields, record]);
  return <RecordForm form={{ definition, session }} host={host} Relation={PlainRelation} />;
}

/**
 * A saved record. Nothing in it can change, so it needs no `FormSession`, nor the code that judges
 * conditions unless a rule could conceal something.
 */
export function ReadOnlyForm(props: ReadOnlyFormProps): ReactNode {
  const { fields, worksheetRuleList } = props.definition;
  const isRuled = worksheetRuleList?.some(mayConceal) || fields.some(hasRuledLines);
  return isRuled ? <RuledRecord {...props} /> : <PlainRecord {...props} />;
}
