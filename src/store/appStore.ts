import AsyncStorage from "@react-native-async-storage/async-storage";
import { randomUUID } from "expo-crypto";
import { getLocales } from "expo-localization";
import { AppState, Platform } from "react-native";

import type { Device } from "../device/services";
import type { AppStore } from "./createStore";

import { pixelsWidget } from "../../modules/pixels-widget";
import { serverUrl } from "../api/serverUrl";
import { createSocketGateway } from "../delivery/socketGateway";
import { notifier } from "../device/notifier";
import { secrets } from "../device/secrets";
import { onWakeUp } from "../device/wakeUps";
import { createStore } from "./createStore";
import { becomeActiveTab, isSidePage } from "./page";
import { restoreApp } from "./restoreApp";
import { startLanguage } from "./startLanguage";
import { startLiveSync } from "./startLiveSync";
import { startWorks } from "./startWorks";

export const store: AppStore = createStore({
  platform: Platform.OS as Device["platform"],
  server: { url: serverUrl, timeoutMs: 15_000 },
  storage: AsyncStorage,
  secrets,
  widget: pixelsWidget,
  notifier,
  systemLanguages: () => getLocales().map(({ languageTag }) => languageTag),
  isInFront: () => AppState.currentState === "active",
  newId: randomUUID,
});

/** Settles once what a sync needs has been read from the device. */
export const restored: Promise<void> = isSidePage
  ? startLanguage(store)
  : becomeActiveTab().then(() => restoreApp(store));

let screensRestored: Promise<void> | undefined;

/** Settles once the canvas and the drafts have been read too, which a background run never needs. */
export function restoreScreens(): Promise<void> {
  return (screensRestored ??= isSidePage ? restored : restored.then(() => startWorks(store)));
}

/** Starts the socket and the retries, for as long as a screen is mounted. Returns the undo. */
export function goLive(): () => void {
  const gateway = createSocketGateway(serverUrl);
  if (__DEV__) Object.assign(globalThis, { triggerPush: gateway.trigger });
  return startLiveSync(store, { gateway, onWakeUp });
}
