import { useState } from "react";
import { onDemand } from "@/components/ui/lazy";
import { useOrg } from "@/hooks/org/use-org";
import { FieldType } from "@/lib/fields/codes";
import { titleFieldOf } from "@/lib/fields/find-field";
import type { FormValues, LinkedRow } from "@/lib/forms/form-value";
import { blankLine, editLine } from "@/lib/relations/lines";
import { isUnsavedLink, withLinks, withoutLink } from "@/lib/relations/links";
import { mayPick, type Relation } from "@/lib/relations/relation";
import type { InputProps } from "../control";
import { useFormHost } from "../form-host";
import { LineValuesProvider } from "./holder-values";
import { RowFormDialog } from "./lazy-row-form-dialog";
import { refuseLinking } from "./link-refusals";
import { useLineScene } from "./use-line-scene";
import { useRecordOpener, type RecordOpener } from "./use-record-opener";

const RecordPickerDialog = onDemand(() => import("./picker/record-picker-dialog"));

export type RelationProps = InputProps<Relation, LinkedRow[]>;

/** What can be done with a relation in a form. An action that its settings rule out is undefined. */
export interface Links extends RecordOpener {
  add(rows: LinkedRow[]): void;
  remover(row: LinkedRow): (() => void) | undefined;
  pick?: () => void;
  create?: () => void;
  /** Creates a record from its title alone, or opens its form if that needs more. */
  quickAdd?: (title: string) => void;
}

type Showing = { dialog: "picker" } | { dialog: "form"; row: LinkedRow } | null;

/** Changes stay in the form until it is saved, unless `onPicked` takes the picked records. */
export function useLinks(props: RelationProps, onPicked?: (rows: LinkedRow[]) => void): Links {
  const { field, onChange, readOnly } = props;
  const info = field.relationWorksheetInfo;
  const rows = props.value ?? [];
  const host = useFormHost();
  const scene = useLineScene(field, readOnly);
  const lockedSuffixes = useOrg({ asVisitor: !!host.link }).data?.lockedTitleSuffixes ?? [];
  const [showing, show] = useState<Showing>(null);
  const saved = useRecordOpener(field);
  const close = () => show(null);

  const isSavedRecord = host.rowId !== undefined;
  const add = (fresh: LinkedRow[]) =>
    onChange(withLinks(rows, fresh, { isMultiple: field.multipleRelationData, isSavedRecord }));

  function create(entered?: FormValues): void {
    if (!info.canAdd) return refuseLinking();
    const row = editLine(scene, blankLine(), entered ?? {});
    if (entered && !row.problem) add([row]);
    else show({ dialog: "form", row });
  }

  function opener(row: LinkedRow): (() => void) | undefined {
    if (row.link === "created") return () => show({ dialog: "form", row });
    const isLocked = !readOnly && lockedSuffixes.some((suffix) => row.title.includes(suffix));
    return isLocked ? undefined : saved.opener(row);
  }

  const title = titleFieldOf(info.fields);
  const creates = !readOnly && field.newRecord;
  return {
    add,
    opener,
    remover: (row) =>
      !readOnly && (field.cancelRelation || !isSavedRecord || isUnsavedLink(row))
        ? () => onChange(withoutLink(rows, row, isSavedRecord))
        : undefined,
    pick:
      !readOnly && field.selectExistRecord
        ? () => (mayPick(field) ? show({ dialog: "picker" }) : refuseLinking())
        : undefined,
    create: creates ? () => create() : undefined,
    quickAdd:
      creates && field.quicklyAdd && title?.fieldType === FieldType.Text
        ? (text) => create({ [title.fieldId]: text })
        : undefined,
    dialogs:
      showing?.dialog === "picker" ? (
        <RecordPickerDialog
          relation={field}
          linked={rows}
          onPick={onPicked ?? add}
          onCreate={creates && !onPicked ? () => create() : undefined}
          onClose={close}
        />
      ) : (
        <LineValuesProvider value={null}>
          {saved.dialogs}
          {showing?.dialog === "form" && (
            <RowFormDialog
              title={`新建${info.name}`}
              scene={scene}
              row={showing.row}
              onConfirm={(entered) => add([editLine(scene, showing.row, entered)])}
              onClose={close}
            />
          )}
        </LineValuesProvider>
      ),
  };
}
