import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";

import { getIdToken } from "../../support/idTokens";
import { call, createMember, createPair, must, send, signIn } from "../../support/people";
import { ageSessions } from "../../support/seed";
import { listen, until } from "../../support/sockets";
import { documentedRoutes } from "../routes";
import { dump, refused, usePassingTime, useSite } from "../site";

const site = await useSite();
const routes = await documentedRoutes();
const DAY_MS = 86_400_000;
const closedRoutes = routes.filter(
  (route) =>
    !["GET /health", "GET /config", "POST /auth/google", "POST /users/exists"].includes(route),
);
const withId = (route: string) => route.replace("{id}", randomUUID());

test("every route but four is closed without a session", async () => {
  assert.equal(closedRoutes.length, routes.length - 4);
  for (const route of closedRoutes) {
    for (const token of [undefined, "made-up"])
      await refused(call({ url: site.url, token }, withId(route)), "unauthorized");
  }
});

test("without a username, only the account's own routes open", async () => {
  const guest = await signIn(site);
  const forMembers = closedRoutes.filter((route) => !/ \/(users|auth)\//.test(route));
  for (const route of forMembers) await refused(call(guest, withId(route)), "username_required");
  assert.deepEqual(await must(guest, "GET /users/me"), { id: guest.id, username: null });
  await must(guest, "POST /auth/logout");
  await must(await signIn(site), "DELETE /users/me");
});

test("a widget token opens the widget's feed and nothing else", async () => {
  const ann = await createMember(site);
  const widget = { url: site.url, ...(await must(ann, "POST /widget/token")) };
  assert.equal((await must(ann, "POST /widget/token")).token, widget.token);
  assert.equal((await call(widget, "GET /widget")).status, 204);
  for (const route of closedRoutes.filter((it) => it !== "GET /widget"))
    await refused(call(widget, withId(route)), "unauthorized");
  await assert.rejects(listen(widget), /unauthorized/);
  assert.ok(!JSON.stringify(await dump(site.store)).includes(widget.token));
});

test("signing out ends that session, its socket, widget and device, and no other session", async () => {
  const [phone, friend] = await createPair(site);
  const tablet = await signIn(site, phone.username);
  const widget = { url: site.url, ...(await must(phone, "POST /widget/token")) };
  await must(phone, "PUT /devices", { token: "phone-push", platform: "ios" });
  const [onPhone, onTablet] = await Promise.all([listen(phone), listen(tablet)]);

  await must(phone, "POST /auth/logout");

  await refused(call(phone, "GET /users/me"), "unauthorized");
  await refused(call(widget, "GET /widget"), "unauthorized");
  await until(() => onPhone.socket.disconnected);
  await assert.rejects(listen(phone), /unauthorized/);
  assert.equal((await dump(site.store)).device_tokens, undefined);
  const { id } = await send(friend, tablet);
  await until(() => onTablet.events.includes(`drawing:new ${id}`));
});

test("a session lasts while it is used, and ends with its socket after 180 idle days", async (t) => {
  const own = await useSite({ UPKEEP_INTERVAL_MS: "10" });
  const [active, idle] = await createPair(own);
  const idleWidget = { url: own.url, ...(await must(idle, "POST /widget/token")) };
  const { socket } = await listen(idle);
  const uptime = async () =>
    (await own.store.db.selectFrom("uptime").select("now").executeTakeFirstOrThrow()).now;
  const start = await uptime();
  const pass = usePassingTime(t);

  pass(179 * DAY_MS);
  await until(async () => (await uptime()) >= start + 179 * DAY_MS);
  await must(active, "GET /users/me");
  await must(idleWidget, "GET /widget");
  pass(2 * DAY_MS);
  await until(() => socket.disconnected);
  await must(active, "GET /users/me");
  await refused(call(idle, "GET /users/me"), "unauthorized");
  await refused(call(idleWidget, "GET /widget"), "unauthorized");
  assert.deepEqual(await own.store.db.selectFrom("sessions").select("user_id").execute(), [
    { user_id: active.id },
  ]);
});

test("a 21st sign-in ends the session that was used longest ago, and closes its socket", async () => {
  const forgotten = await createMember(site);
  const { socket } = await listen(forgotten);
  await ageSessions(site);
  const idToken = await getIdToken(site.issuer, forgotten.username);
  const signIns = (count: number) =>
    Promise.all(Array.from({ length: count }, () => must(site, "POST /auth/google", idToken)));

  const others = await signIns(20);
  await until(() => socket.disconnected);
  await refused(call(forgotten, "GET /users/me"), "unauthorized");
  for (const { token } of others) await must({ url: site.url, token }, "GET /users/me");

  await signIns(30);
  const sessions = site.store.db.selectFrom("sessions").where("user_id", "=", forgotten.id);
  assert.equal((await sessions.select("user_id").execute()).length, 20);
});

test("a device token belongs to whoever registered it last, and only they can remove it", async () => {
  const [ann, bob] = await createPair(site);
  const device = { token: "shared-phone", platform: "android" };
  const owners = () =>
    site.store.db
      .selectFrom("device_tokens")
      .select("user_id")
      .where("token", "=", device.token)
      .execute();
  for (const person of [ann, ann, bob]) await must(person, "PUT /devices", device);
  await must(ann, "DELETE /devices", device);
  assert.deepEqual(await owners(), [{ user_id: bob.id }]);
  await must(bob, "DELETE /devices", device);
  assert.deepEqual(await owners(), []);
});

test("one person keeps at most 20 device tokens", async () => {
  const ann = await createMember(site);
  for (let n = 0; n < 25; n++) await must(ann, "PUT /devices", { token: `t${n}`, platform: "ios" });
  const kept = await site.store.db
    .selectFrom("device_tokens")
    .select("token")
    .where("user_id", "=", ann.id)
    .execute();
  assert.equal(kept.length, 20);
  assert.ok(kept.some(({ token }) => token === "t24"));
});
