import type { Page } from "@playwright/test";

import { createPair } from "../support/people";
import { button } from "./support/screens";
import { expect, test } from "./support/test";

/** Stands in for a browser that has not been asked yet. Lists, for each prompt, whether a tap led to it. */
async function watchPrompts(page: Page, { canShow }: { canShow: boolean }): Promise<boolean[]> {
  const prompts: boolean[] = [];
  await page.exposeFunction("notePrompt", (isInTap: boolean) => void prompts.push(isInTap));
  await page.addInitScript(`
    window.Notification = class {
      static permission = "default";
      static async requestPermission() {
        await notePrompt(navigator.userActivation.isActive);
        return "default";
      }
      constructor() {
        if (!${canShow}) throw new TypeError("Illegal constructor");
      }
      close() {}
    };`);
  return prompts;
}

for (const canShow of [true, false]) {
  test(`a browser that ${canShow ? "can show notifications is asked within a tap" : "can show none is never asked"}`, async ({
    openPhone,
    stack,
  }) => {
    const [me] = await createPair(stack);
    const page = await openPhone({ as: me, path: null });
    const prompts = await watchPrompts(page, { canShow });
    await page.context().grantPermissions(["clipboard-read", "clipboard-write"]);
    // Looking into the page counts as a tap, so wait for the contacts from outside.
    const contactsFetched = page.waitForResponse(
      (reply) => reply.url() === `${stack.url}/contacts`,
    );
    await page.goto("/app/contacts");
    await (await contactsFetched).finished();
    await button(page, /^Share/).tap();
    await expect(page.getByTestId("toast")).toContainText(/copied/i);
    await expect.poll(() => prompts).toEqual(canShow ? [true] : []);
  });
}
