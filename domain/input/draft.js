import { readEntry } from "./dateEntry.js";
import { cleanName } from "../names.js";
import { nameError, notesError } from "../personRules.js";

/** The form's draft as it would be stored, the error of each field that has one, and the date's offers. */
export function readDraft(draft, dateStyle, today) {
  const name = cleanName(draft.name);
  const { date, error, ...offered } = readEntry(draft.dateEntry, dateStyle, today);
  return {
    fields: { name, birthDate: date, notes: draft.notes, remindersOn: draft.remindersOn },
    errors: { name: nameError(name), birthDate: error, notes: notesError(draft.notes) },
    ...offered,
  };
}
