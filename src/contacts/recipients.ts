import type { Member } from "../../core/api/accounts";
import type { InboxItem } from "../../core/api/drawings";
import type { Drawing } from "../../core/drawing";
import type { QueuedSend } from "../delivery/outbox/queuedSend";
import type { StringKey } from "../i18n/catalogue";

import { samePicture } from "../../core/drawing";

/** Whom Pick Contact ticks: the addressee, or for a work that is for nobody, the only contact. */
export function suggestedRecipient(
  addressee: Member | null,
  contacts: Member[],
): Member | undefined {
  if (addressee) return contacts.find(({ id }) => id === addressee.id);
  return contacts.length === 1 ? contacts[0] : undefined;
}

/** By user id, what to say of those who have this very picture, as far as this device knows. */
export function notesOn(
  drawing: Drawing,
  items: InboxItem[],
  sends: QueuedSend[],
): Map<string, StringKey> {
  const notes = new Map<string, StringKey>();
  for (const { recipient, work, failure } of sends)
    if (!failure && samePicture(work.drawing, drawing)) notes.set(recipient.id, "contacts.getsIt");
  for (const item of items)
    if (samePicture(item.drawing, drawing)) notes.set(item.otherUser.id, "contacts.hasIt");
  return notes;
}
