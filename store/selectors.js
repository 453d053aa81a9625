import { createSelector, lruMemoize } from "@reduxjs/toolkit";

import { nextBirthday } from "../domain/age.js";
import { countInNoBackup } from "../domain/records/backedUp.js";
import { firstFireAfter } from "../domain/reminders/reminderPlan.js";
import { searchPeople } from "../domain/search.js";
import { ascending, sortPeople } from "../domain/sorting.js";
import { datePart } from "../domain/reminders/zonedTime.js";
import { formatsFor } from "../i18n/formats.js";

// Keeps only the latest result. The default would keep a list for every search ever typed.
const derive = (inputs, compute) => createSelector(inputs, compute, { memoize: lruMemoize });

export const selectPeople = (state) => state.people;
export const selectSettings = (state) => state.reminderSettings;
export const selectSortMode = (state) => state.listPrefs.sortMode;
export const selectSearchText = (state) => state.session.searchText;
export const selectClock = (state) => state.device.clock;
export const selectToday = (state) => datePart(state.device.clock.wallTime);
export const selectLanguage = (state) => state.device.locale.language;
export const selectFormats = ({ device: { locale } }) =>
  formatsFor(locale.tag, locale.uses24HourClock);

export const selectActivePeople = derive([selectPeople], (people) =>
  people.filter((person) => !person.deletedAt),
);

export const selectDeletedPeople = derive([selectPeople], (people) =>
  people.filter((person) => person.deletedAt).sort((a, b) => ascending(b.deletedAt, a.deletedAt)),
);

export const selectCountInNoBackup = derive(
  [selectActivePeople, (state) => state.hints],
  countInNoBackup,
);

export const selectPerson = (state, id) => id && state.people.find((person) => person.id === id);

export const selectSortedPeople = derive(
  [selectActivePeople, selectSortMode, selectToday, (state) => selectFormats(state).compareNames],
  sortPeople,
);

/** Someone whose own reminders are off, as a relative who has died, is not celebrated. */
export const selectCelebrated = derive([selectSortedPeople, selectToday], (people, today) =>
  people.filter(
    ({ birthDate, remindersOn }) => remindersOn && nextBirthday(birthDate, today).daysLeft === 0,
  ),
);

export const selectShownPeople = derive([selectSortedPeople, selectSearchText], searchPeople);

export const selectIsMuted = (state, person) =>
  !person.remindersOn || !selectSettings(state).enabled;

export const selectPermission = (state) =>
  state.schedule.permission ?? state.reminderSettings.permissionStatus;

export const selectIsBlocked = (state) => selectPermission(state) === "denied";

/** The nearest reminder that was really scheduled, for one person or for anyone. */
export const selectNextReminder = (state, personId) =>
  state.schedule.pending.find(
    (reminder) =>
      reminder.fireAt > selectClock(state).wallTime &&
      (!personId || reminder.personId === personId),
  );

/** When a person is next reminded of: as scheduled, or as planned if that is beyond the 64. */
export function selectNextFireAt(state, person) {
  const scheduled = selectNextReminder(state, person.id);
  const { setUntil } = state.schedule;
  if (scheduled || !setUntil) return scheduled?.fireAt;
  return firstFireAfter(setUntil, person, selectSettings(state), selectClock(state).zone);
}
