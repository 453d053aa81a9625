import { MAX_TEXT_LENGTH } from "./dateFinder.js";
import { DAY_FIRST, hasDayMonthOrder, MONTH_FIRST } from "./dateShapes.js";
import { hasVisibleText } from "../names.js";
import { readPersonLine } from "./personLine.js";
import { nameError, notesError } from "../personRules.js";
import { namesakeKey } from "../search.js";

const MAX_LINES = 1000;
// Room for the longest name and notes, with their date.
const LONGEST_LINE = 5000;

// A spreadsheet quotes a cell that holds a line break.
const QUOTED_CELL = /(?<=^|[\t,;])"[^"]{1,2000}"(?=[\t,;]|$)/gm;
const DATED_TITLE =
  /\b(?:updated|exported|printed|as of|aktualisiert|exportiert|actualizad[oa]|mise? à jour)\b|\bStand:|更新|업데이트/i;
const EMPTY_CELLS = /[,;|"]/g;

export const LIST_ORDERS = { day: DAY_FIRST, month: MONTH_FIRST };

export const LIST_TOO_LONG = {
  cause: "listTooLong",
  lines: MAX_LINES,
  characters: MAX_TEXT_LENGTH,
};

const dependsOnOrder = ({ found }) => found.some((date) => date.followsLocale);

const isTitle = (text, { found }) =>
  found.length > 0 && DATED_TITLE.test(text.slice(0, found[0].start));

function judge(reading, chosenDate, awaitsOrder) {
  if (reading.isTitle) return { leftOut: "title" };
  if (awaitsOrder && dependsOnOrder(reading)) return { error: { cause: "chooseOrder" } };
  const date = reading.date ?? reading.offers?.find((offer) => offer === chosenDate);
  if (reading.offers && !date) return { error: { cause: "chooseDate" }, offers: reading.offers };
  if (reading.error?.cause === "noDate") return { leftOut: "noDate" };
  if (reading.error) return { error: reading.error };

  const person = reading.personOn(date);
  const error = nameError(person.name) ?? notesError(person.notes);
  return error ? { error } : { person };
}

/**
 * Reads one person a line. Gives { error }, or { lines, asksOrder }, where each line has its `text`
 * and a `person` to add, a `leftOut` reason, or an `error` with any `offers`. `choices` holds the
 * user's `order` ("day" or "month") and, in `dates`, the offer taken for each line's text.
 */
export function readPastedList(text, { dateStyle, today, saved, choices }) {
  if (text.length > MAX_TEXT_LENGTH) return { lines: [], error: LIST_TOO_LONG };
  const texts = text
    .replace(QUOTED_CELL, (cell) => cell.replace(/[\r\n]+/g, " "))
    .split(/[\r\n\u2028\u2029]/)
    .filter((line) => hasVisibleText(line.replace(EMPTY_CELLS, "")));
  if (texts.length > MAX_LINES) return { lines: [], error: LIST_TOO_LONG };

  const order = LIST_ORDERS[choices.order] ?? dateStyle.order;
  function read(line) {
    if (line.length > LONGEST_LINE) return { found: [], error: { cause: "textTooLong" } };
    const reading = readPersonLine(line, { ...dateStyle, order }, today);
    return isTitle(line, reading) ? { found: [], isTitle: true } : reading;
  }
  const readings = texts.map(read);
  const doubtsOrder = ({ found }) =>
    found.some(
      ({ followsLocale, dates, parts }) =>
        followsLocale && dates.length > 0 && (parts.month > 12 || !hasDayMonthOrder(order)),
    );
  const awaitsOrder = !choices.order && readings.some(doubtsOrder);

  // Someone who is deleted comes first, so that a namesake on the list replaces them.
  const known = new Map(
    [...saved.filter((each) => each.deletedAt), ...saved.filter((each) => !each.deletedAt)].map(
      (each) => [namesakeKey(each), each.deletedAt ? "deleted" : "saved"],
    ),
  );
  const lines = readings.map((reading, index) => {
    const line = {
      text: texts[index],
      ...judge(reading, choices.dates.get(texts[index]), awaitsOrder),
    };
    if (!line.person) return line;
    const key = namesakeKey(line.person);
    if (known.has(key)) return { text: line.text, leftOut: known.get(key) };
    known.set(key, "repeated");
    return line;
  });
  const hasOrderedLine = readings.some(dependsOnOrder);
  return { lines, asksOrder: awaitsOrder || (Boolean(choices.order) && hasOrderedLine) };
}
