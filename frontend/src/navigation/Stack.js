import { msg, t } from "@tripcost/domain";

import CrashGuard from "../components/layout/CrashGuard";
import Tabs from "./Tabs";
import { createStack, useStackOptions } from "./navigators";
import { laterScreen, useLaterScreensAhead } from "./screenLoading";

const { Navigator, Screen } = createStack();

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
      screenOptions={useStackOptions()}
    >
      <Screen name="Tabs" component={Tabs} />
      {SCREENS.map(({ title, ...screen }) => (
        <Screen key={screen.name} {...screen} options={() => ({ title: t(title) })} />
      ))}
    </Navigator>
  );
}
