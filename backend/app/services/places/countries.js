import { plainWords } from "./words.js";

const LANGUAGES =
  "en de es fr it pt nl sv da nb fi pl cs sk hu ro hr sl tr el ru uk ca ja zh ko ar".split(" ");

// Everyday names that Unicode's lists lack.
const OTHER_NAMES = {
  US: ["USA", "America", "United States of America", "EEUU"],
  GB: ["Great Britain", "Britain", "Großbritannien", "Grande-Bretagne", "Gran Bretaña"],
  NL: ["Holland", "Hollande", "Holanda", "Olanda", "The Netherlands"],
  CZ: ["Czech Republic"],
  TR: ["Turkey"],
  CH: ["Helvetia"],
  CI: ["Ivory Coast"],
  MM: ["Myanmar", "Burma"],
};

const namersOf = (languages, style) =>
  languages.map((language) => new Intl.DisplayNames(language, { type: "region", style }));

/** A function that gives a country's English `name`, and its folded `names` in many languages. */
export function countryNamer() {
  const namers = [...namersOf(LANGUAGES, "long"), ...namersOf(["en"], "short")];
  return (code) => {
    const { language } = new Intl.Locale("und", { region: code }).maximize();
    const names = [...namers, ...namersOf([language], "long")].map((namer) => namer.of(code));
    return {
      name: names[0],
      names: [...new Set([...names, ...(OTHER_NAMES[code] ?? [])].map(plainWords))],
    };
  };
}
