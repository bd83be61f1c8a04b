import type { Locale } from "../../../core/locale";
import type { Thunk } from "../../device/thunk";

import { translatorFor } from "../../i18n/translate";

/** `time` is "HH:MM", and Monday is weekday 1. */
export type ReminderPlan = { weekday: number; time: string; locale: Locale };

export function scheduleReminder(plan: ReminderPlan | null): Thunk<unknown, Promise<void>> {
  return (_, __, { lanes, notifier }) =>
    lanes.run("reminder", () => {
      if (!plan) return notifier.setReminder(null);
      const t = translatorFor(plan.locale);
      const [hour, minute] = plan.time.split(":").map(Number) as [number, number];
      return notifier.setReminder({
        weekday: plan.weekday,
        hour,
        minute,
        title: t("notifications.reminderTitle"),
        body: t("notifications.reminderBody"),
      });
    });
}
