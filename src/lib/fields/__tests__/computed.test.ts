import { pinyin } from "pinyin-pro";
import { describe, expect, test } from "vitest";
import { capitalMoney } from "@/lib/decimal/capital-amount";
import { FieldType } from "../codes";
import { UNRATED } from "../currency";
import { defaultValue } from "../defaults";
import { checkDefinition } from "../definition";
import { deriveField } from "../derive";
import { makeField } from "../field";
import { checkValue, computeValue, kindOf, toText } from "../registry";
import { formulaEngine } from "../types/computed/formula/formula-engine";
import { Shortcut, spellingBy } from "../types/computed/shortcut";
import { loadPatternEngine } from "../patterns";

await loadPatternEngine();

const FIELDS = [
  { fieldId: "a", name: "数量", fieldType: FieldType.Number },
  { fieldId: "b", fieldType: FieldType.Number },
  { fieldId: "cost", fieldType: FieldType.Money },
  { fieldId: "word", name: "品名", fieldType: FieldType.Text },
  { fieldId: "from", fieldType: FieldType.Date },
  { fieldId: "to", fieldType: FieldType.Date },
  { fieldId: "who", fieldType: FieldType.Member },
  { fieldId: "rows", fieldType: FieldType.Relation, multipleRelationData: true },
  { fieldId: "left", name: "剩余", fieldType: FieldType.Formula, calculateMethod: 8 },
  {
    fieldId: "marks",
    fieldType: FieldType.MultiSelect,
    assignmentsScore: true,
    selectOptions: [0.1, 0.2].map((score, index) => ({
      key: `k${index}`,
      value: `项${index}`,
      score,
    })),
  },
].map((draft) => makeField(draft));

const fieldOf = (fieldId: string) => FIELDS.find((field) => field.fieldId === fieldId);
const scope = { fieldOf, relatedFieldOf: (_: string, fieldId: string) => fieldOf(fieldId) };
const define = (fieldType, settings) =>
  deriveField(makeField({ fieldId: "x", name: "结果", fieldType, ...settings }), scope);

function compute(fieldType, settings, values = {}, related = []) {
  return computeValue(define(fieldType, settings), {
    fieldOf,
    storedValue: (fieldId) => values[fieldId] ?? null,
    relatedValues: () => related,
    nameOf: () => "采购员",
    now: "2026-10-12 07:30:00",
    calendar: {
      holidays: [1, 2, 3, 4, 5, 6, 7].map((day) => `2026-10-0${day}`),
      workdays: ["2026-10-10"],
    },
    rates: { USD: { rate: 7.1 } },
    formulaEngine,
    capitalMoney,
    pinyinOf: spellingBy(pinyin),
  });
}

describe("formula methods", () => {
  const span = { calculateMethod: 6, calculateStartDate: "$from$", calculateEndDate: "$to$" };
  const holidays = { from: "2026-09-30", to: "2026-10-12" };

  test.each([
    [{ calculateFormula: "$a$*$b$" }, { a: 3, b: 33.335 }, 100.01],
    [{ calculateFormula: "$a$/$b$" }, { a: 1, b: 0 }, null],
    [{ calculateFormula: "$marks$*10" }, { marks: ["k0", "k1"] }, 3],
    [{ calculateMethod: 2, calculateFormula: "$a$,$b$" }, { a: 3 }, 3],
    [{ calculateMethod: 2, calculateFormula: "$a$,$b$", nullToZero: true }, { a: 3 }, 1.5],
    [span, holidays, 12],
    [{ ...span, formatMode: 2, onlyWorkingDays: true }, holidays, 5],
    [{ ...span, outUnit: 2 }, { from: "2026-03-31", to: "2026-01-01" }, -2],
    [
      { calculateMethod: 7, calculateStartDate: "$from$", calculateFormula: "+1M+$a$h" },
      { from: "2026-01-31", a: 8 },
      "2026-02-28 08:00",
    ],
    [{ calculateMethod: 8, targetDate: "$to$" }, { to: "2026-10-13" }, 1],
    [
      { calculateMethod: 8, targetDate: "$to$", fromTodayMethod: 2, outUnit: 4 },
      { to: "2026-10-12" },
      7,
    ],
  ])("case %#", (settings, values, result) =>
    expect(compute(FieldType.Formula, settings, values)).toBe(result),
  );

  test.each([
    ['IF($a$>0,$a$,"")', "number"],
    ['IF($a$>0,$a$,"无")', "text"],
    ["$from$+30", "date"],
  ])("%s is stored as %s", (calculateFormula, kind) =>
    expect(kindOf(define(FieldType.Formula, { calculateFormula }))).toBe(kind),
  );

  test("the first band that fits labels the result", () => {
    const groupItems = [
      { otherGroup: true, itemName: "其他" },
      { min: 90, itemName: "优秀" },
      { min: 60, eqMin: false, itemName: "合格" },
    ];
    const field = define(FieldType.Formula, { calculateFormula: "$a$", groupItems });
    expect([90, 61, 60].map((score) => toText(field, score))).toEqual(["优秀", "合格", "其他"]);
  });
});

test.each([
  [3, "a", [0.1, null, 0.2], 0.3],
  [3, "a", [], 0],
  [4, "a", [], null],
  [2, "a", [0, null], 1],
  [5, "to", ["2026-09-01", "2026-10-01"], "2026-10-01"],
  [
    3,
    "cost",
    [
      { amount: 1, currency: "RMB" },
      { amount: 10, currency: "USD" },
    ],
    72,
  ],
  [
    3,
    "cost",
    [
      { amount: 1, currency: "RMB" },
      { amount: 10, currency: "HKD" },
    ],
    UNRATED,
  ],
])("summary type %i of %s, case %#", (summaryType, summaryFieldId, related, result) => {
  expect(
    compute(
      FieldType.Summary,
      { relationFieldId: "rows", summaryType, summaryFieldId, decimals: 2 },
      {},
      related,
    ),
  ).toBe(result);
});

test.each([
  [Shortcut.CapitalAmount, { a: 53775.04 }, "伍万叁仟柒佰柒拾伍元零肆分"],
  [Shortcut.CapitalAmount, { a: 29500 }, "贰万玖仟伍佰元整"],
  [Shortcut.CapitalAmount, { a: 100010.5 }, "壹拾万零壹拾元伍角"],
  [Shortcut.CapitalAmount, { a: 0 }, "零元整"],
  [Shortcut.CapitalAmount, { a: -0.05 }, "负伍分"],
  [Shortcut.Pinyin, { word: "重庆银行" }, "chong qing yin hang"],
  [Shortcut.Initials, { word: "M8螺栓" }, "M8LS"],
  // The example number of the standard itself.
  [Shortcut.Birthday, { word: "11010519491231002x" }, "1949-12-31"],
  [Shortcut.Age, { word: "11010519491231002X" }, 76],
  [Shortcut.Sex, { word: "11010519491231002X" }, "女"],
  [Shortcut.Sex, { word: "110105194912310021" }, null],
])("shortcut %i of %o", (constructionType, values, result) => {
  expect(
    compute(
      FieldType.Shortcut,
      { fieldConfig: { constructionType, fieldParams: Object.keys(values) } },
      values,
    ),
  ).toBe(result);
});

test("a text combination shows values as the screens do, and leaves their text alone", () => {
  const values = { who: ["u1"], cost: { amount: 1200, currency: "RMB" }, word: "$a$" };
  expect(
    compute(FieldType.TextCombination, { calculateFormula: "$who$：$cost$ $word$" }, values),
  ).toBe("采购员：¥1,200.00 $a$");
});

test.each([
  [FieldType.Formula, { calculateFormula: "$a$+$gone$" }, "字段不存在"],
  [FieldType.Formula, { calculateFormula: "$left$*2" }, "“剩余”不保存数据"],
  [FieldType.Formula, { calculateFormula: "NOW()" }, "TODAY()"],
  [FieldType.Lookup, { relationFieldId: "rows", showSonFieldId: "a" }, "单条"],
  [
    FieldType.Summary,
    { relationFieldId: "rows", summaryFieldId: "word", summaryType: 3 },
    "“品名”不能计算求和",
  ],
  [FieldType.Text, { limitFormat: true, format: "(" }, "正则表达式"],
  [FieldType.AutoNumber, { autoRuleList: [] }, "计数器"],
  [
    FieldType.MultiSelect,
    { selectOptions: ["a", "b"].map((key) => ({ key, value: "甲" })) },
    "选项“甲”重复",
  ],
])("unsound settings, case %#", (fieldType, settings, cause) => {
  expect(checkDefinition(define(fieldType, settings), scope)).toContain(cause);
});

test("a deleted option stays on the records that hold it, but cannot be chosen anew", () => {
  const saved = fieldOf("marks");
  const field = deriveField(
    { ...saved, selectOptions: saved.selectOptions.slice(1) },
    scope,
    saved,
  );
  expect(toText(field, ["k0"])).toBe("项0");
  expect(checkValue(field, ["k0", "k1"], ["k0"])).toBeNull();
  expect(checkValue(field, ["k0"])).toContain("已删除");
});

test.each([
  [
    FieldType.Text,
    [{ staticValue: "@user" }, { staticValue: "的" }, { colId: "word" }],
    "采购员的螺栓",
  ],
  [FieldType.Number, [{ colId: "a" }, { colId: "marks" }, { staticValue: 9 }], 0.3],
  [FieldType.Date, [{ staticValue: "@now" }], "2026-10-12"],
  [
    FieldType.Member,
    [{ staticValue: "@user" }, { colId: "who" }],
    [
      { id: "u1", name: "采购员" },
      { id: "u2", name: "出纳" },
    ],
  ],
  [FieldType.Number, [{ colId: "word" }], null],
])("default value, case %#", (fieldType, defSourceList, value) => {
  const values = {
    word: "螺栓",
    marks: ["k0", "k1"],
    who: [
      { id: "u2", name: "出纳" },
      { id: "u1", name: "采购员" },
    ],
  };
  const read = ({ fieldId }) => ({ field: fieldOf(fieldId), value: values[fieldId] });
  const source = {
    read,
    user: { id: "u1", name: "采购员" },
    department: null,
    now: "2026-10-12 07:30:00",
  };
  expect(defaultValue(define(fieldType, { defSourceList }), source)).toEqual(value);
});

test("a surname has its own reading, but only in a name", () => {
  const initials = (word: string, isName: boolean) =>
    compute(
      FieldType.Shortcut,
      {
        fieldConfig: {
          constructionType: Shortcut.Initials,
          fieldParams: ["word"],
          fieldArgs: { isName },
        },
      },
      { word },
    );
  expect([initials("曾国华", true), initials("单据", false)]).toEqual(["ZGH", "DJ"]);
});

test("an other-table field shows its source's bands", () => {
  const source = makeField({
    fieldId: "grade",
    fieldType: FieldType.Formula,
    groupItems: [{ min: 90, itemName: "优秀" }],
  });
  const scope = { fieldOf: () => undefined, relatedFieldOf: () => source };
  const shown = deriveField(makeField({ fieldId: "shown", fieldType: FieldType.Lookup }), scope);
  expect([toText(shown, 95), toText(shown, 60)]).toEqual(["优秀", "60.00"]);
});
