import { memo, useEffect, useId, useRef, type ReactNode } from "react";
import { useStore } from "zustand";
import { FieldInput } from "@/components/fields/field-input";
import { useWatched } from "@/components/fields/field-source";
import type { Field } from "@/lib/fields/field";
import { MASKED } from "@/lib/fields/values";
import { FieldFrame, spanOf } from "./field-frame";
import type { ShownSession } from "./form-view";

interface FormFieldProps {
  session: ShownSession;
  field: Field;
  labelWidth?: number;
  unlabelled?: boolean;
}

const FOCUSABLE = "input, textarea, button:not([aria-label=查看说明])";

/** One field, subscribed to its own value, error and state and to nothing else. */
export const FormField = memo(function FormField({
  session,
  field,
  ...frame
}: FormFieldProps): ReactNode {
  const { fieldId: name } = field;
  const id = useId();
  const element = useRef<HTMLDivElement>(null);
  const value = useWatched(session, [name], () => session.valueIn(name));
  const error = useWatched(session, [name], () => session.errorIn(name));
  const state = useStore(session.view, (view) => view.states[name]);
  const refusals = useStore(session.view, (view) => view.refusals[name]);
  const isUnrated = useStore(session.view, (view) => view.unratedFields.includes(name));
  const sought = useStore(session.view, (view) =>
    view.sought?.fieldId === name ? view.sought : null,
  );

  useEffect(() => {
    if (!sought) return;
    // After its tab and segment have opened.
    const frameId = requestAnimationFrame(() => {
      element.current?.scrollIntoView({ block: "center", behavior: "smooth" });
      const own = document.getElementById(id);
      const target = own?.matches(FOCUSABLE)
        ? own
        : (element.current?.querySelector<HTMLElement>("[aria-invalid=true]") ??
          element.current?.querySelector<HTMLElement>(FOCUSABLE));
      target?.focus({ preventScroll: true });
    });
    return () => cancelAnimationFrame(frameId);
  }, [sought, id]);

  if (!state || state.hidden) return null;
  return (
    <FieldFrame
      ref={element}
      field={field}
      inputId={id}
      required={state.required}
      error={error}
      className={spanOf(field)}
      data-field={name}
      onBlur={() => session.leave?.(name)}
      {...frame}
    >
      <FieldInput
        id={id}
        aria-labelledby={`${id}-label`}
        aria-describedby={`${id}-notes`}
        field={field}
        value={state.masked ? MASKED : value}
        onChange={(next) => session.change?.(name, next)}
        invalid={error !== undefined}
        readOnly={state.readOnly}
        refusals={refusals}
        unrated={isUnrated}
      />
    </FieldFrame>
  );
});
