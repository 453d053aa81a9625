// Parts of a date that stand without the rest. Times, weights, ages and list numbers are not such.

import { possibleDates } from "./birthDate.js";
import { DAY, END, MONTH, NUMERAL, patternOf, START, WORD_GAP } from "./datePatterns.js";
import { asDigits, monthNamed } from "./dateWords.js";

const UNIT =
  "(?:lbs?|oz|pounds?|ounces?|k?g|kilos?|gram+(?:s|es|os)?|[cm]?m|inch(?:es)?|y(?:ears?|rs?|o)|jahre?|anos?|ans?|[ap]\\.?m|uhr|h(?:rs)?)\\b|[%歳岁歲살세]|公?斤|克|キロ|킬로";
const NO_UNIT = `(?! ?(?:${UNIT}))`;
// Not within a longer number, such as a price or a phone's.
const ALONE = String.raw`${START}(?<![$€£¥]|\d[-/.])`;
const ENDS_ALONE = String.raw`(?![-/.:]?\d)${NO_UNIT}`;
const YEAR = String.raw`((?:19|20)\d\d)`;
const OR = "(?:\\b(?:or|oder|ou?|u)\\b|[か或~]|または|还是|還是|또는|아니면)";

function named(word, { language }, parts) {
  const month = monthNamed(word, language);
  return month && { ...parts, month: String(month) };
}

const isDayAndMonth = (day, month) => possibleDates({ year: "2000", month, day }).length > 0;

function readPair([, first, second], { order }) {
  if (!isDayAndMonth(first, second) && !isDayAndMonth(second, first)) return undefined;
  const [day, month] = order[0] === "day" ? [first, second] : [second, first];
  return { day, month, followsLocale: order[0] !== "year" && Number(day) !== Number(month) };
}

// Each reads a match as some of { year, month, day }, or as nothing. Earlier ones take their text first.
export const FRAGMENTS = [
  {
    needs: /[月월]/,
    pattern: patternOf(NUMERAL, " ?[年년] ?", NUMERAL, " ?[月월]"),
    read: ([, year, month]) => ({ year: asDigits(year), month: asDigits(month) }),
  },
  {
    needs: /[月월]/,
    pattern: patternOf(NUMERAL, " ?[月월] ?", NUMERAL, "(?: ?[日일号號])?"),
    read: ([, month, day]) => ({ month: asDigits(month), day: asDigits(day) }),
  },
  {
    pattern: patternOf(MONTH, "[-/. ]{0,2}(?:the )?", DAY, END, NO_UNIT),
    read: ([, word, day], style) => named(word, style, { day }),
  },
  {
    pattern: patternOf(START, DAY, "([-/. ]{0,2})(?:of |de )?", MONTH),
    read({ 1: day, 2: gap, 3: word, index, input }, style) {
      // German writes a day as "3.", so there only Jan is more likely a name than a month.
      const mayBeNumbering =
        gap === ". " && (style.language !== "de" || word === "jan") && input.search(/\S/) === index;
      return named(word, style, { day, mayBeNumbering });
    },
  },
  {
    needs: /\d{4}/,
    pattern: patternOf(MONTH, WORD_GAP, YEAR, "(?!\\d)"),
    read: ([, word, , year], style) => named(word, style, { year }),
  },
  {
    needs: /\d{4}/,
    pattern: patternOf(ALONE, "(0?[1-9]|1[0-2])[-/.] ?", YEAR, ENDS_ALONE),
    read: ([, month, year]) => ({ year, month }),
  },
  {
    needs: /\d{4}/,
    pattern: patternOf(ALONE, YEAR, "[-/.] ?(0?[1-9]|1[0-2])", ENDS_ALONE),
    read: ([, year, month]) => ({ year, month }),
  },
  {
    needs: /\d[-/.]\d/,
    pattern: patternOf(ALONE, String.raw`(?<!\b(?:at|um|las) )(\d\d?)[-/.](\d\d?)`, ENDS_ALONE),
    read: readPair,
  },
  {
    needs: /\d\d/,
    pattern: patternOf(
      String.raw`(?:${ALONE}|(?<=\d{4}-))${YEAR}(?:(?=-(?:19|20)\d\d\b)|${ENDS_ALONE})(?:[年년](?:생|生まれ|出?生)?)?`,
      String.raw`|(?<!\d)(?:['’](\d\d)(?!\d)|(\d\d)년생)`,
    ),
    read: ([, year, clipped, korean]) => ({ year: year ?? clipped ?? korean }),
  },
  // A second day, as in "10 or 11 May 2018".
  {
    pattern: patternOf(
      String.raw`${ALONE}(?=(0?[1-9]|[12]\d|3[01])(?!\d))(?:`,
      String.raw`${DAY}(?=\.? ?${OR}|\.? (?:and|to|und|bis|y|et|&) \0)`,
      String.raw`|(?<=${OR} ?(?:the |am |der |el |le )?\d{0,2})${DAY}${ENDS_ALONE}`,
      String.raw`|\d+(?:st|nd|rd|th)\b(?! ?[a-z])|\d+ ?[日일](?![目間间째]))`,
    ),
    read: ([, day]) => ({ day }),
  },
];
