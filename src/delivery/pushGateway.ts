export type PushMessage =
  | { event: "drawing:new" | "drawing:liked"; id: string }
  | { event: "inbox:changed" | "contacts:changed" }
  /** News may have been missed before the first, and may be missed after the second. */
  | { event: "connected" | "disconnected" };

/** Where news comes from. Every message is a hint to refetch, and can be lost. */
export type PushGateway = {
  /** Starts listening for the session with this token, in place of any other. */
  register(token: string): void;
  /** Returns the undo. */
  onMessage(handler: (message: PushMessage) => void): () => void;
  unregister(): void;
};
