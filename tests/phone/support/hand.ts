// Fingers on the screen. The manual and pan gestures of the front view under one, and of the views
// round that, get gesture-handler's events. Gestures do not compete here, and a pan starts with its first move.
import type { ReactTestInstance } from "react-test-renderer";

import { act, screen } from "@testing-library/react-native";
import { DeviceEventEmitter, StyleSheet } from "react-native";
import { State } from "react-native-gesture-handler";

import type { TimedTouch } from "../../support/hands";
import type { Frame } from "./layout";
import type { GestureHandler } from "./native/gestureStates";

import { REST_MS } from "../../../src/editor/input/aim";
import { frameOf, viewsAt } from "./layout";
import { handlersOn } from "./native/gestureStates";
import { tagOf } from "./native/hostViews";
import { emitToWorklets } from "./native/reanimated";
import { atTime, FRAME_MS } from "./native/uiRuntime";
import { passFrame } from "./settle";

export type Point = { x: number; y: number };

const TOUCHES = { down: 1, move: 2, up: 3, cancel: 4 };
type TouchType = keyof typeof TOUCHES;
const TO_WORKLETS = 1;
const [MANUAL, PAN] = ["ManualGestureHandler", "PanGestureHandler"];

/** A gesture with fingers on it. Each stays with it wherever it goes, until it lifts. */
type Grip = { frame: Frame; ids: Set<number>; landing: Point };
type Touches = { changedTouches: object[]; numberOfTouches: number };

function emit(handler: GestureHandler, eventName: string, fields: object): void {
  const event = { handlerTag: handler.handlerTag, state: handler.state, ...fields };
  if (handler.actionType === TO_WORKLETS) emitToWorklets(handler.viewTag!, eventName, event);
  else DeviceEventEmitter.emit(eventName, event);
}

function moveToState(handler: GestureHandler, state: number, place: object = {}): void {
  const oldState = handler.state;
  handler.state = state;
  emit(handler, "onGestureHandlerStateChange", { ...place, oldState });
}

const isOver = ({ state }: GestureHandler): boolean =>
  state === State.END || state === State.FAILED || state === State.CANCELLED;

/** The front view that has a gesture and takes touches, and then the views round it. */
export function gestureViewsAt(point: Point): ReactTestInstance[] {
  const isHost = ({ type }: ReactTestInstance): boolean => typeof type === "string";
  const tags = viewsAt(point).flatMap(([tag]) => (handlersOn(tag).length > 0 ? [tag] : []));
  const front = screen.UNSAFE_root.findAll(
    (view) =>
      isHost(view) &&
      tags.includes(tagOf(view)) &&
      StyleSheet.flatten(view.props.style)?.pointerEvents !== "none",
  ).at(-1);
  const views = [];
  for (let view = front ?? null; view; view = view.parent) if (isHost(view)) views.push(view);
  return views;
}

export class Hand {
  /** Whether a gesture has activated, which on a phone takes the touches from every button. */
  wasTaken = false;
  private readonly fingers = new Map<number, Point>();
  private readonly grips = new Map<GestureHandler, Grip>();
  /** Its events are a frame apart however busy the machine is, so that no pause reads as a rest. */
  private time = Date.now();

  async down(point: Point, id: number = 0): Promise<void> {
    this.fingers.set(id, point);
    for (const view of gestureViewsAt(point)) {
      for (const handler of handlersOn(tagOf(view))) {
        if (handler.name !== MANUAL && handler.name !== PAN) continue;
        if (!this.grips.has(handler))
          this.grips.set(handler, { frame: frameOf(view), ids: new Set(), landing: point });
        this.grips.get(handler)!.ids.add(id);
      }
    }
    await this.deliver("down", [id]);
  }

  /** Moves the fingers that are given, by id, in one event. */
  async slide(points: Record<number, Point>): Promise<void> {
    for (const [id, point] of Object.entries(points)) this.fingers.set(Number(id), point);
    await this.deliver("move", Object.keys(points).map(Number));
  }

  async rest(milliseconds: number): Promise<void> {
    this.time += milliseconds;
    await act(() => new Promise((wake) => setTimeout(wake, milliseconds)));
  }

  async lift(id: number = 0): Promise<void> {
    await this.deliver("up", [id]);
  }

  /** Plays touches by their own clock, with places measured from `corner`. */
  async play(touches: TimedTouch[], corner: Point): Promise<void> {
    const start = this.time;
    for (const { ms, type, id, x, y } of touches) {
      const wait = start + ms - this.time;
      if (wait >= REST_MS) await this.rest(wait);
      this.time = start + ms - FRAME_MS;
      const point = { x: corner.x + x, y: corner.y + y };
      if (type === "down") await this.down(point, id);
      else await (type === "move" ? this.slide({ [id]: point }) : this.lift(id));
    }
  }

  /** As when a call comes in, or the system takes a swipe for its own. */
  async cancel(): Promise<void> {
    await this.deliver("cancel", [...this.fingers.keys()]);
  }

  private async deliver(type: TouchType, ids: number[]): Promise<void> {
    this.time += FRAME_MS;
    await passFrame(() =>
      atTime(this.time, () =>
        this.grips.forEach((grip, handler) => this.deliverTo(handler, grip, type, ids)),
      ),
    );
  }

  private deliverTo(handler: GestureHandler, grip: Grip, type: TouchType, ids: number[]): void {
    const changed = ids.filter((id) => grip.ids.has(id));
    if (changed.length === 0) return;
    const touches = {
      eventType: TOUCHES[type],
      allTouches: [...grip.ids].map((id) => this.touch(id, grip.frame)),
      changedTouches: changed.map((id) => this.touch(id, grip.frame)),
    };
    if (type === "up" || type === "cancel") for (const id of changed) grip.ids.delete(id);
    tell(handler, { ...touches, numberOfTouches: grip.ids.size });
    this.wasTaken ||= handler.state === State.ACTIVE;
    if (handler.name === PAN) {
      const travel = travelOf(grip.landing, this.fingers.get(changed[0]!)!);
      pan(handler, type, { ...touches.changedTouches[0], ...travel });
    }
    if (grip.ids.size > 0) return;
    if (type === "cancel" && !isOver(handler)) moveToState(handler, State.CANCELLED);
    if (isOver(handler)) handler.state = State.UNDETERMINED;
    this.grips.delete(handler);
  }

  private touch(id: number, frame: Frame): object {
    const { x, y } = this.fingers.get(id)!;
    return { id, x: x - frame.x, y: y - frame.y, absoluteX: x, absoluteY: y };
  }
}

/** A gesture that has ended hears no more until all its fingers have lifted. */
function tell(handler: GestureHandler, touches: Touches): void {
  if (isOver(handler)) return;
  if (handler.config.needsPointerData) emit(handler, "onGestureHandlerEvent", touches);
  if (handler.state === State.UNDETERMINED)
    moveToState(handler, State.BEGAN, touches.changedTouches[0]);
  if (handler.nextState !== undefined) moveToState(handler, handler.nextState);
  handler.nextState = undefined;
}

/** The finger has stopped, so nothing is flung. */
function travelOf(from: Point, to: Point): object {
  return { translationX: to.x - from.x, translationY: to.y - from.y, velocityX: 0, velocityY: 0 };
}

function pan(handler: GestureHandler, type: TouchType, place: object): void {
  if (type === "move" && handler.state === State.BEGAN) moveToState(handler, State.ACTIVE, place);
  const isActive = handler.state === State.ACTIVE;
  if (type === "move" && isActive) emit(handler, "onGestureHandlerEvent", place);
  if (type === "up") moveToState(handler, isActive ? State.END : State.FAILED, place);
}
