import { forbidsWriting, gaveDefaults } from "../domain/records/problems.js";
import { COPIED_RECORDS, RECORDS } from "../domain/records/records.js";
import { inTime } from "../services/storage/inTime.js";
import { deletePhoto } from "../services/photoFiles";
import { forgetSetAside } from "../services/storage/setAside.js";
import { copyRecord, openRecord, writeRecord } from "../services/storage/storage.js";
import { hintsChanged } from "./slices/hintsSlice.js";
import { copyFinished, recordsRead, recordWritten, saveFinished } from "./slices/storageSlice.js";

export const RECORD_NAMES = Object.keys(RECORDS);

export const photosOf = (people) => people.map((person) => person.photoPath).filter(Boolean);

function idsGone(before, after) {
  const ids = new Set(before.map(({ id }) => id));
  for (const { id } of after) ids.delete(id);
  return ids;
}

/** Keeps the store's records and the device's storage alike. Reads and writes take turns. */
export function createPersistence({ dispatch, getState }) {
  // Each record as it was last read or written. A record that differs has unsaved changes.
  const stored = Object.fromEntries(RECORD_NAMES.map((name) => [name, RECORDS[name].defaults]));
  const dueForRewrite = new Set();
  const copied = { ...stored };
  let photosInUse = new Set();
  let line = Promise.resolve();
  const inTurn = (job) => (line = line.then(job, job));

  async function load() {
    const results = await Promise.all(RECORD_NAMES.map(openRecord));
    const records = {};
    const problems = {};
    RECORD_NAMES.forEach((name, index) => {
      const { data, problem } = results[index];
      const inMemory = getState()[name];
      if (problem) problems[name] = problem;
      if (problem === "recovered") dueForRewrite.add(name);
      if (problem && data === RECORDS[name].defaults) {
        records[name] = inMemory;
        return;
      }
      const isChanged = inMemory !== stored[name];
      records[name] = isChanged ? RECORDS[name].merge(stored[name], inMemory, data) : data;
      stored[name] = data;
    });
    photosInUse = new Set(photosOf(stored.people));
    dispatch(recordsRead({ records, problems }));
    const hasNewDamage = results.some(({ unusedText }) => unusedText !== undefined);
    if (hasNewDamage) dispatch(hintsChanged({ damageAcceptedAt: null }));
  }

  // Called only once the people are stored, so a crash cannot leave a record without its photo.
  function deleteDroppedPhotos(people) {
    const kept = new Set(photosOf(people));
    const dropped = [...photosInUse].filter((fileName) => !kept.has(fileName));
    photosInUse = kept;
    Promise.allSettled(dropped.map(deletePhoto));
  }

  /** A write that is given up on may still land, even over a later one. The next save then mends that. */
  async function write(writing, onLanded) {
    let isGivenUp = false;
    const landed = writing.then(() => {
      onLanded();
      if (isGivenUp) save();
    });
    await inTime(landed).finally(() => (isGivenUp = true));
  }

  async function saveRecord(name) {
    const { [name]: data, storage } = getState();
    if (data === stored[name] && !dueForRewrite.has(name)) return;
    if (forbidsWriting(storage.problems[name])) throw new Error(`${name} may not be overwritten`);
    const erased = name === "people" && idsGone(stored.people, data);
    if (erased.size > 0) await inTime(forgetSetAside(erased));
    await write(writeRecord(name, data), () => {
      stored[name] = data;
      dueForRewrite.delete(name);
      dispatch(recordWritten(name));
    });
    if (name === "people") deleteDroppedPhotos(data);
  }

  // After the first copy and never ahead of it, so that one of the two is always whole.
  async function saveSecondCopy() {
    const { problems } = getState().storage;
    const stale = COPIED_RECORDS.filter(
      (name) => stored[name] !== copied[name] && !gaveDefaults(problems[name]),
    );
    const results = await Promise.allSettled(
      stale.map((name) => {
        const data = stored[name];
        return write(copyRecord(name, data), () => (copied[name] = data));
      }),
    );
    dispatch(copyFinished({ copied: results.every(({ status }) => status === "fulfilled") }));
  }

  /** Writes what has changed, and the records in `rewritten`. Resolves to the names that it could not write. */
  const save = (rewritten = []) =>
    inTurn(async () => {
      rewritten.forEach((name) => dueForRewrite.add(name));
      photosOf(getState().people).forEach((fileName) => photosInUse.add(fileName));
      const results = await Promise.allSettled(RECORD_NAMES.map(saveRecord));
      const failed = RECORD_NAMES.filter((_name, index) => results[index].status === "rejected");
      dispatch(saveFinished({ saved: failed.length === 0 }));
      inTurn(saveSecondCopy);
      return failed;
    });

  return { load: () => inTurn(load), save };
}
