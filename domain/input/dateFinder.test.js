import * as fc from "fast-check";

import { formatsFor } from "../../i18n/formats.js";
import { addDays, noonUtc } from "../calendar.js";
import { readDateText } from "./dateFinder.js";

const TODAY = "2027-01-06";
const read = (tag, text) => readDateText(text, formatsFor(tag, null).dateStyle, TODAY);

// Model-labelled: the date to take, the dates to offer, or the cause of refusal.
test.each([
  ["en-US", "Born at 3pm on May 10, 2018", "2018-05-10"],
  ["en-US", "Baby #2 born May 10, 2018", "2018-05-10"],
  ["en-US", "1. Mia - May 10, 2018", "2018-05-10"],
  ["en-US", "2 DATE 22 NOV 1933", "1933-11-22"],
  ["en-GB", "3) 7 June 1990", "1990-06-07"],
  ["de-DE", "um 4 Uhr am 10. Mai 2018", "2018-05-10"],
  ["en-US", "August 5, 1985 (Auntie May)", "1985-08-05"],
  ["en-US", "March 3, 1938, I may be wrong", "1938-03-03"],
  ["de-DE", "Am 10. Mai 2018 kam Jan zur Welt", "2018-05-10"],
  ["es-ES", "5 de agosto de 1985 Julio", "1985-08-05"],
  ["fr-FR", "5 août 1985 (mar.)", "1985-08-05"],
  ["en-US", "May 10, 2018, 7 lbs", "2018-05-10"],
  ["en-GB", "05/03/1985 18.00", "1985-03-05"],
  ["en-GB", "[15:34, 05/03/1985]", "1985-03-05"],
  ["en-US", "19850305T000000Z", "1985-03-05"],
  ["fr-FR", "1er mars 1985 à 14h30", "1985-03-01"],
  ["ko-KR", "2018년 5월 10일 오후 3시", "2018-05-10"],
  ["ja-JP", "1985年3月5日（満41歳）", "1985-03-05"],
  [
    "en-US",
    "She arrived safe and well, after a very long night for everyone, on May 10, 2018!",
    "2018-05-10",
  ],
  ["es-PE", "5 de septiembre de 1985", "1985-09-05"],
  ["es-ES", "5 de setiembre de 1985", "1985-09-05"],
  ["de-DE", "6. Jänner 1985", "1985-01-06"],
  ["ja-JP", "昭和27年8月15日", "1952-08-15"],
  ["ja-JP", "令和元年5月1日", "2019-05-01"],
  ["zh-TW", "民國47年3月5日", "1958-03-05"],
  ["zh-CN", "一九八五年三月五日", "1985-03-05"],
  ["en-GB", "५/३/१९८५", "1985-03-05"],
  ["en-US", "[1/5/2027, 10:32:11 AM] Mom: May 10, 2018", "offer 2027-01-05 2018-05-10"],
  ["ko-KR", "2027. 1. 5. 오후 3:20, 엄마 : 2018.5.10", "offer 2027-01-05 2018-05-10"],
  ["en-US", "24/3/2015", "offer 2015-03-24"],
  ["en-US", "3/24/15", "offer 2015-03-24 1915-03-24"],
  ["ko-KR", "520815", "offer 1952-08-15"],
  ["en-US", "March 1985 (age 21)", "noDay"],
  ["en-GB", "10th May", "noYear"],
  ["en-GB", "--03-05", "noYear"],
  ["en-US", "February 30, 1947", "noSuchDay"],
  ["ko-KR", "음력 1985년 3월 5일", "lunar"],
  ["ko-KR", "1938.3.5(음)", "lunar"],
  ["zh-CN", "农历1984年闰10月5日", "lunar"],
  ["ja-JP", "旧暦1985年3月5日", "lunar"],
  ["en-US", "3 May 10, 2018", "2018-05-10"],
  ["en-US", "Baby #2 May 2018", "noDay"],
  ["en-US", "at 3:15 May 2018", "noDay"],
  ["en-US", "Mia, age 7, May 2018", "offer 2018-05-07"],
  ["en-US", "3. May 1985", "offer 1985-05-03"],
  ["de-DE", "3. Mai 1985", "1985-05-03"],
  ["en-GB", "5-6 May 1985", "offer 1985-05-06"],
  ["en-GB", "1. 5.10.1947", "1947-10-05"],
  ["en-GB", "1. 5.1985", "offer 1985-05-01"],
  ["en-GB", "①5/3/1985", "1985-03-05"],
  ["en-GB", "5\u200f/3\u200f/1985", "1985-03-05"],
  ["en-GB", "𝟓/𝟑/𝟏𝟗𝟖𝟓", "1985-03-05"],
  ["en-GB", "05/03/1985 18.00.00", "1985-03-05"],
  ["en-GB", "5 Marc 1985", "noDate"],
  ["en-US", "3 Jan 1985-08-05", "offer 1985-08-05"],
  ["en-US", "May 10, 2018, Springfield 100101", "2018-05-10"],
  ["en-US", "1151947", "offer 1947-11-05 1947-01-15"],
  ["en-US", "1985-25-03", "offer 1985-03-25"],
  ["en-US", "1/7/2027", "future"],
  ["en-US", "12/31/1899", "tooEarly"],
  ["en-US", "[1/5/2027] she was born 5/10/18", "offer 2027-01-05 2018-05-10 1918-05-10"],
  ["ko-KR", "5.3.1947", "offer 1947-03-05 1947-05-03"],
  ["ko-KR", "52.8.15", "offer 1952-08-15"],
  ["ko-KR", "2018년 5월 3시", "noDay"],
  ["ko-KR", "김하음 2018.5.10", "2018-05-10"],
  ["ko-KR", "음 1938.3.5", "lunar"],
  ["ja-JP", "昭和二十七年八月十五日", "1952-08-15"],
  ["ja-JP", "平成30.5.10", "2018-05-10"],
  ["ja-JP", "1985年3月 41歳", "noDay"],
  ["zh-TW", "民國一百零七年五月十日", "2018-05-10"],
  ["zh-TW", "107年5月10日", "offer 2018-05-10"],
  ["zh-TW", "68/7/8", "offer 1968-07-08 1979-07-08"],
  ["zh-TW", "民38.4.6", "offer 1949-04-06"],
  ["zh-CN", "107年5月10日", "yearDigits"],
  ["zh-CN", "古历1947年3月5日", "lunar"],
  ["ja-JP", "4/5/75", "offer 1975-05-04 1975-04-05"],
  ["en-US", "March 19, 12 years old", "noYear"],
  ["en-US", "3/5/1947 or 1948", "offer 1947-03-05 1948-03-05"],
  ["zh-CN", "1985年正月初五", "lunar"],
  ["de-DE", "Mia kam am 10.05.2018 am Abend", "2018-05-10"],
  ["ko-KR", "2018. 5. 10 시우", "2018-05-10"],
  ["ja-JP", "1965/3/5 時子", "1965-03-05"],
  ["en-US", "2018 May 3 pm", "noDate"],
  ["ja-JP", "健一1965年3月5日", "1965-03-05"],
  ["ja-JP", "健一1965年3月5日 結婚1990年6月1日", "offer 1965-03-05 1990-06-01"],
  ["en-GB", "05/01/2027, 10:32 - Mum: Mia 10 May", "offer 2027-01-05"],
  ["en-US", "[1/5/2027, 10:32:11 AM] Mom: May 10th", "offer 2027-01-05"],
  ["en-GB", "Mia 5/3/1985, party on 7 March", "offer 1985-03-05"],
  ["zh-CN", "1965.3.5 农", "lunar"],
  ["zh-CN", "1965.3.5(老历)", "lunar"],
  ["ko-KR", "1965.3.5(-)", "lunar"],
  ["zh-CN", "1965年八月十五", "offer 1965-08-15"],
  ["es-ES", "Ana nació el 5/3/1947, tiene un lunar", "1947-03-05"],
  ["ja-JP", "S40.3.5", "offer 1965-03-05"],
  ["ja-JP", "昭40年3月5日", "offer 1965-03-05"],
  ["ja-JP", "R2.3.5", "offer 2020-03-05"],
  ["ja-JP", "健平1965年3月5日", "1965-03-05"],
  ["ja-JP", "1965年(昭和40年)3月5日", "1965-03-05"],
  ["es-ES", "1.º de marzo de 1947", "1947-03-01"],
  ["es-ES", "5 de marzo del año 1.947", "1947-03-05"],
  ["en-US", "May 10 (2018)", "2018-05-10"],
  ["en-US", "call 555-0134", "noDate"],
  ["fr-FR", "Léa 10/05/2018 06.12.10.56.78", "2018-05-10"],
  ["fr-FR", "06 12 10 56 78", "noDate"],
  ["ja-JP", "明治45年7月29日", "1912-07-29"],
  ["ja-JP", "大正15年12月24日", "1926-12-24"],
  ["ko-KR", "1947년 양력 3월 5일", "1947-03-05"],
  ["ja-JP", "望月 初音 2018年5月10日", "2018-05-10"],
  ["ja-JP", "冬月 三郎 1950/5/10", "1950-05-10"],
  ["ja-JP", "山田花子(旧 佐藤) 1950/5/10", "1950-05-10"],
  ["ja-JP", "山田花子 1950/5/10 旧姓 佐藤", "1950-05-10"],
  ["ja-JP", "1950/5/10(旧)", "lunar"],
  ["zh-CN", "张闰 1985.3.5", "1985-03-05"],
  ["zh-CN", "李冬月 1985.3.5", "1985-03-05"],
  ["zh-CN", "1965年八月初五", "lunar"],
  ["ko-KR", "김서윤 3월 5일", "noYear"],
  ["en-US", "2. April Jones, May 10, 2018", "2018-05-10"],
  ["de-DE", "4. Jan 10.5.2018 um 10.05", "2018-05-10"],
  ["en-US", "June (8), May 10, 2018, 7.5 lbs, 1950 g, at 3.10 pm", "2018-05-10"],
  ["en-US", "2nd cousin, May 10, 2018, 555-1934, moved in 2020", "2018-05-10"],
  ["ko-KR", "2018년 5월 10일 3.2kg", "2018-05-10"],
])("%s: %s gives %s", (tag, text, result) => {
  const { date, offers, error } = read(tag, text);
  expect(date ?? error?.cause ?? `offer ${offers.join(" ")}`).toBe(result);
});

test.each([
  ["en-US", "[9:14 AM, 1/3/2027] Sue: her birthday is May 10", "otherDate", "2027-01-03"],
  [
    "en-US",
    "On Jan 3, 2027, at 9:14 AM, Sue wrote: Her birthday is May 10",
    "otherDate",
    "2027-01-03",
  ],
  ["de-DE", "[09:14, 3.1.2027] Susi: Oma hat am 5. März Geburtstag", "otherDate", "2027-01-03"],
  ["de-DE", "3.1.2027 Susi: Oma hat am 5.3. Geburtstag", "otherDate", "2027-01-03"],
  [
    "ko-KR",
    "2027년 1월 3일 일요일 [엄마] [오전 9:14] 할머니 생신은 5월 10일이야",
    "otherDate",
    "2027-01-03",
  ],
  ["en-US", "1/3/2027 Sue: it is on the 10th!", "otherDate", "2027-01-03"],
  ["en-US", "Grandpa b. March 1931, d. June 7, 2019", "otherDate", "2019-06-07"],
  ["en-US", "Grandpa 3/1931 - 6/7/2019", "otherDate", "2019-06-07"],
  ["en-US", "Grandpa b. 1931, d. June 7, 2019", "otherDate", "2019-06-07 1931-06-07"],
  ["en-GB", "10 or 11 May 2018", "otherDate", "2018-05-11 2018-05-10"],
  ["en-US", "May 10 or 11, 2018", "otherDate", "2018-05-10 2018-05-11"],
  ["de-DE", "10. oder 11. Mai 2018", "otherDate", "2018-05-11 2018-05-10"],
  ["es-ES", "10 u 11 de mayo de 2018", "otherDate", "2018-05-11 2018-05-10"],
  ["fr-FR", "10 mai 2018 (ou le 11)", "otherDate", "2018-05-10 2018-05-11"],
  ["ja-JP", "2018年5月10日か11日", "otherDate", "2018-05-10 2018-05-11"],
  ["zh-CN", "2018年5月10号或11号", "otherDate", "2018-05-10 2018-05-11"],
  ["en-US", "March 5th in 1947", "yearApart", "1947-03-05"],
  ["en-GB", "5/3 Gran (1947)", "yearApart", "1947-03-05"],
  ["ko-KR", "3월 5일 할머니 47년생", "yearApart", "1947-03-05"],
  ["ko-KR", "520815", "shortYear", "1952-08-15"],
  ["ko-KR", "200725", "manyWays", "2007-02-05 2020-07-25 1920-07-25"],
  ["en-US", "24/3/2015", "swapped", "2015-03-24"],
  ["ko-KR", "24.3.2015", "unusual", "2015-03-24"],
  ["en-US", "Mia, age 7, May 2018", "unusual", "2018-05-07"],
])("%s: %s is not sure, and says why: %s", (tag, text, doubt, offers) => {
  expect(read(tag, text)).toMatchObject({ doubt, offers: offers.split(" ") });
});

test("text past the limit is refused unread, and any up to it is read", () => {
  expect(read("en-US", "5 March 1947".padEnd(200_001)).error.cause).toBe("textTooLong");
  for (const filler of ["1 ", "11/", "may 1 ", "9", "一年", " ", "1/3/2027 sue: may 10", "1 or "]) {
    expect(read("en-US", filler.repeat(200_000).slice(0, 200_000)).date).toBeUndefined();
  }
});

const NOISE = [
  "May",
  "Jan",
  "Julio",
  "April",
  "Mia",
  "김민수",
  "1.",
  "2)",
  "12.",
  "3",
  "#2",
  "at 3pm",
  "14:30",
  "18.00",
  "4 Uhr",
  "오후 3시",
  "(age 21)",
  "7 lbs",
  "満41歳",
  "mar.",
];
const STYLES = [
  { year: "numeric", month: "long", day: "numeric" },
  { year: "numeric", month: "short", day: "numeric" },
  { year: "numeric", month: "numeric", day: "numeric" },
  { year: "numeric", month: "2-digit", day: "2-digit" },
  { dateStyle: "full" },
];

test.each(["en-US", "en-GB", "ko-KR", "ja-JP", "zh-CN", "zh-TW", "es-ES", "de-DE", "fr-FR"])(
  "in %s, a date among names, times, ages and list numbers is read as meant or not at all",
  (tag) => {
    const formats = STYLES.map(
      (style) => new Intl.DateTimeFormat(tag, { ...style, timeZone: "UTC" }),
    );
    const noise = fc.array(fc.constantFrom(...NOISE), { maxLength: 3 });
    const runs = 2000;
    let taken = 0;
    fc.assert(
      fc.property(
        fc.integer({ min: 0, max: 46_000 }).map((days) => addDays("1900-01-01", days)),
        fc.constantFrom(...formats),
        noise,
        noise,
        fc.constantFrom(" ", ", ", " - ", "\t"),
        (meant, format, before, after, glue) => {
          const written = format.format(noonUtc(meant));
          expect(read(tag, written).date).toBe(meant);
          const { date, offers } = read(tag, [...before, written, ...after].join(glue));
          expect(date ?? meant).toBe(meant);
          expect(offers ?? [meant]).toContain(meant);
          if (date) taken += 1;
        },
      ),
      { seed: 1938, numRuns: runs },
    );
    expect(taken).toBeGreaterThan(runs * 0.9);
  },
);
