import type { IncomingMessage, Server, ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import type { TestContext } from "node:test";

import { spawn } from "node:child_process";
import { on, once } from "node:events";
import { createServer } from "node:http";
import { createInterface } from "node:readline";

import type { WidgetFeed, WidgetFile } from "../../core/widgetFile";
import type { Harness } from "./tools";

import { widgetFileSchema } from "../../core/widgetFile";
import { widgetFile } from "./fixtures";
import { newFolder, run, writeAsApp } from "./tools";

const TWENTY_MINUTES = 20 * 60_000;
export const SIGNED_OUT = { error: "unauthorized", message: "Sign in again." };

/** What the widget would have iOS do to the notifications. */
export type TrayChanges = {
  withdrawn: string[];
  posted?: { identifier: string; title: string; body: string; userInfo: object };
};

export type Widget = {
  folder: string;
  first: WidgetFile;
  write: (file: WidgetFile) => void;
  read: () => WidgetFile;
  /** `now` is the time on the widget's clock. */
  startRefresh: (now?: number) => void;
  refreshEnds: () => Promise<TrayChanges>;
};

type Asked = {
  request: IncomingMessage;
  response: ServerResponse;
  answer: (status: number, body?: unknown) => Promise<TrayChanges>;
};

/** A widget process, and the app's side of its folder. */
export function startWidget(t: TestContext, harness: Harness, feed: WidgetFile["feed"]): Widget {
  const folder = newFolder();
  const write = (file: WidgetFile): void => writeAsApp(harness, [folder, JSON.stringify(file)]);
  const read = (): WidgetFile => widgetFileSchema.parse(JSON.parse(run(harness, "read", folder)));
  const first = widgetFile({ feed });
  write(first);

  const widget = spawn(harness[0], ["refresh", folder], { stdio: ["pipe", "pipe", "inherit"] });
  t.after(() => void widget.stdin.end());
  const lines = createInterface(widget.stdout)[Symbol.asyncIterator]();
  const startRefresh = (now = Date.now() + TWENTY_MINUTES): void =>
    void widget.stdin.write(`${now}\n`);
  const refreshEnds = async (): Promise<TrayChanges> => JSON.parse((await lines.next()).value);
  return { folder, first, write, read, startRefresh, refreshEnds };
}

/** A widget whose server gives the replies that the test dictates. */
export async function signedInWidget(
  t: TestContext,
  harness: Harness,
  feed: Partial<WidgetFeed> = {},
): Promise<Widget & { server: Server; paths: string[]; ask: (now?: number) => Promise<Asked> }> {
  const paths: string[] = [];
  const server = createServer((request) => paths.push(request.url!)).listen(0, "127.0.0.1");
  await once(server, "listening");
  t.after(() => server.close().closeAllConnections());
  const requests = on(server, "request");
  const url = `http://127.0.0.1:${(server.address() as AddressInfo).port}/widget`;
  const widget = startWidget(t, harness, { url, token: "widget-token", ...feed });
  const { startRefresh, refreshEnds } = widget;

  /** Starts a refresh, and resolves once its request has reached the server. */
  async function ask(now?: number): Promise<Asked> {
    startRefresh(now);
    const [request, response]: [IncomingMessage, ServerResponse] = (await requests.next()).value;
    function answer(status: number, body?: unknown): Promise<TrayChanges> {
      response.writeHead(status).end(typeof body === "string" ? body : JSON.stringify(body));
      return refreshEnds();
    }
    return { request, response, answer };
  }

  return { ...widget, server, paths, ask };
}
