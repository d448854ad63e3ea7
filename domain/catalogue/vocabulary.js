/** The words by which people name each energy type. */
export const ENERGY_WORDS = {
  petrol: [
    "petrol",
    "gas",
    "gasoline",
    "unleaded",
    "benzin",
    "benzina",
    "essence",
    "gasolina",
    "tsi",
    "tfsi",
  ],
  diesel: [
    "diesel",
    "gazole",
    "gasolio",
    "gasoil",
    "tdi",
    "tdci",
    "dci",
    "hdi",
    "bluehdi",
    "cdi",
    "cdti",
    "crdi",
  ],
  lpg: ["lpg", "gpl", "glp", "autogas"],
  electric: ["electric", "elektro", "electrique", "electrico", "elettrica", "ev", "bev"],
};

export const HYBRID_WORDS = ["hybrid", "hybride", "hibrido", "ibrida", "hev"];
export const PLUG_IN_WORDS = ["plugin", "phev", "gte"];

/** Says that a car has a plug, and not whether it has an engine too. */
export const RECHARGE = "recharge";

/** Words that may stand before a model's name and say nothing of it. */
export const FILLER_WORDS =
  `my our the all new old used neue neuer nouveau nouvelle novo nova nuevo nueva
  nuovo nuova`.split(/\s+/);

/** Nicknames, and the names that a make goes by in other countries or years. */
export const MAKE_ALIASES = {
  BMW: ["beemer", "bimmer"],
  Chevrolet: ["chevy"],
  Chrysler: ["lancia"],
  Dacia: ["renault"],
  KGM: ["ssangyong"],
  "Mercedes-Benz": ["merc", "mb"],
  Opel: ["vauxhall"],
  Ram: ["dodge"],
  SsangYong: ["kgm"],
  Suzuki: ["maruti"],
  Vauxhall: ["opel"],
  Volkswagen: ["vw"],
};

/** Rewrites of typed text, in order, into the catalogue's own words. */
export const REWRITES = [
  // Engine sizes and doors, whose digits would be taken for a model's.
  [/\b\d[.,]\d+[a-z]?\b|\b[2-5][ -]?(dr|doors?)\b|\b(4x2|[24]wd)\b/g, " "],
  [/[xs] ?drive/g, " "],
  // Anywhere but in the Ford's name, "flex" is a Brazilian engine.
  [
    /^(?!(?:\d{4} )?(?:ford )?(?:\d{4} )?flex\b)(.*?)\b(?:total ?)?flex(?:[ -]?fuel|power)?\b/,
    "$1",
  ],
  // The makers' own words for a plug-in hybrid. Jeep's e-Hybrid is a mild one.
  [/\b(avenger|compass|renegade)(.*)\be[ -]?hybrid\b/g, "$1$2"],
  [/\bplug[ -]in\b|\b(e[ -]?hybrid|tfsi ?e|4xe|t8|twin engine|dm[ -]?i|energi)\b/g, "plugin"],
  [
    /\b(rechargeable|enchufable|hybrid ?4|hybrid (180|225|300)|p[3-5]\d0e)\b|\d\d0 ?h ?\+/g,
    " plugin",
  ],
  [/\b(octavia|superb|kodiaq)(.*) iv\b/g, "$1$2 plugin"],
  [/\b(a3|q7)(.*) e[ -]?tron\b/g, "$1$2 plugin"],
  [/\b(countryman.*) s ?e\b/g, `$1 ${RECHARGE}`],
  // An e after a badge's number is a plug-in's in A250e, and an electric car's in 500e.
  [/(\d[05]) ?de\b/g, `$1e ${RECHARGE} diesel`],
  [/(\d[05])(?:x?e(?![\w-]| recharge)| e$)/g, `$1e ${RECHARGE}`],
  [/\b(vw|volkswagen) t[56]\b/g, "$1 transporter"],
  [/\bf[ -]?series\b/g, "f 150"],
  [/^city$/, "honda city"],
  [/\b((ram|dodge) )*promaster\b(?! city)/g, "fiat ducato petrol"],
  [/\bmiata\b/g, "mx 5"],
  [/\bpajero\b(?! sport)/g, "shogun"],
  [/\bmini (hatch(back)?|hardtop)\b/g, "mini cooper"],
  [/\bcooper (sd? )?(countryman|clubman|convertible|paceman)\b/g, "$2 $1"],
  [/\b(serie|[1-8]er)\b/g, (word) => `${word.replace(/\D/g, "")} series`],
  [/\b(classe|klasse)\b/g, "class"],
  // The letter after a badge's number, as in C220d and RX450h. A Tesla 100D is no diesel.
  [/(\d[1-9]\d|[2-7]00) ?d\b/g, "$1 diesel"],
  [/\d\d0 ?h\b/g, " hybrid"],
];
