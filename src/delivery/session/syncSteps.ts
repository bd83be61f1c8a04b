import { z } from "zod";

import type { Scope } from "./scope";

import { ask } from "../../api/client";
import { Failed } from "../../api/outcome";
import { api } from "../../api/requests";
import { selectLocale } from "../../device/settingsSlice";
import { storedFormat } from "../../device/storedFormat";
import { amendSession, SESSION_LANE } from "./session";
import { readEndedTokens, retireOrphanedToken, writeEndedTokens } from "./sessionStorage";

export const DELETION_LANE = "deletion";

const DEVICE_KEY = "device";
const deviceFormat = storedFormat(1, z.string());

/** Settles what a lost reply left open: a username that was chosen, or a deletion. */
export function checkUser({ call, dispatch, getState, lanes }: Scope): Promise<void> {
  return lanes.run(DELETION_LANE, async () => {
    const { user, deletionProof } = getState().account;
    if (!user || (user.username && !deletionProof)) return;
    const found = await call(api.me());
    if (found.username) await dispatch(amendSession({ user: found }));
    if (deletionProof) await dispatch(amendSession({ deletionProof: undefined }));
  });
}

export async function tellLocale({ call, getState }: Scope): Promise<void> {
  await call(api.setLocale(selectLocale(getState())));
}

/** With no vendor to hand out push tokens, a phone's is a random id of this installation. */
export async function registerInstallation(scope: Scope): Promise<void> {
  const { call, newId, platform, storage } = scope;
  if (platform === "web") return;
  const stored = deviceFormat.decode((await storage.getItem(DEVICE_KEY)) ?? "");
  const token = stored ?? newId();
  if (!stored) await storage.setItem(DEVICE_KEY, deviceFormat.encode(token));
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
