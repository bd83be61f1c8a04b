import type { Locator } from "@playwright/test";

import { createPair } from "../support/people";
import { EditorPage } from "./support/canvas";
import { SMALL_PHONE, USUAL_PHONE } from "./support/profile";
import { button, heading, tab, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

async function bottomOf(view: Locator): Promise<number> {
  const { y, height } = (await view.boundingBox())!;
  return y + height;
}

for (const size of [USUAL_PHONE, SMALL_PHONE]) {
  test(`a toast ends above the canvas and lets no tap through, ${size.width} wide`, async ({
    openPhone,
  }) => {
    const page = await openPhone({ size });
    const editor = await EditorPage.on(page, 9);
    const inspiration = (await editor.control("Inspiration").boundingBox())!;
    // The canvas is blank, which a toast says.
    await editor.control("Save draft").tap();
    const message = toast(page).getByRole("button");
    await message.tap({ trial: true });
    expect(await bottomOf(toast(page))).toBeLessThanOrEqual((await editor.canvas.boundingBox())!.y);

    await page.touchscreen.tap(inspiration.x + 22, inspiration.y + 22);
    await expect(message).toHaveCount(0);
    await expect(heading(page, "Inspiration")).toHaveCount(0);
    await expect(tab(page, "Draw")).toBeVisible();
  });
}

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
