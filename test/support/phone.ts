import { devices, expect, type Locator, type Page } from "@playwright/test";
import { photo } from "./sharing";
import { smallTargets } from "./touch-targets";

export const phone = (width: number) => ({
  ...devices["Pixel 7"],
  viewport: { width, height: 780 },
});

/** Turns the phone on its side for one check. */
export async function inLandscape(page: Page, check: () => Promise<void>) {
  const upright = page.viewportSize()!;
  await page.setViewportSize({ width: upright.height, height: upright.width });
  await check();
  await page.setViewportSize(upright);
}

/** Nothing that scrolls up and down, the page included, may also scroll sideways. */
export async function expectNoSidewaysScroll(page: Page) {
  const wide = await page.evaluate(() =>
    [...document.querySelectorAll("html, main, [role=dialog], .overflow-y-auto, .stacking")]
      .filter((element) => element.scrollWidth > element.clientWidth + 1)
      .map((element) => element.className),
  );
  expect(wide).toEqual([]);
}

/** Every control on top can be hit with a finger, and nothing scrolls sideways. */
export async function expectFitForPhone(page: Page) {
  await expect.poll(() => page.evaluate(smallTargets)).toEqual([]);
  await expect.poll(() => page.locator("a, button").evaluateAll(spiltLabels)).toEqual([]);
  await expectNoSidewaysScroll(page);
}

/** Runs in the page. */
function spiltLabels(controls: Element[]) {
  return controls.flatMap((control) => {
    const { whiteSpace, overflowX } = getComputedStyle(control);
    if (whiteSpace !== "nowrap" || overflowX !== "visible") return [];
    const { right } = control.getBoundingClientRect();
    const spills = [...control.childNodes].some((part) => {
      const range = new Range();
      range.selectNode(part);
      return (part instanceof Element ? part : range).getBoundingClientRect().right > right + 1;
    });
    return spills ? control.textContent : [];
  });
}

/** A finger stays down for a while, and Playwright's tap does not. */
export async function tapSlowly(target: Locator) {
  await target.tap({ trial: true });
  const { x, y, width, height } = (await target.boundingBox())!;
  const page = target.page();
  const screen = await page.context().newCDPSession(page);
  const touchPoints = [{ x: x + width / 2, y: y + height / 2 }];
  await screen.send("Input.dispatchTouchEvent", { type: "touchStart", touchPoints });
  await page.waitForTimeout(120);
  await screen.send("Input.dispatchTouchEvent", { type: "touchEnd", touchPoints: [] });
}

/** A closed layer's step leaves the history a moment later, and would race a Back or a reload. */
export const expectLayerSteps = (page: Page, count: number) =>
  expect.poll(() => page.evaluate(() => history.state?.layerSteps ?? 0)).toBe(count);

const confirm = (page: Page) => page.getByRole("button", { name: /^确[定认]/ }).tap();

export async function takePhoto(page: Page) {
  await page.getByText("添加附件").tap();
  const chooser = page.waitForEvent("filechooser");
  await page.getByRole("button", { name: "拍照" }).tap();
  await (
    await chooser
  ).setFiles({ name: "image.jpg", mimeType: "image/jpeg", buffer: await photo() });
  await confirm(page);
}

export async function signWithFinger(page: Page, check?: (page: Page) => Promise<void>) {
  await page.getByText("添加签名").tap();
  await page.locator("canvas").tap();
  const { x, y } = (await page.locator("canvas").boundingBox())!;
  const finger = await page.context().newCDPSession(page);
  for (const [type, step] of [
    ["touchStart", 1],
    ["touchMove", 2],
    ["touchMove", 3],
    ["touchEnd", 0],
  ] as const) {
    const touchPoints = step ? [{ x: x + 40 * step, y: y + 20 * step }] : [];
    await finger.send("Input.dispatchTouchEvent", { type, touchPoints });
  }
  await check?.(page);
  await confirm(page);
  await expect(page.locator("canvas")).toBeHidden();
}

/** Signs at the far end of the open pad in landscape, where the upright pad does not reach. */
export async function expectInkToOutliveTurning(page: Page) {
  const pad = page.locator("canvas");
  const stretch = () =>
    pad.evaluate((canvas: HTMLCanvasElement) => canvas.width / canvas.offsetWidth);
  const hasInk = () =>
    pad.evaluate((canvas: HTMLCanvasElement) => {
      const { data } = canvas.getContext("2d")!.getImageData(0, 0, canvas.width, canvas.height);
      return data.some((level) => level < 128);
    });
  await inLandscape(page, async () => {
    await expect.poll(stretch).toBe(2);
    await pad.tap({ position: { x: 600, y: 50 } });
    await pad.tap({ position: { x: 700, y: 50 } });
  });
  await expect.poll(stretch).toBe(2);
  expect(await hasInk()).toBe(true);
}
