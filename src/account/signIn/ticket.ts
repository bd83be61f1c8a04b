import { z } from "zod";

import { secrets } from "../../device/secrets";
import { storedFormat } from "../../device/storedFormat";

const ticketSchema = z.object({
  state: z.string(),
  nonceSecret: z.string(),
  /** Where signing in leads on to. */
  destination: z.string().optional(),
});
/** What the provider's answer to one request is checked against. */
export type Ticket = z.infer<typeof ticketSchema>;

const KEY = "sign-in-ticket";
const LIFETIME_MS = 15 * 60_000;
const format = storedFormat(1, ticketSchema.extend({ madeAt: z.number() }));

/** Keeps the newest ticket for an answer that may reach another process than the one that asked. */
export function keepTicket(ticket: Ticket): Promise<void> {
  return secrets.setItem(KEY, format.encode({ ...ticket, madeAt: Date.now() }));
}

export async function readTicket(): Promise<Ticket | null> {
  const kept = format.decode((await secrets.getItem(KEY).catch(() => null)) ?? "");
  return kept && Math.abs(Date.now() - kept.madeAt) < LIFETIME_MS ? kept : null;
}

export function dropTicket(): Promise<void> {
  return secrets.removeItem(KEY);
}
