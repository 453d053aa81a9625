// The three date boxes. An entry has:
// - `parts`: the text that each box shows.
// - `question`: the { offers, doubt } of input that is not sure. Save waits for a choice.
// - `pasteError`: why the last paste changed nothing.
// - `run`: keys typed without a break. Each new key deals them all into the boxes again, so that a
//   date typed key by key reads as it would when pasted. A run has:
//   - `keys`, and `start`, the box where the first of them was typed;
//   - `partsBefore`: what the boxes held then, which stays wherever the keys have not reached;
//   - `dealt`: what the keys put in each box, and `isWhole` if they read as a date of their own;
//   - `cursor`: the box that takes the next key;
//   - `box` and `text`: where the last key was typed, and what the system said that box then held.

import { checkParts, doubtAbout, likelyDates } from "./birthDate.js";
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
function wholeDateOf(keys, { found, date, error }) {
  const [first] = found;
  const isWhole =
    found.length === 1 &&
    error?.cause !== "lunar" &&
    !/\d/.test(keys.slice(0, first.start) + keys.slice(first.end)) &&
    (isNumber(keys) ? date : first.isClear);
  return isWhole ? first.parts : undefined;
}

const endsInYear = (keys, { year }) =>
  isNumber(keys) ? keys.endsWith(year) : /\d{4}\D*$/.test(keys);

function typeRun(run, dateStyle, latest) {
  const reading = readDateText(run.keys, dateStyle, latest);
  const whole = wholeDateOf(run.keys, reading);
  const { parts, cursor } = whole
    ? { parts: whole, cursor: endsInYear(run.keys, whole) ? "year" : "day" }
    : deal(run.keys, run.start, dateStyle.order);
  const entry = {
    parts: { ...run.partsBefore, ...shown(parts) },
    run: { ...run, cursor, dealt: parts, isWhole: Boolean(whole) },
  };
  // Digits that begin in a later box are not meant as a whole date.
  const { offers = [], doubt } = run.start === dateStyle.order[0] ? reading : {};
  const { date } = checkParts(entry.parts, latest);
  return offers.some((offer) => offer !== date) ? { ...entry, question: { offers, doubt } } : entry;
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
  const { parts, offers, doubt, error } = readDateText(pasted, dateStyle, latest);
  if (parts) return { parts: shown(parts) };
  // With offers, what the boxes held must not be saved in their place.
  return offers
    ? { ...entryFor(), question: { offers, doubt } }
    : { ...entry, run: undefined, pasteError: error };
}

/** The entry after `box` came to hold `text`, by `inserted` being typed or pasted into it. */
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

/** { date }, or { error } with any `offers` of dates that may be meant, and their `doubt`. */
export function readEntry({ parts, run, question }, { order }, latest) {
  const { date, error } = checkParts(parts, latest, order);
  if (date && !question) return { date, offers: [] };

  const isUnfinished =
    /^(19|20)\d?$/.test(parts.year) ||
    (order[0] !== "year" &&
      run &&
      !run.isWhole &&
      run.keys.length < 8 &&
      YEAR_FIRST_SO_FAR.test(run.keys));
  if (question) {
    const unanswered = { cause: "chooseDate", box: error?.box ?? order[0], halfTyped: true };
    return { ...question, error: unanswered, isUnfinished };
  }
  return {
    error: { ...error, halfTyped: Boolean(error.halfTyped || isUnfinished) },
    offers: likelyDates(parts, latest),
    doubt: doubtAbout(parts),
    isUnfinished,
  };
}
