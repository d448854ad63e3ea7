import js from "@eslint/js";
import expo from "eslint-config-expo/flat.js";
import compat from "eslint-plugin-compat";
import esx from "eslint-plugin-es-x";
import lingui from "eslint-plugin-lingui";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";

import browsers from "./frontend/config/browsers.js";

const LOCATION_PACKAGES = ["expo-location", "expo-task-manager"].map((name) => ({
  name,
  message: "Only services/location may use the device's location.",
}));

/** Imports run one way: files under `folder` may not import the `above` layers. */
function layer(folder, above, paths = [], more = []) {
  const upwards = { regex: `^\\..*/(${above.join("|")})/`, message: "Imports run one way." };
  return {
    files: [`${folder}/**`],
    rules: { "no-restricted-imports": ["error", { paths, patterns: [upwards, ...more] }] },
  };
}

const IMPURE = {
  regex: "^(node:|react|expo)|/(frontend|backend)/",
  message: "The domain is pure.",
};

const MODEL_ORDER = ["money", "people", "trip", "ledger", "stored"];

const APP_LAYERS_ABOVE_SERVICES = ["navigation", "screens", "components", "hooks", "store"];

// Node has these, so only a phone would show that Hermes does not.
const MISSING_IN_HERMES = [
  { property: "toSorted" },
  { property: "formatToParts" },
  { object: "Object", property: "groupBy" },
  { object: "Map", property: "groupBy" },
  { object: "Intl", property: "supportedValuesOf" },
  { object: "Intl", property: "DisplayNames" },
  { object: "Intl", property: "PluralRules" },
  { object: "Intl", property: "ListFormat" },
  { object: "Intl", property: "RelativeTimeFormat" },
].map((entry) => ({ ...entry, message: "Hermes does not have this." }));

// The bundler rewrites this syntax, the oldest browsers have it, or web/polyfills.js adds it.
const NEW_BUT_USABLE =
  /class-|private-in|error-cause|prototype-at$|array-prototype-findlast|object-hasown/;

/** What JavaScript gained after Safari 15. A method is known by its name, where nothing else has it. */
const TOO_NEW = Object.keys(esx.configs)
  .filter((name) => /^flat.no-new-in-es(202[2-9]|next)/.test(name))
  .flatMap((name) => Object.keys(esx.configs[name].rules))
  .filter((rule) => !NEW_BUT_USABLE.test(rule))
  .map((rule) => [
    rule,
    /-(array|set|string)-prototype-(?!union)/.test(rule)
      ? ["error", { aggressive: true }]
      : "error",
  ]);

// eslint-plugin-compat does not see the static methods of web APIs.
const MISSING_IN_SAFARI_15 = [
  { object: "AbortSignal", property: "timeout" },
  { object: "AbortSignal", property: "any" },
  { object: "Response", property: "json" },
  { object: "URL", property: "canParse" },
  { object: "URL", property: "parse" },
].map((entry) => ({ ...entry, message: "Safari 15 does not have this." }));

// Strings that are not for reading: codes and keys, class and screen names, styles and drawn paths.
const NOT_TEXT = [
  /^[^A-Z\s]\S*$/,
  /^[A-Z\d_]+$/,
  /^([A-Z][a-z]+){2,}$/,
  /^(Tabs|Paywall|Enter|Escape|Tab|Price-Coverage|FontAwesome.*)$/,
  /^[\d\s-]+px[\d\s-]*(px)?$/,
  /^[MLHVQZ\d\s]+$/,
].map(({ source }) => source);

const BARE_TEXT = {
  ignore: NOT_TEXT,
  ignoreFunctions: [
    "logError",
    "userAgent.includes",
    "matchMedia",
    "*.navigate",
    "*.popTo",
    "navigation.*",
    "openScreen",
    "laterScreen",
  ],
  ignoreNames: [
    // A screen's name is an address, which translating would break.
    { regex: { pattern: "^screen|^[a-z]+Screen$" } },
    "fontFamily",
    "headers",
    "touchAction",
    "FILE_KIND",
    "PETROL_PRICES",
  ],
};

const MESSAGE_RULES = [
  {
    selector: "CallExpression[callee.name='t']:not(:function *)",
    message: "The language is not known at import. Call t() inside a function.",
  },
  {
    selector: "CallExpression[callee.name=/^(t|msg)$/] > TemplateLiteral:first-child",
    message: "A message is a plain string, with its values as {name}.",
  },
  {
    // Lingui's rule takes a lone word between two values for a key.
    selector: "TemplateElement[value.raw=/^ [a-z]{2,} ?$/]",
    message: "Write the whole sentence as one message.",
  },
];

const PLATFORM_BRANCHES = ["OS", "select"].map((property) => ({
  object: "Platform",
  property,
  message: "What differs by platform goes in a .native.js and .web.js pair.",
}));

export default defineConfig([
  globalIgnores([
    "frontend/dist",
    "frontend/ios",
    "frontend/android",
    ".cache",
    "test-results",
    "backend/app/templates/packs",
  ]),
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ["error", "smart"],
      "prefer-const": "error",
      "no-unused-vars": ["error", { ignoreRestSiblings: true }],
    },
  },
  {
    files: ["backend/**", "scripts/**", "bench/**", "e2e/**", "domain/tests/**", "*.js"],
    languageOptions: { globals: globals.node },
  },
  // Browsers, Node and Expo's runtime all have these.
  {
    files: ["domain/pay/fragment.js"],
    languageOptions: { globals: { atob: "readonly", btoa: "readonly", TextDecoder: "readonly" } },
  },
  { files: ["backend/app/templates/browser/**"], languageOptions: { globals: globals.browser } },
  // Callbacks given to Playwright run in the page.
  { files: ["e2e/**", "bench/**"], languageOptions: { globals: globals.browser } },
  {
    files: ["frontend/**"],
    extends: [expo],
    rules: {
      "no-restricted-imports": ["error", { paths: LOCATION_PACKAGES }],
      "no-unused-vars": ["error", { ignoreRestSiblings: true }],
    },
  },
  {
    files: ["domain/**", "frontend/src/**", "frontend/App.js"],
    ignores: ["**/tests/**"],
    rules: {
      "no-restricted-properties": [
        "error",
        ...MISSING_IN_HERMES,
        ...MISSING_IN_SAFARI_15,
        ...PLATFORM_BRANCHES,
      ],
    },
  },
  {
    files: ["domain/**", "frontend/src/**", "frontend/web/*.js", "frontend/{App,index}.js"],
    ignores: ["**/tests/**", "**/*.native.js"],
    plugins: { compat, "es-x": esx },
    settings: {
      browsers: Object.entries(browsers.OLDEST_BROWSERS).map((browser) => browser.join(" ")),
      polyfills: ["Object.hasOwn"],
    },
    rules: {
      "compat/compat": "error",
      "es-x/no-regexp-lookbehind-assertions": "error",
      ...Object.fromEntries(TOO_NEW),
    },
  },
  { files: ["frontend/web/loader.js"], rules: esx.configs["flat/restrict-to-es2015"].rules },
  {
    // Only these may tell iOS from Android.
    files: ["frontend/src/**/*.native.js"],
    rules: { "no-restricted-properties": ["error", ...MISSING_IN_HERMES] },
  },
  {
    files: ["frontend/src/**"],
    ignores: ["frontend/src/theme/**", "**/tests/**"],
    rules: {
      "no-restricted-syntax": [
        "error",
        {
          selector: "Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\()/i]",
          message: "Colours come from theme/tokens.js.",
        },
        ...MESSAGE_RULES,
      ],
    },
  },
  {
    files: ["frontend/src/**", "domain/**"],
    ignores: [
      "**/tests/**",
      "frontend/src/theme/**",
      // Tables of names and signs, and the API's own English.
      "domain/{catalogue,language,share,stored}/**",
      "domain/money/{currency*,units,working}.js",
      "domain/pay/schemes.js",
    ],
    plugins: { lingui },
    rules: { "lingui/no-unlocalized-strings": ["error", BARE_TEXT] },
  },
  {
    files: ["frontend/src/navigation/**"],
    rules: { "lingui/no-unlocalized-strings": ["error", { ...BARE_TEXT, ignoreNames: ["name"] }] },
  },
  {
    files: ["domain/**"],
    ignores: ["domain/tests/**", "domain/catalogue/**"],
    rules: { "no-restricted-syntax": ["error", ...MESSAGE_RULES] },
  },
  layer("frontend/src/screens", ["navigation"], LOCATION_PACKAGES),
  layer("frontend/src/components", ["navigation", "screens"], LOCATION_PACKAGES),
  layer("frontend/src/hooks", ["navigation", "screens", "components"], LOCATION_PACKAGES),
  layer("frontend/src/store", ["navigation", "screens", "components", "hooks"], LOCATION_PACKAGES),
  layer("frontend/src/services", APP_LAYERS_ABOVE_SERVICES, LOCATION_PACKAGES),
  layer("frontend/src/services/location", APP_LAYERS_ABOVE_SERVICES),
  layer("backend/app/api/routes", ["db"]),
  layer("backend/app/services", ["api"]),
  layer("backend/app/db", ["api", "services"]),
  {
    files: ["domain/**"],
    ignores: ["domain/tests/**"],
    rules: { "no-restricted-imports": ["error", { patterns: [IMPURE] }] },
  },
  ...MODEL_ORDER.slice(0, -1).map((folder, at) =>
    layer(`domain/${folder}`, MODEL_ORDER.slice(at + 1), [], [IMPURE]),
  ),
  {
    files: ["frontend/src/tests/**"],
    languageOptions: { globals: { ...globals.jest, ...globals.node } },
    rules: { "no-restricted-imports": "off" },
  },
]);
