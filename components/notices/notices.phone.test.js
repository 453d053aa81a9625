import { screen } from "@testing-library/react-native";
import { Linking, Platform } from "react-native";

import { family, MIA, person } from "../../testing/people.js";
import { failOn, isAndroid, phone, repair } from "../../testing/phone.js";
import { openApp, press, wait } from "../../testing/renderApp.js";

const TITLES =
  /^(Some saved data|Notifications blocked|Reminders could not|So that reminders|No backup|.* not backed up)/;
const notices = () => screen.queryAllByText(TITLES).map(({ props }) => props.children);

beforeEach(() => {
  jest.spyOn(Platform, "Version", "get").mockReturnValue(34);
  Linking.openSettings.mockClear();
});

test("the list shows one notice at a time: storage, then blocked, then Android's switches", async () => {
  phone.answer = "refused";
  phone.storage.set("birthdays/listPrefs", "{");
  const app = await openApp({ people: [MIA] });
  expect(notices()).toEqual(["Some saved data could not be read"]);
  await press("Continue");
  expect(notices()).toEqual(["Notifications blocked"]);
  await press("Open system settings");
  expect(Linking.openSettings).toHaveBeenCalledTimes(1);
  expect(phone.prompts).toBe(1);

  phone.permission = "granted";
  await app.foreground();
  expect(notices()).toEqual(isAndroid ? ["So that reminders arrive"] : []);
  if (isAndroid) await press("Don't show again");
  screen.unmount();
  await openApp();
  expect(notices()).toEqual([]);
});

test("the list and Settings say so when reminders cannot be scheduled, until Retry succeeds", async () => {
  failOn("schedule");
  await openApp({ people: [MIA], hints: { switchesDismissed: true } });
  await wait(60_000);
  expect(notices()).toEqual(["Reminders could not be set"]);
  await press("Settings");
  expect(notices()).toContain("Reminders could not be set");
  repair();
  await press("Retry");
  await press("Back");
  expect(notices()).toEqual([]);
  expect(phone.requests.size).toBe(2);
});

test("a person's screen says that notifications are blocked, and leads to the system", async () => {
  phone.answer = "refused";
  await openApp({ people: [MIA] });
  await press(/^Mia/);
  await press(/Notifications blocked/);
  expect(Linking.openSettings).toHaveBeenCalledTimes(1);
});

test("a person's screen says that reminders are off in Settings, and leads there", async () => {
  await openApp({ people: [MIA], reminderSettings: { enabled: false } });
  await press(/^Mia/);
  await press(/Switched off for everyone/);
  expect(screen.getByText("Time of day", { includeHiddenElements: true })).toBeOnTheScreen();
});

test("only a muted person's row has the crossed-out bell, and says so aloud", async () => {
  await openApp({ people: [MIA, person("Noah", "2021-03-16", { remindersOn: false })] });
  expect(screen.getAllByTestId("muted")).toHaveLength(1);
  expect(screen.getByRole("button", { name: /^Noah.*Reminders off$/ })).toBeOnTheScreen();
});

test("with reminders off in Settings, every row has it, and Settings promises none", async () => {
  await openApp({ people: family(3), reminderSettings: { enabled: false } });
  expect(screen.getAllByTestId("muted")).toHaveLength(3);
  expect(screen.getAllByRole("button", { name: /Reminders off$/ })).toHaveLength(3);
  await press("Settings");
  expect(screen.getByText("Reminders are switched off, so none will come.")).toBeOnTheScreen();
});

test("the suggestion of a backup can be dismissed for good", async () => {
  await openApp({ people: family(10), hints: { switchesDismissed: true } });
  await press("Don't show again");
  screen.unmount();
  await openApp();
  expect(notices()).toEqual([]);
});

const idsOf = (size) => family(size).map(({ id }) => id);

test.each([
  [9, {}, []],
  [10, {}, ["No backup yet"]],
  [10, { lastBackupOn: "2025-01-01" }, []],
  [10, { lastBackupOn: "2024-12-31" }, ["10 people are not backed up"]],
  [12, { lastBackupOn: "2025-03-01", backedUpIds: idsOf(3) }, []],
  [13, { lastBackupOn: "2025-03-01", backedUpIds: idsOf(3) }, ["10 people are not backed up"]],
  [10, { backupDismissed: true }, []],
])("%i people and %j suggest %j", async (size, hints, expected) => {
  await openApp({ people: family(size), hints: { switchesDismissed: true, ...hints } });
  expect(notices()).toEqual(expected);
});
