import { randomUUID } from "expo-crypto";

import { refusal } from "../domain/records/backup.js";
import { hintsAfterRestoring } from "../domain/records/backedUp.js";
import { forbidsWriting, gaveDefaults } from "../domain/records/problems.js";
import { planRestore } from "../domain/records/restore.js";
import { datePart } from "../domain/reminders/zonedTime.js";
import { openFile, pickFile, pickFolder, saveFile } from "../services/backup/places";
import { readClock } from "../services/clock.js";
import { listPhotos, readPhoto, writePhoto } from "../services/photoFiles";
import { confirmed, timestamp } from "./peopleActions.js";
import { hintsChanged } from "./slices/hintsSlice.js";
import { backupRestored } from "./slices/peopleSlice.js";
import { backupProgressed, toastRaised } from "./slices/sessionSlice.js";
import { withNewPhotos } from "./upkeep.js";

const loadBackupFile = () => import("../services/backup/backupFile.js");

/**
 * A thunk that has the user `pick` a place and then runs `work`, unless other backup work is under
 * way. It shows a refusal, or `failure` for any other error, and then gives nothing.
 */
const backupWork = (kind, failure, pick, work) => async (dispatch, getState) => {
  const isBusy = () => getState().session.backupWork;
  const onProgress = (progress) => dispatch(backupProgressed({ kind, ...progress }));
  try {
    // Waiting for a picker is not work, because Android can lose its answer for good.
    const place = !isBusy() && (await pick(getState().storage.problems));
    if (!place || isBusy()) return undefined;
    onProgress();
    return await work(place, { dispatch, getState, onProgress }).finally(() =>
      dispatch(backupProgressed(null)),
    );
  } catch ({ key = `backup.error.${failure}`, values }) {
    dispatch(toastRaised({ key, values, isError: true }));
  }
};

function pickWhereToSave(problems) {
  // It would look like a backup, and lack the list.
  if (gaveDefaults(problems.people)) throw refusal("listUnread");
  return pickFolder();
}

function pickWhatToRestore({ people, reminderSettings }) {
  // Without the records, there is no telling what they lack.
  if ([people, reminderSettings].some(forbidsWriting)) throw refusal("listUnread");
  return pickFile();
}

const resultOf = (deed, lostPhotos) =>
  lostPhotos > 0
    ? { key: `backup.${deed}WithoutPhotos`, values: { count: lostPhotos }, isError: true }
    : { key: `backup.${deed}` };

export const saveBackup = () =>
  backupWork(
    "save",
    "notSaved",
    pickWhereToSave,
    async (folder, { dispatch, getState, onProgress }) => {
      const records = getState();
      const { wallTime } = readClock();
      const today = datePart(wallTime);
      const name = `birthdays-${wallTime.replace("T", "-").replace(":", "")}.zip`;
      const { writeBackup } = await loadBackupFile();
      const leftOut = await saveFile(folder, name, (write) =>
        writeBackup(records, today, { readPhoto, write, onProgress }),
      );
      dispatch(
        hintsChanged({ lastBackupOn: today, backedUpIds: records.people.map(({ id }) => id) }),
      );
      dispatch(toastRaised(resultOf("saved", leftOut)));
    },
  );

/**
 * Asks for a file. If it can be restored, resolves to { backup, plan, close }, and to `planWith`,
 * which plans again over the list as it then is.
 */
export const chooseBackup = () =>
  backupWork("restore", "notRead", pickWhatToRestore, async (file, { getState }) => {
    const source = await openFile(file);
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
export const restoreBackup = (chosen, takesFile) =>
  backupWork(
    "restore",
    "notRestored",
    () => chosen,
    ({ backup, plan, planWith }, { dispatch, getState, onProgress }) => {
      async function restore(newName) {
        const fileNames = new Map();
        await backup.unpackPhotos(plan.photosWanted, onProgress, (saved, bytes) => {
          fileNames.set(saved, newName(saved.photoPath.endsWith(".png") ? "png" : "jpg"));
          return writePhoto(fileNames.get(saved), bytes);
        });
        const restored = planWith({ takesFile, photoFor: (saved) => fileNames.get(saved) });
        const hints = hintsAfterRestoring(getState(), backup.savedOn, restored.backedUpIds);
        const toast = resultOf("restored", plan.photosWanted.length - fileNames.size);
        dispatch(confirmed(backupRestored({ ...restored, hints }), toast));
      }
      return dispatch(withNewPhotos(restore));
    },
  );
