import { renderAsync } from "docx-preview";
import { takeWhile } from "es-toolkit";
import { strFromU8, strToU8, unzipSync, zipSync, type Unzipped } from "fflate";

export interface WordPages {
  /** One for each record, with the document's own styles inside. */
  documents: HTMLElement[];
  size: string;
  margin: string;
  numbered: boolean;
}

const MAIN_PART = "word/document.xml";

/** The printer's page supplies the margins, so that a section which overflows keeps them. */
const STYLE = `
section.docx { margin: 0 auto 24px; background: #fff; color: #000; box-shadow: var(--shadow-md); print-color-adjust: exact }
section.docx tr { break-inside: avoid }
@media print {
  section.docx { display: block; overflow: visible; margin: 0; box-shadow: none; width: auto !important; min-height: 0 !important; padding: 0 1px !important }
  section.docx table { max-width: 100% }
  section.docx article > table + p:last-child { break-before: avoid }
  section.docx ~ section.docx { break-before: page }
}`;

const childrenNamed = (parent: Element, name: string) =>
  [...parent.children].filter((child) => child.localName === name);

const parsed = (part: Uint8Array) =>
  new DOMParser().parseFromString(strFromU8(part), "application/xml");

/** They would show as last saved, so the printer numbers the pages instead. True if there were any. */
function removePageNumbers(parts: Unzipped): boolean {
  let found = false;
  for (const name of Object.keys(parts).filter((path) => /^word\/(header|footer)/.test(path))) {
    const part = parsed(parts[name]);
    for (const field of part.querySelectorAll("fldSimple, instrText")) {
      if (!/\bPAGE\b/.test(field.getAttribute("w:instr") ?? field.textContent)) continue;
      field.closest("p")?.replaceChildren();
      found = true;
    }
    parts[name] = strToU8(new XMLSerializer().serializeToString(part));
  }
  return found;
}

/** Word repeats the rows marked 重复标题行; a browser repeats only a table's head. */
function markHeaderRows(holder: HTMLElement, main: Uint8Array | undefined): void {
  const body = main && parsed(main).querySelector("body");
  const drawn = holder.querySelectorAll<HTMLTableElement>("article > table");
  const written = body
    ? [...body.querySelectorAll(":scope > tbl, :scope > sdt > sdtContent > tbl")]
    : [];
  if (written.length !== drawn.length) return;
  written.forEach((table, place) => {
    const headers = takeWhile(childrenNamed(table, "tr"), (row) => {
      const mark = row.querySelector(":scope > trPr > tblHeader");
      return mark !== null && !["0", "false"].includes(mark.getAttribute("w:val") ?? "");
    });
    const rows = [...drawn[place].rows].slice(0, headers.length);
    if (rows.length > 0) drawn[place].createTHead().append(...rows);
  });
}

/** Draws a filled document, or an archive of them. */
export async function renderWordPages(bytes: Uint8Array): Promise<WordPages> {
  const packed = Object.values(
    unzipSync(bytes, { filter: ({ name }) => /^[^/]+\.docx$/.test(name) }),
  );
  const documents: HTMLElement[] = [];
  let numbered = false;
  for (const file of packed.length > 0 ? packed : [bytes]) {
    const parts = unzipSync(file);
    numbered = removePageNumbers(parts) && file === bytes;
    const holder = document.createElement("div");
    await renderAsync(zipSync(parts, { level: 0 }), holder, holder, {
      inWrapper: false,
      useBase64URL: true,
      renderAltChunks: false,
    });
    // The file is a builder's, and a link in it could hold a script.
    for (const link of holder.querySelectorAll("a")) link.removeAttribute("href");
    for (const image of holder.querySelectorAll("img")) image.alt ||= "文档中的图片";
    markHeaderRows(holder, parts[MAIN_PART]);
    holder.append(Object.assign(document.createElement("style"), { textContent: STYLE }));
    documents.push(holder);
  }
  const page = documents[0].querySelector("section")?.style;
  return {
    documents,
    numbered,
    size: page?.width ? `${page.width} ${page.minHeight}` : "A4",
    margin: page?.padding || "20mm",
  };
}
