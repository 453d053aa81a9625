import { nextBirthday } from "../age.js";
import { addDays, dayNumberOf } from "../calendar.js";
import { arrivalsIn, logKey } from "./reminderLog.js";
import { ascending } from "../sorting.js";
import { datePart, resolveWallTime } from "./zonedTime.js";

// iOS keeps no more than this many.
export const MAX_PENDING = 64;
// One request is easy to miss.
const ASKING_DAYS = 3;

export const wantsReminders = (person) => person.remindersOn && !person.deletedAt;

export const personIdOf = ({ id }) => id.slice(0, id.lastIndexOf("-"));

/** Nearest to the birthday first. */
function kindsFor({ enabled, earlyOffsetDays }) {
  if (!enabled) return [];
  const always = [
    { kind: "dayOf", daysAhead: 0 },
    { kind: "dayBefore", daysAhead: 1 },
  ];
  return earlyOffsetDays > 1 ? [...always, { kind: "early", daysAhead: earlyOffsetDays }] : always;
}

const fireTime = (date, settings, zone) => resolveWallTime(`${date}T${settings.timeOfDay}`, zone);

/** The first date whose reminders are still to come. A clock change can push yesterday's past midnight. */
function firstOpenDate(settings, clock) {
  let date = addDays(datePart(clock.wallTime), -1);
  while (fireTime(date, settings, clock.zone).instant <= clock.instant) date = addDays(date, 1);
  return date;
}

/** The reminder of one kind for a person's first birthday on or after `earliest`. */
function occurrenceFrom(earliest, person, { kind, daysAhead }) {
  // The day of birth is not a birthday.
  const after = earliest > person.birthDate ? earliest : addDays(person.birthDate, 1);
  const { date, turning } = nextBirthday(person.birthDate, after);
  const order = dayNumberOf(date) - daysAhead;
  return { id: `${person.id}-${kind}`, person, kind, daysAhead, turning, birthday: date, order };
}

const fireDateOf = ({ birthday, daysAhead }) => addDays(birthday, -daysAhead);
const keyOf = (occurrence) => logKey({ id: occurrence.id, day: fireDateOf(occurrence) });

/** Each kind's first occurrence on or after `from` that has not arrived, nearest first. */
function occurrencesFrom(from, people, settings, arrivals = []) {
  const arrivedIds = new Set(arrivals.map(({ id }) => id));
  const arrivedKeys = new Set(arrivals.map(logKey));
  const wanted = people.filter(wantsReminders);
  return kindsFor(settings)
    .flatMap((kind) => {
      const earliest = addDays(from, kind.daysAhead);
      return wanted.map((person) => {
        const first = occurrenceFrom(earliest, person, kind);
        const hasArrived = arrivedIds.has(first.id) && arrivedKeys.has(keyOf(first));
        return hasArrived ? occurrenceFrom(addDays(first.birthday, 1), person, kind) : first;
      });
    })
    .sort((a, b) => a.order - b.order || a.daysAhead - b.daysAhead || ascending(a.id, b.id));
}

const toReminder = (occurrence, settings, zone) => ({
  id: occurrence.id,
  personId: occurrence.person.id,
  kind: occurrence.kind,
  day: fireDateOf(occurrence),
  fireAt: fireTime(fireDateOf(occurrence), settings, zone).wallTime,
  name: occurrence.person.name,
  turning: occurrence.turning,
  daysAhead: occurrence.daysAhead,
});

/**
 * The nearest `reminders` after `clock` ({ instant, wallTime, zone }); `unplaced`, those of their last
 * day that got no place; and, if more were due than fit, `setUntil`: the last date that has them all.
 */
export function planReminders(people, settings, clock, log = []) {
  const dueFrom = (date) => occurrencesFrom(date, people, settings, arrivalsIn(log));
  const nearest = (occurrences) =>
    occurrences.slice(0, MAX_PENDING).map((each) => toReminder(each, settings, clock.zone));
  const all = dueFrom(firstOpenDate(settings, clock));
  const reminders = nearest(all);
  if (reminders.length === 0) return { reminders, unplaced: [], setUntil: null };

  // Looked up afresh, because a leap year can bring an early one's next turn onto that day too.
  const { day } = reminders.at(-1);
  const lastOrder = dayNumberOf(day);
  const placed = new Set(reminders.map(logKey));
  const unplaced = nearest(
    dueFrom(day).filter((each) => each.order === lastOrder && !placed.has(keyOf(each))),
  );
  const lastWholeDay = unplaced.length > 0 ? addDays(day, -1) : day;
  return { reminders, unplaced, setUntil: all.length > MAX_PENDING ? lastWholeDay : null };
}

/** The days whose reminders ask to open the app. `needsOpening` says that nothing else will renew them. */
export function askingDays({ reminders, setUntil }, needsOpening) {
  const days = [...new Set(reminders.map(({ day }) => day))];
  if (setUntil) return days.slice(-ASKING_DAYS);
  return needsOpening ? days.slice(-1) : [];
}

/** When a person is first reminded of after `date`. */
export function firstFireAfter(date, person, settings, zone) {
  const [first] = occurrencesFrom(addDays(date, 1), [person], settings);
  return first && toReminder(first, settings, zone).fireAt;
}

/**
 * Reminders whose time has passed without their arriving, for birthdays from yesterday on. Of a
 * person's, only the last counts, and none if one is still `planned` for today. `daysAhead` counts from today.
 */
export function lateReminders(people, settings, clock, log, planned) {
  const today = datePart(clock.wallTime);
  const yesterday = addDays(today, -1);
  const firstOpen = firstOpenDate(settings, clock);
  const past = log.filter(({ day }) => day < firstOpen);
  const pastIds = new Set(past.map(({ id }) => id));
  const states = new Map(past.map((entry) => [logKey(entry), entry.state]));
  const kinds = kindsFor(settings);

  return people.filter(wantsReminders).flatMap((person) => {
    const latest = kinds
      .filter(({ kind }) => pastIds.has(`${person.id}-${kind}`))
      .map((kind) => occurrenceFrom(yesterday, person, kind))
      .find((occurrence) => states.has(keyOf(occurrence)));
    if (!latest || states.get(keyOf(latest)) === "arrived") return [];
    if (planned.some(({ personId, day }) => personId === person.id && day === today)) return [];
    const daysAhead = dayNumberOf(latest.birthday) - dayNumberOf(today);
    return [{ ...toReminder(latest, settings, clock.zone), daysAhead }];
  });
}
