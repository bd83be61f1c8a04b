import { i18n } from "../i18n/translate";

const BASE = process.env.EXPO_BASE_URL ?? "";
const ACTIVE_TAB = "active-tab";
/** A tab that the browser has frozen cannot step aside. */
const HANDOVER_MS = 3000;

/** These pages share the app's storage, so they only read it. */
export const isSidePage: boolean = /\/(widget|signed-in|elsewhere)\/?$/.test(location.pathname);

/** Resolves once no other tab runs the app, so that none can write over what we read. */
export function becomeActiveTab(): Promise<void> {
  const channel = new BroadcastChannel(ACTIVE_TAB);
  const stepAside = (): void => location.replace(`${BASE}/elsewhere`);
  channel.postMessage("Step aside");
  return new Promise((resolve) => {
    function holdUntilUnload(): Promise<never> {
      channel.addEventListener("message", stepAside);
      resolve();
      return new Promise(() => undefined);
    }
    navigator.locks
      .request(ACTIVE_TAB, { signal: AbortSignal.timeout(HANDOVER_MS) }, holdUntilUnload)
      .catch((error: Error) => {
        if (error.name !== "TimeoutError") throw error;
        return navigator.locks.request(ACTIVE_TAB, { steal: true }, holdUntilUnload);
      })
      .catch(stepAside);
  });
}

export function openAppHere(): void {
  location.replace(`${BASE}/`);
}

// A screen reader picks its voice by this.
i18n.on("languageChanged", (language) => {
  document.documentElement.lang = language;
});
