import { useLayoutEffect, useMemo, useState } from "react";
import { useForm } from "react-hook-form";
import { useStore } from "zustand";
import { useFormSurroundings } from "@/components/fields/use-form-surroundings";
import { showAlert } from "@/components/ui/ask";
import { toastError } from "@/hooks/api/show-error";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { fieldErrorsOf } from "@/lib/fields/field-refusal";
import type { WireRecord } from "@/lib/fields/values";
import { movableFields } from "@/lib/forms/evaluate-form";
import type { WrittenField } from "@/lib/forms/form-changes";
import { isRelatedList } from "@/lib/forms/form-layout";
import { liveRows, type FormValues } from "@/lib/forms/form-value";
import { mayEdit } from "@/lib/records/record-auth";
import type { FieldOverride } from "@/lib/rules/field-state";
import { FormSession, type SessionSetup } from "./form-session";
import type { FormDefinition, ShownForm } from "./form-view";

interface RecordFormOptions {
  definition: FormDefinition;
  /** Left out for a new record. A fresher copy may be passed at any time. */
  record?: WireRecord | null;
  /** A draft, or values that the place where the form was opened supplies. By field id. */
  initialValues?: Record<string, unknown>;
  /** What a task or a button says of each field. */
  overrides?: Record<string, FieldOverride>;
  /** By default, whether the record lacks the right to edit. */
  readOnly?: boolean;
  roleIds?: string[];
}

export interface RecordFormHandle extends ShownForm {
  session: FormSession;
  isDirty: boolean;
  /** Shows what is wrong and goes to it. `changedOnly` demands nothing that was left untouched. */
  validate(options?: { changedOnly?: boolean }): boolean;
  changedFields(): WrittenField[];
  /** For 暂存. They come back through `initialValues`. */
  draftFields(): WrittenField[];
  /** Puts a refusal's errors beside their fields. False if the caller still has to show it. */
  showRefusal(error: unknown): boolean;
  reset(record?: WireRecord): void;
}

const NOTHING: never[] = [];

function validate(session: FormSession, fields: Field[], changedOnly: boolean): boolean {
  const { faultyIds, messages } = session.check(changedOnly);
  const faulty = fields.filter(({ fieldId }) => faultyIds.includes(fieldId));
  if (messages.length > 0) {
    void showAlert({
      title: "错误提示",
      description: [...new Set(messages)].map((message) => (
        <p key={message} className="py-0.5 text-foreground">
          {message}
        </p>
      )),
    });
  } else if (faulty.length > 0) {
    const isEmptyList = (field: Field) =>
      isRelatedList(field) && liveRows(session.methods.getValues(field.fieldId)).length === 0;
    toastError(
      faulty.every(isEmptyList)
        ? `尚未填写${faulty.map(({ name }) => name).join("、")}`
        : "请正确填写内容",
    );
  }
  return messages.length + faulty.length === 0;
}

/** The state of one record's form, for creating, editing, a task, a button or a public page. */
export function useRecordForm(options: RecordFormOptions): RecordFormHandle {
  const { definition, record, overrides } = options;
  const readOnly = options.readOnly ?? (record ? !mayEdit(record) : false);
  // What no edit can move shows as the server computed it, and needs no code to compute with.
  const movable = useMemo(() => movableFields(definition.fields), [definition.fields]);
  const recomputed = record ? (readOnly ? NOTHING : movable) : definition.fields;
  const setup: SessionSetup = {
    fields: definition.fields,
    rules: definition.worksheetRuleList ?? NOTHING,
    record: record ?? undefined,
    prefilled: options.initialValues as FormValues | undefined,
    overrides,
    readOnly,
    surroundings: {
      ...useFormSurroundings(recomputed),
      roleIds: options.roleIds ?? definition.roleIds ?? NOTHING,
    },
  };
  const [session] = useState(() => new FormSession(setup));
  useForm({ formControl: session.methods.formControl });
  useLayoutEffect(() => session.update(setup));
  const isDirty = useStore(session.view, (view) => view.isDirty);

  return useMemo(
    () => ({
      definition,
      session,
      isDirty,
      validate: ({ changedOnly = false } = {}) => validate(session, definition.fields, changedOnly),
      changedFields: session.changedFields,
      draftFields: session.draftFields,
      reset: session.reset,
      showRefusal(error) {
        const refusals = error instanceof Refusal ? fieldErrorsOf(error) : undefined;
        return refusals?.length ? session.refuse(refusals) : false;
      },
    }),
    [definition, session, isDirty],
  );
}
