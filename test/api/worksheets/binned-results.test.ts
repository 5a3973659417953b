import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { AutoPart } from "@/lib/fields/types/computed/auto-number";
import { SummaryType } from "@/lib/records/statistic";
import type { Person } from "@test/support/clients";
import { formula, lookup, number, relation, summary, text } from "@test/support/fields";
import { createOrderApp, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;
beforeAll(async () => void ({ admin } = server = await openServer()));
afterAll(() => server.close());

describe("a field that stops computing hands a deleted record what it would have shown", () => {
  test("though it came later, or what it reads has changed", async () => {
    const customers = await createSheet(admin, [text("city", "城市")]);
    const customer = await customers.add({ city: "苏州" });
    const sheet = await createSheet(
      admin,
      [
        number("qty", "数量"),
        relation("who", "客户", customers),
        lookup("at", "城市", "who", "city"),
      ],
      customers,
    );
    const { row_id } = await sheet.add({ qty: 4, who: [{ row_id: customer.row_id }] });
    await sheet.remove(row_id);
    await customers.update(customer.row_id, { city: "杭州" });
    await sheet.saveFields([
      formula("twice", "两倍", "$qty$ * 2"),
      formula("more", "加一", "$twice$ + 1"),
    ]);
    await sheet.saveFields([number("more", "加一"), text("at", "城市")]);
    await customers.update(customer.row_id, { city: "南京" });
    expect((await sheet.query()).total).toBe(0);
    await sheet.restore(row_id);
    expect(await sheet.read(row_id)).toMatchObject({ more: 9, at: "杭州" });
  });

  test.each(["no", "tag"])("with a number of its own, where %s becomes a text", async (fieldId) => {
    const sheet = await createSheet(admin);
    await sheet.saveFields([relation("next", "下一条", sheet)]);
    const rowIds: string[] = [];
    for (const title of "甲乙丙") rowIds.push((await sheet.add({ title })).row_id);
    await sheet.remove(...rowIds.slice(1));
    const autoRuleList = [
      { autoRuleType: AutoPart.Field, fieldId: "head" },
      { autoRuleType: AutoPart.Counter },
    ];
    await sheet.saveFields([
      { fieldId: "head", fieldType: FieldType.TextCombination, calculateFormula: "$title$" },
      { fieldId: "no", name: "编号", fieldType: FieldType.AutoNumber, autoRuleList },
      { fieldId: "tag", fieldType: FieldType.TextCombination, calculateFormula: "$no$" },
    ]);
    await sheet.saveFields([{ fieldId, fieldType: FieldType.Text }]);
    await sheet.restore(...rowIds.slice(1).toReversed());
    const records = await Promise.all(rowIds.map(sheet.read));
    expect(records).toMatchObject(["甲0001", "乙0002", "丙0003"].map((no) => ({ no, tag: no })));
  });

  test("and leaves no trace of having tried it, even where it could not come back", async () => {
    const { orders, lines } = await createOrderApp(admin);
    const codes = [text("code", "条码", { unique: true }), formula("twice", "两倍", "$qty$ * 2")];
    await lines.saveFields(codes);
    const order = await orders.add({ lines: [line(1, 10), line(2, 10)] });
    const [gone, kept] = order.lines.map(({ row_id }) => row_id);
    await lines.update(gone, { code: "A" });
    await lines.remove(gone);
    await lines.update(kept, { code: "A" });
    await server.drain();
    const traces = async () => [
      (await orders.read(order.row_id)).total,
      (await lines.query()).total,
      ["record_logs", "change_events", "deleted_links", "auto_counters"].map((table) =>
        server.ctx.db.prepare(`select * from ${table}`).all(),
      ),
    ];
    const before = await traces();
    await lines.saveFields([number("twice", "两倍")]);
    expect(await traces()).toEqual(before);
  });

  test("by itself, where it reads a total that other deleted records would join", async () => {
    const { orders, lines } = await createOrderApp(admin);
    const order = await orders.add({ lines: [line(1, 10), line(2, 10), line(4, 10)] });
    const [first, second] = order.lines.map(({ row_id }) => row_id);
    const summed = { summaryFieldId: "qty", summaryType: SummaryType.Sum };
    await orders.saveFields([summary("pieces", "件数", "lines", summed)]);
    await lines.saveFields([lookup("all", "整单件数", "order", "pieces")]);
    await lines.remove(first, second);
    await lines.saveFields([number("all", "整单件数")]);
    await lines.restore(first);
    expect((await lines.read(first)).all).toBe(5);
  });

  test("for a total of lines, and for lines that went with their order or before it", async () => {
    const { orders, lines } = await createOrderApp(admin);
    const order = await orders.add({ lines: [line(1, 10), line(2, 10), line(4, 10)] });
    const lineIds = order.lines.map(({ row_id }) => row_id);
    await lines.remove(lineIds[0]);
    await orders.remove(order.row_id);
    const summed = { summaryFieldId: "qty", summaryType: SummaryType.Sum };
    await orders.saveFields([summary("pieces", "件数", "lines", summed)]);
    await lines.saveFields([formula("twice", "两倍", "$qty$ * 2")]);
    await orders.saveFields([number("pieces", "件数")]);
    await lines.saveFields([number("twice", "两倍")]);
    await orders.restore(order.row_id);
    await lines.restore(lineIds[0]);
    expect((await orders.read(order.row_id)).pieces).toBe(6);
    expect(await Promise.all(lineIds.map(lines.read))).toMatchObject([
      { twice: 2 },
      { twice: 4 },
      { twice: 8 },
    ]);
  });
});
