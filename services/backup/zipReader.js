// Reads single entries of a zip file by its index, so that the file is never in memory whole.
// fflate's own streaming reader finds entries by scanning, which a photo's bytes can mislead.
// `source` is { size, read(offset, length) }.

import { Inflate, strFromU8 } from "fflate";

import { refusal } from "../../domain/records/backup.js";
import { checksumOf } from "./checksum.js";

const SIGNATURES = { entry: 0x04034b50, index: 0x02014b50, end: 0x06054b50 };
const [ENTRY_HEAD, INDEX_HEAD, END_RECORD] = [30, 46, 22];
const LONGEST_COMMENT = 0xffff;
// Several times what a full list needs.
const LARGEST_INDEX = 4_000_000;
const STORED = 0;
// Deflate expands at most a thousandfold, so this bounds what one step can unpack.
const STEP = 16_384;

const viewOf = (bytes) => new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);
const u16 = (view, at) => view.getUint16(at, true);
const u32 = (view, at) => view.getUint32(at, true);

async function readExactly(source, offset, length) {
  if (offset + length > source.size) throw refusal("damaged");
  return source.read(offset, length);
}

async function locateIndex(source) {
  const start = source.size >= 4 && viewOf(await source.read(0, 4));
  if (!start || u32(start, 0) !== SIGNATURES.entry) throw refusal("notABackup");
  const length = Math.min(source.size, END_RECORD + LONGEST_COMMENT);
  const tail = viewOf(await source.read(source.size - length, length));
  for (let at = length - END_RECORD; at >= 0; at -= 1) {
    if (u32(tail, at) !== SIGNATURES.end) continue;
    const index = { length: u32(tail, at + 12), offset: u32(tail, at + 16) };
    // A photo can hold the same four bytes by chance.
    if (index.offset + index.length <= source.size - length + at) return index;
  }
  throw refusal("cutShort");
}

/** A map from each entry's name to its { size } and place. */
export async function readIndex(source) {
  const { offset, length } = await locateIndex(source);
  if (length > LARGEST_INDEX) throw refusal("notABackup");
  const bytes = await readExactly(source, offset, length);
  const view = viewOf(bytes);
  const entries = new Map();
  for (let at = 0; at < length;) {
    if (at + INDEX_HEAD > length || u32(view, at) !== SIGNATURES.index) throw refusal("damaged");
    const nameEnd = at + INDEX_HEAD + u16(view, at + 28);
    // Some Windows tools write backslashes.
    entries.set(strFromU8(bytes.subarray(at + INDEX_HEAD, nameEnd), true).replaceAll("\\", "/"), {
      method: u16(view, at + 10),
      checksum: u32(view, at + 16),
      packedSize: u32(view, at + 20),
      size: u32(view, at + 24),
      offset: u32(view, at + 42),
    });
    at = nameEnd + u16(view, at + 30) + u16(view, at + 32);
  }
  return entries;
}

// Stops as soon as more comes out than the index promised.
function inflate(packed, size) {
  const bytes = new Uint8Array(size);
  let filled = 0;
  const stream = new Inflate((chunk) => {
    bytes.set(chunk, filled);
    filled += chunk.length;
  });
  try {
    for (let at = 0; at < packed.length; at += STEP) {
      stream.push(packed.subarray(at, at + STEP), at + STEP >= packed.length);
    }
  } catch {
    throw refusal("damaged");
  }
  return bytes;
}

export async function unpackEntry(source, { method, checksum, packedSize, size, offset }) {
  // Packing adds a little at worst.
  if (packedSize > size * 1.2 + 1000) throw refusal("damaged");
  const head = viewOf(await readExactly(source, offset, ENTRY_HEAD));
  const start = offset + ENTRY_HEAD + u16(head, 26) + u16(head, 28);
  const packed = await readExactly(source, start, packedSize);
  const bytes = method === STORED ? packed : inflate(packed, size);
  if (bytes.length !== size || checksumOf(bytes) !== checksum) throw refusal("damaged");
  return bytes;
}
