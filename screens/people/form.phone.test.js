import DateTimePicker, { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { act, fireEvent, screen } from "@testing-library/react-native";
import {
  AccessibilityInfo,
  DeviceEventEmitter,
  Keyboard,
  KeyboardAvoidingView,
  Modal,
  TextInput,
} from "react-native";

import { savePerson } from "../../store/peopleActions.js";
import { tapReminder } from "../../testing/notificationCenter.js";
import { family, MIA, person } from "../../testing/people.js";
import { isAndroid, phone, storedData } from "../../testing/phone.js";
import { field, openApp, press, type, wait } from "../../testing/renderApp.js";

const { focus } = TextInput.prototype;
const focusedLabel = () => focus.mock.contexts.at(-1).props["aria-label"];
const boxes = () => ["Month", "Day", "Year"].map((label) => field(label).props.value);

/** Opens the system's picker. Gives its props, and a function that confirms a date in it. */
async function openPicker() {
  const open = isAndroid && jest.spyOn(DateTimePickerAndroid, "open").mockImplementation();
  await press("Choose from a calendar");
  const props = isAndroid ? open.mock.lastCall[0] : screen.UNSAFE_getByType(DateTimePicker).props;
  async function confirm(date) {
    act(() => props.onValueChange({}, date));
    if (!isAndroid) await press("Done");
  }
  return { props, confirm };
}

async function openForm(records) {
  const app = await openApp(records);
  await press("Add");
  return app;
}

async function openEditor(saved) {
  await openApp({ people: [saved] });
  await press(new RegExp(`^${saved.name}`));
  await press("Edit");
}

test("Mia is added with the native picker, and her two reminders are pending", async () => {
  await openForm();
  type("Name", "Mia");
  const { props, confirm } = await openPicker();
  expect(props).toMatchObject({
    timeZoneName: "UTC",
    minimumDate: new Date("1900-01-01T12:00Z"),
    maximumDate: new Date("2025-03-15T12:00Z"),
    ...(isAndroid ? { startOnYearSelection: true } : { display: "spinner" }),
  });
  await confirm(new Date("2018-05-10T12:00Z"));
  expect(boxes()).toEqual(["05", "10", "2018"]);

  await press("Save");
  expect(
    screen.getByRole("button", {
      name: "Mia, 6 years, 10 months, 5 days. Birthday: in 56 days. Turns 7, May 10",
    }),
  ).toBeOnTheScreen();
  expect(phone.prompts).toBe(1);
  expect([...phone.requests.values()].map(({ content }) => content.body)).toEqual([
    "Mia turns 7 tomorrow",
    expect.stringMatching(/^Mia turns 7 today/),
  ]);
});

test("an old date does not slip a day through Edit, the picker and Save", async () => {
  phone.zone = "Europe/Madrid";
  await openEditor(person("Rosa", "1969-07-27"));
  const { props, confirm } = await openPicker();
  expect(props.value).toEqual(new Date("1969-07-27T12:00Z"));
  await confirm(props.value);
  await press("Save");
  expect(storedData("people")).toMatchObject([
    { birthDate: "1969-07-27", updatedAt: expect.stringMatching(/^2025-03/) },
  ]);
});

test("a date that a picker lets through is still checked", async () => {
  await openForm();
  await (await openPicker()).confirm(new Date("1899-12-31T12:00Z"));
  expect(screen.getByText("The date of birth cannot be before 1900.")).toBeOnTheScreen();
});

test("a name, eight digits and Save are enough, and a double tap makes one person", async () => {
  await openForm();
  expect(field("Name").props.autoFocus).toBe(true);
  type("Name", "Oma");
  fireEvent(field("Name"), "submitEditing");
  for (const digit of "03051938") type(focusedLabel(), field(focusedLabel()).props.value + digit);

  const save = screen.getByRole("button", { name: "Save" });
  fireEvent.press(save);
  fireEvent.press(save);
  await wait();
  expect(storedData("people")).toMatchObject([{ name: "Oma", birthDate: "1938-03-05" }]);
  expect(phone.prompts).toBe(1);
});

test("words are never rewritten while they are being composed", async () => {
  await openForm();
  for (const label of ["Name", "Notes"]) {
    type(label, "김ㅁ");
    const { value, maxLength, defaultValue } = field(label).props;
    expect({ value, defaultValue }).toEqual({ defaultValue: "" });
    expect(maxLength === undefined).toBe(!isAndroid);
  }
  expect(field("Name").props.autoCorrect).toBe(false);
});

test("under a screen reader focus stays put, and Save announces and focuses the first error", async () => {
  AccessibilityInfo.isScreenReaderEnabled.mockResolvedValueOnce(true);
  await openForm();
  type("Name", "Oma");
  focus.mockClear();
  type("Month", "03");
  expect(focus).not.toHaveBeenCalled();

  await press("Save");
  expect(focusedLabel()).toBe("Day");
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
    expect.stringMatching(/^The date is incomplete/),
  );
});

test("a birth date that travel has put after today does not block other edits", async () => {
  await openEditor(person("Baby", "2025-03-16"));
  type("Name", "Lena");
  await press("Save");
  expect(storedData("people")[0].name).toBe("Lena");
});

describe("leaving a changed form", () => {
  test("by the system's Back asks first, and Back then closes only the question", async () => {
    const app = await openForm({ people: [MIA] });
    type("Name", "Noah");
    await app.pressSystemBack();
    expect(screen.getByText("Discard your changes?")).toBeOnTheScreen();

    fireEvent(screen.UNSAFE_getByType(Modal), "requestClose");
    expect(screen.queryByText("Discard your changes?")).toBeNull();
    await app.pressSystemBack();
    await press("Discard");
    expect(screen.queryByText("New person")).toBeNull();
    expect(storedData("people")).toEqual([MIA]);
  });

  test("by a tapped reminder asks first, and then opens that person over the list", async () => {
    await openForm({ people: [MIA] });
    type("Name", "Noah");
    await act(() => tapReminder("mia"));
    await press("Keep editing");
    expect(screen.getByText("New person")).toBeOnTheScreen();

    await act(() => tapReminder("mia"));
    await press("Discard");
    await press("Delete");
    expect(screen.queryByText("New person", { includeHiddenElements: true })).toBeNull();
    expect(screen.getByText("No one added yet")).toBeOnTheScreen();
  });

  test("by Cancel discards at once", async () => {
    await openForm();
    type("Name", "Noah");
    await press("Cancel");
    expect(screen.queryByText("New person")).toBeNull();
    expect(storedData("people")).toBeUndefined();
  });
});

test("the number pad has a translated Next, which stays put straight after an advance", async () => {
  phone.languages = ["de-DE"];
  await openApp();
  await press("Hinzufügen");
  expect(field("Tag").props).toMatchObject({
    enterKeyHint: "next",
    inputAccessoryViewButtonLabel: "Weiter",
  });
  fireEvent(field("Name"), "submitEditing");
  for (const key of ["1", "5", "Next", "0", "3", "Next", "1", "9", "8", "5"]) {
    const box = field(focusedLabel());
    if (key === "Next") fireEvent(box, "submitEditing");
    else fireEvent.changeText(box, box.props.value + key);
  }
  expect(screen.getByText("15. März 1985")).toBeOnTheScreen();
});

test.each([
  ["after its text", { start: 1, end: 1 }, "February 6, 2019"],
  ["over its text", { start: 0, end: 1 }, "December 6, 2019"],
])("a second paste into a box, %s, stands alone", async (_where, selection, date) => {
  await openForm();
  type("Month", "1/5/2018");
  fireEvent(field("Month"), "selectionChange", { nativeEvent: { selection } });
  type("Month", "12/6/2019");
  expect(screen.getByText(date)).toBeOnTheScreen();
});

test("a selection that Android collapses before replacing it still counts as replaced", async () => {
  await openForm();
  type("Month", "1/5/2018");
  for (const start of [0, 1]) {
    fireEvent(field("Month"), "selectionChange", { nativeEvent: { selection: { start, end: 1 } } });
  }
  type("Month", "12/6/2019");
  expect(screen.getByText("December 6, 2019")).toBeOnTheScreen();
});

test("keys that outrun the app's changes to a box are not lost", async () => {
  await openForm();
  for (const text of ["4", "41", "415"]) type("Month", text);
  expect(boxes()).toEqual(["04", "15", ""]);
});

test("only on Android is a Backspace straight after a focus or a digit taken for the keyboard's own", async () => {
  const backspace = () =>
    fireEvent(field("Day"), "keyPress", { nativeEvent: { key: "Backspace" } });
  await openForm();
  type("Month", "4");
  for (const stir of [
    () => fireEvent(field("Day"), "focus"),
    () => ["1", ""].forEach((text) => type("Day", text)),
  ]) {
    await wait(1000);
    stir();
    backspace();
    expect(focusedLabel()).toBe(isAndroid ? "Day" : "Month");
  }
  await wait(1000);
  backspace();
  expect(focusedLabel()).toBe("Month");
});

test("the app selects a box's text as it moves there, and leaves nothing for the system to select later", async () => {
  const setSelection = (TextInput.prototype.setSelection = jest.fn());
  await openEditor(MIA);
  type("Month", "4");
  expect([focusedLabel(), setSelection.mock.calls]).toEqual(["Day", [[0, 2]]]);
  // With this prop, Android selects at the box's next layout, which the first digit can cause.
  const isSelectedLate = field("Day").props.selectTextOnFocus;
  type("Day", "2");
  type("Day", isSelectedLate ? "5" : "25");
  expect(boxes()).toEqual(["04", "25", "2018"]);
});

test("a form that opens with the keyboard up keeps Save above it, until the keyboard goes", async () => {
  const emit = (name, event) => act(async () => DeviceEventEmitter.emit(name, event));
  await openApp({ people: [MIA] });
  await emit("keyboardDidShow", { endCoordinates: { screenY: 500, height: 300 } });
  expect(Keyboard.isVisible()).toBe(true);
  await press("Add");
  const [view] = screen.UNSAFE_getAllByType(KeyboardAvoidingView).at(-1).children;
  await act(() =>
    view.props.onLayout({ persist() {}, nativeEvent: { layout: { y: 40, height: 740 } } }),
  );
  expect(screen.getByTestId("keyboard-room")).toHaveStyle({ height: 280 });
  await emit("keyboardDidHide");
  expect(screen.queryByTestId("keyboard-room")).toBeNull();
});

test("an edit stores only what it changed", async () => {
  const app = await openApp({ people: [MIA] });
  await press(/^Mia/);
  await press("Edit");
  type("Name", "Mila");
  const opened = app.store.getState().people[0];
  act(
    () =>
      void app.store.dispatch(
        savePerson("mia", { ...opened, notes: "Horses", photoPath: "b.jpg" }, opened),
      ),
  );
  await press("Save");
  expect(storedData("people")).toMatchObject([
    { name: "Mila", notes: "Horses", photoPath: "b.jpg" },
  ]);
});

test("a pasted list is one write, one sync and one prompt, and respects the list's limit", async () => {
  await openForm({
    people: family(4998).map((each) => ({ ...each, deletedAt: "2025-03-14T00:00:00Z" })),
  });
  await press("Paste a list");
  type("List", "Ada 1/2/1990\nBen 3/4/1991\nCy 5/6/1992");
  await press("Add 3 people");
  expect(screen.getByText(/^The list is full/)).toBeOnTheScreen();

  const calls = [];
  phone.interfere = (call, key) => void calls.push(key === "birthdays/people" ? "write" : call);
  type("List", "Ada 1/2/1990\nBen 3/4/1991");
  await press("Add 2 people");
  const count = (name) => calls.filter((call) => call === name).length;
  expect([count("write"), count("schedule")]).toEqual([1, 4]);
  expect(phone.prompts).toBe(1);
  expect(phone.requests.size).toBe(4);
});

test("a note that is pasted into Name opens as a list, and Back then asks first", async () => {
  const app = await openForm();
  expect(field("Name").props).toMatchObject({ multiline: true, submitBehavior: "submit" });
  const note = family(80)
    .map(({ name, birthDate }) => `${name} ${birthDate} likes tea`)
    .join("\n");
  type("Name", note);
  await wait();
  expect(field("List").props.defaultValue).toBe(note);
  expect(screen.getByRole("button", { name: "Add 80 people" })).toBeOnTheScreen();
  await app.pressSystemBack();
  expect(screen.getByText("Discard your changes?")).toBeOnTheScreen();
});

test("splitting a date off the name adds to the notes", async () => {
  await openForm();
  type("Notes", "Horses");
  type("Name", "Mia 5/10/2018 niece");
  await press("Mia · May 10, 2018");
  await press("Save");
  expect(storedData("people")).toMatchObject([{ name: "Mia", notes: "Horses\nniece" }]);
});
