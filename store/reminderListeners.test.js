import { STALL_MS } from "../services/reminders/queue.js";
import { launch, seed, setNow, settle } from "../testing/launch.js";
import { createMemoryScheduler } from "../testing/memoryScheduler.js";
import { family, MIA, person } from "../testing/people.js";
import { failOn, phone, repair, storedData } from "../testing/phone.js";
import { enterForeground } from "./lifecycle.js";
import { deletePeople, restorePeople } from "./peopleActions.js";
import { selectNextFireAt, selectNextReminder } from "./selectors.js";
import { settingsChanged } from "./slices/reminderSettingsSlice.js";

const NOAH = person("Noah", "2021-03-16");
const wait = (ms) => new Promise((resolve) => setTimeout(resolve, ms));

let scheduler;
const bodies = () => scheduler.pending().map(({ body }) => body);
const nextShown = (app) => selectNextReminder(app.getState())?.fireAt;

function startWith(...people) {
  seed({ people });
  return launch(scheduler);
}

beforeEach(() => {
  scheduler = createMemoryScheduler();
});

test("permission is asked once, after the first save, and Mia's two reminders follow", async () => {
  const app = await startWith();
  expect(scheduler.requests).toBe(0);

  await app.save(MIA);
  const mia = { personId: "mia", title: "Mia's birthday" };
  expect(scheduler.pending()).toEqual([
    {
      ...mia,
      id: "mia-dayBefore",
      kind: "dayBefore",
      fireAt: "2025-05-09T09:00",
      body: "Mia turns 7 tomorrow",
    },
    {
      ...mia,
      id: "mia-dayOf",
      kind: "dayOf",
      fireAt: "2025-05-10T09:00",
      body: "Mia turns 7 today",
    },
  ]);
  expect(storedData("reminderSettings")).toMatchObject({
    permissionAsked: true,
    permissionStatus: "granted",
  });

  await app.save(NOAH);
  await launch(scheduler);
  expect(scheduler.requests).toBe(1);
});

test("a prompt left open for minutes is neither repeated nor timed out", async () => {
  phone.interfere = (call) => call === "requestPermission" && wait(300_000);
  const app = await startWith(MIA);
  await app.foreground();
  await settle(300_000);
  expect(scheduler.requests).toBe(1);
  expect(bodies()).toHaveLength(2);
});

test("when denied, schedule is never called, and allowing it in the system brings reminders back", async () => {
  scheduler.answer = "denied";
  const schedule = jest.spyOn(scheduler, "schedule");
  const app = await startWith(MIA);
  expect(schedule).not.toHaveBeenCalled();

  scheduler.permission = "granted";
  await app.foreground();
  expect(bodies()).toHaveLength(2);
  expect(scheduler.requests).toBe(1);
});

test("reminders follow edits, deletes, restores, settings and the language", async () => {
  const app = await startWith(MIA);
  await app.save({ ...MIA, name: "Mila", birthDate: "2017-05-10" });
  expect(bodies()).toEqual(["Mila turns 8 tomorrow", "Mila turns 8 today"]);
  await app.run(deletePeople(["mia"]));
  expect(bodies()).toEqual([]);
  await app.run(restorePeople(["mia"]));
  phone.languages = ["de-DE"];
  await app.foreground();
  expect(bodies()).toEqual(["Mila wird morgen 8", "Mila wird heute 8"]);
  await app.run(settingsChanged({ enabled: false }));
  expect(bodies()).toEqual([]);
});

test("two people who share a day get their own texts", async () => {
  await startWith(person("Ada", "2015-06-10"), person("Ben", "2018-06-10"));
  expect(bodies().slice(2)).toEqual(["Ada turns 10 today", "Ben turns 7 today"]);
});

test("a week early across New Year says the coming age", async () => {
  setNow("2025-12-20T12:00Z");
  const app = await startWith(person("Kim", "2016-01-02"));
  await app.run(settingsChanged({ earlyOffsetDays: 7 }));
  expect(scheduler.pending()[0]).toMatchObject({
    fireAt: "2025-12-26T09:00",
    body: "Kim turns 10 in 7 days",
  });
});

test("five overlapping syncs leave exactly three", async () => {
  const app = await startWith(MIA);
  phone.interfere = () => wait(20);
  app.dispatch(settingsChanged({ earlyOffsetDays: 3 }));
  for (let count = 0; count < 5; count += 1) {
    app.dispatch(enterForeground());
    await settle(30);
  }
  await settle(1000);
  expect(bodies()).toHaveLength(3);
});

test("past 64, the last three days ask to open the app, and someone beyond still has a date", async () => {
  const last = person("Last", "2000-03-10");
  const app = await startWith(...family(60), last);
  expect(bodies()).toHaveLength(64);
  const firstAsking = [...new Set(scheduler.pending().map(({ fireAt }) => fireAt))].at(-3);
  expect(bodies().map((body) => body.includes("\nOpen the app"))).toEqual(
    scheduler.pending().map(({ fireAt }) => fireAt >= firstAsking),
  );
  expect(app.getState().schedule.setUntil).toBe(scheduler.pending()[63].fireAt.slice(0, 10));
  expect(selectNextFireAt(app.getState(), last)).toBe("2026-03-09T09:00");
});

test("one failed item does not stop the rest, and is not shown as scheduled", async () => {
  failOn("schedule", ({ id }) => id === "mia-dayBefore");
  const app = await startWith(MIA);
  expect(bodies()).toEqual(["Mia turns 7 today"]);
  expect(nextShown(app)).toBe("2025-05-10T09:00");
});

describe.each(["getPermission", "listPending", "cancelAll", "schedule"])("when %s", (broken) => {
  test.each([
    ["throws", () => Promise.reject(new Error("broken")), 0],
    ["hangs", () => new Promise(() => {}), STALL_MS],
  ])(
    "%s, the save completes, nothing is shown, and the next sync mends it",
    async (_how, fault, noticedAfter) => {
      const app = await startWith(MIA);
      phone.interfere = (call) => call === broken && fault();
      await app.save(NOAH);
      expect(storedData("people")).toHaveLength(2);
      await settle(noticedAfter);
      expect(nextShown(app)).toBeUndefined();

      repair();
      await app.foreground();
      expect(bodies()).toHaveLength(4);
      expect(nextShown(app)).toBe("2025-03-16T09:00");
    },
  );
});

test.each(["cancelAll", "schedule"])(
  "a %s that lands after a newer sync is put right",
  async (slow) => {
    const app = await startWith(MIA);
    phone.interfere = (call) => call === slow && wait(STALL_MS * 3);
    await app.save(NOAH);
    repair();
    await app.run(deletePeople(["noah"]));
    await settle(STALL_MS * 4);
    expect(bodies()).toEqual(["Mia turns 7 tomorrow", "Mia turns 7 today"]);
  },
);

test("a scheduler that is always slow still ends with the plan, and then rests", async () => {
  const app = await startWith(MIA);
  phone.interfere = (call) => !/Item$|Keys$|File$|copy/.test(call) && wait(STALL_MS * 2);
  await app.save(NOAH);
  await app.run(deletePeople(["mia"]));
  await settle(STALL_MS * 60);
  expect(bodies()).toEqual(["Noah turns 4 today", "Noah turns 5 tomorrow"]);
  expect(nextShown(app)).toBe("2025-03-16T09:00");
  expect(jest.getTimerCount()).toBe(0);
});
