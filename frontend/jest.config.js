const { availableParallelism } = require("node:os");

process.env.EXPO_PUBLIC_API_URL = "http://backend.test";
// Leaves Node's own fetch in place, which is the one that msw intercepts.
process.env.EXPO_PUBLIC_USE_RN_FETCH = "1";

// Packages, by the start of their name, that ship Flow, JSX or ES modules only.
const NEED_BABEL = [
  "react-native",
  "@react-native",
  "expo",
  "@expo",
  "@fontsource",
  "@react-navigation",
  "standard-navigation",
  "@reduxjs",
  "react-redux",
  "immer",
  "@noble",
  "uuid",
  "fraction.js",
  "minisearch",
  "country-to-currency",
  "@open-draft",
  "rettime",
  "until-async",
];

// These hold no acceptance check and reach nothing that differs by platform, so one preset will do.
const ALIKE_ON_BOTH = [
  "billingBuilds",
  "crashGuard",
  "ids",
  "ledgerModel",
  "ledgerSequences",
  "outbox",
  "storedFormat",
];

function project(platform) {
  const preset = require(`jest-expo/${platform}/jest-preset`);
  return {
    preset: `jest-expo/${platform}`,
    displayName: platform,
    roots: ["<rootDir>/src"],
    testMatch: ["<rootDir>/src/tests/**/*.test.js"],
    testPathIgnorePatterns: platform === "ios" ? [] : ALIKE_ON_BOTH.map((name) => `/tests/${name}`),
    resolver: "react-native-worklets/jest/resolver.js",
    moduleNameMapper: {
      // msw hides its Node entry from React Native.
      "^msw/node$": "<rootDir>/../node_modules/msw/lib/node/index.js",
    },
    transform: {
      "\\.mjs$": preset.transform["\\.[jt]sx?$"],
      "\\.woff2$": "jest-expo/src/preset/assetFileTransformer.js",
    },
    transformIgnorePatterns: [
      `/node_modules/(?!${NEED_BABEL.join("|")})`,
      "/node_modules/react-native-reanimated/plugin/",
      "/node_modules/@react-native/babel-preset/",
    ],
    setupFiles: ["react-native-gesture-handler/jestSetup.js"],
    setupFilesAfterEnv: ["<rootDir>/src/tests/support/setup.js"],
  };
}

module.exports = {
  // Each worker holds the whole app in memory.
  maxWorkers: Math.min(availableParallelism(), 8),
  projects: ["ios", "android"].map(project),
  // A file's first test also waits for Babel to compile the screens that load lazily.
  testTimeout: 60_000,
};
