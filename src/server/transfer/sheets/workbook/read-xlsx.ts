import { posix } from "node:path";
import { columnOf } from "@/lib/transfer/cell-names";
import { IMPORT_LIMITS } from "@/lib/transfer/import";
import { UNCALCULATED, type SheetRow } from "../sheet";
import { builtInFormats, cellText } from "./cell-text";
import type { Book, Merge, WorkbookSheet } from "./workbook-sheet";
import { XmlArchive, type Attributes, type XmlReader } from "./xml-archive";

/** Gathers the text of a cell or a shared string: its runs, without their pronunciation guides. */
class TextReader implements XmlReader {
  private gathered = "";
  private isInText = false;
  private isInGuide = false;

  open(tag: string): void {
    this.isInGuide ||= tag === "rPh";
    this.isInText = (tag === "t" || tag === "v") && !this.isInGuide;
  }

  text(text: string): void {
    if (this.isInText) this.gathered += text;
  }

  close(tag: string): void {
    this.isInText = false;
    this.isInGuide &&= tag !== "rPh";
  }

  take(): string {
    const text = this.gathered;
    this.gathered = "";
    if (!/[_\r]/.test(text)) return text;
    return text
      .replace(/\r\n?/g, "\n")
      .replace(/_x([0-9a-fA-F]{4})_/g, (_, code) => String.fromCharCode(parseInt(code, 16)));
  }
}

class SheetReader implements XmlReader {
  readonly rows: SheetRow[] = [];
  readonly merges: Merge[] = [];
  private readonly content = new TextReader();
  private row: SheetRow = { number: 0, cells: [] };
  private column = -1;
  private cell: Attributes = {};
  private hasFormula = false;

  constructor(private readonly book: Book) {}

  /** A row or a cell that does not say where it is follows the one before. */
  open(tag: string, attributes: Attributes): void {
    if (tag === "c") {
      this.column = attributes.r ? columnOf(attributes.r) : this.column + 1;
      this.cell = attributes;
      this.hasFormula = false;
    } else if (tag === "row") {
      this.row = { number: Number(attributes.r ?? this.row.number + 1), cells: [] };
      this.column = -1;
    } else if (tag === "mergeCell" && attributes.ref) {
      const [firstRow, lastRow] = (attributes.ref.match(/\d+/g) ?? []).map(Number);
      this.merges.push({ column: columnOf(attributes.ref), firstRow, lastRow });
    } else if (tag === "f") this.hasFormula = true;
    else this.content.open(tag);
  }

  text(text: string): void {
    this.content.text(text);
  }

  close(tag: string): void {
    if (tag === "c") {
      const text = this.cellText(this.content.take());
      // One column past the limit is enough to tell that the sheet is too wide.
      if (text) this.row.cells[Math.min(this.column, IMPORT_LIMITS.columns)] = text;
    } else if (tag === "row") this.rows.push(this.row);
    else this.content.close(tag);
  }

  private cellText(text: string): string {
    const { t: type = "n", s: style = 0 } = this.cell;
    const { strings, formats, is1904 } = this.book;
    if (text === "") return this.hasFormula && type === "n" ? UNCALCULATED : "";
    if (type === "s") {
      if (Number(text) in strings) return strings[Number(text)];
      throw new Error("A cell's text is missing");
    }
    if (type === "b") return cellText(text === "1" || text === "true", "", is1904);
    // A workbook has no time zones, whatever a program puts after its times.
    if (type === "d") return text.replace(/(T00:00:00)?(\.\d+)?Z?$/, "");
    const isNumber = type === "n" && Number.isFinite(Number(text));
    return cellText(isNumber ? Number(text) : text, formats[Number(style)] ?? "", is1904);
  }
}

interface Link {
  id?: string;
  role: string;
  path: string;
}

async function linksOf(archive: XmlArchive, part: string): Promise<Link[]> {
  const { dir, base } = posix.parse(part);
  const links: Link[] = [];
  await archive.read(posix.join(dir, "_rels", `${base}.rels`), {
    open: (_, { Id: id, Type = "", Target = "" }) =>
      links.push({ id, role: posix.basename(Type), path: posix.resolve(dir, Target) }),
  });
  return links;
}

async function readStrings(archive: XmlArchive, path: string): Promise<string[]> {
  const strings: string[] = [];
  const content = new TextReader();
  await archive.read(path, {
    open: (tag) => content.open(tag),
    text: (text) => content.text(text),
    close: (tag) => (tag === "si" ? strings.push(content.take()) : content.close(tag)),
  });
  return strings;
}

async function readFormats(archive: XmlArchive, path: string): Promise<string[]> {
  const codes = builtInFormats();
  const ids: number[] = [];
  let list = "";
  await archive.read(path, {
    open(tag, { numFmtId, formatCode = "" }) {
      if (tag === "numFmts" || tag === "cellXfs") list = tag;
      if (tag === "numFmt" && list === "numFmts") codes.set(Number(numFmtId), formatCode);
      if (tag === "xf" && list === "cellXfs") ids.push(Number(numFmtId));
    },
    close(tag) {
      if (tag === list) list = "";
    },
  });
  return ids.map((id) => codes.get(id) ?? "");
}

/** The sheets that are not hidden. Only the workbook's list of distinct texts is held in memory. */
export async function* readXlsx(file: string): AsyncGenerator<WorkbookSheet> {
  const archive = await XmlArchive.open(file);
  const main = (await linksOf(archive, "/")).find(({ role }) => role === "officeDocument");
  if (!main) throw new Error("Not an Office file");
  const links = await linksOf(archive, main.path);
  const book: Book = { strings: [], formats: [], is1904: false };
  const sheets: Attributes[] = [];
  await archive.read(main.path, {
    open(tag, attributes) {
      if (tag === "workbookPr") book.is1904 ||= /^(1|true)$/.test(attributes.date1904 ?? "");
      if (tag === "sheet") sheets.push(attributes);
    },
  });
  if (sheets.length === 0) throw new Error("Not a workbook");
  for (const { role, path } of links) {
    if (role === "sharedStrings") book.strings = await readStrings(archive, path);
    if (role === "styles") book.formats = await readFormats(archive, path);
  }

  for (const { name = "", state = "visible", ...others } of sheets) {
    const [, id] = Object.entries(others).find(([key]) => key.endsWith(":id")) ?? [];
    const { path = "" } = links.find((link) => link.id === id) ?? {};
    const reader = new SheetReader(book);
    async function* rows(): AsyncGenerator<SheetRow[]> {
      const pieces = archive.pieces(path, reader);
      while (!(await pieces.next()).done) yield reader.rows.splice(0);
    }
    if (state === "visible")
      yield { name, is1904: book.is1904, rows: rows(), merges: reader.merges };
  }
}
