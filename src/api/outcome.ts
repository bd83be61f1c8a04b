import { z } from "zod";

import type { StringKey } from "../i18n/catalogue";

import { errorBodySchema } from "../../core/errors";

/** The server's error codes, and "refused" for one that is newer than this app. */
export const refusalSchema = z.enum([...errorBodySchema.shape.error.options, "refused"]);
export type Refusal = z.infer<typeof refusalSchema>;

/** "offline" is no connection, or no answer. */
export type Failure = Refusal | "offline";

/** How a call ended. */
export type Outcome<Value = void> = { ok: true; value: Value } | { ok: false; failure: Failure };

/** Ends a job at the call that failed. */
export class Failed extends Error {
  constructor(readonly failure: Failure) {
    super(failure);
  }
}

/** An error's kind and place. Its message may quote a token, a name or a drawing. */
function withoutMessage(error: unknown): string {
  if (!(error instanceof Error)) return typeof error;
  const lines = error.stack?.replace(error.message, "").split("\n") ?? [];
  return [error.name, ...lines.filter((line) => /:\d+:\d+\)?$/.test(line))].join("\n");
}

/** Runs a job to its end or its first failure. It never throws. */
export async function attempt<Value>(job: () => Value | Promise<Value>): Promise<Outcome<Value>> {
  try {
    return { ok: true, value: await job() };
  } catch (error) {
    if (error instanceof Failed) return { ok: false, failure: error.failure };
    console.error("A job failed unexpectedly:", withoutMessage(error));
    return { ok: false, failure: "internal_error" };
  }
}

export function failureText(failure: Failure): StringKey {
  return `errors.${failure}`;
}
