import { expect, type Locator, type Page } from "@playwright/test";
import { findMember } from "./controls";

const exactly = (name: string) => ({ name, exact: true });

/** Drives the workflow editor. Cards are pressed by keyboard, which brings them into view. */
export function canvasOf(page: Page) {
  const sheet = page.getByRole("dialog").first();
  const card = (name: string) => page.getByRole("group", exactly(name));
  const press = (name: string, within: Page | Locator = page) =>
    within.getByRole("button", exactly(name)).press("Enter");
  const click = (name: string, within: Page | Locator = sheet) =>
    within.getByRole("button", exactly(name)).click();
  const pick = (option: string | RegExp) =>
    page.getByRole("option", { name: option }).first().click();

  const canvas = {
    sheet,
    card,
    click,
    pick,
    section: (name: string) => sheet.getByRole("group", exactly(name)),
    open: (name: string) => press(name, card(name)),
    async add(kind: string, after: string) {
      await press(`在“${after}”之后添加节点`);
      await click(kind);
    },
    async menu(name: string, item: string) {
      await press("节点菜单", card(name));
      await page.getByRole("menuitem", exactly(item)).click();
    },
    async choose(label: string, option: string | RegExp, within = sheet) {
      await within.getByRole("combobox", exactly(label)).click();
      await pick(option);
    },
    /** Presses a button that opens a list, and picks from it. */
    async take(button: string, option: string | RegExp, within = sheet) {
      await click(button, within);
      await pick(option);
    },
    tick: (name: string, within = sheet) => within.getByRole("radio", { name }).first().click(),
    fill: (label: string, text: string, within = sheet) =>
      within.getByRole("textbox", exactly(label)).fill(text),
    async addMember(list: string, username: string) {
      await canvas.take(`添加${list}`, "指定成员");
      const picker = page.getByRole("dialog", { name: "添加成员" });
      await (await findMember(page, username)).click();
      await picker.getByRole("button", { name: "确定" }).click();
    },
    async save() {
      await click("保存");
      await expect(sheet).toBeHidden();
    },
    async publish() {
      await click("发布", page);
      await expect(page.getByText(/发布成功/).last()).toBeVisible();
    },
  };
  return canvas;
}
