// A user with a phone. It keeps its own account of what the user did, apart from the app's.

import { DateTime } from "luxon";

import { STALL_MS } from "../services/reminders/queue.js";
import { scheduler } from "../services/reminders/scheduler.js";
import { deletePeople, restorePeople, switchReminders } from "../store/peopleActions.js";
import { settingsChanged } from "../store/slices/reminderSettingsSlice.js";
import { DAY_MS, dueBetween } from "./dueReminders.js";
import { launch, runBackgroundTask, seed, settle } from "./launch.js";
import { boot, deliverDue, instantOf } from "./notificationCenter.js";
import { phone } from "./phone.js";
import { createAppStore } from "../store/store.js";

const HOUR_MS = 3_600_000;
const RETRIES_MS = 15 * STALL_MS;

const textOf = ({ title, body }) => `${title}: ${body.split("\n")[0]}`;
const keyOf = ({ data }) => `${data.personId} ${data.kind} ${data.fireAt.slice(0, 10)}`;
const line = (instant, text) => `${instant ? new Date(instant).toISOString() : "late"} ${text}`;

export async function createWorld(relatives, earlyOffsetDays = 3) {
  const people = new Map(relatives.map((person) => [person.id, person]));
  let settings = { enabled: true, timeOfDay: "09:00", earlyOffsetDays };
  const received = new Set();
  seed({ people: relatives, reminderSettings: settings });
  let app = await launch(scheduler);

  const update = (id, changes) => people.set(id, { ...people.get(id), ...changes });
  const snapshot = () => ({ people: [...people.values()], settings, zone: phone.zone });
  const notReceived = (due) => due.filter(({ key }) => !received.has(key));
  const dueFromNow = (days) =>
    notReceived(dueBetween(snapshot(), Date.now(), Date.now() + days * DAY_MS));

  /** Moves the clock on with the app closed. */
  async function skip(hours) {
    const to = Date.now() + hours * HOUR_MS + RETRIES_MS;
    // Stalled syncs give up their turns, and retries run out.
    if (jest.getTimerCount() > 0) await settle(RETRIES_MS);
    jest.clearAllTimers();
    jest.setSystemTime(to);
  }

  /** The keys of what the phone has shown since this was last asked, and of the repeats among them. */
  function takeShown() {
    const keys = phone.delivered.splice(0).map(keyOf);
    const repeats = keys.filter((key) => received.has(key) || !received.add(key));
    return { keys, repeats };
  }

  return {
    snapshot,
    received,
    active: () => [...people.values()].filter((person) => !person.deletedAt),
    restorable: () =>
      [...people.values()].filter(({ deletedAt }) => Date.now() - deletedAt < 29 * DAY_MS),

    open: () => app.foreground(),
    async restart() {
      app = await launch(scheduler);
    },
    save(person) {
      update(person.id, person);
      return app.save({ photoPath: null, notes: "", ...person });
    },
    switchReminders({ id }, remindersOn) {
      update(id, { remindersOn });
      return app.run(switchReminders(id, remindersOn));
    },
    remove({ id }) {
      update(id, { deletedAt: Date.now() });
      return app.run(deletePeople([id]));
    },
    restore(person) {
      update(person.id, { deletedAt: null });
      return app.run(restorePeople([person.id]));
    },
    changeSettings(changes) {
      settings = { ...settings, ...changes };
      return app.run(settingsChanged(changes));
    },
    /** The user opens the app on arrival. */
    travel(zone) {
      phone.zone = zone;
      return app.foreground();
    },

    /** The phone is off, then starts, and the system runs the overdue background task. */
    async switchOffFor(hours) {
      await skip(hours);
      boot();
      createAppStore(scheduler);
      await runBackgroundTask();
      app = await launch(scheduler);
    },

    /** The clock is wrong while the app is open, and is then put right. */
    async misSetClock(days) {
      const now = Date.now();
      jest.setSystemTime(now + days * DAY_MS);
      deliverDue();
      await app.tick();
      phone.delivered.length = 0;
      jest.setSystemTime(now);
      await app.tick();
      return takeShown();
    },

    /** Lets time pass. Gives what the phone showed and what was due, each with its instant. */
    async pass(hours) {
      const from = Date.now();
      await skip(hours);
      const due = notReceived(dueBetween(snapshot(), from, Date.now()));
      const times = new Map([...phone.requests].map(([id, request]) => [id, instantOf(request)]));
      deliverDue();
      const delivered = phone.delivered.map((each) =>
        line(times.get(each.identifier), textOf(each)),
      );
      return {
        asksToOpen: phone.delivered.some(({ body }) => body.includes("\nOpen the app")),
        ...takeShown(),
        delivered: delivered.sort(),
        due: due.map(({ instant, text }) => line(instant, text)).sort(),
      };
    },

    takeShown,
    upcoming: () => dueFromNow(5),
    hoursToNext: () => (dueFromNow(200)[0]?.instant - Date.now()) / HOUR_MS,

    /** Of those that were `upcoming`, the ones that are still wanted and whose time has passed. */
    passedOf(upcoming) {
      const keys = new Set(upcoming.map(({ key }) => key));
      const passed = dueBetween(snapshot(), Date.now() - 5 * DAY_MS, Date.now());
      return passed.filter(({ key }) => keys.has(key));
    },

    /** Of `passed`, those that never came, though no nearer one did and the birthday is not long past. */
    lostOf(passed) {
      const yesterday = DateTime.now().setZone(phone.zone).minus({ days: 1 }).toISODate();
      const isCovered = ({ personId, birthday, ahead }) =>
        passed.some(
          (other) =>
            received.has(other.key) &&
            other.personId === personId &&
            other.birthday === birthday &&
            other.ahead <= ahead,
        );
      return passed.filter((each) => each.birthday >= yesterday && !isCovered(each));
    },

    pendingTimes: () => [...phone.requests.values()].map(instantOf).sort(),

    plannedTimes() {
      const firsts = new Map();
      for (const { personId, ahead, instant } of dueFromNow(369)) {
        if (!firsts.has(personId + ahead)) firsts.set(personId + ahead, instant);
      }
      return [...firsts.values()].slice(0, 64);
    },
  };
}
