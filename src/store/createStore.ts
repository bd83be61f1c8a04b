import type { Store, UnknownAction, TypedStartListening } from "@reduxjs/toolkit";

import { combineSlices, configureStore, createListenerMiddleware } from "@reduxjs/toolkit";

import type { Device, Services } from "../device/services";
import type { AppDispatch } from "../device/thunk";

import { sessionEnded } from "../delivery/session/accountSlice";
import { noSession, sessionSlices } from "../delivery/state";
import { createLanes } from "../device/lanes";
import { permissionSlice } from "../device/permission";
import { settingsSlice } from "../device/settingsSlice";
import { toastSlice } from "../device/toastSlice";
import { createValueStores } from "../device/valueStores";
import { editorSlice } from "../editor/editorSlice";
import { pieceSlice } from "../editor/piece/pieceSlice";
import { canvasSlice } from "../works/canvasSlice";
import { draftsSlice } from "../works/draftsSlice";
import { localFavouritesSlice } from "../works/localFavourites";
import { questionSlice } from "../works/questionSlice";

const slices = combineSlices(
  toastSlice,
  canvasSlice,
  editorSlice,
  pieceSlice,
  draftsSlice,
  questionSlice,
  localFavouritesSlice,
  settingsSlice,
  ...sessionSlices,
  permissionSlice,
);

export type RootState = ReturnType<typeof slices>;
export type Listen = TypedStartListening<RootState, AppDispatch, Services>;
export type AppStore = Omit<Store<RootState>, "dispatch"> & {
  dispatch: AppDispatch;
  listen: Listen;
  /** Resolves once the work that is under way has been done. */
  settled: () => Promise<void>;
};

function reducer(state: RootState | undefined, action: UnknownAction): RootState {
  return slices(sessionEnded.match(action) ? { ...state, ...noSession } : state, action);
}

export function createStore(device: Device): AppStore {
  const services: Services = {
    ...device,
    lanes: createLanes(),
    stores: createValueStores(device.storage),
    session: { life: new AbortController() },
  };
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
