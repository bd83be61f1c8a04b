import type { IncomingMessage, ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import type { TestContext } from "node:test";

import assert from "node:assert/strict";
import { spawn } from "node:child_process";
import { on, once } from "node:events";
import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { createServer } from "node:http";
import { join } from "node:path";
import { createInterface } from "node:readline";
import { test } from "node:test";

import type { WidgetFile } from "../../core/widgetFile";
import type { Harness } from "./tools";

import { widgetFileSchema } from "../../core/widgetFile";
import { createPair, must, sampleDrawing, send } from "../support/people";
import { startStack } from "../support/stack";
import { DAMAGED_SNAPSHOTS, snapshotFrom, widgetFile } from "./fixtures";
import { newFolder, run, writeAsApp } from "./tools";

const TWENTY_MINUTES = 20 * 60;
const SIGNED_OUT = { error: "unauthorized", message: "Sign in again." };

/** A widget process, and the app's side of its folder. */
function startWidget(t: TestContext, harness: Harness, feed: WidgetFile["feed"]) {
  const folder = newFolder();
  const write = (file: WidgetFile): void => writeAsApp(harness, [folder, JSON.stringify(file)]);
  const read = (): WidgetFile => widgetFileSchema.parse(JSON.parse(run(harness, "read", folder)));
  const first = widgetFile({ feed });
  write(first);

  const widget = spawn(harness[0], ["refresh", folder], { stdio: ["pipe", "pipe", "inherit"] });
  t.after(() => void widget.stdin.end());
  const lines = createInterface(widget.stdout)[Symbol.asyncIterator]();
  const startRefresh = (seconds = TWENTY_MINUTES): void => void widget.stdin.write(`${seconds}\n`);
  const refreshEnds = async (): Promise<void> => assert.equal((await lines.next()).value, "done");
  return { folder, first, write, read, startRefresh, refreshEnds };
}

/** A widget whose server gives the replies that the test dictates. */
async function signedInWidget(t: TestContext, harness: Harness) {
  const paths: string[] = [];
  const server = createServer((request) => paths.push(request.url!)).listen(0, "127.0.0.1");
  await once(server, "listening");
  t.after(() => server.close().closeAllConnections());
  const requests = on(server, "request");
  const url = `http://127.0.0.1:${(server.address() as AddressInfo).port}/widget`;
  const widget = startWidget(t, harness, { url, token: "widget-token" });
  const { startRefresh, refreshEnds } = widget;

  /** Starts a refresh, and resolves once its request has reached the server. */
  async function ask() {
    startRefresh();
    const [request, response]: [IncomingMessage, ServerResponse] = (await requests.next()).value;
    function answer(status: number, body?: unknown): Promise<void> {
      response.writeHead(status).end(typeof body === "string" ? body : JSON.stringify(body));
      return refreshEnds();
    }
    return { request, response, answer };
  }

  return { ...widget, server, paths, ask };
}

export function testFeed(harness: Harness): void {
  test("follows the real server through a send, a deletion and a sign-out", async (t) => {
    const stack = await startStack();
    t.after(() => stack.stop());
    const [sender, recipient] = await createPair(stack);
    const { token } = await must(recipient, "POST /widget/token");
    const widget = startWidget(t, harness, { url: `${stack.url}/widget`, token });
    async function refreshed(): Promise<WidgetFile> {
      widget.startRefresh();
      await widget.refreshEnds();
      return widget.read();
    }

    const drawing = sampleDrawing(25);
    const { id, sentAt } = await send(sender, recipient, drawing);
    const snapshot = { pixelsendId: id, senderUsername: sender.username, drawing, sentAt };
    assert.deepEqual(await refreshed(), { ...widget.first, snapshot });
    await must(recipient, `POST /drawings/${id}/hide`);
    assert.deepEqual(await refreshed(), { ...widget.first, snapshot: null });
    await must(recipient, "POST /auth/logout");
    assert.deepEqual(await refreshed(), { ...widget.first, snapshot: null, feed: null });
  });

  test("200 replaces the drawing, and nothing else", async (t) => {
    const { ask, read, first } = await signedInWidget(t, harness);
    const { request, answer } = await ask();
    assert.deepEqual(
      [request.method, request.url, request.headers.authorization],
      ["GET", "/widget", "Bearer widget-token"],
    );
    const snapshot = snapshotFrom("noor");
    await answer(200, snapshot);
    assert.deepEqual(read(), { ...first, snapshot });
  });

  test("204 empties the widget, which goes on asking", async (t) => {
    const { ask, read, first } = await signedInWidget(t, harness);
    await (await ask()).answer(204);
    assert.deepEqual(read(), { ...first, snapshot: null });
    await (await ask()).answer(200, first.snapshot);
    assert.deepEqual(read(), first);
  });

  test("401 empties the widget, which stops asking", async (t) => {
    const { ask, read, first, paths, startRefresh, refreshEnds } = await signedInWidget(t, harness);
    await (await ask()).answer(401, SIGNED_OUT);
    assert.deepEqual(read(), { ...first, snapshot: null, feed: null });
    startRefresh();
    await refreshEnds();
    assert.equal(paths.length, 1);
  });

  test("a proxy's refusal keeps the drawing, and the widget goes on asking", async (t) => {
    const { ask, read, first } = await signedInWidget(t, harness);
    const pages = [
      "",
      "<html>Log in</html>",
      { error: "unauthorized" },
      { error: "Unauthorized", message: "No key" },
    ];
    for (const status of [401, 403, 429]) {
      for (const page of pages) {
        await (await ask()).answer(status, page);
        assert.deepEqual(read(), first, `${status} ${JSON.stringify(page)}`);
      }
    }
  });

  test("any other reply keeps the drawing", async (t) => {
    const { ask, read, first } = await signedInWidget(t, harness);
    for (const status of [403, 404, 429, 500, 503]) {
      await (await ask()).answer(status, snapshotFrom("noor"));
      assert.deepEqual(read(), first, `status ${status}`);
    }
    for (const body of ["", "<html>Wi-Fi</html>", null, ...Object.values(DAMAGED_SNAPSHOTS)]) {
      await (await ask()).answer(200, body);
      assert.deepEqual(read(), first, JSON.stringify(body));
    }
  });

  test("a dropped connection, silence and no server keep the drawing", async (t) => {
    const widget = await signedInWidget(t, harness);
    (await widget.ask()).response.destroy();
    await widget.refreshEnds();
    await widget.ask();
    await widget.refreshEnds();
    widget.server.close().closeAllConnections();
    widget.startRefresh();
    await widget.refreshEnds();
    assert.deepEqual(widget.read(), widget.first);
  });

  test("a redirect is not followed", async (t) => {
    const { ask, read, first, paths } = await signedInWidget(t, harness);
    for (const status of [302, 307]) {
      const { response, answer } = await ask();
      response.setHeader("Location", "/elsewhere");
      await answer(status);
    }
    assert.deepEqual(paths, ["/widget", "/widget"]);
    assert.deepEqual(read(), first);
  });

  test("right after the app's write it asks nothing", async (t) => {
    const { paths, startRefresh, refreshEnds } = await signedInWidget(t, harness);
    startRefresh(0);
    await refreshEnds();
    assert.deepEqual(paths, []);
  });

  test("a late reply never undoes the app's newer write", async (t) => {
    const { ask, read, write, first } = await signedInWidget(t, harness);
    for (const status of [200, 204, 401]) {
      const { answer } = await ask();
      const newer = widgetFile({ snapshot: snapshotFrom("newer"), feed: first.feed });
      write(newer);
      await answer(status, status === 401 ? SIGNED_OUT : snapshotFrom("older"));
      assert.deepEqual(read(), newer, `status ${status}`);
    }
  });

  test("a late reply never undoes a sign-out, and nothing private stays on disk", async (t) => {
    const { ask, read, write, folder } = await signedInWidget(t, harness);
    await (await ask()).answer(200, snapshotFrom("noor"));
    const { answer } = await ask();
    const signedOut = widgetFile({ snapshot: null });
    write(signedOut);
    await answer(200, snapshotFrom("noor"));
    assert.deepEqual(read(), signedOut);
    for (const name of readdirSync(folder)) {
      assert.doesNotMatch(readFileSync(join(folder, name), "utf8"), /noor|widget-token/, name);
    }
  });

  test("news that lands just after a sign-out is not shown", async (t) => {
    const { ask, read, write, folder } = await signedInWidget(t, harness);
    await (await ask()).answer(200, snapshotFrom("noor"));
    const news = readFileSync(join(folder, "news.json"));
    const signedOut = widgetFile({ snapshot: null });
    write(signedOut);
    writeFileSync(join(folder, "news.json"), news);
    assert.deepEqual(read(), signedOut);
  });

  test("of two replies that cross, the one asked last wins", async (t) => {
    const { ask, read } = await signedInWidget(t, harness);
    const [early, late] = [await ask(), await ask()];
    await late.answer(200, snapshotFrom("newer"));
    await early.answer(200, snapshotFrom("older"));
    assert.equal(read().snapshot?.senderUsername, "newer");
  });
}
