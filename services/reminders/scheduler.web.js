// The browser's ReminderScheduler. It can show a reminder only while the page is open.

import { datePart } from "../../domain/reminders/zonedTime.js";
import { onEachMinute, readClock } from "../clock.js";
import { storageKey } from "../storage/storageKey.js";

const PENDING_KEY = storageKey("pendingReminders");
const ASKED_KEY = storageKey("permissionRequestedBy");

const openListeners = new Set();

function readPending() {
  try {
    return JSON.parse(localStorage.getItem(PENDING_KEY) ?? "[]").filter(({ fireAt }) => fireAt);
  } catch {
    // The list is derived, and the next sync rebuilds it.
    return [];
  }
}

const writePending = (reminders) => localStorage.setItem(PENDING_KEY, JSON.stringify(reminders));
const pendingWithout = (id) => readPending().filter((reminder) => reminder.id !== id);

function show({ id, personId, title, body, fireAt }) {
  const notification = new Notification(title, { body, tag: `${id} ${fireAt}` });
  notification.onclick = () => {
    window.focus();
    notification.close();
    openListeners.forEach((listener) => listener(personId));
  };
}

// One from an earlier day stays on the list, for the next sync to reword.
function showDue() {
  const { wallTime } = readClock();
  const isDue = ({ fireAt }) => fireAt <= wallTime && datePart(fireAt) === datePart(wallTime);
  for (const reminder of readPending().filter(isDue)) {
    show(reminder);
    writePending(pendingWithout(reminder.id));
  }
}

function permission() {
  // Safari on an iPhone has no notifications in a tab.
  const status = window.Notification?.permission ?? "denied";
  if (status !== "default") return status;
  // A dismissed prompt leaves "default", and the app asks only once.
  return localStorage.getItem(ASKED_KEY) ? "denied" : "undetermined";
}

export const scheduler = {
  start: () => void onEachMinute(showDue),

  getPermission: async () => permission(),

  async requestPermission() {
    await window.Notification?.requestPermission();
    localStorage.setItem(ASKED_KEY, "browser");
    return permission();
  },

  cancelAll: async () => writePending([]),

  cancel: async (id) => writePending(pendingWithout(id)),

  schedule: async (reminder) => writePending([...pendingWithout(reminder.id), reminder]),

  deliverNow: async (reminder) => show(reminder),

  listPending: async () => readPending(),

  onOpened(callback) {
    openListeners.add(callback);
    return () => openListeners.delete(callback);
  },
};
