import { MINUTE_MS } from "../../domain/calendar.js";
import { MAX_PENDING } from "../../domain/reminders/reminderPlan.js";
import { resolveWallTime, wallTimeAt } from "../../domain/reminders/zonedTime.js";
import { i18n } from "../../i18n/index.js";
import { readClock } from "../clock.js";

// Android drops a reminder whose time has passed by when it is handed over.
const HANDOVER_MS = 2000;

export const isTest = ({ kind }) => kind === "test";

/** Schedules the test for the next minute or, if `realCount` leaves it no place, shows it now. */
export function postTest(scheduler, realCount) {
  const { instant, zone } = readClock();
  const test = {
    id: "test",
    kind: "test",
    fireAt: wallTimeAt(instant + MINUTE_MS, zone),
    title: i18n.t("notification.testTitle"),
    body: i18n.t("notification.testBody"),
  };
  const canWait =
    realCount < MAX_PENDING && resolveWallTime(test.fireAt, zone).instant > instant + HANDOVER_MS;
  return canWait ? scheduler.schedule(test) : scheduler.deliverNow(test);
}
