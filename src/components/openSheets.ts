import { createSignal } from "./signal";

/** How many sheets are open. One that is sliding away no longer counts. */
export const openSheets = createSignal(0);
