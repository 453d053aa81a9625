import { isEastAsian } from "./names.js";

const PLAIN_LETTERS = {
  ß: "ss",
  ø: "o",
  æ: "ae",
  œ: "oe",
  đ: "d",
  ð: "d",
  ł: "l",
  ı: "i",
  ς: "σ",
};

// Hangul is compared as the keys that type it, because while a syllable is half typed its last
// consonant may still move to the next one.
const FIRST_FINAL = 0x11a8;
const FINAL_KEYS =
  "ㄱ ㄲ ㄱㅅ ㄴ ㄴㅈ ㄴㅎ ㄷ ㄹ ㄹㄱ ㄹㅁ ㄹㅂ ㄹㅅ ㄹㅌ ㄹㅍ ㄹㅎ ㅁ ㅂ ㅂㅅ ㅅ ㅆ ㅇ ㅈ ㅊ ㅋ ㅌ ㅍ ㅎ".split(
    " ",
  );
const PAIRED_KEYS = FINAL_KEYS.filter((keys) => keys.length === 2);
const VOWEL_KEYS = {
  ㅘ: "ㅗㅏ",
  ㅙ: "ㅗㅐ",
  ㅚ: "ㅗㅣ",
  ㅝ: "ㅜㅓ",
  ㅞ: "ㅜㅔ",
  ㅟ: "ㅜㅣ",
  ㅢ: "ㅡㅣ",
};

const REPLACEMENTS = Object.fromEntries(
  [
    ...Object.entries({ ...PLAIN_LETTERS, ...VOWEL_KEYS }),
    // A keyboard joins ㄱ and ㅅ into ㄳ, even when they are two initials.
    ...[..."ㄳㄵㄶㄺㄻㄼㄽㄾㄿㅀㅄ"].map((pair, index) => [pair, PAIRED_KEYS[index]]),
    ...FINAL_KEYS.map((keys, index) => [String.fromCharCode(FIRST_FINAL + index), keys]),
  ].map((pair) => pair.map((text) => text.normalize("NFKD"))),
);

const ACCENTS_AND_VOWEL_MARKS = /[\u0300-\u036f\u0591-\u05c7\u0640\u064b-\u065f\u0670]/g;
const IGNORED = /[\s'’‘`ʼʻ.,、・·\p{Pd}\p{Default_Ignorable_Code_Point}]/gu;
const KATAKANA = /[\u30a1-\u30f6]/g;
const LEADING_CONSONANTS = /^[\u1100-\u1112]+$/;

/** Text with case, accents, width, kana and spacing evened out. */
const foldForSearch = (text) =>
  text
    .normalize("NFKD")
    .toLowerCase()
    .replace(ACCENTS_AND_VOWEL_MARKS, "")
    // Voiced kana are letters of their own, so they are put back together.
    .replace(/.[\u3099\u309a]/g, (kana) => kana.normalize("NFC"))
    .replace(KATAKANA, (kana) => String.fromCharCode(kana.charCodeAt(0) - 0x60))
    .replace(IGNORED, "")
    .replace(/[^ -~]/g, (character) => REPLACEMENTS[character] ?? character);

/** 김민수 as ㄱㅁㅅ. */
const hangulInitials = (name) => name.normalize("NFD").replace(/[^\u1100-\u1112]/g, "");

function oncePerPerson(derive) {
  const results = new WeakMap();
  return (person) => {
    if (!results.has(person)) results.set(person, derive(person.name));
    return results.get(person);
  };
}

const foldedName = oncePerPerson(foldForSearch);

/** Müller as it is typed without umlauts: Mueller. */
const spellOut = (text) => text.normalize("NFD").replace(/([aou])\u0308/gi, "$1e");
const spelledName = oncePerPerson((name) => foldForSearch(spellOut(name)));

/** The people whose name holds every word of the text. */
export function searchPeople(people, searchText) {
  return [...new Set(searchText.split(/[\s,，、\p{Pd}]+/u))].reduce((matches, typed) => {
    const [word, spelled] = [typed, spellOut(typed)].map(foldForSearch);
    if (word === "") return matches;
    const mayBeInitials = LEADING_CONSONANTS.test(word);
    const mayBeSpelled = /[aou]e/.test(spelled);
    return matches.filter(
      (person) =>
        foldedName(person).includes(word) ||
        (mayBeSpelled && spelledName(person).includes(spelled)) ||
        (mayBeInitials && hangulInitials(person.name).includes(word)),
    );
  }, people);
}

/** Equal for people of the same name and birth date. */
export const namesakeKey = (person) => person.birthDate + foldedName(person);

/** Someone else with this name and birth date, preferring one who is not deleted. */
export function findNamesake(people, someone) {
  const namesakes = people.filter(
    (person) =>
      person.birthDate === someone.birthDate &&
      person.id !== someone.id &&
      namesakeKey(person) === namesakeKey(someone),
  );
  return namesakes.find((person) => !person.deletedAt) ?? namesakes[0];
}

// Korean, Japanese and Chinese names have no spaces, so each character counts as a word.
const foldedWords = oncePerPerson((name) =>
  (name.match(/[\p{L}\p{M}\p{N}'’]+/gu) ?? [])
    .flatMap((word) => (isEastAsian(word) ? [...word] : word))
    .map(foldForSearch),
);

/** Whether one name holds all the words of the other, as "Tom Murphy" does those of "Tom". */
export function haveLikeNames(...people) {
  const [fewer, more] = people.map(foldedWords).sort((a, b) => a.length - b.length);
  return fewer.every((word) => more.includes(word));
}
