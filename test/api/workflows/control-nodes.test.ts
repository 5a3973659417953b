import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { CalculationType, DelayType, NodeType } from "@/lib/workflow/codes";
import { either, from, is, lane, node, onAdd } from "@test/support/graphs";
import { date, number, sharedWorkshop } from "./workshop";

const { build } = sharedWorkshop();

describe("control nodes", () => {
  it("go on after a delay with a deleted record's last values, but not with an erased one's", async () => {
    const { sheet, publish, say, said, server } = await build([]);
    const flow = await publish(
      onAdd(sheet),
      node(NodeType.Delay, { plusSeconds: 3 }),
      say("$start.title$"),
    );
    const [deleted, erased] = [await sheet.add({ title: "甲" }), await sheet.add({ title: "乙" })];
    await server.drain();
    await sheet.remove(deleted.row_id, erased.row_id);
    await server.admin.post("/apprun/worksheetData/purge", { ...sheet, rowIds: [erased.row_id] });
    server.clock.advance(3000);
    expect(await said()).toEqual(["甲"]);
    expect((await flow.runs())[0].reason).toBe("记录已被彻底删除");
  });

  it("calculate numbers and dates as formula fields do", async () => {
    const { sheet, publish, say, said } = await build([
      number("amount", { decimals: 3 }),
      date("day"),
    ]);
    const day = from("start", "day");
    const flow = await publish(
      onAdd(sheet, { parameters: [{ name: "合计", fieldType: FieldType.Number }] }),
      node(NodeType.Calculation, {
        nodeId: "a",
        calculateFormula: "$price$ * $price$ * 3 / $start.amount$",
        formulaMap: { price: from("start", "amount").from },
      }),
      node(NodeType.Calculation, {
        nodeId: "b",
        calHandleType: CalculationType.DateAdd,
        startDate: day,
        calculateFormula: "+1M",
      }),
      node(NodeType.Calculation, {
        nodeId: "c",
        calHandleType: CalculationType.DateDifference,
        startDate: day,
        endDate: from("b", "value"),
      }),
      node(NodeType.SetParameter, {
        fields: [
          { fieldId: "合计", op: "add", ...from("a", "value") },
          { fieldId: "合计", op: "add", value: 1 },
        ],
      }),
      say("$a.value$ $b.value$ $c.value$ $_parameters.合计$"),
    );
    await sheet.add({ amount: 33.335, day: "2026-01-31" });
    await sheet.add({ amount: 0 });
    expect(await said()).toEqual(["100.01 2026-02-28 28 101.01"]);
    expect((await flow.runs())[0].reason).toContain("运算值存在异常");
  });

  it("take the first lane that holds, and stop if none does", async () => {
    const { sheet, publish, say, said } = await build();
    const above = (limit: number) =>
      lane([is("amount", FilterType.Greater, limit)], say(`>${limit}`));
    const flow = await publish(onAdd(sheet), either(above(10), above(5)), say("之后"));
    for (const amount of [20, 1]) await sheet.add({ amount });
    expect(await said()).toEqual([">10", "之后"]);
    expect((await flow.runs())[0]).toMatchObject({ status: 3, endReason: "noBranch" });
  });

  it("wait for a span or a date, through a restart", async () => {
    const { sheet, publish, say, said, server } = await build([date("day")]);
    const flow = await publish(
      onAdd(sheet),
      node(NodeType.Delay, { plusSeconds: 3 }),
      say("三秒"),
      node(NodeType.Delay, { delayType: DelayType.UntilDate, delayDate: from("start", "day") }),
      say("到期"),
    );
    await sheet.add({ day: "2026-10-12" });
    await sheet.add({});
    await server.drain();
    server.clock.advance(2999);
    expect(await said()).toEqual([]);
    await server.restart();
    server.clock.advance(1);
    expect(await said()).toEqual(["三秒"]);
    expect((await flow.runs())[0].reason).toBe("延时到的日期为空");
    server.clock.set("2026-10-12T09:00:00+08:00");
    expect(await said()).toEqual(["三秒", "到期"]);
  });

  it.each([
    [false, ["之前"]],
    [true, []],
  ])("abort, with undo %s", async (undo, lines) => {
    const { sheet, publish, say, said } = await build();
    const flow = await publish(
      onAdd(sheet),
      say("之前"),
      node(NodeType.Abort, { undo, reason: "$start.title$不足" }),
      say("之后"),
    );
    await sheet.add({ title: "库存" });
    expect(await said()).toEqual(lines);
    expect(await flow.runs()).toMatchObject([
      { status: 3, endReason: "abortNode", reason: "库存不足" },
    ]);
  });
});
