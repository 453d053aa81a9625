import { addDays } from "../../domain/calendar.js";
import { gaveDefaults } from "../../domain/records/problems.js";
import {
  isAmong,
  joinEntries,
  logEntryFor,
  reviewLog,
} from "../../domain/reminders/reminderLog.js";
import {
  askingDays,
  lateReminders,
  MAX_PENDING,
  planReminders,
  personIdOf,
  wantsReminders,
} from "../../domain/reminders/reminderPlan.js";
import { ascending } from "../../domain/sorting.js";
import { datePart } from "../../domain/reminders/zonedTime.js";
import { i18n } from "../../i18n/index.js";
import { reminderText } from "../../i18n/phrases.js";
import { readClock } from "../clock.js";
import { isTest, postTest } from "./testReminder.js";

function worded(planned, asksToOpen = false) {
  const { id, personId, kind, fireAt } = planned;
  const { title, body } = reminderText(i18n.t, planned);
  const secondLine = asksToOpen ? `\n${i18n.t("notification.openApp")}` : "";
  return { id, personId, kind, fireAt, title, body: body + secondLine };
}

const withoutTest = (reminders) => reminders.filter((reminder) => !isTest(reminder));

/** The items for which `act` succeeded. One that fails does not stop the rest. */
async function thoseDone(items, act) {
  const results = await Promise.allSettled(items.map(act));
  return items.filter((_item, index) => results[index].status === "fulfilled");
}

const hasId = (reminders, id) => reminders.some((reminder) => reminder.id === id);

// Each gives the number that would not go.
const cancelAll = (scheduler) => scheduler.cancelAll().then(() => 0);
const cancelEach = async (scheduler, held) =>
  held.length - (await thoseDone(held, ({ id }) => scheduler.cancel(id))).length;

/** For when no plan can be made: cancels what is known to be unwanted, and leaves the rest, debts too. */
async function withdraw({ scheduler, logStorage }, held, log, isWanted) {
  const kept = held.filter(isWanted);
  await logStorage.write(log.filter((entry) => entry.state === "arrived" || isWanted(entry)));
  const leftOver = await cancelEach(
    scheduler,
    held.filter((reminder) => !kept.includes(reminder)),
  );
  return { pending: kept, failed: leftOver > 0 };
}

const wantedIdsOf = (people) => new Set(people.filter(wantsReminders).map(({ id }) => id));

/** Arrivals and, as debts, wanted ones outside the coming year, where a wrong clock puts them. */
function carriedOver(log, people, clock) {
  const wantedIds = wantedIdsOf(people);
  const today = datePart(clock.wallTime);
  const yearAhead = addDays(today, 366);
  return log.flatMap((entry) => {
    if (entry.state === "arrived") return entry;
    const isOutside = entry.day < today || entry.day > yearAhead;
    return isOutside && wantedIds.has(personIdOf(entry)) ? { ...entry, state: "owed" } : [];
  });
}

async function followPlan(turn, held, log, people, settings, clock) {
  const { scheduler, logStorage, clearsAll } = turn;
  const plan = planReminders(people, settings, clock, log);
  const { reminders, unplaced, setUntil } = plan;
  const late = lateReminders(people, settings, clock, log, reminders);
  const entries = (list, state) => list.map((each) => logEntryFor(each, state, clock.zone));
  // A late one must go before it is shown, or the system could show it as well.
  const isKept = ({ id }) => hasId(reminders, id) && !hasId(late, id);
  const kept = clearsAll ? [] : held.filter(isKept);

  // Written before anything is cancelled, so that a sync cut short leaves its debts on record.
  let written = joinEntries(
    carriedOver(log, people, clock),
    entries([...unplaced, ...late, ...reminders], "owed"),
    log.filter((entry) => isAmong(kept, entry)),
  );
  await logStorage.write(written);

  const stale = held.filter((each) => !kept.includes(each));
  const leftOver = clearsAll ? await cancelAll(scheduler) : await cancelEach(scheduler, stale);

  const shown = await thoseDone(late, (each) => scheduler.deliverNow(worded(each)));
  if (shown.length > 0) {
    const arrivals = entries(shown, "arrived").map((each) => ({ ...each, instant: clock.instant }));
    written = joinEntries(written, arrivals);
    await logStorage.write(written);
  }

  const asking = askingDays(plan, turn.needsOpening);
  const accepted = await thoseDone(reminders.slice(0, MAX_PENDING - leftOver), (each) =>
    scheduler.schedule(worded(each, asking.includes(each.day))),
  );
  if (held.some((each) => isTest(each) && datePart(each.fireAt) >= datePart(clock.wallTime))) {
    await postTest(scheduler, reminders.length);
  }

  const pending = await scheduler.listPending();
  // Android drops one whose time passes while it is being handed over.
  const set = accepted.filter((each) => isAmong(pending, each));
  await logStorage.write(joinEntries(written, entries(accepted, "owed"), entries(set, "set")));
  const failed =
    shown.length < late.length ||
    set.length < Math.max(reminders.length, withoutTest(pending).length);
  return { pending, setUntil: failed ? null : setUntil, failed };
}

/** Plans only from records that were really read. Their stand-in defaults would cancel everything. */
function reconcile(turn, permission, held, storedLog, records) {
  const [people, settings] = records.map(({ data, problem }) => !gaveDefaults(problem) && data);
  const clock = readClock();
  const log = reviewLog(storedLog, withoutTest(held), clock);

  if (permission !== "granted" || settings.enabled === false) {
    return withdraw(turn, held, log, (each) => permission === "granted" && isTest(each));
  }
  if (people && settings) return followPlan(turn, held, log, people, settings, clock);

  const wantedIds = people && wantedIdsOf(people);
  return withdraw(
    turn,
    held,
    log,
    (each) => !people || isTest(each) || wantedIds.has(personIdOf(each)),
  );
}

/** Brings the scheduler in line with the records. Gives { permission, pending, setUntil, failed }. */
export async function sync(turn) {
  const permission = await turn.scheduler.getPermission();
  const log = await turn.logStorage.read();
  const records = await turn.readRecords();
  const held = await turn.scheduler.listPending();
  const {
    pending,
    setUntil = null,
    failed,
  } = await reconcile(turn, permission, held, log, records);
  const nearestFirst = withoutTest(pending).sort((a, b) => ascending(a.fireAt, b.fireAt));
  return { permission, pending: nearestFirst, setUntil, failed };
}
