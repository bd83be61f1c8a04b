import { scheduleOnUI } from "react-native-worklets";

/** Runs work that must not hold up the preview. On a phone it cannot: that has its own thread. */
export function afterPreview(work: () => void): void {
  work();
}

/** Runs a worklet once what was just dispatched is on the screen, which takes a phone a frame. */
export function onceDrawn(worklet: () => void): void {
  requestAnimationFrame(() => scheduleOnUI(worklet));
}
