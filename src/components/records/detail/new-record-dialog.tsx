import {
  useImperativeHandle,
  useRef,
  useState,
  type KeyboardEvent,
  type ReactNode,
  type Ref,
} from "react";
import { SubmitForecast } from "@/components/approvals/record/forecast";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { leaveForm } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { Dialog, DialogContent, DialogFooter, DialogTitle } from "@/components/ui/dialog";
import { isFromLayerAbove } from "@/components/ui/dismissal";
import { NotLoaded } from "@/components/ui/loaded";
import { refetchAbout } from "@/hooks/api/query-client";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { toastSavedOutOfSight } from "@/hooks/records/out-of-sight";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import type { OutputOf } from "@/lib/api/registry";
import { isPhone } from "@/lib/browser/is-phone";
import { isEnter } from "@/lib/browser/keys";
import type { WireRecord } from "@/lib/fields/values";
import { valuesById } from "@/lib/forms/form-changes";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { toast } from "@/stores/toast";
import { focusFirstControl } from "../form/first-control";
import { RecordForm } from "../form/record-form";
import { useInterruptedInput } from "../form/use-interrupted-input";
import { useRecordForm, type RecordFormHandle } from "../form/use-record-form";
import { showFormRefusal } from "../write-failure";
import { provideFormCode } from "./form-code";

provideFormCode();

const READ_DRAFT = "/apprun/worksheetData/getStaging";

interface NewRecordDialogProps {
  worksheetId: string;
  viewId?: string;
  /** By field id. */
  initialValues?: Record<string, unknown>;
  /** The record whose related list this one is begun from, which has a draft of its own. */
  relationRowId?: string;
  onCreated?: (record: WireRecord) => unknown;
  /** Offers 查看 once it is saved, since it may be on another page or outside the filter. */
  onView?: (rowId: string) => void;
  onClose: () => void;
}

export default function NewRecordDialog(props: NewRecordDialogProps): ReactNode {
  const { worksheetId, relationRowId, onClose } = props;
  const { data: definition, error, refetch } = useWorksheet(worksheetId);
  const draft = useApiQuery(READ_DRAFT, { worksheetId, relationRowId }, { gcTime: 0, quiet: true });
  const formRef = useRef<RecordFormHandle>(null);
  // Each record gets a form of its own. Only the first starts from the draft.
  const [round, setRound] = useState(0);

  const dismiss = () => leaveForm(formRef.current?.isDirty, onClose);

  return (
    <Dialog open onOpenChange={dismiss}>
      <DialogContent className="max-w-220 gap-0 self-start overflow-hidden p-0 lg:mt-[4vh] lg:max-h-[calc(100%-4vh)]">
        <DialogTitle className="shrink-0 truncate border-b py-4.25 pr-14 pl-4 sm:pl-6">
          {definition?.worksheetConfig.title || `新建${definition?.name ?? "记录"}`}
        </DialogTitle>
        {definition && !draft.isPending ? (
          <NewRecordForm
            key={round}
            {...props}
            definition={definition}
            draft={round === 0 ? draft.data : null}
            formRef={formRef}
            onRestart={() => setRound(round + 1)}
          />
        ) : (
          <NotLoaded query={{ error, refetch }} skeletonClassName="p-6" />
        )}
      </DialogContent>
    </Dialog>
  );
}

interface NewRecordFormProps extends NewRecordDialogProps {
  definition: WorksheetDefinition;
  draft: OutputOf<typeof READ_DRAFT> | undefined;
  formRef: Ref<RecordFormHandle>;
  onRestart: () => void;
}

function NewRecordForm({ formRef, ...props }: NewRecordFormProps) {
  const { definition, viewId, relationRowId, onView, onClose, onRestart } = props;
  const { appId, worksheetId, worksheetConfig: config } = definition;
  const [draft] = useState(config.enableStage ? props.draft : null);
  const [startValues] = useState(() => ({
    ...valuesById(draft?.stagingFields ?? []),
    ...props.initialValues,
  }));
  const form = useRecordForm({ definition, initialValues: startValues });
  useInterruptedInput(form, `${worksheetId} ${relationRowId}`);
  const [goesOn, setGoesOn] = useState(false);
  useImperativeHandle(formRef, () => form);

  const stage = useApiMutation("/apprun/worksheetData/staging", {
    successMessage: "暂存成功",
    onSuccess: onClose,
    retry: () => keepDraft(),
  });
  const keepDraft = (): void =>
    stage.mutate({ worksheetId, relationRowId, stagingFields: form.draftFields() });
  const add = useApiMutation("/apprun/worksheetData/addWorksheetRow", {
    onRefusal: (refusal) => showFormRefusal(form, refusal),
    retry: () => submit({ thenGoOn: goesOn }),
    onSuccess: async (record) => {
      const action = onView && { label: "查看", onClick: () => onView(record.row_id) };
      if (record.auth) toast.success("保存成功", { action });
      else toastSavedOutOfSight();
      void refetchAbout(worksheetId);
      await props.onCreated?.(record);
      if (goesOn) onRestart();
      else onClose();
    },
  });
  const busy = add.isPending || stage.isPending;
  // The button that was pressed keeps the focus, which a disabled one would lose.
  const stateOf = (isPressed: boolean) => ({ loading: isPressed, disabled: busy && !isPressed });

  const submit = ({ thenGoOn = false } = {}): void => {
    if (busy || !form.validate()) return;
    setGoesOn(thenGoOn);
    add.mutate({ worksheetId, viewId, relationRowId, fields: form.changedFields() });
  };
  const onKeyDown = (event: KeyboardEvent) => {
    const submits = isEnter(event) && (event.ctrlKey || event.metaKey);
    if (!submits || isFromLayerAbove(event) || event.defaultPrevented) return;
    event.preventDefault();
    submit();
  };

  const forecast = <SubmitForecast worksheetId={worksheetId} form={form} />;
  return (
    <>
      {draft && (
        <DraftNote {...{ worksheetId, relationRowId, onRestart }} savedAt={draft.savedAt} />
      )}
      <div
        ref={focusFirstControl}
        // While it is being sent, the form holds nothing by which the keyboard could scroll it.
        tabIndex={busy ? 0 : undefined}
        className="relative min-h-40 overflow-y-auto p-4 sm:p-6"
        onKeyDown={onKeyDown}
      >
        <RecordForm
          form={form}
          host={{ appId, worksheetId, viewId, task: undefined }}
          isSending={busy}
        />
        {/* Pinned, it would leave a phone's keyboard no room for the form. */}
        {isPhone() && forecast}
      </div>
      {!isPhone() && forecast}
      <DialogFooter className="border-t px-4 py-3 sm:px-6">
        {config.enableStage && (
          <Button
            variant="outline"
            className="mr-auto"
            {...stateOf(stage.isPending)}
            onClick={keepDraft}
          >
            暂存
          </Button>
        )}
        {config.submitContinue && (
          <Button
            variant="outline"
            {...stateOf(add.isPending && goesOn)}
            onClick={() => submit({ thenGoOn: true })}
          >
            提交并继续创建
          </Button>
        )}
        <Button
          className="min-w-20"
          {...stateOf(add.isPending && !goesOn)}
          onClick={() => submit()}
        >
          {config.submitBtnText}
        </Button>
      </DialogFooter>
      {form.isDirty && <LeaveGuard backOnly />}
    </>
  );
}

interface DraftNoteProps extends Pick<
  NewRecordFormProps,
  "worksheetId" | "relationRowId" | "onRestart"
> {
  savedAt: string;
}

function DraftNote({ worksheetId, relationRowId, savedAt, onRestart }: DraftNoteProps) {
  const unstage = useApiMutation("/apprun/worksheetData/unStaging", { onSuccess: onRestart });
  return (
    <p className="flex shrink-0 flex-wrap items-center bg-info-soft px-4 py-1 text-info sm:px-6">
      已恢复 {savedAt} 暂存的内容。
      <Button
        variant="link"
        size="sm"
        className="text-info underline"
        loading={unstage.isPending}
        onClick={() => unstage.mutate({ worksheetId, relationRowId })}
      >
        清除暂存
      </Button>
    </p>
  );
}
