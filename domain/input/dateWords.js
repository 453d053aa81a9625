// The words of a date, as `toPlain` spells them.

import { toPlain } from "./plainText.js";

// Whole spellings only: any start of a month's name would also match Marc and Julia.
const MONTHS = {
  en: "january jan, february feb febr, march mar, april apr, may, june jun, july jul, august aug, september sep sept, october oct, november nov, december dec",
  de: "januar janner jaenner, februar feber, marz maerz mrz, april, mai, juni, juli, august, september, oktober okt, november, dezember dez",
  es: "enero ene, febrero, marzo, abril abr, mayo, junio, julio, agosto ago, septiembre setiembre set, octubre, noviembre, diciembre dic",
  fr: "janvier janv, fevrier fev fevr, mars, avril avr, mai, juin, juillet juil juill, aout, septembre, octobre, novembre, decembre",
};

const spellingsIn = (list = "") =>
  list.split(", ").flatMap((names, index) => names.split(" ").map((name) => [name, index + 1]));

export const MONTH_STARTS = [
  ...new Set(
    Object.values(MONTHS)
      .join()
      .match(/\b[a-z]{3}/g),
  ),
];

const monthsByLanguage = new Map();

/** The month that a word names in English or in `language`, 1 to 12, if any. */
export function monthNamed(word, language) {
  if (!monthsByLanguage.has(language)) {
    const spellings = [MONTHS.en, MONTHS[language]].flatMap(spellingsIn);
    monthsByLanguage.set(language, new Map(spellings));
  }
  return monthsByLanguage.get(language).get(word);
}

/** The year before each era's first. */
export const ERAS = {
  明治: 1867,
  大正: 1911,
  昭和: 1925,
  平成: 1988,
  令和: 2018,
  民國: 1911,
  民国: 1911,
};

export const erasNamedIn = (text) => Object.keys(ERAS).filter((era) => text.includes(era));

export const SHORT_ERAS = Object.fromEntries(
  Object.entries({ m: "明治", t: "大正", s: "昭和", h: "平成", r: "令和", 民: "民國" }).flatMap(
    ([letter, era]) => [
      [letter, era],
      [era[0], era],
    ],
  ),
);

export const HAN_NUMERALS = "〇○零元一二三四五六七八九十百";
const HAN_DIGITS = "〇一二三四五六七八九";

/** 一九八五 and 二十五 as ASCII digits. Those that already are stay as written. */
export function asDigits(numeral) {
  const digits = numeral
    .replace("元", "一")
    .replace(/[^\d十百]/g, (han) => Math.max(0, HAN_DIGITS.indexOf(han)));
  const counted = /[十百]/.test(digits) && digits.match(/^(?:(\d?)(百))?0?(?:(\d?)(十))?(\d?)$/);
  if (!counted) return digits;
  const [, hundreds, hasHundreds, tens, hasTens, ones] = counted;
  return String(
    (hasHundreds ? (hundreds || 1) * 100 : 0) + (hasTens ? (tens || 1) * 10 : 0) + +ones,
  );
}

const anyOf = (...patterns) => new RegExp(patterns.map(({ source }) => source).join("|"));

// Names hold these characters too, so each counts only as a word of its own, or with its number.
const LUNAR_MARK = anyOf(
  /음력|윤달|[陰阴農农旧舊老古夏][暦曆历歷]/,
  /(?<![가-힣\u4e00-\u9fff])[음陰阴農农旧舊](?![ :.]*(?!一九|二[〇○零])[a-z가-힣\u3040-\u9fff])/,
  /[\d일日] ?[음陰阴農农](?![가-힣\u4e00-\u9fff])|\(윤\)|[\d일] ?\(-\)/,
  /(?<![가-힣])윤 ?\d+월|[闰閏] ?[\d一二三四五六七八九十]+月/,
  /[\d一二三四五六七八九十正腊臘冬]月 ?(?:初[\d一二三四五六七八九十]|廿)/,
  /[正腊臘冬]月 ?(?:[二三]?十|\d\d?(?![-/.\d年月]))/,
  // In Spanish, "un lunar" is a mole.
  /(?<!\bun )\blunar\b|\blunaire\b|mondkalender/,
);

// Spares most text the slow pattern.
const MAY_BE_LUNAR = /[\u4e00-\ud7a3]|luna|mondk|\(-/;

export const hasLunarMark = (plain) => MAY_BE_LUNAR.test(plain) && LUNAR_MARK.test(plain);

export const SOLAR_MARK = anyOf(
  /양력|[阳陽公新国國西][暦曆历歷]|(?<![가-힣\u4e00-\u9fff])[양阳陽](?! ?[\d가-힣\u4e00-\u9fff])/,
  /\bsolar\b|\bsolaire\b|\bgregori[ae]n|sonnenkalender/,
);

/** "solar" or "lunar", if a heading or a cell says so. One that names both leaves it to each date. */
export function calendarNamedIn(text) {
  const { plain } = toPlain(text);
  if (SOLAR_MARK.test(plain)) return "solar";
  return hasLunarMark(plain) ? "lunar" : undefined;
}
