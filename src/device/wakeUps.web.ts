import { ACCOUNT_KEY } from "../delivery/session/sessionStorage";
import { SETTINGS_KEY } from "./settingsSlice";

/** As on a phone, and also when another tab signs in or out or changes a setting. */
export function onWakeUp(wake: () => void): () => void {
  const listening = new AbortController();
  const { signal } = listening;
  const onStorage = ({ key }: StorageEvent): void => {
    if (key === null || key === ACCOUNT_KEY || key === SETTINGS_KEY) wake();
  };
  document.addEventListener("visibilitychange", () => document.hidden || wake(), { signal });
  window.addEventListener("storage", onStorage, { signal });
  for (const event of ["online", "offline", "languagechange"])
    window.addEventListener(event, wake, { signal });
  return () => listening.abort();
}
