// The only place in the open app that starts a sync.

import { isAnyOf } from "@reduxjs/toolkit";

import { MINUTE_MS } from "../domain/calendar.js";
import { gaveDefaults } from "../domain/records/problems.js";
import { LAUNCH_GRACE_MS } from "./listeners.js";
import { selectActivePeople, selectClock, selectLanguage, selectSettings } from "./selectors.js";
import { deviceRead, foregroundEntered } from "./slices/deviceSlice.js";
import { settingsChanged } from "./slices/reminderSettingsSlice.js";
import { retriesRanOut, retryAsked, syncFinished, testAsked } from "./slices/scheduleSlice.js";
import { toastRaised } from "./slices/sessionSlice.js";
import { recordsRead } from "./slices/storageSlice.js";
import { whenChanged } from "./whenChanged.js";

// Long enough for the system to deliver a reminder before the sync replaces it.
const DELIVERY_GRACE_MS = 5000;
// The screen answers a change first.
export const CHANGE_GRACE_MS = 100;
const RETRY_AFTER_MS = [5000, 15_000, 30_000];

const SYNCED_RECORDS = ["people", "reminderSettings"];

const planChanged = whenChanged(
  (state) => state.storage.loaded,
  (state) => state.people,
  (state) => selectSettings(state).enabled,
  (state) => selectSettings(state).timeOfDay,
  (state) => selectSettings(state).earlyOffsetDays,
  ...SYNCED_RECORDS.map((name) => (state) => gaveDefaults(state.storage.problems[name])),
);

// The clock is read each minute, so any other step is a jump.
function clockJumped(_action, state, previous) {
  const step = selectClock(state).instant - selectClock(previous).instant;
  return step < 0 || step > 1.5 * MINUTE_MS;
}

const RENEWAL_CAUSES = [
  isAnyOf(foregroundEntered, retryAsked),
  whenChanged((state) => selectClock(state).zone, selectLanguage),
  clockJumped,
];

export function startReminderListeners(listen, { dispatch, getState }, engine) {
  const { replaceAll, renew } = engine.operationsFor({
    readRecords: () =>
      SYNCED_RECORDS.map((name) => ({
        data: getState()[name],
        problem: getState().storage.problems[name],
      })),
    onOutcome: (outcome) => dispatch(syncFinished(outcome)),
  });

  listen({
    predicate: planChanged,
    async effect(_action, { getOriginalState, delay }) {
      await delay(getOriginalState().storage.loaded ? CHANGE_GRACE_MS : LAUNCH_GRACE_MS);
      replaceAll();
    },
  });

  listen({
    predicate: (...change) =>
      getState().storage.loaded && RENEWAL_CAUSES.some((applies) => applies(...change)),
    effect: renew,
  });

  listen({
    actionCreator: recordsRead,
    effect(_action, { unsubscribe }) {
      unsubscribe();
      engine.start();
    },
  });

  // A reminder that fires while the app is open frees its place for next year's.
  listen({
    actionCreator: deviceRead,
    async effect({ payload }, { delay }) {
      if (!(getState().schedule.pending[0]?.fireAt <= payload.clock.wallTime)) return;
      await delay(DELIVERY_GRACE_MS);
      renew();
    },
  });

  listen({
    actionCreator: syncFinished,
    async effect(_action, { cancelActiveListeners, delay }) {
      cancelActiveListeners();
      const { failures } = getState().schedule;
      if (failures === 0) return;
      if (failures > RETRY_AFTER_MS.length) return dispatch(retriesRanOut());
      await delay(RETRY_AFTER_MS[failures - 1]);
      renew();
    },
  });

  let hasAsked = false;
  listen({
    actionCreator: syncFinished,
    async effect({ payload: { permission } }) {
      // Storing the answer would write stand-in defaults over the settings.
      if (!permission || gaveDefaults(getState().storage.problems.reminderSettings)) return;
      dispatch(settingsChanged({ permissionStatus: permission }));

      // "undetermined" after asking means that the records came here from another phone.
      const isDue = !selectSettings(getState()).permissionAsked || permission === "undetermined";
      if (hasAsked || !isDue || selectActivePeople(getState()).length === 0) return;
      hasAsked = true;
      dispatch(settingsChanged({ permissionAsked: true }));
      await Promise.allSettled([engine.requestPermission()]);
      renew();
    },
  });

  listen({
    actionCreator: testAsked,
    async effect() {
      await renew();
      const { permission } = getState().schedule;
      const refusal = { denied: "reminders.blocked", undetermined: "toast.addSomeoneFirst" };
      const failure = refusal[permission] ?? (!(await engine.sendTest()) && "toast.testFailed");
      dispatch(toastRaised({ key: failure || "toast.testSent", isError: Boolean(failure) }));
    },
  });
}
