import type { Failure } from "../api/outcome";
import type { DeliveryState } from "../delivery/state";
import type { ListName } from "./contactRows";

import { MAX_PENDING_REQUESTS } from "../../core/limits";
import { normaliseUsername } from "../../core/username";

/** What follows the first @ that is not part of an email address. */
const MENTION = /(?:^|[^\p{L}\p{N}_])[@＠](.*)/su;
/** Wider than a username, or "@ann.smith" and "@anné" would send a request to ann. */
const WORD = /^[\p{L}\p{M}\p{N}_]+(?:[.-][\p{L}\p{N}_]+)*/u;

/** The name in the field. A chat app copies a shared message whole: "… Pixels: @name". */
export function nameIn(typed: string): string {
  const mention = MENTION.exec(typed.split("Pixels:").at(-1)!)?.[1];
  const name = mention && WORD.exec(normaliseUsername(mention))?.[0];
  // NFKC turns full-width characters into plain ones.
  return normaliseUsername((name ?? typed).normalize("NFKC"));
}

/** Whether the reason why a request to this name failed still holds, as far as we can tell. */
export function selectStillHolds(
  { account, contacts: { lists } }: DeliveryState,
  failure: Failure,
  username: string,
): boolean {
  if (failure === "offline") return account.isOffline;
  if (!lists) return true;
  const isIn = (list: ListName): boolean =>
    lists[list].some(({ user }) => user.username === username);
  switch (failure) {
    case "already_contacts":
      return isIn("accepted");
    case "already_requested":
      return isIn("outgoing");
    case "blocked_by_you":
      return isIn("blocked");
    case "too_many_pending":
      return lists.outgoing.length >= MAX_PENDING_REQUESTS;
    default:
      return !isIn("accepted") && !isIn("incoming") && !isIn("outgoing");
  }
}
