import { createMember, createPair, must, request, send } from "../support/people";
import { button, confirm, goTo, rows, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

test("asking again after a decline, with a pasted name, shows the decliner nothing", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = [await createMember(stack), await createMember(stack)];
  await request(ann, bob);
  const annPhone = await openPhone({ as: ann, path: "/contacts" });
  const bobPhone = await openPhone({ as: bob, path: "/contacts" });
  await button(bobPhone, `Decline: ${ann.username}`).tap();
  await confirm(bobPhone, "Decline");
  await expect(text(bobPhone, "No contacts yet")).toBeVisible();

  const outgoing = annPhone.getByTestId(`outgoing-${bob.username}`);
  await button(annPhone, `Cancel: ${bob.username}`).tap();
  await expect(outgoing).toBeHidden();
  await annPhone.getByRole("textbox").fill(`\u2068@${bob.username}\u2069`);
  await button(annPhone, "Add").tap();
  await expect(outgoing).toBeVisible();

  // A later request from someone else shows that the list is up to date.
  const cas = await createMember(stack);
  await request(cas, bob);
  await expect(bobPhone.getByTestId(`incoming-${cas.username}`)).toBeVisible();
  await expect(bobPhone.getByTestId(`incoming-${ann.username}`)).toHaveCount(0);
});

test("someone who sent a drawing and left is blocked, and Unblock brings it back", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob, id] = await createPair(stack);
  await send(bob, ann);
  await must(bob, `POST /contacts/${id}/remove`);
  const page = await openPhone({ as: ann, path: "/inbox" });
  await rows(page).tap();
  await expect(button(page, "Edit as new")).toBeVisible();
  await expect(button(page, "Draw back")).toHaveCount(0);
  await button(page, `Block: ${bob.username}`).tap();
  await confirm(page, "Block");
  await expect(toast(page)).toHaveText(`${bob.username} is blocked`);
  await expect(text(page, "Nothing yet")).toBeVisible();

  await goTo(page, "Contacts");
  await button(page, `Unblock: ${bob.username}`).tap();
  await confirm(page, "Unblock");
  await goTo(page, "Inbox");
  await expect(rows(page)).toHaveCount(1);
});

test("a request that is cancelled just before Block is confirmed is blocked all the same", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = [await createMember(stack), await createMember(stack)];
  const id = await request(bob, ann);
  const page = await openPhone({ as: ann, path: "/contacts" });
  await button(page, `Block: ${bob.username}`).tap();
  await must(bob, `POST /contacts/${id}/cancel`);
  await expect(page.getByTestId(`incoming-${bob.username}`)).toHaveCount(0);
  await confirm(page, "Block");
  await expect(page.getByTestId(`blocked-${bob.username}`)).toBeVisible();
  await expect(request(bob, ann)).rejects.toThrow(/user_not_found/);
});
