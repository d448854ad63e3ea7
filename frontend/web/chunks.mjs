// How the web app is cut into downloads. Each group takes what its files import, unless an earlier one has.

// History's three scripts share the connection, so the smaller ones arrive first. They hold what is slow
// to set up, which a phone then does while it waits for the third.
const FIRST = {
  records: /web.headStart/,
  views: /react-native-web|src.theme|components.ui.(AppText|Button|Card|Pill|StatTile|Text)/,
  history: /./,
};

// All that History does without is one download, so that a page which has it can go on offline.
const LATER = /navigation.laterScreens|sync.jobs|steps.UnfinishedTrip\.|useReducedMotion/;

export const groups = [
  ...Object.entries(FIRST).map(([name, test]) => ({ name, test, tags: ["$initial"] })),
  { name: "laterScreens", test: LATER },
];
