import { describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { fieldSchema } from "@/lib/fields/field";
import { formulaEngine } from "@/lib/fields/types/computed/formula/formula-engine";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { ruleSchema } from "@/lib/rules/rule-schema";
import { deriveFields } from "../design/design";
import { FormFilling } from "../form-filling";
import { layOutForm } from "../form-layout";
import { keepNumeric } from "../number-typing";

const surroundings = {
  now: "2026-10-12 07:30:00",
  calendar: { holidays: [], workdays: [] },
  rates: {},
  formulaEngine,
  userId: "buyer",
  user: { id: "buyer", name: "采购员" },
  department: null,
  departmentIds: [],
  roleIds: [],
};

const field = (fieldId: string, fieldType: FieldType, rest = {}) =>
  fieldSchema.parse({ fieldId, name: fieldId, fieldType, ...rest });
const linked = (fieldId: string, fields, rest = {}) =>
  field(fieldId, FieldType.Relation, {
    sourceWorksheetId: "other",
    relationWorksheetInfo: { fields },
    ...rest,
  });
const fill = (fields, entered = {}, setup = {}) =>
  new FormFilling({ fields: deriveFields(fields), rules: [], surroundings, ...setup }, entered);
const sent = (filling: FormFilling) =>
  Object.fromEntries(filling.changedFields().map(({ fieldId, value }) => [fieldId, value]));
const when = (fieldId: string, value, actionType, ...targets: string[]) =>
  ruleSchema.parse({
    conditions: [{ fieldId, filterType: FilterType.Equal, value }],
    actions: [{ actionType, fieldList: targets.map((id) => ({ fieldId: id })) }],
  });

const LINE = [
  field("sum", FieldType.Formula, { calculateFormula: "$qty$ * $price$" }),
  field("qty", FieldType.Number),
  field("price", FieldType.Number, {
    decimals: 3,
    defSourceList: [{ relationFieldId: "goods", colId: "listPrice" }],
  }),
  linked("goods", [field("listPrice", FieldType.Number, { decimals: 3 })]),
];
const BOLT = { row_id: "7", title: "螺栓", values: { listPrice: 33.335 } };

describe("defaults", () => {
  test("follow their source, and feed formulas, until the user edits them", () => {
    expect(fill(LINE, { qty: 3, goods: [BOLT] }).values).toMatchObject({
      price: 33.335,
      sum: 100.01,
    });
    expect(fill(LINE, { qty: 3, goods: [BOLT], price: 30 }).values).toMatchObject({
      price: 30,
      sum: 90,
    });
  });

  test("are a copy once saved, and follow again only when another record is chosen", () => {
    const saved = { qty: 1, price: 4, sum: 4, goods: [{ row_id: "7", title: "螺栓" }] };
    expect(sent(fill(LINE, { goods: [BOLT] }, { saved }))).toEqual({});
    expect(sent(fill(LINE, { goods: [{ ...BOLT, row_id: "8" }] }, { saved }))).toEqual({
      price: 33.335,
      goods: [{ row_id: "8" }],
    });
  });

  test("that the user cleared are sent as empty, so that the server does not put them back", () => {
    const fields = [field("who", FieldType.Member, { defSourceList: [{ staticValue: "@user" }] })];
    expect(sent(fill(fields))).toEqual({ who: [surroundings.user] });
    expect(sent(fill(fields, { who: [] }))).toEqual({ who: [] });
  });

  test("that form a circle settle", () => {
    const fields = [
      field("a", FieldType.Text, { defSourceList: [{ colId: "b" }] }),
      field("b", FieldType.Text, { defSourceList: [{ colId: "a" }] }),
    ];
    expect(fill(fields, { a: "甲" }).values.b).toBe("甲");
  });
});

describe("totals", () => {
  const ORDER = [
    linked("lines", [field("sum", FieldType.Number)], { ownsRows: true }),
    field("total", FieldType.Summary, {
      relationFieldId: "lines",
      summaryFieldId: "sum",
      summaryType: 3,
    }),
    field("tax", FieldType.Formula, { calculateFormula: "$total$ * 0.13" }),
  ];
  const row = (row_id: string, sum, rest = {}) => ({ row_id, title: "", values: { sum }, ...rest });
  const saved = { lines: [row("1", 100), row("2", 50)], total: 150, tax: 19.5 };

  test("follow the lines at once, and only the changes are sent", () => {
    const lines = [
      row("1", 100),
      row("2", 50, { link: "removed" }),
      row("new", 200, { link: "created", edits: { sum: 200 } }),
    ];
    const filling = fill(ORDER, { lines }, { saved });
    expect(filling.values).toMatchObject({ total: 300, tax: 39 });
    expect(sent(filling)).toEqual({
      lines: { add: [{ fields: [{ fieldId: "sum", value: 200 }] }], remove: [{ row_id: "2" }] },
    });
  });

  test("are unknown while a line lacks an exchange rate", () => {
    const abroad = row("2", null, { values: { sum: null, unratedFields: ["sum"] } });
    const unknown = fill(ORDER, { lines: [row("1", 100), abroad] }, { saved }).values;
    expect(unknown).toMatchObject({ total: null, tax: null, unratedFields: ["total", "tax"] });
    const known = fill(ORDER, { lines: saved.lines }, { saved: unknown }).values;
    expect(known).toMatchObject({ total: 150, tax: 19.5, unratedFields: [] });
  });

  test("are never worked out from part of the lines, or from masked ones", () => {
    const lines = [row("1", 1, { edits: { sum: 1 } }), row("2", 50)];
    expect(fill(ORDER, { lines }, { saved, relationCounts: { lines: 30 } }).values.total).toBe(150);
    expect(fill(ORDER, { lines: [lines[0], row("2", "XXXX")] }, { saved }).values.total).toBe(150);
  });
});

describe("a save", () => {
  const FIELDS = [
    field("state", FieldType.Text),
    field("note", FieldType.Text, { required: true }),
    field("mail", FieldType.Email),
  ];
  const saved = { state: "草稿", note: "原文", mail: null };

  test("sends only what differs", () => {
    const filling = fill(FIELDS, { state: " 草稿 ", note: "改过" }, { saved });
    expect(sent(filling)).toEqual({ note: "改过" });
    expect(filling.unsaved()).toEqual({ note: "改过" });
    expect(fill(FIELDS, { note: "原文" }, { saved }).isDirty).toBe(false);
  });

  test("keeps what was entered before a rule made its field read-only", () => {
    const filling = fill(
      FIELDS,
      { note: "急", state: "已提交" },
      { rules: [when("state", "已提交", RuleAction.ReadOnly, "note")] },
    );
    expect(filling.states.note.readOnly).toBe(true);
    expect(sent(filling)).toEqual({ note: "急", state: "已提交" });
  });

  test("leaves out a draft's values for fields that have since been closed or deleted", () => {
    const fields = [FIELDS[0], { ...FIELDS[1], canAdd: false }];
    expect(sent(fill(fields, {}, { prefilled: { state: "草稿", note: "旧", gone: 1 } }))).toEqual({
      state: "草稿",
    });
  });

  test("keeps of a draft only what still fits its field's type, in lines too", () => {
    const held = new Map<FieldType, unknown>([
      [FieldType.Number, 5],
      [FieldType.Text, "张三"],
      [FieldType.Checkbox, true],
      [FieldType.Radio, [{ key: "a", value: "甲" }]],
      [FieldType.Member, [{ id: "a", name: "张三" }]],
      [FieldType.Cascade, { id: "a", showValue: "上海" }],
      [FieldType.Attachment, [{ fileId: "a" }]],
      [FieldType.Signature, { fileId: "a" }],
      [FieldType.Relation, [{ row_id: "1", title: "甲" }]],
    ]);
    const kept = (fields, prefilled) => fill(fields, {}, { prefilled }).draftFields();
    for (const [type, own] of held) {
      const fitting = [...held.values()].filter((one) => kept([field("one", type)], { one })[0]);
      // A number's box also holds what is not yet a number.
      expect(fitting).toEqual(type === FieldType.Number ? [own, "张三"] : [own]);
    }
    expect(kept([field("day", FieldType.Date)], { day: "下周" })).toEqual([]);

    const lines = linked("lines", [field("qty", FieldType.Number), field("who", FieldType.Member)]);
    const rowWith = (edits) => [{ row_id: "n", link: "created", entered: edits, edits }];
    expect(kept([lines], { lines: rowWith({ qty: 2, who: "张三", gone: 1 }) })).toEqual([
      { fieldId: "lines", value: rowWith({ qty: 2 }) },
    ]);
  });

  test("is checked in the server's words, and a hidden field is not required", () => {
    const filling = fill(FIELDS, { mail: "不是邮箱" });
    expect(FIELDS.map((one) => filling.problemWith(one))).toEqual([
      null,
      "请正确输入note",
      "请正确输入mail，“不是邮箱”不是邮箱地址",
    ]);
    expect(
      fill(
        FIELDS,
        { state: "无" },
        { rules: [when("state", "无", RuleAction.Hide, "note")] },
      ).problemWith(FIELDS[1]),
    ).toBeNull();
  });

  test("never touches a masked or withheld field", () => {
    const { states } = fill(FIELDS, {}, { saved: { state: "XXXX", mail: null } });
    expect(states).toMatchObject({
      state: { readOnly: true },
      note: { hidden: true, required: false },
    });
  });
});

test("segments own the fields after them, and tab pages the segments", () => {
  const fields = [
    field("a", FieldType.Text),
    field("page", FieldType.Segment, { subsectionType: 3 }),
    linked("list", [], { multipleRelationData: true, relationShowType: 3, showBottom: true }),
    field("part", FieldType.Segment),
    field("b", FieldType.Text),
  ];
  const outline = layOutForm(fields).map(({ head, sections }) => [
    head?.fieldId,
    ...sections.map((section) => section.fields.map(({ fieldId }) => fieldId)),
  ]);
  expect(outline).toEqual([
    [undefined, ["a"]],
    ["page", [], ["b"]],
    ["list", ["list"]],
  ]);
});

test.each([
  ["１２。５", "12.5"],
  ["－3-4", "-34"],
  [".5", "5"],
  ["1.2.3", "1.23"],
  [" 1,234 件", "1234"],
])("a number box keeps %s as %s", (typed, kept) => {
  expect(keepNumeric(typed)).toBe(kept);
});

test("a new record leaves out a masked field, unless it is masked only once saved", () => {
  const fields = [
    field("masked", FieldType.Number, { dataEncrypt: true, canAdd: false }),
    field("maskedLater", FieldType.Number, { dataEncrypt: true }),
    field("readOnly", FieldType.Number, { canAdd: false }),
  ];
  expect(fill(fields).states).toMatchObject({
    masked: { hidden: true },
    maskedLater: { hidden: false, readOnly: false },
    readOnly: { hidden: false, readOnly: true },
  });
});
