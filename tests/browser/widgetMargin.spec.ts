import { BLANK, GRID_SIZES } from "../../core/drawing";
import { artColours } from "../../src/styles/colours";
import { PRESETS } from "../../src/styles/presets";
import { createPair, send } from "../support/people";
import { shoot } from "./support/canvas";
import { expectDrawing } from "./support/pictures";
import { expect, test } from "./support/test";

test("the widget's margin continues a background, and leaves a blank on the edge white", async ({
  openPhone,
  stack,
}) => {
  const [ann, bob] = await createPair(stack);
  const page = await openPhone({ as: ann, path: "/settings", colourScheme: "dark", pixelRatio: 2 });
  const widget = page.getByTestId("widget");
  for (const size of GRID_SIZES) {
    const middle = (size - 1) / 2;
    const cells = Array.from({ length: size * size }, (_, at) => (at === middle ? BLANK : 0));
    const drawing = { size, palette: [PRESETS.blue], cells };
    await send(bob, ann, drawing);
    await expect(widget.locator("svg")).toHaveAttribute("viewBox", `0 0 ${size} ${size}`);
    await widget.scrollIntoViewIfNeeded();
    await expectDrawing(widget, drawing);

    const { width, colourAt } = await shoot(widget.getByTestId("picture"));
    const line = (x: number): string[] =>
      Array.from({ length: width - 2 }, (_, y) => colourAt(x, y + 1));
    expect(new Set(line(width / 4))).toEqual(new Set([PRESETS.blue]));
    expect(new Set(line(width / 2))).toEqual(new Set([PRESETS.blue, artColours.ground]));
    const margin = 1 + line(width / 2).indexOf(artColours.ground);
    expect(margin / width).toBeGreaterThan(0.03);
    expect(margin / width).toBeLessThan(0.06);
  }
});
