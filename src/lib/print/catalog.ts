import type { Field } from "@/lib/fields/field";
import { relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { fixedHtmlOf, isMultiple, kindOf } from "@/lib/fields/registry";
import { unusedName } from "@/lib/forms/fresh-id";
import { isNumeric, listableFields } from "@/lib/views/view-fields";
import type { PrintLayout } from "./layout";

/** Something that a template can print. Layouts name it by `key`, and Word files by `code`. */
export interface Printable {
  /** Made of field ids, so that it outlives a change of name. */
  key: string;
  name: string;
  /** What goes between the braces. */
  code: string;
  group: string;
  numeric?: boolean;
  /** A list has these for each of its rows. */
  columns?: Printable[];
}

export const PrintKey = {
  Title: "@title",
  OrgName: "@org",
  PrintedBy: "@printedBy",
  PrintedAt: "@printedAt",
  QrCode: "@qrCode",
  Approvals: "@approvals",
  RowNumber: "@no",
} as const;

export const capitalsKey = (key: string): string => `${key}:capitals`;
export const throughKey = (relationId: string, fieldId: string): string =>
  `${relationId}.${fieldId}`;
export const totalKey = (listKey: string, columnKey: string): string =>
  `${throughKey(listKey, columnKey)}:total`;
/** The field, or the list, that has to be read for a key. */
export const rootOf = (key: string): string => key.split(/[.:]/)[0];

export const TRAIL_COLUMNS = {
  node: "环节",
  person: "处理人",
  result: "结果",
  remark: "意见",
  time: "时间",
};
export type TrailStep = Record<keyof typeof TRAIL_COLUMNS, string>;

const OTHERS = {
  [PrintKey.Title]: "记录标题",
  [PrintKey.OrgName]: "组织名称",
  [PrintKey.PrintedBy]: "打印人",
  [PrintKey.PrintedAt]: "打印时间",
  [PrintKey.QrCode]: "二维码",
};

/** The related worksheet's fields, less the way back. */
export function columnFields(relation: Field): Field[] {
  const isTwoWay = isRelation(relation) && relation.mutualField;
  const backId = isTwoWay ? relation.mutualFieldId : null;
  return relatedFields(relation).filter(
    (field) => field.canRead && kindOf(field) !== "none" && field.fieldId !== backId,
  );
}

/** Codes are names, less what the template language would take for its own, and made distinct. */
function withCodes(entries: (Omit<Printable, "code"> & { code?: string })[]): Printable[] {
  const taken: string[] = [];
  return entries.map((entry) => {
    const plain = (entry.code ?? entry.name).replace(/[\s{}[\]#/<>&"']/g, "") || "字段";
    taken.push(unusedName(plain, taken));
    return { ...entry, code: taken[taken.length - 1] };
  });
}

function listOf(
  key: string,
  name: string,
  columns: { key: string; name: string; numeric?: boolean }[],
) {
  const numbered = [{ key: PrintKey.RowNumber, name: "序号" }, ...columns];
  return {
    key,
    name,
    group: name,
    columns: withCodes(numbered.map((column) => ({ ...column, group: name }))),
  };
}

const isList = (field: Field) => isRelation(field) && isMultiple(field);

function entriesThrough(relation: Field) {
  const { fieldId: relationId, name: group } = relation;
  const fields = columnFields(relation);
  if (!isList(relation)) {
    return fields.map(({ fieldId, name }) => ({
      key: throughKey(relationId, fieldId),
      name,
      code: `${group}.${name}`,
      group,
    }));
  }
  const totals = fields.filter(isNumeric).flatMap(({ fieldId, name }) => [
    {
      key: totalKey(relationId, fieldId),
      name: `${name}合计`,
      code: `${group}.${name}.合计`,
      group,
    },
    {
      key: capitalsKey(totalKey(relationId, fieldId)),
      name: `${name}合计（大写）`,
      code: `${group}.${name}.大写`,
      group,
    },
  ]);
  const columns = fields.map((field) => ({
    key: field.fieldId,
    name: field.name,
    numeric: isNumeric(field),
  }));
  return [
    listOf(relationId, group, columns),
    { key: throughKey(relationId, PrintKey.Title), name: group, code: `${group}.标题`, group },
    ...totals,
  ];
}

/** All that can be printed of a worksheet's records, by a viewer who was given these fields. */
export function catalogOf(fields: Field[]): Printable[] {
  const listable = listableFields(fields);
  const remarks = fields.filter((field) => fixedHtmlOf(field) !== undefined && field.canRead);
  return withCodes([
    ...[...listable, ...remarks]
      .filter((field) => !isList(field))
      .map(({ fieldId, name }) => ({ key: fieldId, name, group: "字段" })),
    ...listable.filter(isNumeric).map(({ fieldId, name }) => ({
      key: capitalsKey(fieldId),
      name: `${name}（大写）`,
      code: `${name}.大写`,
      group: "大写金额",
    })),
    ...listable.flatMap(entriesThrough),
    listOf(
      PrintKey.Approvals,
      "审批记录",
      Object.entries(TRAIL_COLUMNS).map(([key, name]) => ({ key, name })),
    ),
    ...Object.entries(OTHERS).map(([key, name]) => ({ key, name, group: "其他" })),
  ]);
}

/** In the order asked, leaving out what is deleted or closed to the viewer. */
export function printablesAt(
  catalog: Printable[] | undefined,
  keys: readonly string[],
): Printable[] {
  return keys.flatMap((key) => catalog?.find((entry) => entry.key === key) ?? []);
}

export function keysIn({ blocks }: PrintLayout): string[] {
  return blocks.flatMap((block) => {
    if ("listKey" in block) return block.listKey;
    if ("keys" in block) return block.keys;
    return "showQrCode" in block && block.showQrCode ? PrintKey.QrCode : [];
  });
}
