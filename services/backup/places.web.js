// In a browser a backup is a download, and comes back through the file chooser.

const DOWNLOAD_MS = 60_000;

export function clearScratch() {}

// The browser decides where a download goes.
export const pickFolder = async () => "downloads";

export async function saveFile(_folder, name, fill) {
  // A Blob's bytes can live outside the page's memory.
  const pieces = [];
  const result = await fill((bytes) => pieces.push(new Blob([bytes])));
  const href = URL.createObjectURL(new Blob(pieces, { type: "application/zip" }));
  Object.assign(document.createElement("a"), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_MS);
  return result;
}

export async function pickFile() {
  const input = Object.assign(document.createElement("input"), { type: "file", hidden: true });
  await new Promise((resolve) => {
    input.onchange = input.oncancel = resolve;
    document.body.appendChild(input).click();
  });
  input.remove();
  return input.files[0];
}

export async function openFile(file) {
  return {
    size: file.size,
    read: async (offset, length) =>
      new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
    close() {},
  };
}
