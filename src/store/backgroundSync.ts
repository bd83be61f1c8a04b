import * as BackgroundTask from "expo-background-task";
import * as TaskManager from "expo-task-manager";

import type { RootState } from "./createStore";

import { selectIsBehind, syncEverything } from "../delivery/sync";
import { withTimeLimit } from "../device/timeLimit";
import { restored, store } from "./appStore";
import { onChange } from "./onChange";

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
  const isDone = await withTimeLimit(TIME_LIMIT_MS, syncOnce()).catch(() => false);
  return BackgroundTask.BackgroundTaskResult[isDone ? "Success" : "Failed"];
});

/** A guest needs it only to report a sign-out. Null until a sync has shown whether one waits. */
function selectNeedsTask(state: RootState): boolean | null {
  const { user, isUnread } = state.account;
  if (user) return true;
  return isUnread || state.sync.rounds === 0 ? null : selectIsBehind(state);
}

async function schedule(needsTask: boolean | null): Promise<void> {
  if (needsTask)
    await BackgroundTask.registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES });
  else if (needsTask === false) await BackgroundTask.unregisterTaskAsync(TASK);
}

// Also in a background run, which may be the one that reports the sign-out.
onChange(store, selectNeedsTask, (needsTask) => schedule(needsTask).catch(console.warn));
