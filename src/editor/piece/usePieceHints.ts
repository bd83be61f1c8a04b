import { useIsFocused } from "expo-router";
import { useEffect } from "react";
import { useSelector } from "react-redux";

import type { StringKey } from "../../i18n/catalogue";

import { useAppDispatch } from "../../device/thunk";
import { toastHidden, toastShown } from "../../device/toastSlice";
import { selectAwaitsFirstArea, selectHasWords } from "./pieceSlice";

/** A toast that goes as soon as it no longer applies, or its screen is left. */
function useHint(text: StringKey, applies: boolean): void {
  const dispatch = useAppDispatch();
  const isShown = useIsFocused() && applies;
  useEffect(() => {
    if (!isShown) return undefined;
    const { id } = dispatch(toastShown({ text })).payload;
    return () => void dispatch(toastHidden(id));
  }, [isShown, text, dispatch]);
}

export function usePieceHints(): void {
  useHint("words.placeHelp", useSelector(selectHasWords));
  useHint("piece.markHelp", useSelector(selectAwaitsFirstArea));
}
