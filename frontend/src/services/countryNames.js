// Hermes has no `Intl.DisplayNames`.
import countries from "i18n-iso-countries/index.js";
import de from "i18n-iso-countries/langs/de.json";
import en from "i18n-iso-countries/langs/en.json";
import es from "i18n-iso-countries/langs/es.json";
import fr from "i18n-iso-countries/langs/fr.json";
import it from "i18n-iso-countries/langs/it.json";

import { languageInUse } from "./locale";

[de, en, es, fr, it].forEach(countries.registerLocale);

export const showCountry = (code) => countries.getName(code, languageInUse()) ?? code;

/** Its everyday names too, such as Großbritannien. */
export const namesOfCountry = (code) =>
  countries.getName(code, languageInUse(), { select: "all" }) ?? [];
