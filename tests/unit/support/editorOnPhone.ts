// The editor and the drafts on a phone's storage, with no screen and no server.
import type { Drawing } from "../../../core/drawing";
import type { Device } from "../../../src/device/services";
import type { AppStore } from "../../../src/store/createStore";
import type { Phone } from "../../app/support/device";

import { compactDrawing } from "../../../core/drawing";
import { sessionEnded, sessionSet } from "../../../src/delivery/session/accountSlice";
import { editCanvas } from "../../../src/editor/editActions";
import { createStore } from "../../../src/store/createStore";
import { followAccount, startEditor } from "../../../src/store/startEditor";
import { selectDrawing } from "../../../src/works/canvasSlice";
import { workOfDraft } from "../../../src/works/draft";
import { selectDrafts } from "../../../src/works/draftsSlice";
import { memoryDevice, newPhone } from "../../app/support/device";

export type OpenEditor = AppStore & { phone: Phone; kill: () => void };

type Start = {
  phone?: Phone;
  userId?: string | null;
  isUnread?: boolean;
  alter?: (device: Device) => Device;
};

export async function openEditor({
  phone = newPhone(),
  userId = null,
  isUnread = false,
  alter = (device) => device,
}: Start = {}): Promise<OpenEditor> {
  const life = new AbortController();
  const store = createStore(alter(memoryDevice(phone, undefined, life.signal)));
  await startEditor(store);
  if (userId) signIn(store, userId);
  store.dispatch(sessionSet({ isUnread }));
  await followAccount(store);
  await store.settled();
  return { ...store, phone, kill: () => life.abort() };
}

export function signIn({ dispatch }: AppStore, id: string): void {
  dispatch(sessionSet({ user: { id, username: "someone" }, credentials: null }));
}

export function leave(
  { dispatch }: AppStore,
  userId: string,
  reason: "signedOut" | "deleted" = "signedOut",
): void {
  dispatch(sessionEnded({ userId, reason }));
}

/** Paints one cell of the canvas, and returns the picture. */
export function dab({ dispatch, getState }: AppStore, cell: number, colour = "#E5383B"): Drawing {
  const { size, palette, cells } = selectDrawing(getState());
  const painted = cells.with(cell % cells.length, palette.length);
  dispatch(editCanvas(compactDrawing({ size, palette: [...palette, colour], cells: painted })));
  return selectDrawing(getState());
}

export function draftPictures({ getState }: AppStore): Drawing[] {
  return selectDrafts(getState()).map((draft) => workOfDraft(draft).drawing);
}
