import { differenceBy, isEqual } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import type { Difference } from "@/lib/packages/package";
import { needsConversion } from "@/server/worksheets/fields/store-field";
import { nameOf, PART_NAMES, PARTS } from "./parts";
import type { Design, Item } from "./schema";

/** These follow from the app's members and history, or from another part of its design. */
const INCIDENTAL = [
  "count",
  "delType",
  "entityName",
  "updateTimestamp",
  "enabled",
  "maskField",
  "deletedOptions",
];

const essenceOf = (value: object): unknown =>
  JSON.parse(JSON.stringify(value, (key, inner) => (INCIDENTAL.includes(key) ? undefined : inner)));

export function isAlike(one: object, other: object | undefined): boolean {
  return other !== undefined && isEqual(essenceOf(one), essenceOf(other));
}

interface Entry extends Pick<Difference, "kind" | "name"> {
  key: string;
  value: object;
  field?: Field;
}

function entriesOf(design: Design): Entry[] {
  const sheetNames = new Map(design.worksheets.map(({ id, name }) => [id, name]));
  const entries = (kind: string, item: Item): Entry[] => {
    const place = "worksheetId" in item ? `${sheetNames.get(item.worksheetId)} › ` : "";
    const entry = { key: item.id, kind, name: place + nameOf(item), value: item };
    if (!("config" in item)) return [entry];
    const { fields, publicForm, ...value } = item;
    return [
      { ...entry, value },
      ...(publicForm
        ? [{ ...entry, key: `form ${item.id}`, kind: "公开表单", value: publicForm }]
        : []),
      ...fields.map((field) => ({
        key: `${item.id} ${field.fieldId}`,
        kind: "字段",
        name: `${item.name} › ${field.name}`,
        value: field,
        field,
      })),
    ];
  };
  return PART_NAMES.flatMap((part) =>
    design[part].flatMap((item) => entries(PARTS[part].label, item)),
  );
}

export function differencesBetween(installed: Design, design: Design): Difference[] {
  const [before, after] = [entriesOf(installed), entriesOf(design)];
  const saved = new Map(before.map((entry) => [entry.key, entry]));
  return [
    ...after.flatMap(({ key, kind, name, value, field }): Difference[] => {
      const old = saved.get(key);
      if (isAlike(value, old?.value)) return [];
      const converts = Boolean(field && old?.field && needsConversion(old.field, field));
      return [{ change: old ? "changed" : "added", kind, name, converts }];
    }),
    ...differenceBy(before, after, ({ key }) => key).map(({ kind, name }): Difference => ({
      change: "absent",
      kind,
      name,
      converts: false,
    })),
  ];
}
