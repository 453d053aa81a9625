// Which columns of a table could give the name and the date. A source is { columns, join }: the
// places of its cells, and the name of the way to put them together.

import { isEastAsian } from "../names.js";
import { calendarNamedIn } from "./dateWords.js";
import { hasLetter } from "./lineWords.js";
import { NAME_PART, roleNamed } from "./listWords.js";

const MOST_COLUMNS = 120;
const MOST_NAME_COLUMNS = 4;

const spaced = (cells) => cells.filter(Boolean).join(" ");

const JOINS = {
  asWritten: spaced,
  familyLast(cells, { language }) {
    const [family, given] = [cells.at(-1), spaced(cells.slice(0, -1))];
    if (!isEastAsian(family)) return spaced(cells);
    return language === "ja" ? spaced([family, given]) : family + given;
  },
  withYear([date, year], { order }) {
    const [, first, second] = date.match(/^(\d\d?) ?[-/.月월] ?(\d\d?) ?[.日일]?$/) ?? [];
    if (!first || !year) return spaced([date, year]);
    const digits = year.replace(/[年년]$/, "");
    return (order[0] === "year" ? [digits, first, second] : [first, second, digits]).join("/");
  },
  // In shapes that no locale reads in another order.
  dayMonthYear(cells) {
    const [day, month, year] = cells.map((cell) => cell.replace(/[.年月日년월일]$/, ""));
    return /[a-z]/i.test(month) ? spaced([day, month, year]) : `${year}年${month}月${day}日`;
  },
};

export const textFrom = (cells, { columns, join = "asWritten" }, dateStyle) =>
  JOINS[join](
    columns.map((column) => cells[column] ?? ""),
    dateStyle,
  );

export const cellsAt = (cells, { columns }) => textFrom(cells, { columns });

/** A header that repeats an earlier one, apart from brackets, adds nothing to the name: 姓, then 姓(カナ). */
export function rolesIn(header, language) {
  const stems = header.map((cell) => cell.replace(/\s*[(（].*/, ""));
  return header.map((cell, column) => {
    const role = roleNamed(cell, language);
    return ["date", "name"].includes(role) || stems.indexOf(stems[column]) === column
      ? role
      : undefined;
  });
}

const alone = (column) => ({ columns: [column] });

function namesByHeader(withRole) {
  const [full, name, given, middle, family] = ["fullName", "name", "given", "middle", "family"].map(
    withRole,
  );
  if (
    given.length + family.length === 0 ||
    (full.length > 0 && given.length * family.length === 0)
  ) {
    return (full.length > 0 || name.length > 1 ? full : name).map(alone);
  }
  const orName = (columns) => (columns.length > 0 ? columns : name.slice(0, 1));
  if (orName(given).length === 0) return [];
  return [{ columns: [...orName(given), ...middle, ...orName(family)], join: "familyLast" }];
}

function datesByHeader(withRole) {
  const [[day], [month], [year]] = ["day", "month", "year"].map(withRole);
  const dates = withRole("date").map((date) => ({
    columns: [date, ...withRole("year").slice(0, 1)],
    join: "withYear",
  }));
  const isSplit = dates.length === 0 && ![day, month, year].includes(undefined);
  return isSplit ? [{ columns: [day, month, year], join: "dayMonthYear" }] : dates;
}

/** The columns of dates or, if none has whole ones, two or three that make a date together. */
function datesByContent(columns, rows, dateAlone) {
  function isMostly(source, kinds) {
    const texts = rows.map((cells) => cellsAt(cells, source)).filter(Boolean);
    return (
      texts.filter((text) => kinds.includes(dateAlone(text))).length * 2 >= (texts.length || 1)
    );
  }
  for (const length of [1, 2, 3]) {
    const sources = columns
      .slice(length - 1)
      .map((last) => ({ columns: columns.slice(last + 1 - length, last + 1) }));
    const whole = sources.filter((source) => isMostly(source, ["whole"]));
    if (whole.length === 0) continue;
    return length > 1 ? whole : sources.filter((source) => isMostly(source, ["whole", "yearless"]));
  }
  return [];
}

/** Each column that is mostly words, and each two that stand together, either way round. */
function namesByContent(columns, rows) {
  const isWords = (cell = "") => hasLetter(cell) && !cell.includes("@");
  const worded = columns
    .filter((column) => rows.filter((cells) => isWords(cells[column])).length * 2 >= rows.length)
    .slice(0, MOST_NAME_COLUMNS);
  return worded.flatMap((column) => {
    const pairs = worded.includes(column + 1)
      ? [
          [column, column + 1],
          [column + 1, column],
        ]
      : [];
    return [...pairs.map((pair) => ({ columns: pair })), alone(column)];
  });
}

const orElse = (sources, others) => (sources.length > 0 ? sources : others());

/** { name, date }: the sources that could serve as each, by the header or else by the rows. */
export function sourcesIn(header, rows, { language, dateAlone }) {
  const width = Math.max(header.length, ...rows.map((cells) => cells.length));
  const columns = Array.from({ length: Math.min(width, MOST_COLUMNS) }, (_, column) => column);
  const roles = rolesIn(header, language);
  const withRole = (role) => columns.filter((column) => roles[column] === role);

  const dates = orElse(datesByHeader(withRole), () => datesByContent(columns, rows, dateAlone));
  const undated = columns.filter((column) => !dates.some((date) => date.columns.includes(column)));
  const isNameUnsure =
    !roles.includes("given") &&
    header.some((cell, column) => !roles[column] && NAME_PART.test(cell));
  const isSolar = (source) => calendarNamedIn(cellsAt(header, source)) !== "lunar";
  return {
    name: orElse(isNameUnsure ? [] : namesByHeader(withRole), () => namesByContent(undated, rows)),
    date: orElse(dates.filter(isSolar), () => dates),
  };
}
