// The people's second copy. Both phones reset the key-value store when it is damaged.

import { File, Paths } from "expo-file-system";

const copyFile = () => new File(Paths.document, "people-copy.json");

export async function readSpareCopy() {
  const file = copyFile();
  return file.exists ? file.text() : null;
}

// Written beside it first, so that a kill leaves no half-written copy.
export async function writeSpareCopy(text) {
  const next = new File(Paths.document, "people-copy.next");
  next.write(text);
  await next.move(copyFile(), { overwrite: true });
}
