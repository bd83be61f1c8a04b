import type { SharedValue } from "react-native-reanimated";

import { makeMutable } from "react-native-reanimated";
import { scheduleOnRN, scheduleOnUI } from "react-native-worklets";
import { shallowEqual } from "react-redux";

import type { Signal } from "../../components/signal";
import type { Touch } from "../input/finger";
import type { Input } from "../input/input";
import type { InputEvent, TouchEvent } from "../input/stepInput";
import type { Point } from "../input/zoom";
import type { Stroke } from "../tools/stroke";
import type { CanvasSetup } from "./setup";
import type { SharedPreview } from "./sharedPreview";
import type { CanvasView } from "./view";

import { createSignal } from "../../components/signal";
import { isSameSpot } from "../../components/taps/doubleTap";
import { isFingerDrawing } from "../../components/toast/toastPlace";
import { feelPick } from "../haptics";
import { REST_MS } from "../input/aim";
import { ROLL } from "../input/finger";
import { restingInput } from "../input/input";
import { stepInput } from "../input/stepInput";
import { TOOL_TABLE } from "../tools/toolTable";
import { createPreview, forgetOldest, showStroke } from "./sharedPreview";
import { afterPreview, onceDrawn } from "./timing";
import { changesView, viewOf } from "./view";

/** The input as it runs on the UI thread. It is made once, so no change of the store renders it. */
export type LiveCanvas = {
  input: SharedValue<Input>;
  setup: SharedValue<CanvasSetup>;
  /** Where on the canvas a tap would be the second half of a double tap. */
  guarded: SharedValue<Point | null>;
  preview: SharedPreview;
  /** The colour of the latest stroke, for the one part of the preview that React colours. */
  ink: Signal<string>;
  view: Signal<CanvasView>;
  /** A worklet, for gestures. */
  handle: (event: InputEvent) => void;
  /** A worklet, for touches as measured from Draw's corner. Returns whether they are a pinch. */
  touch: (event: TouchEvent) => boolean;
  /** As `handle`, from the JavaScript thread. */
  send: (event: InputEvent) => void;
  /** Puts a shape that waits for the cursor's second press into the drawing, as it is shown. */
  finishWaiting: () => void;
};

const holdToasts = isFingerDrawing.set;

function onCanvas(
  event: TouchEvent,
  { left, top }: CanvasSetup,
  guarded: Point | null,
): TouchEvent {
  "worklet";
  const place = ({ id, x, y }: Touch): Touch => ({ id, x: x - left, y: y - top });
  if (event.type === "cancel") return event;
  if (event.type === "move") return { ...event, fingers: event.fingers.map(place) };
  if (event.type === "up") return { ...event, finger: place(event.finger) };
  const finger = place(event.finger);
  return { ...event, finger, mayBeSecondTap: guarded !== null && isSameSpot(finger, guarded) };
}

/** Hears of a stroke only when it is finished. `tap` is its place, if it was a finger's tap. */
type Commit = (stroke: Stroke, tap?: Point) => void;

function tapOf({ gesture, fingers: [finger] }: Input): Point | undefined {
  "worklet";
  if (gesture !== "draw" || !finger || finger.reach > ROLL) return undefined;
  return { x: finger.x, y: finger.y };
}

export function createLiveCanvas(first: CanvasSetup, commit: Commit): LiveCanvas {
  const resting = restingInput(first.size);
  const input = makeMutable(resting);
  const setup = makeMutable(first);
  const guarded = makeMutable<Point | null>(null);
  const preview = createPreview();
  const ink = createSignal(first.ink);
  const setInk = ink.set;
  const view = createSignal(viewOf(resting));

  const forgetStroke = (): void => {
    "worklet";
    forgetOldest(preview, input.get(), setup.get().ink);
  };
  const draw = (stroke: Stroke, tap?: Point): void => {
    commit(stroke, tap);
    onceDrawn(forgetStroke);
  };
  // One call for both, so that a move is never drawn with its result and its shift at once.
  const report = (next: CanvasView | null, finished: Stroke | null, tap?: Point): void => {
    if (next?.hasLoupe && !view.get().hasLoupe) feelPick();
    // A window that has crossed threads is a copy, which would render all that is drawn in it.
    const { window } = view.get();
    if (next) view.set(shallowEqual(next.window, window) ? { ...next, window } : next);
    if (finished && TOOL_TABLE[finished.tool].spread) afterPreview(() => draw(finished, tap));
    else if (finished) draw(finished, tap);
  };

  // A finger that has stopped sends no events, so a timer has to notice.
  let restTimer: ReturnType<typeof setTimeout> | undefined;
  const awaitRest = (since: number | undefined): void => {
    clearTimeout(restTimer);
    if (since !== undefined) restTimer = setTimeout(() => send({ type: "rest", since }), REST_MS);
  };

  const handle = (event: InputEvent): void => {
    "worklet";
    const before = input.get();
    const after = stepInput(before, event, setup.get());
    input.set(after);
    if (after.stroke !== before.stroke || after.finished) showStroke(preview, after, setup.get());
    if (after.stroke && !before.stroke) scheduleOnRN(setInk, setup.get().ink);
    if (after.still !== before.still) scheduleOnRN(awaitRest, after.still?.time);
    const isBusy = after.gesture !== "none";
    if (isBusy !== (before.gesture !== "none")) scheduleOnRN(holdToasts, isBusy);
    const next = changesView(before, after) ? viewOf(after) : null;
    if (next || after.finished) scheduleOnRN(report, next, after.finished, tapOf(before));
  };
  const send = (event: InputEvent): void => scheduleOnUI(handle, event);

  const touch = (event: TouchEvent): boolean => {
    "worklet";
    handle(onCanvas(event, setup.get(), guarded.get()));
    return input.get().gesture === "pinch";
  };

  const finishWaiting = (): void => {
    const { stroke } = input.get();
    if (!stroke || !view.get().isAnchored) return;
    view.set({ ...view.get(), isAnchored: false, followed: null });
    commit(stroke);
    send({ type: "drop" });
  };

  return { input, setup, guarded, preview, ink, view, handle, touch, send, finishWaiting };
}
