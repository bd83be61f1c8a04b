import { AxeBuilder } from "@axe-core/playwright";

import type { Spot } from "./support/canvas";

import { PRESETS } from "../../src/editor/colour/presets";
import { EditorPage, painted } from "./support/canvas";
import { expect, span, test } from "./support/editorTest";

const { black, red, blue } = PRESETS;

const exclamation = (x: number, top: number): Spot[] => [
  ...span([x, top], [x, top + 2]),
  [x, top + 4],
];

const zoomIntoCorner = (editor: EditorPage): Promise<void> =>
  editor.pinch(
    [
      [0, 0],
      [3, 3],
    ],
    [
      [0, 0],
      [18, 18],
    ],
  );

test("a marked part follows the finger, and is whole after a trip over the edge", async ({
  editor,
}) => {
  await editor.stroke([1, 1], [6, 1]);
  await editor.press("Move", "Move a part");
  await editor.stroke([0, 0], [3, 2]);
  await editor.stroke([10, 10], [7, 10]);
  await editor.down([10, 10]);
  await editor.slide([13, 15]);
  const moved = painted(black, [...span([1, 6], [3, 6]), ...span([4, 1], [6, 1])]);
  await expect.poll(() => editor.seen()).toMatchObject(moved);
  await editor.lift();
  await editor.press("Put down");
  await editor.expectCells(moved);
  await editor.press("Undo");
  await editor.expectCells(painted(black, span([1, 1], [6, 1])));
});

test("a zoomed view follows a part that the arrows move", async ({ editor }) => {
  await editor.stroke([1, 1]);
  await editor.press("Move", "Move a part");
  await editor.stroke([0, 0], [1, 1]);
  await zoomIntoCorner(editor);
  for (let step = 0; step < 12; step++) await editor.page.keyboard.press("ArrowRight");
  await expect(editor.page.getByTestId("cursor-status")).toHaveText(/columns 13 to 14/);
  // Four cells show, and the part's right column is the last of them.
  await expect.poll(() => editor.seen()).toMatchObject(painted(black, [[22, 9]]));
});

test("the hint to mark a box stays on Draw, and is not given again once it has been followed", async ({
  editor,
}) => {
  const hint = editor.page.getByText("Drag a box round the part to move");
  await editor.stroke([1, 1]);
  await editor.press("Move", "Move a part");
  await expect(hint).toBeVisible();
  await editor.page.getByRole("tab", { name: "Me" }).click();
  await editor.nextFrames();
  expect(await hint.count()).toBe(0);
  await editor.page.getByRole("tab", { name: "Draw" }).click();
  await editor.stroke([0, 0], [2, 2]);
  await editor.press("Put down");
  expect(await hint.count()).toBe(0);
});

test("words say what is wrong, take a colour while they float, and outlive a reload", async ({
  editor,
}) => {
  const { page } = editor;
  await editor.stroke([0, 24]);
  await zoomIntoCorner(editor);
  await editor.press("Red", "Words");
  const field = editor.control("Your words");
  await expect(field).toBeFocused();
  await field.fill("far too many words to fit on any of the grids");
  await expect(page.getByText(/^Only 4 lines fit/)).toBeVisible();
  await expect(editor.control("Add to drawing")).toBeDisabled();
  await expect
    .poll(
      async () => (await new AxeBuilder({ page }).include("[role=dialog]").analyze()).violations,
    )
    .toEqual([]);
  await field.fill("!");
  await editor.finishSheet("Add to drawing");
  await expect.poll(() => editor.seen()).toMatchObject(painted(red, exclamation(12, 10)));
  await editor.stroke([3, 20], [3.3, 14]);
  await editor.press("Blue");

  await page.reload();
  const dot = painted(black, [[0, 24]]);
  await editor.expectCells({ ...dot, ...painted(blue, exclamation(12, 4)) });
  await editor.press("Undo");
  await editor.expectCells(dot);
});

test("the keyboard alone writes words, and moves, copies and turns a part", async ({
  openPhone,
}) => {
  const editor = await EditorPage.on(await openPhone(), 15);
  const status = editor.page.getByTestId("cursor-status");
  const keys = async (...names: string[]): Promise<void> => {
    for (const name of names) {
      await editor.page.keyboard.press(name);
      await editor.nextFrames();
    }
  };
  await keys("w");
  await expect(editor.control("Your words")).toBeFocused();
  await keys("!", "Enter");
  await editor.sheetsClosed();
  await keys("ArrowUp");
  await expect(status).toHaveText("Rows 5 to 9, columns 8 to 8");
  await keys("Enter");
  await editor.expectCells(painted(black, exclamation(7, 4)));

  await keys("b", "ArrowUp", "Space", "ArrowDown", "ArrowDown", "Space");
  await expect(status).toHaveText("Rows 7 to 9, columns 8 to 8");
  await keys("ArrowRight", "ArrowRight", "c", "t", "ArrowDown", "Space", "Escape");
  await editor.expectCells(
    painted(black, [...span([7, 4], [7, 5]), [9, 6], [9, 8], [10, 8], [12, 8]]),
  );
});
