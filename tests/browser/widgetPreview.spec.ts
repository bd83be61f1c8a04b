import { createPair, send } from "../support/people";
import { button, openWidget, tab } from "./support/screens";
import { expect, test } from "./support/test";

test("a tap on the widget's preview opens its drawing, from its own page and from Settings", async ({
  openPhone,
  stack,
}) => {
  const [friend, me] = await createPair(stack);
  const { id } = await send(friend, me);
  const name = `Drawing from ${friend.username}`;
  const app = await openPhone({ as: me, path: "/settings" });
  await app.getByRole("link", { name }).tap();
  await expect(button(app, "Edit as new")).toBeVisible();

  const page = (await openWidget(app)).page();
  await page.getByRole("link", { name }).tap();
  await expect(button(page, "Edit as new")).toBeVisible();
  await expect(page).toHaveURL(`/app/drawing/${id}`);
  await button(page, "Back").tap();
  await expect(tab(page, "Draw")).toHaveAttribute("aria-selected", "true");
});
