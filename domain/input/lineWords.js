// Tells a name or a note from the bullets, labels and punctuation around it.

import { birthdayIn } from "./listWords.js";

const SEPARATOR = /[\s,;:|/=\-–—→、，；：·•*]/;
const BULLET =
  /^(?:[\s•◦▪▫■□●○‣⁃・☐☑✓✔>+.\-–—*\u2460-\u2473\ufe0f]|\[[ x]\]|[(#]?\d{1,4}(?:[.):,;、\t]|\s+(?=\D)|$))+/;
const PAIRS = ['""', "''", "“”", "„“", "‘’", "«»", "「」", "()", "[]", "（）"];

const WEEKDAYS =
  "(?:mon|tues|wednes|thurs|fri|satur|sun)day|(?:mon|diens|donners|frei|sams|sonn)tag|mittwoch|(?:lun|mar|mercre|jeu|vendre|same)di|dimanche|lunes|martes|miércoles|jueves|viernes|sábado";
// These are names too.
const ANY_WEEKDAY = `${WEEKDAYS}|domingo|mon|tue|wed|thu|fri|sat|sun`;
const ARTICLES = "on|the|am|den|le|el";
const ONLY_LEAD_IN = new RegExp(`^(?:(?:${ANY_WEEKDAY}|${ARTICLES}),? )+$`, "i");
const BIRTHDAY = birthdayIn("en", "de", "es", "fr");

// These lead up to the date, and are no part of the name. Born and Le are surnames too.
const LEAD_INS = [
  new RegExp(`(?:[,;:(–-] ?(?:${ANY_WEEKDAY}),?| (?:${WEEKDAYS}),?)(?= $)`, "i"),
  new RegExp(`(?:\\s(?:${ARTICLES}|in|is|ist|hat|est?)){1,3}\\s+$`),
  /(?:(?:^|\s)(?:was )?born|(?:^|[,;:(–-] ?)[Bb]orn|(?:^|[\s,(])(?:b\.|°|(?:est )?[Nn]ée?|[Nn]ació|[Nn]acid[oa]))[\s:]*$/,
  new RegExp(`(?:['’]s| wurde| hat)?(?:^|[\\s,(])(?:${BIRTHDAY})[\\s:–—-]*$`, "i"),
  new RegExp(`^\\s*(?:el |l['’])?(?:${BIRTHDAY}):? (?:of |von |de |d['’])?`, "i"),
  /[(（]?(?:양력|[阳陽公国國][历曆])[)）]?[\s:：]*$/,
  new RegExp(`[の的]?(?:${birthdayIn("ko", "ja", "zh")}|出?生[于於]|是)[은は是]?[\\s:：-]*$`),
  /(?:\.{2,}|…+|[-=]>)\s*$/,
];

export const hasLetter = (text) => /\p{L}/u.test(text);
/** False for a blank line, a rule of dashes and a row of empty cells. */
export const hasWords = (line) => /[\p{L}\p{N}]/u.test(line);

/** Such as "Thursday, " or "Le ", which may also be all of a name. */
export const isOnlyLeadIn = (text) => ONLY_LEAD_IN.test(text);

export const withoutBullet = (text) => text.replace(BULLET, "");

function trimSeparators(text) {
  let start = 0;
  let end = text.length;
  while (start < end && SEPARATOR.test(text[start])) start += 1;
  while (end > start && SEPARATOR.test(text[end - 1])) end -= 1;
  return text.slice(start, end);
}

/** Less the separators at its ends, and any quotes or brackets that wrap it. */
export function bare(piece) {
  const text = trimSeparators(piece.replace(/^[.)\]）]+/, "").replace(/[([（][\s*]*$/, ""));
  const isWrapped =
    PAIRS.includes(text[0] + text.at(-1)) && text.indexOf(text.at(-1), 1) === text.length - 1;
  return isWrapped ? trimSeparators(text.slice(1, -1)) : text;
}

/** As `bare`, but what touches the last word stays, as in "blood type O-". */
export const noteIn = (piece) => bare(piece) + (piece.match(/\w([-=/*]{1,3})\s*$/)?.[1] ?? "");

export const nameIn = (piece) =>
  bare(LEAD_INS.reduce((text, leadIn) => text.replace(leadIn, ""), piece));

// What a date brings with it: a spreadsheet's midnight, or an East Asian weekday.
const TRAILER =
  /^(?:T\d[\d:.]*(?:Z|[+-][\d:]+)?| (?:0?0|(?:오전 |上午 ?)12|12(?=[:0]+ ?AM)):00(?::00)?(?: ?AM)?|\.? ?(?:[(（][月火水木金土日월화수목금토일][)）]|.(?:曜日|요일)|星期.))/;

/** A date's place in the line, with its trailer and the quotes or brackets around it. */
export function placeIn(line, { start, end }) {
  const trailerEnd = end + (line.slice(end).match(TRAILER)?.[0].length ?? 0);
  const margin = PAIRS.includes(line[start - 1] + line[trailerEnd]) ? 1 : 0;
  return { start: start - margin, end: trailerEnd + margin };
}

const count = (text, pattern) => text.match(pattern)?.length ?? 0;

/** Whether this looks like more than a name: a number, a label, several cells or an open bracket. */
export const isOddName = (name) =>
  /[\p{Nd}:：\t;|]|\s{3}|[,，、].*[,，、]/u.test(name) ||
  count(name, /[([（【]/g) !== count(name, /[)\]）】]/g) ||
  !hasLetter(name);
