import type { Store, TypedStartListening } from "@reduxjs/toolkit";

import { combineSlices, configureStore, createListenerMiddleware } from "@reduxjs/toolkit";

import type { Device, Services } from "../device/services";
import type { AppDispatch } from "../device/thunk";

import { contactsSlice } from "../delivery/contacts/contactsSlice";
import { inboxSlice } from "../delivery/inbox/inboxSlice";
import { outboxSlice } from "../delivery/outbox/outboxSlice";
import { accountSlice } from "../delivery/session/accountSlice";
import { syncSlice } from "../delivery/syncSlice";
import { createLanes } from "../device/lanes";
import { permissionSlice } from "../device/permission";
import { settingsSlice } from "../device/settingsSlice";
import { toastSlice } from "../device/toastSlice";
import { draftsSlice } from "../drafts/draftsSlice";
import { localFavouritesSlice } from "../drafts/localFavourites";
import { editorSlice } from "../editor/editorSlice";
import { pieceSlice } from "../editor/piece/pieceSlice";

const reducer = combineSlices(
  toastSlice,
  editorSlice,
  pieceSlice,
  draftsSlice,
  localFavouritesSlice,
  settingsSlice,
  accountSlice,
  contactsSlice,
  inboxSlice,
  outboxSlice,
  permissionSlice,
  syncSlice,
);

export type RootState = ReturnType<typeof reducer>;
export type Listen = TypedStartListening<RootState, AppDispatch, Services>;
export type AppStore = Omit<Store<RootState>, "dispatch"> & {
  dispatch: AppDispatch;
  listen: Listen;
  /** Resolves once the work that is under way has been done. */
  settled: () => Promise<void>;
};

export function createStore(device: Device): AppStore {
  const services: Services = { ...device, lanes: createLanes() };
  const listeners = createListenerMiddleware({ extra: services });
  const store = configureStore({
    reducer,
    // The state holds the session's token.
    devTools: false,
    middleware: (defaults) =>
      // The two checks walk every cell of every drawing on each action.
      defaults({
        thunk: { extraArgument: services },
        immutableCheck: false,
        serializableCheck: false,
      }).prepend(listeners.middleware),
  });
  return { ...store, listen: listeners.startListening as Listen, settled: services.lanes.settled };
}
