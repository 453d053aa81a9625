// The stored records: their defaults, and what can be trusted of data read back.

import { isRealDate } from "../calendar.js";
import { mendFields, mendPeople, mergeFields, mergePeople } from "./merge.js";
import { SORT_MODES } from "../sorting.js";

export const EARLY_OFFSETS = [0, 1, 3, 7];

const isText = (value) => typeof value === "string";
const isFilledText = (value) => isText(value) && value.trim() !== "";
const isFlag = (value) => typeof value === "boolean";
const isInstant = (value) => isText(value) && !Number.isNaN(Date.parse(value));
const isObject = (value) => typeof value === "object" && value !== null && !Array.isArray(value);
const oneOf = (choices) => (value) => choices.includes(value);
const orNull = (isValid) => (value) => value === null || isValid(value);

// Each field is [name, check, default]. A field with no default is essential.
const PERSON = [
  ["id", isFilledText],
  ["name", isFilledText],
  ["birthDate", isRealDate],
  ["photoPath", orNull(isFilledText), null],
  ["notes", isText, ""],
  ["remindersOn", isFlag, true],
  ["manualOrder", Number.isInteger, 0],
  ["deletedAt", orNull(isInstant), null],
];
const REMINDER_SETTINGS = [
  ["enabled", isFlag, true],
  ["timeOfDay", (value) => isText(value) && /^([01]\d|2[0-3]):[0-5]\d$/.test(value), "09:00"],
  ["earlyOffsetDays", oneOf(EARLY_OFFSETS), 1],
  ["permissionAsked", isFlag, false],
  ["permissionStatus", oneOf(["undetermined", "granted", "denied"]), "undetermined"],
];
const LIST_PREFS = [["sortMode", oneOf(SORT_MODES), "birthday"]];
const HINTS = [
  ["switchesDismissed", isFlag, false],
  ["backupDismissed", isFlag, false],
  ["lastBackupOn", orNull(isRealDate), null],
  ["backedUpIds", orNull(Array.isArray), null],
  ["damageAcceptedAt", orNull(isInstant), null],
];

/** { data, whole }, where a bad field has its default. Null if an essential field is bad. */
function conform(record, fields) {
  if (!isObject(record)) return null;
  let data = record;
  let whole = true;
  for (const [name, isValid, fallback] of fields) {
    if (isValid(record[name])) continue;
    if (fallback === undefined) return null;
    whole &&= record[name] === undefined;
    data = { ...data, [name]: fallback };
  }
  return { data, whole };
}

function salvagePeople(records) {
  if (!Array.isArray(records)) return null;
  const people = new Map();
  const damaged = [];
  for (const record of records) {
    const person = conform(record, PERSON);
    const isUsable = person && !people.has(record.id);
    if (isUsable) people.set(record.id, person.data);
    if (!isUsable || !person.whole) damaged.push(record);
  }
  return { data: [...people.values()], damaged };
}

const singleRecord = (fields) => ({
  defaults: conform({}, fields).data,
  salvage(record) {
    const result = conform(record, fields);
    return result && { data: result.data, damaged: result.whole ? [] : [record] };
  },
  mend: mendFields,
  merge: mergeFields,
});

/**
 * salvage(data) gives { data, damaged }, or null if nothing is usable.
 * mend(data, damaged, copy) makes good what was damaged from the second copy.
 * merge(base, mine, theirs) lays the changes from `base` to `mine` over `theirs`.
 */
export const RECORDS = {
  people: { defaults: [], salvage: salvagePeople, mend: mendPeople, merge: mergePeople },
  reminderSettings: singleRecord(REMINDER_SETTINGS),
  listPrefs: singleRecord(LIST_PREFS),
  hints: singleRecord(HINTS),
};

export const COPIED_RECORDS = ["people", "reminderSettings", "listPrefs"];
