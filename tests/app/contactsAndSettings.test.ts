import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as nextTurn } from "node:timers/promises";

import { actOnContact, requestContact } from "../../src/delivery/contacts/contactActions";
import { createLanes } from "../../src/device/lanes";
import { changeSettings, pickLocale, selectLocale } from "../../src/device/settingsSlice";
import { contactsOf, createMember, request } from "../support/people";
import { eventually } from "./support/app";
import { openWithFriend, stack } from "./support/world";

test("a name is taken as people type it, and each refusal has its reason", async (t) => {
  const { app, me, friend } = await openWithFriend(t);
  const other = await createMember(stack);
  assert.ok((await app.dispatch(requestContact(` @${other.username.toUpperCase()} `))).ok);
  assert.equal(app.getState().contacts.lists?.outgoing[0]?.user.id, other.id);
  for (const [typed, failure] of [
    [other.username, "already_requested"],
    [friend.username, "already_contacts"],
    [me.username, "self_request"],
    ["nobody_here", "user_not_found"],
    ["two words", "invalid_username"],
    ["x".repeat(100_000), "invalid_username"],
  ])
    assert.deepEqual(await app.dispatch(requestContact(typed!)), { ok: false, failure });
});

test("a request arrives by itself, and the lists follow each action", async (t) => {
  const { app, me, contactId } = await openWithFriend(t);
  const [liked, unwanted, asked] = await Promise.all([1, 2, 3].map(() => createMember(stack)));
  const ids = [await request(liked!, me), await request(unwanted!, me), await request(me, asked!)];
  await eventually(() => app.getState().contacts.lists?.incoming.length === 2);
  for (const [id, action] of [
    [ids[0], "accept"],
    [ids[1], "decline"],
    [ids[2], "cancel"],
    [contactId, "remove"],
    [ids[0], "block"],
  ] as const) {
    assert.ok((await app.dispatch(actOnContact(id!, action))).ok);
    assert.deepEqual(app.getState().contacts.lists, await contactsOf(me));
  }
  await app.dispatch(actOnContact(contactId, "remove"));
  assert.equal(app.getState().toast?.text, "errors.not_found");
});

test("the system's first language that we speak is used, and else English", () => {
  assert.equal(pickLocale(["fy-NL", "nl-NL", "en-GB"]), "nl");
  assert.equal(pickLocale(["en-NL", "nl"]), "en");
  assert.equal(pickLocale(["fr-FR"]), "en");
});

test("a language chosen offline is kept, and reaches the server later", async (t) => {
  const { app, network, me, relaunch } = await openWithFriend(t);
  network.setOnline(false);
  await app.dispatch(changeSettings({ language: "nl" }));
  app.kill();
  network.setOnline(true);
  assert.equal(selectLocale((await relaunch()).getState()), "nl");
  const user = stack.store.db.selectFrom("users").select("locale").where("id", "=", me.id);
  await eventually(async () => (await user.executeTakeFirst())?.locale === "nl");
});

test("a phone registers one device token, however often it starts", async (t) => {
  const { app, me, relaunch } = await openWithFriend(t);
  app.kill();
  const again = await relaunch();
  await eventually(() => again.getState().sync.rounds > 0);
  const devices = stack.store.db.selectFrom("device_tokens").select("platform");
  assert.deepEqual(
    (await devices.where("user_id", "=", me.id).execute()).map((row) => row.platform),
    ["android"],
  );
});

test("a lane runs one job at a time, and always once more after the last call", async () => {
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.record({ pauses: fc.boolean(), fails: fc.boolean() })),
      async (calls) => {
        const lanes = createLanes();
        let [wanted, seen, running, mostRunning] = [0, 0, 0, 0];
        for (const { pauses, fails } of calls) {
          wanted++;
          const job = async (): Promise<void> => {
            mostRunning = Math.max(mostRunning, ++running);
            seen = wanted;
            await nextTurn();
            running--;
            if (fails) throw new Error("A failure must not block the lane.");
          };
          lanes.runLatest("lane", job).catch(() => undefined);
          if (pauses) await nextTurn();
        }
        await lanes.settled();
        assert.deepEqual([seen, running], [wanted, 0]);
        assert.ok(mostRunning <= 1);
      },
    ),
    { seed: 1 },
  );
});
