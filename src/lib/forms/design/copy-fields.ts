import { designOf } from "@/lib/fields/definition";
import type { Field } from "@/lib/fields/field";
import { fieldMark, fillTemplate } from "@/lib/fields/template";
import { freshId, unusedName } from "../fresh-id";

/** Copies for a duplicate or a preset. What they say of each other then points at the copies. */
export function copyFields(originals: Field[], among: Field[]): Field[] {
  const newIds = new Map(originals.map(({ fieldId }) => [fieldId, freshId("f")]));
  const own = (fieldId: string) => newIds.get(fieldId) ?? fieldId;
  const names = among.map(({ name }) => name);

  return originals.map((original) => {
    const marked = fillTemplate(JSON.stringify(original), (fieldId) => fieldMark(own(fieldId)));
    const copy = JSON.parse(marked) as Field;
    copy.fieldId = own(copy.fieldId);
    copy.name = unusedName(copy.name, names);
    copy.worksheetConfigTitle = false;
    names.push(copy.name);
    for (const source of copy.defSourceList) {
      if (source.relationFieldId) source.relationFieldId = own(source.relationFieldId);
      else source.colId = own(source.colId);
    }
    return { ...copy, ...designOf(copy).copied?.(copy, own) } as Field;
  });
}
