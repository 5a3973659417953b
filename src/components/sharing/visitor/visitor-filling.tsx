import { useMutation } from "@tanstack/react-query";
import { CircleCheck } from "lucide-react";
import { useEffect, useState, type ReactNode } from "react";
import { BundledInputs } from "@/components/fields/field-input";
import { USUAL_INPUTS } from "@/components/fields/usual-inputs";
import { RecordForm } from "@/components/records/form/record-form";
import { showFormRefusal } from "@/components/records/write-failure";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { SkeletonRows } from "@/components/ui/skeleton";
import type { CallOptions } from "@/lib/api/client";
import { Refusal, Ret } from "@/lib/api/refusal";
import type { WireRecord } from "@/lib/fields/values";
import type { WrittenField } from "@/lib/forms/form-changes";
import type { FormValues } from "@/lib/forms/form-value";
import type { VisitorForm } from "@/lib/sharing/visitor-form";
import { useVisitorDraft } from "./use-visitor-draft";

interface VisitorFillingProps<Reply> {
  definition: VisitorForm;
  record?: WireRecord;
  initialValues?: FormValues;
  send: (fields: WrittenField[], options: CallOptions) => Promise<Reply>;
  onSent: (reply: Reply) => void;
}

export function VisitorFilling<Reply>({
  send,
  onSent,
  ...options
}: VisitorFillingProps<Reply>): ReactNode {
  const { form, wasUnanswered, noteSending, noteRefusal, discard } = useVisitorDraft(options);
  const [isResending, setResending] = useState(wasUnanswered);
  const { mutate, error, isPending } = useMutation({
    mutationFn: () => send(form.changedFields(), { requestId: noteSending() }),
    onError(failure) {
      setResending(false);
      if (!(failure instanceof Refusal)) return;
      noteRefusal();
      showFormRefusal(form, failure);
    },
    onSuccess(reply) {
      discard();
      onSent(reply);
    },
  });
  // The server may have taken it already, and its files are then no longer the visitor's to see.
  useEffect(() => {
    if (wasUnanswered) mutate();
  }, [wasUnanswered, mutate]);
  if (isResending) return <SkeletonRows />;

  const hasOwnDialog = error instanceof Refusal && error.ret === Ret.CheckFailed;
  return (
    <>
      <BundledInputs value={USUAL_INPUTS}>
        <RecordForm form={form} isSending={isPending} />
      </BundledInputs>
      <Callout tone="destructive">{!hasOwnDialog && error?.message}</Callout>
      <Button
        size="lg"
        className="mt-2 @xl:min-w-48 @xl:justify-self-center"
        loading={isPending}
        onClick={() => form.validate() && mutate()}
      >
        {options.definition.worksheetConfig.submitBtnText}
      </Button>
    </>
  );
}

const takeFocus = (heading: HTMLElement | null) => heading?.focus();

export function Thanks({ text, children }: { text: string; children?: ReactNode }): ReactNode {
  return (
    <div className="grid grid-cols-1 justify-items-center gap-3 py-10 text-center">
      <CircleCheck className="size-12 text-success" strokeWidth={1.5} />
      <h2 ref={takeFocus} tabIndex={-1} className="text-lg font-semibold outline-none">
        提交成功
      </h2>
      <p className="wrap-anywhere whitespace-pre-wrap text-muted-foreground">{text}</p>
      {children}
    </div>
  );
}
