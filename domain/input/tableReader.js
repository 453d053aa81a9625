// Sees whether a paste is a table and, if so, reads its rows by the roles of its columns.

import { calendarNamedIn, erasNamedIn } from "./dateWords.js";
import { hasWords, isOnlyLeadIn, nameIn, withoutBullet } from "./lineWords.js";
import { BIRTH_PART } from "./listWords.js";
import { dateAloneIn, isEventLabel, readPersonLine, refusedLine } from "./personLine.js";
import { remembered } from "./remembered.js";
import { cellsIn, rowsOf, SEPARATORS } from "./tableCells.js";
import { cellsAt, rolesIn, sourcesIn, textFrom } from "./tableColumns.js";

// The columns are judged by this many rows.
const SAMPLE = 24;
const NO = /^(?:[-0nx×✗否]|no|false|아니[오요]|いいえ)$/i;

const filledIn = (cells) => cells.filter(Boolean).length;

/** Tabs that only line up a note's dates make no columns. */
const isLinedUp = (rows) =>
  rows.every((cells) => filledIn(cells) === 2 && cells.at(-1)) &&
  rows.some((cells) => cells.length !== rows[0].length);

function readRow(cells, { header, name, date }, dateStyle, today) {
  if (!name || !date) return refusedLine({ cause: "answerFirst" });
  const isOther = (cell, column) =>
    cell && !name.columns.includes(column) && !date.columns.includes(column);
  // A column may say of each row which calendar it is in, in words or with a tick under its header.
  const saysLunar = (cell, column) =>
    isOther(cell, column) &&
    !/\p{Nd}.|月/u.test(cell) &&
    !NO.test(cell) &&
    (calendarNamedIn(cell) ?? calendarNamedIn(header[column] ?? "")) === "lunar";
  if (cells.some(saysLunar)) return refusedLine({ cause: "lunar" });

  // A second list may stand beside the first, under the same headers or under none.
  const repeats = (column, source) =>
    isOther(cells[column], column) &&
    (header[column]
      ? source.columns.some((own) => header[own] === header[column])
      : header.length > 0);
  const isAnothersDate = (cell, column) =>
    repeats(column, date) && repeats(column - 1, name) && dateAloneIn(cell, dateStyle, today);
  if (cells.some(isAnothersDate)) return refusedLine({ cause: "twoPeople" });

  const eras = erasNamedIn(cells.join());
  const style = eras.length > 0 ? { ...dateStyle, eras: [...eras, ""] } : dateStyle;
  // Only a column that no header names as the birth's can be of anything else.
  const title = cellsAt(header, date);
  const mayBeOtherEvent =
    !date.join && (!BIRTH_PART.test(title) || [title, ...cells.filter(isOther)].some(isEventLabel));
  const reading = readPersonLine(textFrom(cells, date, dateStyle), style, today, (besideDate) => {
    const lead = isOnlyLeadIn(`${besideDate.name} `) ? "" : besideDate.name;
    return {
      isOtherEvent: besideDate.isOtherEvent || mayBeOtherEvent,
      name: nameIn(withoutBullet(textFrom(cells, name, dateStyle))),
      notes: [lead, besideDate.notes, ...cells.filter(isOther)].filter(Boolean).join(", "),
    };
  });
  return { ...reading, isRow: true };
}

/**
 * Gives a function from lines, and the columns that the user chose, to a table if they make one:
 * - `texts`: its rows, and any other lines, in order;
 * - `headerAt`: the header's place among them, or -1, and the `calendar` that it names;
 * - `columns`: the { header, name, date } in force, and `options` for each role, with an example;
 * - `read(text)`: as `readPersonLine` for a row, and nothing for any other line.
 */
export function createTableReader(dateStyle, today) {
  const { language } = dateStyle;
  const dateAlone = remembered((cell) => dateAloneIn(cell, dateStyle, today));
  const separators = SEPARATORS.map((separator) => {
    // A line with one cell is a heading, or a line of a note.
    function cellsOf(text, width) {
      const cells = separator.mark.test(text) ? cellsIn(text, separator, width) : [];
      return filledIn(cells) > 1 ? cells : undefined;
    }
    const readerFor = remembered((_key, columns) =>
      remembered((text) => {
        const cells = cellsOf(text, columns.header.length);
        return cells && readRow(cells, columns, dateStyle, today);
      }),
    );
    return { ...separator, cellsOf: remembered((text) => cellsOf(text)), readerFor };
  });

  /** One known word is enough for a header only above every date, since Day is a surname too. */
  function headerAmong(rows, { needsHeader }) {
    const firstDated = rows.findIndex((cells) => cells?.some(dateAlone));
    return rows.findIndex((cells = [], place) => {
      const roles = cells.some(dateAlone) ? 0 : filledIn(rolesIn(cells, language));
      return needsHeader ? roles > 1 && cells.length > 2 : roles > (place < firstDated ? 0 : 1);
    });
  }

  function tableBy(separator, lines, chosen) {
    const texts = rowsOf(lines, separator).filter(hasWords);
    const sample = texts.slice(0, SAMPLE);
    const headerAt = headerAmong(sample.map(separator.cellsOf), separator);
    const header = headerAt < 0 ? [] : separator.cellsOf(texts[headerAt]);
    const body = sample.slice(headerAt + 1).filter((text) => /[\p{Nd}年]/u.test(text));
    const rows = body.map(separator.cellsOf).filter(Boolean);
    const isShared = !separator.needsHeader && rows.length * 2 >= body.length && !isLinedUp(rows);
    if (headerAt < 0 && !(isShared && rows.length > 0)) return undefined;

    const sources = sourcesIn(header, rows, { language, dateAlone });
    const columns = { header };
    const options = {};
    for (const role of ["name", "date"]) {
      const choice = chosen?.header.join() === header.join() && chosen[role];
      if (!choice && sources[role].length === 0) return undefined;
      columns[role] = choice || (sources[role].length === 1 ? sources[role][0] : undefined);
      options[role] = sources[role].map((source) => {
        const full = rows.find((cells) => source.columns.every((column) => cells[column]));
        return { source, title: cellsAt(header, source), example: cellsAt(full ?? [], source) };
      });
    }
    const calendar = columns.date && calendarNamedIn(cellsAt(header, columns.date));
    const read = separator.readerFor(JSON.stringify(columns), columns);
    return { texts, headerAt, calendar, columns, options, read };
  }

  return (lines, chosen) =>
    separators
      .filter(({ delimiter }) => lines.some((line) => line.includes(delimiter)))
      .reduce((table, separator) => table ?? tableBy(separator, lines, chosen), undefined);
}
