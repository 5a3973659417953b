import { isEqual } from "es-toolkit";
import { useMemo } from "react";
import { useApp } from "@/hooks/apps/use-app";
import { parentInputsOf, type LineScene } from "@/lib/relations/lines";
import type { Relation } from "@/lib/relations/relation";
import { columnOverridesIn } from "@/lib/rules/field-state";
import { useFormHost } from "../form-host";
import { useRuleEffects, useSiblings } from "../sibling-values";
import { useFormSurroundings } from "../use-form-surroundings";
import { useHolderValues } from "./holder-values";

const UNSAVED_PARENT = "parent";

export function useLineScene(relation: Relation, readOnly: boolean): LineScene {
  const { appId, rowId = UNSAVED_PARENT, link } = useFormHost();
  const { fields, worksheetRuleList } = relation.relationWorksheetInfo;
  const roleIds = useApp(link || worksheetRuleList.length === 0 ? undefined : appId).data?.roleIds;
  const values = useHolderValues(parentInputsOf(relation));
  const { record } = useSiblings();
  // Lines that are only read are computed again once a value that they look up has been changed.
  const followsEdit = Object.entries(values).some(([id, value]) => !isEqual(value, record?.[id]));
  const around = useFormSurroundings(readOnly && !followsEdit ? [] : fields);
  const effects = useRuleEffects();
  return useMemo(
    () => ({
      relation,
      readOnly,
      surroundings: { ...around, now: around.now(), roleIds: roleIds ?? [] },
      overrides: columnOverridesIn(effects, relation.fieldId, fields),
      parent: { row_id: rowId, title: "", values },
    }),
    [relation, readOnly, around, roleIds, effects, fields, rowId, values],
  );
}
