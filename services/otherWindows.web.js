import { RECORDS } from "../domain/records/records.js";
import { storageKey } from "./storage/storageKey.js";

const RECORD_KEYS = Object.keys(RECORDS).map(storageKey);

// Each tab holds this for as long as it is open, so that the others can count it.
navigator.locks?.request(storageKey("open"), { mode: "shared" }, () => new Promise(() => {}));

export const isOnlyWindow = async () => (await navigator.locks.query()).held.length === 1;

// Without this, a second tab's next save would overwrite what the first one added.
export function onStoredElsewhere(callback) {
  const listener = ({ key }) => RECORD_KEYS.includes(key) && callback();
  window.addEventListener("storage", listener);
  return () => window.removeEventListener("storage", listener);
}
