import { z } from "zod";

/** What has been announced: everything up to `floor`, and these later ones. Times are the server's. */
export const ledgerSchema = z.object({
  floor: z.number(),
  recent: z.array(z.object({ id: z.string(), at: z.number() })),
});
export type Ledger = z.infer<typeof ledgerSchema>;
type Happening = Ledger["recent"][number];

/** Two servers can store things a little out of order, so the floor trails the newest by this. */
const OVERLAP_MS = 60_000;
/** How wrong the device's clock may be. */
const CLOCK_MARGIN_MS = 24 * 3_600_000;

/** The first look after signing in: all that is there is history. */
export function openLedger(history: Happening[], now: number): Ledger {
  // With the margin, old drawings that an unblock brings back are history too.
  return { floor: Math.max(now - CLOCK_MARGIN_MS, ...history.map(({ at }) => at)), recent: [] };
}

export function isNews({ floor, recent }: Ledger, { id, at }: Happening): boolean {
  return at > floor && !recent.some((known) => known.id === id);
}

/** Picks out what is new, oldest first, and returns the ledger that has it. */
export function enterInLedger<Seen extends Happening>(
  ledger: Ledger,
  seen: Seen[],
): { news: Seen[]; ledger: Ledger } {
  const news = seen.filter((one) => isNews(ledger, one)).sort((a, b) => a.at - b.at);
  const floor = Math.max(ledger.floor, ...news.map(({ at }) => at - OVERLAP_MS));
  const recent = [...ledger.recent, ...news.map(({ id, at }) => ({ id, at }))];
  return { news, ledger: { floor, recent: recent.filter(({ at }) => at > floor) } };
}
