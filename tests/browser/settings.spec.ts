import type { Page } from "@playwright/test";

import { catalogue } from "../../src/i18n/catalogue";
import { call, createPair, request, createMember, send, signIn } from "../support/people";
import {
  button,
  confirm,
  goTo,
  heading,
  openWidget,
  rows,
  tab,
  text,
  toast,
} from "./support/screens";
import { expect, test } from "./support/test";

const ENGLISH_ONLY = Object.values(catalogue)
  .flatMap((group) => Object.values<{ en: string; nl: string }>(group))
  .filter(({ en, nl }) => en !== nl)
  .map(({ en }) => en);

/** No English string of the app may be on the page, as text or as a spoken label. */
async function expectNoEnglish(page: Page): Promise<void> {
  const labels = await page
    .locator("[aria-label]")
    .evaluateAll((views) => views.map((view) => view.ariaLabel));
  const texts = await page.locator("[dir=auto]").allTextContents();
  expect(texts.length).toBeGreaterThan(0);
  expect(ENGLISH_ONLY.filter((words) => [...labels, ...texts].includes(words))).toEqual([]);
}

test("acceptance 10: in Dutch, every screen and the empty widget are Dutch", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await request(await createMember(stack), ann);
  const sent = await send(ann, bob);
  const page = await openPhone({ as: ann, path: "/settings" });
  const widget = await openWidget(page);
  await expect(widget).toHaveText(/No pixels yet/);

  await page.getByRole("radio", { name: "Nederlands" }).tap();
  await expect(heading(page, "Instellingen")).toBeVisible();
  await expect(widget).toHaveText(/Nog geen pixels/);
  await expectNoEnglish(page);

  const screens = {
    "/": "Tekenen",
    "/inspiration": "Ik hou van je",
    "/drafts": "Nog geen concepten",
    "/send": "Versturen naar",
    "/inbox": "Nog niets",
    [`/drawing/${sent.id}`]: "Kopie bewerken",
    "/contacts": "Verzoeken voor jou",
    "/me": "Deze week",
  };
  for (const [path, words] of Object.entries(screens)) {
    await page.goto(`/app${path}`);
    await expect(text(page, words)).toBeVisible();
    await expectNoEnglish(page);
  }

  await button(page, "Instellingen").tap();
  await button(page, "Uitloggen").tap();
  await confirm(page, "Uitloggen");
  await button(page, "Inloggen").tap();
  await expect(button(page, "Inloggen met Google")).toBeVisible();
  await expectNoEnglish(page);
  await expect(widget).toHaveText(/Nog geen pixels/);
});

test("the system's language is followed, or else English", async ({ openPhone }) => {
  await expect(tab(await openPhone({ locale: "nl-BE" }), "Tekenen")).toBeVisible();
  await expect(tab(await openPhone({ locale: "fr-FR" }), "Draw")).toBeVisible();
});

test("the toggles and the reminder's day and time are kept", async ({ openPhone }) => {
  const page = await openPhone({ path: "/settings" });
  const toggle = (name: string) => page.getByRole("switch", { name });
  await expect(page.getByLabel("Time")).toBeHidden();
  await toggle("Likes").tap();
  await toggle("Weekly reminder").tap();
  await page.getByLabel("Time").fill("07:45");
  await page.getByRole("radio", { name: "Tuesday" }).tap();
  await expect(page.getByRole("radio", { name: "Tuesday" })).toBeChecked();

  await page.reload();
  await expect(toggle("New drawings")).toBeChecked();
  await expect(toggle("Likes")).not.toBeChecked();
  await expect(toggle("Weekly reminder")).toBeChecked();
  await expect(page.getByRole("radio", { name: "Tuesday" })).toBeChecked();
  await expect(page.getByLabel("Time")).toHaveValue("07:45");
});

test("Settings says how to turn on notifications that were denied", async ({ openPhone }) => {
  const page = await openPhone({ path: null });
  // Granting nothing denies everything.
  await page.context().grantPermissions([]);
  await page.goto("/app/settings");
  await expect(page.getByRole("alert")).toContainText("Allow them in the site settings");

  await page.addInitScript("delete window.Notification");
  await page.reload();
  await expect(page.getByRole("alert")).toContainText("can’t show notifications");
});

test("signing out asks first, and clears the inbox and the widget", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(bob, ann);
  const page = await openPhone({ as: ann, path: "/me" });
  await button(page, "Settings").tap();
  const preview = page.getByTestId("widget");
  await expect(preview).toHaveAccessibleName(`Drawing from ${bob.username}`);
  await button(page, "Sign out").tap();
  await confirm(page, "Cancel");
  await expect(text(page, `Signed in as ${ann.username}`)).toBeVisible();

  await button(page, "Sign out").tap();
  await confirm(page, "Sign out");
  await expect(preview).toHaveAccessibleName("No pixels yet");
  await button(page, "Back").tap();
  await goTo(page, "Inbox");
  await expect(button(page, "Sign in")).toBeVisible();
  await expect(page.locator("body")).not.toContainText(bob.username);
});

test("acceptance 12: a deleted account is signed out, cannot be found and takes its drawings", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(ann, bob);
  await send(bob, ann);
  const bobPhone = await openPhone({ as: bob, path: "/inbox" });
  const bobWidget = await openWidget(bobPhone);
  await expect(bobWidget).toHaveAccessibleName(`Drawing from ${ann.username}`);
  await expect(rows(bobPhone)).toHaveCount(1);

  const page = await openPhone({ as: ann, path: "/settings" });
  await button(page, "Delete account").tap();
  const field = page.getByRole("textbox", { name: `Type ${ann.username} to confirm` });
  await field.fill(ann.username.slice(0, -1));
  await expect(button(page, "Delete for good")).toBeDisabled();
  await field.fill(`${ann.username.toUpperCase()} `);

  await page.context().setOffline(true);
  await button(page, "Delete for good").tap();
  await expect(page.getByRole("dialog").getByRole("alert")).toContainText("No connection.");
  await page.context().setOffline(false);
  await button(page, "Delete for good").tap();
  await expect(toast(page)).toHaveText("Your account has been deleted");
  await expect(button(page, "Sign in")).toBeVisible();
  expect((await call(ann, "GET /users/me")).status).toBe(401);

  await expect(text(bobPhone, "Nothing yet")).toBeVisible();
  await expect(bobWidget).toHaveAccessibleName("No pixels yet");
  await goTo(bobPhone, "Sent");
  await expect(text(bobPhone, "Nothing yet")).toBeVisible();
  await goTo(bobPhone, "Contacts");
  await expect(text(bobPhone, "No contacts yet")).toBeVisible();
  await bobPhone.getByRole("textbox").fill(ann.username);
  await button(bobPhone, "Add").tap();
  await expect(bobPhone.getByRole("alert")).toContainText("User not found.");
});

test("someone without a username can delete their account too", async ({ openPhone, stack }) => {
  const person = await signIn(stack);
  const page = await openPhone({ as: person, path: "/settings" });
  await expect(button(page, "Choose a username")).toBeVisible();
  await button(page, "Delete account").tap();
  await confirm(page, "Delete for good");
  await expect(button(page, "Sign in")).toBeVisible();
  expect((await call(person, "GET /users/me")).status).toBe(401);
});
