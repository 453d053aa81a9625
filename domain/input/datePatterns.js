// The pieces that patterns for dates are built from. They match text as `toPlain` spells it.

import { HAN_NUMERALS, MONTH_STARTS } from "./dateWords.js";

export const patternOf = (...pieces) => new RegExp(pieces.join(""), "g");

export const NUMERAL = `(\\d{1,4}|[${HAN_NUMERALS}]{1,4})`;
// Not the minutes of a time, nor the number in "#2".
export const START = String.raw`(?<![\d#]|\d:)`;
// Nor an age, nor a number that stands by itself before "pm" or 時.
export const END = String.raw`(?!\d|:\d|(?<!\d\d\d) (?:years?|yrs?|jahre?|anos|ans)\b)(?!(?<=[^.] \d\d?)(?: ?[ap]\.?m\b| uhr\b|h\d|[時时点點시歳岁歲살]))`;
export const WORD_GAP = String.raw`([-/.,( \t]{0,3}(?:(?:of|de|del|del ano|the) {1,2})?)`;
export const ORDINAL = String.raw`(?:st|nd|rd|th|er|ro|\.?[o°])?`;
export const DAY = String.raw`(\d{1,2})${ORDINAL}`;
export const MONTH = `(?<![a-z])((?:${MONTH_STARTS.join("|")})[a-z]{0,7})`;
