import { DAY_MS, MINUTE_MS } from "../calendar.js";

// A wall time is "YYYY-MM-DDTHH:mm" as a clock on the wall shows it. The zone is always named,
// because Date on Hermes keeps the zone that the app started in.

export const datePart = (wallTime) => wallTime.slice(0, 10);

const FIELDS = Object.fromEntries(
  ["year", "month", "day", "hour", "minute"].map((field) => [field, "numeric"]),
);

function offsetReader(timeZone) {
  let format;
  try {
    format = new Intl.DateTimeFormat("en-US", { ...FIELDS, hour12: false, timeZone });
  } catch {
    // Systems report zones that Intl rejects, such as "GMT+05:30". Date still knows local time.
    return (instant) => -new Date(instant).getTimezoneOffset() * MINUTE_MS;
  }
  return (instant) => {
    const [month, day, year, hour, minute] = format.format(instant).match(/\d+/g);
    const minuteStart = Math.floor(instant / MINUTE_MS) * MINUTE_MS;
    return Date.UTC(year, month - 1, day, hour % 24, minute) - minuteStart;
  };
}

const readers = new Map();

function offsetAt(instant, zone) {
  if (!readers.has(zone)) readers.set(zone, offsetReader(zone));
  return readers.get(zone)(instant);
}

export const wallTimeAt = (instant, zone) =>
  new Date(instant + offsetAt(instant, zone)).toISOString().slice(0, 16);

function firstInstantOf(wallTime, zone) {
  const asUtc = Date.parse(`${wallTime}Z`);
  // By the offsets of the day before and the day after, which differ around a clock change.
  const instants = [-DAY_MS, DAY_MS].map((shift) => asUtc - offsetAt(asUtc + shift, zone));
  return instants.find((instant) => wallTimeAt(instant, zone) === wallTime) ?? instants[0];
}

// Zone look-ups are slow on phones, and every sync asks for nearly the same ones.
const resolved = new Map();

/** When a wall time happens. A skipped time moves forward by the gap; a repeated one is the first. */
export function resolveWallTime(wallTime, zone) {
  const key = wallTime + zone;
  if (!resolved.has(key)) {
    const instant = firstInstantOf(wallTime, zone);
    resolved.set(key, { instant, wallTime: wallTimeAt(instant, zone) });
  }
  return resolved.get(key);
}
