import { expect, type BrowserContextOptions, type Page } from "@playwright/test";
import { goTo } from "@test/support/building/app";
import type { Department } from "@test/support/building/organisation";
import { PASSWORD } from "@test/support/clients";
import { button, fill } from "@test/support/controls";
import type { ServerProcess } from "@test/support/server-process";

/** An app, the steps that build it from the screens, and a story that it or its template can play. */
export interface Scenario {
  /** That of its template too. */
  appName: string;
  /** Where the server's clock starts. */
  startsAt: string;
  department: Department;
  /** Names by role. */
  members: Record<string, string[]>;
  build: Record<string, (page: Page) => Promise<void>>;
  story: Record<string, (office: Office) => Promise<void>>;
}

type Open = (address: string, options?: BrowserContextOptions) => Promise<Page>;

/** Gives each account a browser of its own, which signs in when it is first needed. */
export function officeOf(server: ServerProcess, open: Open, admin: Page) {
  const desks = new Map([["admin", admin]]);
  const [home] = /^.*#\/app\/\w+/.exec(admin.url());

  async function signIn(账号: string, device?: BrowserContextOptions) {
    const page = await open("/", device);
    await fill(page, { 账号, 密码: PASSWORD });
    await button(page, "登录").click();
    await page.waitForURL(/appList/);
    return page;
  }

  async function visit(account: string, address: string) {
    if (!desks.has(account)) desks.set(account, await signIn(account));
    await desks.get(account).goto(address);
    return desks.get(account);
  }

  return {
    open,
    signIn,
    /** At an entry of the app's side list, or else at its dashboard. */
    async as(account: string, entry?: string) {
      const page = await visit(account, home);
      await page.waitForURL(`${home}/**`);
      if (entry) await goTo(page, entry);
      return page;
    },
    async inboxOf(account: string, list?: string) {
      const page = await visit(account, `${server.url}/#/appList`);
      await expect(page.getByRole("heading", { name: "我的应用" })).toBeVisible();
      await page.getByRole("link", { name: /^我的流程/ }).click();
      if (list) {
        const link = page
          .getByRole("navigation", { name: "流程列表" })
          .getByRole("link", { name: list });
        await link.click();
        await expect(link).toHaveAttribute("aria-current", "page");
      }
      return page;
    },
    /** Before a leap in time that their sessions would not outlast. */
    async closeBrowsers() {
      for (const page of desks.values()) await page.close();
      desks.clear();
    },
    /** Kills the server and starts it again, at a later time if one is given. */
    async restart(time?: string) {
      await server.kill();
      await server.start(time);
    },
  };
}

export type Office = ReturnType<typeof officeOf>;
