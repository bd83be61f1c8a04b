import type { Locale as DateLocale } from "date-fns";

import { differenceInCalendarDays } from "date-fns/differenceInCalendarDays";
import { differenceInMinutes } from "date-fns/differenceInMinutes";
import { format } from "date-fns/format";
import { enGB } from "date-fns/locale/en-GB";
import { nl } from "date-fns/locale/nl";

import type { Locale } from "../../core/locale";

import { translatorFor } from "./translate";

const DATE_LOCALES: Record<Locale, DateLocale> = { en: enGB, nl };
/** Dutch shortens a weekday to two letters. */
const DAY_PATTERNS: Record<Locale, string> = { en: "EEE d MMM", nl: "EEEEEE d MMM" };

export function formatDate(date: Date, pattern: string, locale: Locale): string {
  return format(date, pattern, { locale: DATE_LOCALES[locale] });
}

function dayLabel(date: Date, now: Date, locale: Locale): string {
  const t = translatorFor(locale);
  const daysAgo = differenceInCalendarDays(now, date);
  if (daysAgo === 0) return t("common.today");
  if (daysAgo === 1) return t("common.yesterday");
  const isThisYear = date.getFullYear() === now.getFullYear();
  return formatDate(date, isThisYear ? DAY_PATTERNS[locale] : "d MMM yyyy", locale);
}

/** For a list row: "2 min ago", "09:14", "Yesterday" or "Mon 4 Jan". */
export function shortTimeLabel(date: Date, now: Date, locale: Locale): string {
  const t = translatorFor(locale);
  const minutes = differenceInMinutes(now, date);
  if (minutes < 1) return t("common.justNow");
  if (minutes < 60) return t("common.minutesAgo", { minutes });
  if (differenceInCalendarDays(now, date) === 0) return formatDate(date, "HH:mm", locale);
  return dayLabel(date, now, locale);
}

/** For a page of its own: "Today 14:02". */
export function fullTimeLabel(date: Date, now: Date, locale: Locale): string {
  return `${dayLabel(date, now, locale)} ${formatDate(date, "HH:mm", locale)}`;
}
