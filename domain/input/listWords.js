// The words that label the parts of a list, by language.

import { toPlain } from "./plainText.js";

const BIRTHDAY = {
  en: "date of birth, birth date, birthdate, birthday, b-day, bday, dob, d.o.b., d.o.b",
  de: "Geburtsdatum, Geburtstag, Geb.-Datum, geboren, geb.",
  es: "fecha de nacimiento, nacimiento, cumpleaños, cumple",
  fr: "date de naissance, naissance, anniversaire, anniv",
  ko: "생년월일, 출생일, 생일, 생신",
  ja: "生年月日, お誕生日, 誕生日",
  zh: "出生年月日, 出生日期, 生日",
};

// `name` is the whole name, or the half that another column leaves to it.
const HEADERS = {
  en: {
    date: "born, birthdays, birth",
    fullName: "full name, display name",
    name: "name, names, who, person",
    given: "first, first name, given name, forename",
    middle: "middle, middle name",
    family: "last, last name, surname, family name",
    day: "day, dd, birth day of month",
    month: "month, mm, birth month",
    year: "year, yyyy, birth year, year of birth, year born",
  },
  de: {
    date: "geboren am, geb. am",
    fullName: "vollständiger Name, Name Vorname",
    given: "Vorname, Vornamen",
    family: "Nachname, Familienname",
    day: "Tag",
    month: "Monat",
    year: "Jahr, Geburtsjahr, Jahrgang",
  },
  es: {
    date: "fecha nacimiento, fecha nac.",
    fullName: "nombre completo, nombre y apellidos",
    name: "nombre, nombres",
    family:
      "apellido, apellidos, primer apellido, segundo apellido, 1er apellido, 2º apellido, apellido paterno, apellido materno",
    day: "día",
    month: "mes",
    year: "año, año de nacimiento",
  },
  fr: {
    date: "né le, née le, date d’anniversaire",
    fullName: "nom complet, nom et prénom",
    name: "nom",
    given: "prénom, prénoms",
    family: "nom de famille",
    day: "jour",
    month: "mois",
    year: "année, année de naissance",
  },
  ko: {
    fullName: "성명, 성함",
    name: "이름",
    family: "성",
    day: "일",
    month: "월",
    year: "년, 연, 연도, 년도, 생년, 출생연도",
  },
  ja: {
    fullName: "氏名, 姓名",
    name: "名前, お名前",
    given: "名",
    family: "姓, 名字, 苗字",
    day: "日",
    month: "月",
    year: "年, 生年, 生まれ年",
  },
  zh: {
    fullName: "姓名",
    name: "名字",
    given: "名",
    family: "姓, 姓氏",
    day: "日",
    month: "月, 月份",
    year: "年, 年份, 出生年, 出生年份",
  },
};

// "Birth_Date (DD/MM/YYYY)" and "birth date" are one header, as are 양력 생일 and 생일.
const keyOf = (header) =>
  toPlain(header).plain.replace(/\(.*\)|[양음]력|.[暦曆历歷]|[^a-z\u3040-\ud7a3]/g, "");

const rolesByLanguage = new Map();

/** The role that a header, in English or in `language`, gives its column, if any. */
export function roleNamed(header, language) {
  if (!rolesByLanguage.has(language)) {
    const roles = ["en", language]
      .flatMap((each) => [["date", BIRTHDAY[each]], ...Object.entries(HEADERS[each])])
      .flatMap(([role, headers]) => headers.split(", ").map((each) => [keyOf(each), role]));
    rolesByLanguage.set(language, new Map(roles));
  }
  return rolesByLanguage.get(language).get(keyOf(header));
}

/** A pattern for "birthday" in any of these languages. */
export const birthdayIn = (...languages) =>
  languages.flatMap((each) => BIRTHDAY[each].replaceAll(".", "\\.").split(", ")).join("|");

/** A header that is not known, but speaks of half a name. */
export const NAME_PART = /pr[eé]nom|vorname|rufname|apellido|surname|(?:first|last) ?name/i;

/** A header that is not known, but speaks of a birth, or says no more than "date". */
export const BIRTH_PART =
  /birth|born|b.?day|d\.?o\.?b|geb|nac|cumple|naiss|anniv|[生생]|^(?:dates?|when|datum|fecha|날짜|日付|日期)?$/i;

const DEATH_OR_WEDDING =
  /\b(?:died|deaths?|passed|married|weddings?|anniversar(?:y|ies)|[a-z]+storben|todestage?|verheiratet|hochzeit\w*|muri|falleci\w*|bodas?|aniversarios?|déc[èé]\w+|mariages?)\b|[†✝⚭]|사망|(?<![가-힣])기일|결혼|死亡|没|逝|命日|[結结]婚|去世|忌日/i;
// With a capital, these are initials.
const ABBREVIATED = /(?:^|[\s(,;])(?:(?:d|m|bur|bapt|gest|verst|verh|q\.e\.p\.d)\.|RIP|\+) $/;

/** Whether the date beside this text may be of a death or a wedding. */
export const namesOtherEvent = (text) => DEATH_OR_WEDDING.test(text) || ABBREVIATED.test(text);

/** What marks a title or the head of a message, whose date is no one's. */
export const ABOUT_THE_LIST =
  /\b(?:birthdays|famil(?:y|ie|le|ia)|list[ea]?|updated|exported|printed|as of|geburtstage|aktualisiert|exportiert|anniversaires|actualizad[oa]|mise? à jour)\b|\b(?:stand|sent):|가족|목록|기준|업데이트|家族|家人|一覧|名[单單]|更新/i;
