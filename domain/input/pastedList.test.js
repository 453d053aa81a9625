import { outcomes, readList } from "../../testing/lists.js";
import { MIA, person } from "../../testing/people.js";
import * as dateFinder from "./dateFinder.js";
import { createListReader, inPreviewOrder, leftoverOf, NO_CHOICES } from "./pastedList.js";

test.each([
  ["1. Mia - May 10, 2018", "Mia", ""],
  ["• Mia (5/10/2018)", "Mia", ""],
  ["- [ ] May 5/10/2018", "May", ""],
  ['"Berg, Mia", "5/10/2018", "niece"', "Berg, Mia", "niece"],
  [
    "Rosa (Oma) 5/10/2018; has a $1,000 bond; likes tea",
    "Rosa (Oma)",
    "has a $1,000 bond; likes tea",
  ],
  ["May 10, 2018 - Mia's birthday - likes cats", "Mia", "likes cats"],
  ["Birthday of Mia: Thursday 10 May 2018", "Mia", ""],
  ["2018年5月10日(木) さくら", "さくら", ""],
  ["望月 初音 2018年5月10日", "望月 初音", ""],
  ["Lena hat am 2018-05-10", "Lena", ""],
  ["El cumple de Pablo es el 2018-05-10", "Pablo", ""],
  ["张伟生于公历2018年5月10日", "张伟", ""],
  ["Noah (b. 5/10/2018, Ohio) blood type O-", "Noah", "Ohio blood type O-"],
  ["若月初美 2018/5/10", "若月初美", ""],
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
  ["1) 5/10/2018 Mia Berg", "Mia Berg", ""],
  ["2018-05-10T00:00:00Z Mia; niece", "Mia", "niece"],
  ["2018. 5. 10. 김민수", "김민수", ""],
  ["김민수: 2018년 5월 10일생 손자", "김민수", "손자"],
  ["张三二〇一八年五月十日", "张三", ""],
  ["Zoe\u0308 <b>{{x}} ５/１０/２０１８", "Zoë <b>{{x}}", ""],
])("%j is %j, with the notes %j", (line, name, notes) => {
  expect(readList(line).lines).toMatchObject([
    { isTicked: true, person: { name, notes, birthDate: "2018-05-10" } },
  ]);
});

// Model-labelled, with made-up names.
test.each([
  ["en-GB", "Sarah 14/6/79", "shortYear? Sarah / 1979-06-14"],
  ["en-GB", "Alfie 3/5/12", "shortYear? Alfie / 2012-05-03"],
  ["en-GB", "Tom - 2nd Feb 77", "shortYear? Tom / 1977-02-02"],
  ["ko-KR", "할머니 520815", "shortYear? 할머니 / 1952-08-15"],
  ["en-US", "April 9 - Tilda (2016)", "yearApart? Tilda / 2016-04-09"],
  ["en-US", "Otto (1951) - Nov 23, likes jam", "yearApart? Otto / 1951-11-23 / likes jam"],
  ["de-DE", "9. April - Tilda (*2016)", "yearApart? Tilda / 2016-04-09"],
  ["en-US", "Anna 5/3/1985, moved 6/7/2010", "otherDate? Anna / 1985-05-03 / moved 6/7/2010"],
  [
    "en-US",
    "Otto Nov 23 (1951), died Feb 2, 2021",
    "otherDate? Otto / 1951-11-23 / died Feb 2, 2021",
  ],
  ["en-US", "Gran 3/24/26", "recent? Gran / 2026-03-24"],
  ["en-US", "The Reeds 1/1/2027", "recent? The Reeds / 2027-01-01"],
  ["en-US", "Family birthdays 1/1/2027", "otherEvent? Family birthdays / 2027-01-01"],
  ["en-US", "Otto - Nov 23 (died Feb 2, 2021)", "otherEvent? Otto / 2021-02-02 / Nov 23 (died"],
  ["en-US", "Nov 23 - Otto (died 2021)", "oddName? Otto (died / 2021-11-23"],
  ["en-US", "Will Smith d. 8 Sep 1999", "otherEvent? Will Smith d. / 1999-09-08"],
  ["ja-JP", "祖父 平成10年3月4日没", "otherEvent? 祖父 / 1998-03-04 / 没"],
  ["en-US", "Sue July 7 - moved in 2015", "otherEvent? Sue / 2015-07-07 / moved in"],
  ["en-US", "Al Jan 5 (40)", "unusual? Al / 1940-01-05"],
  ["en-US", "Lily was 7 on March 3, 2024", "oddName? Lily was 7 / 2024-03-03"],
  ["en-US", "Sue: Mia May 10, 2018", "oddName? Sue: Mia / 2018-05-10"],
  ["en-US", "Poppy, Walker, niece, 5/10/2018", "oddName? Poppy, Walker, niece / 2018-05-10"],
])("%s: %s has its likeliest reading, unticked", (tag, text, outcome) => {
  expect(outcomes(text, { tag })).toEqual([outcome]);
  expect(readList(text, { tag }).lines[0].isTicked).toBe(false);
});

test.each([
  ["en-US", "Uncle Bob - Febuary 5, 1950", ["noDate"]],
  [
    "en-US",
    "Mia\nBirthday: 5/10/2018\nBorn 5/10/2018 in Leeds",
    ["heading", "nameMissing", "nameMissing"],
  ],
  [
    "en-GB",
    "Dave 30.4.1982, Priya 7.7.1984\n30.4.82 dave and 7.7.84 priya",
    ["twoPeople", "twoPeople"],
  ],
  ["en-US", "Emma March 2015\nAva 11", ["noDay", "noDate"]],
  [
    "en-US",
    "Anniversaries\nTom & Sue 6/12/1999",
    ["heading", "otherEvent? Tom & Sue / 1999-06-12"],
  ],
  ["zh-CN", "农历生日（2人）\n王 阳 1960.3.2", ["heading", "lunar"]],
  ["ko-KR", "가족 음력 생일 (2024.1.1 기준)\n엄마 1948.3.2", ["lunar", "lunar"]],
  ["ko-KR", "엄마 1948.3.2\n※ 모두 음력입니다", ["lunar", "heading"]],
  [
    "ja-JP",
    "太郎 昭和50年4月5日\n次郎 52年8月9日",
    ["太郎 / 1975-04-05", "manyWays? 次郎 / 1977-08-09"],
  ],
  ["zh-CN", "爸爸1960年3月5日 妈妈1962年4月6日", ["twoPeople"]],
  [
    "ko-KR",
    "음력 생일\n외가\n어머니 1948.3.2\n양력\n민수 2018.5.10",
    ["heading", "heading", "lunar", "heading", "민수 / 2018-05-10"],
  ],
  [
    "ko-KR",
    "생일(양력/음력)\n어머니 1948.3.2(음)\n민수 2018.5.10",
    ["heading", "lunar", "민수 / 2018-05-10"],
  ],
  [
    "en-US",
    "\ufeffFamily 2027\r\nCousins\r\n\r\n ;; \u200b\nAda 2/30/1990\rBen May 10\n3/4/1990\nCy 2018",
    ["heading", "heading", "noSuchDay", "noYear", "nameMissing", "noDate"],
  ],
])("%s: in %j, headings are left out and faults name their cause", (tag, text, expected) => {
  expect(outcomes(text, { tag })).toEqual(expected);
});

test.each([
  "BEGIN:VCARD\nFN:Tilda Voss\nBDAY:2016-04-09\nREV:2024-02-03T10:00:00Z\nEND:VCARD",
  "BEGIN:VEVENT\nSUMMARY:Tilda\nDTSTART;VALUE=DATE:20160409",
  '[\n  {\n    "name": "Tilda", "born": "2016-04-09"\n  }\n]',
])("%j is refused whole", (text) => {
  expect(readList(text)).toEqual({ lines: [], error: { cause: "notAList" } });
});

test("the other century stays on offer, and taking it ticks the line where it is", () => {
  expect(readList("Gran 3/24/24").lines[0].offers).toEqual(["1924-03-24"]);
  const answers = { "Gran 3/24/24": { date: "1924-03-24", isTicked: true } };
  expect(readList("Gran 3/24/24", { answers }).lines).toMatchObject([
    {
      person: { birthDate: "1924-03-24" },
      offers: ["2024-03-24"],
      doubt: "shortYear",
      isTicked: true,
    },
  ]);
});

test("doubts come first, by reason, and then faults; both stay after Add, under their headings", () => {
  const text =
    "Ours\nAl 1/1/1990\nHers\nBo 1/2/90\nCy 1/3/1990\nDi 1/4\nHis\nEd 1/5/2026\nFlo 1/6/90\nRest\nGus 1/7/1990";
  const { lines } = readList(text, {
    answers: { "Flo 1/6/90": { isTicked: true }, "Gus 1/7/1990": { isTicked: false } },
  });
  const shown = inPreviewOrder(lines).map((item) => item.group ?? item.text.split(" ")[0]);
  expect(shown.slice(0, 8).join()).toBe("shortYear,Bo,Flo,recent,Ed,Di,Ours,Al");
  expect(leftoverOf(lines)).toBe("Hers\nBo 1/2/90\nDi 1/4\nHis\nEd 1/5/2026");
  const lunar = "Lunar\nAl 1/1/1990 solar\nHers\nBo 1/2/1990";
  expect(leftoverOf(readList(lunar).lines)).toBe("Lunar\nHers\nBo 1/2/1990");
});

describe("one line that is possible only with day and month swapped", () => {
  const text = "Ada 3/4/1990\nBen 24/3/2015\nCy 5 May 2001\nDi 2/2/2002";

  test.each([
    [undefined, ["answerFirst", "answerFirst"]],
    ["day", ["Ada / 1990-04-03", "Ben / 2015-03-24"]],
    ["month", ["Ada / 1990-03-04", "swapped? Ben / 2015-03-24"]],
  ])("puts the order of the whole list to the user: %s", (order, results) => {
    expect(readList(text, { order }).asksOrder).toBe(true);
    expect(outcomes(text, { order })).toEqual([...results, "Cy / 2001-05-05", "Di / 2002-02-02"]);
  });

  test("does so for an unsure date too, and wherever the locale has no such order", () => {
    for (const line of ["Ben 24/3/15", "Ben 25/12/1980 (m. 3/4/2005)", "24/3 Ben (2015)"]) {
      expect(outcomes(`Ada 3/4/1990\n${line}`)[0]).toBe("answerFirst");
    }
    expect(outcomes("Ada 3/4/1990", { tag: "ko-KR" })).toEqual(["answerFirst"]);
    expect(readList("Ada 3/4/1990\nBen 3/24/15").asksOrder).toBe(false);
  });
});

test("someone already saved, deleted or listed above is left out", () => {
  const saved = [MIA, person("Otto", "1950-01-01", { deletedAt: "2027-01-01T00:00:00Z" })];
  const text = "MIA 5/10/2018\nOtto 1/1/1950\nMia 5/11/2018\nMia May 11, 2018";
  expect(outcomes(text, { saved })).toEqual(["saved", "deleted", "Mia / 2018-05-11", "repeated"]);
});

test("a name that holds another's words is in doubt on the same date, and a twin's is not", () => {
  const names = [
    "Mia Reed",
    "Tom Murphy",
    "tom",
    "Daniel Roy",
    "Daniela Roy",
    "김민수",
    "민수",
    "김민지",
  ];
  const { lines } = readList(names.map((name) => `${name} 5/10/2018`).join("\n"), { saved: [MIA] });
  expect(lines.filter((line) => line.doubt === "alike").map((line) => line.person.name)).toEqual([
    "Mia Reed",
    "tom",
    "민수",
  ]);
});

test.each([" ", "\t"])("a keystroke reads only its own line again (%j)", (gap) => {
  const read = createListReader({ order: ["month", "day", "year"], language: "en" }, "2027-01-06");
  const text = Array.from({ length: 99 }, (_, year) => `Mia${gap}5/10/${1900 + year}`).join("\n");
  read(text, [], NO_CHOICES);
  const finder = jest.spyOn(dateFinder, "readDateText");
  expect(read(`${text}!`, [], NO_CHOICES).lines).toHaveLength(99);
  expect(finder).toHaveBeenCalledTimes(1);
  finder.mockRestore();
});

test("the limit is 1,000 lines or 200,000 characters", () => {
  expect(readList("Mia 5/10/2018\n\n".repeat(1000)).lines).toHaveLength(1000);
  for (const text of ["a\n".repeat(1001), "a".repeat(200_001)]) {
    expect(readList(text)).toMatchObject({ lines: [], error: { cause: "listTooLong" } });
  }
  expect(outcomes(`${"a".repeat(61)} 5/10/2018\nMia 5/10/2018 ${"n".repeat(2001)}`)).toEqual([
    "nameTooLong",
    "notesTooLong",
  ]);
});
