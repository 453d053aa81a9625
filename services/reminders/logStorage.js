import AsyncStorage from "@react-native-async-storage/async-storage";

import { storageKey } from "../storage/storageKey.js";

const KEY = storageKey("reminderLog");

/** Never rejects: without its log a reminder may come twice, but it must still come. */
export function createLogStorage() {
  let unwritten = null;
  return {
    read: async () =>
      unwritten ??
      AsyncStorage.getItem(KEY)
        .then((text) => JSON.parse(text).filter(({ id, day, fireAt }) => id && day && fireAt))
        .catch(() => []),

    write: (log) =>
      AsyncStorage.setItem(KEY, JSON.stringify(log)).then(
        () => void (unwritten = null),
        () => void (unwritten = log),
      ),
  };
}
