import type { Scope } from "../session/scope";

import { contactListsSchema } from "../../../core/api/contacts";
import { api } from "../../api/requests";
import { accountCache } from "../session/accountCache";
import { contactsSeen, personDropped } from "./contactsSlice";

/** Kept so that a contact can be picked offline. */
const cache = accountCache("contacts", 1, contactListsSchema);

export async function restoreContacts(scope: Scope): Promise<void> {
  const lists = await cache.read(scope);
  if (lists && !scope.getState().contacts.lists) scope.dispatch(contactsSeen(lists));
}

export async function fetchContacts(scope: Scope): Promise<void> {
  const lists = await scope.call(api.contacts());
  scope.dispatch(contactsSeen(lists));
  await cache.write(scope, lists);
}

/** For someone who has just been blocked. The next fetch lists them under Blocked. */
export async function dropFromContacts(scope: Scope, userId: string): Promise<void> {
  scope.dispatch(personDropped(userId));
  const { lists } = scope.getState().contacts;
  if (lists) await cache.write(scope, lists);
}
