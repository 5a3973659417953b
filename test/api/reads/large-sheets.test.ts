import { chunk, range } from "es-toolkit";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { addToDate } from "@/lib/time/wall-clock";
import { personActor } from "@/server/access/grants";
import { buildIndexes } from "@/server/query/speed/builds";
import { findRowIds } from "@/server/records/read/records";
import { loadWorksheet } from "@/server/worksheets/load";
import { refusalOf } from "@test/support/clients";
import { addRows, optionsOf } from "@test/support/every-kind";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, type Sheet } from "@test/support/worksheets";

const GOODS = ["轴承", "阀门", "承重墙", "轴 承", "Bolt-M8"];
const rows = range(6000).map((n) => ({
  title: `${GOODS[n % 5]}第${n}号`,
  note: n % 7 === 0 ? "加急处理" : null,
  amount: ((n * 37) % 1000) / 4,
  day: addToDate("2026-01-01", (n * 13) % 365, "day"),
  state: n % 4 === 3 ? null : [`o${n % 4}`],
}));

let server: TestServer;
let sheet: Sheet;
let rowIds: string[];

beforeAll(async () => {
  server = await openServer();
  sheet = await createSheet(server.admin, [
    { fieldId: "note", name: "备注", fieldType: FieldType.Text },
    { fieldId: "amount", name: "金额", fieldType: FieldType.Number },
    { fieldId: "day", name: "日期", fieldType: FieldType.Date },
    {
      fieldId: "state",
      name: "状态",
      fieldType: FieldType.Radio,
      selectOptions: optionsOf("草稿", "待审", "完成"),
    },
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
  rowIds = await addRows(server, sheet.worksheetId, rows);
});
afterAll(() => server.close());

const derived = (type: string, family = "") =>
  server.ctx.db.sqlite
    .prepare("select count(*) from sqlite_schema where type = ? and name glob ?")
    .pluck()
    .get(type, `auto_sheet_*_${family}*`);
const totalOf = async (keyWords: string, as = sheet) =>
  (await as.query({ keyWords, pageSize: 1 })).total;

test("answers are the same before and after the server has built its indexes", async () => {
  const { worksheetId } = sheet;
  const filters = [
    { fieldId: "amount", filterType: FilterType.Between, minValue: 10, maxValue: 200 },
  ];
  const inState = [{ fieldId: "state", filterType: FilterType.Equal, values: ["o1"] }, ...filters];
  const queries = [
    { filters: inState, sorts: [{ fieldId: "day", isAsc: false }] },
    { sorts: [{ fieldId: "amount", isAsc: true }], pageIndex: 250 },
    { sorts: [{ fieldId: "title", isAsc: true }] },
    { filters: [{ fieldId: "left", filterType: FilterType.Equal, value: 1 }] },
    { keyWords: "轴承", pageIndex: 50 },
    ...["轴承", "承", "承重墙", "BOLT-m8", "第59", "加急 阀门", "待审", "号加"].map((keyWords) => ({
      keyWords,
    })),
  ];
  const dimensions = [
    { fieldId: "state" },
    { fieldId: "c_time" },
    ...["day", "week", "month"].map((dateUnit) => ({ fieldId: "day", dateUnit })),
  ];
  const ask = () =>
    Promise.all([
      ...queries.map((query) => sheet.query({ pageSize: 20, ...query })),
      ...dimensions.map((dimension) =>
        server.admin.post("/apprun/dashboard/queryChart", {
          worksheetId,
          filters,
          dimensions: [dimension],
          measures: [{ fieldId: "amount", summaryType: 3 }, { summaryType: 0 }],
        }),
      ),
    ]);

  const before = await ask();
  expect(before.slice(3, queries.length).map(({ total }) => total)).toEqual([
    rows.filter(({ day }) => day === "2026-10-13").length,
    1200,
    1200,
    3600,
    1200,
    1200,
    111,
    171,
    1500,
    0,
  ]);
  await ask();
  expect(derived("index")).toBe(0);
  await server.drain();
  expect(derived("index")).toBeGreaterThanOrEqual(2);
  expect([derived("table", "tally"), derived("table", "order")]).toEqual([3, 1]);
  expect(await ask()).toEqual(before);
});

test("a filtered page is right whether its matches are spread evenly or lie together", async () => {
  const at = (fieldId: string, values: string[]) => ({
    filters: [{ fieldId, filterType: FilterType.Equal, values }],
    pageSize: 20,
  });
  const middle = rowIds.slice(2500, 3500);
  for (const [query, matches] of [
    [at("state", ["o1"]), rowIds.filter((_, n) => n % 4 === 1)],
    [at("row_id", middle), middle],
  ] as const) {
    for (const pageIndex of [1, 2, matches.length / 20 - 1]) {
      const { records } = await sheet.query({ ...query, pageIndex });
      expect(records.map((record) => record.row_id)).toEqual(
        matches.slice((pageIndex - 1) * 20, pageIndex * 20),
      );
    }
  }
});

test("a write that comes while an index is being built waits for it and succeeds", async () => {
  const sorted = { sorts: [{ fieldId: "u_time", isAsc: false }], pageSize: 1 };
  await server.drain();
  await sheet.query(sorted);
  await sheet.query(sorted);
  const indexes = derived("index");
  server.clock.advance(1000);
  const [, edited] = await Promise.all([
    buildIndexes.run(server.ctx),
    sheet.update(rowIds[2], { note: "已联系" }),
  ]);
  expect(derived("index")).toBe(indexes + 1);
  expect((await sheet.query(sorted)).records).toEqual([edited]);
});

test("a search shows every write at once, and still does when the index has caught up", async () => {
  await totalOf("轴承");
  await server.drain();
  const expectTotals = async (bearings: number, gears: number) =>
    expect([await totalOf("轴承"), await totalOf("齿轮"), await totalOf("齿轮箱")]).toEqual([
      bearings,
      gears,
      gears,
    ]);

  const edited = rowIds.filter((_, index) => index % 5 === 0).slice(0, 150);
  const info = [{ rowIds: edited, fields: [{ fieldId: "title", value: "齿轮箱" }] }];
  await server.admin.post("/apprun/worksheetData/update", { worksheetId: sheet.worksheetId, info });
  await sheet.add({ title: "新的轴承" });
  await sheet.remove(rowIds[5995], edited[0]);
  await expectTotals(1050, 149);
  await server.drain();
  await expectTotals(1050, 149);
  await sheet.restore(rowIds[5995], edited[0]);
  await expectTotals(1051, 150);

  await sheet.saveFields([{ fieldId: "model", name: "型号", fieldType: FieldType.Text }]);
  await sheet.update(rowIds[1], { model: "齿轮箱" });
  await expectTotals(1051, 151);
  await server.drain();
  await expectTotals(1051, 151);
  const { table } = loadWorksheet(server.ctx, sheet.worksheetId);
  const segments = `select count(distinct segid) from auto_${table}_pairs_idx`;
  expect(server.ctx.db.prepare(segments).pluck().get()).toBe(1);
});

test("the index finds nothing in a field that the viewer cannot read", async () => {
  const clerk = await server.addPerson("仓管员");
  await server.admin.post("/common/rbac/role/create", {
    appId: sheet.appId,
    roleName: "仓管员",
    userIds: [clerk.userId],
    sheets: [
      {
        worksheetId: sheet.worksheetId,
        readLevel: 100,
        fields: [{ fieldId: "note", canRead: false }],
      },
    ],
  });
  expect(await totalOf("加急")).toBe(858);
  await server.drain();
  expect([await totalOf("加急", sheet.as(clerk)), await totalOf("阀门", sheet.as(clerk))]).toEqual([
    0, 1200,
  ]);
});

test("an export gives every record once, in order", async () => {
  const query = {
    worksheetId: sheet.worksheetId,
    keyWords: "阀门",
    sorts: [{ fieldId: "amount", isAsc: true }],
  };
  const file = await server.admin.post("/apprun/dataExport/worksheetDataExport", {
    ...query,
    format: "csv",
    fieldIds: ["title"],
  });
  const valves = rows.filter(({ title }) => title.startsWith("阀门"));
  expect((await file.text()).split("\r\n").slice(1, -1)).toEqual(
    valves.toSorted((a, b) => a.amount - b.amount).map(({ title }) => title),
  );
});

test("a saved view's total follows every kind of write, without counting its rows", async () => {
  const { worksheetId } = sheet;
  const conditions = [
    { fieldId: "state", filterType: FilterType.Equal, values: ["o1", "o2"] },
    { fieldId: "state", filterType: FilterType.NotEqual, values: ["o1"] },
  ];
  const views = await Promise.all(
    conditions.map((condition, index) =>
      server.admin.post("/devops/worksheetView/create", {
        worksheetId,
        name: `视图${index}`,
        filters: [condition, { fieldId: "own_user", filterType: FilterType.HasValue }],
      }),
    ),
  );
  // No tally holds the title, so this condition, which every record meets, has the rows counted.
  const filters = [{ fieldId: "title", filterType: FilterType.HasValue }];
  const expectExactTotals = async () => {
    for (const view of [{}, ...views])
      expect((await sheet.query(view)).total).toBe((await sheet.query({ ...view, filters })).total);
  };
  const tallies = derived("table", "tally");
  await expectExactTotals();
  await server.drain();
  expect(derived("table", "tally")).toBe(tallies + 1);

  const { row_id } = await sheet.add({ title: "样品" });
  for (const write of [
    () => sheet.update(row_id, { state: ["o1"] }),
    () => sheet.update(rowIds[2], { state: [] }),
    () => sheet.remove(row_id, rowIds[3]),
    () => sheet.restore(row_id),
  ]) {
    await write();
    await expectExactTotals();
  }
});

test("pages sorted by text or by a choice follow every kind of write", async () => {
  const { worksheetId } = sheet;
  const by = (...keys: string[]) =>
    keys.map((key) => ({ fieldId: key.replace("-", ""), isAsc: !key.startsWith("-") }));
  const filters = [
    { fieldId: "amount", filterType: FilterType.Between, minValue: 9, maxValue: 99 },
  ];
  const queries = [
    { sorts: by("title") },
    { sorts: by("-title"), filters },
    { sorts: by("note", "-amount") },
    { sorts: by("state", "-day") },
    { sorts: by("-state"), filters },
  ];
  const expectPlainOrder = async () => {
    for (const query of queries) {
      const asked = { worksheetId, ...query };
      const all = findRowIds(server.ctx, personActor(server.admin.userId), asked);
      // The ninth page of notes, and the fifteenth of states, run from one kind of row into the next.
      for (const pageIndex of [1, 9, 15, 45]) {
        const { records } = await sheet.query({ ...query, pageIndex, pageSize: 101 });
        expect(records.map((record) => record.row_id)).toEqual(
          chunk(all, 101)[pageIndex - 1] ?? [],
        );
      }
    }
  };
  const { sqlite } = server.ctx.db;
  const ofOlderCollation = `auto_${loadWorksheet(server.ctx, worksheetId).table}_order_f1`;
  const [{ name: collation }] = sqlite.pragma(`table_info(${ofOlderCollation})`).slice(-1);
  sqlite.exec(`alter table ${ofOlderCollation} rename ${collation} to cldr_41_0;
    update ${ofOlderCollation} set key = ''`);
  await expectPlainOrder();
  await server.drain();
  expect(sqlite.pragma(`table_info(${ofOlderCollation})`).at(-1).name).toBe(collation);
  const { row_id } = await sheet.add({ title: "0号样品", state: ["o0"] });
  await sheet.update(rowIds[10], { title: "做旧", note: "按期", state: ["o2"], amount: 10 });
  await sheet.update(rowIds[7], { note: null });
  await sheet.remove(row_id, rowIds[1004]);
  await sheet.restore(row_id);
  await expectPlainOrder();
});

test("people who ask for one total at once each get all that was written before", async () => {
  const columnStatistics = [{ fieldId: "amount", statisticType: 3 }];
  const total = async () =>
    (
      await server.admin.post("/apprun/worksheetData/rowStatistic", { ...sheet, columnStatistics })
    )[0].value;
  let least = await total();
  await Promise.all(
    range(8).map(async () => {
      for (let round = 0; round < 3; round++) {
        await sheet.add({ amount: 1 });
        const written = ++least;
        expect(await total()).toBeGreaterThanOrEqual(written);
      }
    }),
  );
  expect(await total()).toBe(least);
});

test("the picker will not select all of so many", async () => {
  const relation = {
    fieldId: "goods",
    name: "商品",
    fieldType: FieldType.Relation,
    sourceWorksheetId: sheet.worksheetId,
    multipleRelationData: true,
  };
  const { worksheetId } = await createSheet(server.admin, [relation], { appId: sheet.appId });
  const all = server.admin.post("/apprun/relationData/relationAllSelect", {
    worksheetId,
    fieldId: "goods",
  });
  expect((await refusalOf(all)).message).toBe("当前数据量过大，暂不支持全选");
});
