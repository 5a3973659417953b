import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { DatePrecision } from "@/lib/time/wall-clock";
import { CalculationType, GetMultiType, NodeType, TriggerType } from "@/lib/workflow/codes";
import { DAY } from "@/lib/workflow/nodes/data/get-records";
import { PARAMETERS_NODE_ID } from "@/lib/workflow/references";
import { refusalOf } from "@test/support/clients";
import { formula, relation, summary } from "@test/support/fields";
import {
  addRow,
  either,
  from,
  is,
  lane,
  node,
  onAdd,
  updateRow,
  versus,
  writes,
} from "@test/support/graphs";
import { loopbackSite } from "@test/support/loopback-site";
import { date, number, sharedWorkshop } from "./workshop";

const { build } = sharedWorkshop();

const colours = (fieldId: string, fieldType: number, labels = "红绿蓝") => ({
  ...number(fieldId),
  fieldType,
  selectOptions: [...labels].map((value, index) => ({ key: fieldId + index, value })),
});
const money = (fieldId: string, moneyType: string) =>
  number(fieldId, { fieldType: FieldType.Money, fieldConfig: { moneyType } });
const allOf = ({ worksheetId }: { worksheetId: string }, settings = {}) =>
  node(NodeType.GetRecords, {
    nodeId: "all",
    worksheetId,
    sorts: [{ fieldId: "row_id" }],
    ...settings,
  });

describe("a list's field", () => {
  async function withLines() {
    const workshop = await build();
    const lines = await workshop.another("明细", [
      number("qty"),
      colours("tags", FieldType.MultiSelect),
    ]);
    await lines.add({ title: "甲", tags: ["红"] });
    await lines.add({ title: "乙", qty: 2, tags: ["绿"] });
    await lines.add({ title: "丙", qty: 3 });
    return { ...workshop, lines };
  }

  it.each([
    ["qty", "IsEmpty", undefined, true],
    ["qty", "HasValue", undefined, false],
    ["title", "HasValue", undefined, true],
    ["tags", "IsEmpty", undefined, true],
    ["tags", "Equal", ["tags0"], true],
    ["tags", "NotEqual", ["tags0"], false],
  ])("is tested item by item: %s %s %s", async (fieldId, type, value, holds) => {
    const { sheet, lines, publish, say, said } = await withLines();
    const condition = is(fieldId, FilterType[type], value, "all");
    await publish(
      onAdd(sheet),
      allOf(lines),
      either(lane([condition], say("true")), lane([], say("false"))),
    );
    await sheet.add({});
    expect(await said()).toEqual([String(holds)]);
  });

  it("keeps a blank's place for code, and leaves it out of text", async () => {
    const { sheet, lines, publish, say, said } = await withLines();
    const code = node(NodeType.Code, {
      nodeId: "code",
      codeScript: "output = {pairs: input.title.map((title, at) => title + input.qty[at]).join()}",
      inputs: ["title", "qty"].map((name) => ({ name, ...from("all", name) })),
      outputs: [{ name: "pairs" }],
    });
    await publish(onAdd(sheet), allOf(lines), code, say("$code.pairs$ $all.qty$"));
    await sheet.add({});
    expect(await said()).toEqual(["甲null,乙2,丙3 2.00、3.00"]);
  });
});

it.each([
  ["one", "Equal", "红绿", "红、绿"],
  ["one", "NotEqual", "红绿", "蓝"],
  ["one", "Equal", "紫绿", "绿"],
  ["one", "NotEqual", "紫", "红、绿、蓝"],
  ["many", "Contains", "紫绿", "绿"],
  ["many", "Equal", "紫绿", ""],
])("options are compared by label: %s %s %s", async (fieldId, type, wanted, found) => {
  const { sheet, another, publish, say, said } = await build([
    colours("wanted", FieldType.MultiSelect, "紫绿红"),
  ]);
  const goods = await another("商品", [
    colours("one", FieldType.Radio),
    colours("many", FieldType.MultiSelect),
  ]);
  for (const title of "红绿蓝") await goods.add({ title, one: title, many: [title] });
  const operateCondition = [[versus(fieldId, FilterType[type], "start", "wanted")]];
  await publish(onAdd(sheet), allOf(goods, { operateCondition }), say("有$all.title$"));
  await sheet.add({ wanted: [...wanted] });
  expect(await said()).toEqual([`有${found}`]);
});

it.each([
  ["day", "Equal", "乙、丙"],
  ["day", "NotEqual", "甲"],
  ["qty", "Equal", "乙、丙"],
  ["cost", "Equal", "乙、丙"],
])("%s %s a list's field is compared with each of its values", async (fieldId, type, found) => {
  const { sheet, another, publish, say, said } = await build();
  const shifts = await another("排班", [date("day"), number("qty"), money("cost", "RMB")]);
  for (const [qty, title] of [..."甲乙丙"].entries())
    await shifts.add({ title, qty, cost: qty, day: `2026-10-1${qty}` });
  const operateCondition = [[versus(fieldId, FilterType[type], "some", fieldId)]];
  await publish(
    onAdd(sheet),
    allOf(shifts, { nodeId: "some", operateCondition: [[is("qty", FilterType.Greater, 0)]] }),
    allOf(shifts, { operateCondition }),
    say("$all.title$"),
  );
  await sheet.add({});
  expect(await said()).toEqual([found]);
});

it.each([
  ["2026-10-01", ["1"], null],
  ["2023-01-01", [], "筛选条件或其中的值过多，请减少一些"],
])("a search for each day from %s heeds all, or fails", async (first, found, reason) => {
  const { sheet, publish, say, said } = await build([date("day")]);
  const flow = await publish(
    onAdd(sheet),
    node(NodeType.GetRecords, {
      nodeId: "days",
      getMultiType: GetMultiType.Days,
      startDate: { value: first },
      endDate: { value: "2026-12-31" },
    }),
    allOf(sheet, { operateCondition: [[versus("day", FilterType.Equal, "days", DAY.fieldId)]] }),
    say("$all._count$"),
  );
  await sheet.add({ day: "2026-10-12" });
  expect(await said()).toEqual(found);
  expect(await flow.runs()).toMatchObject([{ reason }]);
});

describe("foreign money", () => {
  async function withRate(fields) {
    const workshop = await build(fields);
    const rates = { USD: { rate: 7, date: "2026-10-12" } };
    await workshop.admin.post("/common/setting/save", { rates });
    return workshop;
  }

  it.each([
    ["twice", "value"],
    ["again", "value"],
    ["sum", "value"],
    ["start", "doubled"],
    ["start", "total"],
  ])("keeps its worth through %s.%s, which is in RMB", async (nodeId, fieldId) => {
    const { sheet, another, publish, say, said } = await withRate([
      ...["price", "usd", "balance"].map((id) => money(id, "USD")),
      money("mixed", "USD,RMB"),
      money("rmb", "RMB"),
      formula("doubled", "两倍", "$price$ * 2"),
    ]);
    const lines = await another("明细", [money("cost", "USD")]);
    await sheet.saveFields([
      relation("lines", "明细", lines, { multipleRelationData: true }),
      summary("total", "合计", "lines", { summaryFieldId: "cost", summaryType: 3 }),
    ]);
    const worth = from(nodeId, fieldId);
    const isSame = { ...versus("usd", FilterType.Equal, nodeId, fieldId), nodeId: "start" };
    const isSameTurned = { ...versus(fieldId, FilterType.Equal, "start", "usd"), nodeId };
    await publish(
      onAdd(sheet),
      allOf(lines),
      node(NodeType.Calculation, { nodeId: "twice", calculateFormula: "$start.price$ * 2" }),
      node(NodeType.Calculation, { nodeId: "again", calculateFormula: "$twice.value$ + 0" }),
      node(NodeType.Calculation, {
        nodeId: "sum",
        calHandleType: CalculationType.Aggregate,
        sourceNodeId: "all",
        summaryFieldId: "cost",
      }),
      updateRow({ usd: worth, mixed: worth, rmb: worth, balance: { op: "subtract", ...worth } }),
      either(lane([isSame], say("相等")), lane([])),
      either(lane([isSameTurned], say("反过来也相等")), lane([])),
    );
    const { row_id: lineId } = await lines.add({ cost: 200 });
    const { row_id } = await sheet.add({ price: 100, balance: 500, lines: [lineId] });
    expect.soft(await said()).toEqual(["相等", "反过来也相等"]);
    expect(await sheet.read(row_id)).toMatchObject({
      usd: "200.00 USD",
      mixed: "1400.00 RMB",
      rmb: "1400.00 RMB",
      balance: "300.00 USD",
    });
  });

  it("keeps its currency in a parameter, which a bare number is not allowed to drop", async () => {
    const { sheet, publish, server } = await withRate([
      ...["price", "usd"].map((id) => money(id, "USD")),
      money("rmb", "RMB"),
    ]);
    const kept = from(PARAMETERS_NODE_ID, "应付");
    const through = (fieldType: FieldType) =>
      publish(
        onAdd(sheet, { parameters: [{ name: "应付", fieldType }] }),
        node(NodeType.Calculation, { nodeId: "twice", calculateFormula: "$start.price$ * 2" }),
        node(NodeType.SetParameter, { fields: writes({ 应付: from("start", "price") }) }),
        node(NodeType.SetParameter, {
          fields: writes({ 应付: { op: "add", ...from("twice", "value") } }),
        }),
        updateRow({ usd: kept, rmb: { op: "add", ...kept } }),
      );
    expect((await refusalOf(through(FieldType.Number))).message).toContain("改为“金额”");
    await through(FieldType.Money);
    const { row_id } = await sheet.add({ price: 100 });
    await server.drain();
    expect(await sheet.read(row_id)).toMatchObject({ usd: "300.00 USD", rmb: "2100.00 RMB" });
  });

  it("keeps its currency in a sub-process's parameter too", async () => {
    const { sheet, publish, say, said } = await withRate([money("price", "USD")]);
    const through = async (fieldType: FieldType) => {
      const { flowId } = await publish(
        node(NodeType.SubProcessTrigger, { parameters: [{ name: "due", fieldType }] }),
        say(`$${PARAMETERS_NODE_ID}.due$`),
      );
      const inputs = [{ name: "due", ...from("start", "price") }];
      await publish(onAdd(sheet), node(NodeType.SubProcess, { childFlowId: flowId, inputs }));
    };
    expect((await refusalOf(through(FieldType.Number))).message).toContain("改为“金额”");
    await through(FieldType.Money);
    await sheet.add({ price: 100 });
    expect(await said()).toEqual(["100.00 USD"]);
  });

  it("is not dropped by a parameter or a field that changes after the flow was published", async () => {
    const { sheet, publish, say, said } = await withRate([money("price", "USD")]);
    const child = (fieldType: FieldType) => [
      node(NodeType.SubProcessTrigger, { parameters: [{ name: "due", fieldType }] }),
      say(`$${PARAMETERS_NODE_ID}.due$`),
    ];
    const flow = await publish(...child(FieldType.Money));
    const inputs = [{ name: "due", ...from("start", "price") }];
    const parent = await publish(
      onAdd(sheet),
      node(NodeType.SubProcess, { childFlowId: flow.flowId, inputs }),
    );
    const refusal = await refusalOf(flow.publish(...child(FieldType.Number)));
    expect(refusal.message).toContain("改为“金额”");

    await parent.enable(false);
    await flow.publish(...child(FieldType.Number));
    await parent.enable(true);
    await sheet.add({ price: 100 });
    expect(await said()).toEqual([]);
  });

  it("keeps its currency in text", async () => {
    const { sheet, publish, server } = await withRate([
      ...["price", "usd"].map((id) => money(id, "USD")),
      ...["typed", "noted", "passed"].map((id) => money(id, "RMB,USD")),
      number("refund"),
    ]);
    const parameters = [{ name: "文本", fieldType: FieldType.Text }];
    const twice = node(NodeType.Calculation, {
      nodeId: "twice",
      calculateFormula: "$start.price$ * 2",
    });
    const keep = (value) => node(NodeType.SetParameter, { fields: writes({ 文本: value }) });
    const dropped = publish(onAdd(sheet, { parameters }), twice, keep(from("twice", "value")));
    expect.soft((await refusalOf(dropped)).message).toContain("改为“金额”");
    await publish(
      onAdd(sheet, { parameters }),
      twice,
      keep(from("start", "price")),
      updateRow({ title: from("start", "price") }),
      updateRow({
        typed: { template: "-$start.price$" },
        noted: from("start", "title"),
        passed: from(PARAMETERS_NODE_ID, "文本"),
        usd: { template: "$twice.value$" },
        refund: { template: "-$start.price$" },
      }),
    );
    const { row_id } = await sheet.add({ price: 100 });
    await server.drain();
    expect(await sheet.read(row_id)).toMatchObject({
      typed: "-100.00 USD",
      noted: "100.00 USD",
      passed: "100.00 USD",
      usd: "200.00 USD",
      refund: -100,
    });
  });

  it.each([
    ["USD", "Number"],
    ["USD", "Money"],
    ["USD", "Text"],
    ["USD,RMB", "Number"],
  ])("keeps its worth from a %s field through code that gives a %s", async (currencies, type) => {
    const { sheet, publish, server } = await withRate([
      money("price", currencies),
      ...["usd", "item"].map((id) => money(id, "USD")),
      ...["fee", "rmb"].map((id) => money(id, "RMB")),
      money("named", "RMB,USD"),
    ]);
    const sum = { name: "sum", fieldType: FieldType[type] };
    await publish(
      onAdd(sheet),
      node(NodeType.Code, {
        nodeId: "code",
        codeScript: `const sum = input.price + input.fee
          output = {sum, list: [{sum}], named: input.named}`,
        inputs: [
          ...["price", "fee"].map((name) => ({ name, ...from("start", name) })),
          { name: "named", template: "$start.price$" },
        ],
        outputs: [sum, { name: "list" }, { name: "named", fieldType: FieldType.Money }],
      }),
      node(NodeType.GetRecords, {
        nodeId: "items",
        getMultiType: GetMultiType.Array,
        ...from("code", "list"),
        outputs: [sum],
      }),
      updateRow({
        usd: from("code", "sum"),
        rmb: from("code", "sum"),
        item: from("items", "sum"),
        named: from("code", "named"),
      }),
    );
    const { row_id } = await sheet.add({ price: 100, fee: 70 });
    await server.drain();
    expect(await sheet.read(row_id)).toMatchObject({
      usd: "110.00 USD",
      rmb: "770.00 RMB",
      item: "110.00 USD",
      named: "100.00 USD",
    });
  });

  it("is what a builder works out from RMB at a rate of their own", async () => {
    const { sheet, publish, server } = await withRate([money("rmb", "RMB"), money("usd", "USD")]);
    await publish(
      onAdd(sheet),
      node(NodeType.Calculation, { nodeId: "quote", calculateFormula: "$start.rmb$ / 8" }),
      updateRow({ usd: from("quote", "value") }),
    );
    const { row_id } = await sheet.add({ rmb: 800 });
    await server.drain();
    expect((await sheet.read(row_id)).usd).toBe("100.00 USD");
  });

  it.each([null, 0])("is added to an RMB balance of %s", async (balance) => {
    const { sheet, publish, server } = await withRate([
      money("paid", "RMB,USD"),
      money("balance", "RMB"),
    ]);
    await publish(onAdd(sheet), updateRow({ balance: { op: "add", ...from("start", "paid") } }));
    const { row_id } = await sheet.add({ paid: "100 USD", balance });
    await server.drain();
    expect((await sheet.read(row_id)).balance).toBe("700.00 RMB");
  });
});

describe("a record's lines", () => {
  async function withOrder() {
    const workshop = await build();
    const lines = await workshop.another("明细");
    const settings = { multipleRelationData: true, mutualField: true, ownsRows: true };
    await workshop.sheet.saveFields([relation("lines", "明细", lines, settings)]);
    const { row_id } = await workshop.sheet.add({
      lines: [..."甲乙"].map((title) => ({ fields: writes({ title }) })),
    });
    return { ...workshop, lines, row_id };
  }

  it("cannot be taken from it by a flow that means to copy them", async () => {
    const { sheet, publish } = await withOrder();
    const flow = await publish(onAdd(sheet), addRow(sheet, { title: "副本" }));
    const copy = addRow(sheet, { lines: from("start", "lines") });
    expect((await refusalOf(flow.publish(onAdd(sheet), copy))).message).toContain("移走");
  });

  it("have their old value when one goes from its own worksheet", async () => {
    const { sheet, lines, publish, say, said } = await withOrder();
    await publish(
      onAdd(sheet, { triggerType: TriggerType.Update, watchFieldIds: ["lines"] }),
      node(NodeType.Code, {
        nodeId: "code",
        codeScript: "output = {counts: [input._old_lines.length, input.lines.length].join()}",
        inputs: ["_old_lines", "lines"].map((name) => ({ name, ...from("start", name) })),
        outputs: [{ name: "counts" }],
      }),
      say("$code.counts$"),
    );
    await lines.remove((await lines.query()).records[0].row_id);
    expect(await said()).toEqual(["2,1"]);
  });

  it("are there for the flow that its deletion starts", async () => {
    const { sheet, row_id, publish, say, said } = await withOrder();
    await publish(
      onAdd(sheet, { triggerType: TriggerType.Delete }),
      node(NodeType.GetRecords, {
        nodeId: "gone",
        getMultiType: GetMultiType.Relation,
        sourceNodeId: "start",
        relationFieldId: "lines",
      }),
      say("$gone._count$ $gone.title$"),
    );
    await sheet.remove(row_id);
    expect(await said()).toEqual(["2 甲、乙"]);
  });
});

it("a date that is exact to the hour comes back from code with its hour", async () => {
  const { sheet, publish, say, said } = await build([date("at", DatePrecision.Hour)]);
  const code = node(NodeType.Code, {
    nodeId: "code",
    codeScript: "output = input",
    inputs: [{ name: "at", ...from("start", "at") }],
    outputs: [{ name: "at", fieldType: FieldType.Date }],
  });
  await publish(onAdd(sheet), code, say("$code.at$"));
  await sheet.add({ at: "2026-10-12 09:00" });
  expect(await said()).toEqual(["2026-10-12 09:00:00"]);
});

it("a value in a webhook's path cannot lead to another path", async () => {
  const { sheet, admin, publish, server } = await build();
  await admin.post("/common/setting/save", { webhookAllowList: ["127.0.0.1"] });
  const site = await loopbackSite();
  const url = `${site.url}/orders/$start.title$/cancel?why=/$start.note$`;
  const flow = await publish(onAdd(sheet), node(NodeType.Webhook, { url }));
  for (const title of ["a..b", "..", "."]) await sheet.add({ title, note: ".." });
  await server.drain();
  expect(site.requests.map(({ url }) => url)).toEqual(["/orders/a..b/cancel?why=/.."]);
  expect((await flow.runs())[0].reason).toContain("请求地址");
});
