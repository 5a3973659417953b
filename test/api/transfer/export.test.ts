import { read, utils } from "@e965/xlsx";
import { range } from "es-toolkit";
import fc from "fast-check";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { PASSWORD, refusalOf, type Person } from "@test/support/clients";
import { formula, number, relation, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { createSheet, toFields, type Sheet } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;
beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
});
afterAll(() => server.close());

const CHAOYANG_IN_BEIJING = "110105";
const EXPORT = "/apprun/dataExport/worksheetDataExport";
const bytesOf = async (reply: Promise<Response>) => Buffer.from(await (await reply).arrayBuffer());
const valuesIn = async (sheet: Sheet, fields: { fieldId: string }[]) =>
  (await sheet.query({ pageSize: 1000 })).records.map((row) => [
    row.title,
    ...fields.map(({ fieldId }) => row[fieldId]),
  ]);

test.each(["csv", "xlsx"] as const)(
  "an export as %s imports again to the same values",
  async (format) => {
    const places = await createSheet(admin);
    const place = await places.add({ title: "上海仓" });
    const addTeam = async (name: string) => {
      const create = (input) => admin.post("/common/rbac/dept/create", input);
      const { id: parentId } = await create({ departmentName: format + name });
      const { id } = await create({ departmentName: "一组", parentId });
      const person = { account: format + name, username: "专员", password: PASSWORD };
      return {
        id,
        ...(await admin.post("/common/rbac/user/create", { ...person, departmentIds: [parentId] })),
      };
    };
    const [, namesake] = [await addTeam("east"), await addTeam("west")];
    const [twin] = [await server.addPerson(format), await server.addPerson(format)];
    const fields = [
      { fieldId: "team", name: "部门", fieldType: FieldType.Department },
      {
        fieldId: "area",
        name: "地区",
        fieldType: FieldType.Cascade,
        cascadeSelectSourceId: "region",
        showAllPath: false,
      },
      text("note", "备注", { contentRow: 2 }),
      number("qty", "数量", { thousandth: true }),
      number("rate", "比例", { percentage: true, decimals: 4 }),
      {
        fieldId: "pay",
        name: "金额",
        fieldType: FieldType.Money,
        fieldConfig: { moneyType: "RMB,USD" },
      },
      { fieldId: "at", name: "时间", fieldType: FieldType.Date, dateFormat: 5 },
      { fieldId: "ok", name: "完成", fieldType: FieldType.Checkbox },
      { fieldId: "tags", name: "标签", fieldType: FieldType.MultiSelect },
      { fieldId: "who", name: "成员", fieldType: FieldType.Member },
      relation("place", "仓库", places),
    ];
    const [source, copy] = [
      await createSheet(admin, fields, places),
      await createSheet(admin, fields, places),
    ];
    await source.add({
      title: "=1+1",
      note: '有"引号",\n和换行',
      qty: -1234.5,
      rate: 0.6529,
      pay: "12.50 USD",
      at: "2026-10-12 07:30",
      ok: true,
      tags: ["option1", "option3"],
      who: [admin.userId, namesake.userId, twin.userId],
      team: [namesake.id],
      area: { id: CHAOYANG_IN_BEIJING },
      place: [place],
    });
    await source.add({ title: "00123", note: "'=原有的撇号", at: "1899-01-01 00:00" });
    await source.add({ title: "310101199001011234", note: "a_x0041_b &lt;" });

    const file = await bytesOf(admin.post(EXPORT, { worksheetId: source.worksheetId, format }));
    expect((await importInto(admin, copy, file, { name: `导出.${format}` })).rejected).toEqual([]);
    expect(await valuesIn(copy, fields)).toEqual(await valuesIn(source, fields));
  },
);

test("related records that share a title, or have none, come back as they were", async () => {
  const people = await createSheet(admin, [text("code", "编号", { unique: true })]);
  const linked = [];
  for (const [title, code] of [["专员", "A1"], ["专员"], [""], ["甲，乙、丙"]])
    linked.push(await people.add({ title, code }));
  const fields = [relation("who", "联系人", people, { multipleRelationData: true })];
  const [source, copy] = [
    await createSheet(admin, fields, people),
    await createSheet(admin, fields, people),
  ];
  await source.add({ title: "拜访", who: linked });
  const before = await valuesIn(source, fields);

  const file = await bytesOf(admin.post(EXPORT, { ...source, format: "csv" }));
  expect(String(file)).toContain(`专员（A1）、专员（#${linked[1].row_id}）`);
  await importInto(admin, copy, file);
  expect(await valuesIn(copy, fields)).toEqual(before);

  const byTitle = String(file).replace(/（.+?）/g, "");
  const options = { keyFieldId: "title" };
  expect((await importInto(admin, source, byTitle, { options })).updated).toBe(1);
  expect(await valuesIn(source, fields)).toEqual(before);
  expect((await importInto(admin, copy, byTitle)).rejected[0].message).toContain("有多个“专员”");
  expect((await importInto(admin, copy, "联系人\n主管（A1）")).added).toBe(0);
});

test("text never becomes a formula, and numbers and dates are typed cells", async () => {
  const sheet = await createSheet(admin, [
    number("qty", "数量", { thousandth: true }),
    { fieldId: "day", name: "日期", fieldType: FieldType.Date },
  ]);
  await sheet.add({ title: "=SUM(A1)", qty: -1234.5, day: "2026-10-12" });
  const { worksheetId } = sheet;
  expect(String(await bytesOf(admin.post(EXPORT, { worksheetId, format: "csv" })))).toBe(
    "\ufeff标题,数量,日期\r\n'=SUM(A1),-1234.50,2026-10-12\r\n",
  );
  const [cells] = Object.values(read(await bytesOf(admin.post(EXPORT, { worksheetId }))).Sheets);
  expect([cells.A2.f, cells.A2.v, cells.B2.v, cells.C2.v, cells.C2.w]).toEqual([
    undefined,
    "=SUM(A1)",
    -1234.5,
    46307,
    "2026-10-12",
  ]);
});

test.each(["csv", "xlsx"] as const)("any text and number comes back from %s", async (format) => {
  const fields = [
    text("note", "备注", { contentRow: 2 }),
    number("whole", "整数", { decimals: 0 }),
    number("fine", "小数", { decimals: 6 }),
    number("rate", "比例", { decimals: 4, percentage: true }),
  ];
  const [source, copy] = [await createSheet(admin, fields), await createSheet(admin, fields)];
  const unit = fc.constantFrom(..."'\"=+-@,\t\n a0字😀<&，\u0001\uffff", "'=", "_x0041_");
  const amount = (limit: number) => fc.integer().map((n) => (n / 2 ** 31) * limit);
  const row = {
    note: fc.string({ unit, maxLength: 4 }),
    whole: amount(9e14),
    fine: fc.option(amount(9e8)),
    rate: fc.option(amount(9)),
  };
  const values = fc.sample(fc.record(row), { seed: 1, numRuns: 600 });
  const { worksheetId } = source;
  await admin.post("/apprun/worksheetData/saveRows", {
    worksheetId,
    rows: values.map((one) => ({ fields: toFields(one) })),
  });
  const file = await bytesOf(admin.post(EXPORT, { worksheetId, format }));
  expect((await importInto(admin, copy, file, { name: `导出.${format}` })).added).toBe(
    values.length,
  );
  expect(await valuesIn(copy, fields)).toEqual(await valuesIn(source, fields));
});

test("a file of several batches has its rows straight through", async () => {
  const sheet = await createSheet(
    admin,
    range(99).map((n) => text(`unused${n}`, `空${n}`)),
  );
  const titles = range(1000).map((n) => `第${n}行`);
  await importInto(admin, sheet, ["标题", ...titles].join("\n"));
  const [cells] = Object.values(read(await bytesOf(admin.post(EXPORT, sheet))).Sheets);
  expect(titles.map((_, n) => cells[`A${n + 2}`].v)).toEqual(titles);
  const csv = await (await admin.post(EXPORT, { ...sheet, format: "csv" })).text();
  expect(csv.split("\r\n").slice(1, -1)).toEqual(titles.map((title) => title + ",".repeat(99)));
});

test("a large worksheet is exported in the order asked for", async () => {
  const sheet = await createSheet(admin, [number("qty", "数量", { decimals: 0 })]);
  const quantities = range(9000);
  await importInto(admin, sheet, ["数量", ...quantities].join("\n"));
  const asked = { sorts: [{ fieldId: "qty", isAsc: false }], fieldIds: ["qty", "c_user"] };
  const csv = await (await admin.post(EXPORT, { ...sheet, ...asked, format: "csv" })).text();
  expect(csv.split("\r\n").slice(1, -1)).toEqual(
    quantities.reverse().map((qty) => `${qty},管理员`),
  );
});

test("a text longer than a cell of Excel says that it was cut", async () => {
  const sheet = await createSheet(admin, [text("note", "备注", { contentRow: 2 })]);
  await sheet.add({ note: "长".repeat(40_000) });
  const [cells] = Object.values(read(await bytesOf(admin.post(EXPORT, sheet))).Sheets);
  const [{ 备注: note }] = utils.sheet_to_json<{ 备注: string }>(cells);
  expect([note.length, note.endsWith("全文请导出为 CSV）")]).toEqual([32_767, true]);
});

test("an export holds only the viewer's rows and fields", async () => {
  const [keeper, barred] = [await server.addPerson("仓管员"), await server.addPerson("访客")];
  const sheet = await createSheet(admin, [
    number("cost", "成本价"),
    formula("worth", "货值", "$cost$ * 2"),
    text("bank", "账号"),
  ]);
  await grant(
    admin,
    [keeper],
    [
      sheet,
      {
        readLevel: 20,
        fields: [
          { fieldId: "cost", canRead: false },
          { fieldId: "bank", dataEncrypt: true },
        ],
      },
    ],
  );
  await grant(admin, [barred], [sheet, { canExport: false }]);
  await sheet.add({ title: "别人的" });
  await sheet.add({ title: "我的", cost: 2.5, bank: "6222", own_user: [keeper.userId] });
  const input = { worksheetId: sheet.worksheetId, format: "csv" as const };
  expect(String(await bytesOf(keeper.post(EXPORT, input)))).toBe(
    "\ufeff标题,账号\r\n我的,XXXX\r\n",
  );
  expect((await refusalOf(barred.post(EXPORT, input))).message).toContain("没有相关权限");
});

test("a related list and ticked rows export with their count", async () => {
  const { orders, lines } = await createOrderApp(admin);
  const order = await orders.add({ lines: [line(1, 2, { title: "上海仓" }), line(3, 4)] });
  await orders.add({ lines: [line(9, 9)] });
  const related = await admin.post("/apprun/dataExport/relateDataExport", {
    worksheetId: orders.worksheetId,
    rowId: order.row_id,
    relationFieldId: "lines",
    format: "csv",
    fieldIds: ["title", "sum"],
  });
  expect(related.headers.get("export-row-num")).toBe("2");
  expect(String(Buffer.from(await related.arrayBuffer()))).toBe(
    "\ufeff标题,金额\r\n上海仓,2.00\r\n,12.00\r\n",
  );
  const whole = admin.post(EXPORT, { worksheetId: lines.worksheetId, format: "csv" });
  expect(String(await bytesOf(whole))).toMatch(/^\ufeff标题.*\r\n上海仓,/);
  const ticked = await admin.post(EXPORT, {
    worksheetId: lines.worksheetId,
    rowIds: [order.lines[1].row_id],
    format: "csv",
    fieldIds: ["sum"],
  });
  expect(await ticked.text()).toBe("金额\r\n12.00\r\n");
});

test.each([
  { near: true, far: true },
  { near: false, far: true },
  { near: true, far: false },
])("a related list offers its export only where it works: %o", async ({ near, far }) => {
  const parts = await createSheet(admin, []);
  const { appId } = parts;
  const kits = await createSheet(admin, [relation("parts", "零件", parts)], { appId });
  const { worksheetId } = kits;
  const { row_id: rowId } = await kits.add({ parts: [await parts.add({ title: "螺栓" })] });
  const person = await server.addPerson(`导出${near}${far}`);
  await grant(admin, [person], [kits, { canExport: near }], [parts, { canExport: far }]);

  const { fields } = await person.post("/devops/worksheet/queryInfo", { id: worksheetId });
  expect(fields.find(({ fieldId }) => fieldId === "parts")).toMatchObject({
    relationWorksheetInfo: { canExport: near && far },
  });
  const input = { worksheetId, rowId, relationFieldId: "parts", format: "csv" as const };
  const exported = person.post("/apprun/dataExport/relateDataExport", input);
  if (near && far) expect(String(await bytesOf(exported))).toContain("螺栓");
  else expect((await refusalOf(exported)).message).toContain("没有相关权限");
});
