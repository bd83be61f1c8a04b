import { z } from "zod";

import { memberSchema } from "./accounts";

/** A request that is cancelled and made again within 30 days keeps its `id`. */
export const contactSchema = z.object({ id: z.uuid(), user: memberSchema });
export type Contact = z.infer<typeof contactSchema>;

export const contactListsSchema = z.object({
  /** `requestedByMe` says that you asked and they accepted, not the other way round. */
  accepted: z.array(contactSchema.extend({ requestedByMe: z.boolean().optional() })),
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
