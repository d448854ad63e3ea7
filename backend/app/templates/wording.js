import { readFileSync } from "node:fs";
import { fileURLToPath } from "node:url";

import { Eta } from "eta";

import { TRANSLATED_LOCALES, minorDigits, translator } from "#domain";

import { TEXTS } from "./texts.js";

export const eta = new Eta({
  views: fileURLToPath(new URL(".", import.meta.url)),
  cache: true,
  rmWhitespace: true,
});

/** Each text is set apart, so a right-to-left name cannot reorder its sentence. */
const toHtml = (value) =>
  typeof value === "number" ? value : `<bdi>${eta.config.escapeFunction(value)}</bdi>`;

/** How the pages put things in one language. `say` gives HTML, and the others plain text. */
function makeWording(locale, pack) {
  const translate = translator(locale, pack);
  const plainTexts = Object.fromEntries(
    Object.entries(TEXTS).map(([key, text]) => [key, translate(text)]),
  );
  const currencyFormats = new Map();

  /** Intl reads decimal text exactly. Its own idea of a currency's decimals is not always ISO's. */
  function money(amount, currency) {
    if (!currencyFormats.has(currency)) {
      const options = { style: "currency", currency, minimumFractionDigits: minorDigits(currency) };
      currencyFormats.set(currency, new Intl.NumberFormat(locale, options));
    }
    return currencyFormats.get(currency).format(amount);
  }

  function dateFormat(parts) {
    const options = { ...parts, year: "numeric", timeZone: "UTC" };
    // To Intl, plain English is that of the US.
    const { format } = new Intl.DateTimeFormat(locale === "en" ? "en-GB" : locale, options);
    return (day) => format(Date.parse(day));
  }

  return {
    locale,
    translate,
    number: new Intl.NumberFormat(locale).format,
    say(key, values) {
      if (!values) return plainTexts[key];
      const html = {};
      for (const name in values) html[name] = toHtml(values[name]);
      return translate(TEXTS[key], html);
    },
    money,
    /** `plus` is what stands before an amount that is not below zero. */
    signedMoney: (amount, currency, plus = "") =>
      amount.startsWith("-")
        ? `−${money(amount.slice(1), currency)}`
        : plus + money(amount, currency),
    date: dateFormat({ weekday: "short", day: "numeric", month: "short" }),
    month: dateFormat({ month: "long" }),
  };
}

const readPack = (locale) =>
  JSON.parse(readFileSync(new URL(`packs/${locale}.json`, import.meta.url), "utf8"));

/** By locale. */
export const WORDINGS = Object.fromEntries([
  ["en", makeWording("en")],
  ...TRANSLATED_LOCALES.map((locale) => [locale, makeWording(locale, readPack(locale))]),
]);
