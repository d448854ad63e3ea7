// Lets the steps, which name controls in English, find them in a translated app.
import { readFileSync } from "node:fs";

import { fromRoot } from "../../scripts/lib/paths.js";

const PLACEHOLDER = /\{(\w+)\}/g;

const escaped = (text) => text.replace(/[$()*+.?[\\\]^|]/g, "\\$&");

let messages = [];

/** Has the steps expect this language, until they are told another. */
export function expectLanguage(language) {
  const file = fromRoot("locales", `${language}.json`);
  messages = Object.entries(language === "en" ? {} : JSON.parse(readFileSync(file, "utf8")))
    .filter(([english]) => !english.includes(", plural,"))
    .map(([english, translated]) => ({
      english: new RegExp(`^${escaped(english).replace(PLACEHOLDER, "(?<$1>.+)")}$`),
      translated: escaped(translated),
    }));
}

/** A pattern for what the app shows for the English `text`, in which a `{placeholder}` is anything. */
export function patternOf(text) {
  const translations = messages.flatMap(({ english, translated }) => {
    const match = english.exec(text);
    return match ? translated.replace(PLACEHOLDER, (_, name) => patternOf(match.groups[name])) : [];
  });
  // A label may be two messages, as in "Language: Same as the device".
  const asWritten = text.includes(": ")
    ? text.split(": ").map(patternOf).join(": ")
    : escaped(text).replace(PLACEHOLDER, ".+");
  return `(?:${[asWritten, ...translations].join("|")})`;
}

/** The same as a name for a locator. A RegExp, and plain English in an English app, need no change. */
export function worded(name) {
  const isReady = name instanceof RegExp || (messages.length === 0 && !name.includes("{"));
  return isReady ? name : new RegExp(`^${patternOf(name)}$`);
}
