import { getLocales } from "expo-localization";

export const deviceLocale = () => getLocales()[0];

/** A browser may name only a language ("de"), and then its usual region stands in. */
export function deviceRegion() {
  const { regionCode, languageTag } = deviceLocale();
  return regionCode ?? (Intl.Locale && new Intl.Locale(languageTag).maximize().region);
}

/** What the readers of typed numbers need to know of the device. */
export const deviceNotation = () => ({ decimalMark: deviceLocale().decimalSeparator });

let writing = { language: "en" };

export function setWritingLocale(language, tag) {
  writing = { language, tag };
}

export const languageInUse = () => writing.language;

/** The language that places are named in, with the region that they are likeliest in: "de-AT". */
export const placesLocale = () => [languageInUse(), deviceRegion()].filter(Boolean).join("-");

/** The locale in which numbers and dates are shown. Typing always follows the device. */
export const writingLocale = () => writing.tag ?? deviceLocale().languageTag;
