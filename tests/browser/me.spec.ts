import type { Page } from "@playwright/test";

import { createPair, must, send, signIn } from "../support/people";
import { seedDrawings } from "../support/seed";
import { goTo, text } from "./support/screens";
import { expect, test } from "./support/test";

const WEEK_MS = 7 * 86_400_000;

/** A zone other than UTC where it is around noon, so that the week cannot turn during the test. */
function zoneAtNoon(): string {
  const hoursBehind = new Date().getUTCHours() - 12 || 1;
  return `Etc/GMT${hoursBehind < 0 ? "" : "+"}${hoursBehind}`;
}

async function expectFigures(
  page: Page,
  sent: number,
  received: number,
  likes: number,
): Promise<void> {
  for (const name of [`Sent: ${sent}`, `Received: ${received}`, `Likes received: ${likes}`])
    await expect(page.getByRole("group", { name, exact: true })).toBeVisible();
}

test("the week's card counts this week in local time, and follows what happens", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  // The oldest is beyond the first page.
  const [old] = await seedDrawings(
    stack,
    Array.from({ length: 40 }, (_, at) => ({
      from: ann,
      to: bob,
      sentAt: Date.now() - 2 * WEEK_MS + at * 1000,
    })),
  );
  const timeZone = zoneAtNoon();
  const page = await openPhone({ as: ann, timeZone });
  const asked = page.waitForRequest((request) => request.url().includes("/activity"));
  await goTo(page, "Me");
  expect(new URL((await asked).url()).searchParams.get("timeZone")).toBe(timeZone);
  const dots = page.getByRole("img", { name: /day\b/ });
  await expectFigures(page, 0, 0, 0);
  await expect(dots).toHaveCount(7);
  await expect(dots.first()).toHaveAccessibleName("Monday");
  await expect(text(page, "One little drawing can make someone’s day.")).toBeVisible();

  await send(ann, bob);
  await send(bob, ann);
  const hidden = await send(bob, ann);
  await expectFigures(page, 1, 2, 0);
  await must(bob, `POST /drawings/${old}/like`);
  await expectFigures(page, 1, 2, 1);
  const today = new Date().toLocaleDateString("en", { weekday: "long", timeZone });
  await expect(page.getByRole("img", { name: "you sent something" })).toHaveAccessibleName(
    `${today}: you sent something`,
  );
  await must(await signIn(stack, ann.username), `POST /drawings/${hidden.id}/hide`);
  await expectFigures(page, 1, 1, 1);

  await page.context().setOffline(true);
  await goTo(page, "Draw", "Me");
  await expect(page.getByRole("alert")).toHaveText("Offline");
  await expectFigures(page, 1, 1, 1);
});
