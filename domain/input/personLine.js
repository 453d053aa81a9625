// One person on one line of a note: a name, a date and whatever else.

import { cleanName } from "../names.js";
import { readDateText } from "./dateFinder.js";
import {
  bare,
  hasLetter,
  isOddName,
  isOnlyLeadIn,
  nameIn,
  noteIn,
  placeIn,
  withoutBullet,
} from "./lineWords.js";
import { ABOUT_THE_LIST, namesOtherEvent } from "./listWords.js";

// Room for the longest name and notes, with their date.
const LONGEST_LINE = 5000;
const LONGEST_DATE = 80;
const NAME_AFTER_DATE = /^\P{L}*\p{L}.*?(?=[\t;|]| [-–—] |,\S)/u;

/** The text around these dates: before the first, and after each. */
function piecesAround(line, spans) {
  const places = spans.map((span) => placeIn(line, span)).sort((a, b) => a.start - b.start);
  return [{ end: 0 }, ...places].map(({ end }, index) => line.slice(end, places[index]?.start));
}

/** A cake or the weekday before a date does not name anyone, if something after it can. */
const isNameAfter = ([lead, ...after]) =>
  after.some(hasLetter) && (!hasLetter(lead) || (isOnlyLeadIn(lead) && !after[0].startsWith(",")));

/** Such as "(passed away)", which speaks of the date beside it, where "married to Tom" does not. */
export const isEventLabel = (text) =>
  namesOtherEvent(text) && bare(text).split(" ").length < 3 && !/\d{4}/.test(text);

/** The { name, notes } beside one of the line's dates, and `isOtherEvent` if that is not a birth's. */
function wordsBeside(taken, line, { found, fragments }) {
  const own = [taken, taken.apartYear].filter(Boolean);
  const pieces = piecesAround(line, own);
  pieces[0] = withoutBullet(pieces[0]);
  if (/\([^)]*$/.test(pieces[0])) pieces[1] = pieces[1].replace(/^([^(]*?)\)/, "$1");
  const at = isNameAfter(pieces) ? pieces.findIndex((each, index) => index && hasLetter(each)) : 0;
  const piece = pieces[at];

  // The name also ends where another date, or part of one, begins.
  const otherStarts = found
    .concat(fragments)
    .filter((span) => !own.some(({ start }) => start === span.start))
    .map(({ start, end }) => piece.indexOf(line.slice(start, end)));
  const ends = [...otherStarts, at > 0 && piece.match(NAME_AFTER_DATE)?.[0].length];
  const end = Math.min(...ends.filter((each) => each > 0 && hasLetter(piece.slice(0, each))));
  const opening = piece.slice(0, end).match(/[([（]$/)?.[0] ?? "";
  const notes = [opening + piece.slice(end), ...pieces.slice(at + 1)];
  const hasWordsBeforeYear = pieces.length > 2 && at !== 1 && hasLetter(nameIn(pieces[1]));
  return {
    name: nameIn(piece.slice(0, end)),
    notes: notes.map(noteIn).filter(Boolean).join(", "),
    isOtherEvent:
      hasWordsBeforeYear ||
      [piece.slice(0, end), pieces[0]].some(
        (each) => namesOtherEvent(each) || ABOUT_THE_LIST.test(each),
      ) ||
      isEventLabel(pieces.at(-1)) ||
      line.endsWith(":"),
  };
}

const isLowerCase = (name) => /^\p{Ll}/u.test(name);

/** Whether two dates have a name each. A word in lower case is no name beside one that has a capital. */
function namesTwoPeople(line, found) {
  if (found.length < 2) return false;
  const pieces = piecesAround(line, found);
  const [first, ...others] = (isNameAfter(pieces) ? pieces.slice(1) : pieces.slice(0, -1)).map(
    (piece) => nameIn(withoutBullet(piece.replace(/^\W*(?:and|und|y|et|&) /, ""))),
  );
  const isName = (text) => !isOddName(text) && !namesOtherEvent(`${text} `);
  return (
    isName(first) && others.some((each) => isName(each) && isLowerCase(each) === isLowerCase(first))
  );
}

/** One way to take a line, with the gravest reason to doubt it, if there is one. */
const candidateOf = ({ name, notes, isOtherEvent }, birthDate, dateDoubt) => ({
  person: { name: cleanName(name), birthDate, notes },
  doubt: isOddName(name) ? "oddName" : isOtherEvent ? "otherEvent" : dateDoubt,
});

export const refusedLine = (error, found = []) => ({ found, candidates: [], error });

/**
 * { found, candidates, error }: the dates in the line, and the ways to take it, likeliest first.
 * A table passes `withCells`, which puts the rest of the row together with the words of this cell.
 */
export function readPersonLine(line, dateStyle, latest, withCells = (words) => words) {
  if (line.length > LONGEST_LINE) return refusedLine({ cause: "textTooLong" });
  const reading = readDateText(line, dateStyle, latest);
  const { found, date, offers = [date], doubt, error } = reading;
  if (error) return refusedLine(error, found);
  if (namesTwoPeople(line, found)) return refusedLine({ cause: "twoPeople" }, found);

  // A birth comes before whatever else is said of someone.
  const [likeliest] = offers
    .filter((offer) => found.some(({ dates }) => dates[0] === offer))
    .sort();
  const candidates = [...new Set([likeliest, ...offers])].map((birthDate) => {
    const taken = found.find(({ dates }) => dates.includes(birthDate));
    return candidateOf(withCells(wordsBeside(taken, line, reading)), birthDate, doubt);
  });
  return { found, candidates, doubt };
}

/** "whole" or "yearless", if such a date is all that a cell says. */
export function dateAloneIn(cell, dateStyle, latest) {
  if (cell.length > LONGEST_DATE) return undefined;
  const { found, fragments } = readDateText(cell, dateStyle, latest);
  const whole = found.find(({ dates }) => dates.length > 0);
  const date = whole ?? fragments.find(({ day, month }) => day && month);
  const saysNothing = (piece) =>
    isOnlyLeadIn(piece) || !hasLetter(piece.replace(/\d ?[ap]m$/i, ""));
  return date && piecesAround(cell, [date]).every(saysNothing) && (whole ? "whole" : "yearless");
}
