import type { Page } from "@playwright/test";

import { MAX_PENDING_REQUESTS } from "../../core/limits";
import { contactsOf, createMember, createPair, must, request, send } from "../support/people";
import { seedMembers } from "../support/seed";
import { EditorPage } from "./support/canvas";
import { button, confirm, goTo, heading, openWidget, rows, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

const field = (page: Page) => page.getByRole("textbox", { name: "Add by username" });

async function add(page: Page, typed: string): Promise<void> {
  await field(page).fill(typed);
  await button(page, "Add").tap();
}

test("acceptance 4: an accepted request makes both contacts, and one can be picked", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = [await createMember(stack), await createMember(stack)];
  const annPhone = await openPhone({ as: ann });
  const bobPhone = await openPhone({ as: bob, path: "/contacts" });
  await expect(text(bobPhone, "No contacts yet")).toBeVisible();

  await (await EditorPage.on(annPhone, 9)).stroke([4, 4]);
  await button(annPhone, "Send").tap();
  await expect(text(annPhone, "Add a contact first")).toBeVisible();
  await button(annPhone, "Go to Contacts").tap();
  await add(annPhone, `  @${bob.username.toUpperCase()} `);
  await expect(annPhone.getByTestId(`outgoing-${bob.username}`)).toBeVisible();
  await expect(field(annPhone)).toHaveValue("");

  await button(bobPhone, `Accept: ${ann.username}`).tap();
  await expect(bobPhone.getByTestId(`accepted-${ann.username}`)).toBeVisible();
  await expect(annPhone.getByTestId(`accepted-${bob.username}`)).toBeVisible();
  await goTo(annPhone, "Draw");
  await button(annPhone, "Send").tap();
  await expect(annPhone.getByRole("radio", { name: bob.username })).toBeChecked();
  await expect(button(annPhone, `Send to ${bob.username}`)).toBeEnabled();

  await test.step("a contact who leaves can no longer be sent to", async () => {
    await must(bob, `POST /contacts/${(await contactsOf(bob)).accepted[0]!.id}/remove`);
    await expect(text(annPhone, "Add a contact first")).toBeVisible();
    await expect(button(annPhone, /^Send to/)).toHaveCount(0);
  });
});

test("each refused request says why, and keeps what was typed", async ({ openPhone, stack }) => {
  const [me, friend] = await createPair(stack);
  const [pest, blocker, oneMore, ...asked] = await seedMembers(stack, 3 + MAX_PENDING_REQUESTS);
  await must(me, `POST /contacts/${await request(pest!, me)}/block`);
  await must(blocker!, `POST /contacts/${await request(me, blocker!)}/block`);
  await request(me, asked.pop()!);
  const waiting = (await contactsOf(me)).outgoing[0]!.user;
  const page = await openPhone({ as: me, path: "/contacts" });

  async function expectRefusal(typed: string, reason: string): Promise<void> {
    await add(page, typed);
    await expect(page.getByRole("alert").filter({ hasText: reason })).toBeVisible();
    await expect(field(page)).toHaveValue(typed);
  }
  await expectRefusal(" ", "Type their username first.");
  await expectRefusal("<b>no</b>", "A username has 3 to 20");
  await expectRefusal(me.username, "That’s your own username.");
  await expectRefusal("nobody_here", "User not found.");
  await expectRefusal(friend.username, "You’re already contacts.");
  await expectRefusal(blocker!.username, "User not found.");
  await expectRefusal(waiting.username, "You’ve already sent them a request.");
  await expectRefusal(pest!.username, "You’ve blocked this person.");
  for (const person of asked) await request(me, person);
  await expectRefusal(oneMore!.username, "You have 20 requests waiting.");
  await page.context().setOffline(true);
  await expectRefusal(oneMore!.username, "No connection.");
});

test("a decline is silent, and a cancelled request leaves both lists", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = [await createMember(stack), await createMember(stack)];
  const annPhone = await openPhone({ as: ann, path: "/contacts" });
  const bobPhone = await openPhone({ as: bob, path: "/contacts" });
  const incoming = bobPhone.getByTestId(`incoming-${ann.username}`);
  const outgoing = annPhone.getByTestId(`outgoing-${bob.username}`);

  await add(annPhone, bob.username);
  await expect(incoming).toBeVisible();
  await button(annPhone, `Cancel: ${bob.username}`).tap();
  await expect(incoming).toBeHidden();
  await expect(outgoing).toBeHidden();

  await add(annPhone, bob.username);
  await button(bobPhone, `Decline: ${ann.username}`).tap();
  await confirm(bobPhone, "Decline");
  await expect(incoming).toBeHidden();
  await annPhone.reload();
  await expect(outgoing).toBeVisible();
  expect((await contactsOf(ann)).outgoing).toHaveLength(1);

  await test.step("asking back connects the two at once", async () => {
    await add(bobPhone, ann.username);
    await expect(toast(bobPhone)).toHaveText(`You and ${ann.username} are now contacts`);
    await expect(annPhone.getByTestId(`accepted-${bob.username}`)).toBeVisible();
  });
});

test("Remove asks first, ends the contact for both and keeps the drawings", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(bob, ann);
  const annPhone = await openPhone({ as: ann, path: "/contacts" });
  const bobPhone = await openPhone({ as: bob, path: "/contacts" });

  await button(annPhone, `Options: ${bob.username}`).tap();
  await confirm(annPhone, "Remove", "Cancel");
  expect((await contactsOf(ann)).accepted).toHaveLength(1);
  await button(annPhone, `Options: ${bob.username}`).tap();
  await confirm(annPhone, "Remove", "Remove");
  await expect(text(annPhone, "No contacts yet")).toBeVisible();
  await expect(text(bobPhone, "No contacts yet")).toBeVisible();

  await goTo(annPhone, "Inbox");
  await rows(annPhone, `From ${bob.username}`).tap();
  await expect(button(annPhone, "Edit as new")).toBeVisible();
  await expect(button(annPhone, "Like")).toHaveCount(0);
});

test("Block hides the drawings on both sides, and Unblock brings them back", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(bob, ann);
  await send(ann, bob);
  const annPhone = await openPhone({ as: ann, path: "/contacts" });
  const bobPhone = await openPhone({ as: bob, path: "/inbox" });
  const annWidget = await openWidget(annPhone);
  await expect(annWidget).toHaveAccessibleName(`Drawing from ${bob.username}`);
  await expect(rows(bobPhone)).toHaveCount(1);

  await button(annPhone, `Options: ${bob.username}`).tap();
  await confirm(annPhone, "Block", "Block");
  await expect(heading(annPhone, "Blocked")).toBeVisible();
  await expect(annWidget).toHaveAccessibleName("No pixels yet");
  await expect(text(bobPhone, "Nothing yet")).toBeVisible();

  await button(annPhone, `Unblock: ${bob.username}`).tap();
  await confirm(annPhone, "Unblock");
  await expect(text(annPhone, "No contacts yet")).toBeVisible();
  await expect(annWidget).toHaveAccessibleName(`Drawing from ${bob.username}`);
  await expect(rows(bobPhone)).toHaveCount(1);

  await test.step("a request can be blocked too", async () => {
    await request(bob, ann);
    await button(annPhone, `Block: ${bob.username}`).tap();
    await confirm(annPhone, "Block");
    await expect(annPhone.getByTestId(`blocked-${bob.username}`)).toBeVisible();
  });
});

test("offline, contacts stay listed and a failed action says so", async ({ openPhone, stack }) => {
  const [ann, bob] = await createPair(stack);
  const cleo = await createMember(stack);
  await request(cleo, ann);
  const page = await openPhone({ as: ann, path: "/contacts" });
  await expect(page.getByTestId(`accepted-${bob.username}`)).toBeVisible();

  await page.context().setOffline(true);
  await button(page, `Accept: ${cleo.username}`).tap();
  await expect(toast(page)).toContainText("No connection.");
  await expect(text(page, "Offline")).toBeVisible();
  await expect(page.getByTestId(`accepted-${bob.username}`)).toBeVisible();

  await page.context().setOffline(false);
  await button(page, `Accept: ${cleo.username}`).tap();
  await expect(page.getByTestId(`accepted-${cleo.username}`)).toBeVisible();
  await expect(text(page, "Offline")).toBeHidden();
});
