import * as fc from "fast-check";

import { formatsFor } from "../../i18n/formats.js";
import { addDays, isRealDate } from "../calendar.js";
import { editBox, entryFor, focusBox, insertedInto, readEntry } from "./dateEntry.js";

const TODAY = "2027-01-06";
const styleOf = (tag) => formatsFor(tag, null).dateStyle;
const readBirthDate = (entry, style) => {
  const { date, error } = readEntry(entry, style, TODAY);
  return { date, error };
};

const paste = (text, box, style, entry = entryFor()) =>
  editBox(entry, box, { text, inserted: text }, style, TODAY);

/** A box is selected when focus comes to it, unless `selects` is off, as after a tap on an iPhone. */
function typeKeys(
  text,
  firstBox,
  style,
  { focusAdvances = true, entry = entryFor(), selects = true } = {},
) {
  let box = firstBox;
  let isSelected = selects;
  for (const key of text) {
    entry = editBox(
      entry,
      box,
      { text: (isSelected ? "" : entry.parts[box]) + key, inserted: key },
      style,
      TODAY,
    );
    isSelected = selects && focusAdvances && entry.run.cursor !== box;
    if (focusAdvances) box = entry.run.cursor;
  }
  return entry;
}

const EVERYWHERE = [
  "1947-03-05",
  "19470305",
  "1947/3/5",
  "1947. 3. 5.",
  "1947년 3월 5일",
  "1947年3月5日",
  "１９４７－０３－０５",
  "5 March 1947",
  "March 5th, 1947",
  "05-Mar-1947",
  " 1947-03-05 ",
  "١٩٤٧/٣/٥",
];
const BY_LOCALE = {
  "en-US": ["3/5/1947", "03051947", "3 5 1947"],
  "en-GB": ["5/3/1947", "05031947", "5th of March 1947"],
  "de-DE": ["5.3.1947", "5. März 1947", "5. Mrz. 1947"],
  "fr-FR": ["05/03/1947", "5 mars 1947"],
  "es-ES": ["5-3-1947", "5 de marzo de 1947"],
  "ko-KR": [],
  "ja-JP": [],
  "zh-TW": [],
};

describe.each(Object.entries(BY_LOCALE))("in %s", (tag, local) => {
  const style = styleOf(tag);
  test.each([...EVERYWHERE, ...local])("%s, pasted or typed into any box", (text) => {
    for (const box of style.order) {
      const entries = [
        paste(text, box, style),
        paste(text, box, style, entryFor("2001-11-22")),
        typeKeys(text, box, style),
        typeKeys(text.trim(), box, style, { entry: entryFor("2001-11-22") }),
        typeKeys(text.trim(), box, style, { entry: entryFor("2001-11-22"), selects: false }),
        typeKeys(text, box, style, { focusAdvances: false }),
      ];
      for (const entry of entries) {
        expect(readBirthDate(entry, style)).toEqual({ date: "1947-03-05" });
      }
    }
  });
});

test.each([
  ["en-US", "Wednesday, March 5, 1947", "1947-03-05"],
  ["en-US", "1947-03-05T00:00:00Z", "1947-03-05"],
  ["en-US", "3/5/1947 12:00 AM", "1947-03-05"],
  ["es-ES", "mar., 5 ago. 1947", "1947-08-05"],
  ["fr-FR", "1er aout 1947", "1947-08-01"],
  ["fr-FR", "14 juil. 1947", "1947-07-14"],
  ["ja-JP", "1947年3月5日(水)", "1947-03-05"],
  ["en-GB", "1900-01-01", "1900-01-01"],
  ["en-GB", TODAY, TODAY],
])("%s: %s is %s", (tag, text, date) => {
  const style = styleOf(tag);
  expect(readBirthDate(paste(text, "day", style), style)).toEqual({ date });
});

test.each([
  ["en-GB", "5/3", { cause: "incomplete", box: "year", halfTyped: true }, []],
  ["en-GB", "5/3/47", { cause: "chooseDate", box: "year" }, ["1947-03-05"]],
  ["en-GB", "30/2/1947", { cause: "noSuchDay", days: 28, monthStart: "1947-02-01" }, []],
  ["en-GB", "29/2/1900", { cause: "noSuchDay", days: 28 }, []],
  ["en-GB", "00/2/1947", { cause: "noSuchDay" }, []],
  ["en-GB", "32/3/1947", { cause: "noSuchDay" }, []],
  ["en-US", "25/12/1947", { cause: "chooseDate", box: "month" }, ["1947-12-25"]],
  ["en-US", "25/13/1947", { cause: "noSuchMonth", month: 25 }, []],
  ["en-US", "25121947", { cause: "chooseDate" }, ["1947-12-25"]],
  ["en-GB", "7/1/2027", { cause: "future" }, []],
  ["en-GB", "31/12/1899", { cause: "tooEarly" }, []],
  ["en-GB", "5 Smarch 1947", { cause: "notADate", box: "month" }, []],
  ["ko-KR", "520815", { halfTyped: true }, ["1952-08-15"]],
  ["ko-KR", "19850345", { cause: "noSuchDay" }, []],
])("%s: %s, typed, is refused with its cause and any offers", (tag, text, error, offers) => {
  const style = styleOf(tag);
  expect(readEntry(typeKeys(text, style.order[0], style), style, TODAY)).toMatchObject({
    error,
    offers,
  });
});

test.each([
  ["en-US", "3242015", "2015-03-24"],
  ["en-US", "11/51947", "1947-11-05"],
  ["en-US", "1311947", "1947-01-31"],
  ["en-GB", "321947", "1947-02-03"],
  ["ko-KR", "20200725", "2020-07-25"],
])("%s: the digits %s can only be %s", (tag, text, date) => {
  const style = styleOf(tag);
  expect(readEntry(typeKeys(text, style.order[0], style), style, TODAY)).toEqual({
    date,
    offers: [],
  });
});

test.each([
  ["en-US", "1151947", ["1947-11-05", "1947-01-15"]],
  ["ko-KR", "2018111", ["2018-11-01", "2018-01-11"]],
  ["ko-KR", "200725", ["2007-02-05", "2020-07-25", "1920-07-25"]],
])("%s: the digits %s wait for a choice, wherever the focus then goes", (tag, text, offers) => {
  const style = styleOf(tag);
  const typed = typeKeys(text, style.order[0], style);
  for (const entry of [typed, focusBox(typed, "month"), paste("no date", "day", style, typed)]) {
    const { date, ...rest } = readEntry(entry, style, TODAY);
    expect(date).toBeUndefined();
    expect(rest).toMatchObject({ error: { cause: "chooseDate" }, doubt: "manyWays", offers });
  }
});

test("focus moves on when a box can take no more, but only once", () => {
  const cursorAfter = (keys) => typeKeys(keys, "day", styleOf("en-GB")).run.cursor;
  const keys = ["3", "4", "05", "3/", "05/", "05/1", "05/2", "0503"];
  expect(keys.map(cursorAfter).join(" ")).toBe("day month month month month month year year");
});

describe("in boxes that hold a date", () => {
  const [us, gb] = ["en-US", "en-GB"].map(styleOf);
  const entry = entryFor("1947-03-15");

  test("a digit typed after a full box's text replaces it", () => {
    expect(readBirthDate(typeKeys("4", "month", us, { entry, selects: false }), us)).toEqual({
      date: "1947-04-15",
    });
  });

  test("a digit typed after a paste continues its own box", () => {
    const pasted = paste("1 May 2018", "day", gb);
    expect(readBirthDate(typeKeys("0", "day", gb, { entry: pasted, selects: false }), gb)).toEqual({
      date: "2018-05-10",
    });
  });

  test.each([
    ["March 1985", "noDay"],
    ["음력 1985.3.5", "lunar"],
    ["5/3/1947".repeat(200_000), "textTooLong"],
  ])(
    "a paste with no date to take changes nothing, and does not block Save (%#)",
    (text, cause) => {
      const next = paste(text, "day", us, entry);
      expect(next).toEqual({ parts: entry.parts, pasteError: { cause } });
      expect(readBirthDate(next, us)).toEqual({ date: "1947-03-15" });
    },
  );

  test("a paste with offers blocks Save until one is taken", () => {
    expect(readEntry(paste("24/3/2015", "day", us, entry), us, TODAY)).toMatchObject({
      error: { cause: "chooseDate" },
      offers: ["2015-03-24"],
    });
  });
});

test.each([
  ["1", "12/6/2019", { start: 1, end: 1 }, "2/6/2019"],
  ["1", "12/6/2019", { start: 0, end: 1 }, "12/6/2019"],
  ["03", "034", undefined, "4"],
  ["03", "403", undefined, "4"],
  ["15", "5", { start: 0, end: 2 }, "5"],
  ["15", "5", { start: 1, end: 1 }, ""],
  ["1947", "194", undefined, ""],
  ["03", "5 May 1947", undefined, "5 May 1947"],
])("from %j to %j with the selection %j, %j was inserted", (before, text, selection, inserted) => {
  expect(insertedInto(before, text, selection)).toBe(inserted);
});

test("whatever digits are typed with separators, no other date comes of them", () => {
  const number = (max) =>
    fc
      .tuple(fc.integer({ min: 1, max }), fc.boolean())
      .map(([value, pads]) => String(value).padStart(pads ? 2 : 1, "0"));
  fc.assert(
    fc.property(
      fc.record({
        day: number(39),
        month: number(39),
        year: fc.integer({ min: 1900, max: 2026 }).map(String),
      }),
      fc.constantFrom("en-US", "en-GB", "ko-KR").map(styleOf),
      fc.constantFrom("/", ".", " ", "-", ". "),
      fc.constantFrom(undefined, "2001-11-22"),
      (parts, style, separator, held) => {
        const keys = style.order.map((box) => parts[box]).join(separator);
        const { date } = readBirthDate(
          typeKeys(keys, style.order[0], style, { entry: entryFor(held) }),
          style,
        );
        const written = [parts.year, parts.month.padStart(2, "0"), parts.day.padStart(2, "0")].join(
          "-",
        );
        expect(date).toBe(isRealDate(written) ? written : undefined);
      },
    ),
    { seed: 1938, numRuns: 3000 },
  );
});

test("changing one box leaves the others as they were", () => {
  const entry = paste("12", "day", styleOf("en-GB"), entryFor("1947-03-05"));
  expect(entry.parts).toEqual({ day: "12", month: "03", year: "1947" });
});

test("eight digits in the locale's order or year first give the date, with no error on the way", () => {
  const date = fc.integer({ min: 0, max: 46_000 }).map((days) => addDays("1900-01-01", days));
  const tag = fc.constantFrom("en-US", "en-GB", "ja-JP");
  fc.assert(
    fc.property(date, tag, fc.boolean(), (wanted, locale, yearFirst) => {
      const style = styleOf(locale);
      const order = yearFirst ? ["year", "month", "day"] : style.order;
      const keys = order.map((box) => entryFor(wanted).parts[box]).join("");
      const readAfter = (count) =>
        readBirthDate(typeKeys(keys.slice(0, count), style.order[0], style), style);
      for (let count = 1; count < 8; count += 1) {
        expect(readAfter(count).error?.halfTyped ?? true).toBe(true);
      }
      expect(readAfter(8)).toEqual({ date: wanted });
    }),
    { seed: 1938, numRuns: 1000 },
  );
});
