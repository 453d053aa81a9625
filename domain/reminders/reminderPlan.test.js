import { family, MIA, person } from "../../testing/people.js";
import { RECORDS } from "../records/records.js";
import { planReminders } from "./reminderPlan.js";
import { resolveWallTime, wallTimeAt } from "./zonedTime.js";

function plan(people, now, settings, zone = "Europe/Berlin") {
  const instant = Date.parse(now);
  const clock = { instant, zone, wallTime: wallTimeAt(instant, zone) };
  return planReminders(people, { ...RECORDS.reminderSettings.defaults, ...settings }, clock);
}

const summary = (...args) =>
  plan(...args).reminders.map(({ kind, fireAt, turning }) => `${fireAt} ${kind} ${turning}`);
const born = (date) => [person("Kim", date)];

test.each([0, 1])("an early offset of %i gives the day before and the day", (earlyOffsetDays) => {
  expect(summary([MIA], "2025-03-15T12:00Z", { earlyOffsetDays })).toEqual([
    "2025-05-09T09:00 dayBefore 7",
    "2025-05-10T09:00 dayOf 7",
  ]);
});

test("each kind has its own next time, with that year's age", () => {
  expect(summary([MIA], "2025-05-10T08:00+02:00")).toEqual([
    "2025-05-10T09:00 dayOf 7",
    "2026-05-09T09:00 dayBefore 8",
  ]);
  expect(summary([MIA], "2025-05-10T09:00+02:00")[1]).toBe("2026-05-10T09:00 dayOf 8");
});

test("an early reminder before New Year has the new year's age", () => {
  expect(summary(born("2016-01-02"), "2025-12-20T12:00Z", { earlyOffsetDays: 7 })[0]).toBe(
    "2025-12-26T09:00 early 10",
  );
});

test("29 February is 28 February in other years", () => {
  expect(summary(born("2020-02-29"), "2026-02-27T06:00Z")).toEqual([
    "2026-02-27T09:00 dayBefore 6",
    "2026-02-28T09:00 dayOf 6",
  ]);
  expect(summary(born("2020-02-29"), "2028-02-01T06:00Z")[1]).toBe("2028-02-29T09:00 dayOf 8");
});

test.each(["2025-03-15T05:00Z", "2025-03-12T05:00Z"])("a newborn first turns 1, at %s", (now) => {
  expect(summary(born("2025-03-15"), now)).toEqual([
    "2026-03-14T09:00 dayBefore 1",
    "2026-03-15T09:00 dayOf 1",
  ]);
});

test("nothing is planned for someone deleted or switched off, or with the master switch off", () => {
  const now = "2025-03-15T12:00Z";
  expect(summary([{ ...MIA, remindersOn: false }], now)).toEqual([]);
  expect(summary([{ ...MIA, deletedAt: now }], now)).toEqual([]);
  expect(summary([MIA], now, { enabled: false })).toEqual([]);
});

describe("a clock change", () => {
  test("leaves the time at 09:00 on both sides", () => {
    const { reminders } = plan(born("2017-10-26"), "2025-10-01T12:00Z");
    expect(reminders.map(({ fireAt }) => resolveWallTime(fireAt, "Europe/Berlin").instant)).toEqual(
      ["2025-10-25T07:00Z", "2025-10-26T08:00Z"].map(Date.parse),
    );
  });

  test("moves a skipped time forward by the gap", () => {
    expect(summary(born("2010-03-30"), "2025-03-30T03:10+02:00", { timeOfDay: "02:30" })[0]).toBe(
      "2025-03-30T03:30 dayOf 15",
    );
  });

  test("can move it past midnight", () => {
    const now = "2025-03-30T00:10-01:00";
    expect(summary(born("2010-03-29"), now, { timeOfDay: "23:30" }, "America/Nuuk")[0]).toBe(
      "2025-03-30T00:30 dayOf 15",
    );
  });

  test("does not plan a repeated time again", () => {
    const at = (now) => summary(born("2017-10-26"), now, { timeOfDay: "02:30" });
    expect(at("2025-10-26T02:10+02:00")).toContain("2025-10-26T02:30 dayOf 8");
    expect(at("2025-10-26T02:10+01:00")).toContain("2026-10-26T02:30 dayOf 9");
  });
});

test("the nearest 64 are kept, and setUntil is given only if some were cut", () => {
  const now = "2025-03-15T12:00Z";
  expect(plan(family(32), now)).toMatchObject({ reminders: { length: 64 }, setUntil: null });

  const people = family(150);
  const everyTime = people.flatMap((one) => plan([one], now).reminders.map((each) => each.fireAt));
  const { reminders, setUntil } = plan(people, now);
  expect(reminders.map(({ fireAt }) => fireAt)).toEqual(everyTime.sort().slice(0, 64));
  expect(everyTime.filter((time) => time.slice(0, 10) <= setUntil).length).toBeLessThanOrEqual(64);
});

test.each([
  [63, "2025-05-09"],
  [64, "2025-05-09"],
  [65, "2025-05-08"],
])("with %i people who share a birthday, setUntil is the last complete day", (size, date) => {
  const people = family(size).map((each) => ({ ...each, birthDate: "2018-05-10" }));
  expect(plan(people, "2025-03-15T12:00Z").setUntil).toBe(date);
});
