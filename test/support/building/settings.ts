import type { Locator, Page } from "@playwright/test";
import { button, labelled } from "../controls";

/** By label: the text to type, the option or options to choose, or a switch's position. */
export type Settings = Record<string, string | string[] | boolean>;

/** Another field's value, as `字段` or, in a workflow, `节点 › 字段`. */
export interface Taken {
  from: string;
}

export type Condition = [field: string, test: string, operand?: string | string[] | Taken];

/** By its label alone, whatever hint or avatar stands beside that. */
export const option = (scope: Page | Locator, name: string) =>
  scope.getByRole("option").getByText(name, { exact: true }).first();

/** Takes an option from the open list. `分组 › 选项` looks only under that heading. */
export async function pick(opener: Locator, path: string) {
  const page = opener.page();
  const [name, group] = path.split(" › ").reverse();
  const list = page.getByRole("listbox");
  const options = group ? list.getByRole("group", { name: new RegExp(`^${group}( ·|$)`) }) : list;
  await opener.click();
  await option(options, name).click();
}

export async function pickSeveral(control: Locator, names: string[]) {
  const page = control.page();
  await control.click();
  for (const name of names) await option(page, name).click();
  await page.keyboard.press("Escape");
}

export async function set(scope: Locator, settings: Settings) {
  for (const [label, value] of Object.entries(settings)) {
    const control = labelled(scope, label).last();
    if (typeof value === "boolean") await control.setChecked(value);
    else if (Array.isArray(value)) await pickSeveral(control, value);
    else await enter(control, value);
  }
}

async function enter(control: Locator, text: string) {
  const role = await control.getAttribute("role");
  const isFormula = (await control.getAttribute("contenteditable")) === "true";
  if (role === "combobox" && !isFormula) return pick(control, text);
  if (role === "radiogroup") return control.getByRole("radio", { name: text }).first().click();
  await control.fill(text);
  await control.blur();
}

export async function addConditions(scope: Locator, conditions: Condition[]) {
  for (const [field, test, operand] of conditions) {
    await pick(button(scope, "添加条件"), field);
    const row = scope.getByRole("group", { name: /^条件 \d/ }).last();
    if ((await labelled(row, "条件").textContent()) !== test) await set(row, { 条件: test });
    if (typeof operand === "string") await row.getByRole("textbox").fill(operand);
    else if (Array.isArray(operand)) await set(row, { 值: operand });
    else if (operand) {
      await button(row, "改用其他字段的值").click();
      await pick(row.getByRole("combobox", { name: "比较的" }), operand.from);
    }
  }
}
