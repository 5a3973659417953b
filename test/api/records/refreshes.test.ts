import { describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { StatisticType } from "@/lib/records/statistic";
import { Frequency, LinkType, NodeType, TriggerType } from "@/lib/workflow/codes";
import { watchOutsideInputs } from "@/server/records/computed/outside-inputs";
import { outdatedFields } from "@/server/worksheets/backfill-queue";
import { refusalOf } from "@test/support/clients";
import { formula, number, relation, text } from "@test/support/fields";
import { actingOn, publishFlow, toDo } from "@test/support/flows";
import { addRow, approval, from, is, node, onAdd, updateRow } from "@test/support/graphs";
import { loopbackSite } from "@test/support/loopback-site";
import { testServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { createSheet, type Sheet } from "@test/support/worksheets";

const ROWS = 1100;

/** Too many bills to redo at once, all due on the day that the clock starts at. */
async function withBills() {
  const server = await testServer();
  const { admin } = server;
  const owner = await server.addPerson("王芳");
  const bills = await createSheet(admin, [
    number("sum", "金额"),
    { fieldId: "due", name: "到期日", fieldType: FieldType.Date },
    { fieldId: "owner", name: "经办人", fieldType: FieldType.Member },
    formula("late", "逾期天数", "DAYS(TODAY(), $due$)"),
    formula("fee", "滞纳金", "$late$ * 2"),
    { fieldId: "label", fieldType: FieldType.TextCombination, calculateFormula: "$owner$" },
  ]);
  await importInto(admin, bills, `金额,到期日,经办人\n${"5,2026-10-12,王芳\n".repeat(ROWS)}`);
  await server.drain();
  const total = async ({ worksheetId }: Sheet, fieldId: string, filters = []) => {
    const columnStatistics = [{ fieldId, statisticType: StatisticType.Sum }];
    const query = { worksheetId, columnStatistics, filters };
    return (await admin.post("/apprun/worksheetData/rowStatistic", query))[0].value;
  };
  return { server, admin, owner, bills, total };
}

const lateBills = (bills: Sheet) =>
  node(NodeType.GetRecords, {
    nodeId: "late",
    worksheetId: bills.worksheetId,
    operateCondition: [[is("late", FilterType.Greater, 0, "late")]],
  });

test("a total just after midnight adds up today's values only", async () => {
  const { server, bills, total } = await withBills();
  server.clock.set("2026-10-13T00:00:01+08:00");
  await bills.add({ sum: 5, due: "2026-10-12" });
  expect(await total(bills, "fee")).toBe((ROWS + 1) * 2);
});

test("a total by a name that has just changed counts every record", async () => {
  const { admin, owner, bills, total } = await withBills();
  await admin.post("/common/rbac/user/update", { userId: owner.userId, username: "王小芳" });
  await bills.add({ sum: 5, owner: [owner.userId] });
  const filters = [{ fieldId: "label", filterType: FilterType.Equal, value: "王小芳" }];
  expect(await total(bills, "sum", filters)).toBe((ROWS + 1) * 5);
});

test("a timer at midnight searches by today's values", async () => {
  const { server, admin, bills } = await withBills();
  const log = await createSheet(admin, [], bills);
  await publishFlow(
    admin,
    bills,
    node(NodeType.TimerTrigger, { frequency: Frequency.Daily, executeTime: "00:00" }),
    lateBills(bills),
    addRow(log, { title: { template: "$late._count$" } }),
  );
  server.clock.set("2026-10-13T00:00:00+08:00");
  await server.drain();
  expect((await log.query()).records).toMatchObject([{ title: String(ROWS) }]);
});

/** The refresh comes to it last. */
const lastOf = async (bills: Sheet) =>
  (await bills.query({ pageSize: 1, sorts: [{ fieldId: "row_id", isAsc: false }] })).records[0];

/** Each gives the value that a field of every record then has. */
describe.each([
  [
    "midnight",
    "fee",
    ({ server }, round: number) => {
      server.clock.set(`2026-10-${12 + round}T00:00:01+08:00`);
      return 2 * round;
    },
  ],
  [
    "a renaming",
    "label",
    async ({ admin, owner: { userId } }, round: number) => {
      await admin.post("/common/rbac/user/update", { userId, username: `王芳${round}` });
      return `王芳${round}`;
    },
  ],
])("just after %s", (_, fieldId, happen) => {
  const readings = {
    "a page": async ({ bills }) => (await lastOf(bills))[fieldId],
    "a record": async ({ bills }, rowId) => (await bills.read(rowId))[fieldId],
    "a filter": async ({ bills }, _rowId, value) => {
      const filters = [{ fieldId, filterType: FilterType.NotEqual, value }];
      return (await bills.query({ filters })).total || value;
    },
    print: async ({ admin, bills: { worksheetId } }, rowId) => {
      const request = { worksheetId, rowIds: [rowId] };
      const { records } = await admin.post("/apprun/worksheetPrint/preViewTmpl", request);
      return records[0].values[fieldId].text.replace(".00", "");
    },
    "a saved record": async ({ bills }, rowId) => (await bills.update(rowId, { sum: 6 }))[fieldId],
  };

  test("nothing shows an old value", async () => {
    const world = await withBills();
    const { row_id } = await lastOf(world.bills);
    for (const [place, [name, read]] of Object.entries(readings).entries()) {
      const value = await happen(world, place + 1);
      expect.soft(String(await read(world, row_id, value)), name).toBe(String(value));
      await world.server.drain();
    }
  });

  test("nor does a task, a shared link or a copied value", async () => {
    const world = await withBills();
    const { server, admin, bills } = world;
    const { worksheetId } = bills;
    await bills.saveFields(["sum", "due", "owner"].map((id) => ({ fieldId: id, hide: true })));
    const source = { relationFieldId: "bill", colId: fieldId };
    const payments = await createSheet(
      admin,
      [relation("bill", "账单", bills), text("copied", "摘要", { defSourceList: [source] })],
      bills,
    );
    await publishFlow(admin, bills, onAdd(bills), approval("review", [admin]));
    const { row_id } = await bills.add({ due: "2026-10-12", owner: [world.owner.userId] });
    await server.drain();
    const [{ workflowInstanceId }] = await toDo(admin);
    const { linkId } = await admin.post("/apprun/recordShare/create", {
      worksheetId,
      rowId: row_id,
      linkType: LinkType.View,
      fieldIds: [fieldId],
      expireDays: null,
    });
    const entrances = {
      card: async () => (await toDo(admin))[0].showInfoList.at(fieldId === "fee" ? 1 : 2).value,
      detail: async () =>
        (await actingOn(admin, workflowInstanceId, "review").detail()).record[fieldId],
      link: async () =>
        (await server.visitor.post("/apprun/open/getLinkRecord", { linkId })).record[fieldId],
      default: async () => (await payments.add({ bill: [{ row_id }] })).copied,
    };
    for (const [place, [name, read]] of Object.entries(entrances).entries()) {
      const value = await happen(world, place + 1);
      expect.soft(String(await read()).replace(".00", ""), name).toBe(String(value));
      await server.drain();
    }
  });

  test("a check judges by the new values", async () => {
    const world = await withBills();
    const { admin, bills } = world;
    const orders = await createSheet(admin, [], bills);
    const value = { fee: 2, label: "王芳1" }[fieldId];
    await publishFlow(
      admin,
      orders,
      node(NodeType.CheckTrigger, {
        worksheetId: orders.worksheetId,
        triggerType: TriggerType.Add,
      }),
      node(NodeType.GetRecords, {
        nodeId: "found",
        worksheetId: bills.worksheetId,
        operateCondition: [[is(fieldId, FilterType.Equal, value, "found")]],
      }),
      node(NodeType.CheckReturn, { returnContent: "有 $found._count$ 张" }),
    );
    await happen(world, 1);
    expect((await refusalOf(orders.add({}))).message).toContain(`有 ${ROWS} 张`);
  });

  test("the to-do list waits only for the apps that it shows", async () => {
    const world = await withBills();
    const { server, admin } = world;
    const leave = await createSheet(admin);
    await publishFlow(admin, leave, onAdd(leave), approval("review", [admin]));
    await leave.add({});
    await server.drain();
    await happen(world, 1);
    await watchOutsideInputs.run(server.ctx);
    expect(await toDo(admin)).toHaveLength(1);
    await admin.get("/apprun/workflow/run/query/instance/toDoCount", {});
    expect(outdatedFields(server.ctx).size).toBeGreaterThan(0);
  });

  test("a flow that a record starts in another app searches by the new values", async () => {
    const world = await withBills();
    const { server, admin, bills } = world;
    const log = await createSheet(admin, [number("count", "数量")]);
    const value = { fee: 2, label: "王芳1" }[fieldId];
    await publishFlow(
      admin,
      log,
      onAdd(log),
      node(NodeType.GetRecords, {
        nodeId: "found",
        worksheetId: bills.worksheetId,
        operateCondition: [[is(fieldId, FilterType.Equal, value, "found")]],
      }),
      updateRow({ count: from("found", "_count") }),
    );
    const { row_id } = await log.add({});
    await happen(world, 1);
    await server.drain();
    expect((await log.read(row_id)).count).toBe(ROWS);
  });
});

test("a flow whose webhook is answered after midnight goes on by today's values", async () => {
  const { server, admin, bills } = await withBills();
  const log = await createSheet(admin, [number("count", "数量")], bills);
  await admin.post("/common/setting/save", { webhookAllowList: ["127.0.0.1"] });
  const { url } = await loopbackSite((response) => {
    server.clock.set("2026-10-13T00:00:01+08:00");
    response.end("{}");
  });
  await publishFlow(
    admin,
    log,
    onAdd(log),
    node(NodeType.Webhook, { url }),
    lateBills(bills),
    updateRow({ count: from("late", "_count") }),
  );
  const { row_id } = await log.add({});
  await server.drain();
  expect((await log.read(row_id)).count).toBe(ROWS);
});

test("a call that a flow's webhook is waiting for gets through after a renaming", async () => {
  const { server, admin, owner, bills } = await withBills();
  const log = await createSheet(admin, [], bills);
  await admin.post("/common/setting/save", { webhookAllowList: ["127.0.0.1"] });
  const labels: unknown[] = [];
  const { url } = await loopbackSite(async (response) => {
    await admin.post("/common/rbac/user/update", { userId: owner.userId, username: "王小芳" });
    labels.push((await bills.add({ owner: [owner.userId] })).label);
    response.end("{}");
  });
  await publishFlow(
    admin,
    log,
    onAdd(log),
    node(NodeType.Webhook, { url }),
    updateRow({ title: "走完" }),
  );
  const { row_id } = await log.add({});
  await server.drain();
  expect([...labels, (await log.read(row_id)).title]).toEqual(["王小芳", "走完"]);
});

test("a refresh holds up no other app, and goes on after a restart", async () => {
  const { server, admin, bills, total } = await withBills();
  const other = await createSheet(admin, [text("note", "备注")]);
  server.clock.set("2026-10-13T00:00:01+08:00");
  await server.step();
  await server.step();
  await other.add({});
  expect((await other.query()).total).toBe(1);
  expect(outdatedFields(server.ctx).size).toBeGreaterThan(0);
  await server.restart();
  expect(await total(bills, "fee")).toBe(ROWS * 2);
});

test("a field that stops computing just after a renaming does not keep the old name", async () => {
  const { server, admin, owner, bills } = await withBills();
  await admin.post("/common/rbac/user/update", { userId: owner.userId, username: "王小芳" });
  await watchOutsideInputs.run(server.ctx);
  const retype = () => bills.saveFields([text("label", "经办")]);
  expect((await refusalOf(retype())).message).toContain("填充");
  await server.drain();
  await retype();
  expect((await lastOf(bills)).label).toBe("王小芳");
});
