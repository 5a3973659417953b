import { range, sortBy, sumBy } from "es-toolkit";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { MemberPermission } from "@/lib/fields/types/input/member";
import { FilterType } from "@/lib/filters/condition";
import { StatisticType } from "@/lib/records/statistic";
import { Level } from "@/lib/roles/level";
import type { Person } from "@test/support/clients";
import { addRows } from "@test/support/every-kind";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, type Sheet } from "@test/support/worksheets";

const PAGE_SIZE = 20;
/** The last of them is nobody. */
const SELLERS = ["直属", "分部", "下级", "下级的下级", "外人", "无人"];
const rows = range(6000).map((n) => ({ seller: SELLERS[n % 6], amount: (n * 37) % 6000 }));

let server: TestServer;
let sheet: Sheet;
let head: Person;
let rowIds: string[];
let sales: string;
const ids: Record<string, string> = {};

beforeAll(async () => {
  server = await openServer();
  const { admin } = server;
  head = await server.addPerson("主管");
  const addDepartment = async (details) =>
    (await admin.post("/common/rbac/dept/create", details)).id;
  sales = await addDepartment({ departmentName: "销售部", leaderUserIds: [head.userId] });
  const east = await addDepartment({ departmentName: "华东", parentId: sales });
  const hire = async (name: string, details = {}) =>
    (ids[name] = (await server.addPerson(name, details)).userId);
  await hire("直属", { departmentIds: [sales] });
  await hire("分部", { departmentIds: [east] });
  await hire("下级的下级", { managerId: await hire("下级", { managerId: head.userId }) });
  await hire("外人");

  sheet = await createSheet(admin, [
    { fieldId: "amount", name: "金额", fieldType: FieldType.Number },
    {
      fieldId: "seller",
      name: "销售",
      fieldType: FieldType.Member,
      permission: MemberPermission.Owner,
    },
  ]);
  const { appId, worksheetId } = sheet;
  const values = rows.map(({ seller, amount }) => ({
    amount,
    seller: ids[seller] && [ids[seller]],
  }));
  rowIds = await addRows(server, worksheetId, values);
  await admin.post("/common/rbac/role/create", {
    appId,
    roleName: "主管",
    userIds: [head.userId],
    sheets: [{ worksheetId, readLevel: Level.Team }],
  });
});
afterAll(() => server.close());

/** Pages at both ends, in two orders, and the sum. */
async function expectRowsOf(sellers: string[], viewer: Person, filters: object[] = []) {
  const matches = rows
    .map((row, index) => ({ ...row, rowId: rowIds[index] }))
    .filter(({ seller }) => sellers.includes(seller));
  for (const [sorts, ordered] of [
    [[], matches],
    [[{ fieldId: "amount", isAsc: true }], sortBy(matches, ["amount"])],
  ] as const) {
    for (const pageIndex of [1, 3, matches.length / PAGE_SIZE]) {
      const page = await sheet.as(viewer).query({ filters, sorts, pageIndex, pageSize: PAGE_SIZE });
      expect(page.total).toBe(matches.length);
      expect(page.records.map((record) => record.row_id)).toEqual(
        ordered.slice((pageIndex - 1) * PAGE_SIZE, pageIndex * PAGE_SIZE).map(({ rowId }) => rowId),
      );
    }
  }
  const [{ value }] = await viewer.post("/apprun/worksheetData/rowStatistic", {
    worksheetId: sheet.worksheetId,
    filters,
    columnStatistics: [{ fieldId: "amount", statisticType: StatisticType.Sum }],
  });
  expect(value).toBe(sumBy(matches, ({ amount }) => amount));
}

test("a head's rows and a department's follow the directory, before and after indexes are built", async () => {
  const expectAll = async (inSales: string[], reports: string[]) => {
    const under = (filterType: FilterType) => [{ fieldId: "seller", filterType, values: [sales] }];
    const others = SELLERS.filter((seller) => !inSales.includes(seller));
    await expectRowsOf([...inSales, ...reports], head);
    await expectRowsOf(inSales, server.admin, under(FilterType.Belongs));
    await expectRowsOf(others, server.admin, under(FilterType.NotBelongs));
    await expectRowsOf(reports, head, under(FilterType.NotBelongs));
  };
  await expectAll(["直属", "分部"], ["下级", "下级的下级"]);
  await server.drain();
  await expectAll(["直属", "分部"], ["下级", "下级的下级"]);

  const change = (name: string, changes: object) =>
    server.admin.post("/common/rbac/user/update", { userId: ids[name], ...changes });
  await change("分部", { departmentIds: [] });
  await change("下级", { departmentIds: [sales] });
  await expectAll(["直属", "下级"], ["下级的下级"]);
  await change("下级的下级", { managerId: ids.外人 });
  await expectRowsOf(["直属", "下级"], head);
});
