import { Directory, File, Paths } from "expo-file-system";

// Resolved on each use, because iOS moves the app's folder when it updates the app.
const photoFolder = () => new Directory(Paths.document, "photos");

export const photoUri = async (fileName) => new File(photoFolder(), fileName).uri;

function newPhoto(fileName) {
  const folder = photoFolder();
  folder.create({ idempotent: true });
  return new File(folder, fileName);
}

export const keepPhoto = async (temporaryUri, fileName) =>
  new File(temporaryUri).copy(newPhoto(fileName));

export const writePhoto = async (fileName, bytes) => newPhoto(fileName).write(bytes);

/** The photo's bytes, or null if its file is missing. */
export async function readPhoto(fileName) {
  const file = new File(photoFolder(), fileName);
  return file.exists ? file.bytes() : null;
}

export async function listPhotos() {
  const folder = photoFolder();
  return folder.exists ? folder.list().map(({ name }) => name) : [];
}

export async function discardTemporary(uri) {
  const file = new File(uri);
  if (file.exists) file.delete();
}

export const deletePhoto = async (fileName) => discardTemporary(await photoUri(fileName));

/** Android's crop leaves a full-size file here, with its location, that the picker never names. */
export async function clearPickerCache() {
  const folder = new Directory(Paths.cache, "ImagePicker");
  if (folder.exists) folder.delete();
}
