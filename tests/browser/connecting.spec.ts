import { createMember, createPair, must, request, send } from "../support/people";
import { EditorPage } from "./support/canvas";
import { button, confirm, goTo, rows, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

test("a shared username can be pasted whole, and an error goes once it is untrue", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = [await createMember(stack), await createMember(stack)];
  const bobPhone = await openPhone({ as: bob, path: "/contacts" });
  await expect(text(bobPhone, bob.username)).toBeVisible();
  await bobPhone.context().grantPermissions(["clipboard-read", "clipboard-write"]);
  await button(bobPhone, "Share your username").tap();
  await expect(toast(bobPhone)).toHaveText("Copied. Paste it in a message.");
  const message = await bobPhone.evaluate(() => navigator.clipboard.readText());

  const page = await openPhone({ as: ann, path: "/contacts" });
  async function add(): Promise<void> {
    await page.getByRole("textbox").fill(message);
    await button(page, "Add").tap();
  }
  await add();
  await expect(page.getByTestId(`outgoing-${bob.username}`)).toBeVisible();
  await expect(page.getByRole("textbox")).toHaveValue("");
  await add();
  const refusal = text(page, "You’ve already sent them a request.");
  await expect(refusal).toBeVisible();
  await button(page, `Cancel: ${bob.username}`).tap();
  await expect(refusal).toBeHidden();

  await page.context().setOffline(true);
  await button(page, "Add").tap();
  await expect(text(page, /^No connection/)).toBeVisible();
  await page.context().setOffline(false);
  await expect(text(page, /^No connection/)).toBeHidden();
});

test("empty Inbox and Pick Contact say that a request is waiting, either way, and lead to it", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = [await createMember(stack), await createMember(stack)];
  await request(ann, bob);
  for (const [person, words, entry] of [
    [ann, `${bob.username} has yet to accept your request.`, `outgoing-${bob.username}`],
    [bob, `${ann.username} wants to be your contact.`, `incoming-${ann.username}`],
  ] as const) {
    const page = await openPhone({ as: person, path: "/inbox" });
    await expect(text(page, words)).toBeVisible();
    await button(page, "Go to Contacts").tap();
    await expect(page.getByTestId(entry)).toBeVisible();
    await goTo(page, "Draw");
    await (await EditorPage.on(page, 9)).stroke([4, 4]);
    await button(page, "Send").tap();
    await expect(text(page, new RegExp(`^${words} Your drawing`))).toBeVisible();
    await button(page, "Go to Contacts").tap();
    await expect(page.getByTestId(entry)).toBeVisible();
  }
});

test("Inbox offers the widget after the first contact, and leads to the steps", async ({
  openPhone,
  stack,
}) => {
  const [me, other] = [await createMember(stack), await createMember(stack)];
  const id = await request(me, other);
  const page = await openPhone({ as: me, path: "/inbox" });
  const offer = page.getByTestId("widget-offer");
  await expect(text(page, /has yet to accept/)).toBeVisible();
  await expect(offer).toHaveCount(0);
  await must(other, `POST /contacts/${id}/accept`);
  await expect(offer).toContainText("No pixels yet");
  await send(other, me);
  await expect(offer).toContainText(other.username);
  await button(offer, "Get the widget").tap();
  await expect(text(page, "Choose Pixels from the widgets.")).toBeVisible();
  await confirm(page, "Got it");
  await expect(offer).toHaveCount(0);
});

test("a dismissed widget offer stays away", async ({ openPhone, stack }) => {
  const [me, friend] = await createPair(stack);
  await send(friend, me);
  const page = await openPhone({ as: me, path: "/inbox" });
  await button(page, "Dismiss the widget tip").tap();
  await expect(page.getByTestId("widget-offer")).toHaveCount(0);
  await page.reload();
  await expect(rows(page)).toHaveCount(1);
  await expect(page.getByTestId("widget-offer")).toHaveCount(0);
});
