// A stand-in phone. setup.js puts it behind the libraries, and resets it before each test.

import { Platform } from "react-native";

export const phone = {};

export function resetPhone() {
  Object.assign(phone, {
    zone: "America/New_York",
    languages: ["en-US"],
    uses24HourClock: false,
    installedAt: new Date("2025-01-01T00:00:00Z"),
    storage: new Map(),
    files: new Map(),
    /** What the user picks: a folder's or a file's address, or nothing to back out. */
    picks: null,
    /** Whether Android's provider of the picked file streams it through a pipe, as a cloud drive may. */
    streams: false,
    documents: "file:///app-1/documents",
    // "unasked", "granted" or "refused"
    permission: "unasked",
    answer: "granted",
    prompts: 0,
    channels: new Map(),
    requests: new Map(),
    delivered: [],
    mostPending: 0,
    lastResponse: null,
    backgroundTask: null,
    /** Called with a native call's name before it runs. It may throw, or return a promise to wait for. */
    interfere: () => {},
  });
}

export const isAndroid = Platform.OS === "android";

/** An asynchronous native call that `phone.interfere` can delay or break. */
export const nativeCall =
  (name, run) =>
  async (...args) => {
    await phone.interfere(name, ...args);
    return run(...args);
  };

export const failOn = (callName, matches = () => true) => {
  phone.interfere = (name, ...args) => {
    if (name === callName && matches(...args)) throw new Error(`${name} failed`);
  };
};

export const repair = () => void (phone.interfere = () => {});

export const fakeAsyncStorage = {
  getItem: nativeCall("getItem", (key) => phone.storage.get(key) ?? null),
  setItem: nativeCall("setItem", (key, text) => void phone.storage.set(key, text)),
  getAllKeys: nativeCall("getAllKeys", () => [...phone.storage.keys()]),
  removeItem: nativeCall("removeItem", (key) => void phone.storage.delete(key)),
};

/** What both systems do to a key-value store that is damaged. */
export const wipeStorage = () => phone.storage.clear();

export const storedData = (name) => JSON.parse(phone.storage.get(`birthdays/${name}`) ?? "{}").data;
