import type { Scope } from "../session/scope";

import { memberSchema } from "../../../core/api/accounts";
import { contactListsSchema } from "../../../core/api/contacts";
import { api } from "../../api/requests";
import { canvasAddressed, selectAddressee } from "../../device/addressSlice";
import { accountCache } from "../session/accountCache";
import { contactsSeen, selectIsContact } from "./contactsSlice";

/** Kept so that a contact can be picked offline. */
const cache = accountCache("contacts", 1, contactListsSchema);
const address = accountCache("contacts/addressee", 1, memberSchema.nullable());

export async function restoreContacts(scope: Scope): Promise<void> {
  const [lists, addressee] = await Promise.all([cache.read(scope), address.read(scope)]);
  if (lists && !scope.getState().contacts.lists) scope.dispatch(contactsSeen(lists));
  if (addressee) scope.dispatch(canvasAddressed(addressee));
}

export async function fetchContacts(scope: Scope): Promise<void> {
  const lists = await scope.call(api.contacts());
  scope.dispatch(contactsSeen(lists));
  const addressee = selectAddressee(scope.getState());
  if (addressee && !selectIsContact(scope.getState(), addressee.id))
    scope.dispatch(canvasAddressed(null));
  await cache.write(scope, lists);
}

export async function cacheAddressee(scope: Scope): Promise<void> {
  // At the end of a session there is no account to keep it for.
  if (scope.getState().account.user) await address.write(scope, selectAddressee(scope.getState()));
}
