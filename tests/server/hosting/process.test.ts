import assert from "node:assert/strict";
import { existsSync, readFileSync } from "node:fs";
import { request } from "node:http";
import { join } from "node:path";
import { json } from "node:stream/consumers";
import { test } from "node:test";

import { call, createPair, inboxOf, must, sampleDrawing, send } from "../../support/people";
import { ageSessions, seedMembers } from "../../support/seed";
import { runServer, SERVER_COMMAND } from "../../support/serverProcess";
import { until } from "../../support/sockets";
import { startStack } from "../../support/stack";
import { refused, useFolder, useSite } from "../site";

const onLinux = { skip: !existsSync("/proc/self/status") };

test("a second server on one folder stops and says why, and a crash frees the folder", async (t) => {
  const stack = await startStack();
  t.after(stack.stop);
  const second = await runServer({ ...stack.environment, PORT: "0" });
  assert.equal(second.code, 1);
  assert.match(second.output, /^DATA_DIR .*another server is running on it.*$/);
  assert.equal((await runServer(stack.environment, "backup", join(useFolder(), "copy"))).code, 0);

  await stack.restart("SIGKILL");
  await must(stack, "GET /health");
});

test(
  "on a full disk, which holds the log too, reads work and writes get 503",
  onLinux,
  async (t) => {
    // No file may pass 1 MB, and the log takes nothing. The shell says what the server cannot.
    const script = 'ulimit -f 2000; echo Server listening; exec "$@" >/dev/full';
    const stack = await startStack({ command: ["sh", "-c", script, "sh", ...SERVER_COMMAND] });
    t.after(stack.stop);
    await until(() => call(stack, "GET /health").catch(() => false));
    const [ann, bob] = await createPair(stack);
    const { id } = await send(ann, bob);
    await seedMembers(stack, 3000);
    await ageSessions(stack);

    const body = { recipientId: bob.id, drawing: sampleDrawing() };
    await refused(call(ann, "POST /drawings", body), "unavailable");
    assert.equal((await inboxOf(bob))[0]!.id, id);
    assert.equal((await must(bob, "GET /widget")).pixelsendId, id);

    await stack.store.scrub();
    await send(ann, bob);
  },
);

test("memory stays flat under GET /activity, however the zone is spelled", onLinux, async (t) => {
  const stack = await startStack();
  t.after(stack.stop);
  const people = await seedMembers(stack, 20);
  const residentMb = () =>
    Number(/VmRSS:\s+(\d+)/.exec(readFileSync(`/proc/${stack.server.pid}/status`, "utf8"))![1]) /
    1024;
  const spelling = (n: number) =>
    "europe/amsterdam".replace(/./g, (letter, at) =>
      (n >> at) & 1 ? letter.toUpperCase() : letter,
    );
  let calls = 0;
  const ask = (times: number) =>
    Promise.all(
      people.map(async (person) => {
        for (let n = 0; n < times; n++)
          await must(person, `GET /activity?timeZone=${spelling(calls++)}`);
      }),
    );

  await ask(50);
  const before = residentMb();
  await ask(200);
  assert.ok(residentMb() - before < 60, `${before} MB became ${residentMb()}`);
});

test("a request that offers HTTP/2, as curl's and Java's do, is answered", async () => {
  const [ann, bob] = await createPair(await useSite());
  const headers = {
    authorization: `Bearer ${ann.token}`,
    connection: "Upgrade, HTTP2-Settings",
    upgrade: "h2c",
    "http2-settings": "",
  };
  const answer = await new Promise((resolve, reject) => {
    request(`${ann.url}/drawings`, { method: "POST", headers }, (it) => resolve(json(it)))
      .on("error", reject)
      .end(JSON.stringify({ recipientId: bob.id, drawing: sampleDrawing() }));
  });
  assert.equal((await inboxOf(bob))[0]!.id, (answer as { id: string }).id);
});

test("SIGTERM to npm stops the server that it runs", async (t) => {
  const stack = await startStack({ command: ["npm", "run", "server"] });
  t.after(stack.stop);
  await stack.halt("SIGTERM");
  assert.match(stack.server.output.join("\n"), /stopped/);
  await assert.rejects(call(stack, "GET /health"));
});
