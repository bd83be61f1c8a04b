import type { Page } from "@playwright/test";

import { PRESETS } from "../../src/editor/colour/presets";
import { EditorPage } from "./support/canvas";
import { expect, test } from "./support/editorTest";
import { SMALL_PHONE, USUAL_PHONE } from "./support/profile";
import { toast } from "./support/screens";
import { whileGuarded } from "./support/taps";

type Bounds = { x: number; y: number; right: number; bottom: number };

/** Where each labelled control of the editor is. */
function controlBoxes(page: Page): Promise<Record<string, Bounds>> {
  const controls = page
    .getByTestId("editor")
    .locator("[role=button], [role=radio], [role=switch]")
    .filter({ visible: true });
  return controls.evaluateAll((all) =>
    Object.fromEntries(
      all.map((control) => {
        const { x, y, right, bottom } = control.getBoundingClientRect();
        return [control.ariaLabel, { x, y, right, bottom }];
      }),
    ),
  );
}

const PRESET_NAMES = Object.keys(PRESETS).map((name) => name[0]!.toUpperCase() + name.slice(1));

test("an iPhone shows all presets and the way to more, under a full-width canvas", async ({
  openPhone,
}) => {
  const editor = await EditorPage.on(await openPhone({ pixelRatio: 3 }), 25);
  expect((await editor.canvas.boundingBox())!.width).toBeGreaterThanOrEqual(350);
  for (const label of [...PRESET_NAMES, "Add a colour", "Save draft", "Send"])
    await expect(editor.control(label)).toBeInViewport({ ratio: 1 });
});

test("a wide, short window shows all presets, a tool's name for a moment, and a design", async ({
  openPhone,
}) => {
  const page = await openPhone({ size: { width: 1280, height: 720 } });
  const editor = await EditorPage.on(page, 15);
  for (const label of PRESET_NAMES)
    await expect(editor.control(label)).toBeInViewport({ ratio: 1 });
  await editor.stroke([14, 14]);
  await editor.expectCells({ "14,14": PRESETS.black });

  const name = page.getByTestId("tool-name");
  await whileGuarded(page, async () => {
    await editor.press("Undo", "Move");
    await expect(name).toHaveText("Move");
    await expect(name).toHaveCSS("opacity", "1");
  });
  await expect(editor.control("Move a part")).toHaveText("Move a part");
  await editor.press("Pencil");
  await expect(name).toHaveCSS("opacity", "0");

  await page.getByLabel(/^Start from /).click();
  await expect.poll(async () => Object.keys(await editor.seen()).length).toBeGreaterThan(30);
  await expect(page.getByLabel(/^Start from /)).toHaveCount(0);
});

test("a palette of one row starts with the bright colours", async ({ openPhone }) => {
  const editor = await EditorPage.on(await openPhone({ size: SMALL_PHONE }), 9);
  for (const label of ["Add a colour", "Red", "Yellow", "Green", "Blue", "Black"])
    await expect(editor.control(label)).toBeInViewport({ ratio: 0.99 });
});

const NARROW_PHONE = { width: 320, height: 568, insets: { top: 0, bottom: 0 } };

for (const phone of [USUAL_PHONE, SMALL_PHONE, NARROW_PHONE]) {
  test(`at ${phone.width} pt, in Dutch, all fits, and zoom and Cursor move no button`, async ({
    openPhone,
  }) => {
    const page = await openPhone({ size: phone, locale: "nl-NL", pixelRatio: 3 });
    const editor = await EditorPage.on(page, 25);
    await editor.stroke([0, 0]);
    const before = await controlBoxes(page);
    const tabs = (await page.getByRole("tablist").boundingBox())!;
    for (const label of ["Meer", "Ongedaan maken", "Potlood", "Kleur toevoegen", "Versturen"]) {
      const { x, y, right, bottom } = before[label]!;
      expect(x >= 0 && right <= phone.width && y >= phone.insets.top && bottom <= tabs.y).toBe(
        true,
      );
    }

    await editor.pinch(
      [
        [10, 12],
        [14, 12],
      ],
      [
        [6, 12],
        [18, 12],
      ],
    );
    await editor.press("Cursor");
    await expect(editor.control("Passend maken")).toBeVisible();
    await expect(editor.control("Verven")).toBeVisible();
    expect(await toast(page).textContent()).toBe("");
    expect(await controlBoxes(page)).toMatchObject(before);
    if (phone !== NARROW_PHONE)
      expect((await editor.canvas.boundingBox())!.width).toBeGreaterThanOrEqual(275);

    await editor.press("Kleur toevoegen");
    await expect(editor.control("Deze kleur gebruiken")).toBeInViewport({ ratio: 1 });
  });
}
