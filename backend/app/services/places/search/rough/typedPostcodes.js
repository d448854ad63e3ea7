import { postcodeKeyOf } from "../../words.js";
import { POSTCODE, anyOf, cut } from "../addressParts.js";

const MOST_CODES = 2;

// Of these countries' codes only the first part is published. Their form tells the country.
const FIRST_PARTS = Object.entries({
  GB: anyOf(String.raw`([a-z]{1,2}\d[a-z\d]?) ?\d[a-z]{2}`),
  CA: anyOf(String.raw`([a-z]\d[a-z])[ -]?\d[a-z]\d`),
  IE: anyOf(String.raw`([a-z]\d[\dw]) ?[a-z][a-z\d]{3}`),
  NL: anyOf(String.raw`(\d{4}) ?[a-z]{2}`),
});
const FIRST_PART_ALONE = anyOf(String.raw`[a-z]{1,2}\d[a-z\d]?`);

const separatorOf = (code) => /(?<=^\D*\d{2,4})[ -](?=\d+$)/.exec(code)?.[0];

/** 750 01 is in Sweden and 75-001 in Poland, though people there may also type 75001. */
const isWrittenAs = (typed, { written }) =>
  [undefined, separatorOf(written)].includes(separatorOf(typed));

/**
 * The known postcodes that a text may hold, the likeliest first. Each has the `places` of the
 * code, and the `rest` of the text. One that `isSure` can be nothing but a postcode.
 */
export function typedPostcodes(text, postcodes) {
  const found = [];
  const add = (match, places, traits) => {
    const isTaken = found.some(({ index, isSure }) => isSure && index === match.index);
    if (places.length === 0 || isTaken) return;
    const rest = cut(text, match, ",");
    found.push({ typed: match[0], index: match.index, places, rest, ...traits });
  };
  for (const [country, form] of FIRST_PARTS) {
    for (const match of text.matchAll(form)) {
      const places = postcodes.placesWithCode(match[1].toLowerCase());
      const inCountry = places.filter((place) => place.country === country);
      // "1200 St" looks Dutch.
      add(match, inCountry, { isSure: country !== "NL", isPartlyKnown: true });
    }
  }
  for (const match of [...text.matchAll(POSTCODE), ...text.matchAll(FIRST_PART_ALONE)]) {
    const places = postcodes.placesWithCode(postcodeKeyOf(match[0]));
    add(
      match,
      places.filter((place) => isWrittenAs(match[0], place)),
    );
  }
  return found
    .sort(
      (first, second) =>
        Boolean(second.isSure) - Boolean(first.isSure) || second.index - first.index,
    )
    .slice(0, MOST_CODES);
}
