import { createPair, must, send } from "../support/people";
import { seedDrawings, seedMembers, spendSends } from "../support/seed";
import { EditorPage } from "./support/canvas";
import { button, goTo, rows, tab, text } from "./support/screens";
import { expect, test } from "./support/test";

const NARROW_AND_DUTCH = { size: { width: 320, height: 568 }, locale: "nl-NL" };

test("Detail keeps Draw back in view, and offers it and Like for a contact's drawing alone", async ({
  openPhone,
  stack,
}) => {
  const [me, friend, contactId] = await createPair(stack);
  const { id } = await send(friend, me);
  const page = await openPhone({ ...NARROW_AND_DUTCH, as: me, path: `/drawing/${id}` });
  for (const name of ["Terugtekenen", "Liken", "Kopie bewerken"])
    await expect(button(page, name)).toBeInViewport({ ratio: 1 });

  await page.context().setOffline(true);
  await expect(text(page, "Offline")).toBeVisible();
  await expect(button(page, "Terugtekenen")).toBeInViewport({ ratio: 1 });
  await page.context().setOffline(false);

  await must(friend, `POST /contacts/${contactId}/remove`);
  await expect(button(page, /^(Terugtekenen|Liken)$/)).toHaveCount(0);
  await expect(button(page, "Kopie bewerken")).toBeVisible();
});

test("coming back to Inbox keeps its place, and a second tap returns to the top", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const [newest] = await seedMembers(stack, 1);
  const start = Date.now() - 86_400_000;
  await seedDrawings(
    stack,
    Array.from({ length: 40 }, (_, at) => ({
      from: at === 39 ? newest! : friend,
      to: me,
      sentAt: start + at * 60_000,
      size: 9,
    })),
  );
  const page = await openPhone({ ...NARROW_AND_DUTCH, as: me, path: "/inbox" });
  const top = rows(page, `Van ${newest!.username}`);
  await top.hover();
  await page.mouse.wheel(0, 1500);
  await expect(top).not.toBeInViewport();
  await tab(page, "Ik").tap();
  await tab(page, "Inbox").tap();
  // Waits out the guard against double taps.
  await tab(page, "Inbox").tap({ trial: true });
  await expect(top).not.toBeInViewport();
  await tab(page, "Inbox").tap();
  await expect(top).toBeInViewport({ ratio: 1 });
});

test("a refused send shows the whole of Retry", async ({ openPhone, stack }) => {
  const [me, friend] = await createPair(stack);
  await spendSends(stack, me);
  const page = await openPhone({ ...NARROW_AND_DUTCH, as: me });
  await (await EditorPage.on(page, 9)).stroke([4, 4]);
  await button(page, "Versturen").tap();
  await button(page, new RegExp(`naar ${friend.username}`)).tap();
  await goTo(page, "Inbox", "Verstuurd");
  const retry = text(page, "Opnieuw proberen");
  await expect(retry).toBeInViewport({ ratio: 1 });
  expect(await retry.evaluate((label) => label.scrollWidth - label.clientWidth)).toBe(0);
});
