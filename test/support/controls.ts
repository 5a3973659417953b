import { expect, type Locator, type Page, type Route } from "@playwright/test";

type Scope = Page | Locator;

export const button = (scope: Scope, name: string | RegExp) =>
  scope.getByRole("button", { name, exact: true });

export const labelled = (scope: Scope, name: string) => scope.getByLabel(name, { exact: true });

export async function fill(scope: Scope, textByLabel: Record<string, string>) {
  for (const [label, text] of Object.entries(textByLabel)) await labelled(scope, label).fill(text);
}

/** Opens a select or a picker, and takes these options one after another. */
export async function choose(control: Locator, ...options: (string | RegExp)[]) {
  await control.click();
  for (const name of options)
    await control.page().getByRole("option", { name, exact: true }).click();
}

/** Searches a picker and waits for the answer, since the list from before would move under a click. */
export async function findOption(search: Locator, words: string, name = words): Promise<Locator> {
  await search.fill(words);
  const list = search.page().locator(`[id="${await search.getAttribute("aria-controls")}"]`);
  await expect(list).toHaveAttribute("aria-busy", "false");
  return list.getByRole("option", { name });
}

export const findMember = (page: Page, words: string, name = words) =>
  findOption(page.getByPlaceholder("输入姓名或英文名"), words, name);

/** Holds back the next request to this address. Call it before the action, and `request` after. */
export async function holdNext(page: Page, url: string) {
  let hold!: (route: Route) => void;
  const request = new Promise<Route>((resolve) => (hold = resolve));
  await page.route(url, hold, { times: 1 });
  return { request };
}

/** Presses a control that asks for files, and gives it these, by name. */
export async function chooseFiles(control: Locator, files: Record<string, Buffer | string>) {
  const [chooser] = await Promise.all([
    control.page().waitForEvent("filechooser"),
    control.click(),
  ]);
  await chooser.setFiles(
    Object.entries(files).map(([name, content]) => ({
      name,
      buffer: Buffer.from(content),
      mimeType: "",
    })),
  );
}

/**
 * Enter on a control that then goes away must leave the focus on another. Outside the desktop site
 * the code for that comes at rest or after the first key, so `bringBack` may run more than once.
 */
export async function expectFocusHandedOn(control: Locator, bringBack: () => Promise<unknown>) {
  await expect(async () => {
    await bringBack();
    await control.press("Enter");
    await expect(control).toBeHidden();
    await expect(control.page().locator(":is(a, button, input):focus")).toBeVisible({
      timeout: 300,
    });
  }).toPass({ intervals: [100], timeout: 15_000 });
}

/** As a paste from a spreadsheet arrives, without needing the system's clipboard. */
export function paste(box: Locator, text: string) {
  return box.evaluate((element, pasted) => {
    const clipboardData = new DataTransfer();
    clipboardData.setData("text/plain", pasted);
    element.dispatchEvent(
      new ClipboardEvent("paste", { clipboardData, bubbles: true, cancelable: true }),
    );
  }, text);
}
