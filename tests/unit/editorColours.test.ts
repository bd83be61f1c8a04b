import { colord } from "colord";
import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing } from "../../core/drawing";

import { BLANK, compactDrawing } from "../../core/drawing";
import { PRESET_COLOURS, PRESETS } from "../../src/editor/colour/presets";
import { inRainbowOrder, shadesOf } from "../../src/editor/colour/shades";
import { editorLayout } from "../../src/editor/layout";
import { withBackground, withOutline } from "../../src/editor/tools/surround";

const SEEDED = { seed: 2027, numRuns: 500 };
const { black, red, sky } = PRESETS;
const anyColour = fc
  .nat(0xffffff)
  .map((value) => `#${value.toString(16).padStart(6, "0").toUpperCase()}`);

test("any colour has five different shades, from dark to light, and is one of them", () => {
  const property = fc.property(fc.oneof(fc.constantFrom(...PRESET_COLOURS), anyColour), (base) => {
    const shades = shadesOf(base).map(({ colour }) => colour);
    const lightness = shades.map((shade) => colord(shade).toHsl().l);
    assert.ok(shades.includes(base) && shades.every((shade) => /^#[0-9A-F]{6}$/.test(shade)));
    assert.ok(lightness.slice(1).every((value, index) => value > lightness[index]!));
  });
  fc.assert(property, SEEDED);
  assert.equal(shadesOf(red)[2]!.colour, red);
});

test("the shades of a grey stay grey, and do not turn olive", () => {
  for (const grey of [black, PRESETS.grey, PRESETS.silver])
    for (const { colour } of shadesOf(grey)) {
      const { r, g, b } = colord(colour).toRgb();
      assert.ok(Math.max(r, g, b) - Math.min(r, g, b) <= 13, `${colour} of ${grey}`);
    }
});

test("a drawing's colours are offered in one order, however it lists them", () => {
  const property = fc.property(fc.uniqueArray(anyColour), (colours) => {
    assert.deepEqual(inRainbowOrder(colours.toReversed()), inRainbowOrder(colours));
  });
  fc.assert(property, SEEDED);
});

/** A 9×9 from its top rows: r is red, k black, and the rest blank. */
function sketch(...rows: string[]): Drawing {
  const cells = Array.from({ length: 81 }, (_, index) =>
    ["r", "k"].indexOf(rows[Math.floor(index / 9)]?.[index % 9] ?? "."),
  );
  return compactDrawing({ size: 9, palette: [red, black], cells });
}

const ring = sketch("", "..rrr", "..r.r", "..rrr", "", "........r");
const ringed = sketch("..kkk", ".krrrk", ".kr.rk", ".krrrk", "..kkk...k", ".......kr", "........k");

test("Outline rings the outside only, and does not wrap round the edge", () => {
  assert.deepEqual(withOutline(ring, black), ringed);
});

test("Background paints every blank cell, and Outline works before or after it", () => {
  const finished = withBackground(ringed, sky);
  assert.ok(!finished.cells.includes(BLANK));
  assert.deepEqual(withOutline(withBackground(ring, sky), black), finished);
});

test("a drawing that takes up most of the edge is not taken for its background", () => {
  const wide = Array<string>(5).fill("rrrrrrrrr");
  const ball = sketch("..rrrrr..", ".rrrrrrr.", ...wide, ".rrrrrrr.", "..rrrrr..");
  const ringedBall = sketch(".krrrrrk.", "krrrrrrrk", ...wide, "krrrrrrrk", ".krrrrrk.");
  assert.deepEqual(withOutline(ball, black), ringedBall);
  assert.deepEqual(withOutline(withBackground(ball, sky), black), withBackground(ringedBall, sky));
});

test("from 360×640 up the canvas is at least 275 pt, and from an iPhone's size all is in view", () => {
  const property = fc.property(fc.nat(120), fc.nat(400), (wider, taller) => {
    // Less a status bar, three-button navigation and the tabs.
    const small = editorLayout({
      left: 0,
      top: 24,
      width: 360 + wider,
      height: 640 - 48 - 62 + taller,
    });
    assert.ok(small.canvasRoom >= 275);
    const usual = editorLayout({ left: 0, top: 59, width: 390, height: 844 - 34 - 62 + taller });
    assert.ok(usual.palette === "full" && usual.hasActionRow && usual.canvasRoom === 358);
  });
  fc.assert(property, SEEDED);
});
