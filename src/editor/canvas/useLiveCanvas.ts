import type { Store } from "@reduxjs/toolkit";

import { useIsFocused } from "expo-router";
import { useEffect, useLayoutEffect, useState } from "react";
import { PixelRatio } from "react-native";
import { shallowEqual, useSelector, useStore } from "react-redux";

import type { Point } from "../input/zoom";
import type { EditorLayout } from "../layout";
import type { PieceState } from "../piece/pieceSlice";
import type { Stroke } from "../tools/stroke";
import type { LiveCanvas } from "./liveCanvas";

import { openSheets } from "../../components/openSheets";
import { guardedSpot, guardSpot, linesPassIn } from "../../components/taps/doubleTap";
import { isFingerDrawing } from "../../components/toast/toastPlace";
import { useAppDispatch } from "../../device/thunk";
import { selectReplacements, selectSize } from "../../works/canvasSlice";
import { selectUsesCursor } from "../editorSlice";
import { feelFill, feelPick } from "../haptics";
import { restingInput } from "../input/input";
import { canvasFrame } from "../layout";
import { selectHasWords, selectPiece, selectStrokeTool } from "../piece/pieceSlice";
import { TOOL_TABLE } from "../tools/toolTable";
import { finishStroke } from "./finishStroke";
import { createLiveCanvas } from "./liveCanvas";
import { setupOf } from "./setup";
import { viewOf } from "./view";

/** Tells the canvas of each change of the store that matters to it. Returns what stops that. */
function followStore(
  canvas: LiveCanvas,
  store: Store<PieceState>,
  layout: EditorLayout,
): () => void {
  const { send } = canvas;
  let state = store.getState();
  let setup = canvas.setup.get();
  const follow = (): void => {
    const [stateBefore, before] = [state, setup];
    state = store.getState();
    setup = setupOf(state, layout, PixelRatio.get());
    if (!shallowEqual(setup, before)) canvas.setup.set(setup);

    // Another drawing starts with no zoom, no stroke and the cursor in the middle.
    if (
      setup.size !== before.size ||
      selectReplacements(state) !== selectReplacements(stateBefore)
    ) {
      canvas.view.set(viewOf(restingInput(setup.size)));
      return send({ type: "replaced" });
    }
    if ((["tool", "mirror", "usesCursor"] as const).some((key) => setup[key] !== before[key]))
      send({ type: "setupChanged" });
    if (setup.side !== before.side) send({ type: "resized" });
    // New words may lie outside a zoomed window.
    if (selectHasWords(state) && !selectHasWords(stateBefore)) send({ type: "fit" });
    const area = selectPiece(state)?.area;
    if (area && area !== selectPiece(stateBefore)?.area) send({ type: "pieceMoved", area });
  };
  follow();
  return store.subscribe(follow);
}

/** The canvas refuses a double tap's second half itself, so that a line can begin on that spot. */
function useOwnTapGuard({ guarded }: LiveCanvas, layout: EditorLayout, isFocused: boolean): void {
  const size = useSelector(selectSize);
  const usesCursor = useSelector(selectUsesCursor);
  const { left, top, side } = canvasFrame(layout, size, usesCursor, PixelRatio.get());
  const [x, y] = [layout.room.left + left, top];
  useEffect(() => {
    if (!isFocused) return undefined;
    const follow = (): void => {
      const spot = guardedSpot.get();
      guarded.set(spot && { x: spot.x - x, y: spot.y - y });
    };
    follow();
    linesPassIn.set({ x, y, side });
    const stop = guardedSpot.subscribe(follow);
    return () => {
      stop();
      linesPassIn.set(null);
    };
  }, [guarded, isFocused, x, y, side]);
}

export function useLiveCanvas(layout: EditorLayout): LiveCanvas {
  const store = useStore<PieceState>();
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const commit = (stroke: Stroke, tap?: Point): void => {
    dispatch(finishStroke(stroke));
    const { spread, effect } = TOOL_TABLE[stroke.tool];
    if (spread) feelFill();
    if (effect === "pick") feelPick();
    // That tap put words down or picked a colour, so another would paint.
    const corner = linesPassIn.get();
    if (tap && corner && selectStrokeTool(store.getState()) !== stroke.tool)
      guardSpot({ x: corner.x + tap.x, y: corner.y + tap.y });
  };
  const [canvas] = useState(() =>
    createLiveCanvas(setupOf(store.getState(), layout, PixelRatio.get()), commit),
  );
  useLayoutEffect(() => followStore(canvas, store, layout), [canvas, store, layout]);
  useOwnTapGuard(canvas, layout, isFocused);

  // What lies over Draw works on the drawing as it is shown, and ends any touch.
  useEffect(() => {
    const leaveIfCovered = (): void => {
      if (isFocused && openSheets.get() === 0) return;
      canvas.finishWaiting();
      canvas.send({ type: "cancel" });
    };
    leaveIfCovered();
    return openSheets.subscribe(leaveIfCovered);
  }, [canvas, isFocused]);
  useEffect(() => () => isFingerDrawing.set(false), []);
  return canvas;
}
