import { formatsFor } from "../../i18n/formats.js";
import { MIA, person } from "../../testing/people.js";
import { readPastedList } from "./pastedList.js";

const read = (text, { tag = "en-US", saved = [], order, dates = [] } = {}) =>
  readPastedList(text, {
    dateStyle: formatsFor(tag, null).dateStyle,
    today: "2027-01-06",
    saved,
    choices: { order, dates: new Map(dates) },
  });
const outcomes = (...args) =>
  read(...args).lines.map(
    ({ person, leftOut, error }) => person?.birthDate ?? leftOut ?? error.cause,
  );

test.each([
  ["1. Mia - May 10, 2018", "Mia", ""],
  ["• Mia (5/10/2018)", "Mia", ""],
  ["- [ ] May 5/10/2018", "May", ""],
  ["3\tMia\tBerg\t5/10/2018\tniece\tblue", "Mia Berg", "niece, blue"],
  ['"Berg, Mia","5/10/2018","niece"', "Berg, Mia", "niece"],
  ["Rosa (Oma); 5/10/2018; likes tea", "Rosa (Oma)", "likes tea"],
  ["| Mia | 2018-05-10 | niece |", "Mia", "niece"],
  ["“Mia” – 10 May 2018", "Mia", ""],
  ['Robert "Bob" Smith Jr., born May 10, 2018 (Leeds)', 'Robert "Bob" Smith Jr.', "Leeds"],
  ["Mia, Thursday, May 10, 2018", "Mia", ""],
  ["Thursday, May 10, 2018\tMia", "Mia", ""],
  ["Domingo, 10 May 2018, uncle", "Domingo", "uncle"],
  ["🎂 5/10/2018 Mia", "Mia", ""],
  ["Mia - Born: 5/10/2018", "Mia", ""],
  ["Max Born 5/10/2018", "Max Born", ""],
  ["Mia's birthday is on the 10th of May 2018", "Mia", ""],
  ["Mamie est née le 2018-05-10", "Mamie", ""],
  ["Mia..... 5/10/2018", "Mia", ""],
  ["妈妈生日2018年5月10日", "妈妈", ""],
  ["健平2018年5月10日", "健平", ""],
  ["Mia\t555-1234\tmia@example.org\t5/10/2018", "Mia", "555-1234, mia@example.org"],
  ['Mia,5/10/2018,"likes cats\nmoved"', "Mia", "likes cats moved"],
  ["1) 5/10/2018 Mia Berg", "Mia Berg", ""],
  ["2018-05-10T00:00:00Z,Mia,niece", "Mia", "niece"],
  ["2018. 5. 10. 김민수", "김민수", ""],
  ["김민수: 2018년 5월 10일생 손자", "김민수", "손자"],
  ["张三二〇一八年五月十日", "张三", ""],
  ["Zoe\u0308 <b>{{x}} ５/１０/２０１８", "Zoë <b>{{x}}", ""],
])("%j is %j, with the notes %j", (line, name, notes) => {
  expect(read(line).lines[0].person).toEqual({ name, notes, birthDate: "2018-05-10" });
});

test("titles and headers are left out, blank lines vanish, and faults name their cause", () => {
  const text =
    "\ufeffFamily 2027\r\nName;Born\r\n\r\n ;; \u200b\nAda 2/30/1990\rBen May 10\n3/4/1990\nCy 3/4/90\nDi 3/4/1990";
  expect(outcomes(text)).toEqual([
    "noDate",
    "noDate",
    "noSuchDay",
    "noYear",
    "nameMissing",
    "chooseDate",
    "1990-03-04",
  ]);
});

test("a title with the list's own date is no one", () => {
  expect(outcomes("Family birthdays (updated 1/2/2026)\n# Exported 2026-01-02")).toEqual([
    "title",
    "title",
  ]);
});

test("an offer that is taken puts the line's other date in the notes", () => {
  const line = "Anna 5/3/1985, married 6/7/2010";
  expect(read(line).lines[0].offers).toEqual(["1985-05-03", "2010-06-07"]);
  expect(read(line, { dates: [[line, "1985-05-03"]] }).lines[0].person).toEqual({
    name: "Anna",
    birthDate: "1985-05-03",
    notes: "married, 6/7/2010",
  });
});

describe("one line that is possible only with day and month swapped", () => {
  const text = "Ada 3/4/1990\nBen 24/3/2015\nCy 5 May 2001\nDi 2/2/2002";

  test.each([
    [undefined, ["chooseOrder", "chooseOrder"]],
    ["day", ["1990-04-03", "2015-03-24"]],
    ["month", ["1990-03-04", "chooseDate"]],
  ])("puts the order of the whole list to the user: %s", (order, results) => {
    expect(read(text, { order }).asksOrder).toBe(true);
    expect(outcomes(text, { order })).toEqual([...results, "2001-05-05", "2002-02-02"]);
  });

  test("does so with a two-digit year too, and wherever the locale has no such order", () => {
    expect(outcomes("Ada 3/4/1990\nBen 24/3/15")[0]).toBe("chooseOrder");
    expect(outcomes("Ada 3/4/1990\nBen 25/12/1980 (m. 3/4/2005)")[0]).toBe("chooseOrder");
    expect(outcomes("Ada 3/4/1990", { tag: "ko-KR" })).toEqual(["chooseOrder"]);
    expect(read("Ada 3/4/1990\nBen 3/24/15").asksOrder).toBe(false);
  });
});

test("someone already saved, deleted or listed above is left out", () => {
  const saved = [MIA, person("Otto", "1950-01-01", { deletedAt: "2027-01-01T00:00:00Z" })];
  const text = "MIA 5/10/2018\nOtto 1/1/1950\nMia 5/11/2018\nMia May 11, 2018";
  expect(outcomes(text, { saved })).toEqual(["saved", "deleted", "2018-05-11", "repeated"]);
});

test("the limit is 1,000 lines or 200,000 characters", () => {
  expect(read("Mia 5/10/2018\n\n".repeat(1000)).lines).toHaveLength(1000);
  for (const text of ["a\n".repeat(1001), "a".repeat(200_001)]) {
    expect(read(text)).toMatchObject({ lines: [], error: { cause: "listTooLong" } });
  }
  expect(outcomes(`${"a".repeat(61)} 5/10/2018\nMia 5/10/2018 ${"n".repeat(2001)}`)).toEqual([
    "nameTooLong",
    "notesTooLong",
  ]);
});
