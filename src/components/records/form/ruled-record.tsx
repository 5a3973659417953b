import { useMemo, type ReactNode } from "react";
import { fixedSource } from "@/components/fields/field-source";
import { lazyRelation } from "@/components/fields/relation/lazy-relation";
import { useFormSurroundings } from "@/components/fields/use-form-surroundings";
import { FormFilling } from "@/lib/forms/form-filling";
import { createFormView } from "./form-view";
import type { ReadOnlyFormProps } from "./read-only-form";
import { RecordForm } from "./record-form";

const RuledRelation = lazyRelation(() => import("@/components/fields/relation/ruled-relation"));

/** A saved record, without the fields and values that its rules, or those of its lines, conceal. */
export default function RuledRecord({
  definition,
  record,
  roleIds,
  host,
}: ReadOnlyFormProps): ReactNode {
  const { fields, worksheetRuleList } = definition;
  const around = useFormSurroundings();
  const session = useMemo(() => {
    const filling = new FormFilling({
      fields,
      rules: worksheetRuleList ?? [],
      saved: record,
      readOnly: true,
      surroundings: { ...around, now: around.now(), roleIds },
    });
    return { ...fixedSource(filling.values), view: createFormView(filling, record) };
  }, [fields, worksheetRuleList, record, around, roleIds]);
  return <RecordForm form={{ definition, session }} host={host} Relation={RuledRelation} />;
}
