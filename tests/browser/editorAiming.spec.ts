import type { Spot } from "./support/canvas";

import { PRESETS } from "../../src/editor/colour/presets";
import { painted } from "./support/canvas";
import { expect, span, test } from "./support/editorTest";

const { black } = PRESETS;

test("after zooming 3× and panning, a tap paints the cell under the finger", async ({ editor }) => {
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
  // Nine cell widths on screen are now three cells of the drawing.
  await editor.pinch(
    [
      [12, 12],
      [18, 12],
    ],
    [
      [3, 12],
      [9, 12],
    ],
  );
  await editor.stroke([12, 12]);
  await editor.stroke([18, 6]);
  await expect
    .poll(() => editor.seen())
    .toEqual(
      painted(
        black,
        [11, 12, 13].flatMap((row) => [
          ...span([11, row], [13, row]),
          ...span([17, row - 6], [19, row - 6]),
        ]),
      ),
    );
  await editor.press("Fit to screen");
  await editor.expectCells(
    painted(black, [
      [15, 12],
      [17, 10],
    ]),
  );
  await expect(editor.control("Fit to screen")).toBeHidden();
});

test("the loupe shows while cells are too small to see, and not on 9×9", async ({ editor }) => {
  const loupe = editor.page.getByTestId("loupe");
  await editor.down([12, 20]);
  await expect(loupe).toBeVisible();
  await editor.cancelTouches();
  await expect(loupe).toBeHidden();

  await editor.press("9×9", "Eyedropper");
  editor.size = 9;
  // The eyedropper always previews, which also proves that the wait is long enough.
  await editor.down([4, 4]);
  await expect(loupe).toBeVisible();
  await editor.lift();
  await editor.down([4, 4]);
  await editor.page.waitForTimeout(600);
  await expect(loupe).toBeHidden();
});

test("after a rest, sliding aims and lifting paints that one cell", async ({ editor }) => {
  await editor.down([10, 10]);
  await editor.rest();
  await editor.slide([11, 10]);
  await editor.lift();
  await editor.expectCells(painted(black, [[11, 10]]));
  await expect(editor.page.getByTestId("loupe")).toBeHidden();
});

test("a finger 8 pt beside, above or below the canvas makes a pinch, first or second", async ({
  editor,
}) => {
  const outside: Spot[] = [
    [25.07, 12],
    [12, -1.07],
    [12, 25.07],
  ];
  for (const [turn, beside] of outside.entries()) {
    const to: Spot = [24 - beside[0], 24 - beside[1]];
    if (turn % 2) await editor.pinch([beside, [12, 12]], [beside, to]);
    else await editor.pinch([[12, 12], beside], [to, beside]);
    await editor.press("Fit to screen");
    await expect(editor.control("Undo")).toBeDisabled();
  }
});

test("the cursor is in view after a zoom into a corner, and a held arrow repeats", async ({
  editor,
}) => {
  await editor.pinch(
    [
      [0, 0],
      [3, 3],
    ],
    [
      [0, 0],
      [18, 18],
    ],
  );
  await editor.press("Cursor", "Paint");
  await expect.poll(async () => Object.values(await editor.seen())).toContain(black);
  await editor.down(editor.control("Cursor right"));
  await expect(editor.page.getByTestId("cursor-status")).toHaveText(/column 25/);
  await editor.lift();
  await expect(editor.page.getByTestId("cursor")).toBeInViewport({ ratio: 0.9 });
});
