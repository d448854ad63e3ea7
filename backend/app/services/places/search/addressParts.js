import { postcodeKeyOf } from "../words.js";

const START = String.raw`(?<![\p{L}\d])`;
const END = String.raw`(?![\p{L}\d])`;
export const anyOf = (...patterns) => new RegExp(`${START}(?:${patterns.join("|")})${END}`, "giu");
const wordsOf = (list) => `(?:${list.split(" ").join("|")})`;

const HOUSE_NUMBER = anyOf(
  String.raw`(\d{1,5}(?:/\d{1,3}){0,3})(?: ?([a-z])(?![\p{L}\d.'’/-]))?(?: ?- ?\d{1,4}| ?(?:bis|ter))?`,
);
export const POSTCODE = anyOf(
  String.raw`\d{5}-\d{3,4}|\d{4}-\d{3}|\d{2}-\d{3}|\d{3}-\d{4}`, // US and Brazil, Portugal, Poland, Japan
  String.raw`(?:[a-z]{1,2}-)?\d{3} \d{2}`, // Sweden, Czechia, Greece
  String.raw`[a-z]{1,2}\d[a-z\d]? ?\d[a-z]{2}|[a-z]\d[a-z] ?\d[a-z]\d|[a-z]\d[\dw] [a-z]\w{3}(?<=\d\w{0,2})`, // UK, Canada, Ireland
  String.raw`(?:[a-z]{1,3}-)?\d{4,6}`,
);
// Malta's and the Netherlands' letters could also be a short word beside the number.
const LETTERED_POSTCODE = anyOf(String.raw`[a-z]{2,3} ?\d{3,4}|\d{4} ?[a-z]{2}`);

const FLAT = wordsOf(
  "apartment apartamento appartement appartamento apto apt appt app flat unit suite ste room rm " +
    "building bldg block wohnung whg top tür tuer stiege zimmer bâtiment batiment bât bat escalier esc porte " +
    "puerta pta escalera interno int scala lgh lägenhet terminal",
);
const FLOOR = wordsOf(
  "floor level etage étage stock stockwerk og obergeschoss piso planta piano tr",
);
const SIDE = wordsOf(
  "links rechts mitte left right gauche droite izquierda izq izda derecha dcha der",
);
const ORDINAL = wordsOf("ground first second third top erster zweiter premier primo secondo");
const INSIDE_THE_HOUSE = anyOf(
  String.raw`(?:\d{1,2}(?:\.|st|nd|rd|th|er|e|ème|eme|[º°ª])?|${ORDINAL}) ?${FLOOR}(?! ?\d{1,2}${END})\.?(?: ${SIDE})?`,
  String.raw`(?:${FLAT}|${FLOOR})(?:\.? ?(?:no\.? ?|nr\.? ?|#)?[a-z]?\d{1,4}[a-z]?|\.? [a-z])`,
  String.raw`(?<=\d[a-z]?,? )(?:# ?\w{1,4}|\d{1,2}\.?[º°ª] ?(?:${SIDE}|\d[ªa]?|[a-z])?)`,
  String.raw`c/o [^,]+(?=,)|hinterhaus|vorderhaus|erdgeschoss|rdc`,
  String.raw`(?<=\p{L},? )(?:t[1-5]|(?:north|south) terminal|arrivals|departures)$`,
);
const NUMBER_SIGN = /(?:\b(?:no|nr|num)\b\.?|\bn\.?[º°]|#) ?(?=\d)/gi;
const GLUED_NUMBER = /(?<=\p{L}{4})(?=\d)/gu;

export const cut = (text, { index, 0: found }, gap = " ") =>
  `${text.slice(0, index)}${gap}${text.slice(index + found.length)}`;

/** An address without its flat and floor, whose numbers would be taken for the house's. */
export const bareAddress = (text) =>
  text.replace(INSIDE_THE_HOUSE, " ").replace(NUMBER_SIGN, "").replace(GLUED_NUMBER, " ");

/** Each way to take a postcode out of the text, as `{ rest, postcode: { typed, code } }`. */
export function postcodesIn(text) {
  const matches = [POSTCODE, LETTERED_POSTCODE].flatMap((pattern) =>
    [...text.matchAll(pattern)].slice(-1),
  );
  return matches.map((match) => ({
    rest: cut(text, match),
    postcode: { typed: match[0], code: postcodeKeyOf(match[0]) },
  }));
}

/**
 * Each way to take a house number out of the text, as `{ rest, number, isBeforeStreet, mayBePostcode }`.
 * "Städtle 12 b" is house 12b, but the b may also begin the town's name.
 */
export function houseNumbersIn(text) {
  const numbers = [...text.matchAll(HOUSE_NUMBER)];
  return [...new Set([numbers[0], numbers.at(-1)])].filter(Boolean).flatMap((match) => {
    const [found, digits, letter = ""] = match;
    const isBeforeStreet = !/\p{L}/u.test(text.slice(0, match.index));
    const mayBePostcode = /^\d{4}/.test(digits) && /, ?$/.test(text.slice(0, match.index));
    const suffix = /(?:bis|ter)$/i.exec(found)?.[0] ?? letter;
    const ways = [
      { rest: cut(text, match), number: digits + suffix, isBeforeStreet, mayBePostcode },
    ];
    if (found.includes(" ") && letter) {
      ways.push({ rest: cut(text, { index: match.index, 0: digits }), number: digits });
    }
    return ways;
  });
}
