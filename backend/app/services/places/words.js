import { plainLetters } from "#domain/text.js";

const SPELLED_OUT = { ä: "ae", ö: "oe", ü: "ue", ø: "oe", å: "aa" };
const PLAIN_WORDS = /^[a-z]+(?: [a-z]+)*$/i;
const APOSTROPHES = /['’‘`´ʻʼ]/g;
export const STREET_ENDING = /(?<=[a-z]{2})(strasse|gasse|platz|weg|allee|gatan|vagen|straat)\b/g;

/** Small words that people add to a name, or leave out. */
export const FILLERS = new Set(
  "the of in at near de del dels las los della di du des d la le les l el il am an der im bei i".split(
    " ",
  ),
);

/** Text as lower-case words without accents or punctuation, one space between them. */
export function plainWords(text) {
  if (PLAIN_WORDS.test(text)) return text.toLowerCase();
  const spaced = text
    .toLowerCase()
    .replace(/['’‘`´]s(?![\p{L}\p{N}])/gu, "s")
    .replace(APOSTROPHES, " ");
  return plainLetters(spaced)
    .replace(/\p{M}/gu, "")
    .replace(/[^\p{L}\p{N}]+/gu, " ")
    .trim();
}

/** What two spellings of one name have in common. */
export const keyOf = (text) => plainWords(text).replaceAll(" ", "");

/** The same for a house number, where 5/2 is not 52. */
export const houseKeyOf = (number) => number.toLowerCase().replace(/\s/g, "");

/** And for a postcode, which may carry a country ("FL-9494") or four more digits ("80424-1234"). */
export const postcodeKeyOf = (code) =>
  keyOf(code.replace(/^\s*[a-z]{1,3} ?- ?(?=\d{3} ?\d)|(?<=^\d{5})-\d{4}$/gi, ""));

/** The folded forms in which people type a name: Städtle as "stadtle" and "staedtle". */
export function spellingsOf(name) {
  const folded = plainWords(name);
  const written = name.toLowerCase();
  if (/^[a-z]+$/.test(written)) return [...new Set([folded, folded.replace(STREET_ENDING, " $1")])];
  const variants = [
    written.replace(/[äöüøå]/g, (letter) => SPELLED_OUT[letter]),
    written.replace(APOSTROPHES, ""),
  ];
  const spellings = [
    folded,
    ...variants.filter((variant) => variant !== written).map(plainWords),
    folded.replace(STREET_ENDING, " $1"),
    folded.replace(/\b([a-z]{1,2})(\d)/g, "$1 $2"),
  ];
  if (folded.split(" ").length <= 3) spellings.push(folded.replaceAll(" ", ""));
  return [...new Set(spellings)].filter(Boolean);
}

/** The index term that finds a place by the whole of one of its names. No word has its §. */
export const wholeNameTag = (folded) => `§${folded.replaceAll(" ", "")}`;

/** The distinct words of some folded texts, as one text. */
export function distinctWords(texts) {
  return [...new Set(texts.flatMap((text) => text.split(" ")))].filter(Boolean).join(" ");
}
