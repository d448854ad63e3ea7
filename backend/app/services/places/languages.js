import { LANGUAGES, languageOf } from "#domain";

/** The index's own names are English. */
export const OTHER_LANGUAGES = Object.keys(LANGUAGES).filter((language) => language !== "en");

const COUNTRY_NAMERS = Object.fromEntries(
  OTHER_LANGUAGES.map((language) => [
    language,
    new Intl.DisplayNames(language, { type: "region" }),
  ]),
);

/** The country that someone with this language tag is likely in. English alone does not say. */
export function homeCountryOf(tag) {
  const locale = new Intl.Locale(tag);
  return locale.language === "en" ? locale.region : locale.maximize().region;
}

/**
 * A found place with its names in the language of `tag`. They are those of its own row of the
 * index, or of the `townRow` that it was placed by.
 */
export function translated(place, tag) {
  const language = languageOf(tag);
  const row = place.townRow ?? place;
  if (language === "en" || !row.index) return place;
  const names = row.index.translations(row.id, language);
  const region = place.region && (names.region ?? place.region);
  const country = COUNTRY_NAMERS[language].of(row.countryCode);
  const own = place.townRow
    ? { town: (place.town === row.name && names.name) || place.town }
    : { name: names.name ?? place.name, town: names.town ?? place.town };
  const caveats = place.caveats?.map((caveat) =>
    caveat.code === "capital"
      ? { ...caveat, typed: caveat.typed === place.country ? country : region }
      : caveat,
  );
  return { ...place, ...own, region, country, caveats };
}
