import { describe, expect, it } from "vitest";
import { Ret } from "@/lib/api/refusal";
import { ClickType, WriteFieldType } from "@/lib/buttons/button";
import { FieldType } from "@/lib/fields/codes";
import { CheckType, FieldState, LinkType, NodeType, TriggerType } from "@/lib/workflow/codes";
import { clientFor, refusalOf } from "@test/support/clients";
import { actingOn } from "@test/support/flows";
import { approval, fillIn, node, onAdd } from "@test/support/graphs";
import { grant } from "@test/support/orders";
import { publishForm } from "@test/support/sharing";
import { importInto } from "@test/support/tables";
import { toFields, type Sheet } from "@test/support/worksheets";
import { number, sharedWorkshop } from "./workshop";

const { build } = sharedWorkshop();
const DATA = "/apprun/worksheetData";
const REFUSED = "库存不足";

const refusing = ({ worksheetId }: Sheet, settings = {}) => [
  node(NodeType.CheckTrigger, { worksheetId, ...settings }),
  node(NodeType.CheckReturn, { checkType: CheckType.Failed, returnContent: REFUSED }),
];
const listOf = (
  fieldId: string,
  { worksheetId }: Sheet,
  mutualFieldId: string,
  ownsRows = false,
) => ({
  fieldId,
  name: fieldId,
  fieldType: FieldType.Relation,
  sourceWorksheetId: worksheetId,
  multipleRelationData: true,
  mutualField: true,
  mutualFieldId,
  ownsRows,
});
const nested = (values: object, row_id?: string) => ({
  add: [{ row_id, fields: toFields(values) }],
});

/** A customer's order has one line, which names goods that total their lines. */
async function openShop() {
  const bench = await build([number("qty")]);
  const { sheet: lines, another } = bench;
  const orders = await another("订单", [listOf("lines", lines, "order", true)]);
  const customers = await another("客户", [listOf("orders", orders, "customer")]);
  const summary = { relationFieldId: "lines", summaryFieldId: "qty", summaryType: 3 };
  const goods = await another("商品", [
    listOf("lines", lines, "goods"),
    { fieldId: "total", name: "合计", fieldType: FieldType.Summary, ...summary },
  ]);
  await lines.saveFields([
    { fieldId: "title", name: "title" },
    { fieldId: "order", name: "order" },
    { fieldId: "goods", name: "goods", multipleRelationData: false },
  ]);
  const { row_id: goodsId } = await goods.add({ title: "螺丝" });
  const { row_id: orderId } = await orders.add({ title: "甲单" });
  const line = { title: "新行", qty: 6, goods: [goodsId], order: [orderId] };
  const { row_id: rowId } = await lines.add({ ...line, title: "旧行", qty: 1 });
  const post = (path, input) =>
    bench.admin.post(path, { worksheetId: lines.worksheetId, ...input });
  return { ...bench, lines, orders, customers, goods, goodsId, orderId, rowId, line, post };
}

type Shop = Awaited<ReturnType<typeof openShop>>;

interface Entrance {
  does: "add" | "edit" | "relink" | "delete";
  /** Runs before there is any check. `enter` is given what it returns. */
  prepare?: (shop: Shop) => Promise<unknown>;
  enter: (shop: Shop, prepared) => Promise<unknown>;
}

const MORE = { qty: 9 };
const fields = toFields(MORE);
const importLine = ({ admin, lines }: Shop) =>
  importInto(admin, lines, "title,qty,goods,order\n新行,6,螺丝,甲单");
const lastLog = async ({ post }: Shop, { worksheetId }: Sheet, entityId: string) => {
  const { records } = await post("/common/logs/getDataLogs", { worksheetId, entityId });
  return { worksheetId, logId: records[0].logId };
};
const revert = ({ post }: Shop, log) => post("/common/logs/revert", log);

const waitingAt =
  (task: typeof approval) =>
  async ({ server, admin, lines, line, publish }: Shop) => {
    const properties = [{ fieldId: "qty", state: FieldState.Editable }];
    const flow = await publish(onAdd(lines), task("ask", [admin], { properties }));
    await lines.add(line);
    await server.drain();
    return actingOn(admin, (await flow.runs())[0].instanceId, "ask");
  };

const ENTRANCES: Record<string, Entrance> = {
  "a form": { does: "add", enter: ({ lines, line }) => lines.add(line) },
  "a cell": { does: "edit", enter: ({ lines, rowId }) => lines.update(rowId, MORE) },
  "a copy": { does: "add", enter: ({ post, rowId }) => post(`${DATA}/copyRow`, { rowId }) },
  "a paste": {
    does: "add",
    enter: ({ post, line }) => post(`${DATA}/saveRows`, { rows: [{ fields: toFields(line) }] }),
  },
  "a delete": { does: "delete", enter: ({ lines, rowId }) => lines.remove(rowId) },
  "a batch edit": { does: "edit", enter: ({ post }) => post(`${DATA}/updateAll`, { fields }) },
  "a batch delete": { does: "delete", enter: ({ post }) => post(`${DATA}/deleteAll`, {}) },
  "an import": { does: "add", enter: importLine },
  "an import by key": {
    does: "edit",
    enter: ({ admin, lines }) =>
      importInto(admin, lines, "title,qty\n旧行,9", { options: { keyFieldId: "title" } }),
  },
  "the undoing of an import": {
    does: "delete",
    prepare: importLine,
    enter: ({ post }, imported) => post("/apprun/dataExport/undoImport", imported),
  },
  "a restore": {
    does: "add",
    prepare: ({ lines, rowId }) => lines.remove(rowId),
    enter: ({ lines, rowId }) => lines.restore(rowId),
  },
  "a revert": {
    does: "edit",
    prepare: (shop) =>
      shop.lines.update(shop.rowId, MORE).then(() => lastLog(shop, shop.lines, shop.rowId)),
    enter: revert,
  },
  "a button": {
    does: "edit",
    prepare: ({ post }) =>
      post("/devops/worksheetBtn/create", {
        name: "改数量",
        clickType: ClickType.Write,
        writeFields: [{ fieldId: "qty", type: WriteFieldType.Editable }],
      }),
    enter: ({ post, lines, rowId }, { btnId }) =>
      post("/apprun/worksheetBtn/updateData", {
        btnTriggerInfo: { btnId, masterWorksheetId: lines.worksheetId, masterRowId: rowId },
        info: [{ rowIds: [rowId], fields }],
      }),
  },
  "an approval": {
    does: "edit",
    prepare: waitingAt(approval),
    enter: (_shop, task) => task.approve({ values: MORE }),
  },
  "a fill-in task": {
    does: "edit",
    prepare: waitingAt(fillIn),
    enter: (_shop, task) => task.submit(MORE),
  },
  "a public form": {
    does: "add",
    prepare: ({ admin, orders }) =>
      publishForm(admin, orders, ["lines"], { lineFieldIds: { lines: ["title", "qty", "goods"] } }),
    enter: ({ server, line }, publishId) =>
      server.visitor.post("/apprun/publishData/publishInsert", {
        publishId,
        fields: toFields({ lines: nested(line) }),
      }),
  },
  "a fill link": {
    does: "edit",
    prepare: ({ post, rowId }) =>
      post("/apprun/recordShare/create", {
        rowId,
        linkType: LinkType.Fill,
        fieldIds: [],
        editableFieldIds: ["qty"],
      }),
    enter: ({ server }, { linkId }) =>
      server.visitor.post("/apprun/open/updateLinkRecord", { linkId, fields }),
  },
  "an API key": {
    does: "add",
    async prepare({ admin, lines, orders, goods }) {
      const { roleId } = await grant(admin, [admin], [lines, {}], [orders, {}], [goods, {}]);
      return admin.post("/devops/apiKey/create", { roleId, name: "仓库系统" });
    },
    enter: ({ server, lines, line }, { secret }) =>
      lines.as(clientFor(server.url, `Bearer ${secret}`)).add(line),
  },
  "a line added in its order": {
    does: "add",
    enter: ({ orders, orderId, line }) => orders.update(orderId, { lines: nested(line) }),
  },
  "a line relinked in its order": {
    does: "relink",
    enter: ({ orders, orderId, rowId }) =>
      orders.update(orderId, { lines: nested({ goods: [] }, rowId) }),
  },
  "a line removed from its order": {
    does: "delete",
    enter: ({ orders, orderId }) => orders.update(orderId, { lines: [] }),
  },
  "the revert of that removal": {
    does: "add",
    prepare: (shop) =>
      shop.orders
        .update(shop.orderId, { lines: [] })
        .then(() => lastLog(shop, shop.orders, shop.orderId)),
    enter: revert,
  },
  "a line in an order in a customer": {
    does: "add",
    enter: ({ customers, line }) => customers.add({ orders: nested({ lines: nested(line) }) }),
  },
  "a copy of the order": {
    does: "add",
    enter: ({ post, orders: { worksheetId }, orderId }) =>
      post(`${DATA}/copyRow`, { worksheetId, rowId: orderId }),
  },
  "a delete of the order": {
    does: "delete",
    enter: ({ orders, orderId }) => orders.remove(orderId),
  },
  "a restore of the order": {
    does: "add",
    prepare: ({ orders, orderId }) => orders.remove(orderId),
    enter: ({ orders, orderId }) => orders.restore(orderId),
  },
  "a link cut from its far side": {
    does: "relink",
    enter: ({ goods, goodsId }) => goods.update(goodsId, { lines: [] }),
  },
  "a line edited from its far side": {
    does: "edit",
    enter: ({ goods, goodsId, rowId }) => goods.update(goodsId, { lines: nested(MORE, rowId) }),
  },
};

/** Each entry's checks must refuse the write by themselves. */
function guardsOf({ lines, orders, goods }: Shop, does: Entrance["does"]) {
  const anyChange = (sheet: Sheet) => [
    refusing(sheet),
    ...(does === "delete" ? [refusing(sheet, { triggerType: TriggerType.Delete })] : []),
  ];
  return {
    line: anyChange(lines),
    order: anyChange(orders),
    total: [refusing(goods, { watchFieldIds: ["total"] })],
    ...(does !== "edit" && { link: [refusing(goods, { watchFieldIds: ["lines"] })] }),
  };
}

describe("the checks on a line, its order, and its goods' total and link", () => {
  it.each(Object.entries(ENTRANCES))("each refuse %s", async (_name, { does, prepare, enter }) => {
    const shop = await openShop();
    const prepared = await prepare?.(shop);
    const stock = () =>
      Promise.all([shop.lines, shop.orders, shop.goods].map(({ query }) => query()));
    const before = await stock();
    for (const [guard, checks] of Object.entries(guardsOf(shop, does))) {
      const flows = await Promise.all(checks.map((check) => shop.publish(...check)));
      const reply = await enter(shop, prepared).then(JSON.stringify, ({ message }) => message);
      expect(reply, guard).toContain(REFUSED);
      expect(await stock(), guard).toEqual(before);
      await Promise.all(flows.map((flow) => flow.enable(false)));
    }

    // A check that heeds none of this lets it in.
    await shop.publish(...refusing(shop.goods, { watchFieldIds: ["title"] }));
    await enter(shop, prepared);
    expect(await stock()).not.toEqual(before);
  });
});

it("takes a change to a line's own lines for an edit of the order", async () => {
  const { lines, orders, rowId, another, publish } = await openShop();
  const lots = await another("批次");
  await lines.saveFields([listOf("lots", lots, "line", true)]);
  const { row_id } = await lots.add({ line: [rowId] });
  await publish(...refusing(orders));
  expect((await refusalOf(lots.update(row_id, { title: "改" }))).ret).toBe(Ret.CheckFailed);
  expect((await refusalOf(lots.remove(row_id))).ret).toBe(Ret.CheckFailed);
});

it("takes neither being named by a record, nor losing a deleted one, for an edit", async () => {
  const { lines, goods, goodsId, line, publish } = await openShop();
  await publish(...refusing(goods));
  await lines.add(line);
  await publish(...refusing(lines));
  await goods.remove(goodsId);
  expect([(await lines.query()).total, (await goods.query()).total]).toEqual([2, 0]);
});

it("a check knows a list's old value when the list changes from its other side", async () => {
  const { lines, goods, line, rowId, publish } = await openShop();
  await publish(
    node(NodeType.CheckTrigger, { worksheetId: goods.worksheetId, watchFieldIds: ["lines"] }),
    node(NodeType.CheckReturn, {
      checkType: CheckType.Failed,
      returnContent: "原有[$start._old_lines$]",
    }),
  );
  for (const write of [() => lines.add(line), () => lines.update(rowId, { goods: [] })])
    expect((await refusalOf(write())).message).toBe("原有[旧行]");
});
