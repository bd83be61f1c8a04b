import type { PushGateway, PushMessage } from "../delivery/pushGateway";
import type { Part } from "../delivery/syncSlice";
import type { AppStore, RootState } from "./createStore";

import { BOXES } from "../../core/api/drawings";
import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { selectCredentials, selectMember, selectUser } from "../delivery/session/accountSlice";
import { readDevice, selectIsBehind, sync, syncEverything } from "../delivery/sync";
import { FETCHED_PARTS, partsFellDue } from "../delivery/syncSlice";
import { offerNotifications } from "../device/permission";
import { selectLocale, selectSettings } from "../device/settingsSlice";
import { onChange } from "./onChange";

export type LiveSources = {
  gateway: PushGateway;
  onWakeUp: (wake: () => void) => () => void;
  /** The longest pause between tries. The first is a tenth of it. */
  retryMs?: number;
};

const RETRY_MS = 10_000;
/** A sync waits this long for the socket, since its connecting would call for another. */
const SOCKET_PATIENCE_MS = 1500;

const PARTS_AFTER: Record<PushMessage["event"], readonly Part[]> = {
  "drawing:new": ["news"],
  "drawing:liked": ["news"],
  "inbox:changed": ["news", ...BOXES],
  "contacts:changed": ["contacts"],
  connected: FETCHED_PARTS,
  // This is how we learn whether we are offline or signed out.
  disconnected: ["news"],
};

const selectMemberToken = (state: RootState): string | undefined =>
  selectMember(state) ? selectCredentials(state)?.token : undefined;

/** Notifications first make sense when there is someone to hear from. */
function selectExpectsNews(state: RootState): boolean {
  const { notifyNew, notifyLikes } = selectSettings(state);
  const lists = selectContactLists(state);
  const hasPeople = lists !== null && lists.accepted.length + lists.outgoing.length > 0;
  return hasPeople && (notifyNew || notifyLikes);
}

/** Decides when the open app syncs. Returns the undo. */
export function startLiveSync(
  store: AppStore,
  { gateway, onWakeUp, retryMs = RETRY_MS }: LiveSources,
): () => void {
  const { dispatch, getState } = store;
  let link: "opening" | "connected" | "disconnected" | "closed" = "opening";
  let timer: ReturnType<typeof setTimeout> | undefined;
  let failedTries = 0;

  function plan(job?: () => unknown, delayMs?: number): void {
    clearTimeout(timer);
    timer = job && setTimeout(job, delayMs);
  }

  function hear({ event }: PushMessage): void {
    if (event === "disconnected" && link === event) return;
    if (event === "connected" || event === "disconnected") {
      link = event;
      failedTries = 0;
      plan();
    }
    void dispatch(sync(...PARTS_AFTER[event]));
  }

  function connect(): void {
    const token = selectMemberToken(getState());
    link = "opening";
    dispatch(partsFellDue(FETCHED_PARTS));
    if (token) gateway.register(token);
    else gateway.unregister();
    plan(() => hear({ event: "disconnected" }), token ? SOCKET_PATIENCE_MS : 0);
  }

  function planRetry(): void {
    const isBehind = selectIsBehind(getState());
    // Without a socket, asking is the only way to hear of news.
    const isDeaf = link !== "connected" && selectMember(getState());
    if (!isBehind) failedTries = 0;
    if (timer || !(isBehind || isDeaf)) return;
    const share = isBehind ? Math.min(2 ** failedTries++ / 10, 1) : 1;
    plan(() => {
      plan();
      void dispatch(link === "connected" ? sync("news") : syncEverything());
    }, share * retryMs);
  }

  const undos = [
    () => plan(),
    () => (link = "closed"),
    () => gateway.unregister(),
    gateway.onMessage(hear),
    onWakeUp(async () => {
      await dispatch(readDevice());
      // The socket's own next try may be many seconds away.
      if (link === "connected") hear({ event: "connected" });
      else if (link !== "closed") connect();
    }),
    onChange(store, (state) => [selectMemberToken(state), selectUser(state)?.id], connect),
    onChange(store, (state) => [state.sync.rounds, selectIsBehind(state)], planRetry),
    onChange(store, selectLocale, () => dispatch(sync("locale"))),
    // The iOS widget obeys this toggle too.
    onChange(
      store,
      (state) => selectSettings(state).notifyNew,
      () => dispatch(sync()),
    ),
    onChange(store, selectExpectsNews, (expects) => expects && dispatch(offerNotifications())),
  ];
  connect();
  // The background task may have started this process long before.
  void dispatch(readDevice());
  return () => undos.forEach((undo) => undo());
}
