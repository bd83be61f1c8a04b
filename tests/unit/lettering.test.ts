import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import { foldWords } from "../../src/editor/words/fold";
import { FONT, FONTS } from "../../src/editor/words/font";
import { letter } from "../../src/editor/words/lettering";

const lines = (typed: string, size = 25): string =>
  letter(foldWords(typed).text, size).lines.join(" / ");

test("case, accents, quotes and hearts fold, and the rest is named and left out", () => {
  assert.deepEqual(foldWords(" Één  cafe\u0301’tje\n–straße ĳs… ❤️💙<3❤️‍🔥 "), {
    text: "EEN CAFE'TJE -STRASSE IJS... ♥♥♥♥",
    missing: [],
  });
  assert.deepEqual(foldWords('“𝐡𝐢” „ª"'), { text: "'HI' 'A'", missing: [] });
  assert.deepEqual(foldWords("(a+b) & #1; c:"), { text: "(A+B) & #1; C:", missing: [] });
  assert.deepEqual(foldWords("go👍🏽team 🇳🇱 👩‍👩‍👧 я 👍🏽"), {
    text: "GO TEAM",
    missing: ["👍🏽", "🇳🇱", "👩‍👩‍👧", "я"],
  });
});

test("no two characters look alike, and each is five rows of one width", () => {
  for (const font of FONTS) {
    const glyphs = Object.values(font);
    assert.equal(new Set(glyphs.map(String)).size, glyphs.length);
    for (const rows of glyphs)
      assert.deepEqual(
        rows.map((row) => row.length),
        Array(5).fill(rows[0]!.length),
      );
  }
});

test("lines wrap at spaces and hyphens, and a word stays whole if it can", () => {
  assert.equal(lines("good night, mum!"), "GOOD / NIGHT, / MUM!");
  assert.equal(lines("bye-bye", 15), "BYE- / BYE");
  assert.equal(lines("I ♥ U", 15), "I ♥ U");
  assert.equal(lines("thanks !"), "THANKS!");
});

test("a long word breaks where a reader expects, with a hyphen where one fits", () => {
  const cases = {
    "Happy birthday!": "HAPPY / BIRTH- / DAY!",
    "Good morning": "GOOD / MOR- / NING",
    "Congrats!": "CON- / GRATS!",
    Sweetheart: "SWEET- / HEART",
    Gefeliciteerd: "GEFELI- / CITEERD",
    Welterusten: "WELTE- / RUSTEN",
    Beterschap: "BETER- / SCHAP",
    Christmas: "CHRIST / MAS",
    "sorry...mum,dad": "SORRY... / MUM, / DAD",
    "mum♥♥♥♥": "MUM / ♥♥♥♥",
  };
  for (const [typed, expected] of Object.entries(cases)) assert.equal(lines(typed), expected);
});

test("any text keeps all its characters, in order, and no line is too wide", () => {
  const typed = fc.string({
    unit: fc.constantFrom(...Object.keys(FONT)),
    maxLength: 40,
    size: "max",
  });
  const property = fc.property(typed, fc.constantFrom(9, 15, 25), (raw, size) => {
    const { text } = foldWords(raw);
    const { lines: all, width } = letter(text, size);
    assert.equal(all.join("").replace(/[ -]/g, ""), text.replace(/[ -]/g, ""));
    assert.ok(width <= size);
  });
  fc.assert(property, { seed: 2027, numRuns: 300 });
});
