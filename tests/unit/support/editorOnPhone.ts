// The app on a phone's storage, with no screen and no connection.
import type { Member } from "../../../core/api/accounts";
import type { Drawing } from "../../../core/drawing";
import type { EndReason } from "../../../src/delivery/session/accountSlice";
import type { AppStore } from "../../../src/store/createStore";
import type { Phone } from "../../app/support/device";

import { compactDrawing } from "../../../core/drawing";
import { queueSend } from "../../../src/delivery/outbox/outboxActions";
import { endSession, startSession } from "../../../src/delivery/session/session";
import { editCanvas } from "../../../src/editor/editActions";
import { DESIGNS } from "../../../src/inspiration/designs";
import { createStore } from "../../../src/store/createStore";
import { restoreApp } from "../../../src/store/restoreApp";
import { startWorks } from "../../../src/store/startWorks";
import { selectDrawing, selectWork } from "../../../src/works/canvasSlice";
import { workOfDraft } from "../../../src/works/draft";
import { selectDrafts } from "../../../src/works/draftsSlice";
import { openInEditor } from "../../../src/works/workActions";
import { memoryDevice, newPhone } from "../../app/support/device";

export type OpenEditor = AppStore & { phone: Phone; kill: () => void };

const member = (username: string, digit: number): Member => ({
  id: `0000000${digit}-0000-4000-8000-000000000000`,
  username,
});
export const [ANN, BOB, CAS, DEE] = ["ann", "bob", "cas", "dee"].map(member) as [
  Member,
  Member,
  Member,
  Member,
];

type Start = { phone?: Phone; as?: Member };

export async function openEditor({ phone = newPhone(), as }: Start = {}): Promise<OpenEditor> {
  const life = new AbortController();
  const store = createStore(memoryDevice(phone, undefined, life.signal));
  await restoreApp(store);
  await startWorks(store);
  await store.settled();
  if (as) await signIn(store, as);
  return { ...store, phone, kill: () => life.abort() };
}

export async function restart(app: OpenEditor): Promise<OpenEditor> {
  await app.settled();
  app.kill();
  return openEditor({ phone: app.phone });
}

export async function signIn(store: AppStore, user: Member): Promise<void> {
  await store.dispatch(startSession({ token: "token", user }));
  await store.settled();
}

export async function leave(store: AppStore, reason: EndReason = "signedOut"): Promise<void> {
  await store.dispatch(endSession(reason));
  await store.settled();
}

/** Paints one cell of the canvas, and returns the picture. */
export function dab({ dispatch, getState }: AppStore, cell: number, colour = "#E5383B"): Drawing {
  const { size, palette, cells } = selectDrawing(getState());
  const painted = cells.with(cell % cells.length, palette.length);
  dispatch(editCanvas(compactDrawing({ size, palette: [...palette, colour], cells: painted })));
  return selectDrawing(getState());
}

export async function send(store: AppStore, recipient: Member): Promise<boolean> {
  const isQueued = await store.dispatch(queueSend(selectWork(store.getState()), recipient));
  await store.settled();
  return isQueued;
}

type Changes = Parameters<typeof openInEditor>[1];

export function openDesign({ dispatch }: AppStore, changes?: Changes): Promise<boolean> {
  const { id, drawing } = DESIGNS[0]!;
  return dispatch(openInEditor({ drawing, origin: "inspiration", sourceDesignId: id }, changes));
}

export function openNewestDraft(store: AppStore, changes?: Changes): Promise<boolean> {
  return store.dispatch(openInEditor(workOfDraft(selectDrafts(store.getState())[0]!), changes));
}

export function draftPictures({ getState }: AppStore): Drawing[] {
  return selectDrafts(getState()).map((draft) => workOfDraft(draft).drawing);
}
