// A phone's bundle holds every screen.
import * as screens from "./laterScreens";

// eslint-disable-next-line import/namespace -- Stack and Tabs name them.
export const laterScreen = (name) => screens[name];

export function useLaterScreensAhead() {}
