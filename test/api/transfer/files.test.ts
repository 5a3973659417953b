import { CFB, utils } from "@e965/xlsx";
import { mapValues, range } from "es-toolkit";
import { strToU8, unzipSync, zipSync } from "fflate";
import { afterAll, beforeAll, describe, expect, onTestFinished, test, vi } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { MB } from "@/lib/files/file-size";
import { IMPORT_LIMITS } from "@/lib/transfer/import";
import { refusalOf, type Person } from "@test/support/clients";
import { optionsOf } from "@test/support/every-kind";
import { number } from "@test/support/fields";
import { createGoods, rowsOf } from "@test/support/goods";
import { openServer, type TestServer } from "@test/support/server";
import { importInto, workbookOf } from "@test/support/tables";
import { createSheet } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;
beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
});
afterAll(() => server.close());

const CLEAN = "品名,数量\n螺栓,5\n";
const SHEET = "xl/worksheets/sheet1.xml";
const goods = () => createGoods(admin);

/** Not compressed, and with some parts as another program would write them. */
function workbookWith(parts: Record<string, string>): Buffer {
  const usual = unzipSync(workbookOf({ 数据: [["品名"], ["BOLT"]] }, { bookSST: true }));
  return Buffer.from(
    zipSync({ ...usual, ...mapValues(parts, (xml) => strToU8(xml)) }, { level: 0 }),
  );
}

function withOneByteChanged(): Buffer {
  const workbook = workbookWith({});
  workbook.write("C", workbook.indexOf("BOLT"));
  return workbook;
}

/** The container that Office writes around a workbook with a password. */
function encryptedWorkbook(): Buffer {
  const container = CFB.utils.cfb_new();
  for (const name of ["EncryptionInfo", "EncryptedPackage"])
    CFB.utils.cfb_add(container, `/${name}`, Buffer.alloc(64, 4));
  return CFB.write(container, { type: "buffer" });
}

/** Its directory states the size, so the test need not pack that much. */
function zipThatUnpacksTo(bytes: number): Buffer {
  const zip = Buffer.from(zipSync({ [SHEET]: new Uint8Array(9) }));
  zip.writeUInt32LE(bytes, zip.indexOf("504b0102", 0, "hex") + 24);
  return zip;
}

describe("a file as people save it reads like a clean one", () => {
  test.each<[string, string | Uint8Array, string?]>([
    ["GBK", Buffer.from("c6b7c3fb2ccafdc1bf0ac2ddcba82c350a", "hex")],
    ["UTF-8 with a BOM and CRLF", `\ufeff${CLEAN.replaceAll("\n", "\r\n")}`],
    ["UTF-16 with tabs", Buffer.from(`\ufeff${CLEAN.replaceAll(",", "\t")}`, "utf16le")],
    ["semicolons and quotes", '"品名";"数量"\r\n"螺栓";"5"'],
    ["a title, and empty rows and columns", "十月库存,,,\n\n,品名,,数量\n,,,\n,螺栓,,5\n,,,\n"],
    ["loose headings and full-width digits", " 品 名* ,数量（必填）\n 螺栓 ,５\n"],
    [
      "xlsx behind a cover sheet",
      workbookOf({
        说明: [["请填写第二张表"]],
        数据: [
          ["品名", "数量"],
          ["螺栓", 5],
        ],
      }),
      "库存.xlsx",
    ],
    [
      "xls",
      workbookOf(
        {
          数据: [
            ["品名", "数量"],
            ["螺栓", 5],
          ],
        },
        { bookType: "xls" },
      ),
      "库存.xls",
    ],
    [
      "a web page named xls",
      "<table><tr><td>品名</td><td>数量</td></tr><tr><td>螺栓</td><td>5</td></tr></table>",
      "库存.xls",
    ],
  ])("%s", async (_, content, name) => {
    const sheet = await goods();
    expect(await importInto(admin, sheet, content, { name })).toMatchObject({
      added: 1,
      rejected: [],
    });
    expect(await rowsOf(sheet, "title", "qty")).toEqual([["螺栓", 5]]);
  });
});

describe("cells", () => {
  test.each([
    ["xlsx", "UTC", false, 46307],
    ["xlsx", "Asia/Shanghai", false, 46307],
    ["xlsx", "Asia/Shanghai", true, 44845],
    ["xls", "UTC", false, 46307],
    ["xls", "Asia/Shanghai", false, 46307],
  ] as const)("typed and merged: %s in %s, 1904: %s", async (bookType, zone, date1904, serial) => {
    vi.stubEnv("TZ", zone);
    onTestFinished(() => void vi.unstubAllEnvs());
    const date = { t: "n", v: serial, z: 'yyyy"年"m"月"d"日"' };
    const cells = utils.aoa_to_sheet([
      ["品名", "编码", "数量", "日期"],
      ["螺栓", { t: "n", v: 123, z: "00000" }, 7.5 * 278.27, date],
      [null, "310101199001011234", { t: "n", v: 0.15, z: "0%" }, "2026.1.31"],
      ["垫圈", 3.10101199001011e17, 1, date],
      ["螺母", "A1", { t: "e", v: 7 }, date],
      ["弹簧", "A2", 1, "03/04/2026"],
      ["卡箍", "A3", 1, serial],
    ]);
    cells["!merges"] = [utils.decode_range("A2:A3")];
    const sheet = await goods();
    const { rejected } = await importInto(
      admin,
      sheet,
      workbookOf({ cells }, { date1904, bookType }),
      {
        name: `库存.${bookType}`,
      },
    );
    expect(await rowsOf(sheet, "title", "code", "qty", "day")).toEqual([
      ["螺栓", "00123", 2087.03, "2026-10-12"],
      ["螺栓", "310101199001011234", 0.15, "2026-01-31"],
      ["卡箍", "A3", 1, "2026-10-12"],
    ]);
    expect(rejected.map(({ message }) => message)).toEqual(
      [/^B4：.*已经丢失/, /^C5：.*错误值/, /^D6：.*分不清月和日/].map((cause) =>
        expect.stringMatching(cause),
      ),
    );
  });

  test("a month that was typed as a number keeps the zero that its cell shows", async () => {
    const sheet = await goods();
    const shown = (v: number) => ({ t: "n", v, z: "0.00_ " });
    const rows = [
      ["品名", "编码", "日期"],
      ["螺栓", shown(1.1), shown(2026.1)],
    ];
    await importInto(admin, sheet, workbookOf({ rows }), { name: "库存.xlsx" });
    expect(await rowsOf(sheet, "code", "day")).toEqual([["1.10", "2026-10-01"]]);
  });

  test("two numbers in one cell are not run together", async () => {
    const sheet = await goods();
    const cells = ["100\n200", "10 20", "1.5 250", "2026 100", "1 200", "¥ 12 345.5"];
    const rows = [["品名", "数量"], ...cells.map((cell) => ["螺栓", cell])];
    const { rejected } = await importInto(admin, sheet, workbookOf({ rows }), {
      name: "库存.xlsx",
    });
    expect(await rowsOf(sheet, "qty")).toEqual([[1200], [12345.5]]);
    expect(rejected).toHaveLength(4);
  });

  test("a dash means nothing, unless it is text or an option", async () => {
    const sheet = await createSheet(admin, [
      { fieldId: "phone", name: "电话", fieldType: FieldType.Phone },
      { fieldId: "mail", name: "邮箱", fieldType: FieldType.Email },
      { fieldId: "paid", name: "已付", fieldType: FieldType.Checkbox },
      {
        fieldId: "area",
        name: "地区",
        fieldType: FieldType.Cascade,
        cascadeSelectSourceId: "region",
      },
      { fieldId: "sign", name: "符号", fieldType: FieldType.Radio, selectOptions: optionsOf("-") },
    ]);
    const content = "标题,电话,邮箱,已付,地区,符号\n-,-,-,-,-,-\n/,/,—,--,/,/\n";
    const { rejected } = await importInto(admin, sheet, content, {
      options: { addsOptions: true },
    });
    expect(rejected).toEqual([]);
    expect(await rowsOf(sheet, "title", "phone", "mail", "paid", "area", "sign")).toMatchObject([
      ["-", null, null, false, null, [{ value: "-" }]],
      ["/", null, null, false, null, []],
    ]);
  });

  test.each([false, true])(
    "an option's name may hold a separator, new ones allowed: %s",
    async (addsOptions) => {
      const selectOptions = optionsOf("农、林、牧、渔业", "制造业", "A, B");
      const sheet = await createSheet(admin, [
        { fieldId: "trades", name: "行业", fieldType: FieldType.MultiSelect, selectOptions },
      ]);
      const content = '行业\n制造业、农、林、牧、渔业\n"农、林、牧、渔业；A, B，制造业"\n';
      await importInto(admin, sheet, content, { options: { addsOptions } });
      expect((await rowsOf(sheet, "trades")).map(([held]) => held.map(({ key }) => key))).toEqual([
        ["o1", "o0"],
        ["o0", "o2", "o1"],
      ]);
    },
  );

  test("an xls file's list of texts is read across its parts", async () => {
    const titles = range(12).map((n) => (n % 2 ? "螺栓" : "bolt é").repeat(n * 40) + n);
    const rows = [["品名", "数量"], ...titles.map((title, n) => [title, n - 2.5])];
    const file = workbookOf({ rows }, { bookType: "xls", bookSST: true });
    const sheet = await goods();
    await importInto(admin, sheet, file, { name: "库存.xls" });
    expect(await rowsOf(sheet, "title", "qty")).toEqual(rows.slice(1));
  });

  test("one that was cut inside a character does not turn UTF-8 into GBK", async () => {
    const sheet = await createSheet(admin, [{ fieldId: "title", name: "name" }]);
    await importInto(admin, sheet, Buffer.from(`name${"\n螺栓".repeat(20)}`).subarray(0, -1));
    expect((await rowsOf(sheet, "title"))[0]).toEqual(["螺栓"]);
  });

  test("characters and quoted cells stay whole where a long file is read in parts", async () => {
    const titles = range(12).map((n) => `${n}${"螺栓，\n😀".repeat(7000)}`);
    const sheet = await goods();
    await importInto(admin, sheet, `品名\n${titles.map((title) => `"${title}"\n`).join("")}`);
    expect((await rowsOf(sheet, "title")).flat()).toEqual(titles);
  });

  test("the currency in a number's format comes with it", async () => {
    const sheet = await goods();
    const fieldConfig = { moneyType: "RMB,USD,HKD" };
    await sheet.saveFields([
      { fieldId: "fee", name: "运费", fieldType: FieldType.Money, fieldConfig },
    ]);
    const formats = ["[$¥-804]0.00", "[$-804]0", '"$"#,##0.00', "[$USD] 0", "[$HK$-C04]0"];
    const rows = formats.map((z) => Array(2).fill({ t: "n", v: -3, z }));
    await importInto(admin, sheet, workbookOf({ 数据: [["数量", "运费"], ...rows] }), {
      name: "运费.xlsx",
    });
    expect(await rowsOf(sheet, "qty", "fee")).toEqual(
      ["RMB", "RMB", "USD", "USD", "HKD"].map((code) => [-3, `-3.00 ${code}`]),
    );

    const euros = { t: "n", v: 5, z: "[$€-2] 0.00" };
    const unknown = workbookOf({ 数据: [["数量", "运费"], [euros], [euros, euros]] });
    expect(await importInto(admin, sheet, unknown, { name: "运费.xlsx" })).toMatchObject({
      added: 1,
      rejected: [{ row: 3, message: expect.stringContaining("币种无法识别") }],
    });
  });

  test("prefixed, without their places, in runs, and in Chinese Excel's own date format", async () => {
    const inline = (text: string) => `<c t="inlineStr"><is><t>${text}</t></is></c>`;
    const rows = [
      ["品名", "数量", "日期"].map(inline).join(""),
      '<c t="s"><v>0</v></c><c><f>2+3</f><v>5</v></c><c s="1"><v>46307</v></c>',
      '<c t="s"/><c t="s"><v/></c>',
      `${inline("&#x1F529;&amp;")}<c r="C4" t="d"><v>2026-01-31T00:00:00.000Z</v></c>`,
      `${inline("垫圈")}<c><f>1+1</f><v/></c>`,
    ];
    const parts = {
      [SHEET]: `<worksheet><sheetData><row>${rows.join("</row>\n<row>")}</row></sheetData></worksheet>`,
      "xl/sharedStrings.xml":
        "<sst><si><r><t>螺</t></r> <r><t>栓</t></r><rPh><t>luoshuan</t></rPh></si></sst>",
      "xl/styles.xml": '<styleSheet><cellXfs><xf/><xf numFmtId="31"/></cellXfs></styleSheet>',
    };
    const file = workbookWith(mapValues(parts, (xml) => xml.replace(/<\/?/g, "$&x:")));
    const sheet = await goods();
    const { rejected } = await importInto(admin, sheet, file, { name: "库存.xlsx" });
    expect(await rowsOf(sheet, "title", "qty", "day")).toEqual([
      ["螺栓", 5, "2026-10-12"],
      ["🔩&", null, "2026-01-31"],
    ]);
    expect(rejected).toEqual([{ row: 5, message: expect.stringMatching(/^B5：.*没有计算结果/) }]);
  });

  test("an amount that is merged down some rows counts once, and a price holds for each", async () => {
    const cells = utils.aoa_to_sheet([
      ["编码", "品名", "单价", "数量"],
      [1001, "螺栓", 2.5, -300],
      [null, "垫圈"],
      [null, "小计", null, -300],
    ]);
    cells["!merges"] = ["A2:A4", "C2:C3", "D2:D3"].map((cells) => utils.decode_range(cells));
    const importWith = async (options: object) => {
      const sheet = await goods();
      await sheet.saveFields([{ fieldId: "code", unique: false }, number("price", "单价")]);
      await importInto(admin, sheet, workbookOf({ cells }), { name: "库存.xlsx", options });
      return rowsOf(sheet, "code", "title", "price", "qty");
    };
    expect(await importWith({})).toEqual([
      ["1001", "螺栓", 2.5, -300],
      ["1001", "垫圈", 2.5, null],
    ]);
    expect(await importWith({ keyFieldId: "code", clearBlanks: true })).toEqual([
      ["1001", "垫圈", 2.5, -300],
    ]);
  });

  test("a row of totals is reported however it is labelled, and adds nothing to the sum", async () => {
    const totals = [
      ",华东,小计,3,",
      ",华东 汇总,,3,",
      ",华东合计,,3,",
      ",一车间小计,,3,",
      "9,合计,,3,",
      "合计（元）,,,3,",
      "合计,—,/,3,#DIV/0!",
      "本月合计,,,3件,",
      "本年累计,,,3,",
      "合计：,人民币叁元整,,3,",
      "Grand Total,,,3,",
    ];
    const records = ["1,华东,螺栓,1,", "2,华东,差旅费合计,2,", "3,1月汇总,,4,", "4,华南,合计,8,台"];
    const sheet = await goods();
    const content = ["序号,区域,品名,数量,单位", records[0], ...totals, ...records.slice(1)];
    const { rejected } = await importInto(admin, sheet, content.join("\n"));
    expect((await rowsOf(sheet, "qty")).flat()).toEqual([1, 2, 4, 8]);
    expect(rejected.map(({ message }) => message)).toEqual(
      totals.map(() => "这是合计行，不是一条记录"),
    );
  });

  test("so is one without a label, if its figures are the sums of those above", async () => {
    const parts = range(5000).map((n) => `零件${n},0.1`);
    const rows = ["螺栓,5", ",5", "垫圈,-2.5", ",7.5", ...parts, ",500", ",4", "螺母,1", ",512.50"];
    const { added, rejected } = await importInto(
      admin,
      await goods(),
      `品名,数量\n${rows.join("\n")}`,
    );
    expect([added, rejected.map(({ row }) => rows[row - 2])]).toEqual([
      5005,
      [",7.5", ",500", ",512.50"],
    ]);
  });

  test("rows that are not records, or have slipped, are reported under their own numbers", async () => {
    const content =
      '品名,数量\n"两\n行",1\n\n螺栓,1,200\n品名,数量\n合计,201\n,-\n```\n螺母,1.23457E+11\n"5"寸管,2\n';
    const sheet = await goods();
    const { added, rejected, skipped } = await importInto(admin, sheet, content);
    expect([added, rejected.map(({ row }) => row)]).toEqual([1, [4, 6, 7, 8, 9, 10]]);
    expect(skipped).toEqual([
      { row: 6, message: "合计　201" },
      { row: 8, message: "```" },
    ]);
    expect(
      await admin.post("/apprun/dataExport/importHistory", { worksheetId: sheet.worksheetId }),
    ).toMatchObject([{ rejectedCount: 6, skippedCount: 2 }]);
  });
});

describe("a file that cannot be imported", () => {
  test.each<[string, string | Uint8Array, string]>([
    ["空.csv", "", "没有数据"],
    ["两种编码.csv", Buffer.concat([Buffer.from("品名\n内六角\n"), Buffer.of(0xff)]), "乱码"],
    ["图片.png", "x", "只能导入"],
    ["其实是表格.csv", workbookOf({ 数据: [["品名"]] }), "扩展名不对"],
    ["其实是文本.xlsx", CLEAN, "扩展名不对"],
    ["半截.xlsx", workbookOf({ 数据: [["品名"]] }).subarray(0, 900), "已损坏"],
    ["别的压缩包.xlsx", zipSync({ "a.txt": new Uint8Array(9) }), "已损坏"],
    ["坏了一个字节.xlsx", withOneByteChanged(), "已损坏"],
    ["没写完.xlsx", workbookWith({ [SHEET]: "<worksheet><sheetData><row/>" }), "已损坏"],
    ["太大.xlsx", new Uint8Array(IMPORT_LIMITS.workbookMb * MB + 1), "不能超过 100 MB"],
    ["有密码.xlsx", encryptedWorkbook(), "已加密"],
    ["解压后太大.xlsx", zipThatUnpacksTo(IMPORT_LIMITS.unpackedMb * MB + 1), "解压后超过"],
    ["行太多.csv", `数量${"\n1".repeat(IMPORT_LIMITS.csvRows)}`, "请拆成几个文件"],
    [
      "列太多.csv",
      `品名${",列".repeat(IMPORT_LIMITS.columns)}\n螺栓`,
      `${IMPORT_LIMITS.columns} 列`,
    ],
    ["别的表.csv", "甲,乙\n1,2\n", "没有找到"],
  ])("%s is refused with its cause", async (name, content, cause) => {
    expect(
      (await refusalOf(importInto(admin, await goods(), content, { name }))).message,
    ).toContain(cause);
  });
});
