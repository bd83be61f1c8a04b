import type { Api } from "../http/api";
import type { Services } from "../services";

import {
  inboxItemSchema,
  inboxPageSchema,
  inboxQuerySchema,
  newsQuerySchema,
  newsSchema,
  boxIndexQuerySchema,
  boxIndexSchema,
  sendReceiptSchema,
  sendRequestSchema,
} from "../../../core/api/drawings";
import { idParams, noContent } from "../http/api";
import { hide, like, setFavourite } from "./actions";
import { readItem, readBoxIndex, readPage } from "./inbox";
import { readNews } from "./news";
import { storeSend } from "./send";

export function drawingRoutes(api: Api, { store, realtime, push }: Services): void {
  api.post(
    "/drawings",
    {
      schema: {
        operationId: "sendDrawing",
        summary: "Send a drawing to a contact. A repeated clientId gets the first result, with 200",
        body: sendRequestSchema,
        response: {
          201: sendReceiptSchema,
          200: sendReceiptSchema,
        },
        refusals: ["invalid_drawing", "not_contacts", "rate_limited"],
      },
    },
    async ({ caller, body }, reply) => {
      const { receipt, isRepeat } = await store.write((writer) =>
        storeSend(writer, caller.id, body),
      );
      if (isRepeat) return receipt;
      push.deliver(body.recipientId, { event: "drawing:new", id: receipt.id });
      realtime.announce({ inbox: [caller.id], bySession: caller.sessionHash });
      reply.code(201);
      return receipt;
    },
  );

  api.get(
    "/inbox",
    {
      schema: {
        operationId: "listInbox",
        summary: "A page of one box, newest first",
        querystring: inboxQuerySchema,
        response: { 200: inboxPageSchema },
      },
    },
    ({ caller, query }) => readPage(store.db, caller.id, query),
  );

  api.get(
    "/inbox/outline",
    {
      schema: {
        operationId: "outlineInbox",
        summary: "One box without its drawings, newest first, down to the position `until`",
        querystring: boxIndexQuerySchema,
        response: { 200: boxIndexSchema },
      },
    },
    ({ caller, query }) => readBoxIndex(store.db, caller.id, query),
  );

  api.get(
    "/inbox/news",
    {
      schema: {
        operationId: "listNews",
        summary: "The drawings and likes that you received after the position `after`",
        querystring: newsQuerySchema,
        response: { 200: newsSchema },
      },
    },
    ({ caller, query }) => readNews(store.db, caller.id, query.after),
  );

  api.get(
    "/drawings/:id",
    {
      schema: {
        operationId: "getDrawing",
        summary: "One item of your inbox",
        params: idParams,
        response: { 200: inboxItemSchema },
      },
    },
    ({ caller, params }) => readItem(store.db, caller.id, params.id),
  );

  api.post(
    "/drawings/:id/like",
    {
      schema: {
        operationId: "likeDrawing",
        summary: "Like a received drawing, for good",
        params: idParams,
        response: noContent,
        refusals: ["not_contacts"],
      },
    },
    async ({ caller, params: { id } }, reply) => {
      const liked = await store.write((writer) => like(writer, caller.id, id));
      if (liked?.senderToTell) push.deliver(liked.senderToTell, { event: "drawing:liked", id });
      if (liked) realtime.announce({ inbox: [caller.id], bySession: caller.sessionHash });
      reply.code(204);
    },
  );

  api.post(
    "/drawings/:id/hide",
    {
      schema: {
        operationId: "hideDrawing",
        summary: "Delete an item from your own inbox",
        params: idParams,
        response: noContent,
      },
    },
    async ({ caller, params }, reply) => {
      await store.write((writer) => hide(writer, caller.id, params.id));
      realtime.announce({ inbox: [caller.id], bySession: caller.sessionHash });
      reply.code(204);
    },
  );

  for (const [method, wanted, operationId, summary] of [
    ["PUT", true, "addFavourite", "Make an item a favourite"],
    ["DELETE", false, "removeFavourite", "Take an item out of your favourites"],
  ] as const) {
    api.route({
      method,
      url: "/drawings/:id/favourite",
      schema: { operationId, summary, params: idParams, response: noContent },
      async handler({ caller, params }, reply) {
        const changed = await store.write((writer) =>
          setFavourite(writer, caller.id, params.id, wanted),
        );
        if (changed) realtime.announce({ inbox: [caller.id], bySession: caller.sessionHash });
        reply.code(204);
      },
    });
  }
}
