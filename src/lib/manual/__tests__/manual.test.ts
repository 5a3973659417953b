import { readdirSync, readFileSync } from "node:fs";
import { expect, test } from "vitest";
import { CONTENTS_PAGE, findInPage, readContents, searchManual } from "../manual";

const textOf = (page: string) => readFileSync(`docs/manual/${page}.md`, "utf8");
const pages = readdirSync("docs/manual").map((name) => name.replace(/\.md$/, ""));

test("the contents list every page once", () => {
  const listed = readContents(textOf(CONTENTS_PAGE)).flatMap(({ entries }) => entries);
  expect([CONTENTS_PAGE, ...listed.map(({ page }) => page)].sort()).toEqual(pages.toSorted());
});

test("links lead only to pages of the manual, since the app serves no other document", () => {
  const targets = pages.flatMap((page) => [...textOf(page).matchAll(/\]\((.+?)\)/g)]);
  const lost = targets.filter(([, target]) => !pages.some((page) => target === `${page}.md`));
  expect(lost.map(([, target]) => target)).toEqual([]);
});

test("a search gives the line with all the words, without its markup", () => {
  const markdown = "# 按键\n\n| `Ctrl+Z`   | 撤销，见[视图](views.md) |\n";
  expect(findInPage(markdown, " ctrl 撤销")).toBe("Ctrl+Z · 撤销，见视图");
  expect(findInPage(markdown, "按键 撤销")).toBeNull();
});

test("a search puts the page about the words before those that mention them", () => {
  const page = (title: string, body: string) => ({
    title,
    page: title,
    summary: "简介",
    markdown: `# ${title}\n\n${body}`,
  });
  const manual = [page("打印", "带上审批记录"), page("视图", "看板"), page("设置审批", "会签")];
  expect(searchManual(manual, "审批")).toMatchObject([
    { title: "设置审批", summary: "简介" },
    { title: "打印", summary: "带上审批记录" },
  ]);
});
