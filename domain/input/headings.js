// Tells a list's headings from its people, and applies what they say to the lines under them.

import { yearOf } from "../calendar.js";
import { calendarNamedIn } from "./dateWords.js";
import { ABOUT_THE_LIST, namesOtherEvent } from "./listWords.js";
import { refusedLine } from "./personLine.js";

const STATED_ORDERS = {
  day: /\b(?:dd?|day|tt|jj)[-/.](?:mm?|month)\b/i,
  month: /\b(?:mm?|month)[-/.](?:dd?|day)\b/i,
};
const orderStatedIn = (text) =>
  Object.keys(STATED_ORDERS).find((first) => STATED_ORDERS[first].test(text));

/** "Birthdays 2019" and "The Reeds 2027" are titles, where "Emma 2015" is someone. */
const isTitle = (text, today) =>
  ABOUT_THE_LIST.test(text) || text.match(/^\D*(20\d\d)\D*$/)?.[1] >= yearOf(today) - 1;

function isHeading(text, { error, isRow }, isAtTop, today) {
  if (!error || isRow) return false;
  if (error.cause === "noDate" && (!/\p{Nd}/u.test(text) || calendarNamedIn(text))) return true;
  return isAtTop && ["noDate", "noDay"].includes(error.cause) && isTitle(text, today);
}

/**
 * Each line of a table or note as { text, reading, doubt }, or as a heading: { text, governs, order }.
 * It `governs` if it changes how all the rest reads, and `order` is what it says comes first in a date.
 */
export function readUnderHeadings(table, readNote, today) {
  const { texts, headerAt, read } = table;
  // A last line such as "All lunar" has nothing under it, and so speaks of what is above.
  const footnote = texts.at(-1) ?? "";
  let calendar = !/\p{Nd}/u.test(footnote) && !read?.(footnote) && calendarNamedIn(footnote);
  let doubt;
  let isAtTop = true;

  return texts.map((text, place) => {
    const isHeader = text === texts[headerAt];
    const reading = !isHeader && ((place > headerAt && read?.(text)) || readNote(text));
    if (isHeader || isHeading(text, reading, isAtTop, today)) {
      const named = isHeader ? table.calendar : calendarNamedIn(text);
      const order = orderStatedIn(text);
      calendar = named ?? calendar;
      if (isHeader) isAtTop = false;
      else doubt = namesOtherEvent(text) && !ABOUT_THE_LIST.test(text) ? "otherEvent" : undefined;
      return { text, order, governs: Boolean(isHeader || named || order) };
    }
    if (isAtTop && ABOUT_THE_LIST.test(text)) calendar = calendarNamedIn(text) ?? calendar;
    isAtTop = false;
    const isLunar = calendar === "lunar" && calendarNamedIn(text) !== "solar";
    return { text, doubt, reading: isLunar ? refusedLine({ cause: "lunar" }) : reading };
  });
}
