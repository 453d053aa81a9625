// Removes what has had its time, and what nothing refers to.

import { randomUUID } from "expo-crypto";

import { hasLapsed, isExpired, isMisdated } from "../domain/records/retention.js";
import { clearScratch } from "../services/backup/places";
import { isOnlyWindow } from "../services/otherWindows";
import { clearPickerCache, deletePhoto, listPhotos } from "../services/photoFiles";
import { dropSetAside, namesSetAside } from "../services/storage/setAside.js";
import { timestamp } from "./peopleActions.js";
import { photosOf } from "./persistence.js";
import { selectClock, selectDeletedPeople, selectPeople } from "./selectors.js";
import { hintsChanged } from "./slices/hintsSlice.js";
import { deletionsRedated, peopleErased } from "./slices/peopleSlice.js";
import { setAsideFound } from "./slices/storageSlice.js";

export const purgeExpired = () => (dispatch, getState) => {
  const { instant } = selectClock(getState());
  const idsThat = (applies) =>
    selectDeletedPeople(getState())
      .filter((person) => applies(person, instant))
      .map(({ id }) => id);
  const [misdated, expired] = [isMisdated, isExpired].map(idsThat);
  if (misdated.length > 0) dispatch(deletionsRedated({ ids: misdated, at: timestamp() }));
  if (expired.length > 0) dispatch(peopleErased(expired));
};

/** What was set aside goes 30 days after the user accepts it. Resolves to whether any is left. */
export const reviewSetAside = () => async (dispatch, getState) => {
  const names = await namesSetAside();
  const { damageAcceptedAt } = getState().hints;
  if (!damageAcceptedAt) dispatch(setAsideFound(names));
  if (!hasLapsed(damageAcceptedAt, selectClock(getState()).instant)) return names.length > 0;
  await dropSetAside();
  dispatch(hintsChanged({ damageAcceptedAt: null }));
  return false;
};

function deleteUnnamed(fileNames, state) {
  const named = new Set(photosOf(selectPeople(state)));
  return Promise.allSettled(fileNames.filter((fileName) => !named.has(fileName)).map(deletePhoto));
}

/** Runs `work(newName)`, which stores photos. However it ends, those that no record names go again. */
export const withNewPhotos = (work) => async (_dispatch, getState) => {
  const fileNames = [];
  function newName(extension) {
    fileNames.push(`${randomUUID()}.${extension}`);
    return fileNames.at(-1);
  }
  return work(newName).finally(() => deleteUnnamed(fileNames, getState()));
};

/** What a kill left behind. Only at launch and with no other tab, so that no photo is under way. */
export const sweepFiles = () => async (dispatch, getState) => {
  const [fileNames, hasSetAside] = await Promise.all([listPhotos(), dispatch(reviewSetAside())]);
  clearScratch();
  await clearPickerCache();
  const { problems, unsaved } = getState().storage;
  if (hasSetAside || problems.people || unsaved || !(await isOnlyWindow())) return;
  await deleteUnnamed(fileNames, getState());
};
