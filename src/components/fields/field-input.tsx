import { noop } from "es-toolkit";
import { EyeOff } from "lucide-react";
import { createContext, Suspense, use, type ReactNode } from "react";
import { lazyModule } from "@/components/ui/lazy";
import { Skeleton } from "@/components/ui/skeleton";
import type { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { behavesAs, isInput, kindOf } from "@/lib/fields/registry";
import { MASKED } from "@/lib/fields/values";
import type { FormValue } from "@/lib/forms/form-value";
import type { Controls, InputAttributes, InputProps } from "./control";
import { displayFor } from "./displays";
import { FieldCell, MissingRate } from "./field-cell";
import { ReadOnlyBox } from "./read-only-box";

/** Fetched once a field is editable, since an approval is mostly only read. */
export const useControls = lazyModule(() => import("./controls"));

/** The inputs that a form is bundled with, and so need not wait for. */
export const BundledInputs = createContext<Partial<Record<FieldType, object>>>({});

const PLACEHOLDER = <Skeleton className="h-8 pointer-coarse:h-10" />;

interface FieldInputProps extends InputAttributes, Pick<InputProps, "refusals"> {
  field: Field;
  value: FormValue | undefined;
  onChange?: (value: FormValue) => void;
  invalid?: boolean;
  readOnly?: boolean;
  /** The value is empty for want of an exchange rate. */
  unrated?: boolean;
}

/** A field's control, without its label. Rights and rules are the caller's to apply. */
export function FieldInput({
  field,
  value,
  onChange = noop,
  invalid,
  readOnly,
  refusals,
  unrated,
  ...given
}: FieldInputProps): ReactNode {
  const isEditable = !readOnly && isInput(field);
  const plain = behavesAs(field);
  const bundled = use(BundledInputs)[plain.fieldType] as Controls["Input"];
  const controls = useControls(isEditable && !bundled);
  const Input = bundled ?? controls?.controlsOf(plain.fieldType).Input;
  const attributes = {
    "aria-label": given.id || given["aria-labelledby"] ? undefined : field.name,
    "aria-invalid": invalid || undefined,
    ...given,
  };
  // Someone may well type these four letters into a text box.
  if (value === MASKED && !(isEditable && kindOf(field) === "text")) {
    return (
      <ReadOnlyBox attributes={attributes} className="text-muted-foreground">
        {MASKED}
        <EyeOff aria-label="已加密" className="ml-auto size-3.5" />
      </ReadOnlyBox>
    );
  }

  const [{ View }, shown] = displayFor(field, "View");
  const Part = isEditable ? Input : View;
  if (isEditable && !Part) return PLACEHOLDER;
  if (!Part || unrated) {
    return (
      <ReadOnlyBox attributes={attributes}>
        {unrated ? <MissingRate /> : <FieldCell field={field} value={value} uncut />}
      </ReadOnlyBox>
    );
  }
  return (
    <Suspense fallback={PLACEHOLDER}>
      <Part
        field={isEditable ? plain : shown}
        value={Array.isArray(value) && value.length === 0 ? null : (value ?? null)}
        readOnly={!isEditable}
        {...{ onChange, attributes, refusals }}
      />
    </Suspense>
  );
}
