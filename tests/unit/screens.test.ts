import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { InboxItem } from "../../core/api/drawings";
import type { LocalFavourite } from "../../src/works/localFavourites";

import { blankDrawing } from "../../core/drawing";
import { kindWord } from "../../src/activity/kindWord";
import { contactRows } from "../../src/contacts/contactRows";
import { inboxRows } from "../../src/inbox/inboxRows";
import { DESIGNS } from "../../src/inspiration/designs";
import { dateToTime, timeToDate } from "../../src/settings/clockTime";
import { draftOfWork } from "../../src/works/draft";
import { blankWork } from "../../src/works/work";

const SEEDED = { seed: 7 };
const drawing = blankDrawing(9);
const at = (second: number): string => new Date(second * 1000).toISOString();
const seconds = fc
  .uniqueArray(fc.nat(100), { maxLength: DESIGNS.length })
  .map((list) => list.sort((a, b) => b - a));

function itemAt(second: number): InboxItem {
  const otherUser = { id: "u", username: "pixie" };
  return {
    id: `item-${second}`,
    box: "received",
    otherUser,
    drawing,
    sentAt: at(second),
    position: Date.parse(at(second)),
    clientId: null,
    likedAt: null,
    favourite: true,
  };
}

test("Favourites holds every item and starred design once, newest first", () => {
  fc.assert(
    fc.property(seconds, seconds, (itemTimes, starTimes) => {
      const favourites = starTimes.map((second, index): LocalFavourite => ({
        kind: "design",
        id: DESIGNS[index]!.id,
        createdAt: at(second),
      }));
      const rows = inboxRows("favourites", itemTimes.map(itemAt), {
        favourites,
        drafts: [],
        sends: [],
      });
      assert.deepEqual(
        rows.map(({ place }) => new Date(place).toISOString()),
        [...itemTimes, ...starTimes].sort((a, b) => b - a).map(at),
      );
      assert.equal(new Set(rows.map(({ key }) => key)).size, rows.length);
    }),
    SEEDED,
  );
});

test("a star whose draft or design is gone is not listed, and stars are in Favourites alone", () => {
  const draft = draftOfWork({ ...blankWork(9), id: "kept", drawing }, null);
  const favourites: LocalFavourite[] = [
    { kind: "draft", id: "kept", createdAt: at(3) },
    { kind: "draft", id: "deleted", createdAt: at(2) },
    { kind: "design", id: "withdrawn", createdAt: at(1) },
  ];
  const local = { favourites, drafts: [draft], sends: [] };
  assert.deepEqual(
    inboxRows("favourites", [], local).map(({ key }) => key),
    ["draft/kept"],
  );
  assert.deepEqual([...inboxRows("received", [], local), ...inboxRows("sent", [], local)], []);
});

test("requests come before contacts, and an empty list has no heading", () => {
  const entry = (id: string) => ({ id, user: { id, username: id } });
  const rows = contactRows({
    accepted: [entry("a"), entry("b")],
    incoming: [entry("c")],
    outgoing: [],
    blocked: [entry("d")],
  });
  assert.deepEqual(
    rows.map(({ key }) => key),
    ["incoming", "incoming/c", "accepted", "accepted/a", "accepted/b", "blocked", "blocked/d"],
  );
});

test("the kind word only says what is true of the week", () => {
  const few = fc.nat(1);
  fc.assert(
    fc.property(
      fc.array(few, { minLength: 7, maxLength: 7 }),
      few,
      few,
      (perDay, received, likesReceived) => {
        const sent = perDay.reduce((sum, count) => sum + count);
        const truths: Record<string, boolean> = {
          "activity.colourful": sent >= 4,
          "activity.loved": likesReceived > 0,
          "activity.shared": sent > 0,
          "activity.thoughtOf": received > 0,
          "activity.fresh": sent + received + likesReceived === 0,
        };
        const days = perDay.map((count) => ({ date: "", sent: count }));
        assert.equal(truths[kindWord({ sent, received, likesReceived, days })], true);
      },
    ),
    { ...SEEDED, numRuns: 1000 },
  );
});

test("every time of day survives the way through the phone's picker", () => {
  for (let minute = 0; minute < 24 * 60; minute++) {
    const time = at(minute * 60).slice(11, 16);
    assert.equal(dateToTime(timeToDate(time)), time);
  }
});
