// None missed and none twice, with the real store, engine and phone adapter.

import { retryStorage } from "../../store/lifecycle.js";
import { deletePeople, switchReminders } from "../../store/peopleActions.js";
import { settingsChanged } from "../../store/slices/reminderSettingsSlice.js";
import { testAsked } from "../../store/slices/scheduleSlice.js";
import { launch, runBackgroundTask, seed, setNow, settle } from "../../testing/launch.js";
import { boot, deliverDue, instantOf } from "../../testing/notificationCenter.js";
import { family, MIA, person } from "../../testing/people.js";
import { failOn, isAndroid, phone, repair } from "../../testing/phone.js";
import { scheduler } from "./scheduler.js";

const NOAH = person("Noah", "2021-06-16");
const shown = () => phone.delivered.map(({ body }) => body.split("\n")[0]);
const pendingIds = () => [...phone.requests.keys()].sort();
const firstPending = () => new Date(Math.min(...[...phone.requests.values()].map(instantOf)));

function startAt(now, records) {
  setNow(`${now}-04:00`);
  seed({ people: [MIA], ...records });
  return launch(scheduler);
}

function passTo(now) {
  setNow(`${now}-04:00`);
  deliverDue();
}

describe("a phone that is off at 09:00", () => {
  test("shows the reminder at start-up, and the app does not repeat it", async () => {
    await startAt("2025-05-09T12:00");
    setNow("2025-05-10T10:00-04:00");
    boot();
    expect(shown()).toEqual(["Mia turns 7 today"]);
    await launch(scheduler);
    expect(shown()).toHaveLength(1);
  });

  test("and starts the next day still shows it, on Android in the right words", async () => {
    await startAt("2025-05-09T12:00");
    setNow("2025-05-11T08:00-04:00");
    boot();
    await runBackgroundTask();
    expect(shown()).toEqual([isAndroid ? "Mia turned 7 yesterday" : "Mia turns 7 today"]);
  });
});

describe.each([
  ["the time moves later", (app) => app.run(settingsChanged({ timeOfDay: "10:00" }))],
  ["the phone flies west", (app) => ((phone.zone = "America/Los_Angeles"), app.foreground())],
])("when %s after a reminder has come", (_name, change) => {
  test("it does not come again, even after a restart", async () => {
    const app = await startAt("2025-05-10T08:00");
    passTo("2025-05-10T09:10");
    await change(app);
    await launch(scheduler);
    passTo("2025-05-11T12:00");
    expect(shown()).toEqual(["Mia turns 7 today"]);
    expect(phone.requests.get("mia-dayOf").content.body).toMatch("Mia turns 8 today");
  });
});

describe.each([
  ["the time moves earlier", (app) => app.run(settingsChanged({ timeOfDay: "07:00" }))],
  ["the phone flies east", (app) => ((phone.zone = "Europe/Berlin"), app.tick())],
])("when %s, past a reminder that was still to come", (_name, change) => {
  test("it comes at once, and only then", async () => {
    await change(await startAt("2025-05-10T08:00"));
    expect(shown()).toEqual(["Mia turns 7 today"]);
    passTo("2025-05-11T12:00");
    await launch(scheduler);
    expect(shown()).toHaveLength(1);
  });
});

test("one that an iPhone showed by the wall clock after a flight east is not delivered again", async () => {
  await startAt("2025-05-09T12:00");
  phone.zone = "Europe/Berlin";
  passTo("2025-05-10T04:00");
  await launch(scheduler);
  expect(shown()).toEqual(["Mia turns 7 today"]);
});

test("a late one is taken from the system before the app shows it", async () => {
  const app = await startAt("2025-05-10T08:00");
  setNow("2025-05-10T09:30-04:00");
  phone.interfere = (call) => void (call === "schedule" && deliverDue());
  await app.foreground();
  expect(shown()).toEqual(["Mia turns 7 today"]);
});

test("a reminder whose time was past when it was first planned is skipped", async () => {
  const app = await startAt("2025-05-10T10:00", { people: [NOAH] });
  await app.save(MIA);
  await app.foreground();
  expect(shown()).toEqual([]);
});

test("a missed reminder is dropped if the person's next is still to come today", async () => {
  const app = await startAt("2025-05-08T12:00");
  setNow("2025-05-10T08:30-04:00");
  await app.foreground();
  expect(shown()).toEqual([]);
  passTo("2025-05-10T09:30");
  await app.foreground();
  expect(shown()).toEqual(["Mia turns 7 today"]);
});

test("a late alarm of 23:30 on the birthday is delivered at 00:10", async () => {
  const app = await startAt("2025-05-10T12:00", { reminderSettings: { timeOfDay: "23:30" } });
  setNow("2025-05-11T00:10-04:00");
  await app.foreground();
  expect(shown()).toEqual(["Mia turned 7 yesterday"]);
});

test("one that the released app scheduled, with no log, is delivered when late", async () => {
  await startAt("2025-05-10T08:00");
  phone.storage.delete("birthdays/reminderLog");
  setNow("2025-05-10T09:30-04:00");
  await launch(scheduler);
  expect(shown()).toEqual(["Mia turns 7 today"]);
});

describe("a wrong clock", () => {
  test("at launch is followed by a new plan at the first minute after it is put right", async () => {
    const app = await startAt("2031-06-01T12:00");
    setNow("2025-03-15T12:00-04:00");
    await app.tick();
    expect(firstPending()).toEqual(new Date("2025-05-09T09:00-04:00"));
  });

  test.each(["2031", "2000"])(
    "of %s, put right after a reminder's time, does not lose it",
    async (year) => {
      await startAt("2025-05-10T08:00");
      passTo(`${year}-06-01T12:00`);
      const app = await launch(scheduler);
      phone.delivered.length = 0;
      setNow("2025-05-10T09:30-04:00");
      await app.tick();
      expect(shown()).toEqual(["Mia turns 7 today"]);
    },
  );

  test("that brought a reminder early does not use it up", async () => {
    const app = await startAt("2025-05-10T07:00");
    passTo("2025-05-10T09:30");
    await app.tick();
    setNow("2025-05-10T07:01-04:00");
    await app.tick();
    passTo("2025-05-10T09:00");
    expect(shown()).toEqual(["Mia turns 7 today", "Mia turns 7 today"]);
  });
});

describe("when schedule rejects", () => {
  test("on a return to the foreground, what was pending stays, and it is retried", async () => {
    const app = await startAt("2025-05-09T08:00");
    passTo("2025-05-09T12:00");
    failOn("schedule");
    await app.foreground();
    expect(pendingIds()).toEqual(["mia-dayOf"]);
    repair();
    await settle(60_000);
    expect(pendingIds()).toEqual(["mia-dayBefore", "mia-dayOf"]);
  });

  test("for good, the retries end", async () => {
    failOn("schedule");
    const app = await startAt("2025-05-09T08:00");
    await settle(60_000);
    expect(app.getState().schedule).toMatchObject({ failures: 4, isStuck: true });
    expect(jest.getTimerCount()).toBe(0);
  });

  test("and a read of the people then fails too, Retry still delivers what was owed", async () => {
    failOn("schedule");
    await startAt("2025-05-10T08:00");
    passTo("2025-05-10T11:00");
    failOn("getItem", (key) => key.endsWith("people"));
    const app = await launch(scheduler);
    repair();
    await app.run(retryStorage());
    expect(shown()).toEqual(["Mia turns 7 today"]);
  });

  test("until the time has passed, the reminder comes with the next sync", async () => {
    failOn("schedule");
    await startAt("2025-05-10T08:00");
    repair();
    passTo("2025-05-10T11:00");
    await runBackgroundTask();
    expect(shown()).toEqual(["Mia turns 7 today"]);
  });
});

test("a renewal that straddles a reminder's minute does not lose it", async () => {
  const app = await startAt("2025-05-10T08:59:50");
  phone.interfere = (call) => void (call === "schedule" && setNow("2025-05-10T09:00:01-04:00"));
  await app.foreground();
  repair();
  await settle(60_000);
  await app.foreground();
  expect(shown()).toEqual(["Mia turns 7 today"]);
});

test("a log that cannot be written stops no reminder, and repeats none", async () => {
  failOn("setItem", (key) => key.endsWith("reminderLog"));
  const app = await startAt("2025-05-10T08:00");
  passTo("2025-05-10T09:10");
  await app.run(settingsChanged({ timeOfDay: "10:00" }));
  passTo("2025-05-10T12:00");
  expect(shown()).toEqual(["Mia turns 7 today"]);
});

describe.each([
  ["corrupt", () => phone.storage.set("birthdays/reminderSettings", "{")],
  ["unreadable", () => failOn("getItem", (key) => key.endsWith("reminderSettings"))],
])("with %s settings", (_name, damage) => {
  test.each([
    ["switched off", () => switchReminders("mia", false)],
    ["deleted", () => deletePeople(["mia"])],
  ])("someone %s loses their reminders, and the others keep their time", async (_how, action) => {
    await startAt("2025-03-15T12:00", {
      people: [MIA, NOAH],
      reminderSettings: { timeOfDay: "07:00" },
    });
    damage();
    const app = await launch(scheduler);
    await app.run(action());
    await app.run(retryStorage());
    expect(pendingIds()).toEqual(["noah-dayBefore", "noah-dayOf"]);
    expect(firstPending()).toEqual(new Date("2025-06-15T07:00-04:00"));
  });
});

test("a twin whose reminder was the 65th gets it when the app is opened", async () => {
  const others = family(30).map((each, index) => ({
    ...each,
    birthDate: `1990-04-${String(index + 1).padStart(2, "0")}`,
  }));
  const twins = ["Ada", "Ben"].map((name) => person(name, "2018-06-10"));
  await startAt("2025-03-15T12:00", { people: [person("Eve", "1980-03-16"), ...others, ...twins] });
  passTo("2025-06-10T09:05");
  expect(phone.delivered.at(-1).body).toBe(
    "Ada turns 7 today\nOpen the app to keep reminders coming.",
  );
  await launch(scheduler);
  expect(shown().slice(63)).toEqual(["Ada turns 7 today", "Ben turns 7 today"]);
});

test("one that a leap year brings onto the plan's last day is owed too", async () => {
  await startAt("2028-02-28T12:00", {
    people: [person("Ada", "2020-02-28"), person("Ben", "2020-03-01")],
  });
  passTo("2029-02-28T12:00");
  await launch(scheduler);
  expect(shown().slice(-2)).toEqual(["Ada turns 9 today", "Ben turns 9 tomorrow"]);
});

test("only on an iPhone does the last day of an uncut plan ask to open the app", async () => {
  await startAt("2025-03-15T12:00", { people: [MIA, NOAH, { ...NOAH, id: "twin" }] });
  const asking = pendingIds().filter((id) =>
    phone.requests.get(id).content.body.includes("Open the app"),
  );
  expect(asking).toEqual(isAndroid ? [] : ["noah-dayOf", "twin-dayOf"]);
});

describe("a test reminder", () => {
  const TEST = "Birthday reminders will arrive like this.";

  test("is scheduled like any other, outlives a sync, and arrives within a minute", async () => {
    const app = await startAt("2025-03-15T12:00:05");
    await app.run(testAsked());
    await app.save(NOAH);
    expect(shown()).toEqual([]);
    passTo("2025-03-15T12:01:05");
    await app.foreground();
    expect(shown()).toEqual([TEST]);
    expect(phone.requests.size).toBe(4);
  });

  test("takes no place from 64 real ones", async () => {
    const app = await startAt("2025-03-15T12:00", { people: family(40) });
    const before = pendingIds();
    await app.run(testAsked());
    expect(shown()).toEqual([TEST]);
    expect(pendingIds()).toEqual(before);
    expect(phone.mostPending).toBe(64);
  });

  test.each([
    ["reminders.blocked", () => (phone.permission = "refused")],
    ["toast.testFailed", () => failOn("schedule")],
  ])("that cannot come says %s", async (key, breakIt) => {
    const app = await startAt("2025-03-15T12:00");
    breakIt();
    await app.run(testAsked());
    expect(app.getState().session.toast).toEqual({ key, isError: true });
  });
});
