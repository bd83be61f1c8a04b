import { AxeBuilder } from "@axe-core/playwright";

import { PRESETS } from "../../src/editor/colour/presets";
import { EditorPage, painted } from "./support/canvas";
import { expect, span, test } from "./support/editorTest";

const { black, red } = PRESETS;

test("the cursor paints nothing while it is aimed, and one cell on Paint", async ({ editor }) => {
  await editor.press("Cursor");
  await editor.stroke([5, 20]);
  await editor.stroke([2, 22], [9, 14]);
  await expect(editor.page.getByTestId("cursor-status")).toHaveText("Row 13, column 13, Blank");
  await expect(editor.control("Undo")).toBeDisabled();
  await editor.control("Paint").tap();
  await editor.press("Cursor");
  await editor.expectCells(painted(black, [[12, 12]]));
  await editor.press("Undo");
  await expect(editor.control("Undo")).toBeDisabled();
});

test("holding Paint while aiming draws one stroke", async ({ editor }) => {
  await editor.press("Cursor");
  await editor.down(editor.control("Paint"), 1);
  await editor.stroke([2, 20], [7, 20]);
  await editor.lift(1);
  await editor.press("Cursor");
  await editor.expectCells(painted(black, span([12, 12], [17, 12])));
  await editor.press("Undo");
  await editor.expectCells({});
});

test("a screen reader's presses draw a line, and hear where the cursor is", async ({ editor }) => {
  const status = editor.page.getByTestId("cursor-status");
  // A screen reader activates a control without touching it.
  const activate = async (label: string): Promise<void> =>
    editor.control(label).dispatchEvent("click");
  await editor.press("Red", "Cursor");
  await editor.choose("Shapes", "Line");
  for (const label of ["Cursor up", "Paint", "Cursor right", "Cursor right"]) await activate(label);
  await expect(status).toHaveText("Row 12, column 15, Blank");
  await activate("Finish");
  await expect(status).toHaveText("Row 12, column 15, Red");
  await activate("Cursor");
  await editor.expectCells(painted(red, span([12, 11], [14, 11])));
});

test("the keyboard aims, paints, changes tools and undoes", async ({ editor }) => {
  const { keyboard } = editor.page;
  const keys = async (...names: string[]): Promise<void> => {
    for (const name of names) await keyboard.press(name);
    await editor.nextFrames();
  };
  await keys("ArrowLeft", "ArrowUp");
  await keyboard.down("Space");
  await keys("ArrowRight", "ArrowRight", "ArrowRight");
  await keyboard.up("Space");
  await keys("e");
  await expect(editor.control("Eraser")).toBeChecked();
  await keys("Space");
  await keys("Escape");
  await editor.expectCells(painted(black, span([11, 11], [13, 11])));
  await keys("Control+z");
  await editor.expectCells(painted(black, span([11, 11], [14, 11])));

  await editor.press("Add a colour");
  await editor.control("Hex code").pressSequentially("f");
  await editor.finishSheet("Close");
  await expect(editor.control("Eraser")).toBeChecked();
});

for (const colourScheme of ["light", "dark"] as const) {
  test(`axe finds nothing serious on the editor, its sheets and Drafts, ${colourScheme}`, async ({
    openPhone,
  }) => {
    const editor = await EditorPage.on(await openPhone({ colourScheme }), 15);
    await editor.page.emulateMedia({ reducedMotion: "reduce" });
    const expectNoFaults = async (): Promise<void> => {
      const faults = async (): Promise<string[]> => {
        const { violations } = await new AxeBuilder({ page: editor.page }).analyze();
        const serious = violations.filter(
          ({ impact }) => impact === "serious" || impact === "critical",
        );
        return serious.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
      };
      await expect.poll(faults).toEqual([]);
    };
    await editor.stroke([3, 3]);
    await expectNoFaults();
    for (const labels of [
      ["Shapes"],
      ["Mirror line"],
      ["Add a colour"],
      ["9×9"],
      ["More"],
      ["More", "Replace a colour"],
    ]) {
      await editor.press(...labels);
      await expect(editor.page.getByRole("dialog")).toHaveCount(1);
      await expectNoFaults();
      await editor.finishSheet("Close");
    }
    await editor.press("Black", "Cursor", "Save draft");
    await expectNoFaults();
    await editor.press("Drafts");
    await expect(editor.control("Delete draft")).toBeVisible();
    await expectNoFaults();
  });
}
