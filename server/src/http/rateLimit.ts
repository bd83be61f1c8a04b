import { millisecondsInMinute } from "date-fns/constants";
import { LRUCache } from "lru-cache";

import { Refusal } from "./refusal";

const TRACKED_KEYS = 20_000;

/**
 * A check that refuses a key's calls past `max` in a minute, counted by this server alone.
 * @fastify/rate-limit counts by the time of day, so a clock that steps back prolongs its minute.
 */
export function limitPerMinute(max: number): (key: string) => void {
  const minutes = new LRUCache<string, { calls: number; endsAt: number }>({ max: TRACKED_KEYS });
  return (key) => {
    const now = performance.now();
    let minute = minutes.get(key);
    if (!minute || minute.endsAt <= now)
      minutes.set(key, (minute = { calls: 0, endsAt: now + millisecondsInMinute }));
    if (++minute.calls > max) {
      const retryAfterSeconds = Math.ceil((minute.endsAt - now) / 1000);
      throw new Refusal("too_many_requests", { retryAfterSeconds });
    }
  };
}
