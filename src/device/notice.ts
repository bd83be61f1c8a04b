/** "askable": not granted, but the system will still show its prompt. */
export type NotificationPermission = "granted" | "askable" | "denied";

export type Notice = {
  kind: "drawing" | "like";
  /** Showing a notice again replaces the one with this id. */
  id: string;
  title: string;
  body: string;
  /** What a tap opens. */
  pixelsendId: string;
};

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
  askPermission(): Promise<NotificationPermission>;
  show(notice: Notice): Promise<void>;
  dismissAll(): Promise<void>;
  /** Replaces the one weekly reminder, or cancels it. */
  setReminder(reminder: Reminder | null): Promise<void>;
  /** Reports taps, the one that started the app included: a drawing's id, or null for a reminder. */
  onTap(handler: (pixelsendId: string | null) => void): () => void;
};
