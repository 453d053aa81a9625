// What restoring a backup does to a list. It loses nothing, and never goes by which record is later.

import { namesakeKey } from "../search.js";
import { lastPlace } from "../sorting.js";
import { portableSettings, refusal } from "./backup.js";
import { capacityError } from "./capacity.js";
import { RECORDS } from "./records.js";
import { isExpired } from "./retention.js";

const isListed = (person) => !person.deletedAt;
const isDeleted = (person) => !isListed(person);
const idOf = (person) => person.id;

/** A map from each of the file's `listed` people to the one person here who is they, if there is one. */
function matchesOf(listed, current) {
  const listedIds = new Set(listed.map(idOf));
  const matches = new Map();
  for (const pool of [current.filter(isListed), current.filter(isDeleted)]) {
    const byId = new Map(pool.map((person) => [person.id, person]));
    const namesakes = new Map(pool.map((person) => [namesakeKey(person), []]));
    for (const person of pool)
      if (!listedIds.has(person.id)) namesakes.get(namesakeKey(person)).push(person);
    for (const saved of listed) {
      matches.set(
        saved,
        matches.get(saved) ?? byId.get(saved.id) ?? namesakes.get(namesakeKey(saved))?.shift(),
      );
    }
  }
  return matches;
}

const isSame = (one, other) => JSON.stringify(one) === JSON.stringify(other);

function settingsToTake(records, { settings }) {
  const here = portableSettings(records);
  const untouched = portableSettings({
    ...records,
    reminderSettings: RECORDS.reminderSettings.defaults,
  });
  return isSame(here, untouched) && !isSame(here, settings) ? settings : undefined;
}

const hasNotes = (person) => person.notes.trim() !== "";

/** The fields that two records can disagree on. Missing notes are no disagreement. */
const detailsOf = (person, other) => ({
  name: person.name,
  birthDate: person.birthDate,
  notes: [person, other].find(hasNotes)?.notes ?? "",
});

/**
 * Gives `people`, the whole list afterwards; `settings`, if the file's are taken; and those who are
 * `added`, `broughtBack` or `filledIn`, or are `differing` and stay as they are unless it `takesFile`.
 * `photosWanted` are the file's people whose photo this list lacks, and `backedUpIds` everyone here
 * whom the file holds. `hasPhoto(person)` says whether a photo is really here, and `photoFor(saved)`
 * gives the file name for one that the backup can supply. Throws a refusal past the list's limits.
 */
export function planRestore(records, backup, { at, takesFile, hasPhoto, photoFor, newId }) {
  const current = records.people;
  const matches = matchesOf(backup.people.filter(isListed), current);
  const known = new Set(current.flatMap((person) => [person.id, namesakeKey(person)]));
  const firstPlace = lastPlace(current);
  const byId = new Map(current.map((person) => [person.id, person]));
  const put = (person) => byId.set(person.id, person);
  const plan = {
    added: [],
    broughtBack: [],
    filledIn: [],
    differing: [],
    photosWanted: [],
    backedUpIds: [],
  };

  function photoFrom(saved) {
    if (!saved.photoPath) return null;
    plan.photosWanted.push(saved);
    return photoFor(saved) ?? null;
  }

  function add(saved) {
    plan.added.push(saved);
    put({ ...saved, photoPath: photoFrom(saved), manualOrder: firstPlace + saved.manualOrder });
  }

  function join(here, saved) {
    const [mine, theirs] = [detailsOf(here, saved), detailsOf(saved, here)];
    const photoPath = hasPhoto(here) ? null : photoFrom(saved);
    const isFilledIn = photoPath || (hasNotes(saved) && !hasNotes(here));
    const differs = !isSame(mine, theirs);
    const isReplaced = differs && takesFile;
    if (differs) plan.differing.push(here);
    if (isFilledIn) plan.filledIn.push(here);
    if (isReplaced) put({ ...here, id: newId(), photoPath: null, updatedAt: at, deletedAt: at });
    if (isDeleted(here)) {
      plan.broughtBack.push(here);
      // Behind any namesake on the list, so that a second restore pairs them in the same way.
      byId.delete(here.id);
    }
    if (!isFilledIn && !isReplaced && isListed(here)) return;
    put({
      ...here,
      ...(isReplaced ? theirs : mine),
      photoPath: photoPath ?? here.photoPath,
      updatedAt: at,
      deletedAt: null,
    });
  }

  for (const saved of backup.people) {
    const here = matches.get(saved);
    const isKnown = known.has(saved.id) || known.has(namesakeKey(saved));
    if (here) join(here, saved);
    else if (isListed(saved) || !(isKnown || isExpired(saved, Date.parse(at)))) add(saved);
    plan.backedUpIds.push((here ?? saved).id);
  }

  const people = [...byId.values()];
  const error = capacityError(current, people);
  if (error) throw refusal(error.cause, error);
  return { ...plan, people, settings: settingsToTake(records, backup) };
}
