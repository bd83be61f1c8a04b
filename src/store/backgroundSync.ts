import * as BackgroundTask from "expo-background-task";
import * as TaskManager from "expo-task-manager";

import { selectIsBehind, syncEverything } from "../delivery/sync";
import { restored, store } from "./appStore";

const TASK = "sync";
const INTERVAL_MINUTES = 15;
/** iOS gives a task about 30 seconds, and the next run is scheduled only when this one ends. */
const TIME_LIMIT_MS = 25_000;

async function syncOnce(): Promise<boolean> {
  await restored;
  await store.dispatch(syncEverything());
  await store.settled();
  return !selectIsBehind(store.getState());
}

// Defined as the bundle loads: the system may start the app for this alone, with no screen.
TaskManager.defineTask(TASK, async () => {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const timeUp = new Promise<false>((resolve) => {
    timer = setTimeout(() => resolve(false), TIME_LIMIT_MS);
  });
  const isDone = await Promise.race([syncOnce().catch(() => false), timeUp]);
  clearTimeout(timer);
  return BackgroundTask.BackgroundTaskResult[isDone ? "Success" : "Failed"];
});

/** Asks the system to run the sync now and then while the app is closed. */
export function scheduleBackgroundSync(): Promise<void> {
  return BackgroundTask.registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES });
}
