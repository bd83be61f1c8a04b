import { useFocusEffect } from "expo-router";

import { createSignal } from "../signal";

/** A toast covers the header. A screen can keep its ends free, for their buttons. */
export type ToastPlace = { sparesStart?: boolean; sparesEnd?: boolean };

export const toastPlace = createSignal<ToastPlace>({});
/** While a finger is on the canvas, toasts that can wait do. */
export const isFingerDrawing = createSignal(false);

/** Places toasts while this screen is in front. */
export function useToastPlace({ sparesStart, sparesEnd }: ToastPlace): void {
  useFocusEffect(() => toastPlace.set({ sparesStart, sparesEnd }));
}
