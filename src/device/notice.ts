/**
 * "askable": not granted, but the system will still show its prompt.
 * "unsupported": a browser that can show none.
 */
export type NotificationPermission = "granted" | "askable" | "denied" | "unsupported";

export type Notice = {
  kind: "drawing" | "like" | "contact";
  /** Showing a notice again replaces the one with this id. */
  id: string;
  title: string;
  body: string;
  /** The drawing that it is about. */
  pixelsendId?: string;
};

export type ShownNotice = Pick<Notice, "id" | "title">;

/** What a tap opens. A reminder has neither field. */
export function pathOf({ kind, pixelsendId }: { kind?: unknown; pixelsendId?: unknown }): string {
  if (typeof pixelsendId === "string") return `/drawing/${encodeURIComponent(pixelsendId)}`;
  return kind === "contact" ? "/contacts" : "/";
}

export type Reminder = {
  /** Monday is 1. */
  weekday: number;
  hour: number;
  minute: number;
  title: string;
  body: string;
};

/** The system's local notifications. */
export type Notifier = {
  readPermission(): Promise<NotificationPermission>;
  /** A browser shows its prompt only within a tap. */
  canAskNow(): boolean;
  askPermission(): Promise<NotificationPermission>;
  show(notice: Notice): Promise<void>;
  /** What is still in the tray. */
  readShown(): Promise<ShownNotice[]>;
  dismiss(id: string): Promise<void>;
  dismissAll(): Promise<void>;
  /** Replaces the one weekly reminder, or cancels it. */
  setReminder(reminder: Reminder | null): Promise<void>;
  /** Reports taps, the one that started the app included, by the path that each opens. */
  onTap(handler: (path: string) => void): () => void;
};
