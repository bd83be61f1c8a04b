import type { Socket } from "socket.io";

import { Server } from "socket.io";

import type { ServerEvents } from "../../../core/events";
import type { Store } from "../db/store";
import type { Api } from "../http/api";
import type { Settings } from "../settings";

import { authenticate, bearerToken, endedAmong } from "../auth/sessions";
import { toRefusal } from "../http/errors";
import { Refusal } from "../http/refusal";
import { CLIENT_TIMEOUT_MS, MAX_SOCKET_MESSAGE_BYTES, MAX_SOCKETS_PER_USER } from "../limits";
import { createPostgresAdapter } from "./postgresAdapter";

/** The ids of the people whose contacts or inbox look different after a write. */
export type Changes = { contacts?: string[]; inbox?: string[]; bySession?: string };

export type Realtime = {
  emitItem: (userId: string, event: "drawing:new" | "drawing:liked", id: string) => void;
  announce: (changes: Changes) => void;
  /** Closes the sockets of these user ids or session hashes, on every server. */
  disconnect: (owners: string[]) => void;
  /** Closes this server's sockets whose session has expired, or ended without word reaching us. */
  dropSignedOut: () => Promise<void>;
};

type Owner = { userId: string; sessionHash: string };
type Client = Socket<object, ServerEvents, object, Owner>;

/** The sockets of a session that asked not to hear of its own changes. */
const quietRoom = (sessionHash: string = ""): string => `quiet/${sessionHash}`;

/** Serves Socket.IO beside the API. A socket is in two rooms: its user's and its session's. */
export function attachRealtime(api: Api, store: Store, settings: Settings): Realtime {
  const io = new Server<object, ServerEvents, object, Owner>(api.server, {
    transports: ["websocket"],
    serveClient: false,
    maxHttpBufferSize: MAX_SOCKET_MESSAGE_BYTES,
    connectTimeout: CLIENT_TIMEOUT_MS,
  });
  const logFailure = (err: unknown): void => api.log.warn({ err }, "events failed");
  // To Socket.IO an empty list of rooms means everyone.
  const inRooms = (rooms: string[] = []) => (rooms.length > 0 ? io.to(rooms) : null);

  async function admit(socket: Client): Promise<void> {
    const { auth, headers } = socket.handshake;
    const token = typeof auth.token === "string" ? auth.token : bearerToken(headers.authorization);
    const { id: userId, sessionHash } = await authenticate(store, token);
    if ((io.sockets.adapter.rooms.get(userId)?.size ?? 0) >= MAX_SOCKETS_PER_USER) {
      throw new Refusal("too_many_requests", {
        message: `One person can have ${MAX_SOCKETS_PER_USER} sockets open.`,
      });
    }
    // A socket that closed meanwhile must not be left behind in the rooms.
    if (socket.conn.readyState !== "open") return;
    socket.data = { userId, sessionHash };
    void socket.join([userId, sessionHash]);
    if (auth.echo === false) void socket.join(quietRoom(sessionHash));
  }

  async function dropSignedOut(
    sockets: Client[] = [...io.sockets.sockets.values()],
  ): Promise<void> {
    const ended = await endedAmong(
      store.db,
      sockets.map(({ data }) => data.sessionHash),
    );
    inRooms(ended)?.local.disconnectSockets(true);
  }

  /** Makes up for the events and sign-outs that this server missed while it was not listening. */
  async function catchUp(): Promise<void> {
    io.local.emit("contacts:changed");
    io.local.emit("inbox:changed");
    await dropSignedOut();
  }

  if (store.pool) {
    io.adapter(
      createPostgresAdapter(store.pool, {
        timeoutMs: settings.DATABASE_TIMEOUT_MS,
        onListening: () => catchUp().catch(logFailure),
        onError: logFailure,
      }),
    );
  }

  io.use((socket, next) => {
    admit(socket).then(
      () => next(),
      (error) => {
        const { code, body } = toRefusal(error);
        next(Object.assign(new Error(code), { data: body }));
      },
    );
  });

  io.on("connection", (socket) => {
    // Clients only listen.
    socket.onAny(() => socket.disconnect(true));
    // A sign-out during the handshake found no socket to close.
    dropSignedOut([socket]).catch(logFailure);
  });

  // Closing the transports, not the sockets, is what makes clients reconnect by themselves.
  api.addHook("preClose", async () => void io.engine.close());
  api.addHook("onClose", async () => io.sockets.adapter.close());

  return {
    emitItem: (userId, event, id) => void io.to(userId).emit(event, { id }),
    announce({ contacts, inbox, bySession }) {
      inRooms(contacts)?.emit("contacts:changed");
      inRooms(inbox)?.except(quietRoom(bySession)).emit("inbox:changed");
    },
    disconnect: (owners) => inRooms(owners)?.disconnectSockets(true),
    dropSignedOut,
  };
}
