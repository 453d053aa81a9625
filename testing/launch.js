import { enterForeground, readDevice } from "../store/lifecycle.js";
import { LAUNCH_GRACE_MS } from "../store/listeners.js";
import { savePerson } from "../store/peopleActions.js";
import { CHANGE_GRACE_MS } from "../store/reminderListeners.js";
import { createAppStore } from "../store/store.js";
import { backgroundTaskNeedsNetwork } from "./nativeSource.js";
import { storageEntries } from "./people.js";
import { phone } from "./phone.js";

/** Lets every promise run, and moves the clock on by `ms`. */
export const settle = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

export const setNow = (text) => jest.setSystemTime(new Date(text));

export const seed = (records) =>
  storageEntries(records).forEach((entry) => phone.storage.set(...entry));

/** The system's turn to run the task. The stand-in phone has no network. */
export const runBackgroundTask = async () =>
  !backgroundTaskNeedsNetwork() && phone.backgroundTask();

/** Starts the app without its screens. `run` dispatches an action and waits for what follows. */
export async function launch(scheduler) {
  const store = createAppStore(scheduler);
  async function run(action) {
    const result = store.dispatch(action);
    await settle(CHANGE_GRACE_MS);
    return result;
  }
  await run(enterForeground());
  await settle(LAUNCH_GRACE_MS - CHANGE_GRACE_MS);
  return {
    ...store,
    run,
    /** As the app does each minute while it is open. */
    tick: () => run(readDevice()),
    foreground: () => run(enterForeground()),
    save: ({ id, name, birthDate, photoPath, notes, remindersOn }) =>
      run(savePerson(id, { name, birthDate, photoPath, notes, remindersOn })),
  };
}
