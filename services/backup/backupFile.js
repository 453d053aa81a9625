// The backup's zip file, one photo at a time. It is loaded on first use.

import { deflateSync, strFromU8, strToU8, Zip } from "fflate";

import {
  BACKUP_LIMITS,
  decodeBackup,
  encodeBackup,
  refusal,
  startsAsRecords,
} from "../../domain/records/backup.js";
import { checksumOf } from "./checksum.js";
import { readIndex, unpackEntry } from "./zipReader.js";

const RECORDS_NAME = "birthdays.json";
// A zip cannot hold every date that a phone's clock can show.
const ENTRY_DATE = "2000-01-01T12:00:00Z";
const DEFLATE = 8;

const isPhotoSize = (size) => size > 0 && size <= BACKUP_LIMITS.photo;

// A phone reads and writes files without ever yielding, so only this lets the screen draw.
const pause = () => new Promise((resolve) => setTimeout(resolve));

async function eachPhoto(people, onProgress, act) {
  const withPhotos = people.filter((person) => person.photoPath);
  for (const [done, person] of withPhotos.entries()) {
    onProgress({ done, total: withPhotos.length });
    await pause();
    await act(person);
  }
}

/** Hands the file to `write`, piece by piece. Resolves to the number of photos that it had to leave out. */
export async function writeBackup(records, savedOn, { readPhoto, write, onProgress }) {
  let size = 0;
  const pieces = [];
  const zip = new Zip((error, piece) => {
    if (error) throw error;
    pieces.push(piece);
  });

  function flush() {
    for (const piece of pieces.splice(0)) {
      size += piece.length;
      if (size > BACKUP_LIMITS.file) throw refusal("fileTooLarge");
      write(piece);
    }
  }

  // Not a ZipDeflate, whose buffers the zip would keep until it ends. Level 0, because photos are
  // packed already, and packing the records would stall the screen for little gain.
  function add(filename, bytes) {
    const entry = {
      filename,
      size: bytes.length,
      crc: checksumOf(bytes),
      compression: DEFLATE,
      mtime: ENTRY_DATE,
    };
    zip.add(entry);
    entry.ondata(null, deflateSync(bytes, { level: 0 }), true);
    flush();
  }

  add(RECORDS_NAME, strToU8(encodeBackup(records, savedOn)));
  let leftOut = 0;
  await eachPhoto(records.people, onProgress, async ({ photoPath }) => {
    const bytes = await readPhoto(photoPath).catch(() => null);
    if (isPhotoSize(bytes?.length)) add(`photos/${photoPath}`, bytes);
    else leftOut += 1;
  });
  zip.end();
  flush();
  return leftOut;
}

/** The backup's records, and the way to its photos. Throws a refusal if it cannot be restored. */
export async function openBackup(source) {
  if (source.size > BACKUP_LIMITS.file) throw refusal("fileTooLarge");
  if (startsAsRecords(strFromU8(await source.read(0, Math.min(source.size, 80)))))
    throw refusal("unzipped");
  const entries = await readIndex(source);
  // Zipped again by a computer, it has a folder around it.
  const recordsName = [...entries.keys()].find((name) => `/${name}`.endsWith(`/${RECORDS_NAME}`));
  if (!recordsName) throw refusal("notABackup");
  const records = entries.get(recordsName);
  if (records.size > BACKUP_LIMITS.records) throw refusal("recordsTooLarge");
  await pause();
  const backup = decodeBackup(strFromU8(await unpackEntry(source, records)));
  await pause();

  const folder = recordsName.slice(0, -RECORDS_NAME.length);
  const photoOf = ({ photoPath }) => entries.get(`${folder}photos/${photoPath}`);
  const holdsPhoto = (person) => isPhotoSize(photoOf(person)?.size);
  const size = backup.people
    .filter(holdsPhoto)
    .reduce((sum, person) => sum + photoOf(person).size, 0);
  if (size > BACKUP_LIMITS.file) throw refusal("fileTooLarge");

  /** Calls `keep(person, bytes)` for each of these people whose photo is there and whole. */
  const unpackPhotos = (people, onProgress, keep) =>
    eachPhoto(people.filter(holdsPhoto), onProgress, async (person) => {
      const bytes = await unpackEntry(source, photoOf(person)).catch(() => null);
      if (bytes) await keep(person, bytes);
    });

  return { ...backup, holdsPhoto, unpackPhotos };
}
