import type { CDPSession, Locator, Page } from "@playwright/test";

import { expect } from "@playwright/test";
import { PNG } from "pngjs";

import type { Drawing, GridSize } from "../../../core/drawing";
import type { TimedTouch } from "../../support/hands";
import type { Painted, Spot } from "../../support/painted";

import { REST_MS } from "../../../src/editor/input/aim";
import { artColours } from "../../../src/styles/colours";
import { unshielded } from "./taps";

export type { Painted, Spot };
export { painted } from "../../support/painted";

/** White and blank cells are left out of what is seen. */
const UNPAINTED: string[] = [artColours.ground, artColours.blank, artColours.blankDot];

function paintedCells(
  size: number,
  colourOf: (x: number, y: number) => string | undefined,
): Painted {
  const cells: Painted = {};
  for (let index = 0; index < size * size; index++) {
    const [x, y] = [index % size, Math.floor(index / size)];
    const colour = colourOf(x, y)?.toUpperCase();
    if (colour && !UNPAINTED.includes(colour)) cells[`${x},${y}`] = colour;
  }
  return cells;
}

export function paintedIn({ size, palette, cells }: Drawing): Painted {
  return paintedCells(size, (x, y) => palette[cells[y * size + x]!]);
}

export type Shot = { width: number; height: number; colourAt: (x: number, y: number) => string };

export async function shoot(view: Locator): Promise<Shot> {
  const clip = (await view.boundingBox())!;
  const { data, width, height } = PNG.sync.read(await view.page().screenshot({ clip }));
  const colourAt = (x: number, y: number): string => {
    const at = 4 * (Math.floor(y) * width + Math.floor(x));
    return `#${data.toString("hex", at, at + 3).toUpperCase()}`;
  };
  return { width, height, colourAt };
}

/** What the eye sees in the first picture inside `view`: the canvas, a row, Detail or the widget. */
export async function seenIn(view: Locator, size: number): Promise<Painted> {
  const { width, colourAt } = await shoot(view.locator("svg").first());
  // Off the middle of the cell, where a mirror's guide runs, and off its edges too.
  const place = (cell: number): number => ((cell + (width / size > 10 ? 0.7 : 0.5)) * width) / size;
  return paintedCells(size, (x, y) => colourAt(place(x), place(y)));
}

type Pixel = { x: number; y: number };

const TOUCH_TYPES = { down: "touchStart", move: "touchMove", up: "touchEnd" } as const;

/** Works the editor as a person does: by labels, real touches and looking. */
export class EditorPage {
  readonly canvas: Locator;
  private readonly fingers = new Map<number, Pixel>();
  /** The hand's own clock, so that a busy machine cannot turn a slide into a hold. */
  private time = 0;

  private constructor(
    readonly page: Page,
    private readonly devTools: CDPSession,
    public size: GridSize,
  ) {
    this.canvas = page.getByTestId("canvas");
  }

  /** Takes over a page that shows Draw, and chooses the size. The canvas must be blank or of it. */
  static async on(page: Page, size: GridSize): Promise<EditorPage> {
    const editor = new EditorPage(page, await page.context().newCDPSession(page), size);
    await editor.press(`${size}×${size}`);
    await expect(editor.canvas).toHaveAccessibleName(new RegExp(`${size}$`));
    return editor;
  }

  /** Two of one name fail at once: taking the last would pick the wrong one on a slow machine. */
  control(label: string, within: Page | Locator = this.page): Locator {
    return within.getByLabel(label, { exact: true }).filter({ visible: true });
  }

  async press(...labels: string[]): Promise<void> {
    for (const label of labels) {
      // A shield that reaches the canvas lets clicks through, and the control then ignores them.
      await unshielded(this.page, await this.pixelOf(this.control(label)));
      await this.control(label).click();
    }
    await this.nextFrames();
  }

  /** The screen behind may have a control of the same name, before the sheet is there. */
  async pressInSheet(...labels: string[]): Promise<void> {
    const openSheet = this.page.locator('[role="dialog"][aria-modal="true"]');
    for (const label of labels) await this.control(label, openSheet).click();
  }

  /** Presses controls of the open sheet, and waits for it to close. */
  async finishSheet(...labels: string[]): Promise<void> {
    await this.pressInSheet(...labels);
    await this.sheetsClosed();
  }

  async choose(opener: string, ...inSheet: string[]): Promise<void> {
    await this.press(opener);
    await this.finishSheet(...inSheet);
  }

  async sheetsClosed(): Promise<void> {
    await expect(this.page.getByRole("dialog")).toHaveCount(0);
  }

  async nextFrames(): Promise<void> {
    await this.page.evaluate(
      () => new Promise((done) => requestAnimationFrame(() => requestAnimationFrame(done))),
    );
  }

  /** The middle of a control, or a spot on the canvas as it is when not zoomed. */
  private async pixelOf(place: Spot | Locator): Promise<Pixel> {
    const isSpot = Array.isArray(place);
    const box = (await (isSpot ? this.canvas : (place as Locator)).boundingBox())!;
    const [x, y] = isSpot ? place.map((cell) => (cell + 0.5) / this.size) : [0.5, 0.5];
    return { x: box.x + x! * box.width, y: box.y + y! * box.height };
  }

  private async dispatch(
    type: "touchStart" | "touchMove" | "touchEnd" | "touchCancel",
    ids: number[],
    time?: number,
  ): Promise<void> {
    // As wide as a fingertip, so that the browser may offer a touch to a button nearby.
    const touchPoints = ids.map((id) => ({
      id,
      radiusX: 12,
      radiusY: 12,
      ...this.fingers.get(id)!,
    }));
    const isFirst = type === "touchStart" && ids.length === 1;
    this.time = time ?? (isFirst ? Date.now() : this.time + 1);
    const timestamp = this.time / 1000;
    await this.devTools.send("Input.dispatchTouchEvent", { type, touchPoints, timestamp });
    // The browser merges moves within a frame.
    await this.nextFrames();
  }

  /** Plays touches by their own clock. Only a rest takes real time, for the loupe's timer. */
  async play(touches: TimedTouch[]): Promise<void> {
    const corner = (await this.canvas.boundingBox())!;
    const start = Date.now();
    let last = 0;
    for (const { ms, type, id, x, y } of touches) {
      if (ms - last >= REST_MS) await this.page.waitForTimeout(ms - last);
      last = ms;
      this.fingers.set(id, { x: corner.x + x, y: corner.y + y });
      const ids = type === "up" ? [id] : [...this.fingers.keys()];
      await this.dispatch(TOUCH_TYPES[type], ids, start + ms);
      if (type === "up") this.fingers.delete(id);
    }
  }

  async down(place: Spot | Locator, finger = 0): Promise<void> {
    this.fingers.set(finger, await this.pixelOf(place));
    await unshielded(this.page, this.fingers.get(finger)!);
    await this.dispatch("touchStart", [...this.fingers.keys()]);
  }

  async slide(place: Spot | Locator, finger = 0): Promise<void> {
    this.fingers.set(finger, await this.pixelOf(place));
    await this.dispatch("touchMove", [...this.fingers.keys()]);
  }

  /** Keeps the finger still until the loupe shows. */
  async rest(): Promise<void> {
    await expect(this.page.getByTestId("loupe")).toBeVisible();
    this.time += REST_MS;
  }

  async lift(finger = 0): Promise<void> {
    await this.dispatch("touchEnd", [finger]);
    this.fingers.delete(finger);
  }

  /** As when a call comes in, or the system takes a swipe for its own. */
  async cancelTouches(): Promise<void> {
    this.fingers.clear();
    await this.dispatch("touchCancel", []);
  }

  /** One finger through the places. With one place it is a tap. */
  async stroke(first: Spot, ...rest: (Spot | Locator)[]): Promise<void> {
    await this.down(first);
    for (const place of rest) await this.slide(place);
    await this.lift();
  }

  async pinch(from: [Spot, Spot], to: [Spot, Spot]): Promise<void> {
    for (const finger of [0, 1]) await this.down(from[finger]!, finger);
    for (const finger of [0, 1]) await this.slide(to[finger]!, finger);
    for (const finger of [0, 1]) await this.lift(finger);
  }

  seen(): Promise<Painted> {
    return seenIn(this.canvas, this.size);
  }

  async expectCells(cells: Painted): Promise<void> {
    await expect.poll(() => this.seen()).toEqual(cells);
  }
}
