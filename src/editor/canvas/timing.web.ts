/** None of these may overtake the work. */
const LATER_INPUT = ["pointerdown", "pointerup", "click", "keydown", "visibilitychange"];

/** Runs work once the frame with the preview is painted, or before the next input if that is sooner. */
export function afterPreview(work: () => void): void {
  const waiting = new AbortController();
  const run = (): void => {
    if (waiting.signal.aborted) return;
    waiting.abort();
    work();
  };
  for (const type of LATER_INPUT)
    window.addEventListener(type, run, { capture: true, signal: waiting.signal });
  requestAnimationFrame(() => setTimeout(run));
}

/** A browser paints what was just dispatched in the same frame as the worklet's changes. */
export function onceDrawn(worklet: () => void): void {
  worklet();
}
