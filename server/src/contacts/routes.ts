import type { ContactAction } from "../../../core/api/contacts";
import type { Api } from "../http/api";
import type { Services } from "../services";
import type { Outcome } from "./actions";

import { typedUsernameSchema } from "../../../core/api/accounts";
import {
  blockRequestSchema,
  CONTACT_ACTIONS,
  contactListsSchema,
  contactSchema,
} from "../../../core/api/contacts";
import { finishShelving } from "../drawings/shelving";
import { idParams, noContent } from "../http/api";
import { limitPerMinute } from "../http/rateLimit";
import { Refusal } from "../http/refusal";
import { CONTACT_REQUESTS_PER_MINUTE } from "../limits";
import { actOnContact, blockUser } from "./actions";
import { listContacts } from "./lists";
import { requestContact } from "./requests";

const SUMMARIES: Record<ContactAction, string> = {
  accept: "Accept an incoming request",
  decline: "Decline an incoming request, unseen by its sender",
  cancel: "Cancel an outgoing request",
  remove: "Remove a contact, keeping the drawings",
  block: "Block a contact or the sender of an incoming request",
  unblock: "Lift your block, which brings back the drawings but not the contact",
};

export function contactRoutes(api: Api, services: Services): void {
  const { store, realtime } = services;
  const limitRequests = limitPerMinute(CONTACT_REQUESTS_PER_MINUTE);
  const limitBlocks = limitPerMinute(CONTACT_REQUESTS_PER_MINUTE);

  async function conclude(userId: string, { refusal, ...changes }: Outcome): Promise<void> {
    if (refusal) throw new Refusal(refusal);
    realtime.announce(changes);
    // The action holds either way, and upkeep takes the steps that are left.
    await finishShelving(services, userId).catch((err) =>
      api.log.warn({ err }, "shelving interrupted"),
    );
  }

  api.get(
    "/contacts",
    {
      schema: {
        operationId: "listContacts",
        summary: "Your contacts, requests and blocks",
        response: { 200: contactListsSchema },
      },
    },
    ({ caller }) => listContacts(store.db, caller.id),
  );

  api.post(
    "/contacts/requests",
    {
      onRequest: async ({ caller }) => limitRequests(caller.id),
      schema: {
        operationId: "requestContact",
        summary: "Ask someone to be a contact",
        body: typedUsernameSchema,
        response: { 201: contactSchema },
        refusals: [
          "self_request",
          "user_not_found",
          "already_contacts",
          "already_requested",
          "blocked_by_you",
          "too_many_pending",
        ],
      },
    },
    async ({ caller, body }, reply) => {
      const { contact, changes } = await store.write((writer) =>
        requestContact(writer, caller.id, body.username),
      );
      realtime.announce(changes);
      reply.code(201);
      return contact;
    },
  );

  api.post(
    "/contacts/blocks",
    {
      onRequest: async ({ caller }) => limitBlocks(caller.id),
      schema: {
        operationId: "blockUser",
        summary: "Block a person, ending any contact or request between you",
        body: blockRequestSchema,
        response: noContent,
        refusals: ["self_request", "user_not_found"],
      },
    },
    async ({ caller, body }, reply) => {
      const otherId = body.userId.toLowerCase();
      await conclude(
        caller.id,
        await store.write((writer) => blockUser(writer, caller.id, otherId)),
      );
      reply.code(204);
    },
  );

  for (const action of CONTACT_ACTIONS) {
    api.post(
      `/contacts/:id/${action}`,
      {
        schema: {
          operationId: `${action}Contact`,
          summary: SUMMARIES[action],
          params: idParams,
          response: noContent,
        },
      },
      async ({ caller, params }, reply) => {
        await conclude(
          caller.id,
          await store.write((writer) => actOnContact(writer, caller.id, params.id, action)),
        );
        reply.code(204);
      },
    );
  }
}
