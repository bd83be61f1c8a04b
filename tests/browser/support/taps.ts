import type { Locator, Page } from "@playwright/test";

type Pixel = { x: number; y: number };

/** Waits until a touch here counts as a new one. A locator's `tap` waits by itself. */
export async function unshielded(page: Page, pixel: Pixel): Promise<void> {
  await page.waitForFunction(
    ({ x, y }) => document.elementFromPoint(x, y)?.getAttribute("data-testid") !== "shield",
    pixel,
  );
}

/**
 * Taps one spot of a control several times. The page's longer timers run late meanwhile, so the
 * taps are quick ones however busy the machine is. `between` waits for the first one's effect.
 */
export async function tapQuickly(
  control: Locator,
  times: number,
  between?: () => Promise<void>,
): Promise<void> {
  const page = control.page();
  await control.tap({ trial: true });
  const box = (await control.boundingBox())!;
  await page.evaluate(() => {
    const start = window.setTimeout.bind(window);
    const slowed = (run: () => void, ms: number = 0): number =>
      start(run, ms < 300 ? ms : ms + 4000);
    Object.assign(window, { setTimeout: slowed });
    window.addEventListener("taps-done", () => Object.assign(window, { setTimeout: start }));
  });
  for (let tap = 0; tap < times; tap++) {
    // A finger never comes down in quite the same place.
    await page.touchscreen.tap(box.x + box.width / 2 + 3 * (tap % 2), box.y + box.height / 2);
    if (tap === 0) await between?.();
  }
  await page.evaluate(() => window.dispatchEvent(new Event("taps-done")));
}
