import { setTimeout } from "node:timers/promises";
import { fileURLToPath } from "node:url";

import type { Api } from "./http/api";
import type { Services } from "./services";
import type { Settings } from "./settings";

import { addApp } from "./app";
import { openStore } from "./db/openStore";
import { createApi } from "./http/createApi";
import { startUpkeep } from "./upkeep";
import { pageRoutes } from "./web/pages";

export type RunningServer = Services & { url: string; stop: () => Promise<void> };

/** The same place in the checkout and in the package, whose bundle also sits two folders deep. */
const WEB_DIR = fileURLToPath(new URL("../../dist/web", import.meta.url));
/** How long a stop waits for requests under way, and for sockets whose phone has gone silent. */
const STOP_GRACE_MS = 5000;
/** How long it then waits for a database that may be frozen. */
const CLOSE_GRACE_MS = 1000;

function waitAtMost(ms: number, task: Promise<unknown>): Promise<unknown> {
  return Promise.race([task, setTimeout(ms, null, { ref: false })]);
}

export async function startServer(
  settings: Settings,
  webDir: string = WEB_DIR,
): Promise<RunningServer> {
  const store = await openStore(settings);
  const api = createApi(settings);
  const services = await addApp(api, settings, store);
  await api.register((pages: Api) => pageRoutes(pages, settings, webDir));

  const stopUpkeep = await startUpkeep(services, api.log);

  async function stop(): Promise<void> {
    stopUpkeep();
    // A connection that is busy now would otherwise stay open once its request is answered.
    const closing = setInterval(() => api.server.closeIdleConnections(), 20);
    await waitAtMost(STOP_GRACE_MS, api.close());
    clearInterval(closing);
    await waitAtMost(CLOSE_GRACE_MS, store.close());
  }

  try {
    const url = await api.listen({ host: settings.HOST, port: settings.PORT });
    return { ...services, url, stop: () => stop().then(() => api.log.info("stopped")) };
  } catch (cause) {
    await stop();
    throw new Error(`HOST and PORT cannot be used (${(cause as Error).message}).`, { cause });
  }
}
