// How the web app is cut into downloads. A group also takes what its files import, if that is left.

// History's three scripts share the connection, so the two smaller ones arrive first. They hold what is
// slow to set up, and a phone does that while it waits for the third.
const FIRST = {
  views: /react-native-web/,
  records: /web.headStart/,
  history: /./,
};

// What is imported on demand but needed for any trip comes with the screens, to be there offline.
const LATER = /navigation.laterScreens|sync.jobs|steps.UnfinishedTrip\./;

export const groups = [
  { name: "polyfills", test: /web.polyfills|core-js/ },
  ...Object.entries(FIRST).map(([name, test]) => ({ name, test, tags: ["$initial"] })),
  { name: "laterScreens", test: LATER },
];
