import { useSelector } from "react-redux";

import type { Drawing } from "../../../core/drawing";
import type { Tile } from "./Tiles";

import { useAppDispatch } from "../../device/thunk";
import { selectAddressee, selectIsBlank } from "../../works/canvasSlice";
import { clearCanvas, startNewDrawing } from "../../works/workActions";
import { changeCanvas } from "../editActions";
import { selectColour, selectLastMirror } from "../editorSlice";
import { feelFill } from "../haptics";
import { ICONS } from "../icons";
import { turnCanvas } from "../piece/pieceActions";
import { TURNS } from "../tools/edits";
import { withBackground, withOutline } from "../tools/surround";

export type MoreExits = {
  onReplaceColour: () => void;
  onMirrorLine: () => void;
  onDone: () => void;
};

/** The tiles of More, and what each does. */
export function useMoreTiles({ onReplaceColour, onMirrorLine, onDone }: MoreExits): Tile[] {
  const dispatch = useAppDispatch();
  const colour = useSelector(selectColour);
  const disabled = useSelector(selectIsBlank);
  const hasAddressee = useSelector(selectAddressee) !== null;
  const lastMirror = useSelector(selectLastMirror);
  const paintWith = (tool: (drawing: Drawing, colour: string) => Drawing): void => {
    if (dispatch(changeCanvas((drawing) => tool(drawing, colour)))) feelFill();
    onDone();
  };
  const startNew = (): void => {
    void dispatch(startNewDrawing());
    onDone();
  };
  const clear = (): void => {
    dispatch(clearCanvas());
    onDone();
  };
  return [
    {
      icon: "paint-roller",
      label: "editor.background",
      colour,
      onPress: () => paintWith(withBackground),
    },
    {
      icon: "squircle-dashed",
      label: "editor.outline",
      colour,
      disabled,
      onPress: () => paintWith(withOutline),
    },
    { icon: "replace", label: "editor.replaceColour", disabled, onPress: onReplaceColour },
    ...TURNS.map((turn): Tile => ({
      icon: ICONS[turn],
      label: `editor.${turn}`,
      disabled,
      onPress: () => dispatch(turnCanvas(turn)),
    })),
    { icon: ICONS[lastMirror], label: "editor.mirrorLine", onPress: onMirrorLine },
    // On a blank canvas it still drops whom the drawing is for.
    {
      icon: "file-plus",
      label: "editor.newDrawing",
      disabled: disabled && !hasAddressee,
      onPress: startNew,
    },
    { icon: "trash-2", label: "editor.clear", disabled, onPress: clear },
  ];
}
