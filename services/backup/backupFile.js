// The backup's zip file, one photo at a time. It is loaded on first use.

import { randomUUID } from "expo-crypto";
import { deflateSync, strFromU8, strToU8, Zip } from "fflate";

import { BACKUP_LIMITS, decodeBackup, encodeBackup, refusal } from "../../domain/records/backup.js";
import { deletePhoto, readPhoto, writePhoto } from "../photoFiles";
import { checksumOf } from "./checksum.js";
import { readEntry, readIndex } from "./zipReader.js";

const RECORDS_NAME = "birthdays.json";
// A zip cannot hold every date that a phone's clock can show.
const ENTRY_DATE = "2000-01-01T12:00:00Z";
const DEFLATE = 8;
const PHOTOS_PER_PAUSE = 10;

async function eachPhoto(people, onProgress, act) {
  const withPhotos = people.filter((person) => person.photoPath);
  for (const [done, person] of withPhotos.entries()) {
    if (done % PHOTOS_PER_PAUSE === 0) {
      onProgress({ done, total: withPhotos.length });
      // Lets the screen show it.
      await new Promise((resolve) => setTimeout(resolve));
    }
    await act(person);
  }
}

/** Hands the file to `write`, piece by piece. */
export async function writeBackup(records, savedOn, write, onProgress) {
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

  // Not a ZipDeflate, whose buffers the zip would keep until it ends.
  function add(filename, bytes, level) {
    const entry = {
      filename,
      size: bytes.length,
      crc: checksumOf(bytes),
      compression: DEFLATE,
      mtime: ENTRY_DATE,
    };
    zip.add(entry);
    entry.ondata(null, deflateSync(bytes, { level }), true);
    flush();
  }

  add(RECORDS_NAME, strToU8(encodeBackup(records, savedOn)), 6);
  await eachPhoto(records.people, onProgress, async ({ photoPath }) => {
    const bytes = await readPhoto(photoPath);
    if (bytes?.length > BACKUP_LIMITS.photo) throw refusal("photoTooLarge");
    // Photos are packed already.
    if (bytes) add(`photos/${photoPath}`, bytes, 0);
  });
  zip.end();
  flush();
}

/** The backup's records, and `unpackPhotos`. Throws a refusal if it cannot be restored. */
export async function openBackup(source) {
  if (source.size > BACKUP_LIMITS.file) throw refusal("fileTooLarge");
  const entries = await readIndex(source);
  // Zipped again by a computer, it has a folder around it.
  const recordsName = [...entries.keys()].find((name) => `/${name}`.endsWith(`/${RECORDS_NAME}`));
  if (!recordsName) throw refusal("notABackup");
  const records = entries.get(recordsName);
  if (records.size > BACKUP_LIMITS.records) throw refusal("recordsTooLarge");
  const backup = decodeBackup(strFromU8(await readEntry(source, records)));

  const folder = recordsName.slice(0, -RECORDS_NAME.length);
  const photoOf = ({ photoPath }) => entries.get(`${folder}photos/${photoPath}`);
  const sizes = backup.people.map((person) => photoOf(person)?.size ?? 0);
  if (sizes.some((size) => size > BACKUP_LIMITS.photo)) throw refusal("photoTooLarge");
  if (sizes.reduce((sum, size) => sum + size, 0) > BACKUP_LIMITS.file)
    throw refusal("fileTooLarge");

  /** Stores these people's photos under new names, and gives the name for each id: all, or none. */
  async function unpackPhotos(people, onProgress) {
    const fileNames = new Map();
    try {
      await eachPhoto(people.filter(photoOf), onProgress, async (person) => {
        const fileName = `${randomUUID()}.${person.photoPath.endsWith(".png") ? "png" : "jpg"}`;
        fileNames.set(person.id, fileName);
        await writePhoto(fileName, await readEntry(source, photoOf(person)));
      });
    } catch (error) {
      await Promise.allSettled([...fileNames.values()].map(deletePhoto));
      throw error;
    }
    return fileNames;
  }

  return { ...backup, unpackPhotos };
}
