import { planRestore, refusal } from "../domain/records/backup.js";
import { datePart } from "../domain/zonedTime.js";
import { chooseFile, saveFile } from "../services/backup/places";
import { readClock } from "../services/clock.js";
import { deletePhoto } from "../services/photoFiles";
import { forbidsWriting, gaveDefaults } from "../domain/records/problems.js";
import { confirmed } from "./peopleActions.js";
import { selectPeople } from "./selectors.js";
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

export const saveBackup = () =>
  backupWork("save", "notSaved", async (dispatch, getState, onProgress) => {
    // It would look like a backup, and lack the list.
    if (gaveDefaults(getState().storage.problems.people)) throw refusal("listUnread");
    const { wallTime } = readClock();
    const today = datePart(wallTime);
    const name = `birthdays-${wallTime.replace("T", "-").replace(":", "")}.zip`;
    const isSaved = await saveFile(name, async (write) =>
      (await loadBackupFile()).writeBackup(getState(), today, write, onProgress),
    );
    if (!isSaved) return;
    dispatch(hintsChanged({ lastBackupOn: today }));
    dispatch(toastRaised({ key: "backup.saved" }));
  });

const planFor = (state, backup) => planRestore(selectPeople(state), backup, readClock().instant);

/** Asks for a file. Resolves to { backup, plan, close } if there is one that can be restored. */
export const chooseBackup = () =>
  backupWork("restore", "notRead", async (_dispatch, getState) => {
    // Without the list, there is no telling which record is the later.
    if (forbidsWriting(getState().storage.problems.people)) throw refusal("listUnread");
    const source = await chooseFile();
    if (!source) return undefined;
    try {
      const backup = await (await loadBackupFile()).openBackup(source);
      return { backup, plan: planFor(getState(), backup), close: source.close };
    } catch (error) {
      source.close();
      throw error;
    }
  });

/** The photos come first, and the list then changes in one step, so an interruption changes nothing. */
export const restoreBackup = ({ backup, plan }) =>
  backupWork("restore", "notRestored", async (dispatch, getState, onProgress) => {
    const fileNames = await backup.unpackPhotos([...plan.added, ...plan.changed], onProgress);
    try {
      // Where the file lacks a photo that it names, the one on this device stays.
      const photosHere = new Map(
        selectPeople(getState()).map(({ id, photoPath }) => [id, photoPath]),
      );
      const photoKept = ({ id, photoPath }) => (photoPath && photosHere.get(id)) ?? null;
      const people = backup.people.map((each) => ({
        ...each,
        photoPath: fileNames.get(each.id) ?? photoKept(each),
      }));
      const restored = planFor(getState(), { ...backup, people });
      dispatch(confirmed(backupRestored(restored), { key: "backup.restored" }));
    } catch (error) {
      await Promise.allSettled([...fileNames.values()].map(deletePhoto));
      throw error;
    }
    if (!getState().hints.lastBackupOn && plan.settings)
      dispatch(hintsChanged({ lastBackupOn: backup.savedOn }));
  });
