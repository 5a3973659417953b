import fc from "fast-check";
import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { chartQueryOf, chartSchema } from "@/lib/dashboards/chart";
import { figureText, shortFigureText } from "@/lib/dashboards/figures";
import { pivotLines } from "@/lib/dashboards/pivot";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { DATE_UNITS } from "@/lib/records/query";
import { refusalOf, signIn } from "@test/support/clients";
import { addRows, optionsOf, sheetOfEveryKind } from "@test/support/every-kind";
import { byKeys, figureOf, figuresByGroup, keysOf, ratesFor } from "@test/support/plain-figures";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, type Sheet } from "@test/support/worksheets";

const [COUNT, FILLED, EMPTY, SUM, AVERAGE, MAX, MIN, DISTINCT] = [0, 1, 2, 3, 4, 5, 6, 7];

let server: TestServer;

beforeAll(async () => {
  server = await openServer();
});
afterAll(() => server.close());

test("every chart and total equals one worked out from the viewer's own records", async () => {
  const { sheet, parties, userIds } = await sheetOfEveryKind(server, 60);
  const { worksheetId, appId } = sheet;
  const graded = [{ fieldId: "grade", filterType: FilterType.Equal, values: ["o0"] }];
  const closed = [
    { fieldId: "number2", dataEncrypt: true },
    ...["tags", "tick", "date5", "party"].map((fieldId) => ({ fieldId, canRead: false })),
  ];
  for (const [roleName, right] of [
    ["自己的", { readLevel: 20 }],
    [
      "已勾选的",
      {
        readLevel: 100,
        fields: closed,
        readConditions: [{ fieldId: "tick2", filterType: FilterType.Equal, value: true }],
      },
    ],
  ] as const) {
    const sheets = [
      { worksheetId, ...right },
      { worksheetId: parties.worksheetId, readLevel: 100, readConditions: graded },
    ];
    await server.admin.post("/common/rbac/role/create", {
      appId,
      roleName,
      userIds: [userIds[1]],
      sheets,
    });
  }

  const dimension = fc.constantFrom(
    ...[
      "text",
      "number2",
      "tick",
      "radio",
      "tags",
      "people",
      "units",
      "region",
      "party",
      "parties",
      "grade",
      "due",
      "own_user",
    ].map((fieldId) => ({ fieldId })),
    ...DATE_UNITS.flatMap((dateUnit) =>
      ["date5", "c_time"].map((fieldId) => ({ fieldId, dateUnit })),
    ),
    ...["grade", "title"].map((fieldId) => ({ fieldId, relationFieldId: "party" })),
  );
  const measure = fc.oneof(
    fc.record({
      fieldId: fc.constantFrom("number2", "money2", "due"),
      summaryType: fc.constantFrom(SUM, AVERAGE, MAX, MIN),
    }),
    fc.record({
      fieldId: fc.constantFrom("text", "person", "party", "money2"),
      summaryType: fc.constantFrom(COUNT, FILLED, EMPTY, DISTINCT),
    }),
  );
  const charts = fc.record({
    dimensions: fc.tuple(dimension, dimension),
    measures: fc.tuple(measure, measure, measure),
  });

  for (const [seed, viewer] of [server.admin, await signIn(server.url, "kind0")].entries()) {
    const { records } = await sheet.as(viewer).query();
    const related = (await parties.as(viewer).query()).records;
    expect(records.length).toBeGreaterThan(20);
    const groupsOf = (record, { fieldId, relationFieldId, dateUnit }) => {
      const holder = relationFieldId
        ? related.find((one) => one.row_id === keysOf(record[relationFieldId])[0])
        : record;
      return keysOf(holder?.[fieldId], dateUnit);
    };
    const expected = (dimensions, measures) =>
      figuresByGroup(
        records,
        (record) => dimensions.map((one) => groupsOf(record, one)),
        (group) =>
          measures.map((one) => figureOf(group, one, ratesFor(records, one.fieldId, { USD: 7.1 }))),
      );

    for (const { dimensions, measures } of fc.sample(charts, {
      seed,
      numRuns: 50,
      unbiased: true,
    })) {
      const chart = await viewer.post("/apprun/dashboard/queryChart", {
        worksheetId,
        dimensions,
        measures,
        inOneCurrency: true,
        totals: [[], [0], [1]],
      });
      expect(
        [chart.rows, ...chart.totals].map(byKeys),
        JSON.stringify({ dimensions, measures }),
      ).toEqual(
        [dimensions, [], [dimensions[0]], [dimensions[1]]].map((some) => expected(some, measures)),
      );
    }
  }
});

describe("on a few sales", () => {
  let sheet: Sheet;
  const total = { fieldId: "amount", summaryType: SUM };
  const chart = (query) =>
    server.admin.post("/apprun/dashboard/queryChart", {
      worksheetId: sheet.worksheetId,
      measures: [total],
      ...query,
    });
  const lines = async (query) =>
    (await chart(query)).rows.map(({ labels, values }) => [...labels, ...values].join(" "));
  const by = (fieldId: string, dateUnit?: string) => ({ dimensions: [{ fieldId, dateUnit }] });

  beforeAll(async () => {
    sheet = await createSheet(server.admin, [
      { fieldId: "amount", name: "金额", fieldType: FieldType.Number },
      {
        fieldId: "paid",
        name: "回款",
        fieldType: FieldType.Money,
        fieldConfig: { moneyType: "RMB,SGD" },
      },
      { fieldId: "day", name: "日期", fieldType: FieldType.Date },
      { fieldId: "born", name: "成立日期", fieldType: FieldType.Date },
      {
        fieldId: "stage",
        name: "阶段",
        fieldType: FieldType.Radio,
        selectOptions: optionsOf("接洽", "报价", "赢单"),
      },
    ]);
    await addRows(server, sheet.worksheetId, [
      {
        title: "浙江",
        amount: 0.1,
        day: "2026-10-12",
        stage: ["o2"],
        paid: "10 RMB",
        born: "1990-01-01",
      },
      {
        title: "北京",
        amount: 0.2,
        day: "2026-10-11",
        stage: ["o0"],
        paid: "2 SGD",
        born: "2020-01-01",
      },
      { title: "安徽", amount: 4, day: "2026-09-30" },
      { title: "上海", amount: 8, day: "2025-10-01", stage: ["o0"] },
      { amount: 16 },
    ]);
  });

  test("groups come in the dimension's own order, with blanks last", async () => {
    expect(await lines(by("stage"))).toEqual(["接洽 8.2", "赢单 0.1", "（空） 20"]);
    expect(await lines(by("title"))).toEqual([
      "安徽 4",
      "北京 0.2",
      "上海 8",
      "浙江 0.1",
      "（空） 16",
    ]);
    expect(await lines(by("day", "month"))).toEqual([
      "2025-10 8",
      "2026-09 4",
      "2026-10 0.3",
      "（空） 16",
    ]);
    expect((await lines(by("day", "week"))).slice(2, 4)).toEqual([
      "2026年第41周 0.2",
      "2026年第42周 0.1",
    ]);
  });

  test("records made at 07:30 in Shanghai fall on that day, though UTC is a day behind", async () => {
    expect(await lines(by("c_time", "day"))).toEqual(["2026-10-12 28.3"]);
  });

  test("a time axis shows its empty periods, and a running total carries over them but not into the undated", async () => {
    expect(
      await lines({ ...by("day", "quarter"), withEmptyGroups: true, cumulative: true }),
    ).toEqual([
      "2025年第4季度 8",
      "2026年第1季度 8",
      "2026年第2季度 8",
      "2026年第3季度 12",
      "2026年第4季度 12.3",
      "（空） 16",
    ]);
  });

  test("其他 is worked out from its records, and lists exactly those", async () => {
    const measures = [total, { fieldId: "amount", summaryType: AVERAGE }];
    expect(await lines({ ...by("title"), topN: 2, measures })).toEqual([
      "上海 8 8",
      "安徽 4 4",
      "其他 0.3 0.15",
      "（空） 16 16",
    ]);
    const { records } = await sheet.query({
      inGroups: [{ fieldId: "title", keys: ["上海", "安徽", null], exclude: true }],
    });
    expect(records.map(({ title }) => title)).toEqual(["浙江", "北京"]);
  });

  test("a number is compared with the period before and with last year's", async () => {
    expect(await chart({ compare: { fieldId: "day", dateUnit: "month" } })).toMatchObject({
      rows: [{ values: [0.3] }],
      comparison: { label: "2026-10", previous: [4], lastYear: [8] },
    });
  });

  test("numbers, and money in one currency, are plain JSON numbers", async () => {
    const measures = [total, { fieldId: "paid", summaryType: SUM }];
    const valuesOf = async (query) => (await chart({ measures, ...query })).rows[0].values;
    expect(await valuesOf({ keyWords: "浙江" })).toEqual([0.1, 10]);
    expect(await valuesOf({ keyWords: "北京", ...by("stage") })).toEqual([0.2, 2]);
    expect(await valuesOf({ keyWords: "安徽" })).toEqual([4, 0]);
    expect((await valuesOf({}))[0]).toBe(28.3);
  });

  test("money that is kept in 万元 is not shown as yuan", async () => {
    const budget = {
      fieldId: "budget",
      name: "预算",
      fieldType: FieldType.Money,
      affix: 2,
      affixName: "万元",
    };
    const { worksheetId, add } = await createSheet(server.admin, [
      { ...budget, fieldConfig: { moneyType: "RMB,USD" } },
    ]);
    await add({ budget: 12.5 });
    const query = { worksheetId, measures: [{ fieldId: "budget", summaryType: SUM }] };
    const { measures, rows } = await chart(query);
    expect(figureText(measures[0], rows[0].values[0])).toBe("¥12.50万");
    const labels = [0, 0.5, 12.5, 12_000].map((value) => shortFigureText(measures[0], value));
    expect(labels).toEqual(["0", "5000", "12.5万", "1.2亿"]);
    const saved = chartSchema.parse({ ...query, chartType: "number" });
    expect(pivotLines(saved, await chart(query))).toEqual([["预算（万 RMB）"], [12.5]]);

    await add({ budget: "3 USD" });
    const mixed = await chart(query);
    expect(figureText(mixed.measures[0], mixed.rows[0].values[0])).toBe("12.50万 RMB；3.00万 USD");
  });

  test("each of several currencies is shown with thousands separators", async () => {
    const [format] = (await chart({ measures: [{ fieldId: "paid", summaryType: SUM }] })).measures;
    expect(figureText(format, "1234567.50 RMB；-2000.00 SGD")).toBe(
      "1,234,567.50 RMB；-2,000.00 SGD",
    );
    expect(figureText(format, "2026-10-12 07:30")).toBe("2026-10-12 07:30");
  });

  test("currencies stand side by side, and share a scale only at a rate", async () => {
    const measures = [{ fieldId: "paid", summaryType: SUM }];
    expect((await chart({ measures })).rows[0].values).toEqual(["10.00 RMB；2.00 SGD"]);
    const query = { measures, inOneCurrency: true };
    expect((await refusalOf(chart(query))).message).toContain(
      "“回款”包含多种货币，但新加坡元未设置汇率",
    );
    expect(await chart({ ...query, keyWords: "北京" })).toMatchObject({
      rows: [{ values: [2] }],
      measures: [{ currency: "SGD" }],
    });
    await server.admin.post("/common/setting/save", {
      rates: { USD: { rate: 7.1, date: "2026-10-01" }, SGD: { rate: 5.5, date: "2026-10-01" } },
    });
    expect(await chart(query)).toMatchObject({
      rows: [{ values: [21] }],
      measures: [{ currency: "RMB", isConverted: true }],
    });
  });

  test("too many groups, and figures that make no sense, get a clear message", async () => {
    const refused = async (query) => (await refusalOf(chart(query))).message;
    expect(await refused({ ...by("born", "day"), withEmptyGroups: true })).toContain(
      "分组超过 5000 个",
    );
    expect(await refused({ measures: [{ fieldId: "title", summaryType: SUM }] })).toBe(
      "“标题”不能计算求和",
    );
    expect(
      await refused({
        ...by("stage"),
        cumulative: true,
        measures: [{ fieldId: "amount", summaryType: MAX }],
      }),
    ).toBe("只有计数和求和可以累计");
  });
});

test("a record with several values counts once under 其他, and once in a ring's total", async () => {
  const sheet = await createSheet(server.admin, [
    { fieldId: "tags", fieldType: FieldType.MultiSelect },
    { fieldId: "amount", fieldType: FieldType.Number },
  ]);
  await sheet.add({ tags: ["option1"], amount: 500 });
  await sheet.add({ tags: ["option3", "option1", "option2"], amount: 100 });
  await sheet.add({ amount: 7 });
  const ring = chartSchema.parse({
    chartType: "ring",
    worksheetId: sheet.worksheetId,
    dimensions: [{ fieldId: "tags" }],
    measures: [{ fieldId: "amount", summaryType: SUM }],
    topN: 1,
  });
  const { rows, totals } = await server.admin.post(
    "/apprun/dashboard/queryChart",
    chartQueryOf(ring),
  );
  expect(totals).toMatchObject([[{ values: [607] }]]);
  expect(rows.map(({ labels, values }) => `${labels} ${values}`)).toEqual([
    "选项1 600",
    "其他 100",
    "（空） 7",
  ]);
});
