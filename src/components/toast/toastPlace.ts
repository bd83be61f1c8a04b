import { useFocusEffect } from "expo-router";

import { GUTTER, TOUCH } from "../../styles/metrics";
import { createSignal } from "../signal";

export const TOAST_MARGIN = 8;
const PAST_BUTTON = GUTTER + TOUCH + TOAST_MARGIN / 2;

/** A toast lies over the header, and keeps clear of the buttons at its ends. `drop` lowers it. */
export const TOAST_PLACES = {
  overTitle: { start: TOAST_MARGIN, end: TOAST_MARGIN, drop: -1 },
  afterBack: { start: PAST_BUTTON, end: TOAST_MARGIN, drop: 4 },
  beforeAction: { start: TOAST_MARGIN, end: PAST_BUTTON, drop: 4 },
  betweenButtons: { start: PAST_BUTTON, end: PAST_BUTTON, drop: -3 },
  belowHeader: { start: TOAST_MARGIN, end: TOAST_MARGIN, drop: TOUCH + 16 },
};
type ToastPlace = keyof typeof TOAST_PLACES;

export const toastPlace = createSignal<ToastPlace>("overTitle");
/** While a finger is on the canvas, toasts of news wait. */
export const isFingerDrawing = createSignal(false);

/** Places toasts while this screen is in front. */
export function useToastPlace(place: ToastPlace): void {
  useFocusEffect(() => toastPlace.set(place));
}
