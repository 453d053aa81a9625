// Reads pasted text as a whole: as a table or a note, with what its headings and dates say of it all.

import { MAX_TEXT_LENGTH } from "./dateFinder.js";
import { DAY_FIRST, hasDayMonthOrder, MONTH_FIRST } from "./dateShapes.js";
import { erasNamedIn } from "./dateWords.js";
import { readUnderHeadings } from "./headings.js";
import { hasWords } from "./lineWords.js";
import { readPersonLine, refusedLine } from "./personLine.js";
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

const followsLocale = (date) => date.followsLocale;
const dependsOnOrder = ({ reading }) => reading?.found.some(followsLocale);

function withOrderSettled(lines, chosenOrder, { order }) {
  const isInDoubt = (date) =>
    date.followsLocale &&
    date.dates.length > 0 &&
    (date.parts.month > 12 || !hasDayMonthOrder(order));
  if (chosenOrder) return { lines, asksOrder: lines.some(dependsOnOrder) };
  const castsDoubt = (line) =>
    line.reading?.found.some(isInDoubt) || (line.order && line.order !== order[0]);
  if (!lines.some(castsDoubt)) return { lines, asksOrder: false };
  const reading = refusedLine({ cause: "answerFirst" });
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
  const readersFor = remembered((_key, style) => ({
    readNote: remembered((text) => readPersonLine(text, style, today)),
    readTable: createTableReader(style, today),
  }));

  return (text, { order, columns }) => {
    if (text.length > MAX_TEXT_LENGTH) return { lines: [], error: LIST_TOO_LONG };
    const all = linesOf(text);
    const texts = all.filter(hasWords);
    if (CARD_OR_JSON.test(text)) return { lines: [], error: { cause: "notAList" } };
    if (texts.length > MAX_LINES) return { lines: [], error: LIST_TOO_LONG };

    const eras = erasNamedIn(text);
    const style = {
      ...dateStyle,
      order: LIST_ORDERS[order] ?? dateStyle.order,
      ...(eras.length > 0 && { eras: [...eras, ""] }),
    };
    const { readNote, readTable } = readersFor(JSON.stringify(style), style);
    const table = readTable(all, columns);
    const lines = readUnderHeadings(table ?? { texts }, readNote, today);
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
