// The records in a backup file. docs/backup.md has the format.

import { isRealDate } from "../calendar.js";
import { nameError, notesError } from "../personRules.js";
import { parseOrNull } from "./json.js";
import { RECORDS } from "./records.js";

const FORMAT = "family-birthday-tracker";
const VERSION = 1;

export const BACKUP_LIMITS = { file: 1_000_000_000, records: 4_000_000, photo: 10_000_000 };

/** Why a backup cannot be made or restored. `key` names the message. */
export function refusal(cause, values) {
  return Object.assign(new Error(cause), { key: `backup.error.${cause}`, values });
}

// The permission belongs to one phone.
export const portableSettings = ({
  reminderSettings: { enabled, timeOfDay, earlyOffsetDays },
  listPrefs,
}) => ({
  reminderSettings: { enabled, timeOfDay, earlyOffsetDays },
  listPrefs: { sortMode: listPrefs.sortMode },
});

export const encodeBackup = (records, savedOn) =>
  JSON.stringify({
    format: FORMAT,
    version: VERSION,
    savedOn,
    people: records.people,
    ...portableSettings(records),
  });

/** Whether a file that begins so is the records alone, out of their zip. */
export const startsAsRecords = (text) => /^\W*"format"\s*:/.test(text) && text.includes(FORMAT);

/** { savedOn, people, settings }. Throws a refusal unless all of it is sound. */
export function decodeBackup(text) {
  const file = parseOrNull(text);
  if (file?.format !== FORMAT) throw refusal("notABackup");
  if (file.version > VERSION) throw refusal("newer");

  const [people, reminderSettings, listPrefs] = ["people", "reminderSettings", "listPrefs"].map(
    (name) => {
      const salvaged = RECORDS[name].salvage(file[name]);
      if (salvaged?.damaged.length !== 0) throw refusal("damaged");
      return salvaged.data;
    },
  );
  const isSound =
    file.version === VERSION &&
    isRealDate(file.savedOn) &&
    !people.some(({ name, notes }) => nameError(name) || notesError(notes));
  if (!isSound) throw refusal("damaged");
  return {
    savedOn: file.savedOn,
    people,
    settings: portableSettings({ reminderSettings, listPrefs }),
  };
}
