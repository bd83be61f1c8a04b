import type { Socket } from "socket.io-client";

import { io } from "socket.io-client";

import type { ServerEvents } from "../../core/events";
import type { PushGateway, PushMessage } from "./pushGateway";

const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 15_000;

/** `trigger` hands the handlers a message as if it had come from the server. */
export type SocketGateway = PushGateway & { trigger(message: PushMessage): void };

/** The gateway without a vendor: a socket to our own server, open while the app runs. */
export function createSocketGateway(serverUrl: string): SocketGateway {
  const handlers = new Set<(message: PushMessage) => void>();
  const trigger = (message: PushMessage): void => handlers.forEach((handle) => handle(message));
  let socket: Socket<ServerEvents> | undefined;
  let retry: ReturnType<typeof setTimeout> | undefined;
  let retryMs = FIRST_RETRY_MS;

  function unregister(): void {
    clearTimeout(retry);
    socket?.off().disconnect();
    socket = undefined;
  }

  function onLost(): void {
    // Socket.IO tries again by itself, except after the server refused or closed the connection.
    if (socket && !socket.active) {
      retry = setTimeout(() => socket?.connect(), retryMs);
      retryMs = Math.min(2 * retryMs, LONGEST_RETRY_MS);
    }
    trigger({ event: "disconnected" });
  }

  function register(token: string): void {
    unregister();
    socket = io(serverUrl, {
      transports: ["websocket"],
      forceNew: true,
      // A browser cannot set the header.
      extraHeaders: { Authorization: `Bearer ${token}` },
      auth: { token, echo: false },
      reconnectionDelay: FIRST_RETRY_MS,
      reconnectionDelayMax: LONGEST_RETRY_MS,
    });
    socket
      .on("drawing:new", ({ id }) => trigger({ event: "drawing:new", id }))
      .on("drawing:liked", ({ id }) => trigger({ event: "drawing:liked", id }))
      .on("inbox:changed", () => trigger({ event: "inbox:changed" }))
      .on("contacts:changed", () => trigger({ event: "contacts:changed" }))
      .on("connect", () => {
        retryMs = FIRST_RETRY_MS;
        trigger({ event: "connected" });
      })
      .on("disconnect", onLost)
      .on("connect_error", onLost);
  }

  return {
    register,
    unregister,
    trigger,
    onMessage(handler) {
      handlers.add(handler);
      return () => void handlers.delete(handler);
    },
  };
}
