import { z } from "zod";

import { memberSchema } from "./accounts";

/** A request that is cancelled and made again within 30 days keeps its `id`. */
export const contactSchema = z.object({ id: z.uuid(), user: memberSchema });
export type Contact = z.infer<typeof contactSchema>;

export const contactListsSchema = z.object({
  accepted: z.array(contactSchema),
  incoming: z.array(contactSchema),
  outgoing: z.array(contactSchema),
  blocked: z.array(contactSchema),
});
export type ContactLists = z.infer<typeof contactListsSchema>;

export const blockRequestSchema = z.object({ userId: z.uuid() });

export const CONTACT_ACTIONS = [
  "accept",
  "decline",
  "cancel",
  "remove",
  "block",
  "unblock",
] as const;
export type ContactAction = (typeof CONTACT_ACTIONS)[number];
