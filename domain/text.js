// Letters that Unicode does not take apart into a base and an accent.
const PLAIN = {
  ß: "ss",
  ø: "o",
  ł: "l",
  ħ: "h",
  đ: "d",
  ð: "d",
  þ: "th",
  æ: "ae",
  œ: "oe",
  ı: "i",
};

/** Lower case without accents, so that "Škoda" is "skoda" and "Tromsø" is "tromso". */
export const plainLetters = (text) =>
  text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[\u0300-\u036fßøłħđðþæœı]/g, (letter) => PLAIN[letter] ?? "");

/** Text as it is compared with what is typed: also without apostrophes, so that "cee'd" is "ceed". */
export const fold = (text) => plainLetters(text).replace(/['’]/g, "");

// Spaces, controls, joiners, fillers, lone accents and the blank Braille cell draw no letter.
const VISIBLE = /[^\s\p{Cc}\p{Cf}\p{Default_Ignorable_Code_Point}\p{M}\u2800]/u;

/** Whether a name or a title would show as anything but a blank. */
export const hasVisibleText = (text) => VISIBLE.test(text);

// Control characters can arrive by pasting, and have no place in a name.
// eslint-disable-next-line no-control-regex
const GAPS = /[\s\u0000-\u001f\u007f]+/g;

export const tidyText = (text) => text.replace(GAPS, " ").trim();
