import { IS_SERVED_BY_BACKEND } from "../services/platform";

/** Gives each screen an address on the web, so that reload and the back button work. */
export const linking = {
  enabled: IS_SERVED_BY_BACKEND,
  prefixes: [],
  config: {
    initialRouteName: "Tabs",
    screens: {
      Tabs: { screens: { History: "", Vehicles: "app/vehicles", Settings: "app/settings" } },
      PlanTrip: "app/plan/:draftId",
      Costs: "app/costs/:draftId",
      Participants: "app/people/:draftId",
      TripCosts: "app/cost/:draftId",
      TrackDrive: "app/track/:draftId",
      NearbyPrices: "app/prices/:draftId",
      TripResult: "app/trip/:tripId",
      VehicleEdit: "app/vehicle/:vehicleId?",
      Currency: "app/currency",
      UsualTrip: "app/usual/:draftId",
      Balance: "app/balance/:currency/:first/:second",
      AddDebt: "app/debt",
      People: "app/everyone",
      Person: "app/person/:personId",
      Backup: "app/backup",
      Paywall: "app/pro",
    },
  },
};
