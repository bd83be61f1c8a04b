import { z } from "zod";

import type { Scope } from "./scope";

import { ask } from "../../api/client";
import { Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { selectLocale } from "../../device/settingsSlice";
import { storedFormat } from "../../device/storedFormat";
import { selectAccountStatus, selectMember } from "./accountSlice";
import { amendSession, SESSION_LANE } from "./session";
import { readEndedTokens, retireOrphanedToken, writeEndedTokens } from "./sessionStorage";

const DEVICE_KEY = "device";
const deviceFormat = storedFormat(1, z.string());

/** Finds a username whose reply was lost, and gets a member's proof for `deletions.ts`. */
export async function checkUser(scope: Scope): Promise<void> {
  const { call, dispatch, getState } = scope;
  if (selectAccountStatus(getState()) === "unnamed") {
    const user = await call(api.me());
    if (user.username) await dispatch(amendSession({ user }));
  }
  if (selectMember(getState()) && !getState().account.deletionProof?.seal) await obtainProof(scope);
}

export async function obtainProof({ call, dispatch }: Scope): Promise<void> {
  await dispatch(amendSession({ deletionProof: await call(api.accountProof()) }));
}

export async function tellLocale({ call, getState }: Scope): Promise<void> {
  await call(api.setLocale(selectLocale(getState())));
}

/** With no vendor to hand out push tokens, a phone's is a random id of this installation. */
export async function registerInstallation(scope: Scope): Promise<void> {
  const { call, newId, platform, stores } = scope;
  if (platform === "web") return;
  const stored = await stores
    .of(null)
    .read(DEVICE_KEY, deviceFormat)
    .catch(() => null);
  const token = stored ?? newId();
  if (!stored) await stores.of(null).write(DEVICE_KEY, deviceFormat, token);
  await call(api.registerDevice({ token, platform }));
}

/** Gets the read-only token that the widget fetches with. */
export async function obtainWidgetToken({ call, dispatch, getState }: Scope): Promise<void> {
  const { credentials } = getState().account;
  if (!credentials || credentials.widgetToken) return;
  const { token: widgetToken } = await call(api.widgetToken());
  await dispatch(amendSession({ credentials: { ...credentials, widgetToken } }));
}

/** Tells the server of the sessions that ended on this device. */
export async function reportSignOuts(scope: Scope): Promise<void> {
  const { lanes, server, session } = scope;
  const { signal } = session.life;
  const tokens = await lanes.run(SESSION_LANE, async () => {
    await retireOrphanedToken(scope);
    return readEndedTokens(scope);
  });
  for (const token of tokens) {
    const outcome = await ask(server, api.signOut(), { token, signal });
    if (!outcome.ok && outcome.failure !== "unauthorized") throw new Failed(outcome.failure);
    await lanes.run(SESSION_LANE, async () => {
      const others = (await readEndedTokens(scope)).filter((other) => other !== token);
      await writeEndedTokens(scope, others);
    });
  }
}
