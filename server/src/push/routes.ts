import type { PushRegistration } from "../../../core/api/accounts";
import type { Caller } from "../auth/sessions";
import type { Writer } from "../db/store";
import type { Api } from "../http/api";
import type { Services } from "../services";

import { pushRegistrationSchema } from "../../../core/api/accounts";
import { sessionExists } from "../auth/sessions";
import { noContent } from "../http/api";
import { Refusal } from "../http/refusal";
import { MAX_DEVICES_PER_USER } from "../limits";

/** A token belongs to whoever registered it last, as a phone does to whoever signed in last. */
async function registerDevice(
  { db, lockUsers }: Writer,
  caller: Caller,
  device: PushRegistration,
): Promise<void> {
  await lockUsers(caller.id);
  if (!(await sessionExists(db, caller.sessionHash))) throw new Refusal("unauthorized");

  const row = {
    ...device,
    user_id: caller.id,
    session_hash: caller.sessionHash,
    updated_at: Date.now(),
  };
  await db
    .insertInto("device_tokens")
    .values(row)
    .onConflict((old) => old.column("token").doUpdateSet(row))
    .execute();

  const newest = db
    .selectFrom("device_tokens")
    .select("token")
    .where("user_id", "=", caller.id)
    .orderBy("updated_at", "desc")
    .limit(MAX_DEVICES_PER_USER);
  await db
    .deleteFrom("device_tokens")
    .where("user_id", "=", caller.id)
    .where("token", "not in", newest)
    .execute();
}

export function deviceRoutes(api: Api, { store }: Services): void {
  api.put(
    "/devices",
    {
      schema: {
        operationId: "registerDevice",
        summary: "Register this device's push token",
        body: pushRegistrationSchema,
        response: noContent,
      },
    },
    async ({ caller, body }, reply) => {
      await store.write((writer) => registerDevice(writer, caller, body));
      reply.code(204);
    },
  );

  api.delete(
    "/devices",
    {
      schema: {
        operationId: "forgetDevice",
        summary: "Forget a push token of yours",
        body: pushRegistrationSchema,
        response: noContent,
      },
    },
    async ({ caller, body }, reply) => {
      await store.write(({ db }) =>
        db
          .deleteFrom("device_tokens")
          .where("token", "=", body.token)
          .where("user_id", "=", caller.id)
          .execute(),
      );
      reply.code(204);
    },
  );
}
