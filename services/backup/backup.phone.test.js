import { strFromU8, strToU8, unzipSync, zipSync } from "fflate";
import { Buffer } from "node:buffer";
import { readFileSync } from "node:fs";

import { chooseBackup, restoreBackup, saveBackup } from "../../store/backupActions.js";
import { deletePeople } from "../../store/peopleActions.js";
import { CHANGE_GRACE_MS } from "../../store/reminderListeners.js";
import { filesIn, PHOTOS } from "../../testing/fileSystem.js";
import formatOne from "../../testing/format-1.json";
import { launch, seed, setNow, settle } from "../../testing/launch.js";
import { family, MIA, person } from "../../testing/people.js";
import { failOn, isAndroid, phone, repair, resetPhone, storedData } from "../../testing/phone.js";
import { scheduler } from "../reminders/scheduler.js";

const FOLDER = isAndroid ? "content://documents/tree" : "file:///icloud";
const RECORDS = Object.fromEntries(
  Object.entries(formatOne).map(([key, { data }]) => [key.split("/")[1], data]),
);
// It holds the bytes that mark the parts of a zip, as a real photo can by chance.
const PHOTO = new Uint8Array([
  0xff, 0xd8, 0x50, 0x4b, 3, 4, 0x50, 0x4b, 7, 8, 0x50, 0x4b, 5, 6, 0xff, 0xd9,
]);

async function finish(app, action) {
  let isOver = false;
  const work = app.dispatch(action).finally(() => (isOver = true));
  while (!isOver) await settle(1);
  await settle(CHANGE_GRACE_MS);
  return work;
}

async function startWith(records) {
  resetPhone();
  seed(records);
  for (const { photoPath } of records.people ?? []) {
    if (photoPath) phone.files.set(`${PHOTOS}/${photoPath}`, PHOTO);
  }
  return launch(scheduler);
}

async function backupOf(records) {
  const app = await startWith(records);
  phone.picks = FOLDER;
  await finish(app, saveBackup());
  return phone.files.get(filesIn(FOLDER)[0]);
}

/** Resolves to the plan that was shown, if the file was not refused. */
async function restore(app, bytes) {
  phone.picks = `${FOLDER}/chosen`;
  phone.files.set(phone.picks, bytes);
  const chosen = await finish(app, chooseBackup());
  if (chosen) await finish(app, restoreBackup(chosen));
  chosen?.close();
  return chosen?.plan;
}

const withPhotoBytes = (people) =>
  people.map((each) => ({
    ...each,
    photoPath: each.photoPath && phone.files.get(`${PHOTOS}/${each.photoPath}`),
  }));
const ownFiles = () => filesIn("file:///app-1").filter((uri) => !uri.includes("/documents/"));

function edited(bytes, change) {
  const files = unzipSync(bytes);
  const records = JSON.parse(strFromU8(files["birthdays.json"]));
  return zipSync({
    ...files,
    "birthdays.json": strToU8(JSON.stringify({ ...records, ...change })),
  });
}

// As Finder and Explorer do it: in a folder, with entries of their own.
const zippedAgain = (bytes, slash) =>
  zipSync({
    "__MACOSX/family/._birthdays.json": strToU8("x"),
    ...Object.fromEntries(
      Object.entries(unzipSync(bytes)).map(([name, data]) => [
        `family/${name}`.replaceAll("/", slash),
        data,
      ]),
    ),
  });

describe.each([
  ["a backup", () => backupOf(RECORDS)],
  ["the version 1 file", () => new Uint8Array(readFileSync("testing/backup-1.zip"))],
  ["a backup zipped again", async () => zippedAgain(await backupOf(RECORDS), "/")],
  [
    "a backup zipped again with backslashes",
    async () => zippedAgain(await backupOf(RECORDS), "\\"),
  ],
])("%s", (_name, make) => {
  test("restores whole on a new phone, asks for permission, syncs, and a second time changes nothing", async () => {
    const bytes = await make();
    const app = await startWith({});
    await restore(app, bytes);
    expect(withPhotoBytes(storedData("people"))).toEqual(
      RECORDS.people.map((each) => ({ ...each, photoPath: each.photoPath && PHOTO })),
    );
    expect(storedData("reminderSettings")).toEqual(RECORDS.reminderSettings);
    expect(storedData("listPrefs")).toEqual(RECORDS.listPrefs);
    expect(storedData("hints")).toMatchObject({
      lastBackupOn: expect.any(String),
      backedUpIds: RECORDS.people.map(({ id }) => id),
    });
    expect(phone.prompts).toBe(1);
    expect(phone.requests.size).toBe(3);

    const before = storedData("people");
    expect(await restore(app, bytes)).toMatchObject({
      added: [],
      filledIn: [],
      differing: [],
      settings: undefined,
    });
    expect(storedData("people")).toEqual(before);
    expect(filesIn(PHOTOS)).toHaveLength(1);
    expect(ownFiles()).toEqual([]);
    expect(phone.files.has(phone.picks)).toBe(true);
  });
});

describe("saving", () => {
  test("writes one dated file with the records and photos, no permission, and no copy of its own", async () => {
    const files = unzipSync(await backupOf(RECORDS));
    expect(filesIn(FOLDER)).toEqual([`${FOLDER}/birthdays-2025-03-15-1200.zip`]);
    expect(Object.keys(files)).toEqual(["birthdays.json", `photos/${RECORDS.people[0].photoPath}`]);
    expect(strFromU8(files["birthdays.json"])).not.toMatch(/permission/);
    expect(storedData("hints").lastBackupOn).toBe("2025-03-15");
    expect(ownFiles()).toEqual([]);
  });

  test.each([
    ["backed out of", () => (phone.picks = null), undefined],
    ["out of space", () => failOn("writeBytes"), "backup.error.notSaved"],
    ["refused by the folder", () => failOn("copy"), "backup.error.notSaved"],
  ])("that is %s does not count as a backup", async (_name, spoil, key) => {
    const app = await startWith(RECORDS);
    phone.picks = FOLDER;
    spoil();
    await finish(app, saveBackup());
    expect(app.getState().session.toast?.key).toBe(key);
    expect(app.getState().hints.lastBackupOn).toBeNull();
    expect([...filesIn(FOLDER), ...ownFiles()]).toEqual([]);
  });

  test("while one is being saved starts no second", async () => {
    const app = await startWith(RECORDS);
    const calls = [];
    Object.assign(phone, { picks: FOLDER, interfere: (_call, uri) => void calls.push(uri) });
    await finish(app, (dispatch) => Promise.all([dispatch(saveBackup()), dispatch(saveBackup())]));
    expect(calls.filter((uri) => String(uri).startsWith(FOLDER))).toHaveLength(1);
  });

  test.each([saveBackup, chooseBackup])(
    "or restoring is refused while the list is unread (%#)",
    async (action) => {
      seed(RECORDS);
      failOn("getItem", (key) => key === "birthdays/people");
      const app = await launch(scheduler);
      await finish(app, action());
      expect(app.getState().session.toast.key).toBe("backup.error.listUnread");
    },
  );

  test("and restoring handle one photo at a time, and report progress", async () => {
    const people = family(40).map((each) => ({ ...each, photoPath: `${each.id}.jpg` }));
    const app = await startWith({ people });
    for (const uri of filesIn(PHOTOS)) phone.files.set(uri, new Uint8Array(100_000).fill(7));
    const sizes = [];
    const watch = (call, size) => void (/Bytes$/.test(call) && sizes.push(size));
    const progress = [];
    app.subscribe(() => progress.push(app.getState().session.backupWork));
    Object.assign(phone, { picks: FOLDER, interfere: watch });
    await finish(app, saveBackup());
    const bytes = phone.files.get(filesIn(FOLDER)[0]);
    const fresh = await startWith({});
    phone.interfere = watch;
    await restore(fresh, bytes);
    expect(filesIn(PHOTOS)).toHaveLength(40);
    expect(Math.max(...sizes)).toBeLessThan(101_000);
    expect(progress).toContainEqual({ kind: "save", done: 30, total: 40 });
  });
});

test("everyone deleted since comes back, and someone whose 30 days are over is not added", async () => {
  const bytes = await backupOf(RECORDS);
  setNow("2025-06-01T12:00Z");
  const people = RECORDS.people.slice(0, 2);
  const app = await startWith({ people });
  await app.run(deletePeople(people.map(({ id }) => id)));
  await restore(app, bytes);
  expect(storedData("people").map(({ deletedAt }) => deletedAt)).toEqual([null, null]);
  expect(phone.requests.size).toBe(3);
});

test("a photo whose file has gone from this phone is filled in", async () => {
  const bytes = await backupOf(RECORDS);
  const app = await startWith(RECORDS);
  phone.files.delete(filesIn(PHOTOS)[0]);
  await restore(app, bytes);
  expect(withPhotoBytes(storedData("people"))[0].photoPath).toEqual(PHOTO);
});

test("names inside the file are not used as paths", async () => {
  const photoPath = "../people-copy.json";
  const files = unzipSync(edited(await backupOf(RECORDS), { people: [{ ...MIA, photoPath }] }));
  await restore(await startWith({}), zipSync({ ...files, [`photos/${photoPath}`]: PHOTO }));
  expect(filesIn(PHOTOS)).toEqual([expect.stringMatching(/photos\/[\da-f-]{36}\.jpg$/)]);
});

/** A small file whose photo unpacks to 50 MB, while its index promises one. */
function understated(bytes) {
  const name = `photos/${RECORDS.people[0].photoPath}`;
  const zip = zipSync({ ...unzipSync(bytes), [name]: new Uint8Array(50_000_000) }, { level: 1 });
  const head = Buffer.from(zip).lastIndexOf(name) - 46;
  new DataView(zip.buffer).setUint32(head + 24, 1_000_000, true);
  return zip;
}

const withFile = (name, size) => (bytes) =>
  zipSync({ ...unzipSync(bytes), [name]: new Uint8Array(size) }, { level: 1 });
const photoName = `photos/${RECORDS.people[0].photoPath}`;

test.each([
  ["a photo", () => PHOTO, "notABackup"],
  ["a text file", () => strToU8("Mia, 10 May 2018"), "notABackup"],
  ["an empty file", () => new Uint8Array(), "notABackup"],
  ["another zip", () => zipSync({ "notes.txt": strToU8("Hello") }), "notABackup"],
  ["half a backup", (bytes) => bytes.slice(0, bytes.length / 2), "cutShort"],
  ["a backup less its last byte", (bytes) => bytes.slice(0, -1), "cutShort"],
  ["a newer version", (bytes) => edited(bytes, { version: 2, people: {} }), "newer"],
  [
    "an impossible date",
    (bytes) => edited(bytes, { people: [person("Ada", "2001-02-30")] }),
    "damaged",
  ],
  ["the records out of their zip", (bytes) => unzipSync(bytes)["birthdays.json"], "unzipped"],
  ["a file over 1 GB", () => ({ length: 1_000_000_001 }), "fileTooLarge"],
  ["records over 4 MB", withFile("birthdays.json", 4_000_001), "recordsTooLarge"],
  [
    "photos that unpack to over 1 GB",
    (bytes) =>
      edited(withFile("photos/a", 5_000_000)(bytes), {
        people: family(201).map((each) => ({ ...each, photoPath: "a" })),
      }),
    "fileTooLarge",
  ],
  ["a 5,001st person", (bytes) => edited(bytes, { people: family(5000) }), "tooManyPeople"],
  [
    "over 1.8 MB of people",
    (bytes) =>
      edited(bytes, { people: family(1000).map((each) => ({ ...each, notes: "n".repeat(2000) })) }),
    "storageFull",
  ],
])(
  "%s changes nothing, and the message says why",
  async (_name, spoil, cause) => {
    const bytes = spoil(await backupOf(RECORDS));
    const app = await startWith({ people: [MIA] });
    // The cap on memory: nothing larger than a photo is read at once.
    phone.interfere = (call, length) =>
      call === "readBytes" && expect(length).toBeLessThan(5_000_000);
    await restore(app, bytes);
    expect(app.getState().session.toast).toMatchObject({
      key: `backup.error.${cause}`,
      isError: true,
    });
    expect(storedData("people")).toEqual([MIA]);
    expect(filesIn(PHOTOS)).toEqual([]);
  },
  20_000,
);

test("a restore that runs out of space halfway leaves the list and its photos as they were", async () => {
  const bytes = await backupOf({
    people: family(3).map((each) => ({ ...each, photoPath: `${each.id}.jpg` })),
  });
  const app = await startWith({ people: [MIA] });
  failOn("writeFile", () => filesIn(PHOTOS).length === 2);
  await restore(app, bytes);
  expect(app.getState()).toMatchObject({
    people: [MIA],
    session: { toast: { key: "backup.error.notRestored" } },
  });
  expect(filesIn(PHOTOS)).toEqual([]);
});

test.each([
  ["is missing", (bytes) => zipSync({ "birthdays.json": unzipSync(bytes)["birthdays.json"] })],
  ["has a changed byte", (bytes) => bytes.with(Buffer.from(bytes).indexOf(PHOTO), 0)],
  ["is over 10 MB", withFile(photoName, 10_000_001)],
  ["is larger than its index says", understated],
])(
  "a photo that %s costs only itself, is counted, and arrives from the whole file",
  async (_name, spoil) => {
    const bytes = await backupOf(RECORDS);
    const app = await startWith({});
    await restore(app, spoil(bytes));
    expect(storedData("people")).toEqual(
      RECORDS.people.map((each) => ({ ...each, photoPath: null })),
    );
    expect(app.getState().session.toast).toMatchObject({
      key: "backup.restoredWithoutPhotos",
      values: { count: 1 },
    });
    await restore(app, bytes);
    expect(withPhotoBytes(storedData("people"))[0].photoPath).toEqual(PHOTO);
    expect(app.getState().session.toast).toEqual({ key: "backup.restored" });
  },
);

test("saving leaves out only the photos that are missing or over 10 MB, and counts them", async () => {
  const app = await startWith({
    people: family(3).map((each, index) => ({ ...each, photoPath: `${index}.png` })),
  });
  phone.files.set(`${PHOTOS}/0.png`, new Uint8Array(5_000_001));
  phone.files.set(`${PHOTOS}/1.png`, new Uint8Array(10_000_001));
  phone.files.delete(`${PHOTOS}/2.png`);
  phone.picks = FOLDER;
  await finish(app, saveBackup());
  expect(Object.keys(unzipSync(phone.files.get(filesIn(FOLDER)[0])))).toEqual([
    "birthdays.json",
    "photos/0.png",
  ]);
  expect(app.getState().session.toast).toMatchObject({
    key: "backup.savedWithoutPhotos",
    values: { count: 2 },
  });
});

test("a backup opens from a provider that streams it", async () => {
  const bytes = await backupOf(RECORDS);
  const app = await startWith({});
  phone.streams = true;
  await restore(app, bytes);
  expect(storedData("people")).toHaveLength(3);
});

test.each([saveBackup, chooseBackup])(
  "a picker that never answers blocks nothing (%#)",
  async (action) => {
    const app = await startWith(RECORDS);
    phone.interfere = (call) => call.startsWith("pick") && new Promise(() => {});
    app.dispatch(action());
    await settle();
    expect(app.getState().session.backupWork).toBeNull();
    repair();
    phone.picks = FOLDER;
    await finish(app, saveBackup());
    expect(filesIn(FOLDER)).toHaveLength(1);
  },
);
