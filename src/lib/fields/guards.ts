import { FieldType } from "./codes";
import type { Field, FieldOf } from "./field";

/**
 * For code that goes on to read settings which that type alone has. What another type might share
 * is asked of `registry.ts` or `definition.ts` instead, so that a new type can answer too.
 */
const guardOf =
  <Type extends FieldType>(type: Type) =>
  (field: Field | null | undefined): field is FieldOf<Type> =>
    field?.fieldType === type;

export const isRelation = guardOf(FieldType.Relation);
export const isLookup = guardOf(FieldType.Lookup);
export const isSummary = guardOf(FieldType.Summary);
export const isSegment = guardOf(FieldType.Segment);
export const isMemberField = guardOf(FieldType.Member);
export const isCascade = guardOf(FieldType.Cascade);
