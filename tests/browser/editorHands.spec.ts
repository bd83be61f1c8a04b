import type { Locator } from "@playwright/test";

import type { Spot } from "./support/canvas";

import { PRESETS } from "../../src/editor/colour/presets";
import { finger, HAND_CASES, together } from "../support/hands";
import { EditorPage, painted } from "./support/canvas";
import { expect, span, test } from "./support/editorTest";
import { SMALL_PHONE } from "./support/profile";
import { tapQuickly, whileGuarded } from "./support/taps";

const { black, red } = PRESETS;

test("untidy hands draw what was meant, and press no button", async ({ openPhone }) => {
  const editor = await EditorPage.on(await openPhone({ size: SMALL_PHONE }), 25);
  for (const { name, size, tool = "Pencil", touches, cells, zooms } of HAND_CASES) {
    await test.step(name, async () => {
      await editor.press(`${size}×${size}`, tool);
      editor.size = size;
      const side = (await editor.canvas.boundingBox())!.width;
      const at = ([x, y]: Spot) => ({ x: ((x + 0.5) * side) / size, y: ((y + 0.5) * side) / size });
      await editor.play(touches({ side, at }));
      if (zooms) await editor.press("Fit to screen");
      await editor.expectCells(painted(black, cells));
      await expect(editor.control(tool)).toBeChecked();
      while (await editor.control("Undo").isEnabled()) await editor.press("Undo");
    });
  }
});

test("a button takes a tap while a thumb holds the phone", async ({ editor }) => {
  const corner = (await editor.canvas.boundingBox())!;
  const swatch = (await editor.control("Red").boundingBox())!;
  await editor.play(
    together(
      finger(0, 0, 1000, { x: -9, y: 200 }),
      finger(1, 300, 380, { x: swatch.x + 20 - corner.x, y: swatch.y + 20 - corner.y }),
      finger(1, 600, 680, { x: 5, y: 5 }),
    ),
  );
  await editor.expectCells(painted(red, [[0, 0]]));
});

test("each tap of a quick run counts on Rotate, the heart and Cursor", async ({ editor }) => {
  await editor.stroke([1, 2]);
  await editor.press("More");
  await tapQuickly(editor.control("Rotate"), 2);
  await editor.finishSheet("Close");
  await editor.expectCells(painted(black, [[23, 22]]));

  await tapQuickly(editor.control("Cursor"), 2);
  await expect(editor.control("Cursor")).not.toBeChecked();

  await editor.press("Words");
  await tapQuickly(editor.control("Add a heart"), 3);
  await expect(editor.control("Your words")).toHaveValue(/^(♥ ?){3}$/);
});

test("where a tap closed a sheet, a second tap paints nothing and a line begins", async ({
  editor,
}) => {
  await editor.press("More");
  await editor.control("Close", editor.page.getByRole("dialog")).tap({ trial: true });
  const corner = (await editor.canvas.boundingBox())!;
  const cell = corner.width / 25;
  const [from, to] = [2.5, 6.5].map((x) => ({ x: x * cell, y: 1.5 * cell }));
  // The scrim lies over the canvas's top rows.
  await whileGuarded(editor.page, async () => {
    await editor.page.touchscreen.tap(corner.x + from!.x, corner.y + from!.y);
    await editor.sheetsClosed();
    await editor.play(finger(0, 0, 80, from!));
    await expect(editor.control("Undo")).toBeDisabled();
    await editor.play(finger(0, 0, 200, from!, to!));
  });
  await editor.expectCells(painted(black, span([2, 1], [6, 1])));
});

test("a double tap beside words, or on Put down, only puts them down", async ({ editor }) => {
  const float = async (): Promise<void> => {
    await editor.press("Words");
    await editor.control("Your words").fill("i");
    await editor.finishSheet("Add to drawing");
  };
  const expectOneStep = async (): Promise<void> => {
    await expect(editor.control("Put down")).toHaveCount(0);
    await editor.press("Undo");
    await expect(editor.control("Undo")).toBeDisabled();
  };
  await editor.press("Fill");
  await float();
  await whileGuarded(editor.page, () =>
    editor.play([0, 200].flatMap((ms) => finger(0, ms, ms + 80, { x: 20, y: 20 }))),
  );
  await expectOneStep();

  await editor.press("Pencil", "Cursor");
  await float();
  await tapQuickly(editor.control("Put down").first(), 2);
  await expectOneStep();
});

test("no swatch moves when another colour is chosen, and Replace leaves the one in hand", async ({
  editor,
}) => {
  const own = editor.control("Your colours").getByRole("radio");
  const mix = async (hex: string): Promise<void> => {
    await editor.control("Hex code").fill(hex);
    await editor.pressInSheet("Use this colour");
  };
  const placeOf = async (swatch: Locator): Promise<number> => (await swatch.boundingBox())!.x;
  await editor.press("Add a colour");
  await mix("#123456");
  await editor.sheetsClosed();
  await editor.press("Red", "Red", "Red, darker", "Close shades");
  await expect(own).toHaveCount(2);
  const custom = editor.page.getByLabel("#123456");
  const before = await placeOf(custom);
  await custom.tap();
  await expect(custom).toBeChecked();
  expect(await placeOf(custom)).toBe(before);

  await editor.stroke([0, 0]);
  await editor.press("More");
  await editor.pressInSheet("Replace a colour", "Add a colour");
  await mix("#654321");
  await expect(editor.control("Replace")).toBeEnabled();
  await editor.finishSheet("Close");
  await expect(custom).toBeChecked();
});
