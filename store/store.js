import { configureStore, createListenerMiddleware } from "@reduxjs/toolkit";

import { registerBackgroundRenewal } from "../services/reminders/backgroundRenewal";
import { createReminderEngine } from "../services/reminders/engine.js";
import { startListeners } from "./listeners.js";
import { createPersistence } from "./persistence.js";
import { startReminderListeners } from "./reminderListeners.js";
import device from "./slices/deviceSlice.js";
import hints from "./slices/hintsSlice.js";
import listPrefs from "./slices/listPrefsSlice.js";
import people from "./slices/peopleSlice.js";
import reminderSettings from "./slices/reminderSettingsSlice.js";
import schedule from "./slices/scheduleSlice.js";
import session from "./slices/sessionSlice.js";
import storage from "./slices/storageSlice.js";

/** Once for each process, at module scope, since the system runs the background task with no screens. */
export function createAppStore(scheduler) {
  const reminderEngine = createReminderEngine(scheduler);
  registerBackgroundRenewal(reminderEngine);

  const listeners = createListenerMiddleware();
  const effects = {};
  const store = configureStore({
    reducer: { people, reminderSettings, listPrefs, hints, storage, device, schedule, session },
    devTools: false,
    middleware: (defaults) =>
      defaults({
        thunk: { extraArgument: effects },
        // These development checks walk every person on every keystroke.
        immutableCheck: false,
        serializableCheck: false,
      }).prepend(listeners.middleware),
  });
  effects.persistence = createPersistence(store);
  startListeners(listeners.startListening, effects.persistence);
  startReminderListeners(listeners.startListening, store, reminderEngine);
  return store;
}
