import { USERNAME_MAX_LENGTH, USERNAME_MIN_LENGTH } from "./limits";

export type UsernameProblem = "too_short" | "too_long" | "bad_start" | "bad_character";

/** Direction marks, zero-width characters and the like, which chat apps put round a copied name. */
const INVISIBLE =
  /[\u00AD\u061C\u180E\u200B-\u200F\u202A-\u202E\u2060-\u206F\uFEFF]|\u034F|[\uFE00-\uFE0F]/g;

/** A username as people type or paste it, in the form that is stored. */
export function normaliseUsername(typed: string): string {
  return typed.replace(INVISIBLE, "").trim().replace(/^@/, "").toLowerCase();
}

/** The first rule that a normalised username breaks, or null. */
export function findUsernameProblem(username: string): UsernameProblem | null {
  if (/[^a-z0-9_]/.test(username)) return "bad_character";
  if (/^[^a-z]/.test(username)) return "bad_start";
  if (username.length < USERNAME_MIN_LENGTH) return "too_short";
  if (username.length > USERNAME_MAX_LENGTH) return "too_long";
  return null;
}
