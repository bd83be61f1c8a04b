import type { FastifyBaseLogger } from "fastify";

import type { Services } from "./services";

import { endIdleSessions } from "./auth/sessions";
import { forgetOldRequests } from "./contacts/endedRequests";
import { countUptime } from "./db/uptime";
import { finishShelving } from "./drawings/shelving";

/** Does the chores at every interval, until the returned function is called. */
export async function startUpkeep(services: Services, log: FastifyBaseLogger): Promise<() => void> {
  const { settings, store, realtime, eraser } = services;
  const chores = {
    uptime: await countUptime(store),
    sessions: () => store.write(({ db }) => endIdleSessions(db)),
    requests: () => store.write(({ db }) => forgetOldRequests(db)),
    sockets: realtime.dropSignedOut,
    erasures: eraser.resume,
    scrub: () => store.scrub(),
    shelving: () => finishShelving(services),
  };
  let isStopped = false;

  const timer = setTimeout(async () => {
    for (const [chore, run] of Object.entries(chores)) {
      if (isStopped) return;
      await run().catch((err) => log.warn({ chore, err }, "upkeep failed"));
    }
    if (!isStopped) timer.refresh();
  }, settings.UPKEEP_INTERVAL_MS);

  return () => {
    isStopped = true;
    clearTimeout(timer);
  };
}
