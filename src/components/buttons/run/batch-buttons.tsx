import { useState, useTransition, type ReactNode } from "react";
import { RecordFormDialog } from "@/components/records/form/record-form-dialog";
import { useRecordForm } from "@/components/records/form/use-record-form";
import { confirmAction } from "@/components/ui/ask";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { MoreMenu } from "@/components/ui/more-menu";
import { runBatch } from "@/components/views/batch/run-batch";
import { useOpenView } from "@/components/views/open-view";
import { api } from "@/hooks/api/api";
import { toastError } from "@/hooks/api/show-error";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { ClickType, MAX_BATCH_ROWS, WriteFieldType, type RecordButton } from "@/lib/buttons/button";
import type { Field } from "@/lib/fields/field";
import type { WrittenField } from "@/lib/forms/form-changes";
import { ButtonFace } from "../button-face";
import { confirmPress } from "./press-button";

/** With more than these the bar would wrap, and hide the records that it is about. */
const BUTTONS_IN_SIGHT = 3;

/** The button's own fields, blank: a default would overwrite what each record has. */
function batchFields(fields: Field[], { writeFields }: RecordButton): Field[] {
  return fields.flatMap((field) => {
    const type = writeFields.find(({ fieldId }) => fieldId === field.fieldId)?.type;
    if (type === undefined || type === WriteFieldType.ReadOnly) return [];
    const open = {
      hide: false,
      insertHide: false,
      onlyRead: false,
      canAdd: true,
      defSourceList: [],
    };
    return [{ ...field, ...open, required: type === WriteFieldType.Required }];
  });
}

interface BatchWriteProps {
  button: RecordButton;
  count: number;
  onSubmit: (fields: WrittenField[]) => Promise<void>;
  onClose: () => void;
}

function BatchWrite({ button, count, onSubmit, onClose }: BatchWriteProps): ReactNode {
  const { appId, worksheetId, fields } = useOpenView().definition;
  const [definition] = useState(() => ({ fields: batchFields(fields, button) }));
  const form = useRecordForm({ definition });
  const [isSending, startSending] = useTransition();
  return (
    <RecordFormDialog
      title={`${button.name}（${count} 条记录）`}
      form={form}
      host={{ appId, worksheetId }}
      isSending={isSending}
      onConfirm={() => startSending(() => onSubmit(form.changedFields()))}
      onClose={onClose}
    />
  );
}

/** The custom buttons that can be pressed for all the ticked records at once. */
export default function BatchButtons({ count }: { count: number }): ReactNode {
  const { view, query, ticks } = useOpenView();
  const { worksheetId, viewId } = view;
  const { data: buttons = [] } = useApiQuery(
    "/apprun/worksheetBtn/getButtons",
    { worksheetId, viewId },
    { quiet: true },
  );
  const [writing, setWriting] = useState<RecordButton>();

  const run = ({ btnId }: RecordButton, fields?: WrittenField[]) => {
    const start = (batchId: string) => {
      const batch = { ...query, ...ticks.asInput, btnId, batchId };
      return fields
        ? api.post("/apprun/worksheetBtn/batchUpdate", { ...batch, fields }, { requestId: batchId })
        : api.post("/apprun/worksheetBtn/startProcessBatch", batch, { requestId: batchId });
    };
    return runBatch("处理", start, worksheetId, ticks.clear);
  };

  const press = async (button: RecordButton) => {
    if (count > MAX_BATCH_ROWS) return toastError(`一次最多对 ${MAX_BATCH_ROWS} 条记录执行`);
    if (button.clickType === ClickType.Write) return setWriting(button);
    const scope = `对选中的 ${count} 条记录执行“${button.name}”`;
    const asking =
      button.clickType === ClickType.Confirm
        ? confirmPress(button, `将${scope}。`)
        : confirmAction({ title: `${scope}？` });
    if (await asking) await run(button);
  };

  return (
    <>
      {buttons.slice(0, BUTTONS_IN_SIGHT).map((button) => (
        <ButtonFace
          key={button.btnId}
          button={button}
          title={button.btnInfo || button.name}
          className="max-w-32"
          onClick={() => press(button)}
        />
      ))}
      {buttons.length > BUTTONS_IN_SIGHT && (
        <MoreMenu label="更多按钮" size="icon">
          {buttons.slice(BUTTONS_IN_SIGHT).map((button) => (
            <DropdownMenuItem
              key={button.btnId}
              title={button.btnInfo}
              onSelect={() => void press(button)}
            >
              <span className="truncate">{button.name}</span>
            </DropdownMenuItem>
          ))}
        </MoreMenu>
      )}
      {writing && (
        <BatchWrite
          button={writing}
          count={count}
          onSubmit={(fields) => run(writing, fields)}
          onClose={() => setWriting(undefined)}
        />
      )}
    </>
  );
}
