import type * as z from "zod";
import { sanitizeHtml } from "@/lib/html/sanitize";
import type { Field } from "./field";
import type { FieldDesign } from "./field-design";
import type { DefinitionScope, DefinitionTools } from "./field-module";
import { FIELD_TYPES } from "./registry";
import { formulaEngine } from "./types/computed/formula/formula-engine";
import { FIELD_DESIGNS } from "./types/designs";

type Design = FieldDesign<z.ZodType, Field>;

const DESIGNS = new Map(
  FIELD_DESIGNS.map((design) => [design.schema.shape.fieldType.value, design as Design]),
);

export const designOf = (field: Field): Design => DESIGNS.get(field.fieldType) as Design;

export const DEFINITION_TOOLS: DefinitionTools = { ...FIELD_TYPES, formulaEngine, sanitizeHtml };

/** What is wrong with a field's settings, naming the field. Cycles are the graph's to find. */
export function checkDefinition(field: Field, scope: DefinitionScope): string | null {
  const problem = designOf(field).checkSettings?.(field, scope, DEFINITION_TOOLS);
  return problem ? `字段“${field.name}”：${problem}` : null;
}
