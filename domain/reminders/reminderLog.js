// What became of recent and coming reminders, so that each arrives once. A system forgets a reminder
// once it has shown it. An entry is { id, day, fireAt, instant, state }, and its state is:
//   "owed"     wanted, but not known to be with the system
//   "set"      with the system
//   "arrived"  shown, by `instant`

import { DAY_MS } from "../calendar.js";
import { datePart, resolveWallTime } from "./zonedTime.js";

// By count and not by date, so that a wrong clock cannot empty the log. It is four full plans.
const KEPT_ENTRIES = 256;

/** Names one year's reminder, whatever its time of day or zone. */
export const logKey = ({ id, day }) => `${id} ${day}`;

export const isAmong = (held, { id, fireAt }) =>
  held.some((other) => other.id === id && other.fireAt === fireAt);

export const logEntryFor = ({ id, fireAt, day = datePart(fireAt) }, state, zone) => ({
  id,
  day,
  fireAt,
  instant: resolveWallTime(fireAt, zone).instant,
  state,
});

/** One entry for each reminder. Later ones stand, and are kept longest. */
export function joinEntries(...lists) {
  const entries = new Map();
  for (const entry of lists.flat()) {
    entries.delete(logKey(entry));
    entries.set(logKey(entry), entry);
  }
  return [...entries.values()].slice(-KEPT_ENTRIES);
}

export const arrivalsIn = (log) => log.filter(({ state }) => state === "arrived");

function reviewed(entry, held, clock) {
  // An arrival that lies ahead happened under a wrong clock.
  if (entry.state === "arrived" && entry.instant <= clock.instant) return entry;
  if (isAmong(held, entry)) return { ...entry, state: "set" };
  // Android goes by the instant, and iOS by the wall clock wherever the phone is.
  const isPast = entry.instant <= clock.instant || entry.fireAt <= clock.wallTime;
  if (entry.state !== "set" || !isPast) return { ...entry, state: "owed" };
  // Near to now, in case it is now that is wrong: a clock put back by over a day undoes it.
  const instant = Math.min(clock.instant, Math.max(entry.instant, clock.instant - DAY_MS));
  return { ...entry, state: "arrived", instant };
}

/** The log, brought up to date with the reminders that the system holds now. */
export function reviewLog(log, held, clock) {
  const known = log.map((entry) => reviewed(entry, held, clock));
  const arrived = new Set(arrivalsIn(known).map(logKey));
  const unknown = held
    .filter((reminder) => !isAmong(known, reminder))
    .map((reminder) => logEntryFor(reminder, "set", clock.zone))
    .filter((entry) => !arrived.has(logKey(entry)));
  return joinEntries(known, unknown);
}
