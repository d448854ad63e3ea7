/** "Škoda" becomes "Skoda". Letters such as "ß" and "ø" have no accent to lose. */
export const withoutAccents = (text) => text.normalize("NFD").replace(/[\u0300-\u036f]/g, "");

/** Lower case without accents or apostrophes, so that "Škoda" is "skoda" and "cee'd" is "ceed". */
export const fold = (text) => withoutAccents(text).replace(/['’]/g, "").toLowerCase();

// Spaces, controls, joiners, fillers, lone accents and the blank Braille cell draw no letter.
const VISIBLE = /[^\s\p{Cc}\p{Cf}\p{Default_Ignorable_Code_Point}\p{M}\u2800]/u;

/** Whether a name or a title would show as anything but a blank. */
export const hasVisibleText = (text) => VISIBLE.test(text);

// Control characters can arrive by pasting, and have no place in a name.
// eslint-disable-next-line no-control-regex
const GAPS = /[\s\u0000-\u001f\u007f]+/g;

export const tidyText = (text) => text.replace(GAPS, " ").trim();
