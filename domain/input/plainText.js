// Evens out text so that dates can be matched in it, and remembers where each character came from.

const NOT_ASCII = /[\ud800-\udbff][\udc00-\udfff]|[^\0-\x7f]/g;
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
  // Filled in only as far as the last form that is longer or shorter than its character.
  const places = [];
  let growth = 0;
  const plain = text.replace(NOT_ASCII, (character, place) => {
    let form = plainForms.get(character);
    if (form === undefined) plainForms.set(character, (form = plainFormOf(character)));
    if (form.length !== character.length) {
      const end = place + growth + form.length;
      while (places.length < end) places.push(Math.min(places.length - growth, place));
      growth += form.length - character.length;
    }
    return form;
  });
  return { plain: plain.toLowerCase(), placeOf: (index) => places[index] ?? index - growth };
}
