import { ListPlus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { onDemand } from "@/components/ui/lazy";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import type { FormValues } from "@/lib/forms/form-value";
import { mayPick, type Relation } from "@/lib/relations/relation";
import { FormHostProvider, useFormHost } from "../../form-host";
import { LineValuesProvider } from "../holder-values";

const RecordPickerDialog = onDemand(() => import("../picker/record-picker-dialog"));

const NO_VALUES = {};

const isPickable = (field: Field): field is Relation =>
  isRelation(field) &&
  !field.multipleRelationData &&
  field.selectExistRecord &&
  field.canAdd &&
  !field.onlyRead &&
  field.relationWorksheetInfo !== undefined &&
  mayPick(field as Relation);

/** Where each line names a product or the like, ticking several of them adds a line for each. */
export default function AddByPicking({
  columns,
  onAdd,
}: {
  columns: Field[];
  onAdd: (entries: FormValues[]) => void;
}): ReactNode {
  const host = useFormHost();
  const [isOpen, setOpen] = useState(false);
  const column = columns.find(isPickable);
  if (!column) return null;
  return (
    <>
      <Button
        variant="ghost"
        size="sm"
        className="max-w-56 text-primary"
        onClick={() => setOpen(true)}
      >
        <ListPlus />
        <span className="truncate">批量选择{column.name}</span>
      </Button>
      {isOpen && (
        <FormHostProvider value={{ ...host, worksheetId: column.worksheetId, rowId: undefined }}>
          <LineValuesProvider value={NO_VALUES}>
            <RecordPickerDialog
              relation={{ ...column, multipleRelationData: true }}
              linked={[]}
              onPick={(rows) =>
                onAdd(
                  rows.map((row) => ({ [column.fieldId]: [{ ...row, link: "added" as const }] })),
                )
              }
              onClose={() => setOpen(false)}
            />
          </LineValuesProvider>
        </FormHostProvider>
      )}
    </>
  );
}
