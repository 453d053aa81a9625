// One person on one line: a name, a date and whatever else.

import { readDateText } from "./dateFinder.js";
import { cleanName } from "../names.js";

const CELL_BREAK = /[\t;|]|,(?=\S)|(?<="), (?=")/;
const SEPARATOR = /[\s,;:|/=\-–—→、，；：·•*]/;
const BULLET =
  /^(?:[\s•◦▪▫■□●○‣⁃・☐☑✓✔>+.\-–—*\u2460-\u2473\ufe0f]|\[[ x]\]|[(#]?\d{1,4}(?:[.):,;、\t]|\s+(?=\D)|$))+/;
const WEEKDAYS =
  "(?:mon|tues|wednes|thurs|fri|satur|sun)day|mon|tue|wed|thu|fri|sat|(?:mon|diens|donners|frei|sams|sonn)tag|mittwoch|(?:lun|mar|mercre|jeu|vendre|same)di|dimanche|lunes|martes|miércoles|jueves|viernes|sábado|domingo";
const ONLY_WEEKDAY = new RegExp(`^(?:${WEEKDAYS}),? $`, "i");
// These lead up to the date, and are no part of the name. Born and Le are surnames too.
const LEAD_INS = [
  new RegExp(`[,;:(–-] ?(?:${WEEKDAYS}),? $`, "i"),
  /(?:\s(?:is|on|the|am|est|le|el)){1,3}\s+$/,
  /(?:\s(?:was )?born|[,;:(–-] ?[Bb]orn|[\s,(](?:b\.|[Gg]eb\.|[Gg]eboren|(?:est )?[Nn]ée?|nació|[Nn]acid[oa]))[\s:]*$/,
  /(?:['’]s)?[\s,(](?:dob|birthday|geburtstag|anniversaire|cumpleaños)[\s:]*$/i,
  /(?:\s양력|\(양력\))[\s:]*$/,
  /(?:생일|생년월일|誕生日|生年月日|生日|出生日期)[\s:：]*$/,
  /(?:\.{2,}|…+|[-=]>)\s*$/,
];
// An age, a phone number or an address beside the name.
const NOT_A_NAME = /^[\d\s+().-]+$|@/;
const TIME_STAMP = /^(?:T\d[\d:.]*(?:Z|[+-][\d:]+)?| 0?0:00(?::00)?)/;
const PAIRS = ['""', "''", "“”", "„“", "‘’", "«»", "「」", "()", "[]", "（）"];

function trimSeparators(text) {
  let start = 0;
  let end = text.length;
  while (start < end && SEPARATOR.test(text[start])) start += 1;
  while (end > start && SEPARATOR.test(text[end - 1])) end -= 1;
  return text.slice(start, end);
}

/** Less the separators at its ends, and any quotes or brackets that wrap it. */
function bare(piece) {
  const text = trimSeparators(piece.replace(/^[.)\]）]+/, "").replace(/[([（]\s*$/, ""));
  const isWrapped = PAIRS.some(
    ([open, close]) => text.startsWith(open) && text.indexOf(close, 1) === text.length - 1,
  );
  return isWrapped
    ? trimSeparators(text.slice(1, -1))
    : text.replace(/^"([^"]*)$|^([^"]*)"$/, "$1$2");
}

const cellsOf = (text) => text.split(CELL_BREAK).map(bare).filter(Boolean);

/** A date's place in the line, with its time stamp and the quotes or brackets around it. */
function placeOf(line, { start, end }) {
  const stampEnd = end + (line.slice(end).match(TIME_STAMP)?.[0].length ?? 0);
  const margin = PAIRS.includes(line[start - 1] + line[stampEnd]) ? 1 : 0;
  return { start: start - margin, end: stampEnd + margin };
}

function nameAndNotes(line, found, taken) {
  const places = found.map((date) => placeOf(line, date));
  const gaps = places.map(({ end }, index) => cellsOf(line.slice(end, places[index + 1]?.start)));
  const lead = line.slice(0, places[0].start).replace(BULLET, "");
  const cells = cellsOf(LEAD_INS.reduce((text, leadIn) => text.replace(leadIn, ""), lead));
  // A cake or the weekday before a date does not name anyone, if something after it can.
  const isOrnament =
    !/\p{L}/u.test(lead) ||
    (ONLY_WEEKDAY.test(lead) && /^(?:[\t;|]| [-–—])/.test(line.slice(places[0].end)));
  const isNameAfter = gaps[0].length > 0 && (isOrnament || cells.length === 0);
  const extras = isNameAfter
    ? []
    : cells.filter((cell, index) => index > 0 && NOT_A_NAME.test(cell));
  const name = isNameAfter
    ? gaps[0].shift()
    : cells.filter((cell) => !extras.includes(cell)).join(" ");
  const notes = found.flatMap((date, index) =>
    date === taken ? gaps[index] : [line.slice(date.start, date.end), ...gaps[index]],
  );
  return { name: cleanName(name), notes: [...extras, ...notes].join(", ") };
}

/** What `readDateText` gives, and `personOn(date)`: the line's { name, birthDate, notes } with that date. */
export function readPersonLine(line, dateStyle, latest) {
  const reading = readDateText(line, dateStyle, latest);
  const { found } = reading;
  function personOn(birthDate) {
    const taken = found.find(({ dates }) => dates.includes(birthDate));
    return { ...nameAndNotes(line, found, taken), birthDate };
  }
  return { ...reading, personOn };
}
