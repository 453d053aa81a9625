// Finds dates in text, for the boxes, the name and a pasted list. It never guesses.
// `dateStyle` is the locale's { order, language }.

import { checkParts, possibleDates } from "./birthDate.js";
import { FRAGMENTS, SHAPES } from "./dateShapes.js";
import { LUNAR_MARK } from "./dateWords.js";
import { toPlain } from "./plainText.js";

export const MAX_TEXT_LENGTH = 200_000;
const MOST_OFFERS = 6;

// As in "1.5.3.1947" or "5-6 May 1985", where the date may begin at either number.
const isChained = (plain, start, end) =>
  /\d[-/.]$/.test(plain.slice(Math.max(0, start - 2), start)) ||
  /^(?:[-/.]\d| ?[年년])/.test(plain.slice(end, end + 2));

function matchesIn(plain, dateStyle) {
  const found = [];
  for (const { needs, pattern, read } of SHAPES) {
    if (needs && !needs.test(plain)) continue;
    pattern.lastIndex = 0;
    for (let match; (match = pattern.exec(plain));) {
      const start = match.index;
      const end = pattern.lastIndex;
      // Matches may overlap.
      pattern.lastIndex = start + 1;
      const shape = read(match, dateStyle);
      if (!shape?.readings.length) continue;
      const hasFullYear = shape.readings[0].year.length === 4;
      const standsAlone = !shape.isLoose && !isChained(plain, start, end);
      found.push({
        shape,
        start,
        end,
        standsAlone,
        firmness: (hasFullYear ? 2 : 0) + (standsAlone ? 1 : 0),
      });
    }
  }
  return found;
}

const FIRMEST = 3;

/** Where matches overlap, only the firmest stay: "3 May 10" yields to "May 10, 2018". */
function firmestOf(matches) {
  matches.sort((a, b) => a.start - b.start);
  const beaten = new Set();
  matches.forEach((match, index) => {
    for (let next = index + 1; matches[next]?.start < match.end; next += 1) {
      const other = matches[next];
      if (other.firmness !== match.firmness)
        beaten.add(other.firmness < match.firmness ? other : match);
    }
  });
  return matches.filter((match) => !beaten.has(match));
}

// Another order is tried only where the first cannot be meant, not where it is merely in the future.
const isOnCalendar = ({ month, day }) => month <= 12 && day <= 31;

/** The dates that a match may mean: those of its first possible reading or, if it has no order, all of them. */
function datesOf({ readings, isUnordered }, latest) {
  if (isUnordered) return readings.flatMap((parts) => possibleDates(parts, latest));
  return possibleDates(readings.find(isOnCalendar) ?? readings[0], latest);
}

/**
 * Each date in `text` as { start, end, parts, dates, isSure, followsLocale }. `parts` is as written,
 * `dates` are the birth dates up to `latest` that it may mean, and `isSure` means that `parts` is
 * the only way to read it.
 */
function datesIn({ plain, placeOf }, dateStyle, latest) {
  const all = firmestOf(matchesIn(plain, dateStyle)).map(
    ({ shape, start, end, standsAlone, firmness }) => ({
      start: placeOf(start),
      end: placeOf(end),
      parts: shape.readings[0],
      dates: datesOf(shape, latest),
      isSure: firmness === FIRMEST && !shape.isUnordered,
      isFirm: firmness === FIRMEST && !shape.isBare,
      isBare: shape.isBare,
      followsLocale: shape.followsLocale && standsAlone,
    }),
  );
  // Other numbers fall into these shapes too: a postcode, or "18.00.00". They count only by themselves.
  const likely = all.filter(
    ({ dates, isFirm, isBare, isSure }) => isFirm || (dates.length > 0 && (isSure || !isBare)),
  );
  return likely.length > 0 ? likely : all;
}

function lackIn(plain, { language }) {
  const isIn = (cause) => FRAGMENTS[cause].some((matches) => matches(plain, language));
  return Object.keys(FRAGMENTS).find(isIn) ?? "noDate";
}

// What follows the date at the head of a copied message: its time, and who wrote it.
const SENDER = /^.{0,6}\d:\d\d[^:]{0,20}(?::\d\d[^:]{0,20})?[^:\d]{1,30}: /;

/** What a message lacks, if its only whole date is when it was sent and it holds part of another. */
function lackInMessage(text, [{ start, end }, another], dateStyle) {
  const sender = !another && start <= 1 && text.slice(end).match(SENDER);
  const lack = sender && lackIn(toPlain(text.slice(end + sender[0].length)).plain, dateStyle);
  return lack !== "noDate" && lack;
}

/**
 * What `text` says as a birth date: { date }, { offers } or { error }. With them comes `found`, the
 * dates that stand in it, and `parts` if one of them is sure.
 */
export function readDateText(text, dateStyle, latest) {
  if (text.length > MAX_TEXT_LENGTH) return { found: [], error: { cause: "textTooLong" } };
  const plainText = toPlain(text);
  const found = datesIn(plainText, dateStyle, latest);
  const lack =
    found.length === 0 ? lackIn(plainText.plain, dateStyle) : lackInMessage(text, found, dateStyle);
  const isLunar = /\d|月/.test(plainText.plain) && LUNAR_MARK.test(plainText.plain);
  if (isLunar || lack) return { found, error: { cause: isLunar ? "lunar" : lack } };

  const [{ parts }] = found;
  const { date, error } = checkParts(parts, latest);
  const isSure = found.every(
    (each) => each.isSure && (each.parts === parts || checkParts(each.parts, latest).date === date),
  );
  if (isSure && date) return { found, parts, date };
  const offers = [...new Set(found.flatMap(({ dates }) => dates))].slice(0, MOST_OFFERS);
  if (offers.length > 0) return { found, offers };
  return { found, parts: isSure ? parts : undefined, error };
}
