import type { Api } from "../http/api";
import type { Services } from "../services";

import { sessionSchema, signInConfigSchema, signInRequestSchema } from "../../../core/api/accounts";
import { networkOf } from "../http/addresses";
import { noContent } from "../http/api";
import { limitPerMinute } from "../http/rateLimit";
import { findOrCreateUser } from "../users/accounts";
import { createIdTokenVerifier } from "./idTokens";
import { createSession, endSession, endSurplusSessions } from "./sessions";

export function authRoutes(api: Api, { settings, store, realtime }: Services): void {
  const verify = createIdTokenVerifier(settings);
  const limitSignIns = limitPerMinute(settings.SIGN_INS_PER_MINUTE);
  const [web, ios = null] = settings.GOOGLE_CLIENT_IDS as [string, ...string[]];

  api.get(
    "/config",
    {
      config: { access: "open" },
      schema: {
        operationId: "getSignInConfig",
        summary: "Where and as which client to sign in",
        response: { 200: signInConfigSchema },
      },
    },
    async () => ({ issuer: settings.OIDC_ISSUER, clientIds: { web, ios, android: web } }),
  );

  api.post(
    "/auth/google",
    {
      config: { access: "open" },
      onRequest: async (request) => limitSignIns(networkOf(request)),
      schema: {
        operationId: "signIn",
        summary: "Exchange an ID token for a session",
        body: signInRequestSchema,
        response: { 200: sessionSchema },
        refusals: ["invalid_token", "too_many_requests"],
      },
    },
    async ({ body }) => {
      const identity = await verify(body);
      const { session, ended } = await store.write(async ({ db }) => {
        const user = await findOrCreateUser(db, identity);
        const ended = await endSurplusSessions(db, user.id);
        return { session: { token: await createSession(db, user.id), user }, ended };
      });
      realtime.disconnect(ended);
      return session;
    },
  );

  api.post(
    "/auth/logout",
    {
      config: { access: "signedIn" },
      schema: {
        operationId: "signOut",
        summary: "End this session, with its sockets, widget token and device tokens",
        response: noContent,
      },
    },
    async ({ caller }, reply) => {
      await store.write(async ({ db, lockUsers }) => {
        await lockUsers(caller.id);
        await endSession(db, caller.sessionHash);
      });
      realtime.disconnect([caller.sessionHash]);
      reply.code(204);
    },
  );
}
