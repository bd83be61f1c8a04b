import { z } from "zod";

import type { Contact } from "../../../core/api/contacts";
import type { Scope } from "../session/scope";
import type { Announcement } from "./tell";

import { accountCache } from "../session/accountCache";
import { tell } from "./tell";

/** How many ended requests are remembered: one that is made again has the same id. */
const MAX_ENDED = 500;

/** The ids of requests and contacts. Accepting keeps the id. */
const known = accountCache("announced/contacts", 1, z.array(z.string()));

/** Tells of each request and acceptance once. At the first look after signing in, all is history. */
export async function announceContacts(scope: Scope): Promise<void> {
  const { incoming, accepted } = scope.getState().contacts.lists!;
  const before = await known.read(scope);
  const told = new Set(before);
  const newIn = (list: Contact[], topic: Announcement["topic"]): Announcement[] =>
    list.flatMap(({ id, user: { username } }) => (told.has(id) ? [] : { topic, id, username }));
  // Your own Accept is no news, also on a device that never saw the request.
  const answered = accepted.filter(({ requestedByMe }) => requestedByMe !== false);
  const announcements = [...newIn(incoming, "request"), ...newIn(answered, "acceptance")];
  if (before && announcements.length === 0) return;
  if (before) await tell(scope, announcements);

  const standing = new Set([...incoming, ...accepted].map(({ id }) => id));
  const ended = [...told].filter((id) => !standing.has(id)).slice(-MAX_ENDED);
  await known.write(scope, [...ended, ...standing]);
}
