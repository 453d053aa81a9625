// Android may kill the app while the camera or gallery is open. The form waits here meanwhile.

import AsyncStorage from "@react-native-async-storage/async-storage";
import { Platform } from "react-native";

import { storageKey } from "./storage/storageKey.js";

const KEY = storageKey("parkedDraft");
const mayBeKilled = Platform.OS === "android";

export async function whileParked(draft, task) {
  if (!mayBeKilled) return task();
  // A failed write must not keep the camera from opening.
  await AsyncStorage.setItem(KEY, JSON.stringify(draft)).catch(() => {});
  return task().finally(() => AsyncStorage.removeItem(KEY).catch(() => {}));
}

export async function takeParkedDraft() {
  const text = mayBeKilled ? await AsyncStorage.getItem(KEY) : null;
  if (text === null) return null;
  await AsyncStorage.removeItem(KEY);
  return JSON.parse(text);
}
