import type { Field } from "@/lib/fields/field";
import { isLookup } from "@/lib/fields/guards";
import { isComputed, isMultiple, kindOf, traitsOf } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import type { DatePrecision } from "@/lib/time/wall-clock";

/** What a condition is about: a field, or the person who is looking. */
export interface Subject {
  fieldId: string;
  name: string;
  kind: ValueKind | "role";
  isMultiple: boolean;
  /** About the current user, so the same for every record. */
  isViewer?: boolean;
  precision?: DatePrecision;
  /** For money, the currency of a bare number. */
  currency?: string;
  /** A formula or summary counts money in RMB, and it or a lookup may lack a rate. */
  isComputed?: boolean;
  /** The worksheet of a relation, or the option set of a cascade. */
  sourceId?: string;
}

export const VIEWER_SUBJECTS: Subject[] = [
  { fieldId: "@user", name: "当前用户", kind: "member", isMultiple: false, isViewer: true },
  { fieldId: "@role", name: "用户角色", kind: "role", isMultiple: true, isViewer: true },
];

export function viewerSubject(fieldId: string): Subject | undefined {
  return VIEWER_SUBJECTS.find((subject) => subject.fieldId === fieldId);
}

/** An other-table field that does not save its value serves no filter, sort or total. */
export function isDisplayOnly(field: Field): boolean {
  return isLookup(field) && !field.saveValue;
}

export function subjectOf(field: Field): Subject {
  const { precision, currencies, sourceId } = traitsOf(field);
  return {
    fieldId: field.fieldId,
    name: field.name,
    kind: isDisplayOnly(field) ? "none" : kindOf(field),
    isMultiple: isMultiple(field),
    isComputed: isComputed(field),
    precision,
    currency: currencies?.[0],
    sourceId,
  };
}
