import * as fc from "fast-check";

import { person } from "../../testing/people.js";
import { portableSettings } from "./backup.js";
import { RECORDS } from "./records.js";
import { planRestore } from "./restore.js";

const AT = "2025-03-15T16:00:00.000Z";
const LATER = "2025-03-12T00:00:00.000Z";
const DEFAULTS = {
  reminderSettings: RECORDS.reminderSettings.defaults,
  listPrefs: RECORDS.listPrefs.defaults,
};
const NOAH = person("Noah", "2021-03-16", { notes: "Trains", photoPath: "noah.jpg" });
const BARE = { ...NOAH, notes: "", photoPath: null, updatedAt: LATER };

let ids = 0;
const restore = (here, file, { takesFile, records, settings = portableSettings(DEFAULTS) } = {}) =>
  planRestore(
    { people: here, ...DEFAULTS, ...records },
    { people: file, settings },
    {
      at: AT,
      takesFile,
      hasPhoto: ({ photoPath }) => photoPath !== null,
      photoFor: ({ photoPath }) => photoPath,
      newId: () => `new-${(ids += 1)}`,
    },
  );

test.each([{ remindersOn: false }, { deletedAt: LATER }])(
  "a later record with only %j changes nothing, whatever the switch",
  (change) => {
    expect(restore([NOAH], [{ ...BARE, ...change }], { takesFile: true }).people).toEqual([NOAH]);
  },
);

test("notes and a photo that were removed since are filled in", () => {
  expect(restore([BARE], [NOAH])).toMatchObject({
    people: [{ ...NOAH, updatedAt: AT }],
    filledIn: [BARE],
    differing: [],
  });
});

test("a date that differs stays, unless the file's is taken, and then goes to Recently Deleted", () => {
  const mistyped = { ...NOAH, birthDate: "2012-03-16", updatedAt: LATER };
  expect(restore([mistyped], [NOAH])).toMatchObject({ people: [mistyped], differing: [mistyped] });
  expect(restore([mistyped], [NOAH], { takesFile: true }).people).toMatchObject([
    { ...NOAH, updatedAt: AT },
    { birthDate: "2012-03-16", notes: "Trains", deletedAt: AT },
  ]);
});

test("someone who was typed in again is matched by name and date, ahead of their own deleted record", () => {
  const retyped = { ...BARE, id: "typed" };
  expect(restore([{ ...NOAH, deletedAt: LATER }, retyped], [NOAH])).toMatchObject({
    people: [{ deletedAt: LATER }, { id: "typed", notes: "Trains" }],
    backedUpIds: ["typed"],
  });
});

test("the file's settings are taken only while the reminder settings are the defaults", () => {
  const withTime = (timeOfDay) => ({
    ...DEFAULTS,
    reminderSettings: { ...DEFAULTS.reminderSettings, timeOfDay, permissionAsked: true },
  });
  const settings = portableSettings(withTime("18:00"));
  expect(restore([NOAH], [NOAH], { settings, records: withTime("09:00") }).settings).toEqual(
    settings,
  );
  expect(restore([], [NOAH], { settings, records: withTime("07:00") }).settings).toBeUndefined();
});

test("those who are added go last in the Manual order, and no one here moves", () => {
  const file = [{ ...NOAH, manualOrder: 9 }, person("Di", "2000-01-01", { manualOrder: 3 })];
  expect(restore([{ ...BARE, manualOrder: 7 }], file).people).toMatchObject([
    { manualOrder: 7 },
    { manualOrder: 11 },
  ]);
});

test("any list over any other loses nothing, lists all of the file's, and does so only once", () => {
  const oneOf = (...values) => fc.constantFrom(...values);
  const someone = fc
    .record({
      id: oneOf(..."abcdefg"),
      name: oneOf("Yuki", "yuki", "Noah"),
      birthDate: oneOf("2000-01-01", "2001-01-01"),
      notes: oneOf("", "", "Tea", "Trains"),
      photoPath: oneOf(null, "a.jpg", "b.jpg"),
      updatedAt: oneOf(LATER, AT),
      deletedAt: oneOf(null, null, LATER),
    })
    .map((fields) => ({ ...NOAH, ...fields }));
  const list = fc.uniqueArray(someone, { selector: ({ id }) => id, maxLength: 6 });
  fc.assert(
    fc.property(list, list, fc.boolean(), (here, file, takesFile) => {
      const { people, backedUpIds } = restore(here, file, { takesFile });
      const byId = new Map(people.map((each) => [each.id, each]));
      for (const { id, name, birthDate, notes, photoPath, deletedAt } of here) {
        expect(people).toContainEqual(
          expect.objectContaining({ name, birthDate, ...(notes && { notes }) }),
        );
        expect(byId.get(id)).toMatchObject({
          ...(photoPath && { photoPath }),
          ...(!deletedAt && { deletedAt }),
        });
      }
      const listedIds = backedUpIds.filter((_id, place) => !file[place].deletedAt);
      expect([...new Set(listedIds)].map((id) => byId.get(id).deletedAt)).toEqual(
        listedIds.map(() => null),
      );
      expect(restore(people, file, { takesFile }).people).toEqual(people);
    }),
    { seed: 1938, numRuns: 3000 },
  );
});
