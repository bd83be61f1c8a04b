import type { AppStore } from "./createStore";

import { startDelivery } from "./startDelivery";
import { startLanguage } from "./startLanguage";
import { startWorks } from "./startWorks";
import { upgradeStorage } from "./upgradeStorage";

/** Reads all that is stored on the device, and connects the features. It needs no screen. */
export async function restoreApp(store: AppStore): Promise<void> {
  await Promise.all([startLanguage(store), store.dispatch(upgradeStorage())]);
  await startDelivery(store);
  await startWorks(store);
}
