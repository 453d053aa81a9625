import { createSlice, original } from "@reduxjs/toolkit";

import { RECORDS } from "../../domain/records/records.js";
import { lastPlace, withOrder } from "../../domain/sorting.js";
import { readFromStorage } from "./storageSlice.js";

// These work on the plain array: drafting thousands of people to change one is slow.

function change(people, ids, changes, at) {
  const chosen = new Set(ids);
  return people.map((person) =>
    chosen.has(person.id) ? { ...person, ...changes, updatedAt: at } : person,
  );
}

/** Each change has an id and fields. Those of unknown ids are new people, who go last. */
export function withPeopleSaved(people, { changes, at }) {
  const byId = new Map(people.map((person) => [person.id, person]));
  let manualOrder = lastPlace(people);
  for (const fields of changes) {
    const before = byId.get(fields.id) ?? {
      manualOrder: manualOrder++,
      createdAt: at,
      deletedAt: null,
    };
    byId.set(fields.id, { ...before, ...fields, updatedAt: at });
  }
  return [...byId.values()];
}

const peopleSlice = createSlice({
  name: "people",
  initialState: RECORDS.people.defaults,
  reducers: {
    peopleSaved: (people, { payload }) => withPeopleSaved(original(people), payload),

    remindersSwitched: (people, { payload: { id, remindersOn, at } }) =>
      change(original(people), [id], { remindersOn }, at),

    peopleDeleted: (people, { payload: { ids, at } }) =>
      change(original(people), ids, { deletedAt: at }, at),

    peopleRestored: (people, { payload: { ids, at } }) =>
      change(original(people), ids, { deletedAt: null }, at),

    // The creation moves too if it lies ahead, since it may be the date that was wrong.
    deletionsRedated(people, { payload: { ids, at } }) {
      const chosen = new Set(ids);
      for (const person of people.filter(({ id }) => chosen.has(id))) {
        const createdAt = person.createdAt < at ? person.createdAt : at;
        Object.assign(person, { createdAt, deletedAt: at, updatedAt: at });
      }
    },

    backupRestored: (_people, { payload }) => payload.people,

    peopleErased(people, { payload: ids }) {
      const erased = new Set(ids);
      return original(people).filter((person) => !(person.deletedAt && erased.has(person.id)));
    },

    additionUndone(people, { payload: ids }) {
      const added = new Set(ids);
      return original(people).filter((person) => !added.has(person.id));
    },

    peopleArranged: (people, { payload: ids }) => withOrder(original(people), ids),
  },
  extraReducers: readFromStorage("people"),
});

export const {
  peopleSaved,
  remindersSwitched,
  peopleDeleted,
  peopleRestored,
  deletionsRedated,
  backupRestored,
  peopleErased,
  additionUndone,
  peopleArranged,
} = peopleSlice.actions;
export default peopleSlice.reducer;
