// Outside the key-value store, because both phones reset that when it is damaged.

import { File, Paths } from "expo-file-system";

const fileFor = (name, extension = "json") => new File(Paths.document, `${name}-copy.${extension}`);

export async function readSecondCopy(name) {
  const file = fileFor(name);
  return file.exists ? file.text() : null;
}

// Written beside it first, so that a kill leaves no half-written copy.
export async function writeSecondCopy(name, text) {
  const next = fileFor(name, "next");
  next.write(text);
  await next.move(fileFor(name), { overwrite: true });
}
