import type { Locator, Page } from "@playwright/test";

import { DEFAULT_PAGE_SIZE } from "../../core/limits";
import { createPair, inboxOf, must, sampleDrawing, send } from "../support/people";
import { ageSends, seedDrawings, seedMembers, spendSends } from "../support/seed";
import { EditorPage } from "./support/canvas";
import { expectDrawing } from "./support/pictures";
import { button, confirm, favouriteSwitch, goTo, rows, sendCanvas, text } from "./support/screens";
import { unshielded } from "./support/taps";
import { expect, test } from "./support/test";

test("a favourite is private, and shows its mark and its place in Favourites", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(bob, ann);
  const liked = await send(ann, bob);
  await must(bob, `POST /drawings/${liked.id}/like`);
  const page = await openPhone({ as: ann, path: "/inbox" });

  for (const box of ["Received", "Sent"]) {
    await goTo(page, box);
    await rows(page).tap();
    await favouriteSwitch(page).tap();
    await expect(favouriteSwitch(page)).toBeChecked();
    await expect(button(page, "Like")).toHaveCount(box === "Received" ? 1 : 0);
    await button(page, "Back").tap();
    await expect(rows(page)).toHaveAccessibleName(
      box === "Sent" ? /, Liked, Favourite$/ : /(now|ago), Favourite$/,
    );
  }
  expect(await inboxOf(bob, "favourites")).toEqual([]);

  await goTo(page, "Favourites");
  await expect(rows(page)).toHaveCount(2);
  await rows(page, `To ${bob.username}`).tap();
  await expect(text(page, `${bob.username} likes this`)).toBeVisible();
  await favouriteSwitch(page).tap();
  await expect(favouriteSwitch(page)).not.toBeChecked();
  await button(page, "Back").tap();
  await expect(rows(page)).toHaveCount(1);
  await expect(rows(page, `From ${bob.username}`)).toBeVisible();
});

async function scrollUntilInView(page: Page, view: Locator): Promise<void> {
  await page.mouse.move(180, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 1500);
    await expect(view).toBeInViewport({ timeout: 300 });
  }).toPass({ intervals: [100] });
}

test("scrolling loads older pages down to the oldest, also after being offline", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const [oldFriend] = await seedMembers(stack, 1);
  const start = Date.now() - 86_400_000;
  await seedDrawings(
    stack,
    Array.from({ length: 2 * DEFAULT_PAGE_SIZE + 5 }, (_, at) => ({
      from: at === 0 ? oldFriend! : friend,
      to: me,
      sentAt: start + at * 60_000,
      size: 9,
    })),
  );
  const page = await openPhone({ as: me, path: "/inbox" });
  await expect(rows(page).first()).toBeVisible();
  const oldest = rows(page, `From ${oldFriend!.username}`);

  await page.context().setOffline(true);
  await scrollUntilInView(page, text(page, "Offline"));
  await page.mouse.wheel(0, 100_000);
  await expect(oldest).toHaveCount(0);
  await page.context().setOffline(false);
  await expect(text(page, "Offline")).toBeHidden();
  await scrollUntilInView(page, oldest);
  await expectDrawing(oldest, sampleDrawing(9, 0));
});

test("the inbox says when it cannot load, and keeps what it has when offline", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(bob, ann);
  const page = await openPhone({ as: ann, path: null });
  const inboxCalls = (url: URL): boolean => url.pathname === "/inbox";
  await page.route(inboxCalls, (route) =>
    route.fulfill({ status: 503, json: { error: "unavailable", message: "Busy." } }),
  );
  await page.goto("/app/inbox");
  await expect(text(page, "Couldn’t load this")).toBeVisible();
  await expect(button(page, "Retry")).toBeVisible();

  await page.unroute(inboxCalls);
  await goTo(page, "Sent", "Received");
  await expect(rows(page)).toHaveCount(1);

  await page.context().setOffline(true);
  await goTo(page, "Sent", "Received");
  await expect(page.getByRole("alert")).toHaveText("Offline");
  await rows(page).tap();
  await expectDrawing(
    page.getByRole("img", { name: `Drawing from ${bob.username}` }),
    sampleDrawing(),
  );
});

test("a refused send shows its reason, and can be discarded or retried", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await spendSends(stack, ann);
  const page = await openPhone({ as: ann });
  const editor = await EditorPage.on(page, 9);
  for (const column of [2, 6]) {
    await editor.stroke([column, 4]);
    await sendCanvas(page, bob.username);
  }
  await goTo(page, "Inbox", "Sent");
  const notSent = button(page, `To ${bob.username}, Not sent`);
  await expect(notSent).toHaveCount(2);
  await expect(text(page, /^You can send 60 drawings an hour/)).toHaveCount(2);

  await button(page, "Discard").first().tap();
  await confirm(page, "Cancel");
  await expect(notSent).toHaveCount(2);
  await button(page, "Discard").first().tap();
  await confirm(page, "Discard");
  await expect(notSent).toHaveCount(1);

  await ageSends(stack);
  await button(page, "Retry").tap();
  await expect(rows(page)).toHaveAccessibleName(/(Just now|min ago)$/);
  expect(await inboxOf(bob)).toHaveLength(1);
});

test("deep in the list, the same rows stay through a reconnection, an arrival and Back", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const [marked] = await seedMembers(stack, 1);
  const start = Date.now() - 86_400_000;
  await seedDrawings(
    stack,
    Array.from({ length: 150 }, (_, at) => ({
      from: at === 50 ? marked! : friend,
      to: me,
      sentAt: start + at * 60_000,
      size: 9,
    })),
  );
  const page = await openPhone({ as: me, path: "/inbox" });
  const arrive = async (): Promise<void> => {
    const { id } = await send(friend, me);
    await page.waitForFunction(
      (wanted) => localStorage.getItem("pixels.widget")?.includes(wanted),
      id,
    );
  };
  await expect(rows(page).first()).toBeVisible();
  await arrive();
  await expect(button(page, /, (Just now|. min ago)$/)).toBeInViewport({ ratio: 1 });

  const row = rows(page, `From ${marked!.username}`);
  await page.mouse.move(180, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 450);
    await expect(row).toBeInViewport({ ratio: 1, timeout: 150 });
  }).toPass({ intervals: [0] });
  await row.evaluate((view) => view.scrollIntoView({ block: "center" }));
  await unshielded(page, { x: 180, y: 450 });
  const top = async (): Promise<number | undefined> => (await row.boundingBox())?.y;
  const place = (await top())!;
  const expectInPlace = (): Promise<void> => expect.poll(top).toBeCloseTo(place, -0.5);

  await page.context().setOffline(true);
  await expect(text(page, "Offline")).toBeVisible();
  await expectInPlace();
  await page.context().setOffline(false);
  await expect(text(page, "Offline")).toBeHidden();
  await expectInPlace();
  await arrive();
  await unshielded(page, { x: 180, y: place + 20 });
  await expectInPlace();
  await row.tap();
  await arrive();
  await button(page, "Back").tap();
  await expectInPlace();
});
