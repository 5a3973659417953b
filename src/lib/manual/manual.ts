import { partition } from "es-toolkit";

export const MANUAL_PATH = "/help";
export const CONTENTS_PAGE = "README";

const ENTRY = /^- \[(.+?)\]\(([\w-]+)\.md\)：?(.*)$/gm;
const CHARACTERS_BEFORE_MATCH = 16;

export interface ManualEntry {
  title: string;
  /** The name of its file in `docs/manual`, and the end of its address. */
  page: string;
  summary: string;
}

export interface ManualPart {
  title: string;
  entries: ManualEntry[];
}

export function manualPath(page: string): string {
  return page === CONTENTS_PAGE ? MANUAL_PATH : `${MANUAL_PATH}/${page}`;
}

/** The contents page has a heading for each kind of reader, over lines of `- [title](page.md)：summary`. */
export function readContents(markdown: string): ManualPart[] {
  return markdown
    .split(/^## /m)
    .slice(1)
    .map((part) => ({
      title: part.split("\n")[0].trim(),
      entries: [...part.matchAll(ENTRY)].map(([, title, page, summary]) => ({
        title,
        page,
        summary,
      })),
    }));
}

/** The first line that holds every word, as plain text that starts shortly before the first. */
export function findInPage(markdown: string, keyWords: string): string | null {
  const words = keyWords.trim().toLowerCase().split(/\s+/);
  const line = markdown
    .replace(/\[(.+?)\]\(.+?\)/g, "$1")
    .replace(/^[#|-]+ |\*\*|`| \|$/gm, "")
    .replace(/ +\| /g, " · ")
    .split("\n")
    .find((text) => words.every((word) => text.toLowerCase().includes(word)));
  if (line === undefined) return null;
  const start = line.toLowerCase().indexOf(words[0]) - CHARACTERS_BEFORE_MATCH;
  return (start > 0 ? `…${line.slice(start)}` : line).trim();
}

/** The pages named by the words, and then those that mention them, each with the line that does. */
export function searchManual(
  pages: (ManualEntry & { markdown: string })[],
  keyWords: string,
): ManualEntry[] {
  const [named, others] = partition(pages, ({ title }) => findInPage(title, keyWords) !== null);
  const mentioning = others.flatMap((page) => {
    const summary = findInPage(page.markdown, keyWords);
    return summary === null ? [] : { ...page, summary };
  });
  return [...named, ...mentioning];
}
