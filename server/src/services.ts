import type { Store } from "./db/store";
import type { PushGateway } from "./push/gateway";
import type { Realtime } from "./realtime/realtime";
import type { Settings } from "./settings";
import type { Eraser } from "./users/eraser";

/** What routes have to work with. */
export type Services = {
  settings: Settings;
  store: Store;
  realtime: Realtime;
  push: PushGateway;
  eraser: Eraser;
};
