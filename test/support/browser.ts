import AxeBuilder from "@axe-core/playwright";
import { test as base, expect } from "@playwright/test";

import { LOGIN_COOKIE, SESSION_STORAGE_KEY } from "@/config/constants";
import { identify } from "@/core/accounts/identify";
import { urlOn } from "@/lib/hosts";

export { expect };

export const PHONE = {
  viewport: { width: 390, height: 844 },
  hasTouch: true,
  isMobile: true,
};

/** Waits until the page's script has taken over, so that a click is heard. */
export async function ready(page) {
  await page.locator("#app[aria-busy=false]").waitFor({ state: "attached" });
  // React streams a lazy part into a hidden holder, where its text can briefly stand a second time.
  await expect(page.locator('div[hidden][id^="S:"]')).toHaveCount(0);
}

export async function visit(page, address) {
  await page.goto(String(address));
  await ready(page);
}

/** No serious or critical WCAG 2.1 AA fault in what the page shows now. */
export async function expectAccessible(page) {
  const { violations } = await new AxeBuilder({ page })
    .withTags(["wcag2a", "wcag2aa", "wcag21a", "wcag21aa"])
    .exclude("[data-sonner-toaster]")
    .analyze();
  const faults = violations.filter(
    ({ impact }) => impact === "serious" || impact === "critical",
  );
  expect(
    faults.flatMap(({ id, nodes }) =>
      nodes.map(({ html }) => `${id}: ${html}`),
    ),
  ).toEqual([]);
}

async function signedInState({ token, domain_name }) {
  const origin = urlOn(domain_name);
  const { user } = await identify(token, domain_name);
  return {
    cookies: [
      {
        name: LOGIN_COOKIE,
        value: token,
        domain: new URL(origin).hostname,
        path: "/",
        httpOnly: true,
        secure: false,
        sameSite: "Lax",
        expires: -1,
      },
    ],
    origins: [
      {
        origin,
        localStorage: [
          { name: SESSION_STORAGE_KEY, value: JSON.stringify({ token, user }) },
        ],
      },
    ],
  };
}

export const test = base.extend({
  /**
   * `open(who, path, options)` gives a page in a browser of its own: signed in if `who` has a token, on their domain's host.
   * The test fails if any such page throws, or asks another host for anything.
   */
  async open({ browser }, provide) {
    const contexts = [];
    const faults = [];
    await provide(async (who, path, options = {}) => {
      const context = await browser.newContext({
        baseURL: urlOn(who?.domain_name ?? null),
        storageState: who?.token ? await signedInState(who) : undefined,
        ...options,
      });
      contexts.push(context);
      context.on("weberror", (fault) => faults.push(fault.error().message));
      context.on(
        "request",
        (request) =>
          /^https?:\/\/(?!([\w-]+\.)*localhost[:/])/.test(request.url()) &&
          faults.push(`Asked for ${request.url()}`),
      );
      const page = await context.newPage();
      await visit(page, path);
      return page;
    });
    await Promise.all(contexts.map((context) => context.close()));
    expect(faults).toEqual([]);
  },
});
