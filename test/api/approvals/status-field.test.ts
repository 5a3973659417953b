import { expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import * as f from "@/lib/sketches/fields";
import { NodeType, TriggerType } from "@/lib/workflow/codes";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import { refusalOf } from "@test/support/clients";
import { actingOn, publishFlow } from "@test/support/flows";
import { approval, is, node, onAdd, type NodeSketch } from "@test/support/graphs";
import { number } from "@test/support/fields";
import { testServer } from "@test/support/server";
import { createSheet } from "@test/support/worksheets";

const LABELS = ["审批中", "已通过", "已否决", "已撤回", "流程异常"];
const [started, passed, rejected, stopped, failed] = LABELS.map(f.optionKey);
const statusField = { fieldId: "state", started, passed, rejected, stopped, failed };

async function submitted(stages = {}, ...after: NodeSketch[]) {
  const server = await testServer();
  const { admin } = server;
  const sheet = await createSheet(admin, [
    number("amount", "金额"),
    f.choice("state", "状态", f.options(LABELS), f.READ_ONLY),
  ]);
  const chain = [
    onAdd(sheet, { statusField: { ...statusField, ...stages } }),
    approval("boss", [admin]),
    ...after,
  ];
  const flow = await publishFlow(admin, sheet, ...chain);
  const { row_id } = await sheet.add({ title: "螺栓", amount: 0 });
  await server.drain();
  return {
    ...{ server, admin, sheet, flow, chain, row_id },
    run: async () => actingOn(admin, (await flow.runs())[0].instanceId, "boss"),
    status: async () => (await sheet.read(row_id)).state?.[0]?.value,
  };
}

test("the status field follows a request that is withdrawn, rejected and at last passed", async () => {
  const { run, status } = await submitted();
  const seen = [await status()];
  for (const action of ["withdraw", "restart", "reject", "restart", "approve"] as const) {
    await (await run())[action]();
    seen.push(await status());
  }
  expect(seen).toEqual(["审批中", "已撤回", "审批中", "已否决", "审批中", "已通过"]);
});

test.each([
  [{}, "流程异常"],
  [{ failed: "" }, undefined],
])("a failure shows until its retry (%o)", async (stages, shown) => {
  const { sheet, flow, run, status, row_id } = await submitted(
    stages,
    node(NodeType.Calculation, { calculateFormula: "1 / $start.amount$" }),
    node(NodeType.Delay, { plusDays: 1 }),
  );
  await (await run()).approve();
  expect(await status()).toBe(shown);
  await sheet.update(row_id, { amount: 1 });
  await flow.retry();
  expect(await status()).toBe("审批中");
});

test.each([
  ["stopped", "已撤回"],
  ["passed", "已通过"],
])("a record whose run %s while it was in the bin says so when restored", async (end, shown) => {
  const { server, sheet, run, status, row_id } = await submitted(
    {},
    node(NodeType.Delay, { plusSeconds: 1 }),
  );
  if (end === "passed") await (await run()).approve();
  await sheet.remove(row_id);
  server.clock.advance(1000);
  await server.drain();
  await sheet.restore(row_id);
  await server.drain();
  expect(await status()).toBe(shown);
});

test("a deleted status field holds up no approval, is noted, and blocks the next version", async () => {
  const { admin, sheet, flow, chain, run } = await submitted();
  await admin.post("/devops/worksheetField/removeFields", {
    worksheetId: sheet.worksheetId,
    fieldIds: ["state"],
  });
  await (await run()).approve();
  expect(await flow.runs()).toMatchObject([{ status: InstanceStatus.Passed }]);
  expect(await flow.notes()).toEqual([expect.stringContaining("未能执行")]);
  expect((await refusalOf(flow.publish(...chain))).message).toContain("状态字段");
});

test("a retry of a trigger that could not be tested marks only the records that meet it", async () => {
  const server = await testServer();
  const { admin } = server;
  const sheet = await createSheet(admin, [
    { fieldId: "cost", fieldType: FieldType.Money, fieldConfig: { moneyType: "RMB,USD" } },
    f.choice("state", "状态", f.options(LABELS), f.READ_ONLY),
  ]);
  const operateCondition = [[is("cost", FilterType.Greater, 500)]];
  const trigger = onAdd(sheet, { statusField, operateCondition });
  const flow = await publishFlow(admin, sheet, trigger, approval("boss", [admin]));
  for (const cost of ["100 USD", "1 USD"]) await sheet.add({ cost });
  await server.drain();
  await admin.post("/common/setting/save", { rates: { USD: { rate: 7, date: "2026-10-12" } } });
  await flow.retry();
  const { records } = await sheet.query();
  expect(records.map(({ state }) => state?.[0]?.value)).toEqual(["审批中", undefined]);
});

test("a record that two flows must pass shows as passed only once both have", async () => {
  const { server, admin, sheet, flow, chain } = await submitted();
  const other = await publishFlow(admin, sheet, ...chain);
  const [one, two] = [flow, other].map((each) => async (action: string) => {
    const [{ instanceId }] = await each.runs();
    await actingOn(admin, instanceId, "boss")[action]();
  });
  const statusAfter = async (...turns: [typeof one, action: string][]) => {
    const { row_id } = await sheet.add({});
    await server.drain();
    for (const [act, action] of turns) {
      server.clock.advance(1000);
      await act(action);
    }
    return (await sheet.read(row_id)).state[0].value;
  };
  expect(await statusAfter([one, "approve"])).toBe("审批中");
  expect(await statusAfter([one, "approve"], [two, "approve"])).toBe("已通过");
  expect(await statusAfter([two, "reject"], [one, "approve"])).toBe("已否决");
  expect(
    await statusAfter([two, "reject"], [one, "approve"], [two, "restart"], [two, "approve"]),
  ).toBe("已通过");
  expect(
    await statusAfter([two, "withdraw"], [one, "withdraw"], [one, "restart"], [one, "approve"]),
  ).toBe("已撤回");
});

test("a rejected record that is edited and passed by another flow shows as passed", async () => {
  const { server, admin, sheet, run, status, row_id } = await submitted();
  const onEdit = { statusField, triggerType: TriggerType.Update, watchFieldIds: ["amount"] };
  const again = await publishFlow(admin, sheet, onAdd(sheet, onEdit), approval("boss", [admin]));
  await (await run()).reject();
  await sheet.update(row_id, { amount: 1 });
  await server.drain();
  await actingOn(admin, (await again.runs())[0].instanceId, "boss").approve();
  expect(await status()).toBe("已通过");
});

test("a record deleted before its flow could start can be submitted again once restored", async () => {
  const { server, admin, sheet, flow, run, status, row_id } = await submitted();
  await (await run()).approve();
  const trigger = onAdd(sheet, { statusField, triggerType: TriggerType.AddOrUpdate });
  await flow.publish(trigger, approval("boss", [admin]));
  await server.drain();
  await sheet.update(row_id, { amount: 9 });
  await sheet.remove(row_id);
  await server.drain();
  await sheet.restore(row_id);
  await server.drain();
  expect(await status()).toBe("已撤回");
  expect(await flow.runs()).toMatchObject([{ title: "螺栓", endReason: "recordDeleted" }, {}]);
  await (await run()).restart();
  expect(await status()).toBe("审批中");
});

test("a copy of a record that has passed does not look passed", async () => {
  const { admin, sheet, run, row_id } = await submitted();
  await (await run()).approve();
  await sheet.saveFields([{ fieldId: "state", onlyRead: false }]);
  const copy = await admin.post("/apprun/worksheetData/copyRow", { ...sheet, rowId: row_id });
  expect(copy).toMatchObject({ title: "螺栓", state: [] });
});
