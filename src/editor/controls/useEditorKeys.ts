import type { RefObject } from "react";
import type { View } from "react-native";

import { useIsFocused } from "expo-router";
import { useEffect, useEffectEvent } from "react";
import { Platform } from "react-native";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "../canvas/liveCanvas";
import type { Cell, Tool } from "../tools/tool";

import { useAppDispatch } from "../../device/thunk";
import { selectShowsCursor } from "../canvas/setup";
import { cursorSwitched, mirrorToggled, toolChosen } from "../editorSlice";
import { cancelPiece, movePiece, switchMarking } from "../piece/pieceActions";
import { PIECE_KEYS } from "../piece/pieceKeys";
import { putPieceDown, selectHasPiece, selectMarksArea } from "../piece/pieceSlice";
import { STEPS, TOOLS } from "../tools/tool";
import { TOOL_TABLE } from "../tools/toolTable";
import { useUndo } from "./useUndo";

const ARROW_KEYS: Record<string, Cell> = {
  ArrowLeft: STEPS.left,
  ArrowUp: STEPS.up,
  ArrowDown: STEPS.down,
  ArrowRight: STEPS.right,
};

function toolFor(key: string): Tool | undefined {
  return TOOLS.find((tool) => TOOL_TABLE[tool].key === key);
}

/**
 * The browser's keyboard. React Native gives a phone no key events: there a keyboard reaches the
 * cursor's buttons through the system's own focus keys.
 */
export function useEditorKeys(
  canvas: LiveCanvas,
  canvasView: RefObject<View | null>,
  onWords: () => void,
): void {
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const { undo, redo } = useUndo(canvas);
  const { send } = canvas;
  const usesCursor = useSelector(selectShowsCursor);
  const hasPiece = useSelector(selectHasPiece);
  const marksArea = useSelector(selectMarksArea);

  const onKey = useEffectEvent((event: KeyboardEvent) => {
    if (event.altKey || document.querySelector('[aria-modal="true"]')) return;
    const key = event.key.toLowerCase();
    const step = ARROW_KEYS[event.key];
    const tool = (event.shiftKey && toolFor(key.toUpperCase())) || toolFor(key);
    const frame = canvasView.current as unknown as HTMLElement;
    // On a button, Space presses that button.
    const isOnCanvas = event.target === document.body || frame.contains(event.target as Node);
    const isPaintKey = key === " " && isOnCanvas;

    if (event.type === "keyup") {
      if (isPaintKey && usesCursor) send({ type: "release" });
      return;
    }
    if (event.ctrlKey || event.metaKey) {
      if (key === "z" && !event.shiftKey) undo();
      else if (key === "z" || key === "y") redo();
      else return;
    } else if (step) {
      frame.focus({ preventScroll: true });
      if (hasPiece) dispatch(movePiece(step));
      else {
        dispatch(cursorSwitched(true));
        send({ type: "nudge", by: step });
      }
    } else if (hasPiece && (isPaintKey || (key === "enter" && isOnCanvas))) {
      if (!event.repeat) dispatch(putPieceDown());
    } else if (isPaintKey) {
      if (!usesCursor) dispatch(cursorSwitched(true));
      else if (!event.repeat) send({ type: "press" });
    } else if (key === "escape") {
      if (hasPiece) dispatch(cancelPiece());
      else if (canvas.view.get().isAnchored) send({ type: "drop" });
      else dispatch(cursorSwitched(false));
    } else if (hasPiece && PIECE_KEYS[key]) dispatch(PIECE_KEYS[key]());
    else if (tool) dispatch(toolChosen(tool));
    else if (key === "b") dispatch(switchMarking(!marksArea));
    else if (key === "w") onWords();
    else if (key === "x") dispatch(mirrorToggled());
    else return;
    event.preventDefault();
  });

  useEffect(() => {
    if (Platform.OS !== "web" || !isFocused) return undefined;
    const listening = new AbortController();
    for (const type of ["keydown", "keyup"] as const) {
      document.addEventListener(type, (event) => onKey(event), {
        capture: true,
        signal: listening.signal,
      });
    }
    return () => listening.abort();
  }, [isFocused]);
}
