// Where a backup goes and comes from, through the system's own pickers.

import { Directory, File, FileMode, Paths } from "expo-file-system";
import { Platform } from "react-native";

import { BACKUP_LIMITS, refusal } from "../../domain/records/backup.js";

// A picked place may not allow seeking, so the work is done on a file of our own.
const scratchFolder = () => new Directory(Paths.cache, "backup");

export function clearScratch() {
  const folder = scratchFolder();
  if (folder.exists) folder.delete();
}

function scratchFile(name) {
  clearScratch();
  scratchFolder().create();
  return new File(scratchFolder(), name);
}

// Both resolve to nothing if the user backed out.
export const pickFolder = () =>
  Directory.pickDirectoryAsync().catch((error) => {
    if (!/CANCELLED/.test(error.code)) throw error;
  });
export const pickFile = async () => (await File.pickFileAsync({})).result;

/** Has `fill(write)` make the file, and resolves to what that gives. */
export async function saveFile(folder, name, fill) {
  try {
    const file = scratchFile(name);
    file.create();
    const handle = file.open(FileMode.WriteOnly);
    const result = await fill((bytes) => handle.writeBytes(bytes)).finally(() => handle.close());
    await file.copy(folder, { overwrite: true });
    return result;
  } finally {
    clearScratch();
  }
}

/** Resolves to { size, read, close }. */
export async function openFile(picked) {
  // Before it is copied. Some providers state no size, so the copy's is the one that counts.
  const statedSize = picked.size;
  if (statedSize > BACKUP_LIMITS.file) throw refusal("fileTooLarge");

  const file = scratchFile("chosen.zip");
  // iOS hands over a copy, which is ours to remove. Android hands over the user's own file.
  await (Platform.OS === "ios" ? picked.move(file) : picked.copy(file));
  // From a provider that streams, Android copies nothing and reports success. Only `bytes` reads it.
  if (file.size === 0 && Platform.OS === "android") file.write(await picked.bytes());
  if (file.size < statedSize) throw refusal("notRead");
  const handle = file.open(FileMode.ReadOnly);

  return {
    size: file.size,
    async read(offset, length) {
      handle.offset = offset;
      return handle.readBytes(length);
    },
    close() {
      handle.close();
      clearScratch();
    },
  };
}
