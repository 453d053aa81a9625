import { createStore, del, get, keys, set } from "idb-keyval";

const photos = createStore("birthdays", "photos");
const addresses = new Map();

export async function photoUri(fileName) {
  if (!addresses.has(fileName)) {
    const address = get(fileName, photos).then((blob) => blob && URL.createObjectURL(blob));
    addresses.set(fileName, address);
  }
  return addresses.get(fileName);
}

export async function keepPhoto(temporaryUri, fileName) {
  const response = await fetch(temporaryUri);
  await set(fileName, await response.blob(), photos);
}

export const writePhoto = (fileName, bytes) => set(fileName, new Blob([bytes]), photos);

export async function readPhoto(fileName) {
  const blob = await get(fileName, photos);
  return blob ? new Uint8Array(await blob.arrayBuffer()) : null;
}

export const listPhotos = async () => keys(photos);

export const discardTemporary = async (uri) => URL.revokeObjectURL(uri);

export async function deletePhoto(fileName) {
  await discardTemporary(await addresses.get(fileName));
  addresses.delete(fileName);
  await del(fileName, photos);
}

// A browser's picker writes no files.
export async function clearPickerCache() {}
