import type { Api } from "../http/api";
import type { Services } from "../services";

import { sessionSchema, signInConfigSchema, signInRequestSchema } from "../../../core/api/accounts";
import { noContent } from "../http/api";
import { limitPerMinute } from "../http/rateLimit";
import { findOrCreateUser } from "../users/accounts";
import { createIdTokenVerifier } from "./idTokens";
import { createSession, endSession } from "./sessions";

export function authRoutes(api: Api, { settings, store, realtime }: Services): void {
  const verify = createIdTokenVerifier(settings);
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
      onRequest: limitPerMinute(api, settings.SIGN_INS_PER_MINUTE, "address"),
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
      return store.write(async ({ db }) => {
        const user = await findOrCreateUser(db, identity);
        return { token: await createSession(db, user.id), user };
      });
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
