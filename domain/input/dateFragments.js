// Parts of a date that stand without the rest: a day and month, a month and year, a year or a day.

import { possibleDates } from "./birthDate.js";
import { DAY, END, MONTH, NUMERAL, ORDINAL, patternOf, START, WORD_GAP } from "./datePatterns.js";
import { asDigits, monthNamed } from "./dateWords.js";

// With this many, the text is in doubt whatever else it holds.
const ENOUGH = 12;

const ANY_NUMBER = /[\d月]/;
const TIME_WEIGHT_OR_AGE = patternOf(
  String.raw`\b\d{1,4}(?:(?:[-/.]\d\d?)? ?(?:`,
  String.raw`(?:lbs?|oz|pounds?|ounces?|k?g|kilos?|gram+(?:s|es|os)?|cm|inch(?:es)?|years?|yrs?|jahre?|anos?|ans|[ap]m|uhr|hrs)\b`,
  String.raw`|[歳岁歲]|(?:[살세克]|公?斤|キロ|킬로)(?![\u3040-\ud7a3]))`,
  String.raw`|(?::\d\d)+|\.\d\d\b(?<=\b(?:at|um|las) [\d.]+))`,
);
// German writes a day as "3.", so there it is a list number only before the name Jan.
const listNumberIn = (language) => (language === "de" ? /^\s*\d+\.(?= jan )/ : /^\s*\d+\.(?= \D)/);

// Not within a longer number, such as a price or a phone's.
const ALONE = String.raw`${START}(?<![$€£¥]|\d[-/.])`;
const ENDS_ALONE = String.raw`(?![-/.:]?\d|[a-z])`;
const YEAR = String.raw`((?:19|20)\d\d)`;
const OR = "(?:\\b(?:or|oder|ou?|u)\\b|[か或~]|または|还是|還是|또는|아니면)";
const ENDS_IN_OR = new RegExp(`${OR} ?$`);

function named(word, { language }, parts) {
  const month = monthNamed(word, language);
  return month && { ...parts, month: String(month) };
}

const isYear = (digits) => /^(19|20)\d\d$/.test(digits);
const isDayAndMonth = (day, month) => possibleDates({ year: "2000", month, day }).length > 0;

function readPair([, first, second], { order }) {
  if (isYear(first) || isYear(second)) {
    const [year, month] = isYear(first) ? [first, second] : [second, first];
    return isDayAndMonth("1", month) && { year, month };
  }
  if (!isDayAndMonth(first, second) && !isDayAndMonth(second, first)) return undefined;
  const [day, month] = order[0] === "day" ? [first, second] : [second, first];
  return { day, month, followsLocale: order[0] !== "year" && Number(day) !== Number(month) };
}

// Each reads a match as some of { year, month, day }, or as nothing. Earlier ones take their text first.
const FRAGMENTS = [
  {
    needs: /[月월]/,
    pattern: patternOf(
      `(?:${NUMERAL} ?[年년] ?)?${NUMERAL} ?[月월](?: ?${NUMERAL}${END}(?: ?[日일号號])?)?`,
    ),
    read(match) {
      const [year, month, day] = match.slice(1).map((numeral) => numeral && asDigits(numeral));
      return year ? { year, month } : day && { month, day };
    },
  },
  {
    pattern: patternOf(MONTH, "[-/. ]{0,2}(?:the )?", DAY, END),
    read: ([, word, day], style) => named(word, style, { day }),
  },
  {
    pattern: patternOf(START, DAY, "[-/. ]{0,2}(?:of |de )?", MONTH),
    read: ([, day, word], style) => named(word, style, { day }),
  },
  {
    pattern: patternOf(MONTH, WORD_GAP, YEAR, "(?!\\d)"),
    read: ([, word, , year], style) => named(word, style, { year }),
  },
  { pattern: patternOf(ALONE, String.raw`(\d{1,4})[-/.] ?(\d{1,4})`, ENDS_ALONE), read: readPair },
  {
    needs: /\d\d[\d년]|['’]\d/,
    pattern: patternOf(
      String.raw`(?:${ALONE}|(?<=\d{4}-))${YEAR}(?:(?=-(?:19|20)\d\d\b)|${ENDS_ALONE})(?:[年년](?:생|生まれ|出?生)?)?`,
      String.raw`|(?<!\d)(?:['’](\d\d)(?!\d)|(\d\d)년생)`,
    ),
    read: ({ 1: year, 2: clipped, 3: korean, index, input }) => ({
      year: year ?? clipped ?? korean,
      isAlternative: ENDS_IN_OR.test(input.slice(Math.max(0, index - 8), index)),
    }),
  },
  // A second day, as in "10 or 11 May 2018".
  {
    pattern: patternOf(
      String.raw`${ALONE}(0?[1-9]|[12]\d|3[01])(?!\d)(?:`,
      String.raw`${ORDINAL}(?=\.? ?${OR}|\.? (?:and|to|und|bis|y|et|&) \0)`,
      String.raw`|(?<=${OR} ?(?:the |am |der |el |le )?\d+)${ORDINAL}${ENDS_ALONE}`,
      String.raw`|(?:st|nd|rd|th)\b(?! ?[a-z])| ?[日일](?![目間间째]))`,
    ),
    read: ([, day]) => ({ day }),
  },
];

// Text that is accounted for is blanked, so that the rest keeps its place.
const blank = (text) => "\0".repeat(text.length);

function without(spans, plain) {
  const head = spans.reduce(
    (done, { start, end }) => (done + plain.slice(done.length, start)).padEnd(end, "\0"),
    "",
  );
  return head + plain.slice(head.length);
}

/** A year by itself puts a date in doubt only after "or", or if it is earlier and so may be the birth's. */
const castsDoubt = ({ year, month, isAlternative }, wholeDates) =>
  month || isAlternative || !wholeDates.some(({ dates }) => dates[0]?.slice(0, 4) <= year);

/** The fragments outside the `wholeDates` of plain text, each with its `start` and `end`. */
export function fragmentsBeside(wholeDates, plain, dateStyle) {
  const found = [];
  let rest = without(wholeDates, plain);
  if (!ANY_NUMBER.test(rest)) return found;
  rest = rest.replace(TIME_WEIGHT_OR_AGE, blank);
  if (wholeDates.length > 0) rest = rest.replace(listNumberIn(dateStyle.language), blank);
  if (!ANY_NUMBER.test(rest)) return found;

  for (const { needs, pattern, read } of FRAGMENTS) {
    if (needs && !needs.test(rest)) continue;
    pattern.lastIndex = 0;
    for (let match; found.length < ENOUGH && (match = pattern.exec(rest));) {
      const parts = read(match, dateStyle);
      if (!parts || !castsDoubt(parts, wholeDates)) continue;
      found.push({ ...parts, start: match.index, end: pattern.lastIndex });
      rest = without(found.slice(-1), rest);
    }
  }
  return found;
}
