import type { DefinitionScope } from "@/lib/fields/field-module";
import { finderOf } from "@/server/query/conditions";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";

export function scopeOf(worksheet: Worksheet): DefinitionScope {
  return {
    fieldOf: finderOf(worksheet),
    relatedFieldOf(relationFieldId, fieldId) {
      const stored = worksheet.fieldsById.get(relationFieldId);
      return stored && targetOf(worksheet, stored)?.fieldsById.get(fieldId)?.field;
    },
  };
}
