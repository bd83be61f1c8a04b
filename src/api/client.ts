import axios from "axios";
import { z } from "zod";

import type { Failure, Outcome } from "./outcome";
import type { Request } from "./requests";

import { ERROR_STATUS, errorBodySchema } from "../../core/errors";

export type Server = { url: string; timeoutMs: number };

/** Our error shape, with any code. A proxy's "Bad Gateway" is not written like one. */
const anyErrorSchema = errorBodySchema.extend({ error: z.string().regex(/^[a-z][a-z0-9_]*$/) });

function readFailure(status: number, body: unknown): Failure {
  const code = errorBodySchema.safeParse(body).data?.error;
  if (code) return ERROR_STATUS[code] === status ? code : "offline";
  if (status < 400 || !anyErrorSchema.safeParse(body).success) return "offline";
  // A code from a newer server: its status says whether to wait.
  if (status < 500) return "refused";
  return status === 500 ? "internal_error" : "unavailable";
}

/** Only our server's own words are an answer. Anything else, such as a proxy's page, is none. */
function readAnswer<Value>(
  { schema }: Request<Value>,
  status: number,
  body: unknown,
): Outcome<Value> {
  if (!schema && status === 204) return { ok: true, value: undefined as Value };
  const answer = status === 200 || status === 201 ? schema?.safeParse(body) : undefined;
  if (answer?.success) return { ok: true, value: answer.data };
  return { ok: false, failure: readFailure(status, body) };
}

export async function ask<Value>(
  { url, timeoutMs }: Server,
  request: Request<Value>,
  { token, signal }: { token?: string; signal?: AbortSignal } = {},
): Promise<Outcome<Value>> {
  const [method, path] = request.route.split(" ");
  const [params, data] = method === "GET" ? [request.input] : [undefined, request.input];
  const response = await axios({
    method,
    url: url + path,
    params,
    data,
    headers: {
      Authorization: token && `Bearer ${token}`,
      // Left alone, axios calls an empty body a form.
      "Content-Type": data ? "application/json" : false,
    },
    signal,
    timeout: timeoutMs,
    proxy: false,
    validateStatus: null,
  }).catch(() => null);
  return readAnswer(request, response?.status ?? 0, response?.data);
}
