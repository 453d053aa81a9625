// Gregorian dates as "YYYY-MM-DD" strings. A date is never an instant, so no zone can move it.

export const MINUTE_MS = 60_000;
export const DAY_MS = 86_400_000;
const DAYS_IN_MONTH = [0, 31, 28, 31, 30, 31, 30, 31, 31, 30, 31, 30, 31];
const DAYS_BEFORE_MONTH = [0, 0, 31, 59, 90, 120, 151, 181, 212, 243, 273, 304, 334];

const twoDigitsAt = (text, index) =>
  (text.charCodeAt(index) - 48) * 10 + text.charCodeAt(index + 1) - 48;

export const yearOf = (date) => parseInt(date, 10);
export const monthOf = (date) => twoDigitsAt(date, 5);
export const dayOf = (date) => twoDigitsAt(date, 8);

const isLeapYear = (year) => year % 4 === 0 && (year % 100 !== 0 || year % 400 === 0);

export const daysInMonth = (year, month) =>
  month === 2 && isLeapYear(year) ? 29 : DAYS_IN_MONTH[month];

/** Days since the calendar's start. Only differences between two of these mean anything. */
export function dayNumber(year, month, day) {
  const past = year - 1;
  const leapDays = (past >> 2) - ((past / 100) | 0) + ((past / 400) | 0);
  const thisLeapDay = month > 2 && isLeapYear(year) ? 1 : 0;
  return past * 365 + leapDays + DAYS_BEFORE_MONTH[month] + thisLeapDay + day;
}

export const dayNumberOf = (date) => dayNumber(yearOf(date), monthOf(date), dayOf(date));

const pad = (number) => (number < 10 ? "0" : "") + number;

export const joinDate = (year, month, day) =>
  `${String(year).padStart(4, "0")}-${pad(month)}-${pad(day)}`;

export const isRealDate = (date) =>
  typeof date === "string" &&
  /^\d{4}-\d\d-\d\d$/.test(date) &&
  dayOf(date) >= 1 &&
  dayOf(date) <= daysInMonth(yearOf(date), monthOf(date));

export const isLeapDay = (date) => date.endsWith("-02-29");

/** For libraries that want a Date. Read it back in UTC. */
export const noonUtc = (date) => new Date(`${date}T12:00:00Z`);

/** The same for an "HH:mm" time. The day means nothing. */
export const timeInUtc = (time) => new Date(`2033-01-01T${time}:00Z`);

export const addDays = (date, days) =>
  new Date(noonUtc(date).getTime() + days * DAY_MS).toISOString().slice(0, 10);
