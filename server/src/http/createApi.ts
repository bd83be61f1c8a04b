import type { FastifyRequest } from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";

import Fastify, { LogController } from "fastify";

import type { Settings } from "../settings";
import type { Api } from "./api";

import { CLIENT_TIMEOUT_MS, MAX_BODY_BYTES } from "../limits";
import { trustInProxies } from "./addresses";
import { answerError } from "./errors";
import { Refusal } from "./refusal";
import { compileSerializer, compileValidator } from "./schemas";
import { RequestWithSocketUpgrade } from "./upgrades";

/** Pages replace some of these; see `web/pages.ts`. */
const SECURITY_HEADERS = {
  "cache-control": "no-store",
  "content-security-policy": "default-src 'none'; frame-ancestors 'none'",
  "strict-transport-security": "max-age=31536000",
  "x-content-type-options": "nosniff",
};

/** A log line holds these fields alone: URLs, headers and database error details can be private. */
const LOG_SERIALIZERS = {
  req: ({ method, routeOptions }: FastifyRequest) => ({ method, route: routeOptions.url }),
  err: ({ name, code, message, stack = "" }: NodeJS.ErrnoException) => ({
    type: name,
    code,
    message,
    stack,
  }),
};

async function parseJson(_request: FastifyRequest, body: string): Promise<unknown> {
  try {
    return body === "" ? undefined : JSON.parse(body);
  } catch {
    throw new Refusal("invalid_request", { message: "The body is not valid JSON." });
  }
}

/** Fastify with our limits, logs, headers and error format, and no routes yet. */
export function createApi({ TLS_CERT, TLS_KEY, TRUST_PROXY, LOG_LEVEL }: Settings): Api {
  const http = { IncomingMessage: RequestWithSocketUpgrade };
  const api = Fastify({
    http,
    ...(TLS_CERT && {
      https: { ...http, cert: TLS_CERT, key: TLS_KEY, handshakeTimeout: CLIENT_TIMEOUT_MS },
    }),
    trustProxy: trustInProxies(TRUST_PROXY),
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: CLIENT_TIMEOUT_MS,
    return503OnClosing: false,
    logger: { level: LOG_LEVEL, serializers: LOG_SERIALIZERS, stream: process.stdout },
    logController: new LogController({ disableRequestLogging: true }),
    // A request logs one line at most, so it needs no logger of its own.
    childLoggerFactory: (logger) => logger,
    frameworkErrors: answerError,
  }).withTypeProvider<ZodTypeProvider>();

  // Node's defaults, of a minute checked twice a minute, would overrule the request timeout.
  Object.assign(api.server, {
    headersTimeout: CLIENT_TIMEOUT_MS,
    connectionsCheckingInterval: 1000,
  });

  api.setValidatorCompiler(compileValidator);
  api.setSerializerCompiler(compileSerializer);
  // HTTP clients label an empty POST with all sorts of types.
  api.removeAllContentTypeParsers();
  api.addContentTypeParser("*", { parseAs: "string" }, parseJson);

  api.setErrorHandler(answerError);
  api.setNotFoundHandler((request, reply) => answerError(new Refusal("not_found"), request, reply));
  api.addHook("onRequest", (_request, reply, done) => {
    reply.headers(SECURITY_HEADERS);
    done();
  });
  if (LOG_LEVEL === "debug") {
    api.addHook("onResponse", async (request, { statusCode, elapsedTime }) => {
      request.log.debug({ req: request, status: statusCode, ms: elapsedTime }, "answered");
    });
  }
  return api;
}
