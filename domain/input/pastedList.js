// What becomes of each line of a pasted list. A line has its `text`, and one of:
// - `person`, who is added if `isTicked`, with any `doubt` and the `offers` of other dates;
// - `error`, a fault;
// - `leftOut`: "heading", "saved", "deleted" or "repeated".

import { yearOf } from "../calendar.js";
import { nameError, notesError } from "../personRules.js";
import { haveLikeNames, namesakeKey } from "../search.js";
import { createLineReader } from "./listLines.js";
import { remembered } from "./remembered.js";

// Mildest first. A line is asked about once, under the gravest of its reasons.
const DOUBTS = [
  "shortYear",
  "yearApart",
  "unusual",
  "swapped",
  "manyWays",
  "otherDate",
  "recent",
  "otherEvent",
  "oddName",
  "alike",
];
const graver = (one, other) => (DOUBTS.indexOf(one) > DOUBTS.indexOf(other) ? one : other);

/**
 * `order` is "day" or "month", and `columns` are a table's. `answers` holds, by a line's text, whether
 * it `isTicked`, the `date` taken from its offers, and whether its doubt `isAccepted` with its group.
 */
export const NO_CHOICES = { answers: new Map() };

function byBirthDate(people) {
  const groups = new Map(people.map(({ birthDate }) => [birthDate, []]));
  for (const person of people) groups.get(person.birthDate).push(person);
  return groups;
}

/** Why `person` is left out or in doubt, given `others` of the same date: saved, or listed above. */
function likenessTo(others, person) {
  const namesakes = others.filter((other) => namesakeKey(other) === namesakeKey(person));
  const same = namesakes.find((other) => !other.deletedAt) ?? namesakes[0];
  if (same) return same.deletedAt ? "deleted" : same.id ? "saved" : "repeated";
  return others.some((other) => !other.deletedAt && haveLikeNames(other, person)) && "alike";
}

/** Gives a function from text, the saved people and the user's choices to the list's reading. */
export function createListReader(dateStyle, today) {
  const readLines = createLineReader(dateStyle, today);
  const savedByDate = remembered(byBirthDate);
  const errorIn = remembered((person) => nameError(person.name) ?? notesError(person.notes));
  // Such a date is often a title's or a message's, or has the year that a spreadsheet filled in.
  const recentFrom = String(yearOf(today) - 1);

  function judge({ text, reading, governs, doubt: headingDoubt }, known, answer) {
    if (!reading) return { text, governs, leftOut: "heading" };
    if (reading.error) return { text, error: reading.error };
    const likeliest = reading.candidates[0];
    const { person } =
      (answer && reading.candidates.find((each) => each.person.birthDate === answer.date)) ??
      likeliest;
    const error = errorIn(person);
    if (error) return { text, error };

    const others = known.get(person.birthDate);
    const likeness = others && likenessTo(others, person);
    if (likeness && likeness !== "alike") return { text, leftOut: likeness };
    known.set(person.birthDate, others ? [...others, person] : [person]);

    const isRecent = likeliest.person.birthDate > recentFrom;
    const reason = [likeness, isRecent && "recent", headingDoubt, likeliest.doubt].reduce(graver);
    const doubt = answer?.isAccepted ? undefined : reason;
    const offers = reading.candidates
      .filter((each) => each.person !== person)
      .map((each) => each.person.birthDate);
    return { text, person, doubt, offers, isTicked: answer?.isTicked ?? !doubt };
  }

  return (text, saved, choices) => {
    const list = readLines(text, choices);
    const known = new Map(savedByDate(saved));
    return {
      ...list,
      lines: list.lines.map((line) => judge(line, known, choices.answers.get(line.text))),
    };
  };
}

/** For the preview: each group of doubts as { group, lines } and then its lines, the faults, and the rest. */
export function inPreviewOrder(lines) {
  const doubtful = lines.filter((line) => line.doubt);
  const groups = DOUBTS.flatMap((group) => {
    const inGroup = doubtful.filter((line) => line.doubt === group);
    return inGroup.length > 0 ? [{ group, lines: inGroup }, ...inGroup] : [];
  });
  return groups.concat(
    lines.filter((line) => line.error),
    lines.filter((line) => !line.doubt && !line.error),
  );
}

export const staysInBox = ({ error, doubt, isTicked }) => Boolean(error || (doubt && !isTicked));

/** What is left after Add: faults and unanswered doubts, under the headings that they had. */
export function leftoverOf(lines) {
  const kept = [];
  let isSectionKept = false;
  for (let place = lines.length - 1; place >= 0; place -= 1) {
    const line = lines[place];
    const isHeading = line.leftOut === "heading";
    if (!isHeading && lines[place + 1]?.leftOut === "heading") isSectionKept = false;
    isSectionKept ||= staysInBox(line);
    if (isHeading ? isSectionKept || (line.governs && kept.length > 0) : staysInBox(line))
      kept.unshift(line.text);
  }
  return kept.join("\n");
}

/** Whether `after` replaced `before`, so that the choices made for that no longer hold. */
export function isAnotherList(before, after) {
  const lines = after.split("\n").filter((line) => line.trim() !== "");
  const earlier = new Set(before.split("\n"));
  return lines.length !== 1 && !lines.some((line) => earlier.has(line));
}
