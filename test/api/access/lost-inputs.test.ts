import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { NodeType } from "@/lib/workflow/codes";
import { fillSlowly, outcomeOf } from "@test/support/chance";
import { refusalOf, type Person } from "@test/support/clients";
import { lookup, number, relation, summary, text } from "@test/support/fields";
import { publishFlow } from "@test/support/flows";
import { approval, either, is, lane, node, onAdd } from "@test/support/graphs";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { createSheet } from "@test/support/worksheets";
import { addRule, hiding, link } from "./limits";

let server: TestServer;
let admin: Person;
let clerk: Person;

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  clerk = await server.addPerson("采购员");
});
afterAll(() => server.close());

const removeSheet = ({ worksheetId }) => admin.post("/devops/worksheet/remove", { worksheetId });
const removeField = ({ worksheetId }, fieldId) =>
  admin.post("/devops/worksheetField/removeFields", { worksheetId, fieldIds: [fieldId] });

/** A file that is secret because its project is. */
async function secretFile() {
  const projects = await createSheet(admin, [text("level", "密级")]);
  const files = await createSheet(
    admin,
    [
      relation("project", "项目", projects),
      lookup("level", "密级", "project", "level"),
      number("price", "报价"),
    ],
    projects,
  );
  const project = await projects.add({ title: "登月", level: "机密" });
  const { row_id } = await files.add({ project: link(project), price: 7 });
  return { projects, files, rowId: row_id };
}
const level = (filterType: FilterType) => [{ fieldId: "level", filterType, value: "机密" }];

describe.each(
  Object.entries({
    source: ({ projects }) => removeField(projects, "level"),
    relation: ({ files }) => removeField(files, "project"),
    worksheet: ({ projects }) => removeSheet(projects),
  }),
)("a condition on a lookup whose %s is deleted", (_, remove) => {
  test("lets a role reach no records", async () => {
    const app = await secretFile();
    await grant(admin, [clerk], [app.files, { readConditions: level(FilterType.NotEqual) }]);
    await remove(app);
    expect((await app.files.as(clerk).query()).total).toBe(0);
  });

  test("keeps a rule's mask", async () => {
    const app = await secretFile();
    await grant(admin, [clerk], app.files);
    const price = { fieldId: "price" };
    await addRule(admin, app.files, level(FilterType.Equal), RuleAction.Encrypt, price);
    await remove(app);
    expect((await app.files.as(clerk).read(app.rowId)).price).toBe("XXXX");
  });
});

test("a role's condition on titles reaches nothing once their worksheet is deleted", async () => {
  const { projects, files } = await secretFile();
  const readConditions = [
    { fieldId: "project", filterType: FilterType.NotContains, value: "登月" },
  ];
  await grant(admin, [clerk], [files, { readConditions }]);
  await removeSheet(projects);
  expect((await files.as(clerk).query()).total).toBe(0);
});

test("a lock by a count of records holds once their worksheet is deleted", async () => {
  const { orders, lines } = await createOrderApp(admin);
  await orders.saveFields([summary("count", "行数", "lines")]);
  await grant(admin, [clerk], orders);
  const { row_id } = await orders.add({ lines: [line(1, 1)] });
  const hasLines = [{ fieldId: "count", filterType: FilterType.Greater, value: 0 }];
  await addRule(admin, orders, hasLines, RuleAction.Lock);
  await removeSheet(lines);
  expect((await refusalOf(orders.as(clerk).remove(row_id))).message).toContain("锁定");
});

test("a lookup that has yet to be filled in opens no record and lifts no mask", async () => {
  const { projects, files, rowId } = await secretFile();
  const reader = await server.addPerson("档案员");
  await importInto(admin, files, `项目\n${"登月\n".repeat(1100)}`);
  await files.saveFields([lookup("grade", "级别", "project", "level")]);
  const grade = (filterType: FilterType) => [{ fieldId: "grade", filterType, value: "机密" }];
  await grant(admin, [clerk], [files, { readConditions: grade(FilterType.NotEqual) }]);
  await grant(admin, [reader], files, projects);
  await addRule(admin, files, grade(FilterType.Equal), RuleAction.Encrypt, { fieldId: "price" });
  expect((await files.as(reader).read(rowId)).price).toBe("XXXX");
  expect((await files.as(clerk).query()).total).toBe(0);
  await server.drain();
});

test("a flow does not take a total whose input is deleted for a small one", async () => {
  const { orders, lines } = await createOrderApp(admin);
  const flow = await publishFlow(
    admin,
    orders,
    onAdd(orders),
    either(lane([is("total", FilterType.Greater, 100)], approval("ask", [clerk])), lane([])),
  );
  await removeField(lines, "sum");
  await orders.add({ lines: [line(100, 100)] });
  await server.drain();
  expect(await flow.runs()).toMatchObject([
    { endReason: "error", reason: expect.stringContaining("合计") },
  ]);
});

test("nor delete every record that such a total seems to leave at nothing", async () => {
  const { suppliers, orders, lines } = await createOrderApp(admin);
  await orders.add({ lines: [line(100, 100)] });
  await publishFlow(
    admin,
    orders,
    onAdd(suppliers),
    node(NodeType.GetRecords, {
      nodeId: "blank",
      worksheetId: orders.worksheetId,
      operateCondition: [[is("total", FilterType.IsEmpty, undefined, "blank")]],
    }),
    node(NodeType.DeleteRecord, { sourceNodeId: "blank" }),
  );
  await removeField(lines, "sum");
  await suppliers.add({});
  await server.drain();
  expect((await orders.query()).total).toBe(1);
});

describe("values that keep what they were made from stay as secret", () => {
  const numbered = (...parts) => ({
    fieldId: "no",
    name: "编号",
    fieldType: FieldType.AutoNumber,
    autoRuleList: [...parts, { autoRuleType: 1 }],
  });

  test.each(
    Object.entries({
      "drops the part": (sheet) => sheet.saveFields([numbered()]),
      "loses the field": (sheet) => removeField(sheet, "card"),
    }),
  )("in an auto number that %s", async (_, change) => {
    const sheet = await createSheet(admin, [
      text("card", "证件号", { dataEncrypt: true }),
      numbered({ autoRuleType: 4, fieldId: "card" }),
    ]);
    await grant(admin, [clerk], sheet);
    const { row_id } = await sheet.add({ card: "3101" });
    expect((await refusalOf(change(sheet))).message).toContain("不再跟随");
    await sheet.saveFields([{ fieldId: "no", dataEncrypt: true }]);
    await change(sheet);
    expect((await sheet.as(clerk).read(row_id)).no).toBe("XXXX");
  });

  async function numberedByProject() {
    const app = await secretFile();
    await app.files.saveFields([numbered({ autoRuleType: 4, fieldId: "level" })]);
    return { ...app, number: async () => (await app.files.as(clerk).read(app.rowId)).no };
  }
  const losses = Object.entries({
    source: ({ projects }) => removeField(projects, "level"),
    worksheet: ({ projects }) => removeSheet(projects),
  });

  test.each(losses)("in an auto number whose part loses its %s elsewhere", async (_, remove) => {
    const app = await numberedByProject();
    await grant(admin, [clerk], app.files, [app.projects, hiding("level")]);
    expect((await refusalOf(remove(app))).message).toContain("不再跟随");
    await app.files.saveFields([{ fieldId: "no", dataEncrypt: true }]);
    await remove(app);
    expect(await app.number()).toBeOneOf(["XXXX", undefined]);
  });

  test.each(losses)("in a deleted auto number whose part loses its %s", async (_, remove) => {
    const app = await numberedByProject();
    await grant(admin, [clerk], app.files, [app.projects, hiding("level")]);
    await removeField(app.files, "no");
    await remove(app);
    const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", app.files);
    await admin.post("/devops/worksheetField/restore", { ...app.files, trashId });
    expect(await app.number()).toBeOneOf(["XXXX", undefined]);
  });

  test("in an auto number whose record no longer links the one that a rule masks", async () => {
    const app = await numberedByProject();
    await grant(admin, [clerk], app.files, app.projects);
    const isMoon = [{ fieldId: "title", filterType: FilterType.Equal, value: "登月" }];
    await addRule(admin, app.projects, isMoon, RuleAction.Encrypt, { fieldId: "level" });
    await app.files.update(app.rowId, { project: [] });
    expect(await app.number()).toBe("XXXX");
  });

  test("in a link to somebody else's record that is turned into text", async () => {
    const { projects, files } = await secretFile();
    await removeField(files, "level");
    await grant(admin, [clerk], files, [projects, { readLevel: 20 }]);
    const retype = files.saveFields([text("project", "项目")]);
    expect((await refusalOf(retype)).message).toContain("不再跟随");
  });

  test("in a link that has yet to be turned into text when its title becomes a secret", async () => {
    const { projects, files, rowId } = await secretFile();
    await removeField(files, "level");
    await grant(admin, [clerk], files, [projects, hiding("level")]);
    await files.add({ project: link((await projects.query()).records[0]) });
    await files.remove(rowId);
    fillSlowly(server, files);
    await files.saveFields([text("project", "项目")]);
    const retitle = () => projects.saveFields([{ fieldId: "level", worksheetConfigTitle: true }]);
    const early = await outcomeOf(retitle());
    await server.drain();
    await retitle();
    await files.restore(rowId);
    const { records } = await files.as(clerk).query();
    expect(records).toMatchObject([{ project: "登月" }, { project: "登月" }]);
    expect(early).toMatchObject({ message: expect.stringContaining("转换") });
  });

  test("in a link that is turned into the text of its title", async () => {
    const { files, rowId } = await secretFile();
    await removeField(files, "level");
    await grant(admin, [clerk], files);
    const retype = (dataEncrypt: boolean) =>
      files.saveFields([text("project", "项目", { dataEncrypt })]);
    expect((await refusalOf(retype(false))).message).toContain("不再跟随");
    await retype(true);
    expect((await files.as(clerk).read(rowId)).project).toBe("XXXX");
  });

  test("in a supplier's list of orders, when their hidden link back is deleted", async () => {
    const { suppliers, orders } = await createOrderApp(admin);
    await grant(admin, [clerk], suppliers, [orders, hiding("supplier")]);
    await orders.add({ supplier: link(await suppliers.add({})) });
    expect((await refusalOf(removeField(orders, "supplier"))).message).toContain("不再跟随");
  });

  test("in the other side of a hidden list, when that side is made single", async () => {
    const people = await createSheet(admin);
    const both = { multipleRelationData: true, mutualField: true, mutualFieldId: "cases" };
    const cases = await createSheet(admin, [relation("suspects", "嫌疑人", people, both)], people);
    await grant(admin, [clerk], people, [cases, hiding("suspects")]);
    const single = people.saveFields([
      { fieldId: "cases", multipleRelationData: false, relationShowType: 1 },
    ]);
    expect((await refusalOf(single)).message).toContain("不再跟随");
  });
});

test("a total is empty, not wrong, while what it sums or filters by has lost an input", async () => {
  const { orders, lines } = await createOrderApp(admin);
  const goods = await createSheet(admin, [], orders);
  await lines.saveFields([
    relation("good", "商品", goods, { mutualField: true, mutualFieldId: "lines" }),
    lookup("state", "订单状态", "order", "state"),
  ]);
  const summaryFilterList = [
    { fieldId: "state", filterType: FilterType.NotEqual, values: ["draft"] },
  ];
  const sum = { summaryFieldId: "sum", summaryType: 3, hasFilter: true, summaryFilterList };
  await goods.saveFields([summary("sold", "销售额", "lines", sum)]);
  const [good, unsold] = [await goods.add({}), await goods.add({})];
  for (const state of ["draft", "sent"])
    await orders.add({ state: [state], lines: [line(1, 5, { good: link(good) })] });
  const sold = async () => [
    (await goods.read(good.row_id)).sold,
    (await goods.read(unsold.row_id)).sold,
  ];

  for (const [{ worksheetId }, fieldId] of [
    [orders, "state"],
    [lines, "price"],
  ] as const) {
    await removeField({ worksheetId }, fieldId);
    expect(await sold()).toEqual([null, null]);
    const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
    await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
    expect(await sold()).toEqual([5, 0]);
  }
});

test("no chart or view filters by a lookup that has lost its source", async () => {
  const { projects, files } = await secretFile();
  const { worksheetId, viewId } = files;
  const filters = level(FilterType.NotEqual);
  await admin.post("/devops/worksheetView/update", { worksheetId, viewId, filters });
  await removeField(projects, "level");
  const measures = [{ summaryType: 0 }];
  for (const call of [
    () => admin.post("/apprun/dashboard/queryChart", { worksheetId, filters, measures }),
    () => admin.post("/apprun/worksheetData/deleteAll", { worksheetId, viewId }),
  ])
    expect((await refusalOf(call())).message).toContain("“密级”引用的字段已删除");
});
