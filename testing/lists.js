import { createListReader, NO_CHOICES } from "../domain/input/pastedList.js";
import { formatsFor } from "../i18n/formats.js";

/** A pasted list as it is read on 2027-01-06. `answers` are by a line's text. */
export function readList(text, { tag = "en-US", saved = [], answers = {}, ...choices } = {}) {
  const read = createListReader(formatsFor(tag, null).dateStyle, "2027-01-06");
  return read(text, saved, {
    ...NO_CHOICES,
    ...choices,
    answers: new Map(Object.entries(answers)),
  });
}

function outcomeOf({ person, doubt, leftOut, error }) {
  if (!person) return leftOut ?? error.cause;
  const fields = [person.name, person.birthDate, person.notes].filter(Boolean).join(" / ");
  return doubt ? `${doubt}? ${fields}` : fields;
}

/** Each line as "name / date / notes", after its doubt if it has one, or as why it is not added. */
export const outcomes = (...args) => readList(...args).lines.map(outcomeOf);
