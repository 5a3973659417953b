import { chunk } from "es-toolkit";
import { ChevronLeft, ChevronRight } from "lucide-react";
import { useState, type ReactNode } from "react";
import { showFlowRefusal } from "@/components/approvals/actions/flow-refusals";
import { RecordFormDialog } from "@/components/records/form/record-form-dialog";
import { useInterruptedInput } from "@/components/records/form/use-interrupted-input";
import { useRecordForm, type RecordFormHandle } from "@/components/records/form/use-record-form";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { IconButton } from "@/components/ui/icon-button";
import { Hint } from "@/components/ui/tooltip";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { editsOwnRecord, type RecordButton } from "@/lib/buttons/button";
import { toast } from "@/stores/toast";
import { ButtonFace } from "../button-face";
import { followRun, pressButton, type ButtonPlace, type WriteForm } from "./press-button";

const PER_PAGE = 4;
const UNCUT_NAME_LENGTH = 8;
const UNAVAILABLE = "这条记录不满足条件，或正在执行中";

type Writing = WriteForm & { button: RecordButton };

function RecordWrite({
  button,
  definition,
  record,
  place,
  onClose,
}: Writing & { place: ButtonPlace; onClose: () => void }): ReactNode {
  const { worksheetId, rowId, viewId, outInstanceId, outNodeId } = place;
  const { btnId } = button;
  const form = useRecordForm({ definition, record, readOnly: false });
  useInterruptedInput(form, `${rowId} ${btnId}`);
  const write = useApiMutation(`/apprun/worksheetBtn/${record ? "updateData" : "insertOneData"}`, {
    onRefusal(refusal) {
      const isBesideFields = form.showRefusal(refusal);
      return showFlowRefusal(refusal) || isBesideFields;
    },
    retry: () => form.validate() && send(),
    async onSuccess(run) {
      await followRun({ ...place, btnId }, run);
      onClose();
    },
  });
  const send = (): void => {
    const btnTriggerInfo = {
      btnId,
      masterWorksheetId: worksheetId,
      masterRowId: rowId,
      outInstanceId,
      outNodeId,
    };
    const fields = form.changedFields();
    write.mutate({
      btnTriggerInfo,
      viewId,
      ...(record ? { info: [{ rowIds: [record.row_id], fields }] } : { fields }),
    });
  };
  const task =
    outInstanceId && outNodeId ? { instanceId: outInstanceId, nodeId: outNodeId } : undefined;
  const host = {
    appId: definition.appId,
    worksheetId: definition.worksheetId,
    viewId: undefined,
    task,
  };
  return (
    <>
      <RecordFormDialog
        title={button.name}
        form={form}
        host={host}
        isSending={write.isPending}
        onConfirm={send}
        onClose={onClose}
      />
      {form.isDirty && !write.isPending && <LeaveGuard backOnly />}
    </>
  );
}

/** The custom buttons that the viewer has on one record. */
export default function RecordButtons({
  place,
  form,
  lock,
}: {
  place: ButtonPlace;
  form: RecordFormHandle;
  /** Why the record is locked for the viewer, if it is. */
  lock?: string | null;
}): ReactNode {
  const { data: buttons = [] } = useApiQuery("/apprun/worksheetBtn/getButtons", place, {
    quiet: true,
  });
  const [page, setPage] = useState(0);
  const [pressedId, setPressedId] = useState<string>();
  const [writing, setWriting] = useState<Writing>();
  if (buttons.length === 0) return null;
  const pages = chunk(buttons, PER_PAGE);

  const barTo = (button: RecordButton) =>
    (button.disable && UNAVAILABLE) || (editsOwnRecord(button) && lock);
  const press = async (button: RecordButton) => {
    const bar = barTo(button);
    if (bar) return toast.info(bar, { id: button.btnId, description: button.btnInfo });
    setPressedId(button.btnId);
    const writeForm = await pressButton(button, place, form);
    setWriting(writeForm && { ...writeForm, button });
    setPressedId(undefined);
  };

  return (
    <div
      role="group"
      aria-label="自定义按钮"
      data-record-buttons
      className="mr-1 flex flex-wrap items-center gap-1.5 phone:mr-0 phone:flex-nowrap"
    >
      {(pages[page] ?? pages[0]).map((button) => (
        <Hint
          key={button.btnId}
          text={[
            button.name.length > UNCUT_NAME_LENGTH && button.name,
            button.btnInfo,
            barTo(button),
          ]
            .filter(Boolean)
            .join("\n")}
        >
          <span className="flex phone:grow phone:*:max-w-[50vw] phone:*:min-w-full">
            <ButtonFace
              button={button}
              className="max-w-40"
              // Still pressable, since a finger has no other way to learn why.
              aria-disabled={Boolean(barTo(button))}
              disabled={pressedId !== undefined && pressedId !== button.btnId}
              loading={pressedId === button.btnId}
              onClick={(event) => event.detail <= 1 && press(button)}
            />
          </span>
        </Hint>
      ))}
      {pages.length > 1 && (
        <span className="flex">
          <IconButton
            label="前几个按钮"
            size="icon-xs"
            disabled={page === 0}
            onClick={() => setPage(page - 1)}
          >
            <ChevronLeft />
          </IconButton>
          <IconButton
            label="后几个按钮"
            size="icon-xs"
            disabled={page >= pages.length - 1}
            onClick={() => setPage(page + 1)}
          >
            <ChevronRight />
          </IconButton>
        </span>
      )}
      {writing && <RecordWrite {...writing} place={place} onClose={() => setWriting(undefined)} />}
    </div>
  );
}
