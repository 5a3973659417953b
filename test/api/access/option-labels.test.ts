import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { newOption } from "@/lib/fields/options";
import { toText } from "@/lib/fields/registry";
import { designOf } from "@/lib/forms/design/design";
import { designProblem } from "@/lib/forms/design/problems";
import { ValueReader } from "@/lib/forms/value-reader";
import { RIGHT_PRESETS } from "@/lib/roles/presets";
import { refusalOf, type Person } from "@test/support/clients";
import { lookup, relation, text } from "@test/support/fields";
import { publishFlow } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { grant } from "@test/support/orders";
import { copyOf } from "@test/support/packages";
import { openServer, type TestServer } from "@test/support/server";
import { publishForm } from "@test/support/sharing";
import { importInto } from "@test/support/tables";
import { createApp, createSheet, type Sheet } from "@test/support/worksheets";
import { hiding } from "./limits";

let server: TestServer;
let admin: Person;
let clerk: Person;

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  clerk = await server.addPerson("销售员");
});
afterAll(() => server.close());

const OWN = { readLevel: 20, editLevel: 20, removeLevel: 20 };
const AS_CHOICE = { fieldId: "client", fieldType: FieldType.Radio };

async function withSecret() {
  const sheet = await createSheet(admin, [text("client", "客户")]);
  const { row_id } = await sheet.add({ client: "机密客户" });
  return { sheet, row_id };
}

const fieldsOf = async (reader: Person, { worksheetId }: Sheet) =>
  (await reader.post("/devops/worksheet/queryInfo", { id: worksheetId })).fields;
const designFor = async (reader: Person, sheet: Sheet) =>
  JSON.stringify(await fieldsOf(reader, sheet));
const listedIn = async (sheet: Sheet) =>
  (await fieldsOf(admin, sheet))[1].selectOptions.map(({ value }) => value);

describe("a text that becomes a choice lists none of its values", () => {
  const OUTSIDERS = Object.entries({
    "a role reads only some rows": (sheet) => grant(admin, [clerk], [sheet, OWN]),
    "a role only adds": (sheet) =>
      grant(admin, [clerk], [sheet, { readLevel: 0, editLevel: 0, removeLevel: 0 }]),
    "a role sees it masked": (sheet) =>
      grant(admin, [clerk], [sheet, { fields: [{ fieldId: "client", dataEncrypt: true }] }]),
    "a role looks it up": async (sheet) => {
      const fields = [relation("deal", "商机", sheet), lookup("seen", "客户", "deal", "client")];
      await grant(admin, [clerk], await createSheet(admin, fields, sheet));
    },
    "visitors fill it in": (sheet) => publishForm(admin, sheet, ["client"]),
    "approvers are shown it": (sheet) =>
      publishFlow(admin, sheet, onAdd(sheet), approval("review", [clerk])),
  });

  test.each(OUTSIDERS)("where %s", async (_, open) => {
    const { sheet, row_id } = await withSecret();
    await open(sheet);
    const preview = await admin.post("/devops/worksheetField/previewRetype", {
      worksheetId: sheet.worksheetId,
      field: AS_CHOICE,
    });
    expect(preview).toMatchObject({ lost: 0, outsiders: [expect.any(String)] });
    await sheet.saveFields([AS_CHOICE]);
    expect(await listedIn(sheet)).toEqual([]);
    expect((await sheet.read(row_id)).client).toMatchObject([{ value: "机密客户" }]);
  });
});

test("it lists them where everyone reads them all or none, and those that the builder names", async () => {
  const [open, closed, scoped] = [await withSecret(), await withSecret(), await withSecret()];
  await grant(admin, [clerk], open.sheet);
  await grant(admin, [clerk], [closed.sheet, { ...OWN, ...hiding("client") }]);
  await grant(admin, [clerk], [scoped.sheet, OWN]);
  await scoped.sheet.add({ client: "散客" });
  for (const { sheet } of [open, closed]) {
    await sheet.saveFields([AS_CHOICE]);
    expect(await listedIn(sheet)).toEqual(["机密客户"]);
  }
  await scoped.sheet.saveFields([{ ...AS_CHOICE, selectOptions: [{ key: "a", value: "散客" }] }]);
  expect(await listedIn(scoped.sheet)).toEqual(["散客"]);
});

test("an unlisted value is told only to those who read its record", async () => {
  const { sheet } = await withSecret();
  const visits = await createSheet(
    admin,
    [relation("deal", "商机", sheet), lookup("seen", "客户", "deal", "client")],
    sheet,
  );
  await grant(admin, [clerk], [sheet, OWN], visits);
  const publishId = await publishForm(admin, sheet, ["client"]);
  const mine = sheet.as(clerk);
  const { row_id } = await mine.add({ client: "我的客户" });
  await sheet.saveFields([AS_CHOICE]);
  await sheet.saveFields([{ ...AS_CHOICE, fieldType: FieldType.MultiSelect }]);

  const [, field] = await fieldsOf(clerk, sheet);
  const saved = await mine.update(row_id, {
    title: "改过",
    client: (await mine.read(row_id)).client,
  });
  // As a form reads it for a formula: by its key, with the label that the record brought.
  const reader = new ValueReader();
  const keys = reader.over([field], saved)("client")?.value;
  expect(toText(field, keys, reader.nameOf)).toBe("我的客户");
  const told = [
    await designFor(clerk, sheet),
    await designFor(clerk, visits),
    await server.visitor.post("/devops/worksheetPublish/getFormInfo", { publishId }),
    (await refusalOf(mine.add({ client: [field.deletedOptions[0].key] }))).message,
  ];
  expect(JSON.stringify(told)).not.toContain("机密");
});

describe("a record that holds an unlisted value", () => {
  async function withOwn(settings = {}) {
    const { sheet } = await withSecret();
    await grant(admin, [clerk], [sheet, OWN]);
    const mine = sheet.as(clerk);
    const { row_id } = await mine.add({ title: "甲", client: "我的客户" });
    const selectOptions = [{ key: "any", value: "散客" }];
    await sheet.saveFields([{ ...AS_CHOICE, selectOptions, ...settings }]);
    const labels = async () => (await mine.read(row_id)).client.map(({ value }) => value);
    const asked = { worksheetId: sheet.worksheetId };
    const exportFile = async () =>
      (
        await clerk.post("/apprun/dataExport/worksheetDataExport", { ...asked, format: "csv" })
      ).text();
    return { sheet, mine, row_id, labels, asked, exportFile };
  }

  test("shows it in groups, charts, searches, print and exports, and sorts by it", async () => {
    const { mine, row_id, asked, exportFile } = await withOwn();
    await mine.add({ title: "乙", client: ["any"] });
    const by = { fieldId: "client" };
    const shown = [
      await clerk.post("/apprun/worksheetData/queryGroups", { ...asked, groupBy: by }),
      await clerk.post("/apprun/dashboard/queryChart", {
        ...asked,
        dimensions: [by],
        measures: [{}],
        withEmptyGroups: true,
      }),
      await clerk.post("/apprun/worksheetPrint/preViewTmpl", { ...asked, rowIds: [row_id] }),
      await mine.query({ keyWords: "我的客户" }),
      await exportFile(),
    ];
    for (const reply of shown.map((one) => JSON.stringify(one))) {
      expect(reply).toContain("我的客户");
      expect(reply).not.toContain("机密");
    }
    const sorted = async (isAsc) =>
      (await mine.query({ sorts: [{ ...by, isAsc }] })).records.map(({ title }) => title);
    expect([await sorted(true), await sorted(false)]).toEqual([
      ["乙", "甲"],
      ["甲", "乙"],
    ]);
  });

  test("keeps it through the bin and a change back to text", async () => {
    const { sheet, mine, row_id, labels } = await withOwn();
    await mine.remove(row_id);
    await mine.restore(row_id);
    expect(await labels()).toEqual(["我的客户"]);
    await sheet.saveFields([text("client", "客户")]);
    expect((await mine.read(row_id)).client).toBe("我的客户");
  });

  test.each([{}, { fieldType: FieldType.MultiSelect, userAddOption: true }])(
    "is updated from its own export, which lists nothing: %o",
    async (settings) => {
      const { sheet, mine, row_id, labels, exportFile } = await withOwn(settings);
      await sheet.saveFields([text("note", "备注")]);
      const file = await exportFile();
      for (const addsOptions of [false, true]) {
        await mine.update(row_id, { note: "要清空" });
        const options = { keyFieldId: "title", clearBlanks: true, addsOptions };
        await importInto(admin, sheet, file, { options });
        expect((await mine.read(row_id)).note).toBeFalsy();
        expect(await labels()).toEqual(["我的客户"]);
        expect(await listedIn(sheet)).toEqual(["散客"]);
      }
    },
  );

  test("takes it back from whoever replaced it, and takes no other", async () => {
    const { sheet, mine, row_id, labels } = await withOwn();
    const [secret, own] = (await fieldsOf(clerk, sheet))[1].deletedOptions;
    await mine.update(row_id, { client: ["any"] });
    await refusalOf(mine.update(row_id, { client: [secret.key] }));
    await refusalOf(sheet.update(row_id, { client: [own.key] }));
    await mine.update(row_id, { client: [own.key] });
    expect(await labels()).toEqual(["我的客户"]);
  });
});

test("a restored record lists nothing, and a filler who names its value joins it", async () => {
  const { sheet, row_id } = await withSecret();
  await grant(admin, [clerk], [sheet, OWN]);
  await sheet.remove(row_id);
  await sheet.saveFields([{ ...AS_CHOICE, userAddOption: true }]);
  await sheet.restore(row_id);
  const { client } = await sheet.read(row_id);
  expect(client).toMatchObject([{ value: "机密客户" }]);
  expect(await designFor(clerk, sheet)).not.toContain("机密");
  expect((await sheet.as(clerk).add({ client: [{ value: "机密客户" }] })).client).toEqual(client);
});

test("an option that the builder has deleted is no longer sent", async () => {
  const { sheet } = await withSecret();
  await sheet.saveFields([AS_CHOICE]);
  await sheet.saveFields([{ ...AS_CHOICE, selectOptions: [] }]);
  await grant(admin, [clerk], [sheet, OWN]);
  expect(await designFor(clerk, sheet)).not.toContain("机密");
});

test("a package has unlisted values only together with their records", async () => {
  const { sheet } = await withSecret();
  await grant(admin, [clerk], [sheet, OWN]);
  await sheet.saveFields([AS_CHOICE]);
  const bare = (await copyOf(admin, sheet)).sheets.工作表;
  expect(await designFor(admin, bare)).not.toContain("机密");
  await expect(bare.saveFields([{ fieldId: "client", name: "买方" }])).resolves.toBeDefined();
  const whole = (await copyOf(admin, sheet, { withRecords: true })).sheets.工作表;
  expect((await whole.query()).records).toMatchObject([{ client: [{ value: "机密客户" }] }]);
});

test("the designer asks for an unlisted option instead of a new one with its label", async () => {
  const { sheet } = await withSecret();
  await grant(admin, [clerk], [sheet, OWN]);
  await sheet.saveFields([AS_CHOICE]);
  const saved = designOf(
    await admin.post("/devops/worksheet/queryInfo", { id: sheet.worksheetId }),
  );
  const [title, field] = saved.fields;
  const problemWith = (selectOptions) =>
    designProblem({ ...saved, fields: [title, { ...field, selectOptions }] }, saved);
  expect(problemWith([newOption("typed", "机密客户", 0)])?.message).toContain("重新列出");
  expect(problemWith(field.deletedOptions)).toBeNull();
});

test("a file's column is not guessed to be a choice where a role will read only some rows", async () => {
  const guessed = async (otherSheets: object) => {
    const appId = await createApp(admin);
    const role = { appId, roleName: "销售", userIds: [clerk.userId], otherSheets };
    await admin.post("/common/rbac/role/create", role);
    const made = await importInto(admin, { appId }, `名称,类别\n${"甲,机密\n乙,绝密\n".repeat(9)}`);
    return (await fieldsOf(clerk, made))[1].fieldType;
  };
  expect(await guessed(RIGHT_PRESETS.member.right)).toBe(FieldType.Radio);
  expect(await guessed(RIGHT_PRESETS.own.right)).toBe(FieldType.Text);
});
