import { createMember, createPair, must, request, sampleDrawing, send } from "../support/people";
import { EditorPage, paintedIn } from "./support/canvas";
import { expectPicture } from "./support/pictures";
import { button, caughtUp, goTo, pickContact, rows, tab, toast } from "./support/screens";
import { expect, test } from "./support/test";

test("a drawing gives one toast after the stroke, with notifications denied, and a tap opens it", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  const page = await openPhone({ as: me, pixelRatio: 2 });
  await caughtUp(page);
  expect(await page.evaluate("Notification.permission")).not.toBe("granted");
  const editor = await EditorPage.on(page, 9);
  await editor.down([1, 1]);
  await editor.slide([3, 3]);
  await send(friend, me, sampleDrawing());
  await expect(tab(page, "Inbox")).toHaveAccessibleName("Inbox, one new drawing");
  await expect(toast(page)).toBeEmpty();
  await editor.lift();

  await expect(toast(page)).toContainText(`${friend.username} sent you a drawing`);
  await expectPicture(toast(page), 9, paintedIn(sampleDrawing()));
  await toast(page).getByRole("link").tap();
  await expect(page.getByRole("img", { name: `Drawing from ${friend.username}` })).toBeVisible();
  await button(page, "Back").tap();
  await expect(tab(page, "Inbox")).toHaveAccessibleName("Inbox");
  await expect(toast(page)).toBeEmpty();
});

test("an unopened drawing keeps its dots through a restart, and history has none", async ({
  openPhone,
  stack,
}) => {
  const [me, friend] = await createPair(stack);
  await send(friend, me);
  const page = await openPhone({ as: me, path: "/inbox" });
  await caughtUp(page);
  await send(friend, me);
  const unopened = rows(page, `From ${friend.username}, New`);
  await expect(unopened).toHaveCount(1);
  await page.reload();
  await expect(rows(page)).toHaveCount(2);
  for (const marked of [unopened, tab(page, "Received"), tab(page, "Inbox")])
    await expect(marked.getByTestId("dot")).toBeVisible();

  await unopened.tap();
  await button(page, "Back").tap();
  await page.reload();
  await expect(rows(page)).toHaveCount(2);
  await expect(page.getByTestId("dot")).toHaveCount(0);
});

test("a drawing that was not sent has a dot until it is dealt with", async ({
  openPhone,
  stack,
}) => {
  const [me, friend, contactId] = await createPair(stack);
  const page = await openPhone({ as: me });
  await (await EditorPage.on(page, 9)).stroke([4, 4]);
  await button(page, "Send").tap();
  await page.route("**/drawings", async (route) => {
    await must(friend, `POST /contacts/${contactId}/remove`);
    await route.continue();
  });
  await pickContact(page, friend.username);
  await expect(tab(page, "Inbox")).toHaveAccessibleName("Inbox, a drawing was not sent");
  await goTo(page, "Inbox", "Sent");
  await expect(rows(page).getByTestId("dot")).toBeVisible();
  await button(page, "Discard").tap();
  await button(page.getByRole("dialog"), "Discard").tap();
  await expect(page.getByTestId("dot")).toHaveCount(0);
});

test("a request gives a toast that leads to it from any screen, and a dot until it is answered", async ({
  openPhone,
  stack,
}) => {
  const [me, other] = [await createMember(stack), await createMember(stack)];
  const page = await openPhone({ as: me, path: "/settings" });
  await caughtUp(page);
  await request(other, me);
  await toast(page)
    .getByRole("link", { name: `${other.username} wants to be your contact` })
    .tap();
  await expect(tab(page, "Contacts")).toHaveAccessibleName("Contacts, one request");
  await expect(page.getByRole("tablist", { name: "Pixels", includeHidden: true })).toHaveCount(1);
  await button(page, `Accept: ${other.username}`).tap();
  await expect(tab(page, "Contacts")).toHaveAccessibleName("Contacts");
  await expect(toast(page)).toBeEmpty();
});
