import { useMemo } from "react";
import type { Field } from "@/lib/fields/field";
import { shownFieldsOf, type Relation } from "@/lib/relations/relation";
import { effectKey } from "@/lib/rules/effects";
import { useRuleEffects } from "../../sibling-values";

/** A related list's columns: its shown fields, less those that are merged or that a rule hides. */
export function useListFields(relation: Relation): Field[] {
  const effects = useRuleEffects();
  return useMemo(() => {
    const isHidden = (fieldId: string) =>
      effects.fields.get(effectKey(fieldId, relation.fieldId))?.hidden;
    return shownFieldsOf(relation).filter(
      ({ fieldId }) => !relation.mergeFieldList.includes(fieldId) && !isHidden(fieldId),
    );
  }, [relation, effects]);
}
