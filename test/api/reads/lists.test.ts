import Big from "big.js";
import { range } from "es-toolkit";
import fc from "fast-check";
import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { sumExactly } from "@/lib/decimal/round";
import { FieldType } from "@/lib/fields/codes";
import { FilterType, ValueSource } from "@/lib/filters/condition";
import { StatisticType } from "@/lib/records/statistic";
import { DAY_MS } from "@/lib/time/wall-clock";
import { refusalOf } from "@test/support/clients";
import { addRows, optionsOf, sheetOfEveryKind, type EveryKind } from "@test/support/every-kind";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, type Sheet } from "@test/support/worksheets";

let server: TestServer;
let world: EveryKind;

beforeAll(async () => {
  server = await openServer();
  world = await sheetOfEveryKind(server, 40);
});
afterAll(() => server.close());

const titlesIn = ({ records }) => records.map(({ title }) => title);
const idsIn = ({ records }) => records.map((record) => record.row_id);
const state = {
  fieldId: "state",
  name: "状态",
  fieldType: FieldType.Radio,
  selectOptions: optionsOf("草稿", "已通过", "已否决"),
};
const amount = { fieldId: "amount", name: "金额", fieldType: FieldType.Number };

describe("sorting", () => {
  const { compare } = new Intl.Collator("zh");
  const optionIndex = (value) => (value.length > 0 ? Number(value[0].key.slice(1)) : null);
  const RANKS = {
    number: (value) => value,
    due: (value) => value,
    date3: (value) => value,
    c_time: (value) => value,
    tick: Number,
    radio: optionIndex,
    tags: optionIndex,
    grade: optionIndex,
    money2: (value) => value && Number.parseFloat(value) * (value.endsWith("USD") ? 7.1 : 1),
    person: (value) => value[0]?.name ?? null,
    own_user: (value) => value[0].name,
    units: (value) => value[0]?.name ?? null,
    party: ([first]) => (!first || first.title === "未命名" ? null : first.title),
  };

  test.each(Object.entries(RANKS))(
    "by %s puts blanks last and ties in order of creation",
    async (fieldId, rankOf) => {
      const { records } = await world.sheet.query();
      for (const isAsc of [true, false]) {
        const expected = records.toSorted((one, other) => {
          const [a, b] = [rankOf(one[fieldId]), rankOf(other[fieldId])];
          if (a === null || b === null) return Number(a === null) - Number(b === null);
          return (typeof a === "number" ? a - b : compare(a, b)) * (isAsc ? 1 : -1);
        });
        const sorted = await world.sheet.query({ sorts: [{ fieldId, isAsc }] });
        const keyOf = (record) => (fieldId === "money2" ? rankOf(record[fieldId]) : record.row_id);
        expect(sorted.records.map(keyOf)).toEqual(expected.map(keyOf));
      }
    },
  );

  test("text goes by pinyin", async () => {
    const sheet = await createSheet(server.admin);
    await addRows(
      server,
      sheet.worksheetId,
      ["浙江", null, "北京", "上海", "安徽"].map((title) => ({ title })),
    );
    expect(titlesIn(await sheet.query({ sorts: [{ fieldId: "title" }] }))).toEqual([
      "安徽",
      "北京",
      "上海",
      "浙江",
      null,
    ]);
  });
});

test("pages join up to the whole list, whichever end they are read from", async () => {
  const sheet = await createSheet(server.admin, [amount]);
  const rowIds = await addRows(
    server,
    sheet.worksheetId,
    range(24).map((n) => ({ amount: n % 5 ? n % 3 : null })),
  );
  for (const removed of [[], [rowIds[3]]]) {
    if (removed.length > 0) await sheet.remove(...removed);
    for (const sorts of [[], [{ fieldId: "amount", isAsc: false }]]) {
      const pages = await Promise.all(
        range(1, 7).map((pageIndex) => sheet.query({ sorts, pageIndex, pageSize: 5 })),
      );
      expect(pages.flatMap(idsIn)).toEqual(idsIn(await sheet.query({ sorts })));
      expect(pages[5]).toEqual({ records: [], total: 24 - removed.length, pages: 5 });
    }
  }
});

test("a search wants every word, in text, labels, names or titles, and takes % literally", async () => {
  const sheet = await createSheet(
    server.admin,
    [
      state,
      { fieldId: "buyer", name: "采购员", fieldType: FieldType.Member },
      { fieldId: "note", name: "说明", fieldType: FieldType.RichText },
      {
        fieldId: "party",
        name: "供应商",
        fieldType: FieldType.Relation,
        sourceWorksheetId: world.parties.worksheetId,
      },
    ],
    { appId: world.sheet.appId, name: "采购单" },
  );
  await addRows(server, sheet.worksheetId, [
    { title: "M8螺栓", state: ["o1"], party: [world.partyIds[2]] },
    { title: "螺母 九折 10%", buyer: [world.userIds[2]], note: "<p>请<b>加急</b>发货</p>" },
  ]);
  const found = async (keyWords: string) => titlesIn(await sheet.query({ keyWords }));
  expect(await found("螺")).toHaveLength(2);
  for (const words of ["m8", "螺 已通过", "安泰"]) expect(await found(words)).toEqual(["M8螺栓"]);
  for (const words of ["%", "出纳", "请加急"])
    expect(await found(words)).toEqual(["螺母 九折 10%"]);
  for (const words of ["螺栓 出纳", "<b>", "_", "螺\0"]) expect(await found(words)).toEqual([]);

  expect(
    await server.admin.post("/apprun/worksheetData/searchApp", {
      appId: sheet.appId,
      keyWords: "加急",
    }),
  ).toMatchObject([
    {
      worksheetName: "采购单",
      total: 1,
      records: [{ title: "螺母 九折 10%", match: { fieldName: "说明", text: "请加急发货" } }],
    },
  ]);
});

test("unfinished rows of a filter are passed over", async () => {
  const filters = [
    { fieldId: "text", filterType: FilterType.Contains, value: "" },
    { fieldId: "" },
    { fieldId: "number", filterType: FilterType.Between, minValue: 1 },
  ];
  expect((await world.sheet.query({ filters })).total).toBe(40);
});

test("a thousand values may be asked for, but not an endless number", async () => {
  const among = (fieldId: string, filterType: number) => ({
    fieldId,
    filterType,
    values: range(1000),
  });
  const wide = [among("number", FilterType.Equal), among("text", FilterType.NotEqual)];
  expect((await world.sheet.query({ filters: wide })).total).toBeGreaterThan(0);
  const endless = world.sheet.query({ filters: [...wide, among("text", FilterType.Contains)] });
  expect((await refusalOf(endless)).message).toContain("过多");
});

describe("totals", () => {
  const statistics = async ({ worksheetId }: Sheet, ...types: StatisticType[]) => {
    const columnStatistics = types.map((statisticType) => ({ fieldId: "amount", statisticType }));
    const results = await server.admin.post("/apprun/worksheetData/rowStatistic", {
      worksheetId,
      columnStatistics,
    });
    return results.map(({ value }) => value);
  };
  const sheetWith = async (values: unknown[], field = {}) => {
    const sheet = await createSheet(server.admin, [{ ...amount, ...field }]);
    await addRows(
      server,
      sheet.worksheetId,
      values.map((value) => ({ amount: value })),
    );
    return sheet;
  };
  const money = { fieldType: FieldType.Money, fieldConfig: { moneyType: "RMB,USD" } };

  test("each statistic, with values and without", async () => {
    expect(await statistics(await sheetWith([0.1, 0.2, 0, null]), 0, 1, 2, 3, 4, 5, 6)).toEqual([
      null,
      3,
      1,
      0.3,
      0.1,
      0.2,
      0,
    ]);
    expect(await statistics(await sheetWith([]), 1, 2, 3, 4, 5, 6)).toEqual([
      0,
      0,
      0,
      null,
      null,
      null,
    ]);
  });

  test("an average is rounded half up", async () => {
    expect(await statistics(await sheetWith([1.57, 1.58]), StatisticType.Average)).toEqual([1.58]);
  });

  test("cents survive in a sum too large for a double, and among large amounts that cancel", async () => {
    const large = await sheetWith(Array(99).fill(9_999_999_999_999.99), money);
    expect(await statistics(large, StatisticType.Sum)).toEqual(["989999999999999.01 RMB"]);
    const cancelling = await sheetWith(
      range(100).map((n) => (n % 2 ? -9_999_999_999_999 : 9_999_999_999_999.01)),
    );
    expect(await statistics(cancelling, StatisticType.Sum)).toEqual([0.5]);
  });

  test("large amounts with many decimals total to what was typed", async () => {
    const digits = fc.tuple(fc.integer(), fc.nat(999_999), fc.integer({ min: 1, max: 10 }));
    const values = fc
      .sample(digits, { seed: 20270110, numRuns: 300, unbiased: true })
      .map(([high, low, places]) => Number(`${high}${low}e-${places}`));
    const sheet = await sheetWith([...values, "1 USD"], { ...money, decimals: 10 });
    const figures = [sumExactly(values), new Big(Math.max(...values))];
    expect(await statistics(sheet, StatisticType.Sum, StatisticType.Max)).toEqual(
      figures.map((figure) => `${figure.toFixed(10)} RMB；1.0000000000 USD`),
    );
  });

  test("currencies stay apart", async () => {
    const sheet = await sheetWith(["1.10 RMB", "2.20 RMB", "5.00 USD"], money);
    expect(await statistics(sheet, StatisticType.Sum, StatisticType.Max)).toEqual([
      "3.30 RMB；5.00 USD",
      "2.20 RMB；5.00 USD",
    ]);
  });
});

describe("groups", () => {
  const groupsOf = ({ worksheetId }: Sheet, groupBy, more = {}) =>
    server.admin.post("/apprun/worksheetData/queryGroups", { worksheetId, groupBy, ...more });

  test("a board gets every option in order, then the blanks, with subtotals", async () => {
    const sheet = await createSheet(server.admin, [state, amount]);
    await addRows(server, sheet.worksheetId, [
      { amount: 1 },
      { state: ["o2"], amount: 2 },
      { state: ["o2"], amount: 3 },
    ]);
    const columnStatistics = [{ fieldId: "amount", statisticType: StatisticType.Sum }];
    const groups = await groupsOf(
      sheet,
      { fieldId: "state" },
      { withEmptyGroups: true, columnStatistics },
    );
    expect(
      groups.map(({ label, count, statistics }) => [label, count, statistics[0].value]),
    ).toEqual([
      ["草稿", 0, 0],
      ["已通过", 0, 0],
      ["已否决", 2, 5],
      ["（空）", 1, 1],
    ]);
  });

  test.each([
    ...[
      "text",
      "number",
      "money",
      "tick",
      "radio",
      "tags",
      "people",
      "unit",
      "region",
      "parties",
      "due",
    ].map((fieldId) => ({ fieldId })),
    ...["day", "week", "month", "quarter", "year"].map((dateUnit) => ({
      fieldId: "date5",
      dateUnit,
    })),
    { fieldId: "date2", dateUnit: "week" },
    { fieldId: "date1", dateUnit: "month" },
    { fieldId: "c_time" },
    { fieldId: "grade", relationFieldId: "party" },
  ])("the records listed for a group of %j are those counted in it", async (groupBy) => {
    const groups = await groupsOf(world.sheet, groupBy);
    expect(groups.length).toBeGreaterThan(1);
    for (const { key, count } of [...groups.slice(0, 2), ...groups.slice(-2)]) {
      const page = await world.sheet.query({
        inGroups: [{ ...groupBy, keys: [key] }],
        pageSize: 1,
      });
      expect([key, page.total]).toEqual([key, count]);
    }
  });
});

describe("relations", () => {
  async function ordersAndGoods(settings = {}) {
    const goods = await createSheet(server.admin, [amount]);
    const relation = {
      fieldId: "goods",
      name: "商品",
      fieldType: FieldType.Relation,
      sourceWorksheetId: goods.worksheetId,
      multipleRelationData: true,
    };
    const orders = await createSheet(server.admin, [amount, { ...relation, ...settings }], {
      appId: goods.appId,
    });
    const goodIds = await addRows(
      server,
      goods.worksheetId,
      range(25).map((n) => ({ title: `商品${n}`, amount: n })),
    );
    const pick = (query, path = "queryRelationData") =>
      server.admin.post(`/apprun/relationData/${path}`, {
        worksheetId: orders.worksheetId,
        fieldId: "goods",
        ...query,
      });
    return { orders, goodIds, pick };
  }

  test("a record lists its first twenty links, and the related list pages through them all", async () => {
    const { orders, goodIds } = await ordersAndGoods();
    const order = await orders.add({ goods: goodIds.toReversed().map((id) => ({ row_id: id })) });
    const [listed] = (await orders.query()).records;
    expect([listed.goods.length, listed.goods[0].title, listed.relationCounts]).toEqual([
      20,
      "商品24",
      { goods: 25 },
    ]);

    const related = (query) =>
      server.admin.post("/apprun/relationData/queryRelatedRows", {
        worksheetId: orders.worksheetId,
        rowId: order.row_id,
        relationFieldId: "goods",
        ...query,
      });
    expect(await related({ pageIndex: 13, pageSize: 2 })).toMatchObject({
      total: 25,
      records: [{ rowTitle: "商品0" }],
    });
    expect(titlesIn(await related({ keyWords: "4", sortFieldId: "amount", isAsc: true }))).toEqual([
      "商品4",
      "商品14",
      "商品24",
    ]);
  });

  test("the picker follows the form's values, and offers nothing while they are empty", async () => {
    const relationFilterList = [
      {
        fieldId: "amount",
        filterType: FilterType.Less,
        valueType: ValueSource.Field,
        value: "amount",
      },
    ];
    const { orders, goodIds, pick } = await ordersAndGoods({ relationFilterList });
    const { row_id: rowId } = await orders.add({ amount: 3, goods: [{ row_id: goodIds[0] }] });

    expect((await pick({})).total).toBe(0);
    expect(titlesIn(await pick({ rowId, excludeLinked: true }))).toEqual(["商品1", "商品2"]);
    expect(
      titlesIn(await pick({ rowId, fields: [{ fieldId: "amount", value: 12 }], keyWords: "1" })),
    ).toEqual(["商品1", "商品10", "商品11"]);
    expect(
      (await pick({ rowId, excludeRowIds: goodIds.slice(0, 2) }, "relationAllSelect")).dataList,
    ).toMatchObject([{ row_id: goodIds[2], title: "商品2", values: { title: "商品2" } }]);
  });

  test("an exact search finds only the whole title", async () => {
    const { pick } = await ordersAndGoods({ relationQueryConfig: { searchType: 2 } });
    expect(titlesIn(await pick({ keyWords: "商品1" }))).toEqual(["商品1"]);
  });
});

describe("views", () => {
  const call = (action: string, { worksheetId }: Sheet, input = {}) =>
    server.admin.post(`/devops/worksheetView/${action}`, { worksheetId, ...input });
  const namesOf = async (sheet: Sheet) =>
    (await call("findOfWorksheetSimple", sheet)).map(({ name }) => name);
  const large = [{ fieldId: "amount", filterType: FilterType.Greater, value: 5 }];

  test("are created, copied, changed in part, ordered and removed, down to the last one", async () => {
    const sheet = await createSheet(server.admin, [amount]);
    const made = await call("create", sheet, { name: "大额", filters: large });
    const copy = await call("copy", sheet, { viewId: sheet.viewId });
    expect(await namesOf(sheet)).toEqual(["全部", "全部 副本", "大额"]);

    const styled = await call("update", sheet, {
      ...made,
      advancedSetting: { frozenColumnCount: 1 },
    });
    expect(styled).toMatchObject({
      name: "大额",
      filters: large,
      advancedSetting: { updateTimestamp: server.clock.now() },
    });
    await call("worksheetViewSortIndex", sheet, { viewIds: [made.viewId] });
    await call("remove", sheet, copy);
    expect(await namesOf(sheet)).toEqual(["大额", "全部"]);
    await call("remove", sheet, made);
    expect((await refusalOf(call("remove", sheet, { viewId: sheet.viewId }))).message).toContain(
      "至少需要保留一个视图",
    );
  });

  test("refuse unfinished conditions, unsuitable fields and another worksheet's view", async () => {
    const sheet = await createSheet(server.admin, [amount]);
    const refused = async (action: string, input) =>
      (await refusalOf(call(action, sheet, { name: "视图", ...input }))).message;
    expect(
      await refused("create", { filters: [{ fieldId: "amount", filterType: FilterType.Greater }] }),
    ).toContain("不完整");
    expect(await refused("create", { viewType: "calendar", startFieldId: "amount" })).toBe(
      "“金额”不能用于开始日期",
    );
    expect(await refused("update", { viewId: world.sheet.viewId })).toBe("视图不存在或已删除");
  });

  test("whose filter lost its field say so, and do not show everything", async () => {
    const sheet = await createSheet(server.admin, [amount]);
    const { viewId } = await call("create", sheet, { name: "大额", filters: large });
    await server.admin.post("/devops/worksheetField/removeFields", {
      worksheetId: sheet.worksheetId,
      fieldIds: ["amount"],
    });
    expect((await refusalOf(sheet.query({ viewId }))).message).toContain(
      "视图“大额”的筛选条件已失效",
    );
  });
});

test("distance to today moves with the clock, in cells and in filters", async () => {
  const sheet = await createSheet(server.admin, [
    { fieldId: "day", name: "到期日", fieldType: FieldType.Date },
    {
      fieldId: "left",
      name: "剩余",
      fieldType: FieldType.Formula,
      calculateMethod: 8,
      targetDate: "$day$",
      outUnit: 3,
      fromTodayMethod: 1,
    },
  ]);
  await sheet.add({ day: "2026-10-13" });
  const overdue = { filters: [{ fieldId: "left", filterType: FilterType.Less, value: 0 }] };
  expect((await sheet.query(overdue)).total).toBe(0);
  server.clock.advance(2 * DAY_MS);
  expect((await sheet.query(overdue)).records).toMatchObject([{ left: -1 }]);
});

test("text after a NUL character is found, in a value and in what is computed", async () => {
  const sheet = await createSheet(server.admin, [
    { fieldId: "kind", fieldType: FieldType.Radio, selectOptions: [{ key: "a", value: "五\0金" }] },
    { fieldId: "label", fieldType: FieldType.TextCombination, calculateFormula: "$kind$" },
  ]);
  await sheet.add({ title: "螺\0栓", kind: ["a"] });
  for (const [fieldId, value] of Object.entries({ title: "栓", label: "金" })) {
    const filters = [{ fieldId, filterType: FilterType.Contains, value }];
    expect(titlesIn(await sheet.query({ filters }))).toEqual(["螺栓"]);
  }
});
