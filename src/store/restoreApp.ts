import type { AppStore } from "./createStore";

import { startDelivery } from "./startDelivery";
import { followAccount, startEditor } from "./startEditor";
import { startLanguage } from "./startLanguage";

/** Reads all that is stored on the device, and connects the features. It needs no screen. */
export async function restoreApp(store: AppStore): Promise<void> {
  await Promise.all([startLanguage(store), startEditor(store)]);
  await startDelivery(store);
  await followAccount(store);
}
