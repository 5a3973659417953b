import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { clientFor, refusalOf, type Person } from "@test/support/clients";
import { formula, lookup, number, relation, summary, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { createSheet, toFields } from "@test/support/worksheets";
import { addRule, hiding, isSent, link } from "./limits";

let server: TestServer;
let admin: Person;
let clerk: Person;

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  clerk = await server.addPerson("采购员");
});
afterAll(() => server.close());

describe("a supplier's list of orders", () => {
  async function supplierWithOrders(orderLimits: object) {
    const { suppliers, orders } = await createOrderApp(admin);
    await grant(admin, [clerk], suppliers, [orders, orderLimits]);
    const [shared, other] = [
      await suppliers.add({ title: "甲" }),
      await suppliers.add({ title: "乙" }),
    ];
    for (const supplier of [shared, other])
      await orders.add({ title: "别人的", supplier: link(supplier) });
    await orders.as(clerk).add({ title: "我的", supplier: link(shared) });
    const listed = () =>
      clerk.post("/apprun/relationData/queryRelatedRows", {
        worksheetId: suppliers.worksheetId,
        rowId: shared.row_id,
        relationFieldId: "orders",
      });
    return { suppliers, mine: suppliers.as(clerk), rowId: shared.row_id, listed };
  }

  test("names, counts, filters and groups by only those that the viewer may read", async () => {
    const { mine, rowId } = await supplierWithOrders({ readLevel: 20 });
    expect(await mine.read(rowId)).toMatchObject({
      orders: [{ title: "我的" }],
      relationCounts: { orders: 1 },
    });
    const filters = [{ fieldId: "orders", filterType: FilterType.HasValue }];
    expect((await mine.query({ filters, sorts: [{ fieldId: "orders" }] })).records).toMatchObject([
      { title: "甲" },
    ]);
    const chart = await clerk.post("/apprun/dashboard/queryChart", {
      worksheetId: mine.worksheetId,
      dimensions: [{ fieldId: "orders" }],
      measures: [{}],
    });
    expect(chart.rows.map(({ labels }) => labels[0])).toEqual(["我的", "（空）"]);
  });

  test("keeps the others when the viewer replaces it", async () => {
    const { suppliers, mine, rowId } = await supplierWithOrders({ readLevel: 20 });
    await mine.update(rowId, { orders: [] });
    expect((await suppliers.read(rowId)).orders).toMatchObject([{ title: "别人的" }]);
  });

  test("does not tell an order's supplier to someone from whom that is hidden", async () => {
    const fields = [{ fieldId: "supplier", canRead: false, canAdd: true }];
    const { mine, rowId, listed } = await supplierWithOrders({ fields });
    expect((await mine.read(rowId)).orders).toEqual([]);
    expect((await listed()).total).toBe(0);
  });

  test.each([hiding("supplier"), { readLevel: 20 }])(
    "tells no more in its log, for %j",
    async (orderLimits) => {
      const { suppliers, orders } = await createOrderApp(admin);
      await grant(admin, [clerk], suppliers, [orders, orderLimits]);
      const { row_id } = await suppliers.add({ title: "甲" });
      await suppliers.update(row_id, { orders: link(await orders.add({ title: "别人的" })) });
      const record = { worksheetId: suppliers.worksheetId, entityId: row_id };
      const logOf = async (viewer: Person) =>
        (await viewer.post("/common/logs/getDataLogs", record)).records.map(
          ({ changes }) => changes[0].newText,
        );
      expect(await logOf(admin)).toEqual(["别人的", "甲"]);
      expect(await logOf(clerk)).toEqual(["甲"]);
    },
  );
});

describe.each([
  ["many-to-many", true],
  ["one-to-one", false],
])("the other side of a %s relation", (_, multipleRelationData) => {
  async function personOnProject(projectLimits: object = {}) {
    const people = await createSheet(admin, []);
    const pairing = { mutualField: true, mutualFieldId: "projects", multipleRelationData };
    const projects = await createSheet(admin, [relation("team", "成员", people, pairing)], people);
    await people.saveFields([
      { fieldId: "projects", multipleRelationData },
      summary("count", "项目数", "projects"),
    ]);
    await grant(admin, [clerk], people, [projects, projectLimits]);
    const person = await people.add({ title: "工程师" });
    const project = await projects.add({ title: "收购", team: link(person) });
    return { people, projects, project, mine: people.as(clerk), rowId: person.row_id };
  }
  const isTakeover = [{ fieldId: "title", filterType: FilterType.Equal, value: "收购" }];

  test("is hidden with it", async () => {
    const { mine, rowId, project } = await personOnProject(hiding("team"));
    expect(JSON.stringify(await mine.read(rowId))).not.toMatch(/"projects"|"count"/);
    const filters = [{ fieldId: "projects", filterType: FilterType.HasValue }];
    expect((await refusalOf(mine.query({ filters }))).message).toContain("字段");
    expect((await refusalOf(mine.add({ projects: link(project) }))).message).toContain(
      "没有相关权限",
    );
  });

  test("is still counted when only the titles are hidden", async () => {
    const { mine, rowId } = await personOnProject(hiding("title"));
    expect((await mine.read(rowId)).count).toBe(1);
  });

  test("is masked with it, by a role or by a rule", async () => {
    const byRole = await personOnProject({ fields: [{ fieldId: "team", dataEncrypt: true }] });
    expect((await byRole.mine.read(byRole.rowId)).projects).toBe("XXXX");

    const { people, projects, mine, rowId } = await personOnProject();
    await addRule(admin, projects, isTakeover, RuleAction.Encrypt, { fieldId: "team" });
    const other = await people.add({ projects: link(await projects.add({ title: "年会" })) });
    expect((await mine.read(rowId)).projects).toBe("XXXX");
    expect((await mine.read(other.row_id)).projects).toMatchObject([{ title: "年会" }]);
  });

  test("is locked with it", async () => {
    const { people, projects, project, mine, rowId } = await personOnProject();
    await addRule(admin, projects, isTakeover, RuleAction.Lock);
    expect((await refusalOf(mine.update(rowId, { projects: [] }))).message).toContain("锁定");
    expect((await refusalOf(mine.add({ projects: link(project) }))).message).toContain("锁定");
    await mine.update(rowId, { title: "经理", projects: link(project) });
    await people.update(rowId, { projects: [] });
    expect((await projects.read(project.row_id)).team).toEqual([]);
  });
});

describe("a closed value does not show", () => {
  test("in an auto number that it is part of", async () => {
    const autoRuleList = [{ autoRuleType: 4, fieldId: "card" }, { autoRuleType: 1 }];
    const sheet = await createSheet(admin, [
      text("card", "证件号", { dataEncrypt: true }),
      { fieldId: "no", fieldType: FieldType.AutoNumber, autoRuleList },
    ]);
    await grant(admin, [clerk], sheet);
    const { row_id, no } = await sheet.add({ card: "3101" });
    expect([no, (await sheet.as(clerk).read(row_id)).no]).toEqual(["31010001", "XXXX"]);
  });

  test("to someone in no department, or to an API key, when a rule keeps it from all but its own", async () => {
    const { id: departmentId } = await admin.post("/common/rbac/dept/create", {
      departmentName: "人事部",
    });
    const colleague = await server.addPerson("人事专员", { departmentIds: [departmentId] });
    const sheet = await createSheet(admin, [
      { fieldId: "unit", name: "部门", fieldType: FieldType.Department },
      number("pay", "工资"),
      text("card", "卡号"),
    ]);
    const isNot = (fieldId: string, mine: string) => [
      { fieldId, filterType: FilterType.NotEqual, values: [mine] },
    ];
    await addRule(admin, sheet, isNot("unit", "@dept"), RuleAction.Encrypt, { fieldId: "pay" });
    await addRule(admin, sheet, isNot("unit", "@dept"), RuleAction.Lock);
    await addRule(admin, sheet, isNot("own_user", "@user"), RuleAction.Encrypt, {
      fieldId: "card",
    });
    const { roleId } = await grant(admin, [clerk, colleague], sheet);
    const { secret } = await admin.post("/devops/apiKey/create", { roleId, name: "考勤机" });
    const key = sheet.as(clientFor(server.url, `Bearer ${secret}`));
    const values = { pay: 9000, card: "6222" };
    const { row_id } = await sheet.as(colleague).add({ unit: [departmentId], ...values });

    expect(await sheet.as(colleague).read(row_id)).toMatchObject(values);
    for (const other of [sheet.as(clerk), key])
      expect(await other.read(row_id)).toMatchObject({ pay: "XXXX", card: "XXXX" });
    expect((await refusalOf(sheet.as(clerk).update(row_id, { title: "改" }))).message).toContain(
      "锁定",
    );
    const sent = await key.add({ unit: [departmentId], own_user: [colleague.userId], ...values });
    expect(await sheet.as(colleague).read(sent.row_id)).toMatchObject(values);
  });

  test("in the definition of its field", async () => {
    const sheet = await createSheet(admin, [
      number("sales", "销售额"),
      formula("bonus", "提成", "$sales$ * 0.0375"),
      { fieldId: "note", fieldType: FieldType.Remark, remarkContent: "<p>底价八折</p>" },
      { fieldId: "page", fieldType: FieldType.Embed, embedUrl: "https://example.com/report" },
      {
        fieldId: "rival",
        fieldType: FieldType.Radio,
        selectOptions: [{ key: "a", value: "某对手" }],
      },
    ]);
    const { cascadeSelectSourceId } = await admin.post("/devops/cascade/saveSelect", {
      ...sheet,
      name: "标的",
      cascadeSelect: [{ sname: "某公司" }],
    });
    await sheet.saveFields([
      { fieldId: "aim", fieldType: FieldType.Cascade, cascadeSelectSourceId },
    ]);
    await grant(
      admin,
      [clerk],
      [sheet, { canAdd: false, ...hiding("bonus", "note", "page", "rival", "aim") }],
    );
    const definition = await clerk.post("/devops/worksheet/queryInfo", { id: sheet.worksheetId });
    expect(JSON.stringify(definition)).not.toMatch(/0375|底价|example|某对手/);
    expect(JSON.stringify(definition)).not.toContain(cascadeSelectSourceId);
  });

  test("in a default value, as a title or through a lookup that a rule masks", async () => {
    const people = await createSheet(admin, [
      { fieldId: "title", dataEncrypt: true },
      number("pay", "工资"),
    ]);
    await addRule(
      admin,
      people,
      [{ fieldId: "pay", filterType: FilterType.Greater, value: 100 }],
      RuleAction.Encrypt,
      { fieldId: "pay" },
    );
    const copying = (colId: string) => ({ defSourceList: [{ colId }] });
    const visits = await createSheet(
      admin,
      [
        relation("who", "人员", people),
        lookup("pay", "工资", "who", "pay"),
        text("name", "姓名", copying("who")),
        number("copy", "副本", copying("pay")),
      ],
      people,
    );
    await grant(admin, [clerk], people, visits);
    const visit = async (pay: number) =>
      visits.as(clerk).add({ who: link(await people.add({ title: "总经理", pay })) });
    expect(await visit(900)).toMatchObject({ pay: "XXXX", name: null, copy: null });
    expect(await visit(50)).toMatchObject({ pay: 50 });
  });

  test("in the log's first values, nor by reverting an entry that changed it", async () => {
    const sheet = await createSheet(admin, [
      { fieldId: "barred", fieldType: FieldType.Checkbox, dataEncrypt: true },
      number("pay", "工资"),
    ]);
    await grant(admin, [clerk], [sheet, hiding("pay")]);
    const { worksheetId } = sheet;
    const { row_id } = await sheet.add({ title: "旧", barred: true, pay: 1 });
    await sheet.update(row_id, { title: "新", pay: 2 });
    const { records } = await clerk.post("/common/logs/getDataLogs", {
      worksheetId,
      entityId: row_id,
    });
    expect(records).toMatchObject([
      { changes: [{ fieldId: "title" }] },
      { changes: [{ fieldId: "title" }] },
    ]);
    await clerk.post("/common/logs/revert", { worksheetId, logId: records[0].logId });
    expect(await sheet.read(row_id)).toMatchObject({ title: "旧", pay: 2 });
  });
});

describe("a write goes no further", () => {
  test("than the fields that a role reads, unless it may fill one in by name", async () => {
    const sheet = await createSheet(admin, [
      number("pay", "工资", { required: true }),
      text("bank", "账号"),
    ]);
    const fields = [
      { fieldId: "pay", canRead: false },
      { fieldId: "bank", canRead: false, canAdd: true },
    ];
    await grant(admin, [clerk], [sheet, { fields }]);
    const mine = sheet.as(clerk);
    expect((await refusalOf(mine.add({ pay: 1 }))).message).toContain("没有相关权限");
    const { row_id } = await mine.add({ bank: "6222" });
    for (const values of [{ pay: 1 }, { bank: "1" }])
      expect((await refusalOf(mine.update(row_id, values))).message).toContain("没有相关权限");
    expect(await sheet.read(row_id)).toMatchObject({ pay: null, bank: "6222" });
  });

  test("by changing the very field that a rule closes", async () => {
    const { orders } = await createOrderApp(admin);
    await addRule(
      admin,
      orders,
      isSent,
      RuleAction.ReadOnly,
      { fieldId: "state" },
      { fieldId: "title" },
    );
    await grant(admin, [clerk], orders);
    const mine = orders.as(clerk);
    const { row_id } = await mine.add({});
    await mine.update(row_id, { title: "定稿", state: ["sent"] });
    expect(
      (await refusalOf(mine.update(row_id, { title: "改动", state: ["draft"] }))).message,
    ).toContain("只读");
  });

  test("by addressing a line rather than its order", async () => {
    const { orders, lines } = await createOrderApp(admin);
    await orders.saveFields([{ fieldId: "lines", required: true }]);
    await addRule(admin, orders, isSent, RuleAction.ReadOnly, {
      relationFieldId: "lines",
      fieldId: "price",
    });
    await grant(admin, [clerk], orders);
    const order = await orders.add({ lines: [line(1, 2)] });
    const [mine, lineId] = [lines.as(clerk), order.lines[0].row_id];
    await mine.update(lineId, { price: 3 });
    expect((await refusalOf(mine.remove(lineId))).message).toBe("请填写明细");

    const lastEdit = [{ row_id: lineId, fields: toFields({ price: 5 }) }];
    await orders.as(clerk).update(order.row_id, { lines: lastEdit, state: ["sent"] });
    await mine.update(lineId, { qty: 2 });
    expect((await refusalOf(mine.update(lineId, { price: 4 }))).message).toContain("“单价”是只读");
    await addRule(admin, orders, isSent, RuleAction.ReadOnly, { fieldId: "lines" });
    expect((await refusalOf(mine.update(lineId, { qty: 9 }))).message).toContain("“明细”是只读");
    expect((await orders.read(order.row_id)).total).toBe(10);
  });

  test("by dropping a saved line from a list that keeps them", async () => {
    const { orders } = await createOrderApp(admin);
    await orders.saveFields([{ fieldId: "lines", cancelRelation: false }]);
    await grant(admin, [clerk], orders);
    const { row_id } = await orders.add({ lines: [line(1, 2)] });
    expect((await refusalOf(orders.as(clerk).update(row_id, { lines: [] }))).message).toContain(
      "不允许删除",
    );
  });

  test("by importing under one role what only another may edit", async () => {
    const sheet = await createSheet(admin, [number("qty", "数量")]);
    await grant(admin, [clerk], [sheet, { canImport: false }]);
    await grant(admin, [clerk], [sheet, { editLevel: 0 }]);
    await sheet.add({ title: "螺栓", qty: 1 });
    expect(
      await importInto(clerk, sheet, "标题,数量\n螺栓,9\n垫圈,2\n", {
        options: { keyFieldId: "title" },
      }),
    ).toMatchObject({ added: 1, updated: 0, rejected: [{ row: 2 }] });
  });
});

test("a role that may not export orders exports no lines of their lines", async () => {
  const { orders, lines } = await createOrderApp(admin);
  const parts = await createSheet(admin, [], orders);
  await lines.saveFields([
    relation("parts", "配件", parts, { multipleRelationData: true, ownsRows: true }),
  ]);
  await grant(admin, [clerk], [orders, { canExport: false }]);
  const { worksheetId } = parts;
  const file = clerk.post("/apprun/dataExport/worksheetDataExport", { worksheetId, format: "csv" });
  expect((await refusalOf(file)).message).toContain("权限");
});

test("a list of orders does not tell their hidden supplier when it is looked up or spelt out", async () => {
  const { orders, suppliers } = await createOrderApp(admin);
  const visits = await createSheet(
    admin,
    [relation("supplier", "供应商", suppliers), lookup("orders", "订单", "supplier", "orders")],
    orders,
  );
  await suppliers.saveFields([
    { fieldId: "all", fieldType: FieldType.TextCombination, calculateFormula: "$orders$" },
  ]);
  await grant(admin, [clerk], visits, suppliers, [orders, hiding("supplier")]);
  const supplier = link(await suppliers.add({}));
  await orders.add({ supplier });
  const { row_id } = await visits.add({ supplier });
  expect((await visits.read(row_id)).orders).toHaveLength(1);
  expect((await visits.as(clerk).read(row_id)).orders).toEqual([]);
  expect(await suppliers.as(clerk).read(supplier[0].row_id)).not.toHaveProperty("all");
});
