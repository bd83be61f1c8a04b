import assert from "node:assert/strict";
import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";

import type { WidgetFile } from "../../core/widgetFile";
import type { Harness } from "./tools";

import { createPair, must, sampleDrawing, send } from "../support/people";
import { startStack } from "../support/stack";
import { DAMAGED_SNAPSHOTS, snapshotFrom, widgetFile } from "./fixtures";
import { SIGNED_OUT, signedInWidget, startWidget } from "./widgetProcess";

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
    const { snapshot, feed } = await refreshed();
    const position = feed?.knownUpTo;
    const senderUsername = sender.username;
    assert.deepEqual(snapshot, { pixelsendId: id, senderUsername, drawing, sentAt, position });
    await must(recipient, `POST /drawings/${id}/hide`);
    assert.deepEqual(await refreshed(), { ...widget.first, snapshot: null, feed });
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
    startRefresh(Date.now());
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
