import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import { LOCALES } from "../../core/locale";
import { nameIn } from "../../src/contacts/typedName";
import { translatorFor } from "../../src/i18n/translate";

test("a pasted share message gives its name, whatever a chat app or a person put round it", () => {
  const invisible = fc.constantFrom("", "\u200E", "\u200B", "\u2068", "\u2069", "\u202C", "\uFEFF");
  const parts = fc.record({
    locale: fc.constantFrom(...LOCALES),
    username: fc.stringMatching(/^[a-z][a-z0-9_]{2,19}$/),
    before: fc.constantFrom("", "[11/01, 09:14] Ann: ", "@bob wrote:\n> ", "“"),
    at: fc.constantFrom("@", "＠"),
    marks: fc.tuple(invisible, invisible, invisible),
    after: fc.constantFrom("", "\n", ".", "!", "”", "😊", "❤️", "…", " see you", ", or ask @bob"),
  });
  fc.assert(
    fc.property(parts, ({ locale, username, before, at, marks: [a, b, c], after }) => {
      const message = translatorFor(locale)("contacts.shareMessage", { username });
      const pasted = before + message.replace("@", a + at + b) + c + after;
      assert.equal(nameIn(pasted), username);
    }),
    { seed: 7, numRuns: 1000 },
  );
});

test("a name is found with or without an @", () => {
  for (const typed of [" Ann ", "@ann", "@ ann", "＠ａｎｎ", "\u200E@Ann!", "add me: @ann :)"])
    assert.equal(nameIn(typed), "ann", typed);
});

test("what is no username is never cut down to somebody else's", () => {
  for (const typed of ["@ann.smith", "@ann-marie", "@anné", "@anne\u0301", "ann smith", "me@ann"])
    assert.equal(nameIn(typed), typed.normalize().replace(/^@/, ""));
});
