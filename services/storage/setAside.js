// What could not be read is kept under `<key>/damaged/<n>`, before anything replaces it.

import AsyncStorage from "@react-native-async-storage/async-storage";

import { parseOrNull } from "../../domain/records/json.js";
import { storageKey } from "./storageKey.js";

const SLOT = /^birthdays\/(\w+)\/damaged\/\d+$/;

const slots = async () => (await AsyncStorage.getAllKeys()).filter((key) => SLOT.test(key));

export async function setAside(name, text) {
  for (let slot = 1; ; slot += 1) {
    const key = `${storageKey(name)}/damaged/${slot}`;
    const existing = await AsyncStorage.getItem(key);
    if (existing === text) return;
    if (existing === null) return AsyncStorage.setItem(key, text);
  }
}

/** The names of the records that have something set aside. */
export const namesSetAside = async () => (await slots()).map((key) => key.match(SLOT)[1]);

export const dropSetAside = async () =>
  Promise.all((await slots()).map((key) => AsyncStorage.removeItem(key)));

/** Takes these people out of what was set aside record by record. */
export async function forgetSetAside(ids) {
  for (const key of await slots()) {
    const records = parseOrNull(await AsyncStorage.getItem(key));
    if (!Array.isArray(records)) continue;
    const kept = records.filter((record) => !ids.has(record?.id));
    if (kept.length === records.length) continue;
    await (kept.length > 0
      ? AsyncStorage.setItem(key, JSON.stringify(kept))
      : AsyncStorage.removeItem(key));
  }
}
