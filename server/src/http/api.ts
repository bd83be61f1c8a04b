import type {
  FastifyBaseLogger,
  FastifyInstance,
  RawReplyDefaultExpression,
  RawRequestDefaultExpression,
  RawServerDefault,
} from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";

import { z } from "zod";

import type { ErrorCode } from "../../../core/errors";
import type { Caller } from "../auth/sessions";

/** Who may call a route. A route that does not say is for members: signed in, with a username. */
export type Access = "open" | "widget" | "signedIn" | "member";

declare module "fastify" {
  interface FastifyContextConfig {
    access?: Access;
  }
  interface FastifySchema {
    /** The route's own error codes, for the OpenAPI document. */
    refusals?: ErrorCode[];
  }
  interface FastifyRequest {
    /** Set on every route that is not open. */
    caller: Caller;
  }
}

export type Api = FastifyInstance<
  RawServerDefault,
  RawRequestDefaultExpression,
  RawReplyDefaultExpression,
  FastifyBaseLogger,
  ZodTypeProvider
>;

export const idParams = z.object({ id: z.uuid().toLowerCase() });
export const noContent = { 204: z.undefined() };
