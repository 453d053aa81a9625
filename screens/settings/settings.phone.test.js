import DateTimePicker, { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { act, screen } from "@testing-library/react-native";
import { startActivityAsync } from "expo-intent-launcher";
import { Linking, Platform } from "react-native";

import { instantOf } from "../../testing/notificationCenter.js";
import { MIA, person } from "../../testing/people.js";
import { isAndroid, phone } from "../../testing/phone.js";
import { openApp, press, wait } from "../../testing/renderApp.js";

async function chooseTime(time) {
  const open = isAndroid && jest.spyOn(DateTimePickerAndroid, "open").mockImplementation();
  await press("Time of day");
  const props = isAndroid ? open.mock.lastCall[0] : screen.UNSAFE_getByType(DateTimePicker).props;
  act(() => props.onValueChange({}, new Date(`2033-01-01T${time}Z`)));
  await (isAndroid ? wait() : press("Done"));
}

async function threeDaysEarlyAtEight() {
  await openApp({ people: [person("Ava", "2015-03-25")] });
  await press("Settings");
  await chooseTime("08:00");
  await press("3 days before", "radio");
}

test("acceptance 6: early reminder scheduling", async () => {
  await threeDaysEarlyAtEight();
  expect(
    [...phone.requests.values()].map((each) => [instantOf(each), each.content.body.split("\n")[0]]),
  ).toEqual([
    [Date.parse("2025-03-22T08:00-04:00"), "Ava turns 10 in 3 days"],
    [Date.parse("2025-03-24T08:00-04:00"), "Ava turns 10 tomorrow"],
    [Date.parse("2025-03-25T08:00-04:00"), "Ava turns 10 today"],
  ]);
  expect(screen.getByText("March 22, 2025 at 8:00 AM")).toBeOnTheScreen();
});

test("acceptance 7: per-person toggle", async () => {
  await threeDaysEarlyAtEight();
  await press("Back");
  await press(/^Ava/);
  await press(/Reminders/, "switch");
  expect(phone.requests.size).toBe(0);
  expect(screen.getByText("Reminders off")).toBeOnTheScreen();
});

test("acceptance 12: permission denied", async () => {
  phone.answer = "refused";
  const app = await openApp({ people: [MIA] });
  await press("Settings");
  expect(screen.getByText("Notifications blocked")).toBeOnTheScreen();
  expect(screen.getByText("None scheduled")).toBeOnTheScreen();

  await press("Open system settings");
  expect(Linking.openSettings).toHaveBeenCalled();
  phone.permission = "granted";
  await app.foreground();
  expect(screen.queryByText("Notifications blocked")).toBeNull();
  expect(screen.getByText("May 9, 2025 at 9:00 AM")).toBeOnTheScreen();
});

test("only Android has rows that lead to its two system switches", async () => {
  jest.spyOn(Platform, "Version", "get").mockReturnValue(34);
  await openApp();
  await press("Settings");
  for (const row of screen.queryAllByText(/^Allow alarms|^Turn off/))
    await press(new RegExp(row.props.children));

  const data = { data: "package:org.example.familybirthdays" };
  expect(startActivityAsync.mock.calls).toEqual(
    isAndroid
      ? [
          ["android.settings.REQUEST_SCHEDULE_EXACT_ALARM", data],
          ["android.settings.APPLICATION_DETAILS_SETTINGS", data],
        ]
      : [],
  );
});
