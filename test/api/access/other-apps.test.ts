import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { ClickType, WriteFieldType, WriteObject } from "@/lib/buttons/button";
import { FieldState } from "@/lib/workflow/codes";
import { refusalOf, type Person } from "@test/support/clients";
import { formula, lookup, number, relation, summary } from "@test/support/fields";
import { publishFlow } from "@test/support/flows";
import { addRow, approval, fillIn, from, onAdd, updateRow } from "@test/support/graphs";
import { grant } from "@test/support/orders";
import { exported, upload } from "@test/support/packages";
import { openServer, type TestServer } from "@test/support/server";
import { publishForm } from "@test/support/sharing";
import { createSheet } from "@test/support/worksheets";
import { link } from "./limits";

let server: TestServer;
let admin: Person;
let other: Person;

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  other = await server.addPerson("搭建者");
});
afterAll(() => server.close());

/** Visits in one app, which link to people and their pay in another. */
async function twoApps() {
  const people = await createSheet(admin, [number("pay", "工资")]);
  const visits = await createSheet(admin, [
    relation("who", "人员", people),
    lookup("pay", "工资", "who", "pay"),
  ]);
  const { row_id } = await visits.add({ who: link(await people.add({ title: "总经理", pay: 9 })) });
  return { people, visits, rowId: row_id };
}

describe("the builder of an app that links to another", () => {
  async function asBuilder() {
    const { visits, people } = await twoApps();
    const [{ roleId }] = await admin.post("/common/rbac/role/list", visits);
    await admin.post("/common/rbac/role/addMembers", { roleId, userIds: [other.userId] });
    return { people, visits: visits.as(other) };
  }
  const expectRefused = async (reply: Promise<unknown>) =>
    expect((await refusalOf(reply)).message).toContain("只有该应用的管理员");

  test("cannot change which records the relation offers", async () => {
    const { people, visits } = await asBuilder();
    await expectRefused(visits.saveFields([{ fieldId: "who", relationView: people.viewId }]));
    await visits.saveFields([{ fieldId: "who", name: "访客", required: true }]);
  });

  test("learns no title from the duplicates that stop it being unique", async () => {
    const { people, visits } = await asBuilder();
    await visits.as(admin).add({ who: link((await people.query()).records[0]) });
    const { message } = await refusalOf(visits.saveFields([{ fieldId: "who", unique: true }]));
    expect(message).toContain("已有重复的值：“XXXX”");
  });

  test("gets only its titles through a task of their own", async () => {
    const { visits } = await asBuilder();
    const { worksheetId } = visits;
    await visits.saveFields([{ fieldId: "who", showFieldList: ["pay"] }]);
    const [{ row_id: rowId }] = (await visits.query()).records;
    const { flowId } = await publishFlow(other, visits, onAdd(visits), approval("ask", [other]));
    const task = await other.post("/apprun/workflow/run/trigger", { flowId, rowId });
    const list = { ...task, nodeId: "ask", worksheetId, rowId, relationFieldId: "who" };
    const [person] = (await other.post("/apprun/relationData/queryRelatedRows", list)).records;
    expect([person.title, person.pay]).toEqual(["总经理", undefined]);
  });

  test("cannot have a workflow read or choose its records", async () => {
    const { visits } = await asBuilder();
    const log = await createSheet(admin, [], visits);
    const properties = [{ fieldId: "who", state: FieldState.Editable }];
    for (const step of [
      addRow(log, { title: { template: "$start.who$" } }),
      addRow(log, { title: from("start", "who") }),
      updateRow({ who: { template: "总经理" } }),
      fillIn("fill", [other], { properties }),
    ]) {
      await expectRefused(publishFlow(other, visits, onAdd(visits), step));
      await publishFlow(admin, visits, onAdd(visits), step);
    }
    await publishFlow(other, visits, onAdd(visits), updateRow({ title: from("start", "pay") }));
  });

  test("sees no values in the runs of a workflow that names its records", async () => {
    const { visits } = await asBuilder();
    const naming = updateRow({ title: from("start", "who") });
    const { flowId } = await publishFlow(admin, visits, onAdd(visits), naming);
    const [{ row_id: rowId }] = (await visits.query()).records;
    await refusalOf(other.post("/apprun/workflow/run/trigger", { flowId, rowId }));
  });

  test.each(["pay", "who"])("cannot bring back a field that reads it: %s", async (fieldId) => {
    const { worksheetId } = (await asBuilder()).visits;
    await admin.post("/devops/worksheetField/removeFields", { worksheetId, fieldIds: [fieldId] });
    const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
    await expectRefused(other.post("/devops/worksheetField/restore", { worksheetId, trashId }));
    await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
  });

  test("cannot set up a button that writes to it, by hand or from a package", async () => {
    const { appId, worksheetId } = (await asBuilder()).visits;
    const button = {
      worksheetId,
      name: "调薪",
      clickType: ClickType.Write,
      writeObject: WriteObject.Related,
      relationFieldId: "who",
      writeFields: [{ fieldId: "pay", type: WriteFieldType.Editable }],
    };
    await expectRefused(other.post("/devops/worksheetBtn/create", button));

    const { btnId } = await admin.post("/devops/worksheetBtn/create", button);
    const { uploadId } = await upload(other, await exported(other, { appId }), appId);
    await admin.post("/devops/worksheetBtn/delete", { btnId });
    await expectRefused(other.post("/devops/appPackage/upgrade", { appId, uploadId }));
  });
});

describe("a deleted app", () => {
  test("lists nothing in another's public form", async () => {
    const { people, visits } = await twoApps();
    const publishId = await publishForm(admin, visits, ["title", "who"]);
    const pick = () =>
      server.visitor.post("/apprun/open/relationData/queryRelationData", {
        publishId,
        worksheetId: visits.worksheetId,
        fieldId: "who",
      });
    await admin.post("/devops/app/remove", people);
    await refusalOf(pick());
    await admin.post("/devops/app/restore", people);
    expect((await pick()).total).toBe(1);
  });

  test("leaves none of its values in another once it is erased", async () => {
    const { people, visits, rowId } = await twoApps();
    await visits.saveFields([
      formula("year", "年薪", "$pay$ * 12"),
      relation("all", "全部人员", people, { multipleRelationData: true }),
      summary("total", "合计", "all", { summaryFieldId: "pay", summaryType: 3 }),
    ]);
    await visits.update(rowId, { all: link(await people.add({ pay: 7 })) });
    await grant(admin, [other], visits);
    await admin.post("/devops/app/remove", people);
    await admin.post("/devops/app/purge", people);
    await server.drain();
    expect(await visits.as(other).read(rowId)).toMatchObject({
      pay: null,
      year: null,
      total: null,
    });
  });
});
