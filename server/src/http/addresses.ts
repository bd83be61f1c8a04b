import type { FastifyRequest } from "fastify";

import proxyAddr from "@fastify/proxy-addr";
import ipaddr from "ipaddr.js";

type Trust = (address: string, hop: number) => boolean;

/** Some proxies write `192.0.2.1:5678` or `[2001:db8::1]:5678` in X-Forwarded-For. */
function withoutPort(address: string): string {
  return address.replace(/^(?:\[(.+)\](?::\d+)?|([\d.]+):\d+)$/, "$1$2");
}

/** Whose word to take on who is calling. Throws on anything but addresses and ranges. */
export function trustInProxies(proxies: boolean | string[]): Trust | false {
  // One hop: anything further back in X-Forwarded-For is the client's own word.
  if (typeof proxies === "boolean") return proxies && ((_address, hop) => hop === 0);
  const isProxy = proxyAddr.compile(proxies);
  return (address, hop) => isProxy(withoutPort(address), hop);
}

/** What a caller cannot vary: an IPv4 address, or the /64 that an IPv6 subscriber is given. */
export function networkOf(request: FastifyRequest): string {
  const text = withoutPort(request.ip ?? "");
  if (!ipaddr.isValid(text)) return "unknown";
  return ipaddr.process(text).toByteArray().slice(0, 8).join();
}
