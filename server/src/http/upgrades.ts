import { IncomingMessage } from "node:http";

const offersUpgrade = Symbol("offersUpgrade");

/**
 * Node hands every request that offers an upgrade to Socket.IO, which hangs up on all but its own.
 * curl and Java offer HTTP/2 that way, so here only the socket's requests count as upgrades.
 * From Node 24.9 the server's `shouldUpgradeCallback` does the same.
 */
export class RequestWithSocketUpgrade extends IncomingMessage {
  declare [offersUpgrade]: boolean;

  get upgrade(): boolean {
    return this[offersUpgrade] && this.url!.startsWith("/socket.io/");
  }

  set upgrade(isOffered: boolean) {
    this[offersUpgrade] = isOffered;
  }
}
