import { DAY_MS } from "../calendar.js";

const KEPT_DAYS = 30;
const YEAR_MS = 365 * DAY_MS;

const timeLeft = (since, now) => Date.parse(since) + KEPT_DAYS * DAY_MS - now;

/** Whether more than 30 days have passed since an instant, if there is one. */
export const hasLapsed = (since, now) => since !== null && timeLeft(since, now) < 0;

/** Deleted long before being created, so by a wrong clock, and about to be erased for it. */
export const isMisdated = (person, now) =>
  hasLapsed(person.deletedAt, now) &&
  Date.parse(person.createdAt) - Date.parse(person.deletedAt) > YEAR_MS;

export const isExpired = (person, now) =>
  hasLapsed(person.deletedAt, now) && !isMisdated(person, now);

export const daysUntilRemoval = (person, now) =>
  isMisdated(person, now)
    ? KEPT_DAYS
    : Math.min(KEPT_DAYS, Math.max(1, Math.ceil(timeLeft(person.deletedAt, now) / DAY_MS)));
