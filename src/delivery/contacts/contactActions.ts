import type { Member } from "../../../core/api/accounts";
import type { Contact, ContactAction } from "../../../core/api/contacts";
import type { Outcome } from "../../api/outcome";
import type { Scope } from "../session/scope";
import type { Action } from "../state";
import type { Part } from "../syncSlice";

import { BOXES } from "../../../core/api/drawings";
import { findUsernameProblem, normaliseUsername } from "../../../core/username";
import { attempt, Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { toastShown } from "../../device/toastSlice";
import { removeItems } from "../inbox/inboxActions";
import { noteContactsOpened } from "../notices/outdated";
import { inSession, inSessionWithToast } from "../session/scope";
import { sync } from "../sync";
import { dropFromContacts } from "./fetchContacts";

/** Takes the name as it was typed. The caller shows a failure, beside its field. */
export function requestContact(typed: string): Action<Outcome<Contact>> {
  return inSession(async ({ call, dispatch }) => {
    const username = normaliseUsername(typed);
    if (findUsernameProblem(username)) throw new Failed("invalid_username");
    const outcome = await attempt(() => call(api.requestContact(username)));
    // After a refusal too, so that the lists bear its reason out.
    if (outcome.ok || outcome.failure !== "offline") await dispatch(sync("contacts"));
    if (!outcome.ok) throw new Failed(outcome.failure);
    await dispatch(noteContactsOpened());
    return outcome.value;
  });
}

/** A failure is shown as a toast. */
function changeLists(
  job: (scope: Scope) => Promise<void>,
  boxes: readonly Part[],
): Action<Outcome> {
  return async (dispatch) => {
    const outcome = await dispatch(inSessionWithToast(job));
    // After a failure too: the entry may be gone, or only the reply may have been lost.
    const synced = dispatch(sync("contacts", ...boxes));
    if (outcome.ok) await synced;
    return outcome;
  };
}

/** `id` is the list entry's. */
export function actOnContact(id: string, action: Exclude<ContactAction, "block">): Action<Outcome> {
  return changeLists(
    async ({ call, dispatch }) => {
      void dispatch(noteContactsOpened());
      await call(api.actOnContact(id, action));
    },
    action === "unblock" ? BOXES : [],
  );
}

/** It holds whether or not they are still in any list. */
export function blockPerson({ id, username }: Member): Action<Outcome> {
  return changeLists(async (scope) => {
    const outcome = await attempt(() => scope.call(api.block(id)));
    // Someone who has left, or who blocks us, is not found. Their drawings are gone all the same.
    if (!outcome.ok && outcome.failure !== "user_not_found") throw new Failed(outcome.failure);
    await Promise.all([removeItems(scope, { username }), dropFromContacts(scope, id)]);
    if (!outcome.ok) throw new Failed("not_found");
    scope.dispatch(toastShown({ text: "contacts.isBlocked", params: { username } }));
  }, BOXES);
}
