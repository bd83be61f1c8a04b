import type { AddressInfo, Socket } from "node:net";

import { once } from "node:events";
import { connect, createServer } from "node:net";

export type Relay = {
  /** The database's address through the relay. */
  url: string;
  /** Passes nothing on from now, and closes nothing, as a frozen database does. */
  freeze: () => void;
  /** Passes new connections on again. */
  thaw: () => void;
  /** Silences the connections that have sent LISTEN, as a router that forgot them does. */
  silenceListeners: () => void;
  stop: () => void;
};

/** Stands between a server and PostgreSQL. */
export async function startRelay(databaseUrl: string): Promise<Relay> {
  const url = new URL(databaseUrl);
  const target = { host: url.hostname, port: Number(url.port) };
  const links: { ends: Socket[]; isListener: boolean; isSilent: boolean }[] = [];
  let isFrozen = false;

  const server = createServer({ allowHalfOpen: true }, (near) => {
    const far = connect(target);
    const link = { ends: [near, far], isListener: false, isSilent: isFrozen };
    links.push(link);
    near.on("data", (data) => (link.isListener ||= data.includes("LISTEN")));
    for (const [from, to] of [
      [near, far],
      [far, near],
    ] as const) {
      from.on("data", (data) => link.isSilent || to.write(data));
      from.on("end", () => link.isSilent || to.end());
      from.on("error", () => link.isSilent || to.destroy());
    }
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  url.port = String((server.address() as AddressInfo).port);

  return {
    url: url.href,
    freeze() {
      isFrozen = true;
      for (const link of links) link.isSilent = true;
    },
    thaw: () => void (isFrozen = false),
    silenceListeners() {
      for (const link of links) link.isSilent ||= link.isListener;
    },
    stop() {
      server.close();
      for (const end of links.flatMap(({ ends }) => ends)) end.destroy();
    },
  };
}
