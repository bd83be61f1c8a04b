import type { Person } from "../support/people";
import type { Stack } from "../support/stack";

import { PRESETS } from "../../src/editor/colour/presets";
import {
  connect,
  contactsOf,
  createMember,
  inboxOf,
  must,
  sampleDrawing,
  send,
  uniqueName,
} from "../support/people";
import { EditorPage, painted, paintedIn } from "./support/canvas";
import { button, caughtUp, confirm, goTo, rows, sendCanvas, text, toast } from "./support/screens";
import { expect, test } from "./support/test";

/** Zoe is not the first of the two contacts, nor the only one. */
async function createTrio(stack: Stack): Promise<Record<"me" | "abe" | "zoe", Person>> {
  const [me, abe, zoe] = await Promise.all(
    ["me", "abe", "zoe"].map((stem) => createMember(stack, uniqueName(stem))),
  );
  for (const other of [abe, zoe]) await connect(me!, other!);
  return { me: me!, abe: abe!, zoe: zoe! };
}

test("a reply takes three taps, survives a restart, and leaves a fresh canvas one tap away", async ({
  openPhone,
  stack,
}) => {
  const { me, zoe } = await createTrio(stack);
  const { id } = await send(zoe, me, sampleDrawing(25));
  const page = await openPhone({ as: me, path: `/drawing/${id}` });
  await button(page, "Draw back").tap();
  await expect(page.getByRole("radio", { name: "25×25" })).toBeChecked();
  await page.reload();
  const editor = await EditorPage.on(page, 25);
  await editor.expectCells({});
  await editor.stroke([2, 3]);
  await button(page, `Send, to ${zoe.username}`).tap();
  await expect(page.getByRole("radio").first()).toHaveAccessibleName(zoe.username);
  await button(page, `Send to ${zoe.username}`).tap();
  await expect(toast(page)).toHaveText(`Sent to ${zoe.username}`);
  expect((await inboxOf(zoe)).map(({ drawing }) => paintedIn(drawing))).toEqual([
    painted(PRESETS.black, [[2, 3]]),
  ]);

  await button(page, "New drawing").tap();
  await expect(button(page, "Save draft")).toBeVisible();
  await editor.expectCells({});
  await editor.stroke([1, 1]);
  await button(page, "Send").tap();
  await expect(button(page, "Choose a contact")).toBeDisabled();
});

test("Edit as new and a tap on a contact address the canvas, until the session ends", async ({
  openPhone,
  stack,
}) => {
  const { me, abe, zoe } = await createTrio(stack);
  await send(zoe, me);
  const page = await openPhone({ as: me, path: "/inbox" });
  await rows(page).tap();
  await button(page, "Edit as new").tap();
  await expect(button(page, `Send, to ${zoe.username}`)).toBeVisible();

  await goTo(page, "Contacts");
  await button(page, `Draw for ${abe.username}`).tap();
  await (await EditorPage.on(page, 9)).expectCells(paintedIn(sampleDrawing()));
  await expect(button(page, `Send, to ${abe.username}`)).toBeVisible();

  await page.goto("/app/settings");
  await button(page, "Sign out").tap();
  await confirm(page, "Sign out");
  await page.goto("/app/");
  await expect(button(page, "Send")).toBeVisible();
});

test("a waiting drawing that is opened is for its own recipient, who is marked as getting it", async ({
  openPhone,
  stack,
}) => {
  const { me, abe, zoe } = await createTrio(stack);
  const page = await openPhone({ as: me });
  await caughtUp(page);
  await page.context().setOffline(true);
  const editor = await EditorPage.on(page, 9);
  await editor.stroke([1, 1]);
  await sendCanvas(page, zoe.username);
  await button(page, "New drawing").tap();
  await goTo(page, "Contacts");
  await button(page, `Draw for ${abe.username}`).tap();
  await editor.stroke([5, 5]);

  await goTo(page, "Inbox", "Sent");
  await rows(page).tap();
  await button(page, `Send, to ${zoe.username}`).tap();
  await expect(page.getByRole("radio", { checked: true })).toHaveAccessibleName(
    `${zoe.username}, This drawing is on its way`,
  );
  await page.context().setOffline(false);
  await expect(text(page, "Already has this drawing")).toBeVisible();
  await button(page, "Back").tap();
  await editor.press("Drafts");
  await expect(button(page, new RegExp(`^For ${abe.username},`))).toBeVisible();
});

test("a reply to someone who has gone is offered to nobody else", async ({ openPhone, stack }) => {
  const { me, zoe } = await createTrio(stack);
  const { id } = await send(zoe, me);
  const page = await openPhone({ as: me, path: `/drawing/${id}` });
  await button(page, "Draw back").tap();
  await (await EditorPage.on(page, 9)).stroke([1, 1]);
  await must(zoe, `POST /contacts/${(await contactsOf(zoe)).accepted[0]!.id}/remove`);
  await button(page, `Send, to ${zoe.username}`).tap();
  await expect(text(page, new RegExp(`was for ${zoe.username}, who is no longer`))).toBeVisible();
  await expect(page.getByRole("radio", { checked: true })).toHaveCount(0);
  await expect(button(page, "Choose a contact")).toBeDisabled();
});
