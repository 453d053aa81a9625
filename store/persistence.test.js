import { STORAGE_PATIENCE_MS } from "../services/storage/inTime.js";
import { filesIn, PHOTOS, SECOND_COPY } from "../testing/fileSystem.js";
import formatOne from "../testing/format-1.json";
import { launch, seed, setNow, settle } from "../testing/launch.js";
import { createMemoryScheduler } from "../testing/memoryScheduler.js";
import { family, MIA, person } from "../testing/people.js";
import { failOn, phone, repair, storedData, wipeStorage } from "../testing/phone.js";
import { acceptDamage, enterForeground, retryStorage } from "./lifecycle.js";
import { deletePeople, erasePeople, restorePeople } from "./peopleActions.js";
import { sortChosen } from "./slices/listPrefsSlice.js";
import { peopleErased } from "./slices/peopleSlice.js";
import { settingsChanged } from "./slices/reminderSettingsSlice.js";
import { createAppStore } from "./store.js";

const PEOPLE = "birthdays/people";
const NOAH = person("Noah", "2021-03-16");
const names = (people) => people.map(({ name }) => name);

let scheduler;
const start = () => launch(scheduler);
beforeEach(() => {
  scheduler = Object.assign(createMemoryScheduler(), { permission: "granted" });
});

test("format version 1 opens whole, is not rewritten, and gets its second copy", async () => {
  for (const [key, value] of Object.entries(formatOne))
    phone.storage.set(key, JSON.stringify(value));
  failOn("setItem", (key) => key in formatOne);
  const state = (await start()).getState();
  for (const [key, { data }] of Object.entries(formatOne))
    expect(state[key.split("/")[1]]).toEqual(data);
  expect(state.storage).toEqual({ loaded: true, problems: {}, unsaved: false, isCopyStale: false });
  expect(JSON.parse(phone.files.get(SECOND_COPY))).toEqual(formatOne[PEOPLE]);
});

test("a saved person has every field, and is confirmed only once stored", async () => {
  const app = await start();
  let finishWrite;
  phone.interfere = (_call, key) =>
    key === PEOPLE && new Promise((resolve) => (finishWrite = resolve));
  await app.save(MIA);
  expect(app.getState().session.toast).toBeNull();

  finishWrite();
  await settle();
  expect(app.getState().session.toast).toEqual({ key: "toast.saved", values: { name: "Mia" } });
  const now = "2025-03-15T16:00:00.250Z";
  expect(JSON.parse(phone.storage.get(PEOPLE))).toEqual({
    version: 1,
    data: [{ ...MIA, createdAt: now, updatedAt: now }],
  });
});

describe("after a rejected read", () => {
  test("nothing is overwritten or synced, and Retry joins the old with the new", async () => {
    seed({ people: [MIA] });
    await start();
    failOn("getItem", (key) => key === PEOPLE);
    const app = await start();
    expect(app.getState().storage.problems).toEqual({ people: "unreadable" });

    await app.save(NOAH);
    await app.run(acceptDamage());
    await app.run(retryStorage());
    expect(storedData("people")).toEqual([MIA]);
    expect(app.getState().storage.unsaved).toBe(true);
    expect(scheduler.pending()).toHaveLength(2);

    repair();
    await app.run(retryStorage());
    expect(names(storedData("people"))).toEqual(["Mia", "Noah"]);
    expect(app.getState().storage).toMatchObject({ problems: {}, unsaved: false });
    expect(scheduler.pending()).toHaveLength(4);
  });

  test("a changed setting is laid over the stored ones", async () => {
    seed({ reminderSettings: { timeOfDay: "07:00" } });
    failOn("getItem");
    const app = await start();
    await app.run(settingsChanged({ earlyOffsetDays: 7 }));
    repair();
    await app.run(retryStorage());
    expect(storedData("reminderSettings")).toMatchObject({
      timeOfDay: "07:00",
      earlyOffsetDays: 7,
    });
  });

  test("during Retry, the people in memory stay", async () => {
    seed({ people: [MIA] });
    const app = await start();
    failOn("getItem");
    await app.run(retryStorage());
    expect(app.getState().people).toEqual([MIA]);
  });
});

test("a newer format is never written over", async () => {
  const newer = JSON.stringify({ version: 2, data: { everyone: [] } });
  phone.storage.set(PEOPLE, newer);
  const app = await start();
  await app.save(MIA);
  expect(app.getState().storage).toMatchObject({ problems: { people: "newer" }, unsaved: true });
  expect(phone.storage.get(PEOPLE)).toBe(newer);
});

describe("corrupt text", () => {
  test.each(['{"version":1,"data":[{"na', "", "null", "[]", '{"version":1,"data":{}}'])(
    "%j with no second copy is set aside once, and holds back the sync until a save",
    async (text) => {
      seed({ people: [MIA] });
      await start();
      phone.storage.set(PEOPLE, text);
      phone.files.delete(SECOND_COPY);
      await start();
      const app = await start();
      expect(scheduler.pending().map(({ personId }) => personId)).toEqual(["mia", "mia"]);

      await app.save(NOAH);
      expect([...phone.storage].filter(([key]) => key.includes("damaged"))).toEqual([
        [`${PEOPLE}/damaged/1`, text],
      ]);
      expect(names(storedData("people"))).toEqual(["Noah"]);
      expect(scheduler.pending().map(({ personId }) => personId)).toEqual(["noah", "noah"]);
    },
  );

  test("does not replace an earlier copy", async () => {
    for (const text of ["first", "second"]) {
      phone.storage.set(PEOPLE, text);
      await start();
    }
    expect([1, 2].map((slot) => phone.storage.get(`${PEOPLE}/damaged/${slot}`))).toEqual([
      "first",
      "second",
    ]);
  });

  test("that cannot be set aside is not overwritten", async () => {
    phone.storage.set(PEOPLE, "broken");
    failOn("setItem", (key) => key.includes("damaged"));
    await (await start()).save(MIA);
    expect(phone.storage.get(PEOPLE)).toBe("broken");
  });

  test.each([
    ["Continue", (app) => app.run(acceptDamage()), 2],
    ["saving someone", (app) => app.save(NOAH), 4],
  ])("in the settings stops reminders only until %s", async (_name, act, pending) => {
    seed({ people: [MIA] });
    phone.storage.set("birthdays/reminderSettings", "{");
    const app = await start();
    expect(scheduler.pending()).toHaveLength(0);
    await act(app);
    expect(scheduler.pending()).toHaveLength(pending);
    await start();
    expect(scheduler.pending()).toHaveLength(pending);
    expect(storedData("reminderSettings").timeOfDay).toBe("09:00");
  });
});

test("bad records are set aside and hide no one else", async () => {
  const bad = [null, { ...NOAH, birthDate: "2021-02-30" }, { ...MIA, name: "Twin id" }];
  const badNotes = person("Ada", "2000-01-01", { notes: 5, nickname: "kept" });
  seed({ people: [MIA, ...bad, badNotes] });
  const app = await start();
  expect(app.getState().people).toEqual([MIA, { ...badNotes, notes: "" }]);
  expect(app.getState().storage.problems).toEqual({ people: "partial" });
  expect(JSON.parse(phone.storage.get(`${PEOPLE}/damaged/1`))).toEqual([...bad, badNotes]);
  expect(scheduler.pending()).toHaveLength(4);
});

test("a failed write keeps the person in memory, says so, and is retried on the next change", async () => {
  const app = await start();
  failOn("setItem");
  await app.save(MIA);
  expect(app.getState()).toMatchObject({
    people: [{ name: "Mia" }],
    storage: { unsaved: true },
    session: { toast: { isError: true } },
  });

  repair();
  await app.run(sortChosen("age"));
  expect(names(storedData("people"))).toEqual(["Mia"]);
  expect(app.getState().storage.unsaved).toBe(false);
});

describe("limits", () => {
  test("the 5,001st person is refused, and an edit is not", async () => {
    const people = family(4999);
    seed({ people });
    const app = await start();
    expect(await app.save(MIA)).toBeUndefined();
    expect(await app.save(NOAH)).toEqual({ cause: "tooManyPeople", limit: 5000 });
    expect(await app.save({ ...people[0], name: "Renamed" })).toBeUndefined();
    expect(storedData("people")).toHaveLength(5000);
  });

  test("1.8 MB is counted in bytes, and shrinking is always allowed", async () => {
    const people = family(300).map((each) => ({ ...each, notes: "誕".repeat(2000) }));
    seed({ people });
    const app = await start();
    expect(await app.save(MIA)).toEqual({ cause: "storageFull" });
    expect(await app.save({ ...people[0], notes: "" })).toBeUndefined();
    expect(storedData("people")).toHaveLength(300);
  });
});

describe("a photo file", () => {
  const file = "file:///app-1/documents/photos/a.jpg";
  beforeEach(() => {
    phone.files.set(file, {});
    seed({
      people: [
        { ...MIA, photoPath: "a.jpg" },
        { ...NOAH, manualOrder: 4 },
      ],
    });
  });

  test("goes only after the record that dropped it is stored", async () => {
    const app = await start();
    failOn("setItem");
    await app.save({ ...MIA, photoPath: null });
    expect(phone.files.has(file)).toBe(true);
    repair();
    await app.run(retryStorage());
    expect(phone.files.has(file)).toBe(false);
  });

  test("survives delete and restore, which keeps the Manual place, but not Delete Now", async () => {
    const app = await start();
    await app.run(deletePeople(["mia"]));
    await app.run(restorePeople(["mia"]));
    expect(storedData("people")[0]).toMatchObject({ deletedAt: null, manualOrder: 0 });
    expect(phone.files.has(file)).toBe(true);

    await app.run(deletePeople(["mia"]));
    await app.run(peopleErased(["mia"]));
    expect(phone.files.has(file)).toBe(false);
  });

  test("is purged with its record after 30 days, on return to the foreground", async () => {
    const app = await start();
    await app.run(deletePeople(["mia"]));
    setNow("2025-04-14T16:00:00Z");
    await app.foreground();
    expect(storedData("people")).toHaveLength(2);

    setNow("2025-04-14T16:00:01Z");
    await app.foreground();
    expect(names(storedData("people"))).toEqual(["Noah"]);
    expect(phone.files.has(file)).toBe(false);
  });
});

test("Retry does not bring back someone whose erasing could not be written", async () => {
  seed({ people: [MIA, { ...NOAH, deletedAt: "2025-03-14T00:00:00Z" }] });
  const app = await start();
  failOn("setItem");
  await app.run(erasePeople(["noah"]));
  expect(app.getState().session.toast).toEqual({ key: "toast.notSaved", isError: true });
  repair();
  await app.run(retryStorage());
  expect(storedData("people")).toEqual([MIA]);
});

test.each([
  ["partial", () => phone.storage.set(PEOPLE, "{") && phone.files.clear()],
  ["recovered", wipeStorage],
])("Retry leaves the notice of a %s list, which only Continue clears", async (problem, damage) => {
  await (await start()).save(MIA);
  damage();
  const app = await start();
  await app.save(NOAH);
  await app.run(retryStorage());
  expect(app.getState().storage.problems.people).toBe(problem);
  await app.run(acceptDamage());
  await app.run(retryStorage());
  expect(app.getState().storage.problems).toEqual({});
});

test("one change is written once, even if that fails", async () => {
  seed({ people: [MIA] });
  const app = await start();
  const isPeople = jest.fn((key) => key === PEOPLE);
  failOn("setItem", isPeople);
  await app.save(NOAH);
  expect(isPeople.mock.calls.filter(([key]) => key === PEOPLE)).toHaveLength(1);
});

describe("a write that does not settle", () => {
  let land;
  async function saveMiaSlowly() {
    const app = await start();
    phone.interfere = (call, key) =>
      call === "setItem" && key === PEOPLE && new Promise((resolve) => (land = resolve));
    await app.save(MIA);
    repair();
    return app;
  }

  test("shows as not saved, and does not block later ones", async () => {
    const app = await saveMiaSlowly();
    const unsaved = [];
    app.subscribe(() => unsaved.push(app.getState().storage.unsaved));
    await settle(STORAGE_PATIENCE_MS);
    expect(unsaved).toContain(true);
    await app.save(NOAH);
    expect(names(storedData("people"))).toEqual(["Mia", "Noah"]);
  });

  test("and then lands over a later one is put right", async () => {
    const app = await saveMiaSlowly();
    await settle(STORAGE_PATIENCE_MS);
    await app.save(NOAH);
    land();
    await settle();
    expect(names(storedData("people"))).toEqual(["Mia", "Noah"]);
  });
});

test("a read that does not settle ends as unreadable, not as an endless launch", async () => {
  phone.interfere = (_call, key) => key === PEOPLE && new Promise(() => {});
  const app = createAppStore(scheduler);
  app.dispatch(enterForeground());
  await settle(STORAGE_PATIENCE_MS);
  expect(app.getState().storage).toMatchObject({
    loaded: true,
    problems: { people: "unreadable" },
  });
});

describe("the second copy", () => {
  test.each([
    ["a wiped store", wipeStorage],
    [
      "a missing final byte",
      () => phone.storage.set(PEOPLE, phone.storage.get(PEOPLE).slice(0, -1)),
    ],
  ])("brings the list back after %s, with a message and its reminders", async (_name, damage) => {
    await (await start()).save(MIA);
    const before = storedData("people");
    damage();
    const app = await start();
    expect(app.getState().people).toEqual(before);
    expect(app.getState().storage.problems.people).toBe("recovered");
    expect(storedData("people")).toEqual(before);
    expect(scheduler.pending()).toHaveLength(2);
  });

  test("mends one damaged record", async () => {
    seed({ people: [MIA, NOAH] });
    await start();
    seed({ people: [MIA, { ...NOAH, birthDate: "2021-03-1" }] });
    expect((await start()).getState().people).toEqual([MIA, NOAH]);
  });

  test("that a damaged record needs, and that cannot be read, is not overwritten", async () => {
    seed({ people: [MIA, NOAH] });
    await start();
    seed({ people: [MIA, { ...NOAH, birthDate: "2021-03-1" }] });
    failOn("readFile");
    const app = await start();
    expect(app.getState()).toMatchObject({
      people: [MIA],
      storage: { problems: { people: "unreadable" } },
    });
    await app.save(person("Ada", "2000-01-01"));
    repair();
    await app.run(retryStorage());
    expect(names((await start()).getState().people)).toEqual(["Mia", "Noah", "Ada"]);
  });

  test.each([
    ["a wiped store", wipeStorage],
    ["a damaged field", () => seed({ reminderSettings: { enabled: 0, timeOfDay: "18:00" } })],
  ])("brings the settings back after %s", async (_name, damage) => {
    const settings = {
      reminderSettings: { enabled: false, timeOfDay: "18:00" },
      listPrefs: { sortMode: "age" },
    };
    seed({ people: [MIA], ...settings });
    await start();
    damage();
    expect((await start()).getState()).toMatchObject(settings);
    expect(scheduler.pending()).toEqual([]);
  });

  test("opens with the people alone, as the first release wrote it", async () => {
    phone.files.set(SECOND_COPY, JSON.stringify(formatOne[PEOPLE]));
    const { people, storage } = (await start()).getState();
    expect([people, storage.problems]).toEqual([formatOne[PEOPLE].data, { people: "recovered" }]);
  });

  test("is not waited for when only the sort was never stored", async () => {
    seed({ people: [MIA], reminderSettings: { permissionAsked: true } });
    phone.files.set(SECOND_COPY.replace("people", "listPrefs"), "");
    failOn("readFile");
    expect((await start()).getState().storage.problems).toEqual({});
  });

  test("is not taken for missing when it cannot be read", async () => {
    await (await start()).save(MIA);
    wipeStorage();
    failOn("readFile");
    await (await start()).save(NOAH);
    repair();
    expect(names((await start()).getState().people)).toEqual(["Mia"]);
  });

  test("that cannot be written is reported, and the save still counts", async () => {
    const app = await start();
    failOn("writeFile");
    await app.save(MIA);
    expect(app.getState()).toMatchObject({
      storage: { unsaved: false, isCopyStale: true },
      session: { toast: { key: "toast.saved" } },
    });
  });

  /** Lets `count` writes through, and kills the app at the next. Gives whether that came. */
  async function killAfter(count, work) {
    let left = count;
    phone.interfere = (call) => {
      if (/^(setItem|removeItem|writeFile|copy)$/.test(call) && left-- <= 0)
        throw new Error("Killed");
    };
    await work();
    jest.clearAllTimers();
    repair();
    return left < 0;
  }

  test.each([
    ["a save", async () => (await start()).save(NOAH), () => {}],
    ["a recovery", start, wipeStorage],
  ])("loses no one to a kill between any two writes of %s", async (_name, work, prepare) => {
    let count = 0;
    for (let wasKilled = true; wasKilled; count += 1) {
      wipeStorage();
      phone.files.clear();
      seed({ people: [MIA] });
      await start();
      prepare();
      wasKilled = await killAfter(count, work);
      const { people } = (await start()).getState();
      expect(people[0]).toEqual(MIA);
      wipeStorage();
      expect((await start()).getState().people).toEqual(people);
    }
    expect(count).toBeGreaterThan(3);
  });
});

describe("for good", () => {
  const everything = () => JSON.stringify([...phone.storage, ...phone.files]);
  const setAside = () => [...phone.storage.keys()].filter((key) => key.includes("damaged"));

  test("covers the second copy and what was set aside", async () => {
    seed({ people: [MIA, { ...NOAH, remindersOn: "yes", notes: "Secret" }] });
    const app = await start();
    expect(setAside()).toHaveLength(1);
    await app.run(deletePeople(["noah"]));
    await app.run(erasePeople(["noah"]));
    expect(everything()).not.toMatch(/Noah|Secret|2021-03-16/);
  });

  test("comes to unparsed text 30 days after the damage is accepted, and never before", async () => {
    phone.storage.set(PEOPLE, "{broken");
    await (await start()).save(MIA);
    setNow("2025-06-01T12:00Z");
    const app = await start();
    expect(app.getState().storage.problems).toEqual({ people: "partial" });
    await app.run(acceptDamage());
    setNow("2025-06-30T12:00Z");
    expect((await start()).getState().storage.problems).toEqual({});
    expect(setAside()).toHaveLength(1);
    setNow("2025-07-02T12:00Z");
    await start();
    expect(setAside()).toEqual([]);
  });

  test("does not come to new damage by the timer of the old", async () => {
    seed({ hints: { damageAcceptedAt: "2025-02-20T00:00:00Z" } });
    phone.storage.set(PEOPLE, "{broken");
    await (await start()).save(MIA);
    setNow("2025-04-01T12:00Z");
    await start();
    expect(setAside()).toHaveLength(1);
  });

  function setAsideAndAccept() {
    phone.storage.set(`${PEOPLE}/damaged/1`, "{");
    seed({ hints: { damageAcceptedAt: "2025-03-14T00:00:00Z" } });
  }

  test.each([
    ["goes at the next launch", () => {}, 1],
    ["stays while the people are unread", () => failOn("getItem", (key) => key === PEOPLE), 2],
    ["stays while anything is set aside", setAsideAndAccept, 2],
  ])("a photo that no record names %s", async (_name, prepare, left) => {
    for (const name of ["a.jpg", "orphan.jpg"]) phone.files.set(`${PHOTOS}/${name}`, {});
    seed({ people: [{ ...MIA, photoPath: "a.jpg" }] });
    prepare();
    await start();
    expect(filesIn(PHOTOS)).toHaveLength(left);
    expect(filesIn(PHOTOS)).toContain(`${PHOTOS}/a.jpg`);
  });

  test.each([
    ["deleted in 1970", { deletedAt: "1970-01-02T00:00:00.000Z" }],
    [
      "created in 2031",
      { createdAt: "2031-01-01T00:00:00.000Z", deletedAt: "2025-01-01T00:00:00.000Z" },
    ],
  ])("comes to someone %s 30 days after that is noticed", async (_name, dates) => {
    seed({ people: [{ ...MIA, ...dates }] });
    const app = await start();
    setNow("2025-04-14T12:00Z");
    await app.foreground();
    expect(storedData("people")).toHaveLength(1);
    setNow("2025-04-15T12:00Z");
    await app.foreground();
    expect(storedData("people")).toEqual([]);
  });
});
