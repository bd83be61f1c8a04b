import type { Box, InboxItem } from "../../core/api/drawings";
import type { QueuedSend } from "../delivery/outbox/queuedSend";
import type { InspirationDesign } from "../inspiration/designs";
import type { Draft } from "../works/draft";
import type { LocalFavourite } from "../works/localFavourites";

import { DESIGNS } from "../inspiration/designs";

export type InboxRow = { key: string; place: number } & (
  | { type: "item"; item: InboxItem }
  | { type: "queued"; send: QueuedSend }
  | { type: "draft"; draft: Draft }
  | { type: "design"; design: InspirationDesign }
);

/** What is on the device alone. Each list is newest first. */
type Local = { sends: QueuedSend[]; favourites: LocalFavourite[]; drafts: Draft[] };

function starredRows({ favourites, drafts }: Local): InboxRow[] {
  return favourites.flatMap(({ kind, id, createdAt }): InboxRow[] => {
    const key = `${kind}/${id}`;
    const place = Date.parse(createdAt);
    if (kind === "draft") {
      const draft = drafts.find((other) => other.id === id);
      return draft ? [{ type: kind, key, place, draft }] : [];
    }
    const design = DESIGNS.find((other) => other.id === id);
    return design ? [{ type: kind, key, place, design }] : [];
  });
}

/** Sent starts with the queue. Favourites mixes in the starred drafts and designs: a position is
 * near enough to a time for that. */
export function inboxRows(box: Box, items: InboxItem[], local: Local): InboxRow[] {
  const rows = items.map((item): InboxRow => ({
    type: "item",
    key: item.id,
    place: item.position,
    item,
  }));
  if (box === "received") return rows;
  if (box === "favourites")
    return [...starredRows(local), ...rows].sort((a, b) => b.place - a.place);
  const queue = local.sends.map((send): InboxRow => ({
    type: "queued",
    key: `queued/${send.clientId}`,
    place: send.place,
    send,
  }));
  return [...queue, ...rows];
}
