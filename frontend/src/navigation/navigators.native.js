import { useReducedMotion } from "../hooks/useReducedMotion";

export { createBottomTabNavigator as createTabs } from "@react-navigation/bottom-tabs";
export { createNativeStackNavigator as createStack } from "@react-navigation/native-stack";

export const useStackOptions = () => ({
  headerShown: false,
  animation: useReducedMotion() ? "none" : "default",
});
