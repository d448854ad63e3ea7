import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { msg, t } from "@tripcost/domain";

import CrashGuard from "../components/layout/CrashGuard";
import { useReducedMotion } from "../hooks/useReducedMotion";
import { laterScreen, useLaterScreensAhead } from "./screenLoading";
import Tabs from "./Tabs";

const { Navigator, Screen } = createNativeStackNavigator();

const TITLES = {
  PlanTrip: msg("Route"),
  Costs: msg("Costs"),
  Participants: msg("People"),
  TripResult: msg("Trip"),
  TripCosts: msg("Costs"),
  TrackDrive: msg("Track drive"),
  NearbyPrices: msg("Prices"),
  VehicleEdit: msg("Vehicle"),
  Currency: msg("Currency"),
  UsualTrip: msg("Usual trip"),
  Balance: msg("Balance"),
  AddDebt: msg("Add a debt"),
  People: msg("People"),
  Person: msg("Person"),
  Backup: msg("Backup"),
  Paywall: msg("Pro"),
};

const SCREENS = Object.entries(TITLES).map(([name, title]) => ({
  name,
  title,
  component: laterScreen(name),
}));

export default function Stack() {
  useLaterScreensAhead();
  return (
    <Navigator
      screenLayout={(props) => <CrashGuard {...props} />}
      screenOptions={{ headerShown: false, animation: useReducedMotion() ? "none" : "default" }}
    >
      <Screen name="Tabs" component={Tabs} />
      {SCREENS.map(({ title, ...screen }) => (
        <Screen key={screen.name} {...screen} options={() => ({ title: t(title) })} />
      ))}
    </Navigator>
  );
}
