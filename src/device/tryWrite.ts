import type { KeyValueStorage } from "./storage";
import type { Thunk } from "./thunk";

import { toastShown } from "./toastSlice";

/** Runs a write, and tells the user if it fails. Resolves to whether it worked. */
export function tryWrite(
  write: (storage: KeyValueStorage) => Promise<void>,
): Thunk<unknown, Promise<boolean>> {
  return async (dispatch, _, { storage }) => {
    try {
      await write(storage);
      return true;
    } catch {
      dispatch(toastShown({ text: "common.storageFailed" }));
      return false;
    }
  };
}
