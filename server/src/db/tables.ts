import type { Generated, Kysely } from "kysely";

import type { PushRegistration } from "../../../core/api/accounts";
import type { Locale } from "../../../core/locale";

/** How one side of a Pixelsend stands: in view, deleted by that person, or put away by a block. */
export const [SHOWN, HIDDEN, SHELVED] = [0, 1, 2] as const;
export type Hidden = typeof SHOWN | typeof HIDDEN | typeof SHELVED;

/** Times are milliseconds since 1970 and flags are 0 or 1, so both databases run the same queries. */
export type Tables = {
  users: {
    id: string;
    issuer: string;
    /** The SHA-256 of the issuer's identifier. */
    subject: string;
    username: string | null;
    locale: Locale;
    created_at: number;
    /** The highest position that they have had a part in. It outlives that Pixelsend. */
    last_position: Generated<number>;
    /** Set while a deleted account's drawings are being erased. The row goes last. */
    deleted_at: Generated<number | null>;
  };
  /** Every name ever chosen. A name outlives its user, so it is never reissued. */
  usernames: { name: string };
  sessions: {
    token_hash: string;
    widget_token_hash: string;
    user_id: string;
    /** An uptime, not a time of day. */
    used_at: number;
  };
  device_tokens: PushRegistration & { user_id: string; session_hash: string; updated_at: number };
  /** One row for a pair of people. In a block, the requester is the blocker. */
  contacts: {
    id: string;
    requester_id: string;
    addressee_id: string;
    status: "pending" | "accepted" | "declined" | "blocked";
    /** The addressee has blocked too. That takes over when the requester lifts theirs. */
    blocked_back: 0 | 1;
    /** Like `responded_at` an uptime, not a time of day. */
    created_at: number;
    responded_at: number | null;
  };
  /** Requests that ended unaccepted. A pair has none in the direction of its standing request. */
  ended_requests: Omit<Tables["contacts"], "blocked_back"> & { ended_at: number };
  pixelsends: {
    id: string;
    sender_id: string;
    recipient_id: string;
    /**
     * The order of storing: `sent_at`, raised where needed to pass both people's last.
     * Unlike a counter it tells nothing of other people's traffic, so it can be the page cursor.
     */
    position: number;
    sent_at: number;
    liked_at: number | null;
    /** Where the like stands in that same order. */
    like_position: number | null;
    client_id: string | null;
    sender_hidden: Hidden;
    recipient_hidden: Hidden;
    source_design_id: string | null;
  };
  /** A view to read and insert through, which adds a `PackedDrawing` as JSON. */
  drawings: Tables["pixelsends"] & { drawing: string };
  favourites: {
    pixelsend_id: string;
    user_id: string;
    position: number;
    created_at: number;
    is_shelved: Generated<0 | 1>;
  };
  /** Pairs whose drawings are still being shelved after a block, or brought back after one. */
  unfinished_shelving: { blocker_id: string; blocked_id: string };
  /** Outlives the Pixelsend, to answer repeats and count the hourly limit. Names no recipient. */
  send_records: { sender_id: string; client_id: string; pixelsend_id: string; sent_at: number };
  /** One row; see `UPTIME`. */
  uptime: { now: number };
  /** One row: the random secret with which accounts' proofs are sealed. */
  seal_key: { secret: string };
};

export type Queries = Kysely<Tables>;
export type Engine = "sqlite" | "postgres";
