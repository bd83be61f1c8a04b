import type { Area, Cell } from "../tools/tool";
import type { Touch } from "./finger";
import type { Input, InputSetup } from "./input";

import { wholeGrid } from "../../components/picturePaths";
import { fingerRested } from "./aim";
import { followPiece, nudgeCursor, pressPaint, releasePaint } from "./cursor";
import { landFinger } from "./finger";
import { dropStroke, restingInput } from "./input";
import { settleWindow } from "./pinch";
import { fingerDown, fingersCancelled, fingersMoved, fingerUp } from "./touches";

export type TouchEvent =
  | { type: "down"; finger: Touch; time: number; mayBeSecondTap?: boolean }
  | { type: "up"; finger: Touch; time: number }
  | { type: "move"; fingers: Touch[]; time: number }
  | { type: "cancel" };

export type InputEvent =
  | TouchEvent
  | { type: "rest"; since: number }
  | { type: "nudge"; by: Cell }
  | { type: "pieceMoved"; area: Area }
  | { type: "press" | "release" | "drop" | "fit" | "setupChanged" | "resized" | "replaced" };

function isOutdated({ stroke, gesture }: Input, setup: InputSetup): boolean {
  "worklet";
  if (!stroke) return false;
  const lostItsCursor = gesture !== "draw" && !setup.usesCursor;
  return stroke.tool !== setup.tool || stroke.mirror !== setup.mirror || lostItsCursor;
}

export function stepInput(before: Input, event: InputEvent, setup: InputSetup): Input {
  "worklet";
  const input = before.finished ? { ...before, finished: null } : before;
  switch (event.type) {
    case "down": {
      const { finger, time, mayBeSecondTap = false } = event;
      return fingerDown(input, landFinger(finger, time, setup.side, mayBeSecondTap), setup);
    }
    case "move":
      return fingersMoved(input, event.fingers, event.time, setup);
    case "up":
      return fingerUp(input, event.finger, event.time, setup);
    case "rest":
      return fingerRested(input, event.since);
    case "cancel":
      return fingersCancelled(input, setup);
    case "nudge":
      return input.gesture === "draw" ? input : nudgeCursor(input, event.by, setup);
    case "pieceMoved":
      return followPiece(input, event.area, setup);
    case "press":
      return pressPaint(input, setup);
    case "release":
      return releasePaint(input);
    case "drop":
      return dropStroke(input);
    case "fit":
      return {
        ...(input.gesture === "draw" ? dropStroke(input) : input),
        window: wholeGrid(setup.size),
      };
    case "setupChanged":
      return isOutdated(input, setup) ? dropStroke(input) : input;
    case "resized":
      return input.gesture !== "pinch" && input.window.span < setup.size
        ? settleWindow(input, setup)
        : input;
    case "replaced":
      return restingInput(setup.size);
  }
}
