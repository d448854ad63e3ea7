import { enableScreens } from "react-native-screens";

// As on phones. Without it, the other tabs stay drawn behind the one in use.
enableScreens();

// The gesture root comes with the drag code, which the first screen does not load.
export { Fragment as default } from "react";
