// The app draws its own headers and tab bar, and a browser has no transitions. The phones' navigators
// would bring all three, as an eighth of the first download.
import {
  StackRouter,
  TabRouter,
  createNavigatorFactory,
  useNavigationBuilder,
} from "@react-navigation/native";
import { useState } from "react";
import { StyleSheet, View } from "react-native";

/** A screen stays mounted from its first visit on, so that it keeps its place. */
function Scene({ isShown, descriptor }) {
  const [wasShown, setWasShown] = useState(isShown);
  if (isShown && !wasShown) setWasShown(true);
  return (
    <View style={isShown ? styles.fill : styles.hidden}>{wasShown && descriptor.render()}</View>
  );
}

const navigatorWith = (router) =>
  createNavigatorFactory(function Navigator({ tabBar, ...options }) {
    const { state, descriptors, navigation, render } = useNavigationBuilder(router, options);
    return render(
      <View style={styles.fill}>
        {state.routes.map(({ key }, index) => (
          <Scene key={key} isShown={index === state.index} descriptor={descriptors[key]} />
        ))}
        {tabBar?.({ state, descriptors, navigation })}
      </View>,
    );
  });

export const createStack = navigatorWith(StackRouter);
export const createTabs = navigatorWith(TabRouter);

export function useStackOptions() {}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  hidden: { display: "none" },
});
