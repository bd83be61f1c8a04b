import compress from "@fastify/compress";
import { z } from "zod";

import type { Store } from "./db/store";
import type { Api } from "./http/api";
import type { Services } from "./services";
import type { Settings } from "./settings";

import { activityRoutes } from "./activity/routes";
import { guardRoutes } from "./auth/guard";
import { authRoutes } from "./auth/routes";
import { contactRoutes } from "./contacts/routes";
import { drawingRoutes } from "./drawings/routes";
import { Refusal } from "./http/refusal";
import { createSocketGateway } from "./push/gateway";
import { deviceRoutes } from "./push/routes";
import { attachRealtime } from "./realtime/realtime";
import { createEraser } from "./users/eraser";
import { userRoutes } from "./users/routes";
import { widgetRoutes } from "./widget/routes";

function healthRoute(api: Api, { store }: Services): void {
  api.get(
    "/health",
    {
      config: { access: "open" },
      schema: {
        operationId: "getHealth",
        summary: "Whether the database answers",
        response: { 200: z.object({ status: z.literal("ok") }) },
      },
    },
    async () => {
      try {
        await store.db.selectFrom("usernames").select("name").limit(1).execute();
        return { status: "ok" } as const;
      } catch (cause) {
        throw new Refusal("unavailable", { cause });
      }
    },
  );
}

/** Above one drawing, which fits in a packet or two and is wanted at once. */
const COMPRESS_FROM_BYTES = 4096;

const TOPICS = [
  healthRoute,
  authRoutes,
  userRoutes,
  contactRoutes,
  drawingRoutes,
  activityRoutes,
  deviceRoutes,
  widgetRoutes,
];

/** Adds the socket and every route of the API. */
export async function addApp(api: Api, settings: Settings, store: Store): Promise<Services> {
  await api.register(compress, {
    encodings: ["gzip"],
    threshold: COMPRESS_FROM_BYTES,
    globalDecompression: false,
  });
  guardRoutes(api, store);

  const realtime = attachRealtime(api, store, settings);
  const services = {
    settings,
    store,
    realtime,
    push: createSocketGateway(realtime),
    eraser: createEraser(store, realtime, api.log),
  };
  for (const addRoutes of TOPICS) addRoutes(api, services);
  return services;
}
