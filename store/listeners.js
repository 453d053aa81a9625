import { isAnyOf } from "@reduxjs/toolkit";

import { i18n, switchLanguage } from "../i18n/index.js";
import { announce } from "../services/accessibility";
import { RECORD_NAMES } from "./persistence.js";
import { selectLanguage } from "./selectors.js";
import { foregroundEntered } from "./slices/deviceSlice.js";
import { backupRestored, peopleSaved } from "./slices/peopleSlice.js";
import { toastExpired, toastRaised } from "./slices/sessionSlice.js";
import { recordsRead } from "./slices/storageSlice.js";
import { reviewSetAside, sweepFiles } from "./upkeep.js";
import { whenChanged } from "./whenChanged.js";

// At launch the list is drawn first. Meanwhile the last sync's reminders still stand.
export const LAUNCH_GRACE_MS = 250;
const TOAST_MS = 3000;
// Long enough to read an error, or to reach Undo.
const LONG_TOAST_MS = 10_000;

/** What follows from a change of state, apart from reminders: language, saving, upkeep and toasts. */
export function startListeners(listen, persistence) {
  listen({
    predicate: whenChanged(selectLanguage),
    effect: (_action, { getState }) => switchLanguage(selectLanguage(getState())),
  });

  listen({
    predicate: (action, state, previous) =>
      !recordsRead.match(action) && RECORD_NAMES.some((name) => state[name] !== previous[name]),
    async effect(action, { dispatch, getState, getOriginalState }) {
      const changed = RECORD_NAMES.filter((name) => getState()[name] !== getOriginalState()[name]);
      // Corrupt settings hold back the sync, and someone who saves a person expects reminders.
      const mendsSettings =
        isAnyOf(peopleSaved, backupRestored)(action) &&
        getState().storage.problems.reminderSettings === "corrupt";
      const failed = await persistence.save(mendsSettings ? ["reminderSettings"] : []);
      const isStored = !changed.some((name) => failed.includes(name));
      const toast = isStored ? action.meta?.toast : { key: "toast.notSaved", isError: true };
      if (toast) dispatch(toastRaised(toast));
    },
  });

  // Upkeep that fails is tried again at the next launch.
  listen({
    predicate: whenChanged((state) => state.storage.loaded),
    async effect(_action, { delay, dispatch }) {
      await delay(LAUNCH_GRACE_MS);
      await Promise.allSettled([persistence.save(), dispatch(sweepFiles())]);
    },
  });

  listen({
    actionCreator: foregroundEntered,
    effect: (_action, { dispatch }) => Promise.allSettled([dispatch(reviewSetAside())]),
  });

  listen({
    actionCreator: toastRaised,
    async effect({ payload: toast }, { cancelActiveListeners, delay, dispatch }) {
      cancelActiveListeners();
      announce(i18n.t(toast.key, toast.values));
      await delay(toast.isError || toast.undo ? LONG_TOAST_MS : TOAST_MS);
      dispatch(toastExpired());
    },
  });
}
