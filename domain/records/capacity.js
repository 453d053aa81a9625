export const MAX_PEOPLE = 5000;
// Android cannot read back a stored value of more than about 2 MB.
const MAX_STORED_BYTES = 1_800_000;

const storedBytes = (people) => new TextEncoder().encode(JSON.stringify(people)).length;

/** Why the list may not grow from `before` to `after`, if it may not. Shrinking is always fine. */
export function capacityError(before, after) {
  if (after.length > Math.max(MAX_PEOPLE, before.length)) {
    return { cause: "tooManyPeople", limit: MAX_PEOPLE };
  }
  const bytes = storedBytes(after);
  return bytes > MAX_STORED_BYTES && bytes > storedBytes(before)
    ? { cause: "storageFull" }
    : undefined;
}
