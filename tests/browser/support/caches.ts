import type { Page } from "@playwright/test";

/** Waits until the app has stored these caches of the member who is signed in. */
export async function cachesStored(page: Page, ...names: string[]): Promise<void> {
  await page.waitForFunction(
    (wanted) =>
      wanted.every((name) =>
        Object.keys(localStorage).some((key) => key.endsWith(`/cache/${name}`)),
      ),
    names,
  );
}
