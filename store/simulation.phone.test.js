// Families live through the years with the real store, engine, phone adapter and background task.

import { DAY_MS, dueBetween } from "../testing/dueReminders.js";
import { runBackgroundTask } from "../testing/launch.js";
import { family, randomBirthDate, seededRandom } from "../testing/people.js";
import { isAndroid, phone, repair } from "../testing/phone.js";
import { createWorld } from "../testing/world.js";

// Each system takes one family that fits in 64 reminders and one that does not.
const SIZES = isAndroid ? [20, 40] : [1, 150];
const DAYS = 400;
const STEPS = 150;
const TIMES = ["00:00", "02:30", "09:00", "12:15", "23:30"];
const ZONES = ["Europe/Berlin", "America/Los_Angeles", "Asia/Tokyo", "Australia/Lord_Howe"];
const CALLS = ["getPermission", "listPending", "cancelAll", "cancel", "schedule"];

const never = () => new Promise(() => {});

async function randomChange(world, next, others = []) {
  const pick = (choices) => choices[next(choices.length)];
  const someone = pick(world.active());
  const deleted = pick(world.restorable());
  const name = `Person ${next(1e6)}`;
  const birthDate = next(8) === 0 ? "2020-02-29" : randomBirthDate(next);
  const add = () => world.save({ id: name, name, birthDate, remindersOn: true });
  if (!someone) return add();
  return pick([
    ...others,
    add,
    () => world.save({ ...someone, name }),
    () => world.save({ ...someone, birthDate }),
    () => world.switchReminders(someone, next(3) > 0),
    () => world.remove(someone),
    () => (deleted ? world.restore(deleted) : world.open()),
    () => world.changeSettings({ timeOfDay: pick(TIMES) }),
    () => world.changeSettings({ earlyOffsetDays: pick([0, 1, 3, 7]) }),
    () => world.changeSettings({ enabled: next(6) > 0 }),
    () => world.changeSettings({ timeOfDay: pick(TIMES) }),
    () => world.travel(pick(ZONES)),
    () => world.travel(pick(ZONES)),
    () => world.restart(),
  ])();
}

/** Breaks the next sync: a call throws or hangs, or the app is killed partway through. */
function injectFault(next) {
  const kind = ["throws", "hangs", "killed"][next(3)];
  const broken = CALLS[next(CALLS.length)];
  let callsToLive = next(40);
  phone.interfere = (call) => {
    if (!CALLS.includes(call)) return;
    if (kind === "killed") return callsToLive-- > 0 ? undefined : never();
    if (call !== broken || (call === "schedule" && next(3) > 0)) return;
    return kind === "hangs" ? never() : Promise.reject(new Error("Injected"));
  };
  return kind;
}

describe.each(SIZES)("a family of %i", (size) => {
  let world;
  beforeEach(async () => {
    // Numbered, so that a notification's text tells whose it is.
    world = await createWorld(
      family(size, size).map((each, index) => ({ ...each, name: `${each.name} ${index}` })),
    );
  });
  afterEach(() => {
    expect(phone.mostPending).toBeLessThanOrEqual(64);
    expect(world.received.size).toBeGreaterThanOrEqual(size * 2);
  });

  test("gets each exactly once through edits, travel, power cuts, wrong clocks and faults", async () => {
    const next = seededRandom(size);
    const mishaps = [
      () => world.switchOffFor(1 + next(40)),
      () => world.switchOffFor(0),
      () => Promise.all([runBackgroundTask(), world.changeSettings({ enabled: true })]),
    ];

    for (let step = 0; step < STEPS; step += 1) {
      await world.open();
      const upcoming = world.upcoming();
      if (next(5) === 0) {
        const kind = injectFault(next);
        await randomChange(world, next);
        const { keys, repeats } = await world.pass(next(48));
        expect(repeats).toEqual([]);
        repair();
        await (kind === "killed" ? world.restart() : world.open());
        // Only what came while a sync was broken can be in doubt, and so come again.
        expect(keys).toEqual(expect.arrayContaining(world.takeShown().repeats));
      } else {
        await randomChange(world, next, mishaps);
        const { keys, repeats } = world.takeShown();
        expect(repeats).toEqual([]);
        expect(world.passedOf(upcoming).map(({ key }) => key)).toEqual(
          expect.arrayContaining(keys),
        );
      }
      expect(world.lostOf(world.passedOf(upcoming))).toEqual([]);
      expect(world.pendingTimes()).toEqual(world.plannedTimes());

      // Mostly to within hours of a reminder, where a change of time or zone matters.
      const nearNext = world.hoursToNext() + next(12) - 6;
      const { delivered, due } = await world.pass(
        next(3) > 0 && nearNext > 0 ? nearNext : 1 + next(14 * 24),
      );
      expect(delivered).toEqual(due);
    }
  });

  test("gets each exactly once although the clock is often wrong for a moment", async () => {
    const next = seededRandom(size);
    for (let day = 0; day < DAYS; day += 10) {
      await world.open();
      const days = [1, 3, 1500, -2, -20_000][next(5)];
      const onCorrection = await world.misSetClock(days);
      // A clock set back puts what had just come in doubt.
      expect(onCorrection.keys).toEqual(days < 0 ? onCorrection.repeats : []);
      const { delivered, due, repeats } = await world.pass(10 * 24);
      expect({ delivered, repeats }).toEqual({ delivered: due, repeats: [] });
    }
  });

  test("misses none when the app is opened only by tapping a reminder", async () => {
    for (let day = 0; day < DAYS; day += 1) {
      const { delivered, due } = await world.pass(24);
      expect(delivered).toEqual(due);
      if (delivered.length > 0) await world.restart();
    }
  });

  test("misses none when the app is never opened and the background task runs weekly", async () => {
    for (let day = 0; day < DAYS; day += 7) {
      const { delivered, due } = await world.pass(7 * 24);
      expect(delivered).toEqual(due);
      await runBackgroundTask();
    }
  });
});

// On Android a plan that fits is left to the background task, so only a cut one asks.
test.each(isAndroid ? [40] : [1, 5, 40, 150])(
  "a family of %i gets each once for three years, with no background run, opening only when asked",
  async (size) => {
    // Every fifth is a twin of the one before.
    const people = family(size, size).map((each, index, all) => ({
      ...each,
      birthDate: all[index % 5 === 4 ? index - 1 : index].birthDate,
    }));
    const world = await createWorld(people, 7);
    const from = Date.now();
    const shown = [];
    while (Date.now() < from + 3 * 366 * DAY_MS) {
      const { keys, asksToOpen } = await world.pass(12);
      if (asksToOpen) await world.restart();
      shown.push(...keys, ...world.takeShown().keys);
    }
    expect(shown.sort()).toEqual(
      dueBetween(world.snapshot(), from, Date.now())
        .map(({ key }) => key)
        .sort(),
    );
    expect(shown.length).toBeGreaterThanOrEqual(size * 9);
  },
);
