import type { ErrorCode } from "../../core/errors";
import type { StringKey } from "../i18n/catalogue";

/** The server's error codes, and "offline" for no connection or no answer. */
export type Failure = ErrorCode | "offline";

/** How a call ended. */
export type Outcome<Value = void> = { ok: true; value: Value } | { ok: false; failure: Failure };

/** Ends a job at the call that failed. */
export class Failed extends Error {
  constructor(readonly failure: Failure) {
    super(failure);
  }
}

/** Runs a job to its end or its first failure. It never throws. */
export async function attempt<Value>(job: () => Value | Promise<Value>): Promise<Outcome<Value>> {
  try {
    return { ok: true, value: await job() };
  } catch (error) {
    return { ok: false, failure: error instanceof Failed ? error.failure : "internal_error" };
  }
}

export function failureText(failure: Failure): StringKey {
  return `errors.${failure}`;
}
