import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { AppState, BackHandler } from "react-native";

import App from "../App.js";
import { scheduler } from "../services/reminders/scheduler.js";
import { LAUNCH_GRACE_MS } from "../store/listeners.js";
import { CHANGE_GRACE_MS } from "../store/reminderListeners.js";
import { seed, settle } from "./launch.js";
import { createAppStore } from "../store/store.js";

export const wait = (ms = CHANGE_GRACE_MS) => act(() => settle(ms));

export async function press(name, role = "button") {
  fireEvent.press(screen.getByRole(role, { name }));
  await wait();
}

export const field = (label) => screen.getByLabelText(label, { exact: true });

export function type(label, text) {
  fireEvent.changeText(field(label), text);
}

/** Renders the whole app on the stand-in phone, with the system's events in the test's hands. */
export async function openApp(records = {}, appState = "active") {
  const listenersOf = (source) => {
    const listeners = new Set();
    jest.spyOn(source, "addEventListener").mockImplementation((_event, listener) => {
      listeners.add(listener);
      return { remove: () => listeners.delete(listener) };
    });
    return listeners;
  };
  const appStateListeners = listenersOf(AppState);
  const backListeners = listenersOf(BackHandler);
  AppState.currentState = appState;

  seed(records);
  const store = createAppStore(scheduler);
  render(<App store={store} />);
  await wait(LAUNCH_GRACE_MS);

  return {
    store,
    async foreground() {
      act(() => appStateListeners.forEach((listener) => listener("active")));
      await wait(LAUNCH_GRACE_MS);
    },
    async pressSystemBack() {
      act(() => void [...backListeners].reverse().some((listener) => listener()));
      await wait();
    },
  };
}
