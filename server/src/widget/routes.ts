import { z } from "zod";

import type { Api } from "../http/api";
import type { Services } from "../services";

import { widgetSnapshotSchema, widgetTokenSchema } from "../../../core/api/widget";
import { bearerToken, widgetTokenOf } from "../auth/sessions";
import { readPage } from "../drawings/inbox";

export function widgetRoutes(api: Api, { store }: Services): void {
  api.post(
    "/widget/token",
    {
      schema: {
        operationId: "getWidgetToken",
        summary: "A token that opens GET /widget alone, and ends with this session",
        response: { 200: widgetTokenSchema },
      },
    },
    async ({ headers }) => ({ token: widgetTokenOf(bearerToken(headers.authorization)) }),
  );

  api.get(
    "/widget",
    {
      config: { access: "widget" },
      schema: {
        operationId: "getWidgetSnapshot",
        summary: "The newest received drawing, for a widget token or a session token",
        response: { 200: widgetSnapshotSchema, 204: z.undefined() },
      },
    },
    async ({ caller }, reply) => {
      const [item] = (await readPage(store.db, caller.id, { box: "received", limit: 1 })).items;
      if (!item) return void reply.code(204);
      const { id, otherUser, drawing, sentAt, position } = item;
      return { pixelsendId: id, senderUsername: otherUser.username, drawing, sentAt, position };
    },
  );
}
