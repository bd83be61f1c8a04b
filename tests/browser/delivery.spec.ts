import type { Page } from "@playwright/test";

import { createMember, createPair, must, send } from "../support/people";
import { cachesStored } from "./support/caches";
import { button, confirm, goTo, openWidget, rows, text } from "./support/screens";
import { signInAs } from "./support/signIn";
import { expect, test } from "./support/test";

/** A headless browser has no tray, so notifications land in `window.tray`. */
function recordNotifications(page: Page): Promise<unknown> {
  return page.addInitScript(() => {
    const tray: EventTarget[] = [];
    class Recorded extends EventTarget {
      static permission = "granted";
      constructor(title: string, { body }: NotificationOptions) {
        super();
        tray.push(Object.assign(this, { words: `${title}: ${body}`, close: () => undefined }));
      }
    }
    Object.assign(window, { tray, Notification: Recorded });
  });
}

test("acceptance 6: with the socket down, the drawing still reaches the widget", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const page = await openPhone({ as: me, path: null });
  await page.routeWebSocket(/socket\.io/, (socket) => socket.close());
  await page.goto("/app/");
  await cachesStored(page, "inbox/received");
  const widget = await openWidget(page);
  await send(friend, me);
  await expect(widget).toHaveAccessibleName(`Drawing from ${friend.username}`, { timeout: 60_000 });
});

test("acceptance 7: a like notifies the sender, shows in Sent, and cannot be repeated", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(ann, bob);
  const sender = await openPhone({ as: ann, path: null });
  await recordNotifications(sender);
  await sender.goto("/app/");
  await goTo(sender, "Inbox", "Sent");
  await cachesStored(sender, "announced");
  // As when another tab is in front.
  await sender.evaluate("Object.defineProperty(document, 'visibilityState', { value: 'hidden' })");

  const recipient = await openPhone({ as: bob });
  await goTo(recipient, "Inbox");
  await rows(recipient).tap();
  await button(recipient, "Like").tap();
  await expect(button(recipient, "Liked")).toBeDisabled();
  await expect(button(recipient, "Like")).toHaveCount(0);

  await expect(rows(sender)).toHaveAccessibleName(/, Liked$/);
  await expect
    .poll(() => sender.evaluate("tray.map(({ words }) => words)"))
    .toEqual([`${bob.username}: Liked your drawing`]);
  await sender.evaluate("tray[0].dispatchEvent(new Event('click'))");
  await expect(text(sender, `${bob.username} likes this`)).toBeVisible();
});

test("the widget's page only reads: it calls nothing and writes nothing", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  await send(friend, me);
  const page = await openPhone({ as: me });
  await expect(await openWidget(page)).toHaveAccessibleName(`Drawing from ${friend.username}`);
  await page.close();

  const preview = await page.context().newPage();
  const calls: string[] = [];
  preview.on("request", (request) => request.url().includes("/app/") || calls.push(request.url()));
  preview.on("websocket", (socket) => calls.push(socket.url()));
  await preview.addInitScript(() => {
    Storage.prototype.setItem = Storage.prototype.removeItem = (key) => {
      Object.assign(window, { written: key });
    };
  });
  await preview.goto("/app/widget", { waitUntil: "networkidle" });
  await expect(preview.getByTestId("widget")).toContainText(friend.username);
  expect([calls, await preview.evaluate("window.written")]).toEqual([[], undefined]);
});

test("signing out empties the widget, and the next account sees nothing", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const { id } = await send(friend, me);
  const page = await openPhone({ as: me });
  const widget = await openWidget(page);
  await expect(widget).toContainText(friend.username);

  await goTo(page, "Me");
  await button(page, "Settings").tap();
  await page.context().setOffline(true);
  await button(page, "Sign out").tap();
  await confirm(page, "Sign out");
  await expect(widget).toHaveText(/No pixels yet/);
  await expect
    .poll(() => page.evaluate(() => JSON.stringify(localStorage)))
    .not.toContain(friend.username);

  await page.context().setOffline(false);
  await page.goto("/app/sign-in");
  await signInAs(page, (await createMember(stack)).username);
  await cachesStored(page, "announced");
  await page.goto(`/app/drawing/${id}`);
  await expect(text(page, "This drawing isn’t here")).toBeVisible();
});

test("a session that ends on the server signs out, and says so", async ({ openPhone, stack }) => {
  const me = await createMember(stack);
  const page = await openPhone({ as: me });
  await goTo(page, "Contacts");
  await must(me, "POST /auth/logout");
  await expect(text(page, /^You’ve been signed out/)).toBeVisible();
  await expect(button(page, "Sign in")).toBeVisible();
});

test("a release build does not expose the gateway's test trigger", async ({ openPhone }) => {
  const page = await openPhone();
  await goTo(page, "Inbox");
  expect(await page.evaluate("typeof triggerPush")).toBe("undefined");
});
