import * as fc from "fast-check";
import Papa from "papaparse";

import { outcomes, readList } from "../../testing/lists.js";
import { addDays, noonUtc } from "../calendar.js";
import { leftoverOf } from "./pastedList.js";

// Model-labelled, with made-up names.
test.each([
  [
    "en-US",
    "First\tLast\tRelation\tBirthday\nMia\tReed\tNiece\t5/10/2018",
    ["Mia Reed / 2018-05-10 / Niece"],
  ],
  ["en-US", "Birthday\tAge\tName\n5/10/2018\t8\tRon Weir", ["Ron Weir / 2018-05-10 / 8"]],
  ["en-US", "Birthday, Age, Name\nMay 10, 2018, 8, Ron Weir", ["Ron Weir / 2018-05-10 / 8"]],
  [
    "en-US",
    "notes,birth_date,name\nlikes horses,2016-04-19,Tilda Voss",
    ["Tilda Voss / 2016-04-19 / likes horses"],
  ],
  ["en-US", "Name,Born,Notes\nBerg, Mia,May 10, 2018,niece", ["Berg, Mia / 2018-05-10 / niece"]],
  [
    "en-US",
    "Name\tBirthday\tAnniversary\nAnn\t5/10/1968\t6/1/1992\nHal\t\t6/12/1999\nIda\t3/5\t6/12/1999",
    ["Ann / 1968-05-10 / 6/1/1992", "noDate", "noYear"],
  ],
  [
    "en-US",
    "Name\tDay\tMonth\tYear\nTilda\t9\t4\t2016\nOtto\t23\tNov\t1951\nBo\t1\t2\t",
    ["Tilda / 2016-04-09", "Otto / 1951-11-23", "noYear"],
  ],
  ["en-US", "Name\tBirthday\tYear\nTilda\tApril 9\t2016", ["Tilda / 2016-04-09"]],
  [
    "en-US",
    "Name\tDOB\nKim Day\tThursday, May 10, 2018\nLeo\t3/24/2015 12:00:00 AM",
    ["Kim Day / 2018-05-10", "Leo / 2015-03-24"],
  ],
  [
    "en-US",
    'Name\tBirthday\tNotes\nLeo\t3/24/2015\t"Likes ""Cars""\n\nHas a $1,000 bond"',
    ['Leo / 2015-03-24 / Likes "Cars"\n\nHas a $1,000 bond'],
  ],
  [
    "en-US",
    'Name;DOB;Notes\n"Bob" Lee;1/2/1950;"tall\nAl;1/3/1951;\nCy;1/4/1952;"hi',
    ['"Bob" Lee / 1950-01-02 / "tall', "Al / 1951-01-03", 'Cy / 1952-01-04 / "hi'],
  ],
  [
    "en-US",
    "| Surname | Name | Spouse name | When |\n|--|--|--|--|\n| Lee | Bo | Jo | 1/2/1950 |",
    ["Bo Lee / 1950-01-02 / Jo"],
  ],
  [
    "en-US",
    "Name\tKin\tDOB\nCousins\t\t\nHal\tuncle\t\nName\tKin\tDOB\nZoe - 1/2/1990",
    ["heading", "noDate", "heading", "Zoe / 1990-01-02"],
  ],
  [
    "de-DE",
    "Name;Vorname;Geburtsort;Geb.-Datum\nMüller;Erna;Kiel;06.03.1947",
    ["Erna Müller / 1947-03-06 / Kiel"],
  ],
  [
    "fr-FR",
    "Nom;Prénom;Né(e) le;Anniversaire de mariage\nRoux;Léa;06/03/1947;01/06/1970",
    ["Léa Roux / 1947-03-06 / 01/06/1970"],
  ],
  [
    "es-ES",
    "Nombre,Apellido 1,Apellido 2,Cumpleaños\nAna,Gil,Paz,6/3/1947",
    ["Ana Gil Paz / 1947-03-06"],
  ],
  ["en-US", "Name\tDOB (DD/MM/YYYY)\nTom\t04/05/1970", ["answerFirst"]],
  ["en-US", "Name\tAnniversary\nTom & Sue\t6/12/1999", ["otherEvent? Tom & Sue / 1999-06-12"]],
  ["en-US", "Name\tDate joined\nTom\t6/12/1999", ["otherEvent? Tom / 1999-06-12"]],
  ["de-DE", "Name\tTaufe\nTom\t12.6.1999", ["otherEvent? Tom / 1999-06-12"]],
  ["en-US", "Name\tDate\nTom\t6/12/1999", ["Tom / 1999-06-12"]],
  ["es-ES", "Nombre\tF. nacimiento\nAna\t12/6/1999", ["Ana / 1999-06-12"]],
  [
    "en-US",
    "Name,Relation,DOB,Wed\nAnn, aunt,5/10/1968,6/1/1992\nDay, Al,uncle,May 1, 1960,",
    ["Ann / 1968-05-10 / aunt, 6/1/1992", "Day, Al / 1960-05-01 / uncle"],
  ],
  ["en-US", "Name\tDOB\nNoah\t7/8/2017\tAva\t9/9/2020", ["twoPeople"]],
  [
    "en-US",
    'Name\tDOB\tTown\nAl\t6/9/1970\t"\nJo\t6/9/1972\t"',
    ['Al / 1970-06-09 / "', 'Jo / 1972-06-09 / "'],
  ],
  ["fr-FR", "Nom\tPrénom usuel\tAnniversaire\nRoux\tLéa\t05/03/2015", ["answerFirst"]],
  [
    "ja-JP",
    "姓\t名\t姓（カナ）\t生年月日\n山田\t太郎\tヤマダ\t1975/4/5",
    ["山田 太郎 / 1975-04-05 / ヤマダ"],
  ],
  ["ja-JP", "名前\t生年\t誕生日\n花\t2017\t7/8", ["花 / 2017-07-08"]],
  ["zh-TW", "姓名\t出生日期(民國)\n陳大明\t36/3/5", ["manyWays? 陳大明 / 1947-03-05"]],
  ["zh-CN", "姓名\t性别\t出生日期\n周小雨\t女\t2016/4/9", ["周小雨 / 2016-04-09 / 女"]],
  ["zh-TW", "關係，姓名，生日\n孫女，周小雨，2016/4/9", ["周小雨 / 2016-04-09 / 孫女"]],
  ["ja-JP", "名前\t名字\t年\t月\t日\n花子\t山田\t昭和25\t5\t10", ["山田 花子 / 1950-05-10"]],
  ["ko-KR", "이름\t성\t생년월일\n민수\t김\t2018. 5. 10.", ["김민수 / 2018-05-10"]],
  ["ko-KR", "이름\t생일(음력)\n어머니\t1948.3.2", ["lunar"]],
  [
    "ko-KR",
    "이름\t음력 생일\t양력 생일\n어머니\t1948.3.2\t1948.4.10",
    ["어머니 / 1948-04-10 / 1948.3.2"],
  ],
  [
    "ko-KR",
    "이름\t생일\t양/음\n어머니\t1948.3.2\t음\n민수\t2018.5.10\t양",
    ["lunar", "민수 / 2018-05-10 / 양"],
  ],
  [
    "ko-KR",
    "이름\t생일\t음력\n어머니\t1948.3.2\tO\n민수\t2018.5.10\t",
    ["lunar", "민수 / 2018-05-10"],
  ],
])("%s: the header of %j gives the columns their roles", (tag, text, rows) => {
  expect(outcomes(text, { tag })).toEqual(["heading", ...rows]);
});

test.each([
  ["Mia\t555-1234\tmia@example.org\t5/10/2018", ["Mia / 2018-05-10 / 555-1234, mia@example.org"]],
  ['"Berg, Mia","5/10/2018"', ["Berg, Mia / 2018-05-10"]],
  ["Mia\t10\tMay\t2018", ["Mia / 2018-05-10"]],
  ["Gran\t3/24/2026\nMia\t5/10/2018", ["recent? Gran / 2026-03-24", "Mia / 2018-05-10"]],
  ["Mia\t\t5/10/2018\nGrandma Rose\t3/5/1947", ["Mia / 2018-05-10", "Grandma Rose / 1947-03-05"]],
  ["Mia 5/10/2018; likes cats", ["Mia / 2018-05-10 / likes cats"]],
  ["•\tMia - May 10, 2018", ["Mia / 2018-05-10"]],
])("%j needs no header, since only one column can serve", (text, rows) => {
  expect(outcomes(text)).toEqual(rows);
});

test("with no header the user chooses the name once, by example", () => {
  const text = "Erna;Müller;Oma;06.03.1947\nKarl;Müller;Opa;15.08.1944";
  const { options, columns } = readList(text, { tag: "de-DE" });
  expect(outcomes(text, { tag: "de-DE" })).toEqual(["answerFirst", "answerFirst"]);
  expect(options.name.slice(0, 3).map(({ example }) => example)).toEqual([
    "Erna Müller",
    "Müller Erna",
    "Erna",
  ]);
  expect(
    outcomes(text, { tag: "de-DE", columns: { ...columns, name: options.name[0].source } }),
  ).toEqual(["Erna Müller / 1947-03-06 / Oma", "Karl Müller / 1944-08-15 / Opa"]);
});

test("the choice of the date still holds for the rows that are left after Add", () => {
  const text = "Ann\t5/10/1968\t6/1/1992\nHal\t\t6/12/1999";
  const asked = readList(text);
  expect(asked.options.date.map(({ example }) => example)).toEqual(["5/10/1968", "6/1/1992"]);
  const columns = { ...asked.columns, date: asked.options.date[0].source };
  expect(outcomes(leftoverOf(readList(text, { columns }).lines), { columns })).toEqual(["noDate"]);
  expect(outcomes("Ida\t3/5\t6/12/1999")).toEqual(["answerFirst"]);
});

test.each([
  ["en-US", "First name,Last name,Date of birth,Relation,Wedding,Phone,Notes"],
  ["de-DE", "Vorname,Nachname,Geburtstag,Beziehung,Hochzeitstag,Telefon,Notizen"],
  ["es-ES", "Nombre,Apellidos,Fecha de nacimiento,Parentesco,Boda,Teléfono,Notas"],
  ["fr-FR", "Prénom,Nom,Date de naissance,Lien,Mariage,Téléphone,Notes"],
  ["ko-KR", "이름,성,생년월일,관계,결혼기념일,전화,메모"],
  ["ja-JP", "名,姓,誕生日,続柄,結婚記念日,電話,メモ"],
  ["zh-CN", "名,姓,出生日期,关系,结婚纪念日,电话,备注"],
  ["zh-TW", "名字,姓氏,生日,關係,結婚紀念日,電話,備註"],
])("in %s, shuffled, extra and blank cells never change a name or a date", (tag, headers) => {
  const format = new Intl.DateTimeFormat(tag, { timeZone: "UTC" });
  const date = fc.integer({ min: 0, max: 45_000 }).map((days) => addDays("1900-01-01", days));
  const orBlank = (cell) => fc.option(cell, { nil: "", freq: 4 });
  const oneOf = (...cells) => fc.constantFrom(...cells);
  const row = fc.tuple(
    oneOf("Mia", "May", "Jan", "Zoé", "Mary Ann", "Domingo"),
    orBlank(oneOf("Reed", "Day", "O'Neil", "de la Cruz", "Born")),
    orBlank(date),
    orBlank(oneOf("niece", "2nd cousin", "손녀")),
    orBlank(date),
    orBlank(oneOf("555-0134", "010-1234-5678", "06 12 10 56 78")),
    orBlank(oneOf('Likes "Cars"\nand tea', "$1,000; or a | b", "moved 3/4/2005", "a, b")),
  );
  const columnOrder = fc
    .subarray([3, 4, 5, 6])
    .chain((extra) => fc.shuffledSubarray([0, 1, 2, ...extra], { minLength: 3 + extra.length }));
  fc.assert(
    fc.property(
      fc.array(row, { minLength: 1, maxLength: 6 }),
      columnOrder,
      oneOf("\t", ";", "|", ","),
      (rows, order, delimiter) => {
        const written = rows.map((cells) =>
          cells.map((cell, column) =>
            cell && [2, 4].includes(column) ? format.format(noonUtc(cell)) : cell,
          ),
        );
        const table = [headers.split(","), ...written].map((cells) =>
          order.map((column) => cells[column]),
        );
        const [, ...lines] = readList(Papa.unparse(table, { delimiter }), { tag }).lines;
        expect(lines).toHaveLength(rows.length);
        lines.forEach(({ person, leftOut }, place) => {
          const [given, family, birthDate] = rows[place];
          const notes = order
            .filter((column) => column > 2)
            .map((column) => written[place][column])
            .filter(Boolean)
            .join(", ");
          const wanted = { name: `${given} ${family}`.trim(), birthDate, notes };
          expect(person).toEqual(birthDate && leftOut !== "repeated" ? wanted : undefined);
        });
      },
    ),
    { seed: 1938, numRuns: 150 },
  );
});
