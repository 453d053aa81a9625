import { act, fireEvent, screen } from "@testing-library/react-native";
import * as ImagePicker from "expo-image-picker";

import { MAX_PEOPLE } from "../../domain/records/capacity.js";
import { filesIn, PHOTOS } from "../../testing/fileSystem.js";
import { family, MIA } from "../../testing/people.js";
import { failOn, isAndroid, phone, repair, storedData } from "../../testing/phone.js";
import { field, openApp, press, type, wait } from "../../testing/renderApp.js";

jest.mock("expo-image-picker", () => ({
  requestCameraPermissionsAsync: jest.fn(async () => ({ granted: true })),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
}));

// A file here is just its upright size.
jest.mock("expo-image-manipulator", () => ({
  SaveFormat: { JPEG: "jpeg", PNG: "png" },
  ImageManipulator: {
    manipulate(uri) {
      const { files } = require("../../testing/phone.js").phone;
      let size = files.get(uri);
      const context = {
        resize({ width, height }) {
          const scale = width ? width / size.width : height / size.height;
          size = { width: size.width * scale, height: size.height * scale };
          return context;
        },
        async renderAsync() {
          if (!size.width) throw new Error("Not an image");
          const saveAsync = async () => {
            files.set(`${uri}.small`, size);
            return { uri: `${uri}.small` };
          };
          return { ...size, saveAsync };
        },
      };
      return context;
    },
  },
}));

const OLD_FILE = "file:///app-1/documents/photos/old.jpg";
const files = () => [...phone.files.keys()].filter((uri) => !uri.endsWith("-copy.json"));

const CROP = "file:///app-1/cache/ImagePicker/crop.jpg";

function offer(launcher, size) {
  // Android crops into one file, and hands over a copy of it.
  if (isAndroid) phone.files.set(CROP, size);
  phone.files.set("file:///cache/original", size);
  launcher.mockResolvedValueOnce({ canceled: false, assets: [{ uri: "file:///cache/original" }] });
}

async function editMia() {
  phone.files.set(OLD_FILE, {});
  await openApp({ people: [{ ...MIA, photoPath: "old.jpg" }] });
  await press(/^Mia/);
  await press("Edit");
}

test.each([
  [
    { width: 3024, height: 4032 },
    { width: 768, height: 1024 },
  ],
  [
    { width: 2048, height: 1024 },
    { width: 1024, height: 512 },
  ],
  [
    { width: 300, height: 200 },
    { width: 300, height: 200 },
  ],
])("a photo of %j is kept as %j, and replaces the old file", async (original, kept) => {
  await editMia();
  offer(ImagePicker.launchCameraAsync, original);
  await press("Take photo");
  await press("Save");
  const { photoPath } = storedData("people")[0];
  expect(files().map((uri) => [uri, phone.files.get(uri)])).toEqual([
    [`${PHOTOS}/${photoPath}`, kept],
  ]);
});

test("Cancel leaves no new file, and keeps the old photo", async () => {
  await editMia();
  offer(ImagePicker.launchImageLibraryAsync, { width: 10, height: 10 });
  await press("Choose photo");
  await press("Cancel");
  expect(files()).toEqual([OLD_FILE]);
  expect(storedData("people")[0].photoPath).toBe("old.jpg");
});

test("a denied camera or an unreadable image gives a message, and the form still saves", async () => {
  await editMia();
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValueOnce({ granted: false });
  await press("Take photo");
  expect(screen.getByText(/^The camera is blocked/)).toBeOnTheScreen();
  offer(ImagePicker.launchImageLibraryAsync, {});
  await press("Choose photo");
  expect(screen.getByText(/^That photo could not be opened/)).toBeOnTheScreen();

  await press("Remove photo");
  await press("Save");
  expect(storedData("people")[0].photoPath).toBeNull();
  expect(files()).toEqual([]);
});

test("a photo that cannot be stored keeps the form open for another try", async () => {
  await editMia();
  offer(ImagePicker.launchImageLibraryAsync, { width: 10, height: 10 });
  await press("Choose photo");
  failOn("copy", (uri) => uri.startsWith(PHOTOS));
  await press("Save");
  expect(screen.getByText(/^The photo could not be stored/)).toBeOnTheScreen();
  repair();
  await press("Save");
  expect(storedData("people")[0].photoPath).not.toBe("old.jpg");
});

test("a save that a full list refuses leaves no stored photo", async () => {
  await openApp({ people: family(MAX_PEOPLE) });
  await press("Add");
  await type("Name", "Ada");
  await type("Month", "5/10/2018");
  offer(ImagePicker.launchImageLibraryAsync, { width: 10, height: 10 });
  await press("Choose photo");
  await press("Save");
  expect(screen.getByText(/^The list is full/)).toBeOnTheScreen();
  expect(filesIn(PHOTOS)).toEqual([]);
});

test("a photo is found after an update moves the app's folder", async () => {
  phone.documents = "file:///app-2/documents";
  await openApp({ people: [{ ...MIA, photoPath: "old.jpg" }] });
  expect(screen.getByTestId("photo", { includeHiddenElements: true }).props.source).toEqual([
    { uri: "file:///app-2/documents/photos/old.jpg" },
  ]);
});

test("only Android, which can kill the app behind the camera, brings the form back and asks again", async () => {
  await openApp();
  await press("Add");
  type("Name", "Noah");
  type("Year", "2021-03-16");
  ImagePicker.launchCameraAsync.mockReturnValueOnce(new Promise(() => {}));
  await press("Take photo");
  screen.unmount();

  await openApp();
  expect(phone.storage.has("birthdays/parkedDraft")).toBe(false);
  if (!isAndroid) return expect(screen.queryByText("New person")).toBeNull();
  expect(field("Name").props.defaultValue).toBe("Noah");
  expect(screen.getByText(/Take or choose it again/)).toBeOnTheScreen();
  offer(ImagePicker.launchCameraAsync, { width: 10, height: 10 });
  await press("Take photo");
  await press("Save");
  expect(storedData("people")).toMatchObject([
    { name: "Noah", birthDate: "2021-03-16", photoPath: expect.any(String) },
  ]);
});

describe("a photo that is slow to arrive", () => {
  let arrive;
  async function chooseSlowly() {
    await openApp();
    await press("Add");
    type("Name", "Noah");
    type("Year", "2021-03-16");
    phone.files.set("file:///cache/original", { width: 10, height: 10 });
    ImagePicker.launchImageLibraryAsync.mockReturnValueOnce(
      new Promise(
        (resolve) =>
          (arrive = () =>
            act(async () => resolve({ assets: [{ uri: "file:///cache/original" }] }))),
      ),
    );
    await press("Choose photo");
    expect(screen.getByLabelText("Photo")).toBeOnTheScreen();
  }

  test.each(["Save", "Save and add another"])(
    "is waited for by %s, pressed twice",
    async (name) => {
      await chooseSlowly();
      await press(name);
      await press(name);
      expect(storedData("people")).toBeUndefined();
      type("Name", "Noah Berg");
      await arrive();
      await wait();
      expect(storedData("people")).toMatchObject([
        { name: "Noah Berg", photoPath: expect.any(String) },
      ]);
      expect(files()).toHaveLength(1);
      expect(screen.queryByText("Remove photo")).toBeNull();
      expect(screen.queryByText("2 added")).toBeNull();
    },
  );

  test("saves no one if the form is cancelled meanwhile", async () => {
    await chooseSlowly();
    await press("Save");
    await press("Cancel");
    await arrive();
    await wait();
    expect(storedData("people")).toBeUndefined();
    expect(files()).toEqual([]);
  });
});

test("an edit that is refused keeps the saved photo", async () => {
  phone.files.set(OLD_FILE, {});
  const full = family(300).map((each) => ({
    ...each,
    notes: "誕".repeat(2000),
    deletedAt: "2025-03-14T00:00:00Z",
  }));
  await openApp({ people: [{ ...MIA, photoPath: "old.jpg" }, ...full] });
  await press(/^Mia/);
  await press("Edit");
  fireEvent.changeText(field("Notes"), "More");
  await press("Save");
  expect(screen.getByText(/^The list has reached its size limit/)).toBeOnTheScreen();
  expect(filesIn(PHOTOS)).toEqual([OLD_FILE]);
});

test("the picker offers its own crop, and an image that may be transparent stays a PNG", async () => {
  await editMia();
  phone.files.set("file:///cache/original", { width: 10, height: 10 });
  ImagePicker.launchImageLibraryAsync.mockResolvedValueOnce({
    assets: [{ uri: "file:///cache/original", mimeType: "image/png" }],
  });
  await press("Choose photo");
  await press("Save");
  expect(ImagePicker.launchImageLibraryAsync.mock.lastCall[0].allowsEditing).toBe(true);
  expect(storedData("people")[0].photoPath).toMatch(/\.png$/);
});

test("a crop that an earlier run left in the cache goes at launch", async () => {
  phone.files.set(CROP, {});
  await openApp();
  expect(files()).toEqual([]);
});
