import type { Page } from "@playwright/test";

import { createPair, send } from "../support/people";
import { EditorPage } from "./support/canvas";
import { button, caughtUp, confirm, goTo, rows, sendCanvas, text } from "./support/screens";
import { signInAs } from "./support/signIn";
import { expect, test } from "./support/test";

async function signOut(page: Page): Promise<void> {
  await goTo(page, "Me");
  await button(page, "Settings").tap();
  await button(page, "Sign out").tap();
  await confirm(page, "Sign out");
  await button(page, "Back").tap();
}

async function switchTo(page: Page, username: string): Promise<void> {
  await signOut(page);
  await button(page, "Sign in").tap();
  await signInAs(page, username);
  await expect(text(page, new RegExp(username))).toBeVisible();
  await goTo(page, "Draw");
}

test("the next person finds nothing of the last on the canvas or in Drafts, and none is lost", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  await send(bob, ann);
  const page = await openPhone({ as: ann, path: "/inbox" });
  await rows(page).tap();
  await button(page, "Edit as new").tap();
  const editor = await EditorPage.on(page, 9);
  await editor.stroke([0, 8], [8, 8]);
  await editor.choose("More", "New drawing");
  await editor.stroke([1, 1]);
  await sendCanvas(page, bob.username);
  await editor.stroke([2, 2]);
  const unsent = await editor.seen();
  expect(Object.keys(unsent)).toEqual(["1,1", "2,2"]);

  await switchTo(page, bob.username);
  await editor.expectCells({});
  await expect(editor.control("Undo")).toBeDisabled();
  await editor.press("Drafts");
  await expect(text(page, "No drafts yet")).toBeVisible();
  await editor.press("Back");

  await switchTo(page, ann.username);
  await editor.expectCells(unsent);
  await editor.press("Drafts");
  await expect(button(page, /^For \w+, 9/)).toHaveCount(1);
});

test("a drawing that waits for someone who has left can be discarded, after a confirmation", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  const page = await openPhone({ as: ann });
  await caughtUp(page);
  await page.context().setOffline(true);
  await (await EditorPage.on(page, 9)).stroke([1, 1]);
  await sendCanvas(page, bob.username);
  await signOut(page);
  await goTo(page, "Inbox");
  await button(page, "Discard").tap();
  await confirm(page, "Cancel");
  await button(page, "Discard").tap();
  await confirm(page, "Discard");
  await expect(text(page, /One drawing is waiting/)).toHaveCount(0);
});
