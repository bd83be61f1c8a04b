import type { BrowserContext, Page } from "@playwright/test";

import { test as base, expect } from "@playwright/test";

import type { Stack } from "../../support/stack";
import type { ProfileOptions } from "./profile";

import { startStack } from "../../support/stack";
import { newProfile, openPage } from "./profile";

export { expect };

export type PhoneOptions = ProfileOptions & {
  /** Where in the app to start, such as "/inbox". With null nothing is loaded yet. */
  path?: string | null;
};
export type OpenPhone = (options?: PhoneOptions) => Promise<Page>;

// The browser cannot resolve any other host (playwright.config.ts). Trying is a fault too.
const LOCAL_URL = /^(data:|blob:|about:|https?:\/\/(127\.0\.0\.1|localhost)[:/])/;

export const test = base.extend<{ openPhone: OpenPhone }, { stack: Stack }>({
  /** One real server for all the tests of a worker, so each test makes its own people. */
  stack: [
    // oxlint-disable-next-line no-empty-pattern -- Playwright reads this pattern.
    async ({}, use) => {
      const stack = await startStack();
      await use(stack);
      await stack.stop();
    },
    { scope: "worker", timeout: 120_000 },
  ],

  /** Opens the app in a fresh profile. An uncaught error in any of its pages fails the test. */
  async openPhone({ browser, stack }, use) {
    const profiles: BrowserContext[] = [];
    const faults: string[] = [];
    await use(async ({ path = "/", ...options } = {}) => {
      const profile = await newProfile(browser, stack.url, options);
      profiles.push(profile);
      profile.on("weberror", (fault) => faults.push(fault.error().stack ?? String(fault.error())));
      profile.on("request", (request) => {
        if (!LOCAL_URL.test(request.url())) faults.push(`Asked for ${request.url()}`);
      });
      const page = await openPage(profile);
      if (path !== null) await page.goto(`/app${path}`);
      return page;
    });
    await Promise.all(profiles.map((profile) => profile.close()));
    expect(faults).toEqual([]);
  },
});
