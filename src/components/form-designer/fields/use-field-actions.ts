import { startTransition, type RefObject } from "react";
import { flushSync } from "react-dom";
import { promptName } from "@/components/ui/prompt-name";
import { api } from "@/hooks/api/api";
import { refetchCalls } from "@/hooks/api/query-client";
import { toastError } from "@/hooks/api/show-error";
import type { Field, FieldDraft } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import { copyFields } from "@/lib/forms/design/copy-fields";
import { groupFrom, withoutField } from "@/lib/forms/design/field-edits";
import { placeFields, type Placement } from "@/lib/forms/design/placement";
import { MAX_FIELDS } from "@/lib/worksheets/definition";
import { toast } from "@/stores/toast";
import { confirmFieldRemoval } from "../confirm-field-removal";
import { useDesigner } from "../designer-context";
import { fieldChangeOf } from "../use-design-draft";

export interface FieldActions {
  /** Adds copies, by default below the selected field. */
  add(models: Field[], placement?: Placement): void;
  move(field: Field, placement: Placement): void;
  shift(field: Field, step: number): void;
  rename(field: Field): void;
  /** Resolves with whether the field is gone. */
  remove(field: Field): Promise<boolean>;
  saveAsPreset(field: Field): Promise<void>;
}

export function useFieldActions(nameBox: RefObject<HTMLInputElement | null>): FieldActions {
  const { definition, design, fields, edit, selectedId, select } = useDesigner();
  const { appId } = definition;
  const setFields = (next: Field[]) => edit((now) => ({ ...now, fields: next }));
  const unsettled = (field: Field) => fieldIn(design.fields, field.fieldId) ?? field;

  const rename = ({ fieldId }: Field) => {
    flushSync(() => select(fieldId));
    nameBox.current?.focus();
    nameBox.current?.select();
  };

  return {
    rename,
    add(models, placement) {
      if (fields.length + models.length > MAX_FIELDS)
        return toastError(`一张工作表最多 ${MAX_FIELDS} 个字段`);
      const copies = copyFields(models, fields);
      setFields(
        placeFields(
          design.fields,
          copies,
          placement ?? (selectedId ? { fieldId: selectedId, side: "below" } : null),
        ),
      );
      rename(copies[0]);
    },
    move(field, placement) {
      const moved = placeFields(design.fields, [unsettled(field)], placement);
      if (moved.some((other, place) => other !== design.fields[place])) setFields(moved);
      // Drawing its settings need not hold up the drop.
      startTransition(() => select(field.fieldId));
    },
    shift(field, step) {
      const from = design.fields.indexOf(unsettled(field));
      const neighbour = design.fields[from + step] as Field | undefined;
      if (neighbour)
        setFields(design.fields.with(from, neighbour).with(from + step, unsettled(field)));
    },
    async remove(field) {
      if (!(await confirmFieldRemoval(field, definition, design))) return false;
      edit((now) => withoutField(now, field.fieldId));
      return true;
    },
    async saveAsPreset(field) {
      const group = groupFrom(fields, field);
      const saved = await promptName({
        title:
          group.length > 1 ? `把这个分段和它的 ${group.length - 1} 个字段存为模板` : "存为字段模板",
        initial: field.name,
        maxLength: 30,
        save: (name) =>
          api.post("/common/customComponent/bind", {
            appId,
            name,
            fields: group.map(fieldChangeOf) as FieldDraft[],
          }),
      });
      if (!saved) return;
      toast.success("已存为模板，添加字段时可以选用");
      await refetchCalls("/common/customComponent/find");
    },
  };
}
