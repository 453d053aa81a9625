import { randomUUID } from "expo-crypto";

import { refusal } from "../domain/records/backup.js";
import { hintsAfterRestoring } from "../domain/records/backedUp.js";
import { forbidsWriting, gaveDefaults } from "../domain/records/problems.js";
import { planRestore } from "../domain/records/restore.js";
import { datePart } from "../domain/zonedTime.js";
import { chooseFile, saveFile } from "../services/backup/places";
import { readClock } from "../services/clock.js";
import { deletePhoto, listPhotos, writePhoto } from "../services/photoFiles";
import { confirmed, timestamp } from "./peopleActions.js";
import { hintsChanged } from "./slices/hintsSlice.js";
import { backupRestored } from "./slices/peopleSlice.js";
import { backupProgressed, toastRaised } from "./slices/sessionSlice.js";

const loadBackupFile = () => import("../services/backup/backupFile.js");

/**
 * A thunk that runs `work` unless other backup work is under way. It shows a refusal, or `failure`
 * for any other error, and then gives nothing.
 */
const backupWork = (kind, failure, work) => async (dispatch, getState) => {
  if (getState().session.backupWork) return undefined;
  const onProgress = (progress) => dispatch(backupProgressed({ kind, ...progress }));
  onProgress();
  try {
    return await work(dispatch, getState, onProgress);
  } catch ({ key = `backup.error.${failure}`, values }) {
    dispatch(toastRaised({ key, values, isError: true }));
  } finally {
    dispatch(backupProgressed(null));
  }
};

const resultOf = (deed, lostPhotos) =>
  lostPhotos > 0
    ? { key: `backup.${deed}WithoutPhotos`, values: { count: lostPhotos }, isError: true }
    : { key: `backup.${deed}` };

export const saveBackup = () =>
  backupWork("save", "notSaved", async (dispatch, getState, onProgress) => {
    // It would look like a backup, and lack the list.
    if (gaveDefaults(getState().storage.problems.people)) throw refusal("listUnread");
    const { wallTime } = readClock();
    const today = datePart(wallTime);
    const name = `birthdays-${wallTime.replace("T", "-").replace(":", "")}.zip`;
    let records, leftOut;
    const isSaved = await saveFile(name, async (write) => {
      records = getState();
      leftOut = await (await loadBackupFile()).writeBackup(records, today, write, onProgress);
    });
    if (!isSaved) return;
    dispatch(
      hintsChanged({ lastBackupOn: today, backedUpIds: records.people.map(({ id }) => id) }),
    );
    dispatch(toastRaised(resultOf("saved", leftOut)));
  });

/**
 * Asks for a file. If it can be restored, resolves to { backup, plan, close }, and to `planWith`,
 * which plans again over the list as it then is.
 */
export const chooseBackup = () =>
  backupWork("restore", "notRead", async (_dispatch, getState) => {
    // Without the records, there is no telling what they lack.
    const { people, reminderSettings } = getState().storage.problems;
    if ([people, reminderSettings].some(forbidsWriting)) throw refusal("listUnread");
    const source = await chooseFile();
    if (!source) return undefined;
    try {
      const backup = await (await loadBackupFile()).openBackup(source);
      const photosHere = new Set(await listPhotos());
      const hasPhoto = ({ photoPath }) => photosHere.has(photoPath);
      const planWith = (more) =>
        planRestore(getState(), backup, { at: timestamp(), hasPhoto, newId: randomUUID, ...more });
      const plan = planWith({
        photoFor: (saved) => (backup.holdsPhoto(saved) ? saved.photoPath : null),
      });
      return { backup, plan, planWith, close: source.close };
    } catch (error) {
      source.close();
      throw error;
    }
  });

/** The photos come first, and the list then changes in one step, so an interruption changes nothing. */
export const restoreBackup = ({ backup, plan, planWith }, takesFile) =>
  backupWork("restore", "notRestored", async (dispatch, getState, onProgress) => {
    const fileNames = new Map();
    try {
      await backup.unpackPhotos(plan.photosWanted, onProgress, (saved, bytes) => {
        fileNames.set(saved, `${randomUUID()}.${saved.photoPath.endsWith(".png") ? "png" : "jpg"}`);
        return writePhoto(fileNames.get(saved), bytes);
      });
      const restored = planWith({ takesFile, photoFor: (saved) => fileNames.get(saved) });
      const hints = hintsAfterRestoring(getState(), backup.savedOn, restored.backedUpIds);
      const toast = resultOf("restored", plan.photosWanted.length - fileNames.size);
      dispatch(confirmed(backupRestored({ ...restored, hints }), toast));
    } catch (error) {
      await Promise.allSettled([...fileNames.values()].map(deletePhoto));
      throw error;
    }
  });
