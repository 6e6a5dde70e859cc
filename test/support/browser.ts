import AxeBuilder from "@axe-core/playwright";
import { test as base, type BrowserContext, expect, type Page } from "@playwright/test";
import { type BuiltApp, startBuiltApp } from "../../dev/harness/built-app";
import type { Caller } from "../../dev/harness/caller";

export { expect };

/** Gives a browser the session of someone who signed in through the API. */
export async function browseAs(context: BrowserContext, caller: Caller) {
  const [name, value] = caller.headers.cookie.split("=");
  await context.addCookies([{ name, value, domain: "localhost", path: "/", httpOnly: true }]);
}

/** Fills with the errors that a context's pages throw or log. */
export function faultsIn(context: BrowserContext) {
  const faults: string[] = [];
  context.on("weberror", (fault) => faults.push(fault.error().message));
  context.on("console", (message) => {
    // The browser itself logs every refused call, and tests cause those on purpose.
    if (message.type() === "error" && !/Failed to load resource|ApiError/.test(message.text()))
      faults.push(message.text());
  });
  return faults;
}

export const test = base.extend<{ staff: Caller; cleanConsole: void }, { app: BuiltApp }>({
  app: [
    async ({}, provide) => {
      const app = await startBuiltApp();
      await provide(app);
      await app.stop();
    },
    { scope: "worker" },
  ],

  baseURL: async ({ app }, provide) => {
    await provide(app.url);
    app.mailbox.acceptAll();
  },

  /** The Owner of a new, empty practice, signed in to both the API and `page`. */
  staff: async ({ app, context }, provide) => {
    const staff = await app.visitor.signIn();
    await browseAs(context, staff);
    await provide(staff);
  },

  cleanConsole: [
    async ({ context }, provide) => {
      const faults = faultsIn(context);
      await provide();
      expect(faults).toEqual([]);
    },
    { auto: true },
  ],
});

/** Passes axe, and fits both a desk and a phone. With `SCREENSHOTS=folder` it saves a picture of each. */
export async function expectFinishedScreen(page: Page, name: string) {
  const size = page.viewportSize()!;
  for (const width of [1440, 390]) {
    await page.setViewportSize({ width, height: 900 });
    if (process.env.SCREENSHOTS) {
      const fullPage = (await page.getByRole("dialog").count()) === 0;
      await page.screenshot({
        path: `${process.env.SCREENSHOTS}/${name}-${width}.png`,
        fullPage,
        animations: "disabled",
      });
    }
    await expect
      .poll(() => page.evaluate(() => document.documentElement.scrollWidth), `${name} fits ${width}px`)
      .toBe(width);
  }
  await page.setViewportSize(size);

  const { violations } = await new AxeBuilder({ page }).setLegacyMode().analyze();
  expect(violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`))).toEqual([]);
}

export const button = (scope, name: string) => scope.getByRole("button", { name, exact: true });

export const press = (scope, name: string) => button(scope, name).click();
