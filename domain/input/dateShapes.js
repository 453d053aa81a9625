// The shapes in which a day, a month and a year stand together in plain text.
// Each reads a match as { readings, isLoose }, or as nothing. A reading is { year, month, day } as
// written, likeliest first. `isLoose` means that the three might not belong together.

import { DAY, END, MONTH, NUMERAL, patternOf, START, WORD_GAP } from "./datePatterns.js";
import { asDigits, ERAS, HAN_NUMERALS, monthNamed, SHORT_ERAS, SOLAR_MARK } from "./dateWords.js";

const YEAR_FIRST = ["year", "month", "day"];
export const DAY_FIRST = ["day", "month", "year"];
export const MONTH_FIRST = ["month", "day", "year"];

const ERA = String.raw`(${Object.keys(ERAS).join("|")}|[明大昭平令民]|(?<![a-z])[mtshr](?=\.?\d))\.?(?! ?\d{4})`;
const GAP = String.raw`( {0,2}[-/.\\] {0,2}| {1,3}| ?[,;|\t] ?)`;
const YEAR = String.raw`['’]?(\d{4}|1\.9\d\d|2\.0\d\d|\d{2})`;

const inOrder = (order, values) => ({
  year: values[order.indexOf("year")],
  month: values[order.indexOf("month")],
  day: values[order.indexOf("day")],
});

const fits = ({ month, day }) => month.length <= 2 && day.length <= 2;

/** An era by its first character or letter is only offered, since that may be the end of a name. */
function inEra(era, { year, month, day }) {
  const start = ERAS[SHORT_ERAS[era] ?? era];
  const fullYear = start ? String(start + Number(year)) : year;
  return {
    readings: [{ year: fullYear, month, day }].filter(fits),
    isLoose: era in SHORT_ERAS,
  };
}

/** A short year with no era of its own may be in any of `eras`, where "" is the Western one. */
export function inAnyEra(shape, eras) {
  const parts = shape.readings[0];
  if (!eras || parts.year.length === 4 || shape.isUnordered) return shape;
  return {
    ...shape,
    readings: eras.flatMap((era) => inEra(era, parts).readings),
    isUnordered: true,
  };
}

/** A locale that puts the year first says nothing about a date that has it last. */
export const hasDayMonthOrder = (order) => order[0] !== "year";

function numericReadings(first, second, third, order) {
  const yearFirst = { year: first, month: second, day: third };
  if (first.length === 4) return [yearFirst, { year: first, month: third, day: second }];
  const dayFirst = { year: third, month: second, day: first };
  const monthFirst = { year: third, month: first, day: second };
  if (order[0] === "year") return [yearFirst, dayFirst, monthFirst];
  return order[0] === "day" ? [dayFirst, monthFirst, yearFirst] : [monthFirst, dayFirst, yearFirst];
}

function readNumeric({ 1: first, 2: gap, 3: second, 4: secondGap, 5: third }, { order, eras }) {
  const fitsWithYear = (parts) => (parts.year.length % 2 === 0 || eras) && fits(parts);
  const readings = numericReadings(first, second, third, order).filter(fitsWithYear);
  const isYearLast = third.length === 4 || ((hasDayMonthOrder(order) || third > 31) && first <= 31);
  const followsLocale = isYearLast && Number(first) !== Number(second);
  return {
    readings,
    isLoose: gap !== secondGap || /[,;|\t]/.test(gap),
    followsLocale,
    isUnordered: followsLocale && !hasDayMonthOrder(order),
  };
}

// French numbers come as five pairs of digits, any three of which look like a date.
const isInPhoneNumber = ({ 0: text, index, input }) =>
  text.length === 8 &&
  /(?:\d\d([-. ])\d\d\1){2}\d\d/
    .exec(input.slice(Math.max(0, index - 6), index + 14))?.[0]
    .includes(text);

// As in "Jan 5 (40)".
const mayBeAge = (gap, year) => year.length === 2 && /\(| -/.test(gap);

function readNamed(year, word, day, isLoose, { language }) {
  const month = monthNamed(word, language);
  return (
    month && { readings: [{ year: year.replace(".", ""), month: String(month), day }], isLoose }
  );
}

/** Every way to cut unbroken digits into a date with a year of `yearLength` digits. */
function cutsOf(digits, order, yearLength) {
  const isYearFirst = order[0] === "year";
  const year = isYearFirst ? digits.slice(0, yearLength) : digits.slice(-yearLength);
  const rest = isYearFirst ? digits.slice(yearLength) : digits.slice(0, -yearLength);
  return [2, 1]
    .map((length) => [rest.slice(0, length), rest.slice(length)])
    .filter(([, second]) => second.length === 1 || second.length === 2)
    .map((pair) => inOrder(order, isYearFirst ? [year, ...pair] : [...pair, year]));
}

const isModern = ({ year }) => /^(19|20)\d\d$/.test(year);

function readUnbroken([, digits], { order }) {
  if (digits.length < 8) {
    const shortYear = digits.length === 6 ? cutsOf(digits, order, 2) : [];
    const readings = [...cutsOf(digits, order, 4).filter(isModern), ...shortYear];
    return { readings, isLoose: true, isUnordered: true, isBare: true };
  }
  // No date fits both ways: with the year last, its "19" or "20" would be the month here.
  const isYearFirst = /^(19|20)\d\d(0\d|1[0-2])/.test(digits);
  const [first, second, third] = digits
    .match(isYearFirst ? /(....)(..)(..)/ : /(..)(..)(....)/)
    .slice(1);
  const found = readNumeric([digits, first, "", second, "", third], { order });
  return { ...found, readings: found.readings.filter(isModern), isBare: true };
}

// `needs` is a quick test that spares most text a slow pattern.
export const SHAPES = [
  {
    pattern: patternOf(
      START,
      String.raw`(\d{1,4})`,
      GAP,
      String.raw`(\d{1,2})`,
      GAP,
      String.raw`(\d{1,4})`,
      END,
    ),
    read: (match, style) => (isInPhoneNumber(match) ? undefined : readNumeric(match, style)),
  },
  { pattern: patternOf(START, String.raw`(\d{6,8})(?!\d)`), read: readUnbroken },
  {
    pattern: patternOf(START, DAY, WORD_GAP, MONTH, WORD_GAP, YEAR, END),
    read: ({ 1: day, 2: gap, 3: word, 4: yearGap, 5: year }, style) =>
      // Outside German, "3. May 1985" may be the third line of a list.
      readNamed(
        year,
        word,
        day,
        /[,\t]/.test(gap) || mayBeAge(yearGap, year) || (gap === ". " && style.language !== "de"),
        style,
      ),
  },
  {
    pattern: patternOf(MONTH, WORD_GAP, DAY, String.raw`(?!\d)`, WORD_GAP, YEAR, END),
    read: ({ 1: word, 2: gap, 3: day, 4: yearGap, 5: year }, style) =>
      readNamed(year, word, day, /[,\t]/.test(gap) || mayBeAge(yearGap, year), style),
  },
  {
    pattern: patternOf(
      START,
      String.raw`(\d{4})`,
      WORD_GAP,
      MONTH,
      WORD_GAP,
      DAY,
      "(?![a-z])",
      END,
    ),
    read: ({ 1: year, 2: gap, 3: word, 4: dayGap, 5: day }, style) =>
      readNamed(year, word, day, gap !== dayGap || /[,\t]/.test(gap), style),
  },
  {
    needs: /[年년]/,
    pattern: patternOf(
      String.raw`(?:${ERA} ?|(?<!\d)(?=\d|一九|二[〇○零])|(?<![\d${HAN_NUMERALS}]))`,
      String.raw`${NUMERAL} ?[年년](?: ?\([^()]{1,8}\)| ?(?:${SOLAR_MARK.source}))? {0,2}${NUMERAL} ?[月월] {0,2}${NUMERAL}`,
      String.raw`(?:( ?[日일号號](?:생|生まれ|出生|生)?|(?<=\d)(?= *(?:$|[,;)\t\n])))|(?![${HAN_NUMERALS}時时点點시歳岁歲살])${END})`,
    ),
    read([, era, ...pieces]) {
      const found = inEra(era, inOrder(YEAR_FIRST, pieces.slice(0, 3).map(asDigits)));
      // Without its 日, "八月十五" is how a lunar date is written.
      return { ...found, isLoose: found.isLoose || pieces[3] === undefined };
    },
  },
  {
    pattern: patternOf(ERA, String.raw` ?(\d{1,3})([-/.]) ?(\d{1,2})\3 ?(\d{1,2})`, END),
    read: ([, era, year, , month, day]) => inEra(era, { year, month, day }),
  },
];
