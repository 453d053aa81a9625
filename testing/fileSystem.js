// expo-file-system on the stand-in phone, modelled on its Kotlin and Swift sources.

import { isAndroid, nativeCall, phone } from "./phone.js";

const CACHE = "file:///app-1/cache";
export const PHOTOS = "file:///app-1/documents/photos";
export const SECOND_COPY = "file:///app-1/documents/people-copy.json";

export const filesIn = (folder) =>
  [...phone.files.keys()].filter((uri) => uri.startsWith(`${folder}/`));

class Entry {
  constructor(...parts) {
    this.uri = parts.map((part) => part.uri ?? part).join("/");
  }
  get name() {
    return this.uri.split("/").at(-1);
  }
}

class Directory extends Entry {
  static pickDirectoryAsync = nativeCall("pickDirectory", () => {
    if (phone.picks) return new Directory(phone.picks);
    const code = isAndroid ? "ERR_PICKER_CANCELLED" : "ERR_FILE_PICKING_CANCELLED";
    throw Object.assign(new Error("Cancelled"), { code });
  });
  get exists() {
    return filesIn(this.uri).length > 0;
  }
  create() {}
  list = () => filesIn(this.uri).map((uri) => new File(uri));
  delete = () => filesIn(this.uri).forEach((uri) => phone.files.delete(uri));
}

class File extends Entry {
  // iOS hands over a copy in its temporary folder, and Android the file itself.
  static pickFileAsync = nativeCall("pickFile", () => {
    if (!phone.picks) return { result: null, canceled: true };
    const uri = isAndroid ? phone.picks : "file:///app-1/tmp/picked";
    phone.files.set(uri, phone.files.get(phone.picks));
    return { result: new File(uri), canceled: false };
  });

  get exists() {
    return phone.files.has(this.uri);
  }
  get size() {
    return phone.files.get(this.uri).length;
  }
  text = nativeCall("readFile", () => phone.files.get(this.uri));
  bytes = this.text;

  create() {
    if (this.exists) throw new Error("Already there");
    this.write(new Uint8Array());
  }
  write(content) {
    phone.interfere("writeFile", this.uri);
    phone.files.set(this.uri, content);
  }
  delete() {
    if (!phone.files.delete(this.uri)) throw new Error("No such file");
  }

  // Both systems remove what they overwrite before they copy or move.
  async copy(destination, { overwrite } = {}) {
    const target =
      destination instanceof Directory ? new File(destination, this.name) : destination;
    if (overwrite) phone.files.delete(target.uri);
    await phone.interfere("copy", target.uri);
    if (!this.exists || target.exists) throw new Error("Cannot copy");
    // Android copies as many bytes as the source's channel says it has, and a pipe says none.
    const isPipe = phone.streams && this.uri.startsWith("content:");
    phone.files.set(target.uri, isPipe ? new Uint8Array() : phone.files.get(this.uri));
  }
  async move(destination, options) {
    await this.copy(destination, options);
    this.delete();
  }

  open(mode) {
    if (!this.exists || !this.uri.startsWith("file:")) throw new Error("Cannot seek in this");
    const written = [];
    const handle = {
      offset: 0,
      readBytes: (length) => {
        phone.interfere("readBytes", length);
        return phone.files.get(this.uri).slice(handle.offset, (handle.offset += length));
      },
      writeBytes: (bytes) => {
        phone.interfere("writeBytes", bytes.length);
        written.push(bytes);
      },
      close: () =>
        mode === "w" && phone.files.set(this.uri, new Uint8Array(Buffer.concat(written))),
    };
    return handle;
  }
}

export const fakeFileSystem = {
  Directory,
  File,
  FileMode: { ReadOnly: "r", WriteOnly: "w" },
  Paths: {
    cache: new Entry(CACHE),
    get document() {
      return new Entry(phone.documents);
    },
  },
};
