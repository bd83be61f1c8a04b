import type { FastifyError, FastifyReply, FastifyRequest } from "fastify";

import { ERROR_STATUS } from "../../../core/errors";
import { Refusal } from "./refusal";

/** A database that is down, starting, locked, full or read-only: worth another try, unlike a bug. */
const OUTAGE_CODES = {
  network: /^(ECONN|EPIPE|ETIMEDOUT|EHOST|ENETUNREACH|ENOTFOUND|EAI_)/,
  postgres: /^(08|25006|25P03|40P01|53|55P03|57|58)/,
  sqlite: /^SQLITE_(BUSY|FULL|IOERR|READONLY|CANTOPEN)/,
};
// The pg driver gives these no code.
const OUTAGE_MESSAGE = /^(Connection terminated|timeout (exceeded|expired)|Client has encountered)/;

function validationRefusal({ validation, validationContext }: FastifyError): Refusal {
  if (validationContext === "params") return new Refusal("not_found");
  const { instancePath, message } = validation![0]!;
  const field = instancePath.slice(1).replaceAll("/", ".") || validationContext;
  const code = /^\/drawing(\/|$)/.test(instancePath) ? "invalid_drawing" : "invalid_request";
  return new Refusal(code, { message: `${field}: ${message}` });
}

export function toRefusal(thrown: unknown): Refusal {
  if (thrown instanceof Refusal) return thrown;
  const error = thrown as FastifyError;
  if (error.validation) return validationRefusal(error);
  if (error.statusCode === 413) return new Refusal("too_large");
  if (error.statusCode && error.statusCode < 500) return new Refusal("invalid_request");
  const isOutage =
    Object.values(OUTAGE_CODES).some((codes) => codes.test(error.code ?? "")) ||
    OUTAGE_MESSAGE.test(error.message);
  return new Refusal(isOutage ? "unavailable" : "internal_error", { cause: error });
}

/** Answers any error as `{ error, message }`. */
export function answerError(error: unknown, request: FastifyRequest, reply: FastifyReply): void {
  const refusal = toRefusal(error);
  const status = ERROR_STATUS[refusal.code];
  const line = { req: request, status, error: refusal.code };
  if (status >= 500) request.log.error({ ...line, err: refusal.cause }, "failed");
  else request.log.info(line, "refused");

  if (refusal.retryAfterSeconds) reply.header("retry-after", refusal.retryAfterSeconds);
  reply.code(status).send(refusal.body);
}
