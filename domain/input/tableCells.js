// Cuts the lines of a table into rows of cells.

import Papa from "papaparse";

// `mark` finds one in a line. A sentence has commas too, so the last two count only in a header.
// Where it `isUnspaced`, one with a space after it may be within a cell, as in "Reed, Mia".
export const SEPARATORS = [
  { delimiter: "\t", mark: /\t/ },
  { delimiter: ";", mark: /;/ },
  { delimiter: "|", mark: /\|/ },
  { delimiter: ",", mark: /\D,\S|,[^\s\d]/, isUnspaced: true },
  { delimiter: ",", mark: /, /, needsHeader: true },
  { delimiter: "，", mark: /，/, needsHeader: true },
];

/** The cells, if the text is one row with its quotes in order. */
function parsed(text, delimiter) {
  const { data, errors } = Papa.parse(text, { delimiter, newline: "\n" });
  return errors.length === 0 && data.length === 1 ? data[0] : undefined;
}

// As in "May 10, 2018".
const isOneDate = (cell, next) => /[a-z]\.? \d\d?\w{0,2}$/i.test(cell) && /^ \d{4}\b/.test(next);

/**
 * A quote that does not wrap a cell, as in "Bob" Smith, is part of its text. In a row that is just
 * the `width` of its header, a space after a comma is only a stray one.
 */
export function cellsIn(text, { delimiter, isUnspaced }, width) {
  const pieces = parsed(text, delimiter) ?? text.split(delimiter);
  const goesOn = (cell, next) =>
    isUnspaced && pieces.length !== width ? /^ \S/.test(next) : isOneDate(cell, next);
  const cells = [];
  for (const cell of pieces) {
    const isRest = delimiter === "," && cells.length > 0 && goesOn(cells.at(-1), cell);
    cells.push(isRest ? cells.pop() + delimiter + cell : cell);
  }
  return cells.map((cell) => cell.trim());
}

const DITTO = /[\t;|,]"(?:[\t;|,]|$)/;
const leavesQuoteOpen = (line) => line.includes('"') && line.split('"').length % 2 === 0;

/** The text of each row. A quoted cell may go on over several lines, and a stray quote may not. */
export function rowsOf(lines, { delimiter }) {
  const rows = [];
  let opened;
  for (const line of lines) {
    rows.push(line);
    if (!leavesQuoteOpen(line)) continue;
    const joined = opened !== undefined && rows.slice(opened).join("\n");
    const isOneRow = joined && parsed(joined, delimiter);
    if (isOneRow) rows.splice(opened, Infinity, joined);
    opened = isOneRow || DITTO.test(line) ? undefined : rows.length - 1;
  }
  return rows;
}
