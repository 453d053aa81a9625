// The records in a backup file, and what restoring them does to a list. docs/backup.md has the format.

import { isRealDate } from "../calendar.js";
import { capacityError } from "./capacity.js";
import { parseOrNull } from "./json.js";
import { nameError, notesError } from "../personRules.js";
import { RECORDS } from "./records.js";
import { isExpired } from "./retention.js";
import { lastPlace } from "../sorting.js";

const FORMAT = "family-birthday-tracker";
const VERSION = 1;

export const BACKUP_LIMITS = { file: 1_000_000_000, records: 4_000_000, photo: 5_000_000 };

/** Why a backup cannot be made or restored. `key` names the message. */
export function refusal(cause, values) {
  return Object.assign(new Error(cause), { key: `backup.error.${cause}`, values });
}

// The permission belongs to one phone.
const portableSettings = ({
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

const changedAt = (person) => Date.parse(person.updatedAt) || 0;

/**
 * What restoring does: { people, added, changed, settings }. `people` is the whole list afterwards,
 * and `settings` is given only for an empty list. Throws a refusal if the list would pass its limits.
 */
export function planRestore(current, backup, now) {
  const byId = new Map(current.map((person) => [person.id, person]));
  const firstPlace = lastPlace(current);
  const added = [];
  const changed = [];

  for (const saved of backup.people) {
    const here = byId.get(saved.id);
    if (here && changedAt(saved) > changedAt(here)) {
      // Restoring removes no one, and moves no one.
      const deletedAt = here.deletedAt && saved.deletedAt;
      changed.push({ ...saved, deletedAt, manualOrder: here.manualOrder });
    } else if (!here && !isExpired(saved, now)) {
      added.push({ ...saved, manualOrder: firstPlace + saved.manualOrder });
    }
  }
  for (const person of [...changed, ...added]) byId.set(person.id, person);

  const people = [...byId.values()];
  const error = capacityError(current, people);
  if (error) throw refusal(error.cause, error);
  const wasEmpty = current.every((person) => person.deletedAt);
  return { people, added, changed, settings: wasEmpty ? backup.settings : undefined };
}
