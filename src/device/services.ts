import type { PixelsWidget } from "../../modules/pixels-widget/types";
import type { Server } from "../api/client";
import type { Lanes } from "./lanes";
import type { Notifier } from "./notice";
import type { KeyValueStorage, SecretStorage } from "./storage";
import type { ValueStores } from "./valueStores";

/** The world outside: a phone, a browser or a test. */
export type Device = {
  platform: "ios" | "android" | "web";
  server: Server;
  storage: KeyValueStorage;
  secrets: SecretStorage;
  widget: PixelsWidget;
  notifier: Notifier;
  /** Language tags such as "nl-BE", the most wanted first. */
  systemLanguages(): string[];
  /** Whether someone is looking at the app. */
  isInFront(): boolean;
  newId(): string;
};

/** What thunks and listeners are handed. */
export type Services = Device & {
  lanes: Lanes;
  stores: ValueStores;
  /** `life` is aborted, and replaced, when a session ends. */
  session: { life: AbortController };
};
