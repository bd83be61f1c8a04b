import type { FastifyContextConfig, FastifySchema } from "fastify";

import swagger from "@fastify/swagger";
import {
  createJsonSchemaTransform,
  createJsonSchemaTransformObject,
} from "fastify-type-provider-zod";
import { z } from "zod";

import type { ErrorCode } from "../../core/errors";
import type { Store } from "../src/db/store";

import { memberSchema, userSchema } from "../../core/api/accounts";
import { contactSchema } from "../../core/api/contacts";
import { inboxItemSchema } from "../../core/api/drawings";
import { drawingSchema } from "../../core/drawing";
import { ERROR_STATUS, errorBodySchema } from "../../core/errors";
import { version } from "../package.json";
import { addApp } from "../src/app";
import { createApi } from "../src/http/createApi";
import { MESSAGES } from "../src/http/refusal";
import { readSettings } from "../src/settings";

export type ApiDocument = { paths: Record<string, Record<string, { operationId?: string }>> };

export const DOCUMENT_URL = new URL("../../docs/openapi.json", import.meta.url);

const NAMED_SCHEMAS = {
  User: userSchema,
  Member: memberSchema,
  Contact: contactSchema,
  Drawing: drawingSchema,
  InboxItem: inboxItemSchema,
  Error: errorBodySchema,
};

const CELLS = {
  type: "array",
  description: "Row by row, size² of them: an index into the palette, or -1 for blank.",
  items: { type: "integer", minimum: -1 },
};

const ANYWHERE: ErrorCode[] = ["too_large", "too_many_requests", "internal_error", "unavailable"];

function explain(codes: ErrorCode[]): string {
  return codes.map((code) => `- \`${code}\`: ${MESSAGES[code]}`).join("\n");
}

function tidy(this: { format?: string }, key: string, value: unknown): unknown {
  // The cells are checked by hand, for speed, so their schema says nothing by itself.
  if (key === "cells") return CELLS;
  if (key === "pattern" && this.format) return undefined;
  return value === "Default Response" ? "Success" : value;
}

/** The route's own refusals, and those that follow from its access and its inputs. */
function errorResponses(
  schema: FastifySchema,
  { access = "member" }: FastifyContextConfig = {},
): object {
  const codes: ErrorCode[] = [...(schema.refusals ?? [])];
  if (schema.body || schema.querystring) codes.push("invalid_request");
  if (schema.params) codes.push("not_found");
  if (access !== "open") codes.push("unauthorized");
  if (access === "member" || access === "widget") codes.push("username_required");

  return Object.fromEntries(
    codes.map((code) => {
      const alike = codes.filter((other) => ERROR_STATUS[other] === ERROR_STATUS[code]);
      return [
        ERROR_STATUS[code],
        {
          description: explain(alike),
          content: { "application/json": { schema: errorBodySchema } },
        },
      ];
    }),
  );
}

/** The OpenAPI document of the routes as the server registers them. */
export async function describeApi(): Promise<ApiDocument> {
  const schemaRegistry = z.registry<{ id?: string }>();
  for (const [id, schema] of Object.entries(NAMED_SCHEMAS)) schemaRegistry.add(schema, { id });
  const options: Parameters<typeof createJsonSchemaTransform>[0] = { schemaRegistry };
  const transform = createJsonSchemaTransform(options);

  // Nothing is served, so no setting and no database is ever used.
  const settings = readSettings({
    GOOGLE_CLIENT_IDS: "none",
    OIDC_ISSUER: "http://127.0.0.1",
    LOG_LEVEL: "silent",
  });
  const api = createApi(settings);
  await api.register(swagger, {
    openapi: {
      openapi: "3.1.0",
      info: {
        title: "Pixels",
        version,
        description: `Any route may also answer:\n\n${explain(ANYWHERE)}`,
      },
      components: { securitySchemes: { token: { type: "http", scheme: "bearer" } } },
      security: [{ token: [] }],
    },
    transform({ schema, route, ...rest }) {
      const response = { ...(schema.response as object), ...errorResponses(schema, route.config) };
      const security = route.config?.access === "open" ? [] : undefined;
      return transform({ ...rest, route, schema: { ...schema, response, security } });
    },
    transformObject: createJsonSchemaTransformObject(options),
  });
  await addApp(api, settings, {} as Store);
  await api.ready();
  return JSON.parse(JSON.stringify(api.swagger(), tidy));
}
