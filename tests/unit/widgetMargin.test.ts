import assert from "node:assert/strict";
import { test } from "node:test";

import type { Drawing } from "../../core/drawing";

import { drawn } from "../../src/components/art/drawn";
import { marginColour } from "../../src/components/widgetMargin";
import { artColours } from "../../src/styles/colours";
import { PRESETS } from "../../src/styles/presets";

/** A 9×9 drawing: two rows at the top, one row five times, and two rows at the bottom. */
function picture(top: string, middle: string, bottom: string): Drawing {
  return drawn(Object.assign([`${top} ${`${middle} `.repeat(5)} ${bottom}`], { raw: [] }));
}

test("the margin continues a painted background", () => {
  const cases = {
    "with white letters in two corners": [
      "WBWBWBWWW WBWBWBBWB",
      "BBBBBBBBB",
      "BBBBBBBBB BBBBBBBBB",
    ],
    "behind a face that takes most of the edge": [
      "BBYYYYYBB BYYYYYYYB",
      "YYYYYYYYY",
      "BYYYYYYYB BBYYYYYBB",
    ],
    "with a dot in each corner": ["OBBBBBBBO BBBBBBBBB", "BBBBBBBBB", "BBBBBBBBB OBBBBBBBO"],
    "round a blank inside": ["BBBBBBBBB BBBBBBBBB", "BB.....BB", "BBBBBBBBB BBBBBBBBB"],
  } as const;
  for (const [name, [top, middle, bottom]] of Object.entries(cases))
    assert.equal(marginColour(picture(top, middle, bottom)), PRESETS.blue, name);
});

test("the margin is white for a drawing with no one background", () => {
  const cases = {
    "a face on blank": ["..YYYYY.. .YYYYYYY.", "YYYYYYYYY", ".YYYYYYY. ..YYYYY.."],
    "black letters in every corner": ["K.K...KKK K.K...K.K", ".........", "K.....K.K KKK...KKK"],
    "sky above grass": ["CCCCCCCCC CCCCCCCCC", "CCCCCCCCC", "GGGGGGGGG GGGGGGGGG"],
  } as const;
  for (const [name, [top, middle, bottom]] of Object.entries(cases))
    assert.equal(marginColour(picture(top, middle, bottom)), artColours.ground, name);
});
