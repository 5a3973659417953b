import { pick } from "es-toolkit";
import { useMemo, type ReactNode } from "react";
import { RecordFormDialog } from "@/components/records/form/record-form-dialog";
import { useRecordForm } from "@/components/records/form/use-record-form";
import type { WireRecord } from "@/lib/fields/values";
import type { FormValues, LinkedRow } from "@/lib/forms/form-value";
import { type LineLook, lineOverrides } from "@/lib/relations/line-items";
import type { LineScene } from "@/lib/relations/lines";

interface RowFormDialogProps {
  title: string;
  /** Without surroundings where no rule is judged. */
  scene: LineLook & Partial<LineScene>;
  row: LinkedRow;
  saved?: WireRecord;
  onConfirm?: (entered: FormValues) => void;
  onClose: () => void;
}

/** The whole form of a related record that is saved along with the record that holds it. */
export default function RowFormDialog({
  title,
  scene,
  row,
  saved,
  onConfirm,
  onClose,
}: RowFormDialogProps): ReactNode {
  const { readOnly, surroundings } = scene;
  const definition = scene.relation.relationWorksheetInfo;
  const overrides = useMemo(() => lineOverrides(scene), [scene]);
  const form = useRecordForm({
    definition,
    record: saved,
    initialValues: row.entered,
    overrides,
    readOnly,
    roleIds: surroundings?.roleIds,
  });
  const { appId, worksheetId } = definition;

  const confirm = () => {
    const fieldIds = [
      ...Object.keys(row.entered ?? {}),
      ...form.changedFields().map(({ fieldId }) => fieldId),
    ];
    onConfirm?.(pick(form.session.methods.getValues(), fieldIds));
    onClose();
  };

  return (
    <RecordFormDialog
      {...{ title, form, onClose }}
      host={{ appId, worksheetId, viewId: undefined }}
      className="max-w-180"
      note="将随当前记录一起保存"
      onConfirm={readOnly ? undefined : confirm}
    />
  );
}
