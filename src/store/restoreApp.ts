import type { AppStore } from "./createStore";

import { startDelivery } from "./startDelivery";
import { startLanguage } from "./startLanguage";
import { upgradeStorage } from "./upgradeStorage";

/** Reads from the device what a sync needs. The screens need `startWorks` after it. */
export async function restoreApp(store: AppStore): Promise<void> {
  await Promise.all([startLanguage(store), store.dispatch(upgradeStorage())]);
  await startDelivery(store);
}
