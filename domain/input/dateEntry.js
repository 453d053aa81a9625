// The three date boxes. An entry is { parts, run, pasted }: what the boxes show, the keys typed
// without a break, and the offers or the error of a paste that did not fill them. The run lets a
// date typed key by key read the same as one that was pasted.

import { checkParts, likelyDates } from "./birthDate.js";
import { readDateText } from "./dateFinder.js";
import { toPlain } from "./plainText.js";

const DIGITS_IN = { year: 4, month: 2, day: 2 };
const HIGHEST = { month: 12, day: 31 };
const SEPARATOR = /[\s.,/\\\-、年月日년월일]/;
const LONGEST_RUN = 40;
// Until it is whole, such a date makes no sense in boxes of another order.
const YEAR_FIRST_SO_FAR = /^\D*(19|20)\d\d(\D*\d{0,2}){0,2}$/;

export function entryFor(date) {
  const [year = "", month = "", day = ""] = date?.split("-") ?? [];
  return { parts: { year, month, day } };
}

export const isBlank = ({ parts }) => Object.values(parts).every((text) => text === "");

const isNumber = (text) => /^\d+$/.test(text);
const isFull = (box, text) =>
  isNumber(text) && (text.length >= DIGITS_IN[box] || text * 10 > HIGHEST[box]);

// "04" rather than "4", because typing a 4 over a selected "4" changes nothing and goes unreported.
const shown = (parts) =>
  Object.fromEntries(
    Object.entries(parts).map(([box, text]) => [
      box,
      isFull(box, text) ? text.padStart(2, "0") : text,
    ]),
  );

/** Deals keys into the boxes from `start` on. The last box keeps any overflow. */
function deal(keys, start, order) {
  const parts = {};
  let index = order.indexOf(start);
  for (const key of keys) {
    const isLast = () => index === order.length - 1;
    const held = () => parts[order[index]] ?? "";
    if (SEPARATOR.test(key) && !(isLast() && held())) {
      if (held()) index += 1;
      continue;
    }
    if (!isLast() && held() + key > HIGHEST[order[index]]) index += 1;
    parts[order[index]] = held() + key;
    if (!isLast() && isFull(order[index], held())) index += 1;
  }
  const last = order.at(-1);
  if (parts[last]) parts[last] = parts[last].replace(/^(\d+)[\s.,/日일]+$/, "$1");
  return { parts, cursor: order[index] };
}

/** The keys as a whole date, if separators, a month's name or eight digits make them one. */
function wholeDateOf(keys, dateStyle, latest) {
  const { found, date, error } = readDateText(keys, dateStyle, latest);
  const [first] = found;
  const isWhole =
    found.length === 1 &&
    error?.cause !== "lunar" &&
    !/\d/.test(keys.slice(0, first.start) + keys.slice(first.end)) &&
    (isNumber(keys) ? date : first.parts.year.length === 4 && first.isSure);
  return isWhole ? first.parts : undefined;
}

const endsInYear = (keys, { year }) =>
  isNumber(keys) ? keys.endsWith(year) : /\d{4}\D*$/.test(keys);

function typeRun(run, dateStyle, latest) {
  const whole = wholeDateOf(run.keys, dateStyle, latest);
  const { parts, cursor } = whole
    ? { parts: whole, cursor: endsInYear(run.keys, whole) ? "year" : "day" }
    : deal(run.keys, run.start, dateStyle.order);
  return {
    parts: { ...run.partsBefore, ...shown(parts) },
    run: { ...run, cursor, dealt: parts, isWhole: Boolean(whole) },
  };
}

const hasArrivedAt = (run, box) => run?.cursor === box && run.box !== box;

function typeKey(entry, box, key, text, dateStyle, latest) {
  const { run, parts } = entry;
  const kept = text === parts[box] + key ? parts[box] : "";
  const isAppended =
    box === run?.box && (kept !== "" || text === run.text + key || parts[box] === "");
  const hasArrived = hasArrivedAt(run, box);
  // A digit that was typed over the same, selected digit went unreported.
  const unreported = hasArrived && !run.dealt[box] && !isFull(box, kept) ? kept : "";
  const keys = run?.keys + unreported + key;
  const startsAfresh =
    isNumber(key) &&
    run?.cursor === "year" &&
    /^(19|20)\d\d$/.test(run.dealt.year) &&
    !YEAR_FIRST_SO_FAR.test(keys) &&
    dateStyle.order[0] !== "year";

  if ((isAppended || hasArrived) && !startsAfresh) {
    if (keys.length > LONGEST_RUN) return entry;
    return typeRun({ ...run, keys, box, text }, dateStyle, latest);
  }
  const isAdded = text.length > parts[box].length;
  const hasRoomAhead = kept === "" && text.length <= DIGITS_IN[box];
  const replaces = isAdded && isFull(box, parts[box]) && !hasRoomAhead;
  const fresh = SEPARATOR.test(key) ? parts[box] + key : replaces ? key : text;
  return typeRun({ start: box, keys: fresh, box, text, partsBefore: parts }, dateStyle, latest);
}

function paste(entry, box, pasted, dateStyle, latest) {
  const number = pasted.length < LONGEST_RUN && toPlain(pasted).plain.trim();
  if (isNumber(number) && number.length <= DIGITS_IN[box]) {
    return { parts: { ...entry.parts, ...shown({ [box]: number }) } };
  }
  const { parts, offers, error } = readDateText(pasted, dateStyle, latest);
  if (parts) return { parts: shown(parts) };
  // With offers, what the boxes held must not be saved in their place.
  return offers ? { ...entryFor(), pasted: { offers } } : { parts: entry.parts, pasted: { error } };
}

/**
 * The entry after `box` came to hold `text`, by `inserted` being typed or pasted into it.
 * `run.cursor` is the box that takes the next key.
 */
export function editBox(entry, box, { text, inserted }, dateStyle, latest) {
  if (inserted.length > 2 || [...inserted].length > 1)
    return paste(entry, box, inserted, dateStyle, latest);
  const [key, plain] = [inserted, text].map((each) => toPlain(each).plain);
  if (key === "") return { parts: { ...entry.parts, [box]: plain } };
  return typeKey(entry, box, key, plain, dateStyle, latest);
}

/** What was put in to turn `before` into `text`, for a system that does not say. */
export function insertedInto(
  before,
  text,
  selection = { start: before.length, end: before.length },
) {
  const between = ({ start, end }) => {
    const [head, tail] = [before.slice(0, start), before.slice(end)];
    const fits =
      text.length >= head.length + tail.length && text.startsWith(head) && text.endsWith(tail);
    return fits ? text.slice(head.length, text.length - tail.length) : undefined;
  };
  const carets = Array.from({ length: before.length }, (_, at) => ({ start: at, end: at }));
  const isOneRemoved = carets.some(({ start }) => between({ start, end: start + 1 }) === "");
  const atCaret = text.length === before.length + 1 && carets.map(between).find(Boolean);
  return between(selection) ?? (atCaret || (isOneRemoved ? "" : text));
}

/** Whether focus came to `box` by itself, and no key has been pressed since. */
export const hasJustAdvanced = ({ run }, box) =>
  hasArrivedAt(run, box) && !run.isWhole && /\d$/.test(run.keys);

/** The entry after the user moved on to `box` with Tab or Next, which does what a separator does. */
export function moveOn(entry, dateStyle, latest) {
  return entry.run && !entry.run.isWhole
    ? typeRun({ ...entry.run, keys: `${entry.run.keys}/` }, dateStyle, latest)
    : entry;
}

/** The entry after `box` was focused. Going anywhere but on ends the run. */
export const focusBox = (entry, box) =>
  entry.run && !hasArrivedAt(entry.run, box) ? { ...entry, run: undefined } : entry;

/** { date } or { error }, and `offers`: the other dates that may be meant. */
export function readEntry({ parts, run, pasted }, dateStyle, latest) {
  const { order } = dateStyle;
  const { date, error } = checkParts(parts, latest, order);
  if (pasted?.offers) return { error: { ...error, cause: "chooseDate" }, offers: pasted.offers };

  const typed = run?.start === order[0] ? readDateText(run.keys, dateStyle, latest) : {};
  const others = [...(typed.offers ?? []), ...(error ? likelyDates(parts, latest) : [])];
  const offers = [...new Set(others)].filter((offer) => offer !== date);
  if (!error) return { date, offers };

  const isUnfinished =
    /^(19|20)\d?$/.test(parts.year) ||
    (order[0] !== "year" &&
      run &&
      !run.isWhole &&
      run.keys.length < 8 &&
      YEAR_FIRST_SO_FAR.test(run.keys));
  // 520815 in year-first boxes is not a date in 5208.
  const isMisdealt = offers.length > 0 && error.box === "year";
  const halfTyped = Boolean(error.halfTyped || isUnfinished || isMisdealt);
  return { error: { ...error, halfTyped }, offers, isUnfinished };
}
