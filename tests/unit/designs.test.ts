import assert from "node:assert/strict";
import { test } from "node:test";

import { GRID_SIZES, samePicture, sendableDrawingSchema } from "../../core/drawing";
import { LOCALES } from "../../core/locale";
import { PRESETS } from "../../src/editor/colour/presets";
import { designs as titles } from "../../src/i18n/strings/designs";
import { translatorFor } from "../../src/i18n/translate";
import { DESIGNS } from "../../src/inspiration/designs";
import { design } from "../../src/inspiration/designs/design";

test("there are at least eight designs of each size", () => {
  for (const size of GRID_SIZES) {
    assert.ok(DESIGNS.filter(({ drawing }) => drawing.size === size).length >= 8, `size ${size}`);
  }
});

test("every design has tags, and can be sent as it is", () => {
  for (const { id, drawing, tags } of DESIGNS) {
    assert.ok(tags.length > 0, id);
    assert.ok(sendableDrawingSchema.safeParse(drawing).success, id);
  }
});

test("no two designs share an id or a picture", () => {
  for (const one of DESIGNS) {
    const alike = DESIGNS.filter(
      (other) => other.id === one.id || samePicture(other.drawing, one.drawing),
    );
    assert.equal(alike.length, 1, one.id);
  }
});

test("every design has a title of its own in each language", () => {
  for (const locale of LOCALES) {
    const titles = DESIGNS.map(({ titleKey }) => translatorFor(locale)(titleKey));
    assert.equal(new Set(titles).size, DESIGNS.length);
    for (const title of titles) assert.doesNotMatch(title, /^designs\.|^$/);
  }
});

test("the designs come in the order of their titles, and no title lacks its design", () => {
  assert.deepEqual(
    DESIGNS.map(({ id }) => id),
    Object.keys(titles),
  );
});

test("every id that a favourite or a draft may hold still has its design", () => {
  const released = `acorn bear bee bouquet bunny cake cat coffee cupcake dreams duck flower fox frog
    heart iceCream letter moon penguin present puppy rainbow snowman soup star sun sunrise tree
    tulip whale`.split(/\s+/);
  assert.deepEqual(
    released.filter((id) => !DESIGNS.some((one) => one.id === id)),
    [],
  );
});

test("letters become cells, row by row", () => {
  const { drawing } = design("heart", ["love"])`
    .R.......
    K........
    .........
    .........
    .........
    .........
    .........
    .........
    ........R`;
  assert.deepEqual(drawing.palette, [PRESETS.red, PRESETS.black]);
  const painted = [...drawing.cells.entries()].filter(([, cell]) => cell >= 0);
  assert.deepEqual(Object.fromEntries(painted), { 1: 0, 9: 1, 80: 0 });
});

test("a slip in the rows is refused", () => {
  const read = (rows: string[]): unknown =>
    design("heart", ["love"])(Object.assign([rows.join("\n")], { raw: [] }));
  const eightRows = Array.from({ length: 8 }, () => "RRRRRRRRR");
  assert.throws(() => read([...eightRows, "RRRRRRRR"]), /not square/);
  assert.throws(() => read([...eightRows, "RRRRRRRR?"]), /No colour/);
  assert.throws(() => read(["RR", "RR"]), /9, 15 or 25/);
});
