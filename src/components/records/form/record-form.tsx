import { useMemo, type ReactNode } from "react";
import { useStore } from "zustand";
import { FormHostProvider, useFormHost, type FormHost } from "@/components/fields/form-host";
import type { RelationControl } from "@/components/fields/relation/lazy-relation";
import { SiblingsProvider } from "@/components/fields/sibling-values";
import { cn } from "@/lib/class-names";
import { layOutForm } from "@/lib/forms/form-layout";
import { DEFAULT_LAYOUT } from "@/lib/worksheets/config";
import { FormTabs } from "./form-tabs";
import type { ShownForm } from "./form-view";
import { useSendingLock } from "./use-sending-lock";

interface RecordFormProps {
  form: ShownForm;
  host?: FormHost;
  className?: string;
  /** For a form that closes or starts afresh once it is saved. */
  isSending?: boolean;
  /** Draws its relations, in place of the control that can do everything. */
  Relation?: RelationControl;
}

/** The fields of a record. The buttons that submit it belong to the screen around it. */
export function RecordForm({
  form: { session, definition },
  host,
  className,
  isSending = false,
  Relation,
}: RecordFormProps): ReactNode {
  const { fields, worksheetConfig } = definition;
  const record = useStore(session.view, (view) => view.record);

  const lock = useSendingLock(session, isSending);

  const tabs = useMemo(() => layOutForm(fields), [fields]);
  const siblings = useMemo(
    () => ({ fields, record, source: session, rules: session.view, Relation }),
    [fields, record, session, Relation],
  );
  // Callers write the host inline, and a new object would render every control again.
  const hostKey = JSON.stringify({ ...useFormHost(), rowId: record?.row_id, ...host });
  const steadyHost = useMemo(() => JSON.parse(hostKey) as FormHost, [hostKey]);

  return (
    <FormHostProvider value={steadyHost}>
      <SiblingsProvider value={siblings}>
        <div
          ref={lock}
          className={cn(
            "@container/form grid w-full grid-cols-1 content-start gap-6",
            isSending && "opacity-60",
            className,
          )}
        >
          <FormTabs session={session} tabs={tabs} config={worksheetConfig ?? DEFAULT_LAYOUT} />
        </div>
      </SiblingsProvider>
    </FormHostProvider>
  );
}
