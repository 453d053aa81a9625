import { act, screen } from "@testing-library/react-native";

import { savePerson } from "../../store/peopleActions.js";
import { filesIn, PHOTOS } from "../../testing/fileSystem.js";
import { MIA } from "../../testing/people.js";
import { phone, resetPhone, storedData } from "../../testing/phone.js";
import { openApp, press, wait } from "../../testing/renderApp.js";

test("a list with a photo goes from one phone's Settings to another's empty list", async () => {
  const photo = new Uint8Array([1, 2, 3]);
  phone.files.set(`${PHOTOS}/a.jpg`, photo);
  await openApp({ people: [{ ...MIA, photoPath: "a.jpg" }] });
  await press("Settings");
  phone.picks = "file:///drive";
  await press("Save a backup");
  await wait(10);
  expect(screen.getByText("Last saved March 15, 2025")).toBeOnTheScreen();
  const [uri] = filesIn("file:///drive");
  const bytes = phone.files.get(uri);
  screen.unmount();

  resetPhone();
  phone.files.set((phone.picks = uri), bytes);
  await openApp();
  for (const answer of ["Cancel", "Restore"]) {
    expect(storedData("people")).toBeUndefined();
    await press("Restore from a backup");
    expect(screen.getByText(/^Adds 1 person: Mia/)).toBeOnTheScreen();
    await press(answer);
    await wait(10);
  }
  expect(screen.getByRole("button", { name: /^Mia/ })).toBeOnTheScreen();
  expect(phone.files.get(`${PHOTOS}/${storedData("people")[0].photoPath}`)).toEqual(photo);
});

async function backUp(people) {
  const app = await openApp({ people });
  await press("Settings");
  phone.picks = "file:///drive";
  await press("Save a backup");
  [phone.picks] = filesIn("file:///drive");
  return app;
}

test("with nothing to do there is no Restore, and a mistyped date needs the switch", async () => {
  const { store } = await backUp([MIA]);
  await press("Restore from a backup");
  expect(screen.getByText(/^There is nothing to restore/)).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Restore" })).toBeNull();
  await press("Cancel");

  act(() => void store.dispatch(savePerson("mia", { ...MIA, birthDate: "2008-05-10" }, MIA)));
  await press("Restore from a backup");
  expect(screen.getByText(/a different name, date or notes for 1 person: Mia$/)).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Restore" })).toBeNull();
  await press(/^Use the backup’s details/, "switch");
  await press("Restore");
  expect(storedData("people")).toMatchObject([
    { birthDate: "2018-05-10", deletedAt: null },
    { birthDate: "2008-05-10" },
  ]);
});

test("an empty list leads to those in Recently Deleted", async () => {
  await openApp({ people: [{ ...MIA, deletedAt: "2025-03-14T00:00:00Z" }] });
  await press("Recently Deleted");
  await press(/^Restore$/);
  expect(storedData("people")[0].deletedAt).toBeNull();
});
