// Finds dates in text, for the boxes, the name and a pasted list. It never guesses: a date is sure
// only if it has one reading, and nothing else in the text is a date or part of one.
// `dateStyle` is the locale's { order, language }, and any `eras` that a short year may be in.

import { checkParts, doubtAbout, likelyDates, possibleDates } from "./birthDate.js";
import { fragmentsBeside } from "./dateFragments.js";
import { inAnyEra, SHAPES } from "./dateShapes.js";
import { hasLunarMark } from "./dateWords.js";
import { toPlain } from "./plainText.js";

export const MAX_TEXT_LENGTH = 200_000;
const MOST_OFFERS = 6;

const CHAIN_BEFORE = /\d[-/.]$/;
const CHAIN_AFTER = /^(?:[-/.]\d| ?[年년])/;

// As in "1.5.3.1947" or "5-6 May 1985", where the date may begin at either number.
const isChained = (plain, start, end) =>
  CHAIN_BEFORE.test(plain.substring(start - 2, start)) ||
  CHAIN_AFTER.test(plain.slice(end, end + 2));

function matchesIn(plain, dateStyle) {
  const found = [];
  SHAPES.forEach(({ needs, pattern, read }) => {
    if (needs && !needs.test(plain)) return;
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
      const firmness = (hasFullYear ? 2 : 0) + (standsAlone ? 1 : 0);
      found.push({ shape: inAnyEra(shape, dateStyle.eras), start, end, standsAlone, firmness });
    }
  });
  return found;
}

const FIRMEST = 3;

/** Where matches overlap, only the firmest stay: "3 May 10" yields to "May 10, 2018". */
function firmestOf(matches) {
  if (matches.length < 2) return matches;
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

function doubtOf({ shape: { readings, isUnordered, isBare }, standsAlone }, latest) {
  if (!standsAlone && !isBare) return "unusual";
  if (!isUnordered) return doubtAbout(readings[0]) ?? (standsAlone ? undefined : "unusual");
  const [parts, other] = readings.filter((each) => possibleDates(each, latest).length > 0);
  return other ? "manyWays" : (doubtAbout(parts ?? readings[0]) ?? "unusual");
}

function wholeDatesIn(plain, dateStyle, latest) {
  const all = firmestOf(matchesIn(plain, dateStyle)).map((match) => ({
    start: match.start,
    end: match.end,
    parts: match.shape.readings[0],
    dates: datesOf(match.shape, latest),
    doubt: doubtOf(match, latest),
    isClear: match.firmness === FIRMEST && !match.shape.isUnordered,
    isFirm: match.firmness === FIRMEST && !match.shape.isBare,
    isBare: match.shape.isBare,
    followsLocale: match.shape.followsLocale && match.standsAlone,
  }));
  if (all.length < 2) return all;
  // Other numbers fall into these shapes too: a postcode, or "18.00.00". They count only by themselves.
  const likely = all.filter(
    ({ dates, isFirm, isBare, isClear }) => isFirm || (dates.length > 0 && (isClear || !isBare)),
  );
  return likely.length > 0 ? likely : all;
}

/** The dates, with what the fragments add: a lone day or year may be meant in place of a date's own. */
function withFragments(wholeDates, fragments, latest) {
  const lone = fragments.filter(({ month }) => !month);
  const apartYear = lone.find(({ year }) => year);
  const apart = fragments
    .filter(({ month, day }) => apartYear && month && day)
    .map((fragment) => {
      const parts = { year: apartYear.year, month: fragment.month, day: fragment.day };
      return { ...fragment, apartYear, parts, dates: likelyDates(parts, latest) };
    });
  return [...wholeDates, ...apart].map((found) => {
    const others = lone.flatMap((part) => likelyDates({ ...found.parts, ...part }, latest));
    return { ...found, dates: [...new Set([...found.dates, ...others])] };
  });
}

function lackIn(fragments) {
  if (fragments.some(({ year, month }) => year && month)) return "noDay";
  return fragments.some(({ month }) => month) ? "noYear" : "noDate";
}

function doubtAmong(found, fragments) {
  const first = found[0];
  const isAlone =
    fragments.length === (first.apartYear ? 2 : 0) &&
    found.every(({ dates }) => dates[0] === first.dates[0] && dates.length === first.dates.length);
  if (!isAlone) return "otherDate";
  return first.apartYear ? "yearApart" : first.doubt;
}

/**
 * What `text` says as a birth date: { date }, { offers, doubt } or { error }. With them come:
 * - `found`, each date in it. One has its place from `start` to `end`, its `parts` as written, the
 *   birth `dates` up to `latest` that it may mean, and an `apartYear` if the year stands elsewhere.
 *   `isClear` means that it has a full year, and leaves no question of which number is which.
 * - `fragments`, the places of the parts of a date that stand without the rest.
 * - `parts`, where a sure or an impossible date can be shown in the boxes as written.
 */
export function readDateText(text, dateStyle, latest) {
  if (text.length > MAX_TEXT_LENGTH) return { found: [], error: { cause: "textTooLong" } };
  const { plain, placeOf } = toPlain(text);
  const wholeDates = wholeDatesIn(plain, dateStyle, latest);
  const fragments = fragmentsBeside(wholeDates, plain, dateStyle);
  const found = fragments.length > 0 ? withFragments(wholeDates, fragments, latest) : wholeDates;
  found.concat(fragments).forEach((span) => {
    span.start = placeOf(span.start);
    span.end = placeOf(span.end);
  });

  const isLunar =
    hasLunarMark(plain) && (found.length + fragments.length > 0 || plain.includes("月"));
  if (isLunar || found.length === 0) {
    return { found, fragments, error: { cause: isLunar ? "lunar" : lackIn(fragments) } };
  }
  const { parts, dates, isClear } = found[0];
  const doubt = doubtAmong(found, fragments);
  if (!doubt && dates.length > 0) return { found, fragments, parts, date: dates[0] };
  const offers = [...new Set(found.flatMap((each) => each.dates))].slice(0, MOST_OFFERS);
  if (offers.length > 0) return { found, fragments, offers, doubt };
  const isShown = isClear && doubt !== "otherDate";
  return { found, fragments, parts: isShown ? parts : undefined, ...checkParts(parts, latest) };
}
