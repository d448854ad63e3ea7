import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { t } from "@tripcost/domain";
import { useState } from "react";
import { useSelector } from "react-redux";

import TabBar from "../components/layout/TabBar";
import { TabBarHeightContext } from "../hooks/useBottomClearance";
import HistoryScreen from "../screens/HistoryScreen";
import { selectLocale } from "../store/languageSlice";
import { size, space } from "../theme";
import { laterScreen } from "./screenLoading";

const { Navigator, Screen } = createBottomTabNavigator();

const VehicleListScreen = laterScreen("Vehicles");
const PreferencesScreen = laterScreen("Settings");

export default function Tabs() {
  // Tabs stay mounted while the language changes. The lists start afresh, and Settings is only
  // drawn again, so that it keeps its place and its focus.
  const locale = useSelector(selectLocale);
  const [barHeight, setBarHeight] = useState(size.tabBar + space.md);
  return (
    <TabBarHeightContext value={barHeight}>
      <Navigator
        tabBar={(props) => <TabBar {...props} onHeight={setBarHeight} />}
        screenOptions={{ headerShown: false }}
      >
        <Screen name="History" options={{ title: t("History") }}>
          {(props) => <HistoryScreen key={locale} {...props} />}
        </Screen>
        <Screen name="Vehicles" options={{ title: t("Vehicles") }}>
          {(props) => <VehicleListScreen key={locale} {...props} />}
        </Screen>
        <Screen name="Settings" options={{ title: t("Settings") }}>
          {(props) => <PreferencesScreen {...props} />}
        </Screen>
      </Navigator>
    </TabBarHeightContext>
  );
}
