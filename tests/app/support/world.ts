import type { TestContext } from "node:test";

import assert from "node:assert/strict";
import { after, before } from "node:test";

import type { Person } from "../../support/people";
import type { Stack } from "../../support/stack";
import type { App } from "./app";
import type { Phone } from "./device";
import type { Proxy } from "./proxy";

import { signIn } from "../../../src/delivery/session/accountActions";
import { getIdToken } from "../../support/idTokens";
import { createPair, inboxOf } from "../../support/people";
import { startStack } from "../../support/stack";
import { eventually, launch, variantOf } from "./app";
import { newPhone } from "./device";
import { startProxy } from "./proxy";

/** The real server, for all the tests of the file that imports this. */
export let stack: Stack;
before(async () => {
  stack = await startStack();
});
after(() => stack.stop());

export type Setting = {
  app: App;
  phone: Phone;
  network: Proxy;
  /** Starts the app on the same phone once more. The earlier run goes on unless it was killed. */
  relaunch: (retryMs?: number) => Promise<App>;
};

export async function openAsGuest(
  t: TestContext,
  changes?: Partial<Phone>,
  retryMs?: number,
): Promise<Setting> {
  const phone = newPhone(changes);
  const network = await startProxy(stack.url);
  t.after(() => network.stop());
  async function relaunch(nextRetryMs?: number): Promise<App> {
    const app = await launch(phone, network.url, nextRetryMs);
    t.after(() => app.kill());
    return app;
  }
  return { app: await relaunch(retryMs), phone, network, relaunch };
}

export async function signInAs(app: App, name: string): Promise<void> {
  assert.ok((await app.dispatch(signIn(await getIdToken(stack.issuer, name)))).ok);
}

/** Signs in, and waits for the socket and for the sync that follows its connection. */
export async function signInAndSync(app: App, { username }: Person): Promise<void> {
  let isConnected = false;
  app.gateway.onMessage(({ event }) => (isConnected ||= event === "connected"));
  await signInAs(app, username);
  await eventually(() => isConnected && app.phone.stored.has(`member/${username}/cache/announced`));
  await app.settled();
}

/** `me` runs the app, and `friend` is a contact who calls the server directly. */
export async function openWithFriend(
  t: TestContext,
  changes?: Partial<Phone>,
  retryMs?: number,
): Promise<Setting & { me: Person; friend: Person; contactId: string }> {
  const [me, friend, contactId] = await createPair(stack);
  const setting = await openAsGuest(t, changes, retryMs);
  await signInAndSync(setting.app, me);
  return { ...setting, me, friend, contactId };
}

/** The variants that someone has received, in the order of arrival. */
export async function arrivalsOf(person: Person): Promise<number[]> {
  return (await inboxOf(person)).map(({ drawing }) => variantOf(drawing)).reverse();
}

/** Holds back the replies to a route. The promise resolves once the server has made one. */
export function holdReplies(
  network: Proxy,
  start: string,
): { held: Promise<void>; release: () => void } {
  let release = (): void => undefined;
  const gate = new Promise<void>((resolve) => (release = resolve));
  const from = network.answered.length;
  network.decide = (route) => (route.startsWith(start) ? gate : "pass");
  const held = eventually(() => network.answered.slice(from).some((r) => r.startsWith(start)));
  return { held, release };
}
