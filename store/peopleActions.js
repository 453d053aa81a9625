import { randomUUID } from "expo-crypto";

import { capacityError } from "../domain/records/capacity.js";
import { readClock } from "../services/clock.js";
import { selectPeople, selectPerson } from "./selectors.js";
import {
  additionUndone,
  peopleDeleted,
  peopleErased,
  peopleRestored,
  peopleSaved,
  remindersSwitched,
  withPeopleSaved,
} from "./slices/peopleSlice.js";

export const timestamp = () => new Date(readClock().instant).toISOString();

/** The toast waits for the write, so that what it confirms would survive a power cut. */
export const confirmed = (action, toast) => ({ ...action, meta: { toast } });

/** A toast that names one person, or counts several. */
const toastAbout = (deed, names) =>
  names.length === 1
    ? { key: `toast.${deed}`, values: { name: names[0] } }
    : { key: `toast.${deed}Several`, values: { count: names.length } };

const namesOf = (state, ids) => ids.map((id) => ids.length === 1 && selectPerson(state, id)?.name);

/** Returns an error if there is no room. Does not wait for storage or reminders. */
const saveAll = (changes, toast) => (dispatch, getState) => {
  const payload = { changes, at: timestamp() };
  const people = selectPeople(getState());
  const error = capacityError(people, withPeopleSaved(people, payload));
  if (!error) dispatch(confirmed(peopleSaved(payload), toast));
  return error;
};

/** Given the person as the form `opened` them, stores only what the form changed. */
export const savePerson = (id, fields, opened) => (dispatch, getState) => {
  const isEdit = opened && selectPerson(getState(), id);
  const changed = Object.entries(fields).filter(
    ([name, value]) => !isEdit || value !== opened[name],
  );
  return dispatch(
    saveAll([{ id, ...Object.fromEntries(changed) }], toastAbout("saved", [fields.name])),
  );
};

export function addPeople(people) {
  const added = people.map((fields) => ({
    id: randomUUID(),
    ...fields,
    remindersOn: true,
    photoPath: null,
  }));
  const toast = toastAbout(
    "saved",
    added.map(({ name }) => name),
  );
  return saveAll(added, { ...toast, undo: { deed: "added", ids: added.map(({ id }) => id) } });
}

export const switchReminders = (id, remindersOn) =>
  remindersSwitched({ id, remindersOn, at: timestamp() });

export const deletePeople = (ids) => (dispatch, getState) => {
  const toast = {
    ...toastAbout("deleted", namesOf(getState(), ids)),
    undo: { deed: "deleted", ids },
  };
  dispatch(confirmed(peopleDeleted({ ids, at: timestamp() }), toast));
};

export const restorePeople = (ids) => (dispatch, getState) => {
  const toast = toastAbout("restored", namesOf(getState(), ids));
  dispatch(confirmed(peopleRestored({ ids, at: timestamp() }), toast));
};

export const erasePeople = (ids) => confirmed(peopleErased(ids), { key: "toast.erased" });

/** Those who were just added skip Recently Deleted, so that their list can be pasted again. */
export const undo = ({ deed, ids }) =>
  deed === "added"
    ? confirmed(additionUndone(ids), { key: "toast.unadded", values: { count: ids.length } })
    : restorePeople(ids);
