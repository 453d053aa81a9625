import { formatsFor } from "../i18n/formats.js";
import { person } from "../testing/people.js";
import { entryFor } from "./input/dateEntry.js";
import { readDraft } from "./input/draft.js";
import { initialsOf } from "./names.js";
import { daysUntilRemoval, isExpired } from "./records/retention.js";
import { findNamesake, searchPeople } from "./search.js";
import { sortPeople, withOrder } from "./sorting.js";

const named = (...names) => names.map((name) => person(name, "2000-01-01"));
const namesOf = (people) => people.map(({ name }) => name);
const read = (draft) =>
  readDraft(
    { name: "Mia", notes: "", dateEntry: entryFor("2018-05-10"), ...draft },
    formatsFor("en-US", null).dateStyle,
    "2025-03-15",
  );

describe("a name", () => {
  test.each([
    ["  Mia\u00a0", "Mia"],
    ["\u202aMia\u202c\u200b", "Mia"],
    ["Zoe\u0308", "Zoë"],
    ["Mia\r\nBerg", "Mia Berg"],
    ["山田　花子", "山田　花子"],
    ["{{x}} <b>&", "{{x}} <b>&"],
    ["❤️", "❤️"],
    ["🦊".repeat(60), "🦊".repeat(60)],
  ])("%j is saved as %j", (name, saved) => {
    expect(read({ name })).toMatchObject({ fields: { name: saved }, errors: { name: undefined } });
  });

  test.each(["", "  ", "\u200d\u200c", "\u3164", "\u2800", "\ufe0f"])("%j is missing", (name) => {
    expect(read({ name }).errors.name.cause).toBe("nameMissing");
  });

  test.each([61, 1_000_000])("of %i characters is too long", (length) => {
    expect(read({ name: "a".repeat(length) }).errors.name.cause).toBe("nameTooLong");
  });
});

test("notes may have 2,000 characters, and longer ones are refused uncut", () => {
  expect(read({ notes: "🎁".repeat(2000) }).errors.notes).toBeUndefined();
  const { fields, errors } = read({ notes: "a".repeat(2001) });
  expect(errors.notes.cause).toBe("notesTooLong");
  expect(fields.notes).toHaveLength(2001);
});

test.each([
  ["mia", "M"],
  ["Anna Maria Berg", "AB"],
  ["🦊 Finn", "F"],
  ["👩🏽‍🚀", "👩🏽‍🚀"],
  ["🇰🇷🇯🇵", "🇰🇷"],
  ["Rosa (Oma)", "R"],
  ["(Oma)", "O"],
  ['Robert "Bob" Smith', "RS"],
  ["Leo #2", "L"],
  ["Tom Reed Jr.", "TR"],
  ["Tom Reed, III", "TR"],
  ["Wang Jun", "WJ"],
  ["김민수", "김민수"],
  ["남궁민수", "남궁"],
  ["김민수 (손자) 🦊", "김민수"],
  ["山田　花子", "花子"],
  ["山田太郎", "太郎"],
  ["さくらこ", "さく"],
  ["𠮷田", "𠮷田"],
  ["प्रिया", "प्"],
  ["", ""],
])("the initials of %j are %j", (name, initials) => expect(initialsOf(name)).toBe(initials));

test.each([
  ["Íñigo", "inigo", true],
  ["Íñigo", "ÍÑ", true],
  ["Strauß", "STRAUSS", true],
  ["Søren", "soren", true],
  ["Łucja", "luc", true],
  ["O’Neil", "o'n", true],
  ["Anne–Marie\u00a0Roy", "anne-marie r", true],
  ["Mia  Berg", " mia b", true],
  ["Mia", "ｍｉａ", true],
  ["ガク", "ｶﾞ", true],
  ["がく", "か", false],
  ["かく", "が", false],
  ["김민수", "김ㅁ", true],
  ["김민수", "김미", true],
  ["김미소", "김밋", true],
  ["김민호", "김믾", true],
  ["김광수", "김고", true],
  ["김민수", "김ㅂ", false],
  ["Mia", "*", false],
  ["さくら", "サクラ", true],
  ["Jean-Luc", "jean luc", true],
  ["Jean Luc", "jeanluc", true],
  ["O'Neil", "oneil", true],
  ["Ana María López", "ana lopez", true],
  ["Ana María López", "lopez ana", true],
  ["Ana María López", "ana perez", false],
  ["김민수", "ㄱㅁㅅ", true],
  ["김수민", "ㄳㅁ", true],
  ["김민수", "ㄱㅅ", false],
  ["مُحَمَّد", "محمد", true],
  ["שָׂרָה", "שרה", true],
  ["Mi\u00ada", "\u200emia", true],
])("%s searched as %j: %s", (name, text, found) => {
  expect(searchPeople(named(name), text)).toHaveLength(found ? 1 : 0);
});

test("a namesake has the same name and date, and is someone else", () => {
  const deleted = person("MIA", "2018-05-10", { id: "old", deletedAt: "2025-03-01T00:00:00Z" });
  const mia = person("Mia", "2018-05-10");
  expect(findNamesake([deleted, mia], { ...mia, id: "new" })).toBe(mia);
  expect(findNamesake([deleted, mia], mia)).toBe(deleted);
  expect(findNamesake([mia], { ...mia, id: "new", birthDate: "2018-05-11" })).toBeUndefined();
});

describe("sorting", () => {
  const sorted = (people, mode) =>
    sortPeople(people, mode, "2025-03-15", formatsFor("fr-FR", null).compareNames);
  const people = [
    person("Cleo", "2010-03-14", { manualOrder: 0 }),
    person("Ben", "2015-03-15", { manualOrder: 2 }),
    person("Ada", "2015-03-15", { manualOrder: 3 }),
    person("Dan", "1950-04-01", { manualOrder: 1 }),
  ];

  test.each([
    ["name", ["Ada", "Ben", "Cleo", "Dan"]],
    ["age", ["Dan", "Cleo", "Ada", "Ben"]],
    ["birthday", ["Ada", "Ben", "Dan", "Cleo"]],
    ["manual", ["Cleo", "Dan", "Ben", "Ada"]],
  ])("by %s", (mode, names) => expect(namesOf(sorted(people, mode))).toEqual(names));

  test("puts accented names among the others, and breaks a full tie by id", () => {
    const french = named("Zoé", "Éric", "Eva", "Elsa");
    expect(namesOf(sorted(french, "name"))).toEqual(["Elsa", "Éric", "Eva", "Zoé"]);
    const twins = ["b", "a"].map((id) => person("Mia", "2018-05-10", { id }));
    expect(sorted(twins, "birthday").map(({ id }) => id)).toEqual(["a", "b"]);
  });
});

test.each([
  ["2025-02-01T12:00:00Z", 30, false],
  ["2025-03-01T12:00:01Z", 30, false],
  ["2025-03-02T12:00:01Z", 29, false],
  ["2025-03-31T12:00:00Z", 1, false],
  ["2025-03-31T12:00:01Z", 1, true],
])("deleted at noon on 1 March, at %s", (now, daysLeft, expired) => {
  const deleted = { deletedAt: "2025-03-01T12:00:00Z" };
  expect(daysUntilRemoval(deleted, Date.parse(now))).toBe(daysLeft);
  expect(isExpired(deleted, Date.parse(now))).toBe(expired);
});

test("a deleted person keeps their Manual place while the others are arranged", () => {
  const people = named("A", "B", "C", "D").map((each, manualOrder) => ({ ...each, manualOrder }));
  const arranged = withOrder(people, ["d", "a", "c"]);
  expect(namesOf(sortPeople(arranged, "manual", "2025-03-15", () => 0))).toEqual([
    "D",
    "B",
    "A",
    "C",
  ]);
});

test.each([
  ["Jörg Müller", "mueller, joerg"],
  ["Jörg Mueller", "müller"],
  ["Berg, Mia", "bergmia"],
])("%s is found by %j", (name, text) => {
  expect(searchPeople([{ name }, { name: "Noah" }], text)).toEqual([{ name }]);
});
