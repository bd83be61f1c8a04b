import fc from "fast-check";
import { randomUUID } from "node:crypto";

import type { WidgetSnapshot } from "../../core/api/widget";
import type { Drawing } from "../../core/drawing";
import type { WidgetFile } from "../../core/widgetFile";

import { BLANK, GRID_SIZES } from "../../core/drawing";
import { MAX_PALETTE_COLOURS } from "../../core/limits";
import { WIDGET_FILE_VERSION } from "../../core/widgetFile";
import { buildWidgetFile } from "../../src/delivery/widget/widgetFile";

const anyDrawing: fc.Arbitrary<Drawing> = fc
  .record({
    size: fc.constantFrom(...GRID_SIZES),
    palette: fc.array(fc.stringMatching(/^#[0-9a-fA-F]{6}$/), {
      maxLength: MAX_PALETTE_COLOURS,
      size: "max",
    }),
  })
  .chain(({ size, palette }) =>
    fc
      .array(fc.integer({ min: BLANK, max: palette.length - 1 }), {
        minLength: size * size,
        maxLength: size * size,
      })
      .map((cells) => ({ size, palette, cells })),
  );

export const RANDOM_DRAWINGS: Drawing[] = fc.sample(anyDrawing, { seed: 1, numRuns: 60 });

const STRIPES: Drawing = {
  size: 9,
  palette: ["#E5383B", "#000000"],
  cells: Array.from({ length: 81 }, (_, at) => (at % 3) - 1),
};

export function snapshotFrom(senderUsername: string, drawing: Drawing = STRIPES): WidgetSnapshot {
  return { pixelsendId: randomUUID(), senderUsername, drawing, sentAt: "2026-03-01T09:30:00.000Z" };
}

/** What the app writes when it is set to Dutch. */
export function widgetFile(fields: Partial<WidgetFile> = {}): WidgetFile {
  const contents = { revision: randomUUID(), snapshot: snapshotFrom("pixie"), feed: null };
  return { ...buildWidgetFile(contents, "nl"), ...fields };
}

const withSnapshot = (fields: object): object => ({ ...snapshotFrom("pixie"), ...fields });
const withDrawing = (fields: object): object =>
  withSnapshot({ drawing: { ...STRIPES, ...fields } });
const withFirstCell = (cell: unknown): object =>
  withDrawing({ cells: [cell, ...STRIPES.cells.slice(1)] });
const withColour = (colour: unknown): object => withDrawing({ palette: ["#E5383B", colour] });

/** Each stands where a snapshot should, in a file that is otherwise sound. */
export const DAMAGED_SNAPSHOTS: Record<string, unknown> = {
  "a text for a snapshot": "pixie",
  "no drawing": withSnapshot({ drawing: undefined }),
  "no sender": withSnapshot({ senderUsername: null }),
  "a number for a sender": withSnapshot({ senderUsername: 7 }),
  "a path for an id": withSnapshot({ pixelsendId: "../settings" }),
  "size 0": withDrawing({ size: 0, cells: [] }),
  "size 3": withDrawing({ size: 3, cells: STRIPES.cells.slice(0, 9) }),
  "size -9": withDrawing({ size: -9 }),
  "a size whose square overflows": withDrawing({ size: 2 ** 40 }),
  "a text for a size": withDrawing({ size: "9" }),
  "a cell too few": withDrawing({ cells: STRIPES.cells.slice(1) }),
  "a cell too many": withDrawing({ cells: [...STRIPES.cells, 0] }),
  "a cell past the palette": withFirstCell(2),
  "a cell below blank": withFirstCell(-2),
  "a cell that wraps to 0 in 32 bits": withFirstCell(2 ** 32),
  "a huge cell": withFirstCell(1e300),
  "half a cell": withFirstCell(0.5),
  "a text for a cell": withFirstCell("0"),
  "a null cell": withFirstCell(null),
  "a cell in a list": withFirstCell([0]),
  "33 colours": withDrawing({ palette: Array.from({ length: 33 }, () => "#123456") }),
  "a short colour": withColour("#FFF"),
  "a colour with alpha": withColour("#FFFFFF00"),
  "a colour without #": withColour("1234567"),
  "a signed colour": withColour("#+12345"),
  "a colour in wide digits": withColour("#１２３４５６"),
  "an empty colour": withColour(""),
  "a null colour": withColour(null),
};

const sound = JSON.stringify(widgetFile());

export const DAMAGED_FILES: Record<string, string> = {
  "an empty file": "",
  "a file cut short": sound.slice(0, -40),
  "a file with more after its end": `${sound}{}`,
  zeroes: "\0".repeat(500),
  "a web page": "<html>Sign in to this network</html>",
  null: "null",
  "a list": "[]",
  "no fields": "{}",
  "endless nesting": "[".repeat(100_000),
  "a later version": JSON.stringify({ ...widgetFile(), version: WIDGET_FILE_VERSION + 1 }),
  "no empty text": JSON.stringify({ ...widgetFile(), emptyText: undefined }),
};
