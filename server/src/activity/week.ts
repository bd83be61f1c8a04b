import { millisecondsInDay, millisecondsInMinute } from "date-fns/constants";

import { Refusal } from "../http/refusal";

/** A local date, from its first millisecond up to the next day's. */
export type Day = { date: string; start: number; end: number };

/** Gives the local date of a moment, as days since 1970. */
type Calendar = (time: number) => number;

const MINUTES_IN_DAY = millisecondsInDay / millisecondsInMinute;
/** 5 January 1970. */
const FIRST_MONDAY = 4;

/** A formatter holds memory that the garbage collector does not count, so each zone keeps one. */
const calendars = new Map<string, Calendar>();

function createCalendar(timeZone: string): Calendar {
  try {
    // Newer Nodes also take offsets such as +01:23, of which there are thousands.
    if (!/^[a-z]/.test(timeZone)) throw new RangeError("Not a name.");
    const { format } = new Intl.DateTimeFormat("en-US", { timeZone });
    return (time) => Date.parse(`${format(time)} UTC`) / millisecondsInDay;
  } catch {
    throw new Refusal("invalid_request", {
      message: "timeZone: Use an IANA name, such as Europe/Amsterdam.",
    });
  }
}

function calendarOf(timeZone: string): Calendar {
  const name = timeZone.toLowerCase();
  if (!calendars.has(name)) calendars.set(name, createCalendar(name));
  return calendars.get(name)!;
}

/**
 * Searches for the minute at which the date changes, since some days have no midnight or two.
 * @date-fns/tz is an hour off when the server's own zone changes its clocks.
 */
function startOf(day: number, dayAt: Calendar): number {
  let before = (day - 1) * MINUTES_IN_DAY;
  let within = (day + 1) * MINUTES_IN_DAY;
  while (within - before > 1) {
    const middle = Math.floor((before + within) / 2);
    if (dayAt(middle * millisecondsInMinute) < day) before = middle;
    else within = middle;
  }
  return within * millisecondsInMinute;
}

/** Monday to Sunday around `now`. */
export function weekAround(now: number, timeZone: string): Day[] {
  const dayAt = calendarOf(timeZone);
  const today = dayAt(now);
  const monday = today - ((today - FIRST_MONDAY) % 7);
  const starts = Array.from({ length: 8 }, (_, offset) => startOf(monday + offset, dayAt));
  return starts.slice(0, 7).map((start, offset) => ({
    date: new Date((monday + offset) * millisecondsInDay).toISOString().slice(0, 10),
    start,
    end: starts[offset + 1]!,
  }));
}
