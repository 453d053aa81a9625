const CONTROLS = /[\u0000-\u001f\u007f-\u009f\u2028\u2029]+/g;
// Spaces, and the invisible marks that come along with text copied from other apps.
const PADDING = /[\s\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069]/;
const VISIBLE = /[^\s\p{Default_Ignorable_Code_Point}\u2800]/u;
// One character as a reader sees it. Hermes has no Intl.Segmenter.
const WHOLE_CHARACTER =
  /^(?:[\u{1f1e6}-\u{1f1ff}]{2}|.(?:[\p{M}\u{1f3fb}-\u{1f3ff}\u{e0020}-\u{e007f}]|\u200d.)*)/u;
const LETTER = /\p{L}/u;
const BRACKETED = /[([（「【].*?[)\]）」】]|(^|\s)["“„«].*?["”“»]/g;
const SUFFIX =
  /^(?:jr|sr|jnr|snr|jun|sen|esq|phd|ph\.d|md)\.,?$|^(?:jr|sr|jnr|snr|esq|phd|ii|iii|iv),?$/i;
const HAN = /^[々\u3400-\u9fff\uf900-\ufaff\u{20000}-\u{323af}]+$/u;
const EAST_ASIAN = /[々\u3040-\u30ff\u3400-\u9fff\uac00-\ud7a3\uf900-\ufaff\u{20000}-\u{323af}]+/gu;

export function cleanName(typed) {
  const name = typed.normalize("NFC").replace(CONTROLS, " ");
  let start = 0;
  let end = name.length;
  while (start < end && PADDING.test(name[start])) start += 1;
  while (end > start && PADDING.test(name[end - 1])) end -= 1;
  return name.slice(start, end);
}

export const hasVisibleText = (text) => VISIBLE.test(text);

export const isEastAsian = (text) => text.search(EAST_ASIAN) === 0;

const wordsOf = (text) => text.split(/[\s・·]+/).filter((word) => LETTER.test(word));

// Brothers and sisters share the family name, which comes first.
function givenPartOf(word) {
  const characters = [...word];
  if (characters.length <= 3) return word;
  return (HAN.test(word) ? characters.slice(-2) : characters.slice(0, 2)).join("");
}

const firstCharacter = (text) => text.match(WHOLE_CHARACTER)?.[0] ?? "";

export function initialsOf(name) {
  const outside = wordsOf(name.replace(BRACKETED, " "));
  const words = (outside.length > 0 ? outside : wordsOf(name)).filter(
    (word, index) => index === 0 || !SUFFIX.test(word),
  );
  if (words.length === 0) return firstCharacter(name.trim());

  const eastAsian = words.join(" ").match(EAST_ASIAN);
  if (eastAsian) return givenPartOf(eastAsian.at(-1));
  return (words.length === 1 ? words : [words[0], words.at(-1)])
    .map((word) => firstCharacter(word.slice(word.search(LETTER))))
    .join("")
    .toUpperCase();
}

/** The length of the longest part of a name that should not be broken across lines. */
export const longestWordIn = (name) => Math.max(...name.split(/[\s-]/).map((word) => word.length));
