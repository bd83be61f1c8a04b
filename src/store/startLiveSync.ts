import type { PushGateway } from "../delivery/pushGateway";
import type { AppStore, RootState } from "./createStore";

import { selectContactLists } from "../delivery/contacts/contactsSlice";
import { selectNextSend } from "../delivery/outbox/outboxSlice";
import { selectCredentials, selectMember } from "../delivery/session/accountSlice";
import { selectIsBehind, syncAfter, syncEverything, syncLocale } from "../delivery/sync";
import { offerNotifications } from "../device/permission";
import { selectLocale, selectSettings } from "../device/settingsSlice";
import { onChange } from "./onChange";

export type LiveSources = {
  gateway: PushGateway;
  onWakeUp: (wake: () => void) => () => void;
  /** How long after one try the next follows, while something is left to do. */
  retryMs?: number;
};

const RETRY_MS = 10_000;

const selectMemberToken = (state: RootState): string | undefined =>
  selectMember(state) ? selectCredentials(state)?.token : undefined;

/** Notifications first make sense when there is someone to hear from. */
function selectExpectsNews(state: RootState): boolean {
  const { notifyNew, notifyLikes } = selectSettings(state);
  const lists = selectContactLists(state);
  const hasPeople = lists !== null && lists.accepted.length + lists.outgoing.length > 0;
  return hasPeople && (notifyNew || notifyLikes);
}

/** Keeps the open app in step with the server. Returns the undo. */
export function startLiveSync(
  store: AppStore,
  { gateway, onWakeUp, retryMs = RETRY_MS }: LiveSources,
): () => void {
  const { dispatch, getState } = store;
  const sync = (): Promise<void> => dispatch(syncEverything());
  let isConnected = false;
  let isRetrying = false;

  function followSession(token: string | undefined): Promise<void> {
    isConnected = false;
    if (token) gateway.register(token);
    else gateway.unregister();
    return sync();
  }

  async function retry(): Promise<void> {
    const state = getState();
    // Without a socket, asking is the only way to hear of news.
    const isDeaf = !isConnected && selectMember(state);
    if (isRetrying || !(isDeaf || selectIsBehind(state) || selectNextSend(state))) return;
    isRetrying = true;
    await sync();
    isRetrying = false;
  }

  const timer = setInterval(() => void retry(), retryMs);
  const undos = [
    () => clearInterval(timer),
    () => gateway.unregister(),
    gateway.onMessage((message) => {
      if (message.event === "connected") isConnected = true;
      if (message.event === "disconnected") isConnected = false;
      void dispatch(syncAfter(message));
    }),
    onWakeUp(() => {
      // The socket's own next try may be many seconds away.
      void (isConnected ? sync() : followSession(selectMemberToken(getState())));
    }),
    onChange(
      store,
      (state) => [selectMemberToken(state), selectCredentials(state)?.token],
      ([memberToken]) => followSession(memberToken),
    ),
    onChange(store, selectLocale, () => dispatch(syncLocale())),
    onChange(store, selectExpectsNews, (expects) => expects && dispatch(offerNotifications())),
  ];
  void followSession(selectMemberToken(getState()));
  return () => undos.forEach((undo) => undo());
}
