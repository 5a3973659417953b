import { createContext, use } from "react";
import { createStore, useStore, type StoreApi } from "zustand";
import { useShallow } from "zustand/react/shallow";
import type { Field } from "@/lib/fields/field";
import type { WireRecord } from "@/lib/fields/values";
import type { FormValues } from "@/lib/forms/form-value";
import { NO_EFFECTS, type RuleEffects } from "@/lib/rules/effects";
import type { RelationControl } from "./relation/lazy-relation";
import { fixedSource, useWatched, type FieldSource } from "./field-source";

/** The form that a control is part of. A control that stands alone sees an empty one. */
interface Siblings {
  fields: Field[];
  /** As it was last saved. */
  record?: WireRecord;
  /** Draws its relations, where it brings code of its own for them. */
  Relation?: RelationControl;
  source: FieldSource;
  rules: Pick<StoreApi<{ effects: RuleEffects }>, "getState" | "getInitialState" | "subscribe">;
}

const SiblingsContext = createContext<Siblings>({
  fields: [],
  source: fixedSource({}),
  rules: createStore(() => ({ effects: NO_EFFECTS })),
});

export const SiblingsProvider = SiblingsContext.Provider;

export function useSiblings(): Siblings {
  return use(SiblingsContext);
}

/** What the form's rules say at the moment, which includes the columns of its related lists. */
export function useRuleEffects(): RuleEffects {
  return useStore(useSiblings().rules, (form) => form.effects);
}

/** The unsaved values of some of the form's fields. Only a change to one of them renders again. */
export function useSiblingValues(fieldIds: string[]): FormValues {
  const { source } = useSiblings();
  const read = useShallow((ids: string[]) =>
    Object.fromEntries(ids.map((fieldId) => [fieldId, source.valueIn(fieldId)])),
  );
  return useWatched(source, fieldIds, () => read(fieldIds));
}
