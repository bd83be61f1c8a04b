import type { Locator, Page } from "@playwright/test";

import { expect } from "@playwright/test";

import { cachesStored } from "./caches";

type Scope = Page | Locator;

export function button(scope: Scope, name: string | RegExp): Locator {
  return scope.getByRole("button", { name, exact: true });
}

export function heading(scope: Scope, name: string): Locator {
  return scope.getByRole("heading", { name, exact: true });
}

/** Text on the screen in front. The screens behind it stay in the page. */
export function text(scope: Scope, words: string | RegExp): Locator {
  return scope.getByText(words, { exact: true }).filter({ visible: true });
}

export function toast(page: Page): Locator {
  return page.getByTestId("toast");
}

/** The drawings in the inbox's open box, or those whose label starts with `start`. */
export function rows(page: Page, start: string = "(From|To) \\w+"): Locator {
  return button(page, new RegExp(`^${start},`));
}

/** With or without a dot, whose words follow a comma. */
export function tab(page: Page, name: string): Locator {
  return page.getByRole("tab", { name: new RegExp(`^${name}(,|$)`) });
}

/** Taps tabs in turn, as in `goTo(page, "Inbox", "Sent")`. */
export async function goTo(page: Page, ...names: string[]): Promise<void> {
  for (const name of names) {
    await tab(page, name).tap();
    await expect(tab(page, name)).toHaveAttribute("aria-selected", "true");
  }
}

/** Taps buttons in sheets, in turn, and waits for the last sheet to go. */
export async function confirm(page: Page, ...labels: string[]): Promise<void> {
  for (const label of labels) await button(page.locator('[aria-modal="true"]'), label).tap();
  await expect(page.getByRole("dialog")).toHaveCount(0);
}

/** On Pick Contact. */
export async function pickContact(page: Page, username: string): Promise<void> {
  await page.getByRole("radio", { name: username, exact: true }).tap();
  await button(page, `Send to ${username}`).tap();
  await expect(tab(page, "Draw")).toHaveAttribute("aria-selected", "true");
}

/** On Draw: sends what is on the canvas. */
export async function sendCanvas(page: Page, username: string): Promise<void> {
  await button(page, /^Send(, to \w+)?$/).tap();
  await pickContact(page, username);
}

/** Waits for the first sync. Whatever comes after it is news. */
export async function caughtUp(page: Page): Promise<void> {
  await cachesStored(page, "announced", "announced/contacts");
}

/** The stand-in for the home screen, in a second window of the same profile. */
export async function openWidget(page: Page): Promise<Locator> {
  // Not a tab: the one behind would get only a frame a second.
  const opening = page.context().waitForEvent("page");
  await page.evaluate(() => void window.open("/app/widget", "_blank", "popup,noopener"));
  const homeScreen = await opening;
  return homeScreen.getByTestId("widget");
}

export function favouriteSwitch(scope: Scope): Locator {
  return scope.getByRole("switch", { name: "Favourite", exact: true });
}
