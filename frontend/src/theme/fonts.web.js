import cormorantBoldLatin from "../../assets/fonts/CormorantBold-latin.woff2";
import cormorantBoldExtended from "../../assets/fonts/CormorantBold-extended.woff2";
import montserratMediumLatin from "../../assets/fonts/MontserratMedium-latin.woff2";
import montserratMediumExtended from "../../assets/fonts/MontserratMedium-extended.woff2";
import montserratBoldLatin from "../../assets/fonts/MontserratBold-latin.woff2";
import montserratBoldExtended from "../../assets/fonts/MontserratBold-extended.woff2";
import unicodeRanges from "../../assets/fonts/subsets.json";

export const FONTS = {
  serif: "CormorantBold, Georgia, serif",
  sans: "MontserratMedium, system-ui, sans-serif",
  sansBold: "MontserratBold, system-ui, sans-serif",
};

// Cut from the phone's fonts by scripts/packWebAssets.js.
const SUBSETS = {
  CormorantBold: { latin: cormorantBoldLatin, extended: cormorantBoldExtended },
  MontserratMedium: { latin: montserratMediumLatin, extended: montserratMediumExtended },
  MontserratBold: { latin: montserratBoldLatin, extended: montserratBoldExtended },
};

// The browser fetches a subset when a letter on the page needs it.
for (const [family, files] of Object.entries(SUBSETS)) {
  for (const [subset, file] of Object.entries(files)) {
    const descriptors = { unicodeRange: unicodeRanges[subset], display: "swap" };
    document.fonts.add(new FontFace(family, `url("${file}")`, descriptors));
  }
}

// Once they are kept offline, waiting for them is quicker than laying the page out twice.
const awaited = navigator.serviceWorker?.controller ? Object.keys(SUBSETS) : [];
const loading = Promise.allSettled(awaited.map((family) => document.fonts.load(`1em ${family}`)));

export const loadFonts = () => loading;
