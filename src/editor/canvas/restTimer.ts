import { REST_MS } from "./holdInput";

export type RestTimer = {
  /** Starts the wait anew, for a finger that has been still since that time. */
  wait: (since: number) => void;
  /** Returns what stops the listening, and the timer with it. */
  listen: (onRest: (since: number) => void) => () => void;
};

/** A finger that has stopped sends no events, so a timer has to notice. */
export function restTimer(): RestTimer {
  let timer: ReturnType<typeof setTimeout> | undefined;
  let listener: ((since: number) => void) | undefined;
  return {
    wait(since) {
      clearTimeout(timer);
      timer = setTimeout(() => listener?.(since), REST_MS);
    },
    listen(onRest) {
      listener = onRest;
      return () => clearTimeout(timer);
    },
  };
}
