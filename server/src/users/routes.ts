import type { Api } from "../http/api";
import type { Services } from "../services";

import {
  accountProofSchema,
  availabilitySchema,
  existenceSchema,
  profileChangeSchema,
  typedUsernameSchema,
  userSchema,
} from "../../../core/api/accounts";
import { networkOf } from "../http/addresses";
import { noContent } from "../http/api";
import { limitPerMinute } from "../http/rateLimit";
import { Refusal } from "../http/refusal";
import { checkProof, proofOf } from "./proof";
import { claimUsername, isAvailable } from "./usernames";

export function userRoutes(api: Api, { settings, store, eraser }: Services): void {
  const config = { access: "signedIn" } as const;
  const limitGuesses = limitPerMinute(settings.SIGN_INS_PER_MINUTE);

  api.get(
    "/users/me",
    {
      config,
      schema: { operationId: "getMe", summary: "Who is signed in", response: { 200: userSchema } },
    },
    async ({ caller }) => caller,
  );

  api.patch(
    "/users/me",
    {
      config,
      schema: {
        operationId: "setLanguage",
        summary: "Set your language",
        body: profileChangeSchema,
        response: { 200: userSchema },
      },
    },
    async ({ caller: { id, username }, body: { locale } }) => {
      await store.write(({ db }) =>
        db.updateTable("users").set({ locale }).where("id", "=", id).execute(),
      );
      return { id, username };
    },
  );

  api.delete(
    "/users/me",
    {
      config,
      schema: {
        operationId: "deleteAccount",
        summary: "Delete your account and retire its username",
        response: noContent,
      },
    },
    async ({ caller }, reply) => {
      await eraser.erase(caller.id);
      reply.code(204);
    },
  );

  api.get(
    "/users/me/proof",
    {
      config,
      schema: {
        operationId: "getAccountProof",
        summary: "What lets you ask later, without a session, whether your account exists",
        response: { 200: accountProofSchema },
      },
    },
    async ({ caller }) => {
      const proof = await proofOf(store.db, caller.id);
      if (!proof) throw new Refusal("unauthorized");
      return proof;
    },
  );

  api.post(
    "/users/exists",
    {
      config: { access: "open" },
      onRequest: async (request) => limitGuesses(networkOf(request)),
      schema: {
        operationId: "checkAccount",
        summary: "Whether the account of this proof exists, and whether it was deleted here",
        body: accountProofSchema,
        response: { 200: existenceSchema },
        refusals: ["too_many_requests"],
      },
    },
    ({ body }) => checkProof(store.db, body),
  );

  api.get(
    "/users/available",
    {
      config,
      schema: {
        operationId: "checkUsername",
        summary: "Whether a username is free, for someone who has none yet",
        querystring: typedUsernameSchema,
        response: { 200: availabilitySchema },
        refusals: ["invalid_username", "username_already_set"],
      },
    },
    async ({ caller, query }) => ({
      available: await isAvailable(store.db, caller, query.username),
    }),
  );

  api.post(
    "/users/username",
    {
      config,
      schema: {
        operationId: "chooseUsername",
        summary: "Choose your permanent username",
        body: typedUsernameSchema,
        response: { 200: userSchema },
        refusals: ["invalid_username", "username_taken", "username_already_set"],
      },
    },
    ({ caller, body }) => store.write((writer) => claimUsername(writer, caller.id, body.username)),
  );
}
