// Who is in a backup file, as far as this install knows.

/** Hints that hold only the last backup's date stand for everyone who had been added by then. */
const idsBackedUp = (people, { backedUpIds, lastBackupOn }) =>
  backedUpIds ??
  people
    .filter(({ createdAt }) => lastBackupOn && String(createdAt).slice(0, 10) <= lastBackupOn)
    .map(({ id }) => id);

export function countInNoBackup(people, hints) {
  const ids = new Set(idsBackedUp(people, hints));
  return people.filter(({ id }) => !ids.has(id)).length;
}

export const hintsAfterRestoring = ({ people, hints }, savedOn, ids) => ({
  lastBackupOn: hints.lastBackupOn > savedOn ? hints.lastBackupOn : savedOn,
  backedUpIds: [...new Set([...idsBackedUp(people, hints), ...ids])],
});
