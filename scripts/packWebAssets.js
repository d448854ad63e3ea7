// Usage: node scripts/packWebAssets.js [NEW_ICON…]
// Cuts the web's fonts and the app's icons out of font files that are too large for a page.
import { readFile, writeFile } from "node:fs/promises";
import { createRequire } from "node:module";

import { Blob, Face, Font } from "harfbuzzjs";
import subsetFont from "subset-font";

import { CommandError, main } from "./lib/commands.js";
import { fromRoot } from "./lib/paths.js";

const require = createRequire(fromRoot("frontend", "package.json"));
const readPackaged = (file) => readFile(require.resolve(file));

const FONT_FOLDER = fromRoot("frontend", "assets", "fonts");
const FONTS = {
  CormorantBold: "@expo-google-fonts/cormorant-garamond/700Bold/CormorantGaramond_700Bold.ttf",
  MontserratMedium: "@expo-google-fonts/montserrat/500Medium/Montserrat_500Medium.ttf",
  MontserratBold: "@expo-google-fonts/montserrat/700Bold/Montserrat_700Bold.ttf",
};
const FEATURES = ["ccmp", "kern", "liga", "lnum", "locl", "mark", "mkmk", "tnum"];
// The copyright, the licence and its address.
const CREDIT_NAMES = [0, 13, 14];

const ICON_FILE = fromRoot("frontend", "assets", "iconShapes.json");
const ICON_SET = "@expo/vector-icons/build/vendor/react-native-vector-icons";

/** Every character of a CSS `unicode-range`. */
function charactersOf(ranges) {
  const codes = ranges.split(",").flatMap((range) => {
    const [first, last = first] = range.match(/[0-9A-F]+/g).map((hex) => parseInt(hex, 16));
    return Array.from({ length: last - first + 1 }, (_, step) => first + step);
  });
  return String.fromCodePoint(...codes);
}

async function packFonts() {
  for (const [family, source] of Object.entries(FONTS)) {
    for (const [subset, ranges] of Object.entries(require(`${FONT_FOLDER}/subsets.json`))) {
      const packed = await subsetFont(await readPackaged(source), charactersOf(ranges), {
        targetFormat: "woff2",
        keepFeatures: FEATURES,
        preserveNameIds: CREDIT_NAMES,
        noHinting: true,
      });
      await writeFile(`${FONT_FOLDER}/${family}-${subset}.woff2`, packed);
    }
  }
}

async function packIcons(added) {
  const codes = require(`${ICON_SET}/glyphmaps/FontAwesome6Free.json`);
  const bytes = await readPackaged(`${ICON_SET}/Fonts/FontAwesome6_Solid.ttf`);
  const font = new Font(new Face(new Blob(bytes)));
  const { credit, shapes } = require(ICON_FILE);

  function shapeOf(name) {
    const glyph = codes[name] && font.glyph(codes[name]);
    if (!glyph) throw new CommandError(`Font Awesome 6 has no solid icon named "${name}".`);
    // Relative steps are shorter, and compress better.
    let [x, y] = [0, 0];
    const steps = font.glyphToJson(glyph).map(({ type, values }) => {
      const offsets = values.map((value, index) => (index % 2 ? y - value : value - x));
      if (offsets.every((offset) => offset === 0) && type !== "M") return "";
      [x, y] = values.slice(-2);
      return type.toLowerCase() + offsets.join(" ").replaceAll(" -", "-");
    });
    return [font.glyphHAdvance(glyph), steps.join("")];
  }
  const names = [...new Set([...Object.keys(shapes), ...added])].sort();
  const lines = names.map((name) => `"${name}":${JSON.stringify(shapeOf(name))}`);
  // A line for each icon, so that two additions merge.
  await writeFile(ICON_FILE, `{"credit":"${credit}","shapes":{\n${lines.join(",\n")}\n}}\n`);
}

await main(async () => {
  await packIcons(process.argv.slice(2));
  await packFonts();
});
