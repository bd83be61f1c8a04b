import { router } from "expo-router";

import type { Opening } from "./workActions";

import { useAppDispatch } from "../device/thunk";
import { openInEditor } from "./workActions";

/** Puts a drawing on the canvas, and goes to Draw. */
export function useOpenInEditor(): (opening: Opening) => Promise<void> {
  const dispatch = useAppDispatch();
  return async (opening) => {
    if (!(await dispatch(openInEditor(opening)))) return;
    if (router.canDismiss()) router.dismissTo("/");
    else router.navigate("/");
  };
}
