import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { refusalOf, type Person } from "@test/support/clients";
import { formula, lookup, number, relation, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { createSheet } from "@test/support/worksheets";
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

describe("a change of design uncovers nothing", () => {
  test("when a retyped field's old self is restored, or a closed view is copied", async () => {
    const fieldIds = ["pay", "bonus", "card"];
    const sheet = await createSheet(
      admin,
      fieldIds.map((id) => number(id, id)),
    );
    const { worksheetId, viewId } = sheet;
    const filters = [{ fieldId: "title", filterType: FilterType.Equal, value: "公开" }];
    await admin.post("/devops/worksheetView/create", { worksheetId, name: "公开", filters });

    await grant(admin, [clerk], [sheet, { ...hiding("pay"), views: [{ viewId, canRead: false }] }]);
    for (const title of ["公开", "内部"])
      await sheet.add({ title, pay: 98765.43, bonus: 98765.43, card: 98765.43 });
    await addRule(admin, sheet, [], RuleAction.Encrypt, { fieldId: "bonus" });

    await admin.post("/devops/worksheetView/copy", { worksheetId, viewId });
    await sheet.saveFields(fieldIds.map((id) => text(id, id, { dataEncrypt: id === "card" })));
    for (const { trashId } of await admin.post("/devops/worksheetField/queryDeleted", {
      worksheetId,
    }))
      await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
    const { records } = await sheet.as(clerk).query();
    expect(records).toMatchObject([{ title: "公开" }]);
    expect(JSON.stringify(records)).not.toContain("98765.43");
  });

  const masked = [{ price: "XXXX", sum: "XXXX" }];
  const removeSheet = ({ worksheetId }) => admin.post("/devops/worksheet/remove", { worksheetId });
  const removeField = ({ worksheetId }, fieldId) =>
    admin.post("/devops/worksheetField/removeFields", { worksheetId, fieldIds: [fieldId] });
  const LETTING_GO = Object.entries({
    "is deleted": removeSheet,
    "loses its list": (orders) => removeField(orders, "lines"),
    "only links them": (orders) => orders.saveFields([{ fieldId: "lines", ownsRows: false }]),
  });

  async function withMaskedLines() {
    const { orders, lines } = await createOrderApp(admin);
    await orders.add({ lines: [line(1, 77)], state: ["sent"] });
    await addRule(admin, orders, isSent, RuleAction.Encrypt, {
      relationFieldId: "lines",
      fieldId: "price",
    });
    await grant(admin, [clerk], lines);
    return { orders, lines };
  }

  test.each(LETTING_GO)("on lines that were deleted while their parent %s", async (_, letGo) => {
    const { orders, lines } = await withMaskedLines();
    const { appId, worksheetId } = lines;
    await removeSheet(lines);
    await letGo(orders).catch(String);
    await admin.post("/devops/worksheet/restore", { appId, worksheetId });
    expect((await lines.as(clerk).query()).records).toMatchObject(masked);
  });

  test.each(LETTING_GO)("in a field that was deleted while its parent %s", async (_, letGo) => {
    const { orders, lines } = await withMaskedLines();
    const { worksheetId } = lines;
    await removeField(lines, "price");
    await letGo(orders);
    const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
    await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
    expect((await lines.as(clerk).query()).records).toMatchObject(masked);
  });

  test("on lines in another app, when their parent's app is erased", async () => {
    const lines = await createSheet(admin, [number("price", "单价")]);
    const orders = await createSheet(admin, [
      relation("lines", "明细", lines, { multipleRelationData: true, ownsRows: true }),
    ]);
    await orders.add({ lines: [{ fields: [{ fieldId: "price", value: 77 }] }] });
    const price = { relationFieldId: "lines", fieldId: "price" };
    await addRule(admin, orders, [], RuleAction.Encrypt, price);
    await grant(admin, [clerk], lines);
    await admin.post("/devops/app/remove", orders);
    expect((await refusalOf(admin.post("/devops/app/purge", orders))).message).toContain("单价");
    expect((await lines.as(clerk).query()).records).toMatchObject([{ price: "XXXX" }]);
  });

  test.each([
    ...LETTING_GO,
    [
      "loses its list from their side",
      (_, lines) => lines.saveFields([{ fieldId: "order", mutualField: false }]),
    ],
  ])("on lines, when the worksheet whose rule masks them %s", async (_, letGo) => {
    const { orders, lines } = await withMaskedLines();
    const refusal = await letGo(orders, lines).catch(String);
    expect((await lines.as(clerk).query()).records).toMatchObject(masked);
    expect(refusal).toContain("“采购明细”的“单价”");

    await lines.saveFields([{ fieldId: "price", dataEncrypt: true }]);
    await letGo(orders, lines);
    expect((await lines.as(clerk).query()).records).toMatchObject(masked);
  });

  test.each(["its own", "the other"])(
    "in a two-way relation, when its hidden side is deleted from %s worksheet",
    async (side) => {
      const projects = await createSheet(admin, [], { name: "项目" });
      const settings = { multipleRelationData: true, mutualField: true, mutualFieldId: "team" };
      const staff = await createSheet(
        admin,
        [relation("on", "参与", projects, settings)],
        projects,
      );
      await staff.add({ title: "王芳", on: link(await projects.add({ title: "收购" })) });
      await grant(admin, [clerk], projects, [staff, hiding("on")]);
      const letGo = () =>
        side === "its own"
          ? removeField(staff, "on")
          : projects.saveFields([{ fieldId: "team", mutualField: false }]);
      const seen = async () => JSON.stringify(await projects.as(clerk).query());
      expect(await seen()).not.toContain("王芳");
      const refusal = await letGo().catch(String);
      expect(await seen()).not.toContain("王芳");
      expect(refusal).toContain("不再跟随");

      await projects.saveFields([{ fieldId: "team", dataEncrypt: true }]);
      await letGo();
      expect(await seen()).not.toContain("王芳");
    },
  );

  test.each(["input", "relation", "worksheet"])(
    "in values that wait to be emptied, once their %s is deleted",
    async (deleted) => {
      const staff = await createSheet(admin, [number("pay", "工资", { dataEncrypt: true })]);
      const slips = await createSheet(
        admin,
        [relation("who", "员工", staff), lookup("pay", "工资", "who", "pay")],
        staff,
      );
      await importInto(admin, slips, `标题\n${"一\n".repeat(1100)}`);
      const { row_id } = await slips.add({ who: link(await staff.add({ pay: 98765.43 })) });
      await grant(admin, [clerk], slips, staff);
      const { worksheetId } = deleted === "relation" ? slips : staff;
      await (deleted === "worksheet"
        ? admin.post("/devops/worksheet/remove", { worksheetId })
        : admin.post("/devops/worksheetField/saveFieldsRet", {
            worksheetId,
            fields: [],
            removeFieldIds: [deleted === "input" ? "pay" : "who"],
          }));
      expect(JSON.stringify(await slips.as(clerk).read(row_id))).not.toContain("98765.43");
    },
  );

  test("in values that wait to be redone, once their lookup reads something else", async () => {
    const staff = await createSheet(admin, [number("pay", "工资"), number("age", "年龄")]);
    const slips = await createSheet(
      admin,
      [
        relation("who", "员工", staff),
        lookup("got", "取值", "who", "pay"),
        formula("once", "甲", "$got$"),
        formula("twice", "乙", "IFBLANK($once$, 7)"),
      ],
      staff,
    );
    await importInto(admin, slips, `标题\n${"一\n".repeat(1100)}`);
    const { row_id } = await slips.add({ who: link(await staff.add({ pay: 98765.43, age: 30 })) });
    const unlinked = await slips.add({ title: "二" });
    await grant(admin, [clerk], slips, [staff, hiding("pay")]);
    await slips.saveFields([{ fieldId: "got", showSonFieldId: "age" }]);
    expect(JSON.stringify(await slips.as(clerk).read(row_id))).not.toContain("98765.43");
    await server.drain();
    expect(await slips.as(clerk).read(row_id)).toMatchObject({ got: 30, once: 30, twice: 30 });
    expect((await slips.read(unlinked.row_id)).twice).toBe(7);
  });

  test.each(["field", "input", "worksheet"])(
    "nor unlocks a record, when the %s that a lock rule tests is deleted",
    async (deleted) => {
      const deals = await createSheet(admin, [number("sum", "金额")]);
      const notes = await createSheet(
        admin,
        [relation("deal", "合同", deals), lookup("sum", "金额", "deal", "sum")],
        deals,
      );
      const { row_id } = await notes.add({ deal: link(await deals.add({ sum: 50 })) });
      const isLarge = [{ fieldId: "sum", filterType: FilterType.Greater, value: 10 }];
      const rule = await addRule(admin, notes, isLarge, RuleAction.Lock);
      await grant(admin, [clerk], notes);
      if (deleted === "worksheet") await removeSheet(deals);
      else await removeField(deleted === "field" ? notes : deals, "sum");

      const edit = () => notes.as(clerk).update(row_id, { title: "改" });
      expect((await refusalOf(edit())).message).toContain("锁定");
      await admin.post("/devops/worksheetRule/save", { ...rule, enable: false });
      await edit();
    },
  );

  test("while a long conversion has yet to reach the value that a role or a rule tests", async () => {
    const sheet = await createSheet(admin, [number("sum", "金额"), text("party", "对方")]);
    await importInto(admin, sheet, `金额\n${"1\n".repeat(1100)}`);
    const over = (value: number) => [{ fieldId: "sum", filterType: FilterType.Greater, value }];
    const [large, huge] = [
      await sheet.add({ sum: 50, party: "甲" }),
      await sheet.add({ sum: 500 }),
    ];
    await addRule(admin, sheet, over(10), RuleAction.Encrypt, { fieldId: "party" });
    await addRule(admin, sheet, over(10), RuleAction.Lock);
    const readConditions = [{ fieldId: "sum", filterType: FilterType.NotEqual, value: 500 }];
    await grant(admin, [clerk], [sheet, { readConditions }]);
    await sheet.saveFields([{ fieldId: "sum", decimals: 0 }]);
    expect(await sheet.as(clerk).read(huge.row_id)).toBeUndefined();

    await grant(admin, [clerk], sheet);
    expect((await sheet.as(clerk).read(large.row_id)).party).toBe("XXXX");
    const edit = sheet.as(clerk).update(large.row_id, { title: "改" });
    expect((await refusalOf(edit)).message).toContain("锁定");
  });

  test("nor the value that a role's condition only looks up", async () => {
    const deals = await createSheet(admin, [number("sum", "金额")]);
    const notes = await createSheet(
      admin,
      [relation("deal", "合同", deals), lookup("sum", "金额", "deal", "sum")],
      deals,
    );
    await importInto(admin, deals, `金额\n${"1\n".repeat(1100)}`);
    const { row_id } = await notes.add({ deal: link(await deals.add({ sum: 500 })) });
    const readConditions = [{ fieldId: "sum", filterType: FilterType.NotEqual, value: 500 }];
    await grant(admin, [clerk], [notes, { readConditions }]);
    await deals.saveFields([{ fieldId: "sum", decimals: 0 }]);
    expect(await notes.as(clerk).read(row_id)).toBeUndefined();
  });
});

describe("a change of type uncovers nothing", () => {
  test("in a formula that is turned into a plain number", async () => {
    const sheet = await createSheet(admin, [
      number("pay", "工资"),
      formula("yearly", "年薪", "$pay$ * 12"),
    ]);
    await grant(admin, [clerk], [sheet, hiding("pay")]);
    const { row_id } = await sheet.add({ pay: 100 });
    const retype = (dataEncrypt: boolean) =>
      sheet.saveFields([number("yearly", "年薪", { dataEncrypt })]);
    expect((await refusalOf(retype(false))).message).toContain("不再跟随");
    await retype(true);
    expect((await sheet.as(clerk).read(row_id)).yearly).toBe("XXXX");
  });

  test("because it has turned a role's condition into one that always holds", async () => {
    const sheet = await createSheet(admin, [text("level", "密级")]);
    const readConditions = [{ fieldId: "level", filterType: FilterType.NotEqual, value: "机密" }];
    await grant(admin, [clerk], [sheet, { readConditions }]);
    await sheet.add({ level: "机密" });
    const retype = sheet.saveFields([{ fieldId: "level", fieldType: FieldType.Radio }]);
    expect((await refusalOf(retype)).message).toContain("的条件用到了“密级”");
    expect((await sheet.as(clerk).query()).total).toBe(0);
  });

  test("nor because a choice that the condition only looks up has become multiple", async () => {
    const { orders, lines } = await createOrderApp(admin);
    await lines.saveFields([lookup("state", "订单状态", "order", "state")]);
    const values = ["draft", "sent"];
    const readConditions = [{ fieldId: "state", filterType: FilterType.NotEqual, values }];
    await grant(admin, [clerk], [lines, { readConditions }]);
    await orders.add({ lines: [line(1, 1)] });
    await orders.saveFields([{ fieldId: "state", fieldType: FieldType.MultiSelect }]).catch(String);
    expect((await lines.as(clerk).query()).total).toBe(0);
  });

  test("through a new view, to a role that closed views keep from some records", async () => {
    const sheet = await createSheet(admin);
    const { worksheetId, viewId } = sheet;
    const addView = (name: string, filters = []) =>
      admin.post("/devops/worksheetView/create", { worksheetId, name, filters });
    const open = await addView("公开", [
      { fieldId: "title", filterType: FilterType.Equal, value: "公开" },
    ]);
    const [reader, editor] = [await server.addPerson("读者"), await server.addPerson("编辑")];
    await grant(admin, [clerk], [sheet, { views: [{ viewId, canRead: false }] }]);
    await grant(admin, [reader], [sheet, { views: [{ viewId, canEdit: false }] }]);
    await grant(admin, [editor], [sheet, { views: [{ ...open, canRead: false }] }]);
    await sheet.add({ title: "内部" });

    const board = await addView("看板");
    expect((await sheet.as(clerk).query()).total).toBe(0);
    expect((await sheet.as(reader).query(board)).records).toMatchObject([{ auth: 5 }]);
    expect((await sheet.as(editor).query(board)).records).toMatchObject([{ auth: 7 }]);

    for (const closed of [{ viewId }, board])
      await admin.post("/devops/worksheetView/remove", { worksheetId, ...closed });
    await addView("日历");
    expect((await sheet.as(clerk).query()).total).toBe(0);
  });

  test("to the builder of another app that links to it", async () => {
    const people = await createSheet(admin, [number("pay", "工资")]);
    const visits = await createSheet(admin, [relation("who", "人员", people)]);
    await visits.add({ who: link(await people.add({ title: "总经理" })) });
    const [{ roleId }] = await admin.post("/common/rbac/role/list", { appId: visits.appId });
    await admin.post("/common/rbac/role/addMembers", { roleId, userIds: [clerk.userId] });
    const relationFilterList = [{ fieldId: "pay", filterType: FilterType.Greater, value: 1 }];
    for (const attempt of [
      () => visits.as(clerk).saveFields([{ fieldId: "who", relationFilterList }]),
      () => visits.as(clerk).saveFields([text("who", "人员")]),
      () =>
        clerk.post("/devops/worksheetField/previewRetype", {
          worksheetId: visits.worksheetId,
          field: text("who", "人员"),
        }),
    ])
      expect((await refusalOf(attempt())).message).toContain("其他应用");
  });
});
