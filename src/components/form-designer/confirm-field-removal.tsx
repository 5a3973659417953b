import { sortBy, uniqBy } from "es-toolkit";
import { confirmDeletion } from "@/components/ui/ask";
import { Badge } from "@/components/ui/badge";
import { api } from "@/hooks/api/api";
import { showError, toastError } from "@/hooks/api/show-error";
import type { Field } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import { kindOf } from "@/lib/fields/registry";
import type { Design } from "@/lib/forms/design/design";
import { usagesIn } from "@/lib/forms/design/field-edits";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";

/** Lists what uses a field, in the saved app and in `design`, and resolves with whether it may go. */
export async function confirmFieldRemoval(
  field: Field,
  definition: WorksheetDefinition,
  design: Design = definition,
): Promise<boolean> {
  const { worksheetId } = definition;
  const { fieldId } = field;
  if (field.worksheetConfigTitle) {
    toastError("标题字段不能删除，请先把另一个字段设为标题");
    return false;
  }
  const holdsValues = fieldIn(definition.fields, fieldId) !== undefined && kindOf(field) !== "none";
  const known = holdsValues
    ? await api.post("/devops/worksheetField/usages", { worksheetId, fieldId }).catch(showError)
    : [];
  if (!known) return false;
  // The server may add a warning in brackets to a name that the design has too.
  const drafted = usagesIn(design, fieldId).filter(
    ({ kind, name }) =>
      !known.some((saved) => saved.kind === kind && saved.name.startsWith(`${name}（`)),
  );
  const usages = uniqBy([...drafted, ...known], ({ kind, name }) => kind + name);
  if (!holdsValues && usages.length === 0) return true;
  return confirmDeletion(
    `删除字段“${field.name}”？`,
    <div className="grid gap-2">
      {usages.length > 0 && (
        <>
          <p>这些地方用到了它，删除后会受影响：</p>
          <ul
            tabIndex={0}
            aria-label="用到它的地方"
            className="grid max-h-72 grid-cols-[auto_1fr] gap-x-2 gap-y-1.5 overflow-y-auto rounded-md border p-2.5 text-foreground"
          >
            {sortBy(usages, ["kind"]).map(({ kind, name }) => (
              <li key={kind + name} className="col-span-2 grid grid-cols-subgrid wrap-anywhere">
                <Badge variant="secondary">{kind}</Badge>
                {name}
              </li>
            ))}
          </ul>
        </>
      )}
      {holdsValues && <p>它会移入字段回收站，可以连同已填的值一起恢复。</p>}
    </div>,
  );
}
