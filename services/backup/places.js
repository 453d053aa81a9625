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

/** Asks where, and has `fill(write)` make the file. Resolves to false if the user backed out. */
export async function saveFile(name, fill) {
  const folder = await Directory.pickDirectoryAsync().catch((error) => {
    if (!/CANCELLED/.test(error.code)) throw error;
  });
  if (!folder) return false;

  try {
    const file = scratchFile(name);
    file.create();
    const handle = file.open(FileMode.WriteOnly);
    await fill((bytes) => handle.writeBytes(bytes)).finally(() => handle.close());
    await file.copy(folder, { overwrite: true });
    return true;
  } finally {
    clearScratch();
  }
}

/** Asks which file. Resolves to { size, read, close }, or to null if the user backed out. */
export async function chooseFile() {
  const { result: picked } = await File.pickFileAsync({});
  if (!picked) return null;
  // Before it is copied. Some providers state no size, so the copy's is the one that counts.
  const statedSize = picked.size;
  if (statedSize > BACKUP_LIMITS.file) throw refusal("fileTooLarge");

  const file = scratchFile("chosen.zip");
  // iOS hands over a copy, which is ours to remove. Android hands over the user's own file.
  await (Platform.OS === "ios" ? picked.move(file) : picked.copy(file));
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
