import { daysInMonth, joinDate } from "../calendar.js";

export const EARLIEST_BIRTH_DATE = "1900-01-01";

const BOXES = ["day", "month", "year"];
const UNFILLED = /^0?$|\D/;

// `halfTyped` marks a state that one more key may put right, so the form stays quiet about it.
const refuse = (cause, box, more) => ({ error: { cause, box, ...more } });
const HALF_TYPED = { halfTyped: true };

/** Checks the texts of a year, month and day: { date }, or { error: { cause, box } }. */
export function checkParts(parts, latest, order = BOXES) {
  const unfilled = order.find((box) => UNFILLED.test(parts[box]));
  if (unfilled) {
    return refuse(/\D/.test(parts[unfilled]) ? "notADate" : "incomplete", unfilled, HALF_TYPED);
  }
  if (parts.year.length !== 4) {
    return refuse("yearDigits", "year", { halfTyped: parts.year.length < 4 });
  }

  const year = Number(parts.year);
  const month = Number(parts.month);
  const day = Number(parts.day);
  if (month < 1 || month > 12) return refuse("noSuchMonth", "month", { month });
  const date = joinDate(year, month, day);
  if (date < EARLIEST_BIRTH_DATE) return refuse("tooEarly", "year");
  const days = daysInMonth(year, month);
  if (day < 1 || day > days) {
    return refuse("noSuchDay", "day", { days, monthStart: joinDate(year, month, 1) });
  }
  if (date > latest) return refuse("future", "year");
  return { date };
}

/** The birth dates that parts can be, latest first. A two-digit year can be in either century. */
export function possibleDates(parts, latest) {
  if (parts.year.length === 2) {
    return ["20", "19"].flatMap((century) =>
      possibleDates({ ...parts, year: century + parts.year }, latest),
    );
  }
  const { date } = checkParts(parts, latest);
  return date ? [date] : [];
}

/** The same, or failing that with the day and month swapped, where the month cannot be one. */
export function likelyDates(parts, latest) {
  const meant = parts.month > 12 ? { ...parts, day: parts.month, month: parts.day } : parts;
  return possibleDates(meant, latest);
}

/** Why `likelyDates` can only offer what it makes of these parts, if there is a reason. */
export function doubtAbout({ year, month }) {
  if (month > 12) return "swapped";
  return year.length === 2 ? "shortYear" : undefined;
}
