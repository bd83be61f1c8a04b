import { useSelector } from "react-redux";

import type { Drawing } from "../../../core/drawing";
import type { Tile } from "./Tiles";

import { samePicture } from "../../../core/drawing";
import { useAppDispatch } from "../../device/thunk";
import { selectDrawing, selectIsBlank } from "../../works/canvasSlice";
import { clearCanvas, startNewDrawing } from "../../works/workActions";
import { changeCanvas, editCanvas } from "../editActions";
import { selectColour, selectLastMirror } from "../editorSlice";
import { feelFill } from "../haptics";
import { ICONS } from "../icons";
import { turnDrawing, TURNS } from "../tools/edits";
import { withBackground, withOutline } from "../tools/surround";

export type MoreExits = {
  onReplaceColour: () => void;
  onMirrorLine: () => void;
  onDone: () => void;
};

/** The tiles of More, and what each does. */
export function useMoreTiles({ onReplaceColour, onMirrorLine, onDone }: MoreExits): Tile[] {
  const dispatch = useAppDispatch();
  const drawing = useSelector(selectDrawing);
  const colour = useSelector(selectColour);
  const disabled = useSelector(selectIsBlank);
  const lastMirror = useSelector(selectLastMirror);
  const painting = (result: Drawing): Pick<Tile, "colour" | "disabled" | "onPress"> => ({
    colour,
    disabled: samePicture(result, drawing),
    onPress: () => {
      if (dispatch(editCanvas(result))) feelFill();
      onDone();
    },
  });
  const startNew = (): void => {
    void dispatch(startNewDrawing());
    onDone();
  };
  const clear = (): void => {
    void dispatch(clearCanvas());
    onDone();
  };
  return [
    {
      icon: "paint-roller",
      label: "editor.background",
      ...painting(withBackground(drawing, colour)),
    },
    { icon: "squircle-dashed", label: "editor.outline", ...painting(withOutline(drawing, colour)) },
    { icon: "replace", label: "editor.replaceColour", disabled, onPress: onReplaceColour },
    ...TURNS.map((turn): Tile => ({
      icon: ICONS[turn],
      label: `editor.${turn}`,
      disabled,
      onPress: () => dispatch(changeCanvas((shown) => turnDrawing(shown, turn))),
    })),
    { icon: ICONS[lastMirror], label: "editor.mirrorLine", onPress: onMirrorLine },
    { icon: "file-plus", label: "editor.newDrawing", disabled, onPress: startNew },
    { icon: "trash-2", label: "editor.clear", disabled, onPress: clear },
  ];
}
