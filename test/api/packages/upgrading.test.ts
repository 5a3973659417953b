import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { FieldState, NodeType } from "@/lib/workflow/codes";
import { readDesign } from "@/server/packages/design/read-design";
import { refusalOf, type Person } from "@test/support/clients";
import { actingOn, publishFlow } from "@test/support/flows";
import { approval, either, is, lane, node, onAdd, updateRow } from "@test/support/graphs";
import { formula, lookup, number, relation, text } from "@test/support/fields";
import { createOrderApp, grant } from "@test/support/orders";
import { copyOf, exported, upload } from "@test/support/packages";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { openApp } from "@test/support/templates";
import { createSheet, type Sheet } from "@test/support/worksheets";
import { hiding } from "../access/limits";

let server: TestServer;
let admin: Person;
beforeAll(async () => void ({ admin } = server = await openServer()));
afterAll(() => server.close());

const FIELDS = "/devops/worksheetField";

async function upgrade({ appId }, content: Buffer, choices = {}) {
  const { uploadId, differences } = await upload(admin, content, appId);
  const { notes } = await admin.post("/devops/appPackage/upgrade", {
    appId,
    uploadId,
    enableFlows: true,
    ...choices,
  });
  expect(notes).toEqual([]);
  return differences.map(
    ({ change, kind, name, converts }) => `${change} ${kind} ${name}${converts ? " converts" : ""}`,
  );
}

test("an upgrade lists what a copy has changed, applies it, and keeps records, members, secrets and local rights", async () => {
  const live = await createSheet(admin, [number("price", "单价"), text("old", "旧字段")]);
  const record = await live.add({ title: "螺栓", price: 2.56, old: "保留" });
  const hook = node(NodeType.Webhook, { nodeId: "hook", url: `${server.url}/SECRET` });
  const flow = await publishFlow(admin, live, onAdd(live), hook);
  const trial = await copyOf(admin, live);
  await trial.sheets.工作表.saveFields([
    { fieldId: "price", decimals: 1 },
    {
      fieldId: "twice",
      name: "两倍",
      fieldType: FieldType.Formula,
      calculateFormula: "$price$ * 2",
    },
  ]);
  await admin.post("/devops/worksheetField/removeFields", {
    ...trial.sheets.工作表,
    fieldIds: ["old"],
  });
  await admin.post("/devops/worksheetView/create", {
    ...trial.sheets.工作表,
    name: "贵的",
    filters: [{ fieldId: "price", filterType: FilterType.Greater, value: 9 }],
  });
  await (
    await trial.flow("测试流程")
  ).publish(onAdd(trial.sheets.工作表), hook, updateRow({ title: "新" }));

  const app = await openApp(admin, live.appId);
  const clerk = await server.addPerson("文员");
  await app.staff({ 只读成员: [clerk] });
  await live.saveFields([text("margin", "本地字段")]);
  const sheets = [
    {
      worksheetId: live.worksheetId,
      readLevel: 100,
      fields: [{ fieldId: "margin", canRead: false }],
    },
  ];
  await admin.post("/common/rbac/role/update", {
    roleId: (await app.roleNamed("只读成员")).roleId,
    sheets,
  });

  expect(await upgrade(live, await exported(admin, trial))).toEqual([
    "changed 字段 工作表 › 单价 converts",
    "added 字段 工作表 › 两倍",
    "added 视图 工作表 › 贵的",
    "changed 角色 只读成员",
    "changed 工作流 测试流程",
    "absent 字段 工作表 › 旧字段",
    "absent 字段 工作表 › 本地字段",
  ]);
  const seen = await live.as(clerk).read(record.row_id);
  expect(seen).toMatchObject({ title: "螺栓", price: 2.6, twice: 5.2, old: "保留" });
  expect(seen).not.toHaveProperty("margin");
  const [{ draft }] = readDesign(server.ctx, live.appId).flows;
  expect(Object.values(draft.flowNode)).toMatchObject([
    { worksheetId: live.worksheetId },
    { url: hook.url },
    {},
  ]);
  expect(await admin.post("/devops/workflow/versions", flow)).toHaveLength(2);
});

describe("an upgrade uncovers nothing that the package knows nothing of", () => {
  test("the app's own worksheet, when a role's default rights widen", async () => {
    const live = await createSheet(admin);
    const clerk = await server.addPerson("文员");
    await grant(admin, [clerk], live);
    const trial = await copyOf(admin, live);
    const wages = await createSheet(admin, [], { appId: live.appId, name: "工资" });
    await wages.add({ title: "总经理" });
    await createSheet(admin, [], { appId: trial.appId, name: "公告" });
    const { roleId } = await trial.roleNamed(`角色${clerk.userId}`);
    await admin.post("/common/rbac/role/update", { roleId, otherSheets: { readLevel: 100 } });

    const content = await exported(admin, trial);
    await upgrade(live, content);
    await refusalOf(wages.as(clerk).query());
    const { sheets } = await openApp(admin, live.appId);
    expect((await sheets.公告.as(clerk).query()).total).toBe(0);
    expect(await upgrade(live, content)).not.toContainEqual(expect.stringContaining("changed"));
  });

  test("the app's own fields, to the approvers of a flow that it brings", async () => {
    const live = await createSheet(admin);
    const [first, second] = [await server.addPerson("主管"), await server.addPerson("经理")];
    const flow = await publishFlow(admin, live, onAdd(live), approval("first", [first]));
    const copy = await copyOf(admin, live);
    const { 工作表: sheet } = copy.sheets;
    const asks = [approval("first", [first]), approval("second", [second])];
    await (await copy.flow("测试流程")).publish(onAdd(sheet), ...asks);
    const content = await exported(admin, copy);
    await live.saveFields([text("memo", "备注"), text("cost", "成本")]);
    const properties = [{ fieldId: "cost", state: FieldState.Masked }];
    await flow.publish(onAdd(live), approval("first", [first], { properties }));
    await live.saveFields([text("later", "后加的")]);

    await upgrade(live, content);
    await live.add({ memo: "急", cost: "九元", later: "保密" });
    await server.drain();
    const [{ instanceId }] = await flow.runs();
    const shownTo = async (person: Person, nodeId: string) => {
      const { memo, cost, later } = (await actingOn(person, instanceId, nodeId).detail()).record;
      return [memo, cost, later];
    };
    expect(await shownTo(first, "first")).toEqual(["急", "XXXX", undefined]);
    await actingOn(first, instanceId, "first").approve();
    expect(await shownTo(second, "second")).toEqual([undefined, undefined, undefined]);
    expect(await upgrade(live, content)).not.toContain("changed 工作流 测试流程");
  });

  test("the app's own field, which it added to a rule's mask", async () => {
    const live = await createSheet(admin, [number("pay", "工资")]);
    const clerk = await server.addPerson("文员");
    await grant(admin, [clerk], live);
    const saveRule = (fieldIds: string[], ruleId?: string) =>
      admin.post("/devops/worksheetRule/save", {
        worksheetId: live.worksheetId,
        ruleId,
        conditions: [{ fieldId: "title", filterType: FilterType.HasValue }],
        actions: [
          { actionType: RuleAction.Encrypt, fieldList: fieldIds.map((fieldId) => ({ fieldId })) },
        ],
      });
    await saveRule(["pay"]);
    const content = await exported(admin, await copyOf(admin, live));
    await live.saveFields([number("bonus", "奖金")]);
    const { row_id } = await live.add({ pay: 1, bonus: 2 });
    await live.update(row_id, { title: "十月" });
    await saveRule(["pay", "bonus"], readDesign(server.ctx, live.appId).rules[0].id);

    const differences = await upgrade(live, content);
    expect(await live.as(clerk).read(row_id)).toMatchObject({ pay: "XXXX", bonus: "XXXX" });
    expect(differences).toEqual(["absent 字段 工作表 › 奖金"]);
  });

  test("a formula that becomes a plain number, to a role of the app's own", async () => {
    const live = await createSheet(admin, [
      number("pay", "工资"),
      formula("yearly", "年薪", "$pay$ * 12"),
    ]);
    const { row_id } = await live.add({ pay: 100 });
    const trial = await copyOf(admin, live);
    await trial.sheets.工作表.saveFields([number("yearly", "年薪")]);
    const clerk = await server.addPerson("文员");
    await grant(admin, [clerk], [live, { fields: [{ fieldId: "pay", canRead: false }] }]);

    const content = await exported(admin, trial);
    expect((await refusalOf(upgrade(live, content))).message).toContain("不再跟随");
    expect(await live.as(clerk).read(row_id)).not.toHaveProperty("yearly");
    await upgrade(live, content, { removeAbsent: true });
    expect((await live.read(row_id)).yearly).toBe(1200);
  });
});

test("an upgrade that changes types keeps values that the package lacks, and those in the bin", async () => {
  const live = await createSheet(admin, [text("kind", "类别"), number("qty", "数量")]);
  const [kept, binned] = [await live.add({ kind: "本地" }), await live.add({ qty: 4 })];
  await live.remove(binned.row_id);
  await live.saveFields([formula("twice", "两倍", "$qty$ * 2")]);
  const trial = await copyOf(admin, live);
  await trial.sheets.工作表.saveFields([
    { fieldId: "kind", fieldType: FieldType.Radio, selectOptions: [{ key: "a", value: "通用" }] },
    number("twice", "两倍"),
  ]);
  const content = await exported(admin, trial);
  await upgrade(live, content);
  expect(await upgrade(live, content)).toEqual([]);
  await live.restore(binned.row_id);
  expect((await live.read(kept.row_id)).kind).toMatchObject([{ value: "本地" }]);
  expect((await live.read(binned.row_id)).twice).toBe(8);
});

describe("an upgrade that makes a formula plain first brings back what it needs", () => {
  async function withPlainCopy() {
    const rates = await createSheet(admin, [number("rate", "倍数")], { name: "倍数" });
    const live = await createSheet(
      admin,
      [
        number("qty", "数量"),
        relation("by", "依据", rates),
        lookup("rate", "倍数", "by", "rate"),
        formula("much", "结果", "$qty$ * $rate$"),
      ],
      rates,
    );
    const by = [(await rates.add({ rate: 2 })).row_id];
    const trial = await copyOf(admin, live);
    await trial.sheets.工作表.saveFields([number("much", "结果")]);
    return { rates, live, by, content: await exported(admin, trial) };
  }
  const removeField = (sheet: Sheet, fieldId: string) =>
    admin.post(`${FIELDS}/removeFields`, { ...sheet, fieldIds: [fieldId] });

  test.each(["much", "rate", "its worksheet"])("when %s is in the bin", async (binned) => {
    const { rates, live, by, content } = await withPlainCopy();
    await live.add({ qty: 1, by });
    const gone = await live.add({ qty: 4, by });
    await live.remove(gone.row_id);
    if (binned === "its worksheet") await admin.post("/devops/worksheet/remove", live);
    else await removeField(live, binned);
    await rates.update(by[0], { rate: 3 });
    await upgrade(live, content);
    await live.restore(gone.row_id);
    expect((await live.query()).records.map(({ much }) => much).toSorted()).toEqual([12, 3]);
  });

  test("unless that takes long, or would uncover what the formula reads", async () => {
    const [large, secret] = [await withPlainCopy(), await withPlainCopy()];
    await importInto(admin, large.live, `数量\n${"1\n".repeat(1001)}`);
    await secret.live.add({ qty: 1, by: secret.by });
    const clerk = await server.addPerson("不看数量的人");
    await grant(admin, [clerk], [secret.live, hiding("qty")], secret.rates);
    for (const { live } of [large, secret]) await removeField(live, "much");
    expect((await refusalOf(upgrade(large.live, large.content))).message).toContain("请先恢复");
    expect((await refusalOf(upgrade(secret.live, secret.content))).message).toContain("保密");
  });
});

test("an upgrade follows a new title field, and sees no change in a lookup whose source was renamed", async () => {
  const { suppliers, orders } = await createOrderApp(admin);
  await orders.saveFields([
    { fieldId: "label", fieldType: FieldType.TextCombination, calculateFormula: "$supplier$" },
  ]);
  const { row_id } = await orders.add({
    supplier: [await suppliers.add({ title: "甲", city: "宁波" })],
  });
  const newer = await copyOf(admin, orders);
  await newer.sheets.供应商.saveFields([{ fieldId: "city", worksheetConfigTitle: true }]);
  await upgrade(orders, await exported(admin, newer));
  expect((await orders.read(row_id)).label).toBe("宁波");

  await suppliers.saveFields([{ fieldId: "city", name: "所在地" }]);
  expect(await upgrade(await copyOf(admin, orders), await exported(admin, orders))).toEqual([]);
});

test("an upgrade can remove what the package lacks, and the earlier package brings it back with its values", async () => {
  const sheet = await createSheet(admin);
  const bare = await exported(admin, sheet);
  const extra = await createSheet(admin, [], { appId: sheet.appId, name: "附表" });
  await sheet.saveFields([
    text("note", "备注"),
    relation("extra", "附表", extra, { mutualField: true }),
  ]);
  const { row_id } = await sheet.add({ note: "还在", extra: [await extra.add({ title: "甲" })] });
  await publishFlow(admin, sheet, onAdd(sheet), updateRow({ note: "新" }));
  const full = await exported(admin, sheet);

  await upgrade(sheet, bare, { removeAbsent: true });
  expect(await upgrade(sheet, bare)).toEqual([]);
  await upgrade(sheet, full);
  expect(await upgrade(sheet, full)).toEqual([]);
  expect(await sheet.read(row_id)).toMatchObject({ note: "还在", extra: [{ title: "甲" }] });
});

test("an upgrade is refused whole if the records do not fit, or the package is another app's", async () => {
  const live = await createSheet(admin, [text("code", "编码")]);
  for (const code of ["A", "A"]) await live.add({ code });
  const trial = await copyOf(admin, live);
  await trial.sheets.工作表.saveFields([{ fieldId: "code", unique: true }, text("more", "新字段")]);
  const before = readDesign(server.ctx, live.appId);
  expect((await refusalOf(upgrade(live, await exported(admin, trial)))).message).toContain(
    "已有重复的值",
  );
  expect(
    (await refusalOf(upgrade(live, await exported(admin, await createSheet(admin))))).message,
  ).toContain("来自另一个应用");
  expect(readDesign(server.ctx, live.appId)).toEqual(before);
});

describe("a two-way relation", () => {
  async function upgradedAfter(change: (sheets: Record<string, Sheet>) => Promise<unknown>) {
    const { suppliers, orders } = await createOrderApp(admin);
    const supplier = await suppliers.add({ title: "甲" });
    const order = await orders.add({ title: "一", supplier: [supplier] });
    const newer = await copyOf(admin, orders, { withRecords: true });
    await admin.post(`${FIELDS}/removeFields`, { ...newer.sheets.采购单, fieldIds: ["city"] });
    await admin.post(`${FIELDS}/removeFields`, { ...newer.sheets.供应商, fieldIds: ["spent"] });
    await change(newer.sheets);
    const content = await exported(admin, newer);
    await upgrade(orders, content, { removeAbsent: true });
    expect(await upgrade(orders, content)).toEqual([]);
    return {
      supplier: await suppliers.read(supplier.row_id),
      order: await orders.read(order.row_id),
    };
  }

  test("keeps both sides' values when one has become text", async () => {
    expect(
      await upgradedAfter(({ 采购单 }) => 采购单.saveFields([text("supplier", "供应商")])),
    ).toMatchObject({ supplier: { orders: [{ title: "一" }] }, order: { supplier: "甲" } });
  });

  test("is paired again with a side that was retyped and then restored", async () => {
    expect(
      await upgradedAfter(async ({ 采购单 }) => {
        await 采购单.saveFields([text("supplier", "供应商")]);
        const binned = await admin.post(`${FIELDS}/queryDeleted`, 采购单);
        const { trashId } = binned.find(({ name }) => name === "供应商");
        await admin.post(`${FIELDS}/restore`, { ...采购单, trashId });
      }),
    ).toMatchObject({ supplier: { orders: [{ title: "一" }] }, order: { supplier: "甲" } });
  });

  test("parts into two one-way relations, or is made from another type", async () => {
    expect(
      await upgradedAfter(async ({ 采购单, 供应商 }) => {
        await 采购单.saveFields([text("supplier", "供应商")]);
        await 采购单.saveFields([
          relation("supplier", "供应商", 供应商),
          relation("state", "备选", 供应商, { mutualField: true, mutualFieldId: "bids" }),
        ]);
      }),
    ).toMatchObject({
      supplier: { orders: [{ title: "一" }], bids: [] },
      order: { supplier: [{ title: "甲" }] },
    });
  });
});

test("an upgrade may retype what the package's conditions test, but not what the app's own do", async () => {
  const live = await createSheet(admin, [text("level", "密级")]);
  const isOpen = { fieldId: "level", filterType: FilterType.NotEqual, value: "机密" };
  await publishFlow(
    admin,
    live,
    onAdd(live),
    either(lane([is("level", FilterType.NotEqual, "机密")]), lane([])),
  );
  const newer = await copyOf(admin, live);
  const sheet = newer.sheets.工作表;
  await sheet.saveFields([{ fieldId: "level", fieldType: FieldType.Radio }]);
  await (await newer.flow("测试流程")).publish(onAdd(sheet), updateRow({ title: "新" }));
  const filters = [{ ...isOpen, value: null, values: ["option1"] }];
  await admin.post("/devops/worksheetView/create", { ...sheet, name: "公开", filters });
  const content = await exported(admin, newer);

  const clerk = await server.addPerson("外勤");
  await grant(admin, [clerk], [live, { readConditions: [isOpen] }]);
  expect((await refusalOf(upgrade(live, content, { enableFlows: false }))).message).toContain(
    `角色“角色${clerk.userId}”、工作流“测试流程”的条件用到了“密级”`,
  );
  await upgrade(live, content, { removeAbsent: true });
});

test("an upgrade does not delete the side of a relation that keeps the other from a local role", async () => {
  const projects = await createSheet(admin, [], { name: "项目" });
  const settings = { multipleRelationData: true, mutualField: true, mutualFieldId: "team" };
  const staff = await createSheet(admin, [relation("on", "参与", projects, settings)], projects);
  const trial = await copyOf(admin, projects);
  await trial.sheets.工作表.saveFields([{ fieldId: "on", fieldType: FieldType.Text }]);
  const hidden = { fields: [{ fieldId: "on", canRead: false }] };
  const member = await server.addPerson("组员");
  await grant(admin, [member], projects, [staff, hidden]);
  await staff.add({ title: "王芳", on: [{ row_id: (await projects.add({})).row_id }] });

  const refusal = await upgrade(projects, await exported(admin, trial)).catch(String);
  expect(JSON.stringify(await projects.as(member).query())).not.toContain("王芳");
  expect(refusal).toContain("不再跟随");
});
