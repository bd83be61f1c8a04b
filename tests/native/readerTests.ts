import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";

import type { Platform } from "./deliveries";
import type { Harness } from "./tools";

import { widgetSnapshotSchema } from "../../core/api/widget";
import { GRID_SIZES } from "../../core/drawing";
import { deliverOn } from "./deliveries";
import {
  DAMAGED_FILES,
  DAMAGED_SNAPSHOTS,
  RANDOM_DRAWINGS,
  snapshotFrom,
  widgetFile,
} from "./fixtures";
import { BACKGROUND_DRAWINGS, expectedArgb } from "./pictures";
import { newFolder, run, writeAsApp } from "./tools";

const shownIn = (folder: string): Record<string, string> =>
  JSON.parse(readFileSync(join(folder, "shown.json"), "utf8"));

/** What both platforms' readers must do with the same files. */
export function testReader(harness: Harness, platform: Platform): void {
  function show(texts: string[]): string[] {
    const writes = texts.map((text): [string, string] => [newFolder(), text]);
    const folders = writes.map(([folder]) => folder);
    writeAsApp(harness, ...writes);
    run(harness, "show", ...folders);
    return folders;
  }

  test("draws every cell as an exact square of its colour, in the preview's margin", () => {
    const drawings = [...RANDOM_DRAWINGS, ...BACKGROUND_DRAWINGS];
    const files = drawings.map((drawing) =>
      JSON.stringify(widgetFile({ snapshot: snapshotFrom("pixie", drawing) })),
    );
    show(files).forEach((folder, at) => {
      const drawn = readFileSync(join(folder, "pixels.argb"));
      assert.ok(drawn.equals(expectedArgb(drawings[at]!)), `drawing ${at}`);
    });
  });

  test("draws what a finger drew on another phone, from the file that the app wrote", () => {
    const deliveries = deliverOn(platform);
    assert.deepEqual(
      deliveries.map(({ drawn }) => drawn.size),
      GRID_SIZES,
    );
    show(deliveries.map(({ file }) => file)).forEach((folder, at) => {
      const { drawn, sender } = deliveries[at]!;
      const pixels = readFileSync(join(folder, "pixels.argb"));
      assert.ok(pixels.equals(expectedArgb(drawn)), `size ${drawn.size}`);
      assert.equal(shownIn(folder).sender, sender);
    });
  });

  test("names the sender as plain text, links to the drawing and ignores new fields", () => {
    const snapshot = snapshotFrom("$0 %@ {username}");
    const file = { ...widgetFile({ snapshot, emptyText: "Nog géén pixels" }), addedLater: [1] };
    assert.deepEqual(show([JSON.stringify(file)]).map(shownIn), [
      {
        emptyText: "Nog géén pixels",
        sender: "$0 %@ {username}",
        label: "Tekening van $0 %@ {username}",
        link: `pixels://drawing/${snapshot.pixelsendId}`,
      },
    ]);
  });

  test("no snapshot, or a damaged one, gives the empty state in the app's language", () => {
    const cases = Object.entries({ "no snapshot": null, ...DAMAGED_SNAPSHOTS });
    const folders = show(
      cases.map(([, snapshot]) => JSON.stringify({ ...widgetFile(), snapshot })),
    );
    cases.forEach(([name, snapshot], at) => {
      assert.equal(widgetSnapshotSchema.safeParse(snapshot).success, false, name);
      assert.deepEqual(shownIn(folders[at]!), { emptyText: "Nog geen pixels" }, name);
    });
  });

  test("a damaged file gives the built-in empty state", () => {
    const folders = show(Object.values(DAMAGED_FILES));
    Object.keys(DAMAGED_FILES).forEach((name, at) => {
      assert.deepEqual(shownIn(folders[at]!), {}, name);
    });
  });

  test("before the app's first launch it gives the built-in empty state", () => {
    const folder = newFolder();
    run(harness, "show", folder);
    assert.deepEqual(shownIn(folder), {});
  });

  test("the files that earlier releases wrote still show their drawing", () => {
    const texts = ["released", "released/second"].map((release) =>
      readFileSync(`tests/fixtures/${release}/widget.json`, "utf8"),
    );
    show(texts).forEach((folder, at) => {
      const { drawing, senderUsername } = JSON.parse(texts[at]!).snapshot;
      assert.ok(readFileSync(join(folder, "pixels.argb")).equals(expectedArgb(drawing)));
      assert.equal(shownIn(folder).sender, senderUsername);
    });
  });

  test("a shorter write replaces the whole file", () => {
    const folder = newFolder();
    const signedOut = JSON.stringify(widgetFile({ snapshot: null }));
    writeAsApp(harness, [folder, JSON.stringify(widgetFile())]);
    writeAsApp(harness, [folder, signedOut]);
    assert.equal(run(harness, "read", folder), signedOut);
  });
}
