import { createMember, createPair, inboxOf, signIn, uniqueName } from "../support/people";
import { shapesIn, tapCell } from "./support/delivery";
import { button, confirm, goTo, heading, pickContact, tab, text } from "./support/screens";
import { chooseUsername, signInAs } from "./support/signIn";
import { expect, test } from "./support/test";

const usernameField = { name: "Username", exact: true };

test("acceptance 2: a guest's Send opens Sign In, and the drawing is kept", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const page = await openPhone();
  await tapCell(page, 15, 2, 1);
  await button(page, "Send").tap();
  await expect(heading(page, "Sign in")).toBeVisible();
  await button(page, "Back").tap();
  await button(page, "Send").tap();

  await signInAs(page, me.username);
  await pickContact(page, friend.username);
  await expect.poll(async () => (await inboxOf(friend))[0]?.drawing.cells.indexOf(0)).toBe(17);
});

test("a first Send goes on once the name is set, and Back returns to Draw", async ({
  openPhone,
}) => {
  const page = await openPhone();
  await tapCell(page, 15, 7, 7);
  await button(page, "Send").tap();
  const drawn = await shapesIn(page.locator("body"));
  const name = uniqueName();
  await signInAs(page, name);
  await chooseUsername(page, name);
  await expect(text(page, "Add a contact first")).toBeVisible();
  const preview = page.getByRole("img", { name: "Your drawing" }).locator("..");
  expect(await shapesIn(preview)).toEqual(drawn);
  await button(page, "Back").tap();
  await expect(tab(page, "Draw")).toHaveAttribute("aria-selected", "true");
});

test("acceptance 3: a taken username shows as taken, and Save is disabled", async ({
  openPhone,
  stack,
}) => {
  await createMember(stack, "pixie");
  const page = await openPhone({ path: "/sign-in" });
  await signInAs(page, uniqueName());
  const field = page.getByRole("textbox", usernameField);
  for (const [typed, message] of [
    ["pixie", "That username is taken."],
    ["ab", "Use at least 3 characters."],
    ["a".repeat(21), "Use at most 20 characters."],
    ["9lives", "Start with a letter."],
    ["two words", "Use only a–z, 0–9 and _, without spaces."],
    [" @Pixie ", "That username is taken."],
  ] as const) {
    await field.fill(typed);
    await expect(text(page, message)).toBeVisible();
    await expect(button(page, "Save")).toBeDisabled();
  }
});

test("a name that someone takes during the confirmation shows as taken", async ({
  openPhone,
  stack,
}) => {
  const page = await openPhone({ path: "/sign-in" });
  await signInAs(page, uniqueName());
  const name = uniqueName();
  await page.getByRole("textbox", usernameField).fill(name);
  await button(page, "Save").tap();
  await createMember(stack, name);
  await confirm(page, "Yes, keep this name");
  await expect(text(page, "That username is taken.")).toBeVisible();
  await expect(button(page, "Save")).toBeDisabled();
});

test("without a Send, signing in returns to where it was opened, for good", async ({
  openPhone,
  stack,
}) => {
  const { username } = await createMember(stack);
  const page = await openPhone();
  await goTo(page, "Contacts");
  await button(page, "Sign in").tap();
  await signInAs(page, username);
  await expect(text(page, "No contacts yet")).toBeVisible();
  await page.reload();
  await expect(text(page, "No contacts yet")).toBeVisible();
  // The provider's answer passes through local storage, and must not stay there.
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain("id_token");
});

test("someone without a name is asked for one at the next Send", async ({ openPhone, stack }) => {
  const name = uniqueName();
  await signIn(stack, name);
  const page = await openPhone({ path: "/sign-in" });
  await signInAs(page, name);
  await expect(heading(page, "Choose a username")).toBeVisible();
  await button(page, "Back").tap();
  await tapCell(page, 15, 0, 0);
  await button(page, "Send").tap();
  await expect(heading(page, "Choose a username")).toBeVisible();
});

test("`then` cannot lead anywhere else", async ({ openPhone, stack }) => {
  const { username } = await createMember(stack);
  const page = await openPhone({ path: "/sign-in?then=/settings" });
  await signInAs(page, username);
  await expect(tab(page, "Draw")).toHaveAttribute("aria-selected", "true");
});

test("after no connection, and a closed window, signing in still works", async ({
  openPhone,
  stack,
}) => {
  const { username } = await createMember(stack);
  const page = await openPhone({ path: "/contacts" });
  await expect(button(page, "Sign in")).toBeVisible();
  await page.context().setOffline(true);
  await button(page, "Sign in").tap();
  await button(page, "Sign in with Google").tap();
  await expect(text(page, /^No connection/)).toBeVisible();

  await page.context().setOffline(false);
  const opening = page.waitForEvent("popup");
  await button(page, "Sign in with Google").tap();
  await (await opening).close();
  await signInAs(page, username);
  await expect(text(page, "No contacts yet")).toBeVisible();
});

test("the page and the provider speak the system's language", async ({ openPhone }) => {
  const page = await openPhone({ path: "/sign-in", locale: "nl-BE" });
  await expect(page.locator("html")).toHaveAttribute("lang", "nl");
  const opening = page.waitForEvent("popup");
  await button(page, "Inloggen met Google").tap();
  await expect((await opening).getByLabel("Wie wil je zijn?")).toBeVisible();
});
