import type { Locator, Page } from "@playwright/test";

type Pixel = { x: number; y: number };

/** Waits until a touch here counts as a new one. A locator's `tap` waits by itself. */
export async function unshielded(page: Page, pixel: Pixel): Promise<void> {
  await page.waitForFunction(
    ({ x, y }) =>
      // By its box, since a shield over the canvas lets touches through.
      [...document.querySelectorAll("[data-testid=shield]")].every((shield) => {
        const { left, right, top, bottom } = shield.getBoundingClientRect();
        return x < left || x > right || y < top || y > bottom;
      }),
    pixel,
  );
}

/** The page's longer timers run late meanwhile, so taps are quick ones however busy the machine is. */
export async function whileGuarded(page: Page, touch: () => Promise<void>): Promise<void> {
  await page.evaluate(() => {
    const start = window.setTimeout.bind(window);
    const slowed = (run: () => void, ms: number = 0): number =>
      start(run, ms < 300 ? ms : ms + 4000);
    Object.assign(window, { setTimeout: slowed });
    window.addEventListener("taps-done", () => Object.assign(window, { setTimeout: start }));
  });
  await touch();
  await page.evaluate(() => window.dispatchEvent(new Event("taps-done")));
}

/** Taps one spot of a control several times, quickly. `between` waits for the first one's effect. */
export async function tapQuickly(
  control: Locator,
  times: number,
  between?: () => Promise<void>,
): Promise<void> {
  const page = control.page();
  await control.tap({ trial: true });
  const box = (await control.boundingBox())!;
  await whileGuarded(page, async () => {
    for (let tap = 0; tap < times; tap++) {
      // A finger never comes down in quite the same place.
      await page.touchscreen.tap(box.x + box.width / 2 + 3 * (tap % 2), box.y + box.height / 2);
      if (tap === 0) await between?.();
    }
  });
}
