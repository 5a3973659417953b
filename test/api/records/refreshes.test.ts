import { expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { StatisticType } from "@/lib/records/statistic";
import { Frequency, NodeType } from "@/lib/workflow/codes";
import { formula, number } from "@test/support/fields";
import { publishFlow } from "@test/support/flows";
import { addRow, is, node } from "@test/support/graphs";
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
    node(NodeType.GetRecords, {
      nodeId: "late",
      worksheetId: bills.worksheetId,
      operateCondition: [[is("late", FilterType.Greater, 0, "late")]],
    }),
    addRow(log, { title: { template: "$late._count$" } }),
  );
  server.clock.set("2026-10-13T00:00:00+08:00");
  await server.drain();
  expect((await log.query()).records).toMatchObject([{ title: String(ROWS) }]);
});
