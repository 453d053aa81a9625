// Joining two versions of a record.

/** Lays the changes from `base` to `mine` over `theirs`. */
export function mergePeople(base, mine, theirs) {
  const untouched = new Set(base);
  const kept = new Set(mine.map((person) => person.id));
  const merged = new Map(theirs.map((person) => [person.id, person]));
  for (const person of base) if (!kept.has(person.id)) merged.delete(person.id);
  for (const person of mine) if (!untouched.has(person)) merged.set(person.id, person);
  return [...merged.values()];
}

/** The same for a record of single fields. */
export const mergeFields = (base, mine, theirs) => ({
  ...theirs,
  ...Object.fromEntries(Object.entries(mine).filter(([name, value]) => value !== base[name])),
});

/** The people who could be read, with the second copy's version of those who were damaged or lost. */
export function mendPeople(salvaged, damaged, copy) {
  const damagedIds = new Set(damaged.map((record) => record?.id));
  const mended = new Map(salvaged.map((person) => [person.id, person]));
  for (const person of copy) {
    if (!mended.has(person.id) || damagedIds.has(person.id)) mended.set(person.id, person);
  }
  return [...mended.values()];
}

/** The same for a record of single fields. */
export const mendFields = (salvaged, [damaged], copy) =>
  Object.fromEntries(
    Object.entries(salvaged).map(([name, value]) => [
      name,
      value === damaged[name] ? value : copy[name],
    ]),
  );
