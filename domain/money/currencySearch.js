import countryToCurrency from "country-to-currency";

import { fold } from "../text.js";
import { CURRENCIES_IN_USE, currencyName } from "./currency.js";
import { currenciesOfSign } from "./currencySigns.js";

// What people call the countries that ISO 4217 names otherwise.
const OTHER_NAMES = {
  AED: ["uae", "dubai"],
  CZK: ["czech republic"],
  EUR: ["europe", "holland"],
  GBP: ["uk", "britain", "british", "england", "scotland", "wales"],
  KPW: ["north korea"],
  KRW: ["south korea"],
  LAK: ["laos"],
  TRY: ["turkey"],
  USD: ["usa", "america", "united states"],
  XOF: ["ivory coast"],
};

/** "U.S.A." is "usa", and "Viet Nam" is "vietnam". */
const squash = (text) => fold(text).replace(/[\s.]/g, "");

/**
 * The currencies that people pay in, best match first. With no text, the `current` one leads.
 * Beside the English names it searches the reader's: `nameOf(code)` gives a currency's, and
 * `namesOfCountry(country)` all of a country's.
 */
export function findCurrencies(text, current, nameOf = currencyName, namesOfCountry = () => []) {
  const wanted = squash(text);
  const signed = currenciesOfSign(text.trim());
  const starts = (name) => squash(name).startsWith(wanted);
  const holds = (name) => squash(name).includes(wanted);
  const equals = (name) => squash(name) === wanted;
  function hasCountryThat(matches) {
    const codes = Object.keys(countryToCurrency)
      .filter((country) => namesOfCountry(country).some(matches))
      .map((country) => countryToCurrency[country]);
    return ({ code }) => codes.includes(code);
  }
  const reasons = [
    ({ code }) => (wanted === "" ? code === current : signed.includes(code)),
    ({ code }) => OTHER_NAMES[code]?.some(equals),
    hasCountryThat(equals),
    ({ code }) => code === countryToCurrency[wanted.toUpperCase()],
    ({ code }) => starts(code),
    ({ code, name }) =>
      [name, nameOf(code)].some((one) => [one, ...one.split(/[ -]/)].some(starts)),
    hasCountryThat(starts),
    ({ code, countries }) => countries.concat(OTHER_NAMES[code] ?? []).some(starts),
    ({ code, name, countries }) => [code, name, nameOf(code), ...countries].some(holds),
    hasCountryThat(holds),
  ];
  return CURRENCIES_IN_USE.map((currency) => ({
    currency,
    rank: reasons.findIndex((isReason) => isReason(currency)),
    likelihood: signed.indexOf(currency.code),
  }))
    .filter(({ rank }) => rank >= 0)
    .sort((first, second) => first.rank - second.rank || first.likelihood - second.likelihood)
    .map(({ currency }) => currency);
}
