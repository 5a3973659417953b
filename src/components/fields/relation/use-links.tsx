import { useState, type ReactNode } from "react";
import { RecordDialog } from "@/components/records/detail/lazy-dialogs";
import { onDemand } from "@/components/ui/lazy";
import { refetchAbout } from "@/hooks/api/query-client";
import { showError, toastError } from "@/hooks/api/show-error";
import { useOrg } from "@/hooks/org/use-org";
import { readLatest } from "@/hooks/records/read-latest";
import { FieldType } from "@/lib/fields/codes";
import { titleFieldOf } from "@/lib/fields/find-field";
import { MASKED, RecordAuth } from "@/lib/fields/values";
import type { FormValues, LinkedRow } from "@/lib/forms/form-value";
import { blankLine, editLine } from "@/lib/relations/lines";
import { isUnsavedLink, withLinks, withoutLink } from "@/lib/relations/links";
import { mayPick, type Relation } from "@/lib/relations/relation";
import { Level } from "@/lib/roles/level";
import type { InputProps } from "../control";
import { useFormHost } from "../form-host";
import { LineValuesProvider } from "./holder-values";
import { RowFormDialog } from "./lazy-row-form-dialog";
import { refuseLinking } from "./link-refusals";
import { useLineScene } from "./use-line-scene";

const RecordPickerDialog = onDemand(() => import("./picker/record-picker-dialog"));

export type RelationProps = InputProps<Relation, LinkedRow[]>;

/** What can be done with a relation in a form. An action that its settings rule out is undefined. */
export interface Links {
  add(rows: LinkedRow[]): void;
  remover(row: LinkedRow): (() => void) | undefined;
  opener(row: LinkedRow): (() => void) | undefined;
  pick?: () => void;
  create?: () => void;
  /** Creates a record from its title alone, or opens its form if that needs more. */
  quickAdd?: (title: string) => void;
  dialogs: ReactNode;
}

type Showing = { dialog: "picker" } | { dialog: "form" | "record"; row: LinkedRow } | null;

const MAY_NOT_VIEW = "没有相关查看权限，请联系管理员";

/** Changes stay in the form until it is saved, unless `onPicked` takes the picked records. */
export function useLinks(props: RelationProps, onPicked?: (rows: LinkedRow[]) => void): Links {
  const { field, onChange, readOnly } = props;
  const info = field.relationWorksheetInfo;
  const rows = props.value ?? [];
  const host = useFormHost();
  const scene = useLineScene(field, readOnly);
  const lockedSuffixes = useOrg({ asVisitor: !!host.link }).data?.lockedTitleSuffixes ?? [];
  const [showing, show] = useState<Showing>(null);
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
    if (host.link || !field.allowViewRecord || isLocked) return undefined;
    const auth = Number(row.values?.auth ?? RecordAuth.Read);
    const canRead = info.readLevel !== Level.None && row.title !== MASKED && auth & RecordAuth.Read;
    if (!canRead) return () => toastError(MAY_NOT_VIEW);
    // The server answers alike for a record that has gone and for one that is closed.
    const wasOpen = !host.task && (field.enableAuthority || row.values !== undefined);
    return () =>
      void readLatest(info.worksheetId, [row.row_id]).then(([found]) => {
        if (found) return show({ dialog: "record", row });
        toastError(wasOpen ? "当前数据源不存在" : MAY_NOT_VIEW);
        void refetchAbout(field.worksheetId);
      }, showError);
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
          {showing?.dialog === "record" && (
            <RecordDialog
              worksheetId={info.worksheetId}
              rowId={showing.row.row_id}
              onClose={close}
            />
          )}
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
