import type { Locator } from "@playwright/test";

import { ILLUSTRATIONS } from "../../src/components/art/illustrations";
import { connect, createMember, sampleDrawing, send } from "../support/people";
import { expectDrawing } from "./support/pictures";
import { button, goTo, openWidget, text } from "./support/screens";
import { expect, test } from "./support/test";

test("Sign In and the empty states show our own pixel art", async ({ openPhone, stack }) => {
  const guest = await openPhone({ path: "/inbox" });
  await button(guest, "Sign in").tap();
  await expect(button(guest, /Google/)).toBeVisible();
  await expectDrawing(guest.getByTestId("picture").last(), ILLUSTRATIONS.bird);

  const page = await openPhone({ as: await createMember(stack), path: "/contacts" });
  await expectDrawing(page.getByTestId("picture").last(), ILLUSTRATIONS.friends);
  await goTo(page, "Inbox", "Sent");
  const emptySent = text(page, "Nothing yet").locator("..");
  await expectDrawing(emptySent, ILLUSTRATIONS.plane);
});

test("the drawing fills most of the widget, over the longest name", async ({
  openPhone,
  stack,
}) => {
  const bob = await createMember(stack);
  const ann = await createMember(stack, `w${bob.username}`.padEnd(20, "w"));
  await connect(ann, bob);
  const drawing = sampleDrawing(25);
  await send(ann, bob, drawing);
  const widget = await openWidget(await openPhone({ as: bob, pixelRatio: 3 }));
  await expectDrawing(widget, drawing);

  const card = (await widget.boundingBox())!;
  const shareOf = async (part: Locator): Promise<number> => {
    const { width, height } = (await part.boundingBox())!;
    return (width * height) / (card.width * card.height);
  };
  // With its margin, and without.
  expect(await shareOf(widget.getByTestId("picture"))).toBeGreaterThan(0.7);
  expect(await shareOf(widget.locator("svg"))).toBeGreaterThan(0.6);
  const isCut = await text(widget, ann.username).evaluate(
    (name) => name.scrollWidth > name.clientWidth || name.scrollHeight > name.clientHeight,
  );
  expect(isCut).toBe(false);
});
