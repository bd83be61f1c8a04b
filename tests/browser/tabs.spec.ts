import type { Page } from "@playwright/test";

import { EditorPage } from "./support/canvas";
import { openPage } from "./support/profile";
import { button, text } from "./support/screens";
import { expect, test } from "./support/test";

const NOTICE = "Pixels is open in another tab";

/** How many cells of the stored canvas have a colour. */
const painted = (page: Page): Promise<number> =>
  page.evaluate(() => {
    const { cells } = JSON.parse(localStorage.getItem("canvas")!).data.history.present.drawing;
    return cells.replaceAll("0", "").length;
  });

test("one tab runs the app; the other says so, and can take over with nothing lost", async ({
  openPhone,
}) => {
  const first = await openPhone();
  await (await EditorPage.on(first, 15)).stroke([1, 1]);
  await expect.poll(() => painted(first)).toBe(1);

  const second = await openPage(first.context());
  await second.goto("/app/");
  await (await EditorPage.on(second, 15)).stroke([5, 5]);
  await expect.poll(() => painted(second)).toBe(2);

  await first.bringToFront();
  await expect(text(first, NOTICE)).toBeVisible();
  await button(first, "Use it here").tap();
  await (await EditorPage.on(first, 15)).stroke([9, 9]);
  await expect.poll(() => painted(first)).toBe(3);
  await expect(text(second, NOTICE)).toBeVisible();
});
