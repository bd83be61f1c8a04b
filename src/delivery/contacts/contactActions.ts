import type { Contact, ContactAction } from "../../../core/api/contacts";
import type { Outcome } from "../../api/outcome";
import type { Action } from "../state";

import { BOXES } from "../../../core/api/drawings";
import { findUsernameProblem, normaliseUsername } from "../../../core/username";
import { Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { inSession, inSessionAloud } from "../session/scope";
import { sync } from "../sync";

/** Takes the name as it was typed. The caller shows a failure, beside its field. */
export function requestContact(typed: string): Action<Outcome<Contact>> {
  return inSession(async ({ call, dispatch }) => {
    const username = normaliseUsername(typed);
    if (findUsernameProblem(username)) throw new Failed("invalid_username");
    const contact = await call(api.requestContact(username));
    await dispatch(sync("contacts"));
    return contact;
  });
}

/** `id` is the list entry's. A failure is shown as a toast. */
export function actOnContact(id: string, action: ContactAction): Action<Outcome> {
  return async (dispatch) => {
    const outcome = await dispatch(
      inSessionAloud(({ call }) => call(api.actOnContact(id, action))),
    );
    // After a failure too: the entry may be gone, or only the reply may have been lost.
    const synced = dispatch(
      sync("contacts", ...(action === "block" || action === "unblock" ? BOXES : [])),
    );
    if (outcome.ok) await synced;
    return outcome;
  };
}
