// Reads pasted text as a whole: as a table or a note, with what its headings and dates say of it all.

import { MAX_TEXT_LENGTH } from "./dateFinder.js";
import { DAY_FIRST, hasDayMonthOrder, MONTH_FIRST } from "./dateShapes.js";
import { calendarNamedIn } from "./dateWords.js";
import { hasWords } from "./lineWords.js";
import { readPersonLine, refusal } from "./personLine.js";
import { remembered } from "./remembered.js";
import { createTableReader } from "./tableReader.js";

const MAX_LINES = 1000;
const CARD_OR_JSON = /^\s*(?:BEGIN:V[A-Z]+|DTSTART[;:]|(?:[[{]\s*)+"[^"\n]*"\s*[:,])/;

export const LIST_ORDERS = { day: DAY_FIRST, month: MONTH_FIRST };
export const LIST_TOO_LONG = {
  cause: "listTooLong",
  lines: MAX_LINES,
  characters: MAX_TEXT_LENGTH,
};

const linesOf = (text) => text.split(/\r\n|[\r\n\u2028\u2029]/);

/** "Birthdays 2027" and "Our 12 grandchildren" are titles, where "Bob 1950" is someone. */
const mayBeTitle = (text, { cause }) =>
  ["noDate", "noDay"].includes(cause) && !/19\d\d|\p{Nd}\P{Nd}+\p{Nd}/u.test(text);

function isHeading(text, { error, isRow }, isAtTop) {
  if (!error || isRow) return false;
  return isAtTop ? mayBeTitle(text, error) : error.cause === "noDate" && !/\p{Nd}/u.test(text);
}

/** Each line as { text, reading }, or as a heading, which `governs` if it changes how the rest reads. */
function readUnderHeadings({ texts, headerAt, calendar: headerCalendar, read }, readNote) {
  let calendar;
  let isAtTop = true;
  return texts.map((text, place) => {
    const isHeader = text === texts[headerAt];
    const reading = !isHeader && ((place > headerAt && read?.(text)) || readNote(text));
    if (isHeader || isHeading(text, reading, isAtTop)) {
      const named = isHeader ? headerCalendar : calendarNamedIn(text);
      calendar = named ?? calendar;
      isAtTop &&= !isHeader;
      return { text, governs: isHeader || Boolean(named) };
    }
    isAtTop = false;
    const isLunar = calendar === "lunar" && calendarNamedIn(text) !== "solar";
    return { text, reading: isLunar ? refusal({ cause: "lunar" }) : reading };
  });
}

const followsLocale = (date) => date.followsLocale;
const dependsOnOrder = ({ reading }) => reading?.found.some(followsLocale);

function withOrderSettled(lines, chosenOrder, { order }) {
  const isInDoubt = (date) =>
    date.followsLocale &&
    date.dates.length > 0 &&
    (date.parts.month > 12 || !hasDayMonthOrder(order));
  if (chosenOrder) return { lines, asksOrder: lines.some(dependsOnOrder) };
  if (!lines.some(({ reading }) => reading?.found.some(isInDoubt)))
    return { lines, asksOrder: false };
  const reading = refusal({ cause: "answerFirst" });
  return {
    lines: lines.map((line) => (dependsOnOrder(line) ? { ...line, reading } : line)),
    asksOrder: true,
  };
}

/**
 * Gives a function from text and the user's { order, columns } to { error }, or to { lines, asksOrder }
 * and a table's { columns, options }. It remembers each line, so a keystroke reads only its own.
 */
export function createLineReader(dateStyle, today) {
  const readersFor = remembered((order) => {
    const style = { ...dateStyle, order: LIST_ORDERS[order] ?? dateStyle.order };
    return {
      readNote: remembered((text) => readPersonLine(text, style, today)),
      readTable: createTableReader(style, today),
    };
  });

  return (text, { order, columns }) => {
    if (text.length > MAX_TEXT_LENGTH) return { lines: [], error: LIST_TOO_LONG };
    const all = linesOf(text);
    const texts = all.filter(hasWords);
    if (CARD_OR_JSON.test(text)) return { lines: [], error: { cause: "notAList" } };
    if (texts.length > MAX_LINES) return { lines: [], error: LIST_TOO_LONG };

    const { readNote, readTable } = readersFor(order);
    const table = readTable(all, columns);
    const lines = readUnderHeadings(table ?? { texts }, readNote);
    return {
      ...withOrderSettled(lines, order, dateStyle),
      columns: table?.columns,
      options: table?.options,
    };
  };
}

const LINES_TO_TELL = 50;

/** Whether text that was put into one person's name is really a list. */
export function holdsSeveralPeople(text, dateStyle, today) {
  const causes = linesOf(text)
    .filter(hasWords)
    .slice(0, LINES_TO_TELL)
    .map((line) => readPersonLine(line, dateStyle, today).error?.cause);
  const dated = causes.filter((cause) => cause !== "noDate" && cause !== "textTooLong");
  return dated.length > 1 || causes.includes("twoPeople");
}
