import { AppState } from "react-native";

import { onEachMinute, readClock } from "../services/clock.js";
import { readLocale } from "../services/locale.js";
import { onStoredElsewhere } from "../services/otherWindows";
import { forbidsWriting } from "../domain/records/problems.js";
import { timestamp } from "./peopleActions.js";
import { deviceRead, foregroundEntered } from "./slices/deviceSlice.js";
import { hintsChanged } from "./slices/hintsSlice.js";
import { damageAccepted } from "./slices/storageSlice.js";
import { purgeExpired, reviewSetAside } from "./upkeep.js";

export const readDevice = () => deviceRead({ clock: readClock(), locale: readLocale() });

/** Launch, and every return to the foreground. */
export const enterForeground =
  () =>
  async (dispatch, getState, { persistence }) => {
    dispatch(readDevice());
    if (getState().storage.loaded) dispatch(foregroundEntered());
    else await persistence.load();
    dispatch(purgeExpired());
  };

/** Reads the records again, keeping unsaved changes, and writes whatever is still unsaved. */
export const retryStorage =
  () =>
  async (dispatch, _getState, { persistence }) => {
    await persistence.load();
    await Promise.allSettled([persistence.save(), dispatch(reviewSetAside())]);
  };

/** Carries on with what could be read. The damaged text was set aside when it was read. */
export const acceptDamage =
  () =>
  (dispatch, getState, { persistence }) => {
    const { problems } = getState().storage;
    const names = Object.keys(problems).filter((name) => !forbidsWriting(problems[name]));
    const saving = persistence.save(names);
    dispatch(damageAccepted(names));
    dispatch(hintsChanged({ damageAcceptedAt: timestamp() }));
    return saving;
  };

/** Keeps the store in step with the device. Returns a function that stops it. */
export const followDevice = (onError) => (dispatch, getState) => {
  const attempt = async (makeAction) => dispatch(makeAction());
  const run = (makeAction) => attempt(makeAction).catch(onError);
  const whenLoaded = (makeAction) => () => getState().storage.loaded && run(makeAction);

  // An iPhone starts no JavaScript for a background task. It can connect a scene that is not yet in
  // front, though, and the app may then be suspended between a sync's cancelling and its scheduling.
  if (AppState.currentState !== "background") run(enterForeground);

  const appState = AppState.addEventListener("change", (state) => {
    if (state === "active") run(enterForeground);
  });
  const stopTicking = onEachMinute(whenLoaded(readDevice));
  const stopWatching = onStoredElsewhere(whenLoaded(retryStorage));

  return () => {
    appState.remove();
    stopTicking();
    stopWatching();
  };
};
