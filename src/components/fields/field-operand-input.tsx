import { Suspense, type ReactNode } from "react";
import { Skeleton } from "@/components/ui/skeleton";
import { behavesAs } from "@/lib/fields/registry";
import type { InputAttributes, OperandProps } from "./control";
import { controlsOf } from "./controls";

/** Picks any number of a field's options, people, departments, cascade items or related records. */
export function FieldOperandInput({
  field,
  value,
  onChange,
  ...given
}: Omit<OperandProps, "attributes"> & InputAttributes): ReactNode {
  const plain = behavesAs(field);
  const { Operand } = controlsOf(plain.fieldType);
  const attributes = { "aria-label": given.id ? undefined : field.name, ...given };
  return (
    Operand && (
      <Suspense fallback={<Skeleton className="h-8" />}>
        <Operand field={plain} {...{ value, onChange, attributes }} />
      </Suspense>
    )
  );
}
