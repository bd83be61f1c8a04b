import { createPair, inboxOf, send } from "../support/people";
import { cachesStored } from "./support/caches";
import { tapCell } from "./support/delivery";
import { button, goTo, rows, sendCanvas, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

test("acceptance 11: a send made offline is queued, then delivered within 30 s", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const page = await openPhone({ as: me });
  await cachesStored(page, "contacts");
  await page.context().setOffline(true);
  await tapCell(page, 15, 3, 3);
  await sendCanvas(page, friend.username);
  await expect(toast(page)).toContainText("Queued");
  await goTo(page, "Inbox", "Sent");
  await expect(rows(page)).toHaveAccessibleName(`To ${friend.username}, Waiting to send`);
  await expect(text(page, /^Offline/)).toBeVisible();
  expect(await inboxOf(friend)).toHaveLength(0);

  await page.context().setOffline(false);
  await expect.poll(() => inboxOf(friend), { timeout: 30_000 }).toHaveLength(1);
  await expect(text(page, "Waiting to send")).toHaveCount(0);
  await expect(rows(page)).toHaveCount(1);
  await expect(text(page, /^Offline/)).toHaveCount(0);
});

test("with a server that never answers, the app opens on its cache and keeps its queue", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  await send(friend, me);
  const page = await openPhone({ as: me });
  await cachesStored(page, "contacts", "inbox/received");
  const isApi = (url: URL): boolean => !url.pathname.startsWith("/app/");
  await page.route(isApi, () => undefined);
  await tapCell(page, 15, 3, 3);
  await sendCanvas(page, friend.username);

  await page.goto("/app/inbox");
  await expect(rows(page, `From ${friend.username}`)).toBeVisible();
  await goTo(page, "Sent");
  await expect(text(page, "Waiting to send")).toBeVisible();
  await page.unroute(isApi);
  await page.reload();
  await expect.poll(() => inboxOf(friend)).toHaveLength(1);
});

test("a waiting send can be cancelled, and is then in Drafts", async ({ openPhone, stack }) => {
  const [me, friend] = await createPair(stack);
  const page = await openPhone({ as: me });
  await page.route("**/drawings", (route) => route.fulfill({ status: 502, body: "Bad Gateway" }));
  await tapCell(page, 15, 3, 3);
  await sendCanvas(page, friend.username);
  await goTo(page, "Inbox", "Sent");
  await button(page, `Cancel the drawing to ${friend.username}`).tap();
  await expect(text(page, "Nothing yet")).toBeVisible();
  await page.goto("/app/drafts");
  await expect(button(page, /15 × 15/)).toHaveCount(1);
  expect(await inboxOf(friend)).toEqual([]);
});
