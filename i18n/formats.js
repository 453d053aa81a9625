import { noonUtc, timeInUtc } from "../domain/calendar.js";

// In the middle of a month in the Gregorian, Persian and Islamic calendars alike.
const SAMPLE_DATES = ["2033-11-10", "2033-11-11", "2033-12-11"].map(noonUtc);

// Formats are slow to build on Hermes, so each is built on first use and kept.
function once(build) {
  let value;
  return () => (value ??= build());
}

// Dates are shown as written, in the Gregorian calendar, whatever the phone's zone and calendar.
function dateTimeFormat(tag, options) {
  const fixed = { timeZone: "UTC", calendar: "gregory", numberingSystem: "latn" };
  const formatter = once(() => new Intl.DateTimeFormat(tag, { ...fixed, ...options }));
  return (date) => formatter().format(date);
}

/** The order in which a locale writes "year", "month" and "day". */
export function dateOrderOf(tag) {
  // An engine may answer in the locale's own calendar and digits. So no value is looked for:
  // the day is the number that the next day changes, and the month the one that the next month does.
  const format = dateTimeFormat(tag, { year: "numeric", month: "2-digit", day: "2-digit" });
  const [sample, nextDay, nextMonth] = SAMPLE_DATES.map(
    (date) => format(date).match(/\p{Nd}+/gu) ?? [],
  );
  const parts = sample.map((number, index) =>
    number !== nextDay[index] ? "day" : number !== nextMonth[index] ? "month" : "year",
  );
  return new Set(parts).size === 3 ? parts : ["day", "month", "year"];
}

function buildFormats(tag, uses24HourClock) {
  const forDates = (options) => {
    const format = dateTimeFormat(tag, options);
    return (date) => format(noonUtc(date));
  };
  const longDate = { year: "numeric", month: "long", day: "numeric" };
  const hourCycle = uses24HourClock === null ? undefined : uses24HourClock ? "h23" : "h12";
  const clockTime = dateTimeFormat(tag, { hour: "numeric", minute: "2-digit", hourCycle });
  const collator = once(() => new Intl.Collator(tag, { numeric: true }));
  const dateStyle = once(() => ({
    order: dateOrderOf(tag),
    language: tag.split("-")[0],
    // Taiwan counts its years from 1912, and often does not say so.
    ...(tag.includes("-TW") && { eras: ["", "民國"] }),
  }));

  return {
    date: forDates(longDate),
    dateWithWeekday: forDates({ ...longDate, weekday: "long" }),
    dayAndMonth: forDates({ month: "short", day: "numeric" }),
    monthAndYear: forDates({ year: "numeric", month: "long" }),
    time: (time) => clockTime(timeInUtc(time)),
    compareNames: (a, b) => collator().compare(a, b),
    get dateStyle() {
      return dateStyle();
    },
  };
}

const built = new Map();

export function formatsFor(tag, uses24HourClock) {
  const key = `${tag} ${uses24HourClock}`;
  if (!built.has(key)) built.set(key, buildFormats(tag, uses24HourClock));
  return built.get(key);
}
