import type { Locator, Page } from "@playwright/test";

import { createPair, send } from "../support/people";
import { EditorPage } from "./support/canvas";
import { SMALL_PHONE, USUAL_PHONE } from "./support/profile";
import { button, caughtUp, goTo, heading, tab, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

async function bottomOf(view: Locator): Promise<number> {
  const { y, height } = (await view.boundingBox())!;
  return y + height;
}

async function expectUncovered(page: Page, controls: Locator[]): Promise<void> {
  const card = (await toast(page).locator("> *").boundingBox())!;
  for (const control of controls) {
    const { x, y, width, height } = (await control.boundingBox())!;
    const isBeside = x + width <= card.x || x >= card.x + card.width;
    expect(isBeside || y + height <= card.y, `${control}`).toBe(true);
  }
}

for (const size of [USUAL_PHONE, SMALL_PHONE]) {
  test(`a toast spares the canvas and the headers' buttons, and lets no tap through, ${size.width} wide`, async ({
    openPhone,
    stack,
  }) => {
    const [me, friend] = await createPair(stack);
    const page = await openPhone({ as: me, size });
    await caughtUp(page);
    const editor = await EditorPage.on(page, 9);
    const inspiration = (await editor.control("Inspiration").boundingBox())!;
    await send(friend, me);
    await toast(page).getByRole("link").tap({ trial: true });
    expect(await bottomOf(toast(page))).toBeLessThanOrEqual((await editor.canvas.boundingBox())!.y);
    await expectUncovered(page, [editor.control("Drafts"), editor.control("More")]);

    await page.touchscreen.tap(inspiration.x + 22, inspiration.y + 22);
    const block = button(page, `Block: ${friend.username}`);
    await expect(block).toBeVisible();
    await expect(heading(page, "Inspiration")).toHaveCount(0);
    await send(friend, me);
    await toast(page).getByRole("link").tap({ trial: true });
    await expectUncovered(page, [button(page, "Back"), block, button(page, /^Delete/)]);
  });
}

test("the toast of several drawings opens Received, though Inbox was left on Sent", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const page = await openPhone({ as: me });
  await caughtUp(page);
  await goTo(page, "Inbox", "Sent", "Draw", "Inbox");
  await expect(tab(page, "Sent")).toHaveAttribute("aria-selected", "true");
  for (const from of ["Inbox", "Draw"]) {
    await goTo(page, "Sent", from);
    for (let count = 0; count < 2; count++) await send(friend, me);
    await toast(page).getByRole("link", { name: "2 new drawings" }).tap();
    await expect(tab(page, "Received")).toHaveAttribute("aria-selected", "true");
  }
});

test("a failure stays over a sheet, clear of its buttons", async ({ openPhone, stack }) => {
  const [ann, bob] = await createPair(stack);
  const page = await openPhone({ as: ann, path: "/contacts", size: SMALL_PHONE });
  await page.route("**/contacts/*/remove", (route) => route.abort());
  const options = button(page, new RegExp(`: ${bob.username}$`));
  const sheet = page.locator('[aria-modal="true"]');
  await options.tap();
  for (let step = 0; step < 2; step++) await button(sheet, "Remove").tap();
  await expect(toast(page)).toContainText("No connection.");
  await options.tap();
  await toast(page).getByRole("button").tap({ trial: true });
  expect(await bottomOf(toast(page))).toBeLessThan((await sheet.boundingBox())!.y);
  await expect(text(sheet, bob.username)).toBeVisible();
});
