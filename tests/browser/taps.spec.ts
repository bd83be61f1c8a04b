import type { Locator, Page } from "@playwright/test";

import { contactsOf, createMember, createPair, request } from "../support/people";
import { EditorPage } from "./support/canvas";
import { button, confirm, heading, toast } from "./support/screens";
import { tapQuickly } from "./support/taps";
import { expect, test } from "./support/test";

const drafts = (page: Page): Locator => button(page, "Delete draft");
const calm = (page: Page): Promise<void> => expect(page.getByTestId("shield")).toHaveCount(0);

test("a double tap on Accept or Cancel answers one person", async ({ openPhone, stack }) => {
  const ann = await createMember(stack);
  for (let count = 0; count < 2; count++) {
    await request(await createMember(stack), ann);
    await request(ann, await createMember(stack));
  }
  const page = await openPhone({ as: ann, path: "/contacts" });
  for (const label of [/^Cancel: /, /^Accept: /]) {
    await expect(button(page, label)).toHaveCount(2);
    await tapQuickly(button(page, label).first(), 2, () =>
      expect(button(page, label)).toHaveCount(1),
    );
    await calm(page);
  }
  const { accepted, incoming, outgoing } = await contactsOf(ann);
  expect([accepted.length, incoming.length, outgoing.length]).toEqual([1, 1, 1]);
});

test("a double tap on Remove does not confirm it", async ({ openPhone, stack }) => {
  const [ann, bob] = await createPair(stack);
  const page = await openPhone({ as: ann, path: "/contacts" });
  await button(page, new RegExp(`: ${bob.username}$`)).tap();
  const question = page.getByRole("dialog", { name: `Remove ${bob.username}?` });
  await tapQuickly(button(page, "Remove"), 2, () =>
    button(question, "Cancel").tap({ trial: true }),
  );
  await calm(page);
  await expect(question).toBeVisible();
  expect((await contactsOf(ann)).accepted).toHaveLength(1);
  await confirm(page, "Remove");
  await expect.poll(async () => (await contactsOf(ann)).accepted).toEqual([]);
});

test("a request that arrives takes no tap meant for the one it pushes down", async ({
  openPhone,
  stack,
}) => {
  const ann = await createMember(stack);
  const [first, second] = [`z${ann.username}`, `a${ann.username}`];
  await request(await createMember(stack, first), ann);
  const page = await openPhone({ as: ann, path: "/contacts" });
  const late = await createMember(stack, second);
  const accept = (await button(page, `Accept: ${first}`).boundingBox())!;
  await tapQuickly(heading(page, "Contacts"), 1, async () => {
    await request(late, ann);
    await expect(button(page, `Accept: ${second}`)).toBeVisible();
    await page.touchscreen.tap(accept.x + 20, accept.y + 20);
  });
  await calm(page);
  expect((await contactsOf(ann)).incoming).toHaveLength(2);
});

test("a double tap deletes one draft, and Undo returns all that the toast covered", async ({
  openPhone,
}) => {
  const page = await openPhone();
  const editor = await EditorPage.on(page, 9);
  for (const x of [1, 2, 3]) {
    await editor.stroke([x, 1]);
    await editor.press("Save draft");
    await expect(editor.control("Saved")).toBeVisible();
    await editor.choose("More", "New drawing");
  }
  await editor.press("Drafts");
  await tapQuickly(drafts(page).first(), 2, () => expect(drafts(page)).toHaveCount(2));
  await drafts(page).first().tap();
  await expect(toast(page)).toContainText("2 drafts deleted");
  await button(toast(page), "Undo").tap();
  await expect(drafts(page)).toHaveCount(3);
});

test("a double tap on a design leaves it unchanged on the canvas", async ({ openPhone }) => {
  const page = await openPhone();
  const editor = await EditorPage.on(page, 9);
  await editor.press("Fill", "Inspiration");
  await tapQuickly(page.getByRole("button", { name: /9 by 9/ }).first(), 2, () =>
    expect(heading(page, "Inspiration")).toHaveCount(0),
  );
  await calm(page);
  expect(Object.values(await editor.seen())).not.toContain("#1C1917");
});

test("quick runs of dots, Undo, arrows and keys all count", async ({ openPhone }) => {
  const page = await openPhone();
  const editor = await EditorPage.on(page, 25);
  for (const x of [1, 2, 3, 4, 5]) await editor.stroke([x, 12]);
  await tapQuickly(editor.control("Undo"), 4);
  await editor.expectCells({ "1,12": "#1C1917" });

  const cursor = page.getByRole("switch", { name: "Cursor" });
  for (let count = 0; count < 3; count++) await cursor.press("Enter");
  await tapQuickly(editor.control("Cursor left"), 3);
  await expect(page.getByTestId("cursor-status")).toContainText(/column 10/i);
});
