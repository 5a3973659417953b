import { useMemo, type ReactNode } from "react";
import { fixedSource } from "@/components/fields/field-source";
import type { FormHost } from "@/components/fields/form-host";
import { lazyRelation } from "@/components/fields/relation/lazy-relation";
import type { WireRecord } from "@/lib/fields/values";
import { formStates } from "@/lib/forms/form-states";
import { fromWireEffects, type WireEffects } from "@/lib/rules/effects";
import { createFormView, type FormDefinition } from "./form-view";
import { RecordForm } from "./record-form";

const PlainRelation = lazyRelation(() => import("@/components/fields/relation/plain-relation"));

interface ReadOnlyFormProps {
  definition: FormDefinition;
  record: WireRecord;
  ruleEffects: WireEffects;
  host: FormHost;
}

/**
 * A task's record. Nothing in it can change, so it needs no `FormSession`, and the server has
 * already judged it by its rules.
 */
export function ReadOnlyForm({
  definition,
  record,
  ruleEffects,
  host,
}: ReadOnlyFormProps): ReactNode {
  const { fields } = definition;
  const session = useMemo(() => {
    const effects = fromWireEffects(ruleEffects);
    const states = formStates({ fields, saved: record, readOnly: true }, effects);
    const view = createFormView({ values: record, states, effects }, record);
    return { ...fixedSource(record), view };
  }, [fields, record, ruleEffects]);
  return <RecordForm form={{ definition, session }} host={host} Relation={PlainRelation} />;
}
