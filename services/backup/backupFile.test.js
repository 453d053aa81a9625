import { Buffer } from "node:buffer";

import { RECORDS } from "../../domain/records/records.js";
import { family } from "../../testing/people.js";
import { openBackup, writeBackup } from "./backupFile.js";

const records = {
  people: family(12).map((person) => ({ ...person, photoPath: `${person.id}.jpg` })),
  reminderSettings: RECORDS.reminderSettings.defaults,
  listPrefs: RECORDS.listPrefs.defaults,
};

/** The most photos that `work(onPhoto)` handles before a timer, and so the screen, gets a turn. */
async function longestRunOf(work) {
  let [run, longest] = [0, 0];
  await work(async () => {
    run += 1;
    longest = Math.max(longest, run);
    setTimeout(() => (run = 0));
    return new Uint8Array([1, 2, 3]);
  });
  return longest;
}

test("saving and restoring let the screen draw between any two photos", async () => {
  jest.useRealTimers();
  const pieces = [];
  const places = { write: (piece) => pieces.push(piece), onProgress() {} };
  const save = (readPhoto) => writeBackup(records, "2027-01-06", { ...places, readPhoto });
  expect(await longestRunOf(save)).toBe(1);

  const file = Buffer.concat(pieces);
  const read = async (offset, length) => file.subarray(offset, offset + length);
  const backup = await openBackup({ size: file.length, read });
  const restore = (keep) => backup.unpackPhotos(backup.people, places.onProgress, keep);
  expect(await longestRunOf(restore)).toBe(1);
});
