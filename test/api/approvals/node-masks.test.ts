import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FieldState } from "@/lib/workflow/codes";
import type { FieldProperty } from "@/lib/workflow/field-states";
import { actingOn, publishFlow, toDo } from "@test/support/flows";
import { lookup, text } from "@test/support/fields";
import { approval, onAdd } from "@test/support/graphs";
import { createOrderApp, grant, line } from "@test/support/orders";
import { hiding } from "../access/limits";
import { sharedOffice } from "./office";

const office = sharedOffice();
const { Editable, Hidden, Masked } = FieldState;

const own = (fieldId: string, state: FieldState) => ({ fieldId, state });
const column = (fieldId: string, state: FieldState) => ({
  fieldId,
  state,
  relationFieldId: "lines",
});

type App = Awaited<ReturnType<typeof createOrderApp>>;

/** Puts an order of one line before an approver, and gives what they are shown. */
async function awaiting({ orders, suppliers, appId }: App, properties: FieldProperty[]) {
  const { server, admin, a } = office;
  const flow = await publishFlow(
    admin,
    orders,
    onAdd(orders),
    approval("ask", [a], { properties }),
  );
  const supplier = [await suppliers.add({ title: "五金厂", city: "苏州" })];
  const { row_id: rowId } = await orders.add({ title: "本单", supplier, lines: [line(1, 77)] });
  await server.drain();
  const [{ instanceId }] = await flow.runs();
  const list = { ...orders, rowId, relationFieldId: "lines", instanceId, nodeId: "ask" };
  return {
    detail: () => actingOn(a, instanceId, "ask").detail(),
    line: async () => (await a.post("/apprun/relationData/queryRelatedRows", list)).records[0],
    onCard: async () => (await toDo(a, appId))[0].showInfoList.map(({ value }) => value),
  };
}

describe("what a node masks stays masked", () => {
  it("in a total of its lines, and in a line that looks it up", async () => {
    const app = await createOrderApp(office.admin);
    await app.lines.saveFields([lookup("of", "单号", "order", "title")]);
    const shown = await awaiting(app, [column("price", Masked), own("title", Masked)]);
    expect((await shown.detail()).record).toMatchObject({ total: "XXXX", tax: "XXXX" });
    expect(await shown.line()).toMatchObject({ qty: 1, of: "XXXX" });
    expect(await shown.onCard()).toEqual(["五金厂", "苏州", "草稿"]);
  });

  it("in a total that comes to read it after publishing", async () => {
    const app = await createOrderApp(office.admin);
    await app.orders.saveFields([{ fieldId: "total", summaryFieldId: "qty" }]);
    const shown = await awaiting(app, [column("price", Masked)]);
    expect((await shown.detail()).record.total).toBe(1);
    await app.orders.saveFields([{ fieldId: "total", summaryFieldId: "price" }]);
    expect((await shown.detail()).record.total).toBe("XXXX");
    expect(await shown.onCard()).toEqual(["五金厂", "苏州", "草稿"]);
  });

  it("in a formula that is turned into a plain number", async () => {
    const app = await createOrderApp(office.admin);
    const shown = await awaiting(app, [own("total", Masked)]);
    await app.orders.saveFields([{ fieldId: "tax", fieldType: FieldType.Number }]);
    expect((await shown.detail()).record.tax).toBe("XXXX");
  });

  it("in the columns of an editable list that stops being line items", async () => {
    const app = await createOrderApp(office.admin);
    const states = [own("lines", Editable), column("price", Masked), column("sum", Hidden)];
    const shown = await awaiting(app, states);
    const showFieldList = ["qty", "price", "sum"];
    await app.orders.saveFields([{ fieldId: "lines", ownsRows: false, showFieldList }]);
    const { qty, price, sum } = await shown.line();
    expect([qty, price, sum]).toEqual([1, undefined, undefined]);
  });

  it("in what those columns compute, when the flow is published again", async () => {
    const app = await createOrderApp(office.admin);
    const showFieldList = ["qty", "price", "sum"];
    await app.orders.saveFields([{ fieldId: "lines", ownsRows: false, showFieldList }]);
    const shown = await awaiting(app, [own("lines", Editable), column("price", Masked)]);
    expect((await shown.line()).sum).toBeUndefined();
    expect((await shown.detail()).record.total).toBe("XXXX");
  });

  it("in the definitions of a list's columns", async () => {
    const app = await createOrderApp(office.admin);
    const selectOptions = [{ key: "a", value: "某对手" }];
    await app.lines.saveFields([{ fieldId: "rival", fieldType: FieldType.Radio, selectOptions }]);
    await app.orders.saveFields([{ fieldId: "lines", showFieldList: ["rival"] }]);
    const shown = await awaiting(app, [own("lines", Masked)]);
    expect(JSON.stringify(await shown.detail())).not.toContain("某对手");
  });
});

it("a field's own mask covers its lookup in a task, though the approver's role hides it too", async () => {
  const { admin, a } = office;
  const app = await createOrderApp(admin);
  await app.suppliers.saveFields([text("city", "城市", { dataEncrypt: true })]);
  await grant(admin, [a], [app.suppliers, hiding("city")]);
  const shown = await awaiting(app, []);
  expect((await shown.detail()).record.city).toBe("XXXX");
});

it("a lookup that the approver's role hides is lent only while they cannot choose its record", async () => {
  const { admin, a } = office;
  const shownWith = async (properties: FieldProperty[]) => {
    const app = await createOrderApp(admin);
    await grant(admin, [a], [app.suppliers, hiding("city")]);
    const shown = await awaiting(app, [own("tax", Hidden), own("total", Hidden), ...properties]);
    return [(await shown.detail()).record.city, (await shown.onCard()).includes("苏州")];
  };
  expect(await shownWith([])).toEqual(["苏州", true]);
  expect(await shownWith([own("supplier", Editable)])).toEqual(["XXXX", false]);
});
