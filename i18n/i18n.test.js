import { CATALOGS } from "./catalogs.js";
import { chooseLocale } from "./chooseLocale.js";
import { dateOrderOf, formatsFor } from "./formats.js";
import { i18n, switchLanguage } from "./index.js";
import { reminderText } from "./phrases.js";

const LANGUAGES = Object.keys(CATALOGS);
const PLURAL_SUFFIX = /_(one|many|other)$/;

const flatten = (node, path = "") =>
  typeof node === "string"
    ? [[path.slice(1), node]]
    : Object.entries(node).flatMap(([key, child]) => flatten(child, `${path}.${key}`));
const placeholders = (text) => (text.match(/{{.*?}}/g) ?? []).sort();

test.each(LANGUAGES)("%s has every key, plural form and placeholder", (language) => {
  const forms = new Intl.PluralRules(language).resolvedOptions().pluralCategories;
  const expected = flatten(CATALOGS.en()).flatMap(([key, text]) => {
    const keys = PLURAL_SUFFIX.test(key)
      ? forms.map((form) => key.replace(PLURAL_SUFFIX, `_${form}`))
      : [key];
    return keys.map((each) => [each, placeholders(text)]);
  });
  const actual = flatten(CATALOGS[language]()).map(([key, text]) => [
    key,
    text && placeholders(text),
  ]);
  expect(Object.fromEntries(actual)).toEqual(Object.fromEntries(expected));
});

// Quoted text is left out: it may be the system's own name for a switch.
test.each([
  ["ja", "通知", "リマインダー"],
  ["es", "recordatorio", "aviso"],
  ["zh-Hant", "清單", "列表"],
])("%s always says %s, never %s", (language, term, synonym) => {
  const keysWith = (word) =>
    flatten(CATALOGS[language]())
      .filter(([, text]) => new RegExp(word, "i").test(text.replace(/「.*?」/g, "")))
      .map(([key]) => key);
  expect(keysWith(term)).not.toEqual([]);
  expect(keysWith(synonym)).toEqual([]);
});

test.each(LANGUAGES)("edit mode's hint in %s shows the handle to drag", (language) => {
  expect(CATALOGS[language]().arrange.hint).toContain("≡");
});

test("plurals work without the engine's own Intl.PluralRules", () => {
  const { PluralRules } = Intl;
  delete Intl.PluralRules;
  try {
    jest.isolateModules(() => {
      const fresh = require("./index.js");
      const said = (language, count) => {
        fresh.switchLanguage(language);
        return fresh.i18n.t("age.spokenYears", { count });
      };
      expect(Intl.PluralRules.polyfill).toBe(true);
      expect(LANGUAGES.map((language) => said(language, 1))).toEqual([
        "1 year",
        "만 1세",
        "1歳",
        "1岁",
        "1歲",
        "1 año",
        "1 Jahr",
        "1 an",
      ]);
      expect([said("fr", 0), said("de", 0), said("es", 2)]).toEqual(["0 an", "0 Jahre", "2 años"]);
    });
  } finally {
    Intl.PluralRules = PluralRules;
  }
});

test.each(LANGUAGES)("a name comes out as typed in %s notifications", (language) => {
  switchLanguage(language);
  for (const name of ["{{count}}", "{{days}}", "$t(action.add)", "<b>A & B</b>", "$& $1", "{{"]) {
    const { title, body } = reminderText(i18n.t, { name, turning: 7, daysAhead: 3 });
    const plain = reminderText(i18n.t, { name: "Mia", turning: 7, daysAhead: 3 });
    expect(title).toBe(plain.title.split("Mia").join(name));
    expect(body).toBe(plain.body.split("Mia").join(name));
  }
});

test.each([
  [["it-IT", "de-AT", "en-US"], "de", "de-AT"],
  [["zh-Hans-HK"], "zh-Hans", "zh-Hans-HK"],
  [["zh-Hant-CN"], "zh-Hant", "zh-Hant-CN"],
  [["zh-TW"], "zh-Hant", "zh-TW"],
  [["zh-MO"], "zh-Hant", "zh-MO"],
  [["zh"], "zh-Hans", "zh"],
  [["ja-JP-u-ca-japanese"], "ja", "ja-JP"],
  [["th-TH"], "en", "en-GB"],
  [["hu-HU"], "en", "en-CA"],
])("%j gives %s with %s formats", (preferred, language, tag) => {
  expect(chooseLocale(preferred)).toEqual({ language, tag });
});

test.each([
  ["month day year", ["en-US"]],
  ["day month year", ["en-GB", "es-MX", "de-DE", "fr-FR", "ar-EG"]],
  ["year month day", ["ko-KR", "ja-JP", "zh-CN", "zh-TW"]],
])("%s is the order in %j", (order, tags) => {
  for (const tag of tags) expect(dateOrderOf(tag).join(" ")).toBe(order);
});

test("dates are Gregorian, and times follow the phone's 12 or 24 hour setting", () => {
  expect(formatsFor("th-TH", null).date("2018-05-10")).toContain("2018");
  expect(formatsFor("en-GB", null).date("1900-01-01")).toBe("1 January 1900");
  expect(formatsFor("en-US", true).time("00:05")).toBe("00:05");
  expect(formatsFor("en-GB", false).time("12:05")).toMatch(/^12:05\spm$/);
});

test.each(["th-TH", "fa-IR", "ar-EG", "ar-SA-u-ca-islamic"])(
  "%s gets day-first boxes from an engine that ignores the calendar and the digits asked for",
  (tag) => {
    const { DateTimeFormat } = Intl;
    const engine = jest.spyOn(Intl, "DateTimeFormat").mockImplementation(
      (locale, options) =>
        new DateTimeFormat(locale, {
          ...options,
          calendar: undefined,
          numberingSystem: undefined,
        }),
    );
    const chosen = chooseLocale([tag]);
    engine.mockRestore();
    expect(chosen).toEqual({ language: "en", tag: "en-GB" });
  },
);

test("a right-to-left name is set apart, so that it does not turn its sentence around", () => {
  switchLanguage("en");
  expect(i18n.t("toast.saved", { name: "שרה" })).toBe("\u200e\u2068שרה\u2069 saved");
});

test("a calendar with a two-digit year still gives its order", () => {
  const { DateTimeFormat } = Intl;
  const engine = jest
    .spyOn(Intl, "DateTimeFormat")
    .mockImplementation(
      (locale, options) => new DateTimeFormat(locale, { ...options, calendar: "japanese" }),
    );
  const order = dateOrderOf("ja-JP");
  engine.mockRestore();
  expect(order).toEqual(["year", "month", "day"]);
});
