import { readQuery } from "./query.js";
import { PLUG_IN_WORDS, RECHARGE } from "./vocabulary.js";

const isPlugInWord = (word) => word === RECHARGE || PLUG_IN_WORDS.includes(word);

/** The same search for the car without its plug, or null if the text names no plug-in. */
export function withoutPlugIn(text) {
  const words = readQuery(text);
  if (!words.some(isPlugInWord)) return null;
  const isBadgeLetter = (word, place) => word === "e" && words[place + 1] === RECHARGE;
  const plain = words.filter((word, place) => !isPlugInWord(word) && !isBadgeLetter(word, place));
  if (plain.length === 0) return null;
  // Nearly every plug-in burns petrol.
  return [...plain, ...(plain.includes("diesel") ? [] : ["petrol"])].join(" ");
}
