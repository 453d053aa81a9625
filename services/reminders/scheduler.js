// The phone's ReminderScheduler. docs/reminders.md lists the interface.

import AsyncStorage from "@react-native-async-storage/async-storage";
import { getInstallationTimeAsync } from "expo-application";
import * as Notifications from "expo-notifications";
import { Platform } from "react-native";

import { resolveWallTime } from "../../domain/reminders/zonedTime.js";
import { i18n } from "../../i18n/index.js";
import { readClock } from "../clock.js";
import { storageKey } from "../storage/storageKey.js";

const { AndroidImportance, SchedulableTriggerInputTypes } = Notifications;
const channelId = "birthdays";
const ASKED_KEY = storageKey("permissionRequestedBy");

// Creates the channel, or renames it. The importance that the user chose is kept and returned.
const openChannel = () =>
  Notifications.setNotificationChannelAsync(channelId, {
    name: i18n.t("settings.section"),
    importance: AndroidImportance.HIGH,
  });

// Stored data can move to a new phone, but the time of installation does not.
const thisInstall = async () => (await getInstallationTimeAsync()).toISOString();

const android = {
  async getPermission() {
    const channel = await openChannel();
    const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
    if (granted) return channel?.importance === AndroidImportance.NONE ? "denied" : "granted";
    // Android 13 says "denied, can ask again" both before it is asked and after one refusal.
    const asked = (await AsyncStorage.getItem(ASKED_KEY)) === (await thisInstall());
    return canAskAgain && !asked ? "undetermined" : "denied";
  },
  async askSystem() {
    await openChannel();
    await Notifications.requestPermissionsAsync();
    await AsyncStorage.setItem(ASKED_KEY, await thisInstall());
  },
  triggerAt: (fireAt) => ({
    type: SchedulableTriggerInputTypes.DATE,
    date: resolveWallTime(fireAt, readClock().zone).instant,
    channelId,
  }),
  triggerNow: { channelId },
};

const ios = {
  getPermission: async () => (await Notifications.getPermissionsAsync()).status,
  askSystem: () =>
    Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } }),
  // With no zone, the reminder follows local time even while the app is closed.
  triggerAt(fireAt) {
    const [year, month, day, hour, minute] = fireAt.split(/\D/).map(Number);
    return { type: SchedulableTriggerInputTypes.CALENDAR, year, month, day, hour, minute };
  },
  triggerNow: null,
};

const system = Platform.select({ android, ios });

// iOS does not give a trigger's time back, so it travels in the data.
const post = (identifier, { title, body, personId, kind, fireAt }, trigger) =>
  Notifications.scheduleNotificationAsync({
    identifier,
    content: { title, body, sound: true, data: { ...(personId && { personId }), kind, fireAt } },
    trigger,
  });

const SHOW_IT = {
  shouldShowBanner: true,
  shouldShowList: true,
  shouldPlaySound: true,
  shouldSetBadge: false,
};

export const scheduler = {
  // Without a handler, a reminder that falls due while the app is open is dropped.
  start: () => Notifications.setNotificationHandler({ handleNotification: async () => SHOW_IT }),

  // A background launch has no scene, and without one an iPhone runs no JavaScript.
  needsOpening: Platform.OS === "ios",

  getPermission: system.getPermission,

  async requestPermission() {
    await system.askSystem();
    return system.getPermission();
  },

  cancelAll: () => Notifications.cancelAllScheduledNotificationsAsync(),

  cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),

  schedule: async (reminder) => post(reminder.id, reminder, system.triggerAt(reminder.fireAt)),

  // Under its own id, so that scheduling next year's cannot replace it.
  deliverNow: (reminder) => post(`${reminder.id}-late`, reminder, system.triggerNow),

  async listPending() {
    const requests = await Notifications.getAllScheduledNotificationsAsync();
    return requests
      .filter(({ content, trigger }) => trigger && content.data?.fireAt)
      .map(({ identifier, content: { title, body, data } }) => ({
        id: identifier,
        ...data,
        title,
        body,
      }));
  },

  onOpened(callback) {
    function handleResponse(response) {
      Notifications.clearLastNotificationResponse();
      callback(response.notification.request.content.data?.personId);
    }
    const coldStart = Notifications.getLastNotificationResponse();
    const subscription = Notifications.addNotificationResponseReceivedListener(handleResponse);
    if (coldStart) handleResponse(coldStart);
    return () => subscription.remove();
  },
};
