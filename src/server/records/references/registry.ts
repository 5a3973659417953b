import type { Field } from "@/lib/fields/field";
import type { ReferenceKind, ValueKind } from "@/lib/fields/values";
import { cascadeReference } from "./cascade";
import { departmentReference } from "./department";
import { fileReference } from "./file";
import { memberReference } from "./member";
import type { Reference } from "./reference";
import { relationReference } from "./relation";

const REFERENCES: Record<ReferenceKind, Reference<Field>> = {
  member: memberReference,
  department: departmentReference,
  cascade: cascadeReference,
  relation: relationReference,
  file: fileReference,
};

/** Undefined for a kind of value that is whole within its record. */
export function referenceOf(kind: ValueKind): Reference<Field> | undefined {
  return REFERENCES[kind as ReferenceKind];
}
