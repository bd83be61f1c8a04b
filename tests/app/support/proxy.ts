import type { AddressInfo } from "node:net";
import type { Duplex } from "node:stream";

import { once } from "node:events";
import { createServer, request } from "node:http";
import { connect } from "node:net";
import { buffer } from "node:stream/consumers";

import type { ErrorCode } from "../../../core/errors";

import { ERROR_STATUS } from "../../../core/errors";

/**
 * A number answers with that status and a page, and an error code as our server would. A promise
 * holds the server's reply back until it resolves.
 */
export type Fate =
  | "pass"
  | "dropRequest"
  | "dropReply"
  | number
  | { error: ErrorCode }
  | { error: string; status: number }
  | Promise<unknown>;

export type Proxy = {
  url: string;
  /** Decides for each request, such as "POST /drawings". */
  decide: (route: string) => Fate;
  /** Every route asked for, and those that the server has answered. */
  asked: string[];
  answered: string[];
  /** The size of the replies so far, before any compression. */
  bytes: number;
  allowsSockets: boolean;
  cutSockets: () => void;
  setOnline: (isOnline: boolean) => void;
  stop: () => Promise<void>;
};

/** A bad network between an app and a server, both on loopback. */
export async function startProxy(serverUrl: string): Promise<Proxy> {
  const target = { host: "127.0.0.1", port: Number(new URL(serverUrl).port) };
  const tunnels = new Set<Duplex>();

  const server = createServer((incoming, outgoing) => {
    const { method, url: path, headers } = incoming;
    const route = `${method} ${path}`;
    delete headers["accept-encoding"];
    const fate = proxy.decide(route);
    const drop = (): void => void outgoing.destroy();
    proxy.asked.push(route);
    if (fate === "dropRequest") return drop();
    if (typeof fate === "number")
      return void outgoing.writeHead(fate).end("<h1>Not the server</h1>");
    if (typeof fate === "object" && "error" in fate)
      return void outgoing
        .writeHead("status" in fate ? fate.status : ERROR_STATUS[fate.error])
        .end(JSON.stringify({ error: fate.error, message: "No." }));
    const onward = request({ ...target, method, path, headers }, async (reply) => {
      const body = await buffer(reply).catch(() => null);
      proxy.answered.push(route);
      proxy.bytes += (body?.length ?? 0) + reply.rawHeaders.join("  ").length;
      if (!body || (await fate) === "dropReply") return drop();
      outgoing.writeHead(reply.statusCode!, reply.headers).end(body);
    });
    incoming.on("error", drop).pipe(onward.on("error", drop));
  });

  server.on("upgrade", ({ url, headers }, client) => {
    if (!proxy.allowsSockets) return void client.destroy();
    const onward = connect(target);
    const lines = Object.entries(headers).map(([name, value]) => `${name}: ${value}\r\n`);
    onward.write(`GET ${url} HTTP/1.1\r\n${lines.join("")}\r\n`);
    const close = (): void => {
      tunnels.delete(client);
      client.destroy();
      onward.destroy();
    };
    tunnels.add(client);
    for (const end of [client, onward]) end.on("error", close).on("close", close);
    client.pipe(onward).pipe(client);
  });

  await once(server.listen(0, "127.0.0.1"), "listening");
  const proxy: Proxy = {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    decide: () => "pass",
    asked: [],
    answered: [],
    bytes: 0,
    allowsSockets: true,
    cutSockets: () => tunnels.forEach((client) => client.destroy()),
    setOnline(isOnline) {
      proxy.decide = () => (isOnline ? "pass" : "dropRequest");
      proxy.allowsSockets = isOnline;
      if (!isOnline) proxy.cutSockets();
    },
    async stop() {
      proxy.setOnline(false);
      server.close().closeAllConnections();
      await once(server, "close");
    },
  };
  return proxy;
}
