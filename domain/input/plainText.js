// Evens out text so that dates can be matched in it, and remembers where each character came from.

const ASCII = /^[\0-\x7f]*$/;
const DIGIT = /\p{Nd}/u;
const UNSEEN = /[\p{Default_Ignorable_Code_Point}\u0300-\u036f]/u;

// Unicode keeps each script's digits together, from zero to nine.
function digitValue(codePoint) {
  let zero = codePoint;
  while (DIGIT.test(String.fromCodePoint(zero - 1))) zero -= 1;
  return (codePoint - zero) % 10;
}

function plainFormOf(character) {
  if (DIGIT.test(character)) return String(digitValue(character.codePointAt(0)));
  if (UNSEEN.test(character)) return "";
  if (/[\p{Pd}\u2212ー]/u.test(character)) return "-";
  if (/[。·・]/.test(character)) return ".";
  // ① and ² would otherwise become digits of the date beside them.
  if (/\p{No}/u.test(character)) return character;
  const isLatin = character < "\u0250";
  return character
    .normalize(isLatin ? "NFKD" : "NFKC")
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, "");
}

const plainForms = new Map();

/** { plain, placeOf }: lower case with ASCII digits and no accents, and the original index of each index. */
export function toPlain(text) {
  if (ASCII.test(text)) return { plain: text.toLowerCase(), placeOf: (index) => index };
  let plain = "";
  let place = 0;
  const places = [];
  for (const character of text) {
    let form = plainForms.get(character);
    if (form === undefined) plainForms.set(character, (form = plainFormOf(character)));
    plain += form;
    while (places.length < plain.length) places.push(place);
    place += character.length;
  }
  return { plain, placeOf: (index) => places[index] ?? text.length };
}
